import { countOf } from '@quizgauge/common/collections.js';
import { AnnotationMode, OPS } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { holds } from './boxes.js';
import { describeFont } from './fonts.js';
import { withLostSpaces } from './letters.js';
import { Pen } from './pen.js';

/**
 * What is drawn on a page, in points from its top left corner.
 * @typedef {{ glyphs: Glyph[], shapes: Shape[], images: (Box & { order: number })[] }} Marks
 * @typedef {import('./boxes.js').Box} Box
 *
 * @typedef {object} Glyph
 * @property {string} text
 * @property {number} left
 * @property {number} right
 * @property {number} y The baseline.
 * @property {number} size
 * @property {number} order Counts up as the page is drawn.
 * @property {string} font
 * @property {?string} colour
 * @property {boolean} bold
 * @property {boolean} italic
 * @property {boolean} maths Its font is one for formulas.
 * @property {boolean} fixedWidth
 * @property {boolean} white
 * @property {boolean} recognised It is invisible, as is the text that a program found in a scan.
 * @property {number} slot Set by the `Sheet`.
 * @property {boolean} afterSpace Set when it joins a row.
 * @property {boolean} spacedLabel It opens an option after two or more typed spaces.
 * @property {boolean | 'filled'} [ringed] A circle or a box is drawn round it.
 * @property {boolean} [bubble] It stands for a drawn bubble or box to tick.
 * @property {boolean} [math] It stands for a whole formula.
 * @property {boolean} [fraction]
 * @property {boolean} [openRoot] It is a root whose end no bracket shows.
 * @property {boolean} [pieced] It is a tall bracket that was drawn in pieces.
 * @property {number} [top] Of a formula or a tall bracket.
 * @property {number} [bottom]
 *
 * @typedef {object} Paint
 * @property {number} order
 * @property {import('./paths.js').Form} form
 * @property {?string} fill Its hue.
 * @property {boolean} [dark] It is filled with more than a tint.
 * @property {boolean} [outlined]
 * @property {boolean} [hollow] It is filled only between two outlines.
 * @property {boolean} [looped] It curves round its middle.
 * @property {boolean} [blank] It is white, and has no outline.
 *
 * @typedef {Box & Paint} Shape
 */

/** Hidden text counts only where it stands for a picture's, or for a whole page of outlines. */
function withoutUnseen({ glyphs, images }, grounds) {
  const isRecognised = countOf(glyphs, (glyph) => glyph.recognised) > glyphs.length / 2;
  const isOn = (boxes, glyph) => boxes.some((box) => holds(box, glyph));
  return glyphs.filter((glyph) =>
    glyph.recognised ? isRecognised || isOn(images, glyph) : !glyph.white || isOn(grounds, glyph)
  );
}

const OPERATOR_NAMES = new Map(Object.entries(OPS).map(([name, code]) => [code, name]));

/**
 * A PDF's extracted text has no colours, underlines or pictures, so these are read from what the
 * page draws. What a reader drew over it afterwards is left out, as is white text on white.
 * @returns {Promise<Marks>}
 */
export async function pageMarks(page) {
  const operators = await page.getOperatorList({ annotationMode: AnnotationMode.DISABLE });
  const fonts = new Map();
  for (const [index, code] of operators.fnArray.entries()) {
    const id = code === OPS.setFont && operators.argsArray[index][0];
    if (!id || fonts.has(id)) continue;
    fonts.set(id, describeFont((page.commonObjs.has(id) && page.commonObjs.get(id)) || {}));
  }
  const pen = new Pen((id) => fonts.get(id));
  pen.transform(...page.getViewport({ scale: 1 }).transform);
  operators.fnArray.forEach((code, index) => {
    pen.order = index;
    pen[OPERATOR_NAMES.get(code)]?.apply(pen, operators.argsArray[index]);
  });
  return { ...pen.marks, glyphs: withLostSpaces(withoutUnseen(pen.marks, pen.grounds)) };
}
