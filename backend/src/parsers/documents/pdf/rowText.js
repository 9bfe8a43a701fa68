import { append, emptyLine, PLAIN } from '../styledText.js';
import { inScript } from '../symbols.js';
import { groups, grown, middleOf, spans, widthOf } from './boxes.js';
import { isMark, piecesOf } from './pieces.js';
import { LARGE_SIGN, rowOf, TICK } from './rows.js';
import { isRule } from './rules.js';

const BLANK = '____';
// In ems.
const WIDEST_LETTER_SPACING = 0.42;
const WORD_SPACE = 0.32;

/** A part of a formula, such as a numerator or an exponent, read as a row of its own. */
export const partText = (glyphs) => rowText(rowOf(glyphs), [], []).text.replaceAll('\t', ' ');

/** A rule on the baseline with nothing on it is a blank to fill in, or TeX's underscore. */
function blanksIn({ glyphs, left, right, y, size }, rules) {
  const isShort = (rule) => widthOf(rule) < size;
  const empty = rules
    .filter(({ top }) => top > y - 0.1 * size && top < y + 0.3 * size)
    .filter(
      (rule) =>
        !glyphs.some(
          (glyph) => spans(rule, glyph) && !(glyph.text === '.' && glyph.left > rule.left + size)
        )
    );
  return groups(empty, 0.1)
    .filter((rule) => !isShort(rule) || rule.top < y + 0.08 * size)
    .filter((rule) => rule.right > left - 1.5 * size && rule.left < right + 1.5 * size)
    .map((rule) => ({
      text: isShort(rule) ? '_' : BLANK,
      left: rule.left,
      right: rule.right,
      y,
      size,
    }));
}

/** An underline starts with a letter. So may a table's border, but it does not end with one too. */
function underlinesOf({ glyphs, y, size }, rules, looseRules) {
  const meets = (rule, side) =>
    glyphs.some((glyph) => Math.abs(glyph[side] - rule[side]) < 0.3 * size);
  const under = rules.filter(({ top }) => top > y && top < y + 0.3 * size);
  const loose = new Set(looseRules);
  // A border is drawn cell by cell, and an underline may lie just over it.
  const framed = under
    .filter((rule) => !loose.has(rule))
    .map((rule) => ({ ...grown(rule, 1, 0), bottom: rule.top }));
  const fitting = groups(framed, 0.1)
    .map((whole) => grown(whole, -1, 0))
    .filter((whole) => meets(whole, 'right'));
  return [...under.filter((rule) => loose.has(rule)), ...fitting].filter((rule) =>
    meets(rule, 'left')
  );
}

function spaceBetween(last, glyph, size) {
  const gap = glyph.left - last.right;
  const width = widthOf(glyph);
  if (last.fixedWidth && glyph.fixedWidth && gap > 0 && width > 1) {
    return ' '.repeat(Math.min(80, Math.round(gap / width)));
  }
  if (
    last.bubble ||
    (TICK.test(glyph.text) && Math.abs(gap) < 0.9 * size && !/[[(]/.test(last.text))
  )
    return ' ';
  if (gap > 0.9 * size) return '\t';
  // After a number, the letter may be a unit.
  if (glyph.spacedLabel && gap > WIDEST_LETTER_SPACING * size && !/\d/.test(last.text)) return '  ';
  if (glyph.recognised && glyph.afterSpace) return ' ';
  // Else 1/2 x would read as 1/2x, √2 x as √2x, and 2 1/2 as 21/2.
  if (last.openRoot && /^[\p{L}\d]/u.test(glyph.text) && !glyph.script) return ' ';
  if (last.fraction && /^[\p{L}\d(√]/u.test(glyph.text)) return ' ';
  if (glyph.fraction && !glyph.script && /[\p{L}\p{N}]$/u.test(last.text)) return ' ';
  if (glyph.afterSpace && !last.math) return gap > 0.04 * size ? ' ' : '';
  if (last.text === BLANK && /\p{L}/u.test(glyph.text) && gap > 0.02 * size) return ' ';
  if (glyph.letterSpaced) return '';
  const clings =
    (last.maths && glyph.maths && /^[A-Z][A-Za-z]$/.test(last.text + glyph.text)) ||
    glyph.script ||
    (/^[.,;]$/.test(glyph.text) && last.text !== '.');
  if (clings) return gap > 0.24 * size ? ' ' : '';
  // An equation has a narrow border of its own, so authors often type no space round it.
  const leavesEquation =
    last.size !== glyph.size && !last.script && /^[\p{L}\d]{2}$/u.test(last.text + glyph.text);
  return gap > (leavesEquation ? 0.09 : 0.15) * size ? ' ' : '';
}

/** Tells one underlined phrase from two underlined words. */
function styleOfSpace(last, glyph, underlines) {
  const isUnderlined = (part) => underlines.some((rule) => spans(rule, part));
  const space = { left: last.right, right: glyph.left };
  return [last, space, glyph].every(isUnderlined) ? { underline: true } : PLAIN;
}

/** TeX leaves the letters of a formula light, even where all the text after them is bold. */
function spreadBold(glyphs) {
  for (let at = glyphs.length - 2; at >= 0; at -= 1) {
    const [glyph, next] = [glyphs[at], glyphs[at + 1]];
    if (!glyph.maths || !next.bold || /^[(A-J]$/.test(next.text)) continue;
    glyph.bold ||= Math.abs(next.left - glyph.right) < 0.6 * glyph.size;
  }
}

/** TeX's listings spread each word evenly over its columns. Four such letters give a row away. */
function markLetterSpacing(glyphs) {
  if (!/(?:cm|vn|sf|lm)(?:r|bx|ti)/i.test(glyphs.at(-1).font)) return;
  const gaps = glyphs.map((glyph, at) => {
    const gap = (glyph.left - glyphs[at - 1]?.right) / glyph.size;
    const isNarrow = gap > 0.1 && gap < WIDEST_LETTER_SPACING && !glyph.afterSpace;
    return isNarrow && /^\w[a-z]$/.test(glyphs[at - 1].text + glyph.text) ? gap : NaN;
  });
  const isEven = (gap, at) =>
    gap < WORD_SPACE && [1, 2].every((next) => Math.abs(gaps[at + next] - gap) < 0.005);
  if (gaps.some(isEven)) glyphs.forEach((glyph, at) => (glyph.letterSpaced = gaps[at] > 0));
}

function asScript({ glyphs, right, script }) {
  const text = inScript(partText(glyphs), script);
  const math = /[_^]\(/.test(text) || glyphs.some((glyph) => glyph.math);
  return { ...glyphs[0], right, text, script, math, fraction: false, openRoot: false };
}

/**
 * @param {import('./rows.js').Row} row
 * @param {import('./pageMarks.js').Shape[]} shapes
 * @param {import('./pageMarks.js').Shape[]} looseRules Those that are no part of a table.
 * @returns {import('../styledText.js').Line}
 */
export function rowText(row, shapes, looseRules) {
  const { y, size } = row;
  const near = shapes.filter((shape) => shape.top > y - 2 * size && shape.bottom < y + size);
  const underlines = underlinesOf(row, near.filter(isRule), looseRules);
  const fills = near.filter((shape) => shape.fill && shape.top < y - size / 2 && shape.bottom > y);

  spreadBold(row.glyphs);
  markLetterSpacing(row.glyphs);
  const line = emptyLine();
  let last = null;
  for (const piece of piecesOf([...row.glyphs, ...blanksIn(row, looseRules)], row)) {
    for (const glyph of piece.script ? [asScript(piece)] : piece.glyphs) {
      const style = {
        bold: glyph.bold,
        italic: glyph.italic,
        colour: glyph.colour,
        floating: glyph.floating,
        ringed: glyph.ringed,
        underline: underlines.some((rule) => spans(rule, glyph)),
        highlight: fills.find((fill) => spans(fill, glyph))?.fill,
        math: (piece.stray && !TICK.test(glyph.text)) || glyph.math || LARGE_SIGN.test(glyph.text),
      };
      const space = last && !isMark(glyph) && spaceBetween(last, glyph, size);
      if (space) append(line, space, styleOfSpace(last, glyph, underlines));
      append(line, glyph.text, style, middleOf(glyph));
      if (!last || glyph.right > last.right) last = glyph;
    }
  }
  return line;
}
