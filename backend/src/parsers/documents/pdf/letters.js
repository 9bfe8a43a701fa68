import { UNKNOWN_SYMBOL } from '../placeholders.js';
import { withPlainSpaces } from '../styledText.js';
import { asPrivateUse, isSymbolFont, withoutPrivateUse } from '../symbols.js';
import { CAMBRIA_MATH_BOUNDS } from './glyphBounds.js';
import {
  CAMBRIA_ACCENTS,
  CAMBRIA_LETTERS,
  CAMBRIA_MATH,
  LIGATURES,
  SYMBOL_WIDTHS,
  TEX_FONTS,
  TEX_SYMBOLS,
  TEX_VIETNAMESE,
  TIMES_VIETNAMESE,
  TIMES_WESTERN,
} from './glyphCodes.js';
import { fromName } from './glyphNames.js';
import { iconText } from './icons.js';

/** Which character a glyph is, where the PDF does not say or says it wrongly. */

// In thousandths of an em.
const WIDEST_SPACE = 260;
// The box that is drawn for a character which the font lacks.
const MISSING = '\0';

// Word 2007 saves these letters of Times New Roman under the wrong names.
const MISNAMED = new Map(Object.entries({ ƣ: 'ư', Ƣ: 'Ư' }));

function fromTex({ unicode, originalCharCode: code }, font) {
  // The ring that TeX draws round a letter is taken for the whole of a ©.
  if (TEX_SYMBOLS.test(font) && /^(?:©|\u20DD)$/.test(unicode)) return '○';
  if (/yhcmex/i.test(font))
    return unicode.replace(/[ÄÅÇÉÑÖÜáàâ]/, '(').replace(/[äãåçéèêëíì]/, ')');
  // A program that saves the PDF again gives a sign a new code, and the old one as its character.
  const isCode =
    unicode === String.fromCharCode(code) || (unicode !== MISSING && /^\p{Cc}$/u.test(unicode));
  if (!isCode) return undefined;
  return TEX_FONTS.find(([name]) => name.test(font))?.[1].get(unicode.charCodeAt(0));
}

/** A Mac saves each of TeX's signs as the key that has its old code on the keyboard: @ for ∂. */
const isMacKey = ({ unicode, originalCharCode: code }, font, name) =>
  /cmmi|cmb?sy|cmex|ms[ab]m|lmmath/i.test(font) &&
  /^[a-z]{2,}$/i.test(name) &&
  !name.endsWith('oldstyle') &&
  unicode !== String.fromCharCode(code) &&
  /^[!-~⇥⇤⌅⌤⇧⌃⌥⌦↵✏⇣⌘✓◆⌫⇠⇡⇢⌧]$/.test(unicode);

/** pdfTeX names a bitmap by its code. Small letters, and others from 160 to 187, are Vietnamese. */
const isVietnameseBitmap = (names) =>
  [/^a1(?:04|10|17)$/, /^a1(?:[67]\d|8[0-7])$/].every((codes) =>
    names.some((name) => codes.test(name))
  );

/**
 * Where accents were typed apart from their letters, Word saves each accent as a space, and each
 * bare vowel as the first accented one that it met.
 */
function fromCambria({ unicode, width, originalCharCode: code }) {
  if (width === 0) return CAMBRIA_ACCENTS.get(code);
  const letter = CAMBRIA_LETTERS.get(code);
  return letter?.normalize('NFD')[0] === unicode.normalize('NFD')[0] ? letter : undefined;
}

/** An equation's letters may be saved as spaces, twice over, or as one another. */
function fromCambriaMath({ unicode, width, originalCharCode: code }) {
  const isLost = unicode === ' ' && width > WIDEST_SPACE;
  return (
    CAMBRIA_MATH.get(code) ?? (isLost ? (CAMBRIA_LETTERS.get(code) ?? UNKNOWN_SYMBOL) : undefined)
  );
}

/**
 * A glyph that the PDF leaves unnamed goes by its number. Some fonts number theirs as Unicode does,
 * so a low number counts only where the space and the n have their places and widths.
 */
function fromTimes({ unicode, originalCharCode: code }, widths) {
  if (unicode !== String.fromCharCode(code)) return undefined;
  const isTimes = widths[3] === 250 && [500, 556].includes(Math.round(widths[81]));
  return TIMES_VIETNAMESE.get(code) ?? (isTimes ? TIMES_WESTERN.get(code) : undefined);
}

/** Symbol may have lost its name, or its signs may go by the Latin ones at their codes: ´ for ×. */
function fromSymbolWidth({ unicode, width }, font) {
  const isSymbol = isSymbolFont(font) && /symbol/i.test(font);
  const coded = isSymbol ? asPrivateUse(unicode) : unicode;
  if (!/^\p{Co}$/u.test(coded) || (isSymbolFont(font) && !isSymbol)) return undefined;
  const sign = withoutPrivateUse(coded, 'Symbol');
  return SYMBOL_WIDTHS[Math.round(width)]?.includes(sign) ? sign : undefined;
}

function recovered(glyph, font, numbered) {
  if (numbered && /cambria ?math/i.test(font)) return fromCambriaMath(glyph);
  if (numbered) return /cambria/i.test(font) ? fromCambria(glyph) : undefined;
  // Only Symbol itself has signs such as + and × under their own names.
  if (isSymbolFont(font) && !/symbol/i.test(font)) return asPrivateUse(glyph.unicode);
  return fromTex(glyph, font);
}

function textOf(glyph, font, numbered, named) {
  if (numbered && glyph.originalCharCode === 0 && glyph.unicode === MISSING) return MISSING;
  const text =
    named ??
    recovered(glyph, font, numbered) ??
    fromSymbolWidth(glyph, font) ??
    MISNAMED.get(glyph.unicode) ??
    glyph.unicode;
  return withPlainSpaces(
    withoutPrivateUse(text.replace(/[\t\uF009]/g, ' '), font).replace(/\p{Cc}/gu, UNKNOWN_SYMBOL)
  ).replace(
    // Ligatures, and the italic alphabet of equations.
    /[ﬀ-ﬆℎ\u{1D400}-\u{1D7FF}]/gu,
    (letter) => letter.normalize('NFKC')
  );
}

/**
 * @param {string} font Its name.
 * @param {object} codes
 * @param {boolean} codes.numbered They are the numbers of its glyphs.
 * @param {boolean} codes.recoded They count up from 33 as glyphs are first used, as on a Mac. A glyph
 *   that then goes by its code has no name.
 * @param {string[]} codes.names What the font itself calls the glyph at each code.
 * @param {Record<number, number>} [codes.widths]
 * @param {(glyph: object) => number[]} [codes.boundsOf]
 * @returns {(glyph: object) => string} The text of one of pdf.js's glyphs.
 */
export function letterReader(font, { numbered, recoded, names, widths = {}, boundsOf }) {
  const known = new Map();
  const ligatures = LIGATURES.get(font.replace(/^\w+\+/, ''));
  const bitmaps = isVietnameseBitmap(names) ? TEX_VIETNAMESE : undefined;
  const mayBeTimes = numbered && /times|font\d/i.test(font);
  function read(glyph) {
    const { unicode, width, originalCharCode: code } = glyph;
    const bounds = () => boundsOf?.(glyph).join();
    if (/awesome/i.test(font)) return iconText(unicode, bounds());
    const isUnnamed = unicode === MISSING || (recoded && unicode === String.fromCharCode(code));
    if (isUnnamed && /cambria ?math/i.test(font))
      return CAMBRIA_MATH_BOUNDS.get(bounds()) ?? UNKNOWN_SYMBOL;
    const name = names[code] ?? '';
    const named = mayBeTimes
      ? fromTimes(glyph, widths)
      : (bitmaps?.get(code) ?? fromName(name, recoded));
    if (recoded && !named && isMacKey(glyph, font, name)) return UNKNOWN_SYMBOL;
    return (isUnnamed && ligatures?.[Math.round(width)]) || textOf(glyph, font, numbered, named);
  }
  return (glyph) => {
    const code = glyph.originalCharCode;
    if (!known.has(code)) known.set(code, read(glyph));
    return known.get(code);
  };
}

/** A missing character that parts word after word is some kind of space. Any other is unknown. */
export function withLostSpaces(glyphs) {
  if (!glyphs.some(({ text }) => text === MISSING)) return glyphs;
  const partsWords = /(?:\0\p{L}{2,20}){4}/u.test(glyphs.map(({ text }) => text).join(''));
  const text = partsWords ? ' ' : UNKNOWN_SYMBOL;
  return glyphs.map((glyph) => (glyph.text === MISSING ? { ...glyph, text } : glyph));
}
