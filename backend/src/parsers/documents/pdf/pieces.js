import { countOf } from '@quizgauge/common/collections.js';
import { middleOf } from './boxes.js';
import { baselineOf, isSmaller } from './rows.js';

/**
 * @typedef {object} Piece Glyphs that touch each other on one baseline.
 * @property {import('./pageMarks.js').Glyph[]} glyphs
 * @property {number} left
 * @property {number} right
 * @property {?('superscript' | 'subscript')} script
 * @property {boolean} stray It stands where one line of text cannot show it.
 */

export const isMark = ({ text }) => text >= '\u0300' && /^\p{M}/u.test(text);

function runsOf(glyphs) {
  const runs = [];
  for (const glyph of glyphs) {
    const run = runs.at(-1);
    const { left, right, y, size } = glyph;
    const touches = run && Math.abs(left - run.right) < 0.14 * size;
    if (run && isMark(glyph)) run.glyphs.push(glyph);
    else if (touches && Math.abs(y - run.y) < 0.5 && Math.abs(size - run.size) < 0.5) {
      run.glyphs.push(glyph);
      run.right = right;
    } else runs.push({ glyphs: [glyph], left, right, y, size });
  }
  return runs;
}

/** Equation editors draw in any order. A limit that is wider than its sign still comes after it. */
function leftToRight(runs) {
  runs.sort((a, b) => a.left - b.left);
  for (let at = runs.length - 1; at > 0; at -= 1) {
    const [limit, sign] = [runs[at - 1], runs[at]];
    const isStacked = Math.abs(limit.y - sign.y) > sign.size / 2 && limit.right > middleOf(sign);
    if (isStacked && isSmaller(limit, sign.size)) runs.splice(at - 1, 2, sign, limit);
  }
  return runs;
}

function scriptOf(run, base) {
  if (run.glyphs[0].recognised || !isSmaller(run, base.size)) return null;
  const rise = (base.y - run.y) / base.size;
  if (rise > 0.15) return 'superscript';
  // A whole equation may be a little smaller and lower than its line.
  return rise < (run.size > 0.82 * base.size ? -0.12 : -0.05) ? 'subscript' : null;
}

/** A row that opens with an equation may have been measured by an exponent, which is drawn first. */
function lineOf(row) {
  const isOutgrown =
    countOf(row.glyphs, ({ size }) => isSmaller(row, 0.9 * size)) > row.glyphs.length / 2;
  return isOutgrown && row.glyphs.some(({ math }) => math) ? baselineOf(row.glyphs) : row;
}

/**
 * @param {import('./pageMarks.js').Glyph[]} glyphs
 * @param {import('./rows.js').Row} whole
 * @returns {Piece[]} In reading order.
 */
export function piecesOf(glyphs, whole) {
  const row = lineOf(whole);
  const pieces = [];
  // Options side by side may each have a baseline of their own.
  let [y, edge, scripts] = [row.y, -Infinity, {}];
  const runs = leftToRight(runsOf(glyphs));
  for (const [at, run] of runs.entries()) {
    const isApart = run.left - edge > row.size;
    const isAlone = isApart && !(runs[at + 1]?.left < run.right + row.size / 2);
    if (isApart) y = row.y;
    edge = Math.max(edge, run.right);
    const script = isAlone ? null : scriptOf(run, { y, size: row.size });
    const open = scripts[script];
    if (open && run.left - open.right < 0.6 * run.size) {
      open.glyphs.push(...run.glyphs);
      open.right = Math.max(open.right, run.right);
      continue;
    }
    const stray = !isAlone && Math.abs(run.y - y) > (script ? 0.7 : 0.35) * row.size;
    // Of two that stand over each other, the lower is read first.
    const isUnder = script === 'subscript' && run.left < scripts.superscript?.right - 1;
    pieces.splice(pieces.length - Number(isUnder), 0, Object.assign(run, { script, stray }));
    if (script) scripts[script] = run;
    else scripts = {};
    if (!isSmaller(run, row.size) && /[\p{L}\d]/u.test(run.glyphs[0].text)) ({ y } = run);
  }
  return pieces;
}
