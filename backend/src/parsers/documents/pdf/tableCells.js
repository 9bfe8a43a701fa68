import { splitWhere, sumOf } from '@quizgauge/common/collections.js';
import { PICTURE } from '../placeholders.js';
import { styled } from '../styledText.js';
import { groups, holds, widthOf } from './boxes.js';
import { isCode } from './lineFit.js';
import { opensOption } from './openings.js';
import { isRule, isUpright } from './rules.js';
import { cellsOf, cellsText, gapsBetween } from './tableRows.js';

/** A ruled table may have a question to a row. Its lines then know their `cells`, as Word's do. */

const FEWEST_COLUMNS = 3;
// In points.
const NARROWEST_TABLE = 360;

/** The stretches between the rules that run right across a table. */
function bandsOf(grid) {
  const rules = groups(grid.parts.filter(isRule), 1);
  const across = rules.filter((rule) => widthOf(rule) > 0.9 * widthOf(grid));
  const places = [grid.top, grid.bottom, ...across.map(({ top }) => top)];
  return gapsBetween(places).map(([top, bottom]) => ({ ...grid, top, bottom }));
}

const paragraphsOf = (lines, textOf) =>
  splitWhere(lines, (line) => opensOption(line) || isCode(line)).map((paragraph) =>
    cellsText([paragraph], textOf)
  );

/** A picture in a row is taken to be its question's, which is the longest text. */
function withPicture(cells) {
  const lengths = cells.map((lines) => sumOf(lines, ({ text }) => text.length));
  const longest = lengths.indexOf(Math.max(...lengths));
  return cells.with(longest, [...cells[longest], styled(PICTURE)]);
}

/**
 * @param {import('./rows.js').Row[]} rows
 * @param {(row: import('./rows.js').Row) => import('../styledText.js').Line} textOf
 * @returns {Map<import('./rows.js').Row, import('../styledText.js').Line[][]>}
 */
export function cellsByRow(rows, shapes, textOf) {
  const found = new Map();
  const borders = shapes.filter((shape) => isRule(shape) || isUpright(shape));
  const countIn = (lines) => sumOf(lines, ({ glyphs }) => glyphs.length);
  for (const grid of groups(borders, 2).filter((one) => widthOf(one) > NARROWEST_TABLE)) {
    const uprights = grid.parts.filter(isUpright);
    for (const band of bandsOf(grid)) {
      const parts = rows.filter((row) => holds(band, row));
      if (parts.length === 0) continue;
      const lines = cellsOf(
        parts.flatMap((row) => row.cells?.flat() ?? row),
        band,
        uprights
      );
      if (lines.length < FEWEST_COLUMNS || countIn(lines.flat()) !== countIn(parts)) continue;
      const texts = lines.map((cell) => paragraphsOf(cell, textOf));
      const cells = parts.some(({ illustrated }) => illustrated) ? withPicture(texts) : texts;
      for (const row of parts) found.set(row, cells);
    }
  }
  return found;
}

const textsOf = ({ cells }) => cells.map((lines) => lines.map(({ text }) => text).join(' '));

/** The rest of a row has no number, and nothing in the cells that had ended. */
function isRestOf(before, line) {
  if (!before?.cells || line?.cells?.length !== before.cells.length) return false;
  const [started, rest] = [before, line].map(textsOf);
  const hasEnded = rest.some((text, at) => !text && started[at]);
  return Boolean(started[0]) && hasEnded && /^(?:\p{Ll}|$)/u.test(rest[0]);
}

function joinRest(row, rest) {
  const [{ cells }] = row;
  for (const [at, [start, ...more]] of rest[0].cells.entries()) {
    if (start) cells[at].push({ ...start, wrapped: true }, ...more);
  }
  for (const line of rest) row.push({ ...line, cells });
}

/**
 * Makes one row again of each that the end of a page divides, past a footer or repeated headings.
 * @param {import('./pageLines.js').PrintedLine[]} lines
 */
export function withRowsUndivided(lines) {
  const rows = [];
  const seen = new Set();
  let before = [];
  for (const row of splitWhere(lines, (line, { cells }) => !cells || line.cells !== cells)) {
    const [first] = row;
    const opensPage = first.page > before.at(-1)?.page;
    if (opensPage && isRestOf(before[0], first)) {
      joinRest(before, row);
      continue;
    }
    const wording = first.cells && textsOf(first).join();
    const isRepeated =
      row.every(({ margin }) => margin) || (opensPage && wording && seen.has(wording));
    if (!isRepeated) before = row;
    seen.add(wording);
    rows.push(row);
  }
  return rows.flat();
}
