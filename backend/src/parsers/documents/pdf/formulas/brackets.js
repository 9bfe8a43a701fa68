import { inScript, isSymbolFont } from '../../symbols.js';
import { contains, gapBetween, widthOf } from '../boxes.js';
import { isAlphanumeric, isSmaller } from '../rows.js';
import { partText } from '../rowText.js';
import { extentOf } from '../sheet.js';
import { FLATTENED } from './traits.js';

/** Tall brackets, and the matrices and systems of equations that they hold. */

const PIECES = {
  '(': '⎛⎜⎝',
  ')': '⎞⎟⎠',
  '[': '⎡⎢⎣',
  ']': '⎤⎥⎦',
  '{': '⎧⎨⎩',
  '}': '⎫⎬⎭',
  '|': '∣⎪',
  '‖': '∥',
};
const PIECE = /^[⎛-⎭]$/;
const HANGING_FONT = /cmex|[pt]xex|mathextension/i;
const CLOSERS = { '(': ')', '[': ']', '{': '}', '|': '|', '‖': '‖' };
// In ems.
const WIDEST_GAP = 2.5;
// In glyphs.
const LARGEST_STACK = 300;

// How many ems under its top each size of a sign in TeX's cmex10 has its line, by its width in
// hundredths of an em.
const DROPS = [
  ['()', { 46: 0.81, 60: 1.11, 74: 1.41, 79: 1.71 }],
  ['[]', { 42: 0.81, 47: 1.11, 53: 1.41, 58: 1.71 }],
  ['{}', { 58: 0.81, 67: 1.11, 75: 1.41, 81: 1.71 }],
  ['∑∏∫', { 47: 0.81, 56: 1.36, 94: 0.75, 106: 0.75, 128: 0.95, 144: 0.95 }],
];

const hangs = (glyph) => HANGING_FONT.test(glyph.font) && !/\p{M}/u.test(glyph.text);
const isPiece = (glyph) => PIECE.test(glyph.text) || (/^[∣|∥‖]$/.test(glyph.text) && hangs(glyph));

/** The pieces that stand under one another from `first` down to the foot of their bracket. */
function piecesFrom(sheet, first) {
  const { left, right, y, size } = first;
  const below = sheet
    .within({ left, right, top: y - 0.1, bottom: y + 20 * size })
    .filter((glyph) => glyph !== first && isPiece(glyph))
    .sort((a, b) => a.y - b.y);
  const pieces = [first];
  for (const piece of below) {
    const last = pieces.at(-1);
    const step = /[∣|∥‖]/.test(last.text) ? 0.7 : 1.9;
    if (/[⎝⎠⎣⎦⎩⎭]/.test(last.text) || piece.y - last.y > step * size) break;
    pieces.push(piece);
  }
  return pieces;
}

/** Of the last piece of one of TeX's brackets, in ems. */
const depthOf = (sign) => ({ '{': 0.9, '}': 0.9, '|': 0.6, '‖': 0.6 })[sign] ?? 1.8;

/** TeX hangs a large sign from its top. One of unknown size goes by the text next to it. */
function baselineUnder(sheet, sign, known) {
  const sizes = DROPS.find(([signs]) => signs.includes(sign.text))?.[1];
  const drop = sizes?.[Math.round((100 * widthOf(sign)) / sign.size)];
  if (drop) return sign.y + drop * sign.size;

  const top = Math.round(sign.y * 10);
  const [[before], [after]] = [sheet.from(sign, -1), sheet.from(sign)];
  const isLine = (glyph) =>
    glyph?.y > sign.y + 0.5 * sign.size &&
    glyph.y < sign.y + 6 * sign.size &&
    !isSmaller(glyph, 0.95 * sign.size);
  if (!known.has(top)) known.set(top, [before, after].find(isLine)?.y ?? sign.y + sign.size);
  return known.get(top);
}

/** Makes one glyph, on the line that it belongs to, of each tall sign. */
export function joinTallSigns(sheet, glyphs) {
  const known = new Map();
  const signs = glyphs.filter((glyph) => PIECE.test(glyph.text) || hangs(glyph));
  for (const first of signs.sort((a, b) => a.y - b.y)) {
    if (!sheet.has(first)) continue;
    const pieces = isPiece(first) ? piecesFrom(sheet, first) : [first];
    const isMadeOf = (sign) => pieces.some((piece) => PIECES[sign].includes(piece.text));
    const text = (isPiece(first) && Object.keys(PIECES).find(isMadeOf)) || first.text;
    const { size } = first;
    if (hangs(first)) {
      const y = isPiece(first)
        ? (first.y + pieces.at(-1).y + depthOf(text) * size) / 2 + size / 4
        : baselineUnder(sheet, first, known);
      const [top, bottom] = [first.y, 2 * y - first.y - 0.7 * size];
      sheet.merge(pieces, { text, y, top, bottom });
    } else {
      const [top, bottom] = [first.y - 0.8 * size, pieces.at(-1).y];
      sheet.merge(pieces, { text, y: (top + bottom) / 2 + 0.23 * size, top, bottom, pieced: true });
    }
  }
}

/** Most programs draw the bracket, then its rows from the top down, and then go on with the line. */
function drawnAfter(sheet, bracket) {
  const { y, size, left } = bracket;
  const content = [];
  let drop = 0;
  for (const glyph of sheet.from(bracket)) {
    const own = (glyph.y - y) / size;
    if (content.length === 0 && (own > -0.3 || isSmaller(glyph, size))) break;
    if (glyph.left < left || Math.abs(own) > 6 || content.length > LARGEST_STACK) break;
    if (!isSmaller(glyph, size)) {
      if (drop > 0.3 && (Math.abs(own) < 0.2 || own > (y - content[0].y) / size + 1)) break;
      drop = own;
    }
    content.push(glyph);
  }
  return content;
}

/** A PDF may part the signs of one formula among several fonts. */
const isSignLike = (bracket, { font }) =>
  font === bracket.font || [font, bracket.font].every(isSymbolFont);

/** MathType draws one font after another, and the brackets last. */
function drawnBefore(sheet, bracket) {
  const { right: left, top, bottom, size, slot } = bracket;
  const level = sheet.within({ left, right: Infinity, top: top + 0.3 * size, bottom: bottom + 2 });
  // The conditions of a function's branches may be drawn after the bracket, as its line is.
  const stacked = level.filter(({ y }) => Math.abs(y - bracket.y) > 0.4 * size);
  const isOnLine = (glyph) => !stacked.some((one) => gapBetween(one, glyph) < 0);
  const content = [];
  let edge = left;
  for (const glyph of level) {
    const isPartner = glyph.pieced && glyph.top < top + size / 2;
    const isLater = glyph.slot > slot && !isSignLike(bracket, glyph) && glyph.left > edge - 1;
    if (isPartner || (isLater && isOnLine(glyph)) || glyph.left > edge + WIDEST_GAP * size) break;
    if (Math.abs(glyph.slot - slot) < LARGEST_STACK) content.push(glyph);
    edge = Math.max(edge, glyph.right);
  }
  return content;
}

function rowsIn(content) {
  const { size } = extentOf(content.filter(isAlphanumeric));
  const rows = [];
  for (const { y } of content.filter((one) => !isSmaller(one, size)).sort((a, b) => a.y - b.y)) {
    if (!(y - rows.at(-1)?.y < 0.7 * size)) rows.push({ y, glyphs: [] });
  }
  for (const glyph of content) {
    const distanceTo = (row) => Math.abs(row.y - 0.1 * size - glyph.y);
    rows.reduce((a, b) => (distanceTo(b) < distanceTo(a) ? b : a)).glyphs.push(glyph);
  }
  return rows;
}

const rowsText = (rows) => rows.map(({ glyphs }) => partText(glyphs)).join('; ');

/** The small glyphs that are all that a round bracket holds, and then its closer. */
function smallAfter(sheet, bracket) {
  const content = [];
  for (const glyph of sheet.from(bracket)) {
    if (!isSmaller(glyph, bracket.size)) return glyph.text === ')' ? [content, glyph] : [];
    if (content.push(glyph) > LARGEST_STACK) break;
  }
  return [];
}

/** A binomial coefficient in a line of text has small numbers, as a fraction has, but no bar. */
export function joinBinomials(sheet, shapes) {
  for (const bracket of sheet.glyphs.filter(({ text, top }) => text === '(' && top)) {
    const [content, closer] = smallAfter(sheet, bracket);
    if (!closer || !sheet.has(bracket)) continue;
    const rows = rowsIn(content);
    const { left, right, top, bottom } = extentOf([bracket, ...content, closer]);
    const box = { left, right, top, bottom };
    if (rows.length !== 2 || shapes.some((shape) => contains(box, shape, 1))) continue;
    sheet.merge([bracket, ...content, closer], {
      text: `(${rowsText(rows)})`,
      ...box,
      ...FLATTENED,
    });
  }
}

/** Writes the rows after a tall bracket on one line: `(1 2; 3 4)`, `{x = 1; y = 2}`. */
export function joinStacks(sheet) {
  for (const bracket of sheet.glyphs.filter(({ text }) => CLOSERS[text]).reverse()) {
    if (!sheet.has(bracket)) continue;
    const after = drawnAfter(sheet, bracket);
    const isLast =
      bracket.pieced &&
      after.every((glyph) => isSignLike(bracket, glyph) && !/\w/.test(glyph.text));
    const content = isLast ? drawnBefore(sheet, bracket) : after;
    const rows = rowsIn(content);
    const { y, size, left } = bracket;
    if (!(rows[0]?.y < y - 0.3 * size && rows.at(-1).y > y + 0.3 * size)) continue;

    const { left: start, right, top, bottom } = extentOf(content);
    const closer = sheet
      .within({ left: right, right: right + 1.5 * size, top: y - size / 2, bottom: y + size / 2 })
      .find(({ text }) => text === CLOSERS[bracket.text]);
    // A cell may end with a brace of code, and the next cell start higher up.
    const opensSystem = bracket.text === '{' && start < bracket.right + WIDEST_GAP * size;
    if (!closer && !opensSystem && !bracket.top) continue;
    sheet.merge([bracket, ...content, ...(closer ? [closer] : [])], {
      text: bracket.text + rowsText(rows) + CLOSERS[bracket.text],
      ...{ left, right: closer?.right ?? right, top, bottom },
      ...FLATTENED,
    });
  }
}

/** The exponent of a tall bracket stands too high to be found by its line. */
export function joinPowers(sheet) {
  for (const closer of sheet.glyphs.filter(({ top, text }) => top && /[)\]}|]$/.test(text))) {
    const { right, top, y, size } = closer;
    const power = sheet
      .within({ left: right, right: right + 2 * size, top: top - size / 3, bottom: y - 0.7 * size })
      .filter((glyph) => isSmaller(glyph, size));
    if (!(power[0]?.left < right + size / 4)) continue;
    const text = closer.text + inScript(partText(power), 'superscript');
    sheet.merge([closer, ...power], { text, right: power.at(-1).right, ...FLATTENED });
  }
}
