import { extentOf } from './sheet.js';

/**
 * @typedef {object} Row The glyphs of one printed line.
 * @property {import('./pageMarks.js').Glyph[]} glyphs
 * @property {number} y The baseline.
 * @property {number} size
 * @property {number} left
 * @property {number} right
 * @property {boolean} [boxed] It is a letter alone in a small box.
 * @property {Row[][]} [cells] Of a table's row in which some text wraps: the lines of each cell.
 * @property {'above' | 'beside' | 'below'} [illustrated] Where a picture that belongs to it stands.
 */

// In ems.
const WIDE_GAP = 1.5;

export const LARGE_SIGN = /[∫∬∭∮∑∏√⌠⌡]/;
export const TICK = /[✓✗]/;

export const isAlphanumeric = ({ text }) => /[\p{L}\d]/u.test(text);
export const isSmaller = (glyph, size) => glyph.size < 0.86 * size;

/** The line that the largest letters and digits stand on: a bracket may be stretched. */
export function baselineOf(glyphs) {
  const letters = glyphs.filter(isAlphanumeric);
  const { y, size } = (letters.length > 0 ? letters : glyphs).reduce((main, glyph) =>
    isSmaller(main, glyph.size) ? glyph : main
  );
  return { y, size };
}

/** @returns {Row} */
export function rowOf(glyphs) {
  const { left, right } = extentOf(glyphs);
  return { glyphs, left, right, ...baselineOf(glyphs) };
}

/** @returns {Row[]} Stretches of a line that were drawn in one go, with no wide gap in them. */
export function spansOf(glyphs, widestGap = WIDE_GAP) {
  const found = [];
  for (const glyph of glyphs) {
    const span = found.at(-1);
    const { left, right, y } = glyph;
    const size = Math.max(glyph.size, span?.size);
    const gap = Math.max(left - span?.right, span?.left - right);
    if (Math.abs(y - span?.y) < 0.6 * size && gap < widestGap * size) {
      span.glyphs.push(glyph);
      span.left = Math.min(span.left, left);
      span.right = Math.max(span.right, right);
      if (isSmaller(span, size)) Object.assign(span, { y, size });
    } else found.push({ glyphs: [glyph], left, right, y, size: glyph.size });
  }
  return found;
}
