import { withoutLayers } from './layers.js';
import { isBareLabel, lettersOf, opensOption, opensQuestion } from './openings.js';
import { baselineOf, isAlphanumeric, isSmaller, LARGE_SIGN, spansOf, TICK } from './rows.js';
import { isInk } from './sheet.js';

// In glyphs.
const LONGEST_PART = 12;
// In points.
const TALLEST_FORMULA = 150;

/** A label or a cell may be centred between two lines, and so be near enough to both. */
function startsNextLine({ glyphs }, { y, left, size }) {
  const last = glyphs.at(-1);
  if (y - last.y < 0.9 * Math.max(size, last.size) || left > last.left - 3 * size) return false;
  const ending = glyphs.slice(-7);
  const hasWords = /\p{Ll}{7}/u.test(lettersOf(glyphs.filter((glyph) => glyph.y === last.y)));
  return (
    glyphs.length > 9 &&
    ending.every((glyph) => glyph.y === last.y && (hasWords || /\P{N}/u.test(glyph.text)))
  );
}

/** A label that is centred beside several lines opens the first of them. */
const opensAbove = (row, { y, left, size }) =>
  y < row.y - 0.4 * size &&
  y > row.y - 6 * size &&
  left > row.right &&
  left < row.right + 3 * size &&
  isBareLabel(row);

const startsWord = (glyphs, at) =>
  glyphs[at + 3]?.y === glyphs[at].y &&
  Math.abs(glyphs[at + 3].left - glyphs[at].left) < 2.5 * glyphs[at].size;

const isSpacedLabel = (glyphs, at) =>
  [1, 2].every((back) => glyphs[at - back]?.text === ' ') &&
  opensOption({ glyphs: glyphs.slice(at, at + 4) });

function staysOn(row, glyphs, at) {
  const glyph = glyphs[at];
  const drop = Math.abs(glyph.y - row.y) / Math.max(row.size, glyph.size);
  if (startsNextLine(row, glyph)) return false;
  if (drop < 0.6) return true;
  const level = glyphs.slice(at, at + 9).filter(({ y }) => Math.abs(y - glyph.y) < 0.5);
  const isWords = level.length === 9 || /^\w+[.)] /.test(lettersOf(level));
  // Limits, exponents of a numerator and tall signs stand further from their line.
  const near = Math.abs(glyph.left - row.right) < 4 * row.size && glyph.left > row.left;
  // An exponent of the next line may be drawn before the rest of that line.
  const isUnderText = () =>
    glyph.y > row.y &&
    row.glyphs.some(
      (one) => one.y === row.y && one.left < glyph.right - 1 && one.right > glyph.left + 1
    );
  const opensLine = isWords || opensOption({ glyphs: level });
  if (drop < 0.8) return near || (glyph.left > row.left ? !isUnderText() : !opensLine);
  const tall = glyph.y < row.y && !isAlphanumeric(glyph);
  const around = glyphs.slice(Math.max(0, at - LONGEST_PART), at + LONGEST_PART);
  const reach = around.some(({ text }) => LARGE_SIGN.test(text)) ? 2.6 : 1.4;
  return near && !isWords && drop < reach && (tall || isSmaller(glyph, row.size));
}

function extend(row, glyph) {
  // Some programs make text bold by drawing it twice.
  const width = glyph.right - glyph.left;
  const isUnder = ({ text, left, y }) =>
    text === glyph.text && Math.hypot(left - glyph.left, y - glyph.y) < width / 4;
  const under = glyph.left < row.right - width / 2 && row.glyphs.findLast(isUnder);
  if (under) {
    under.bold = true;
    return;
  }
  row.glyphs.push(glyph);
  row.left = Math.min(row.left, glyph.left);
  row.right = Math.max(row.right, glyph.right);
  // A formula at the start of a line may be drawn from its brackets or its indices.
  if (row.glyphs.length < 4 || row.unsettled) {
    Object.assign(row, baselineOf(row.glyphs));
    row.unsettled = row.glyphs.length < LONGEST_PART && !row.glyphs.some(isAlphanumeric);
  }
}

/** A numerator, a denominator or a limit stands over or under a gap in its line. */
function leavesGapFor(line, part) {
  if (Math.abs(line.y - part.y) > line.size || part.glyphs.length > LONGEST_PART) return false;
  const isOver = (glyph) =>
    part.glyphs.some(({ left, right }) => left < glyph.right - 1 && right > glyph.left + 1);
  return (
    part.left > line.left &&
    part.right < line.right + line.size &&
    !line.glyphs.some((glyph) => Math.abs(glyph.y - line.y) < 1 && isOver(glyph))
  );
}

/** A browser may draw all the indices of a page after its text. */
const isIndexOf = (line, part) =>
  isSmaller(part, line.size) &&
  Math.abs(line.y - part.y) < 0.6 * line.size &&
  leavesGapFor(line, part) &&
  line.glyphs.some(({ right }) => Math.abs(part.left - right) < 0.1 * line.size);

const adjoins = ({ y, size, left, right }, part) =>
  Math.abs(y - part.y) < 0.3 * size &&
  part.left < right + 0.6 * size &&
  part.right > left - 2 * size;

/** A page number in the side margin may be drawn first, and be level with the end of a line. */
const isInMargin = (mark, line) =>
  mark.glyphs.length < 4 &&
  line.glyphs.length > LONGEST_PART &&
  mark.left > line.right &&
  isSmaller(line, mark.size) &&
  /^\d+$/.test(lettersOf(mark.glyphs));

/** A label whose option is a formula or a text box. */
const awaits = (label, part) =>
  Math.abs(label.y - part.y) < 0.6 * label.size &&
  Math.abs(part.left - label.right) < 4 * label.size &&
  isBareLabel(label);

/** A web page sets a tick halfway down its option, which may be between two lines. */
const isTickOf = (line, { glyphs, left, y }) =>
  glyphs.length === 1 &&
  TICK.test(glyphs[0].text) &&
  left > line.right &&
  Math.abs(y - line.y) < 1.2 * line.size;

/** Some programs draw a line's labels or formulas after the rest of the page. */
function joinStrays(rows) {
  const joined = [];
  let late = false;
  for (const [at, row] of rows.entries()) {
    late ||= row.y < rows[at - 1]?.y - TALLEST_FORMULA;
    const home =
      joined.findLast((other) => adjoins(other, row) && !isInMargin(other, row)) ??
      joined.findLast((other) => late && awaits(other, row)) ??
      joined.findLast((other) => isTickOf(other, row) || isIndexOf(other, row)) ??
      joined.findLast((other) => late && other !== rows[at - 1] && leavesGapFor(other, row));
    // A question may fill its cell right up to the next one.
    if (home && !(opensQuestion(home) && opensQuestion(row) && row.glyphs.length > LONGEST_PART)) {
      for (const span of spansOf(row.glyphs)) {
        const own = joined.findLast((other) => adjoins(other, span)) ?? home;
        for (const glyph of span.glyphs) extend(own, glyph);
      }
    } else joined.push(row);
  }
  return joined;
}

/**
 * Groups glyphs in the order they are drawn, which is the order they were typed in: that keeps
 * columns and table cells apart.
 * @returns {import('./rows.js').Row[]}
 */
export function findRows(glyphs) {
  const rows = [];
  let space = null;
  for (const [at, glyph] of glyphs.entries()) {
    if (!isInk(glyph)) {
      if (glyph.text) space = glyph;
      continue;
    }
    if (rows.length > 0 && opensAbove(rows.at(-1), glyph) && startsWord(glyphs, at)) {
      for (const part of [rows.at(-1), ...rows.at(-1).glyphs]) part.y = glyph.y;
    }
    if (rows.length === 0 || !staysOn(rows.at(-1), glyphs, at)) {
      rows.push({ glyphs: [], y: glyph.y, size: glyph.size, left: glyph.left, right: glyph.right });
    }
    // An equation may be drawn from its far end.
    glyph.afterSpace = space !== null && glyph.left - space.right < glyph.size / 2;
    glyph.spacedLabel = glyph.afterSpace && isSpacedLabel(glyphs, at);
    extend(rows.at(-1), glyph);
    space = null;
  }
  return withoutLayers(joinStrays(rows));
}
