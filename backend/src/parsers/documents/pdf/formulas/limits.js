import { inScript } from '../../symbols.js';
import { middleOf } from '../boxes.js';
import { lettersOf } from '../openings.js';
import { spansOf } from '../rows.js';
import { partText } from '../rowText.js';
import { extentOf } from '../sheet.js';
import { FLATTENED } from './traits.js';

// In ems.
const FROM_SIGN = [0.8, 1.9];
const FROM_WORD = [0.4, 1];
const LARGEST_LIMIT = 0.8;

const takesLimits = ({ text }) => text.length === 1 && '∑∏∫'.includes(text);

/** Small glyphs in the middle over a sign, or with a `side` of 1 under it, and no other's script. */
function limitOf(sheet, sign, { y, size }, side, distances = FROM_SIGN) {
  const x = middleOf(sign);
  const isSmall = (glyph) => glyph.size < LARGEST_LIMIT * size;
  const isCentred = (part) => Math.abs(middleOf(part) - x) < 0.35 * size;
  const [top, bottom] = distances.map((ems) => y + side * ems * size).sort((a, b) => a - b);
  const small = sheet
    .within({ left: x - 4 * size, right: x + 4 * size, top, bottom })
    .filter(isSmall);
  const [nearest] = small.filter(isCentred).sort((a, b) => side * (a.y - b.y));
  const level = small.filter((glyph) => Math.abs(glyph.y - nearest?.y) < size / 3);
  const limit = spansOf(level, 0.8).find(isCentred);
  if (!limit || limit.left < x - 3 * size) return [];
  const before = { left: limit.left - size, right: limit.left };
  const bases = sheet.within({ ...before, top: limit.y - size / 2, bottom: limit.y + 0.75 * size });
  return bases.every(isSmall) ? limit.glyphs : [];
}

function joinUnderWord(sheet, first) {
  const { left, y, size } = first;
  const word = sheet
    .within({ left, right: left + 2 * size, top: y - 0.5, bottom: y + 0.5 })
    .slice(0, 3);
  if (!/^(?:lim|max|min)$/.test(lettersOf(word))) return;
  const under = limitOf(sheet, extentOf(word), first, 1, FROM_WORD);
  if (under.length === 0) return;
  const text = lettersOf(word) + inScript(partText(under), 'subscript');
  const whole = extentOf([...word, ...under]);
  // Leaves room for a space after it.
  const right = whole.right - size / 4;
  sheet.merge([...word, ...under], { text, left: whole.left, right, ...FLATTENED });
}

function writeLimits(sheet, sign, [under, over], changes) {
  const upper = over.length > 0 ? inScript(partText(over), 'superscript') : '';
  const text = sign.text + inScript(partText(under), 'subscript') + upper;
  sheet.merge([sign, ...under, ...over], { text, ...changes, ...FLATTENED });
}

function joinOverAndUnder(sheet, sign) {
  const { right, y, size } = sign;
  const after = sheet.within({
    left: right,
    right: right + 3 * size,
    top: y - 0.4 * size,
    bottom: y + size / 2,
  });
  const line = after.reduce((a, b) => (b.size > a.size ? b : a), after[0]);
  const hasScript = after[0]?.y > y + size / 8;
  if (!line || hasScript || takesLimits(after[0])) return;
  const limits = [1, -1].map((side) => limitOf(sheet, sign, line, side));
  if (limits[0].length > 0) writeLimits(sheet, sign, limits, { y: line.y, size: line.size });
}

/** Small glyphs drawn in one go from the head of a sign, or with a `side` of 1 from its foot. */
function limitBeside(sheet, sign, side) {
  const { right, y, size } = sign;
  const [top, bottom] = [0.2, 0.8].map((ems) => y + side * ems * size).sort((a, b) => a - b);
  const [first] = sheet.within({ left: middleOf(sign), right: right + size / 2, top, bottom });
  if (!(first?.size < LARGEST_LIMIT * size)) return [];
  const limit = [first];
  for (const glyph of sheet.from(first)) {
    const touches = Math.abs(glyph.left - limit.at(-1).right) < size / 8;
    if (!touches || glyph.size > first.size + 0.5) break;
    limit.push(glyph);
  }
  return limit;
}

/** Word draws these limits after the rest of their line. */
function joinBeside(sheet, sign) {
  const limits = [1, -1].map((side) => limitBeside(sheet, sign, side));
  if (limits.some((limit) => limit.length === 0)) return;
  writeLimits(sheet, sign, limits, { right: extentOf(limits.flat()).right });
}

/** The limits of a sum or an integral may be nearer to other lines than to their own. */
export function joinLimits(sheet) {
  for (const first of sheet.glyphs.filter(({ text }) => text === 'l' || text === 'm')) {
    joinUnderWord(sheet, first);
  }
  for (const sign of sheet.glyphs.filter(takesLimits)) {
    if (sheet.has(sign)) joinOverAndUnder(sheet, sign);
    if (sheet.has(sign) && sign.maths) joinBeside(sheet, sign);
  }
}
