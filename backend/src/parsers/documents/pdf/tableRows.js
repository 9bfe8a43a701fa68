import { append, emptyLine } from '../styledText.js';
import { holds, spans } from './boxes.js';
import { isCode } from './lineFit.js';
import { isBareLabel, lettersOf, opensAnswer, opensOption, opensQuestion } from './openings.js';
import { rowOf } from './rows.js';
import { isRule, isUpright } from './rules.js';

/** A row of a ruled table is one line, even where the text in some of its cells wraps. */

// In points.
const SMALLEST_CELL = 6;
// In lines.
const TALLEST_CELL = 6;
// In ems. A wider cell holds a question, not an entry.
const WIDEST_CELL = 24;

/** The stretches between some rules, across or down the page. */
export function gapsBetween(places) {
  const sorted = places.toSorted((a, b) => a - b);
  return sorted.flatMap((to, at) =>
    to - sorted[at - 1] > SMALLEST_CELL ? [[sorted[at - 1], to]] : []
  );
}

/** @returns {import('./rows.js').Row[][]} The lines of each cell. */
export function cellsOf(rows, band, uprights) {
  const borders = uprights.filter(
    ({ top, bottom }) => top < band.top + 3 && bottom > band.bottom - 3
  );
  return gapsBetween([band.left, band.right, ...borders.map(({ left }) => left)]).map(
    ([left, right]) =>
      rows
        .map(({ glyphs }) => glyphs.filter((glyph) => spans({ left: left - 1, right }, glyph)))
        .filter((glyphs) => glyphs.length > 0)
        .map(rowOf)
        .sort((a, b) => a.y - b.y)
  );
}

/** Numbers, code and the items of a list keep their lines. */
function goesOn(line, before) {
  const drop = (line.y - before.y) / line.size;
  const ending = lettersOf(before.glyphs.slice(-3)).normalize('NFC');
  return drop > 0.8 && drop < 1.9 && !isCode(line) && /(?:\p{L}{2}|[-–,/])$/u.test(ending);
}

function isWrappedRow(cells, isHeader) {
  const heights = cells.map((lines) => lines.length);
  const [least, most] = [Math.min(...heights), Math.max(...heights)];
  // Cells that all have several lines may be rows with no rules between them.
  if (cells.length < 2 || most < 2 || most > TALLEST_CELL || (least > 1 && !isHeader)) return false;
  const opens = (line) => opensOption(line) || opensQuestion(line) || opensAnswer(line);
  const isEntry = (line, at) =>
    line.right - line.left < WIDEST_CELL * line.size &&
    (!opens(line) || (at === 0 && isBareLabel(line)));
  return (
    cells.flat().every(isEntry) &&
    cells.every((lines) => lines.slice(1).every((line, at) => goesOn(line, lines[at])))
  );
}

function wrappedRowsOf(table, rows) {
  const inside = rows.filter((row) => holds(table, row));
  const uprights = table.parts.filter(isUpright);
  const bands = gapsBetween(table.parts.filter(isRule).map(({ top }) => top));
  return bands.flatMap(([top, bottom], at) => {
    const band = { ...table, top, bottom };
    const parts = inside.filter((row) => holds(band, row));
    const cells =
      parts.length > 1 ? cellsOf(parts, band, uprights).filter(({ length }) => length > 0) : [];
    if (!isWrappedRow(cells, at === 0 && bands.length > 1)) return [];
    const glyphsOf = (lines) => lines.flatMap(({ glyphs }) => glyphs);
    const glyphs = glyphsOf(cells.flat());
    if (glyphs.length !== glyphsOf(parts).length) return [];
    const { illustrated } = parts.find((row) => row.illustrated) ?? {};
    return { parts, row: { ...rowOf(glyphs), cells, illustrated } };
  });
}

/**
 * @param {import('./rows.js').Row[]} given
 * @param {import('./figures.js').Figure[]} tables
 */
export function withCellsWhole(given, tables) {
  let rows = given;
  for (const table of tables) {
    for (const { parts, row } of wrappedRowsOf(table, rows))
      rows = rows.with(rows.indexOf(parts[0]), row).filter((one) => !parts.includes(one));
  }
  return rows;
}

/** @param {(row: import('./rows.js').Row) => import('../styledText.js').Line} textOf */
export function cellsText(cells, textOf) {
  const line = emptyLine();
  for (const cell of cells) {
    for (const [at, { text, styles, columns }] of cell.map(textOf).entries()) {
      if (at > 0) append(line, /\S[-–/]$/.test(line.text) ? '' : ' ');
      else if (line.text) append(line, '\t');
      line.text += text;
      line.styles.push(...styles);
      line.columns.push(...columns);
    }
  }
  return line;
}
