import { letterReader } from './letters.js';
import { readOpenType } from './openType.js';

const BOLD_NAME =
  /bold|black|heavy|demi|-medi|(?:cm|sf|vn|ec)(?:ss)?bx|cmb(?:sy)?\d|cmmib|(?:sf|ec)(?:sx|rb|bi)\d|(?:libertine|biolinum)[ot]?[bz]i?\b|[-,](?:bd|b)(?:it?)?$/i;
const ITALIC_NAME =
  /ital|oblique|(?:cm|sf|vn)(?:bx)?ti\d|(?:libertine|biolinum)[ot]?[bz]?i\b|-it$/i;
// Their slant stresses nothing.
const MATHS_NAME = /math|cmmi|cmb?sy/i;
const FIXED_NAME =
  /courier|mono(?!type)|consol|menlo|monaco|nimbusmon|typewriter|(?<!uni)code|(?:cm|sf|vn|ec)(?:tt|b?tl)\d|txtt/i;
const ANONYMOUS_NAME = /^(?:\w+\+)?(?:[a-z]{0,4}[\d_-]*|TT\w+[ot]00|MSTT\w+)$/i;

// In ems, in TeX's usual face.
const TEX_WIDTHS = {
  a: 0.5,
  e: 0.444,
  n: 0.556,
  t: 0.389,
  A: 0.75,
  B: 0.708,
  C: 0.722,
  D: 0.764,
  '.': 0.278,
};

/** TeX's bitmap fonts have no names, but their bold is wider by a seventh. */
function isBitmapBold(name, widths, unit) {
  const ratios = Object.entries(name === 'Type3' ? TEX_WIDTHS : {})
    .map(([letter, usual]) => (widths?.[letter.charCodeAt(0)] * unit) / usual)
    .filter(Boolean);
  return ratios.length > 1 && ratios.every((ratio) => ratio > 1.08 && ratio < 1.22);
}

/** PDF printers name their fonts F1, F2 and so on, and only the font itself says what it is. */
export function describeFont({
  name = '',
  fontMatrix = [0.001],
  bold,
  italic,
  data,
  composite,
  widths,
  differences = [],
}) {
  const own = data?.length ? readOpenType(data) : {};
  const font = (ANONYMOUS_NAME.test(name) && own.family) || name;
  return {
    unit: fontMatrix[0],
    textOf: letterReader(font, {
      numbered: composite,
      recoded: !composite && widths?.[33] > 0 && !widths[32],
      names: differences,
      widths,
      boundsOf: own.boundsOf,
    }),
    face: {
      font,
      bold:
        Boolean(bold || own.bold) ||
        BOLD_NAME.test(font) ||
        isBitmapBold(name, widths, fontMatrix[0]),
      italic: (Boolean(italic || own.italic) || ITALIC_NAME.test(font)) && !MATHS_NAME.test(font),
      maths: MATHS_NAME.test(font),
      fixedWidth: FIXED_NAME.test(font),
    },
  };
}
