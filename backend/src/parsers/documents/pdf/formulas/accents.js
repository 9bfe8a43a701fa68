import { middleOf, widthOf } from '../boxes.js';
import { isMark } from '../pieces.js';
import { isAlphanumeric } from '../rows.js';
import { extentOf } from '../sheet.js';
import { STRUCK } from './traits.js';

const ARROW = '\u20D7';
const COMBINING = new Map([
  ...[...'´ˆ˜¯˘˙¨ˇ'].map((sign, at) => [
    sign,
    '\u0301\u0302\u0303\u0304\u0306\u0307\u0308\u030C'[at],
  ]),
  ['→', ARROW],
]);

/** An accent of no width that is drawn after its letter is in its place already. */
function isAccent(glyph, at, glyphs) {
  if (COMBINING.has(glyph.text)) return true;
  if (!isMark(glyph) || glyph.text === STRUCK) return false;
  const before = glyphs[at - 1];
  return widthOf(glyph) > 0 || !before || glyph.left > before.right + glyph.size / 4;
}

/** A long arrow is its head and the strokes, or other heads, that were drawn just before it. */
function withShaft(sheet, head) {
  const parts = [head];
  for (const glyph of sheet.from(head, -1)) {
    const joins = Math.abs(glyph.y - head.y) < 0.5 && glyph.right > parts[0].left - 0.5;
    if (!joins || glyph.left > head.left + 0.5 || !['−', '⎯', ARROW].includes(glyph.text)) break;
    parts.unshift(glyph);
  }
  return parts;
}

/** An arrow between words may be close over the next line. */
const standsInLine = (sheet, { left, right, y, size }) =>
  sheet
    .within({ left: left - size, right: right + size, top: y - 0.2, bottom: y + 0.2 })
    .some(isAlphanumeric);

function placeAccent(sheet, accent) {
  if (accent.text === '→' && standsInLine(sheet, accent)) return;
  const mark = COMBINING.get(accent.text) ?? accent.text;
  const parts = mark === ARROW ? withShaft(sheet, accent) : [accent];
  const { right, size } = extentOf(parts);
  const left = Math.min(parts[0].left, right - 0.4 * size);
  const top = accent.y + (accent.text === '→' ? 0.25 : -0.3) * size;
  const under = sheet
    .within({ left: left - size, right: right + size, top, bottom: accent.y + size })
    .filter((glyph) => isAlphanumeric(glyph) && !COMBINING.has(glyph.text))
    .filter((glyph) => glyph.size > 0.8 * size)
    .filter((glyph) => Math.min(glyph.right, right) - Math.max(glyph.left, left) > 0.15 * size);
  const base = under.findLast((glyph) => middleOf(glyph) < right) ?? under[0];
  if (!base) return;
  sheet.merge([base, ...parts], { text: (base.text.replace('ı', 'i') + mark).normalize('NFC') });
}

/** Gives each letter the hat, bar or vector's arrow that is drawn over it, and makes ≠ of / and =. */
export function placeAccents(sheet, glyphs) {
  for (const accent of glyphs.filter(isAccent).reverse()) {
    if (sheet.has(accent)) placeAccent(sheet, accent);
  }
  for (const stroke of glyphs.filter(({ text }) => text === STRUCK)) {
    const [next] = sheet.from(stroke);
    if (!sheet.has(stroke) || !(Math.abs(next?.left - stroke.left) < 1)) continue;
    const text = (next.text + STRUCK).normalize('NFC');
    if (text.length === 1) sheet.merge([next, stroke], { text });
  }
}
