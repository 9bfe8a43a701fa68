import { PLAIN } from '../styledText.js';
import { withBoxedLetters } from './boxedLetters.js';
import { finderOf } from './boxes.js';
import { withColumnsApart } from './columns.js';
import { takeDrawnMarks } from './drawnMarks.js';
import { findFigures } from './figures.js';
import { readSpans, takeLabels } from './figureText.js';
import { findRows } from './findRows.js';
import { takeFormulas } from './formulas/takeFormulas.js';
import { withInsetsInPlace } from './insets.js';
import { fitOf, isCode } from './lineFit.js';
import { withListLabel } from './listLabels.js';
import { findNumberBoxes, isIconOf, withNumbersInPlace } from './numberBoxes.js';
import { takeOutlinedFormulas } from './outlines.js';
import { placePictures } from './pictures.js';
import { rowText } from './rowText.js';
import { isRule, isUpright, looseStrokes } from './rules.js';
import { extentOf, Sheet } from './sheet.js';
import { cellsByRow } from './tableCells.js';
import { cellsText, withCellsWhole } from './tableRows.js';

/**
 * @typedef {import('../styledText.js').Line & Pick<import('./rows.js').Row, 'y' | 'illustrated'> &
 *   { fit: import('./lineFit.js').Fit, numberBox?: boolean }} PrintedLine
 */

const bandRound = ({ y, size }) => ({
  left: -Infinity,
  right: Infinity,
  top: y - 2 * size,
  bottom: y + size,
});

/** A PDF keeps no leading spaces, and code may mean something else without them. */
function indentCode(rows, lines) {
  for (let start = 0; start < rows.length; start += 1) {
    let end = start;
    const inBlock = (at) => isCode(rows[at]) && (at === start || rows[at].y > rows[at - 1].y);
    while (inBlock(end)) end += 1;
    const edge = extentOf(rows.slice(start, end)).left;
    for (let at = start; at < end; at += 1) {
      const { left, right } = rows[at].glyphs[0];
      const depth =
        Math.min(80, Math.round((rows[at].left - edge) / Math.max(1, right - left))) || 0;
      lines[at].text = ' '.repeat(depth) + lines[at].text;
      lines[at].styles.unshift(...Array(depth).fill(PLAIN));
      lines[at].columns.unshift(...Array(depth).fill(edge));
    }
    start = Math.max(start, end - 1);
  }
}

/**
 * @param {import('./pageMarks.js').Marks & { ornaments: Set<object> }} marks
 * @param {import('./pageMarks.js').Marks[]} neighbours
 * @returns {PrintedLine[]}
 */
export function pageLines(marks, neighbours) {
  const sheet = new Sheet(marks.glyphs);
  const unread = takeDrawnMarks(sheet, marks.shapes).filter((shape) => !marks.ornaments.has(shape));
  const shapes = takeOutlinedFormulas(sheet, takeFormulas(sheet, unread));
  const spans = readSpans(sheet.glyphs, shapes);
  const { numbers, boxed } = findNumberBoxes(spans, neighbours);
  for (const span of boxed) span.prose = true;
  const isNoIcon = (mark) => !boxed.some((span) => isIconOf(span, mark));
  const { figures, sketches, tables } = findFigures(
    { images: marks.images.filter(isNoIcon), shapes: shapes.filter(isNoIcon) },
    spans
  );
  sheet.remove(boxed.flatMap(({ glyphs }) => glyphs));
  sheet.remove(takeLabels(figures, tables, spans));

  const flow = withInsetsInPlace(withColumnsApart(findRows(sheet.glyphs)));
  const printed = withBoxedLetters(withNumbersInPlace(flow, numbers), tables);
  placePictures(printed, figures, sketches);
  const rows = withCellsWhole(printed, tables);
  const drawn = new Set(figures.flatMap(({ parts }) => parts));
  const rest = shapes.filter((shape) => !drawn.has(shape) && !shape.blank);
  const rulesNear = finderOf(looseStrokes(rest).rules);
  const obstaclesNear = finderOf([...figures, ...rest.filter(isUpright)]);
  const emphasesNear = finderOf(rest.filter((shape) => shape.fill || isRule(shape)));
  const textOf = (row) =>
    rowText(row, emphasesNear(bandRound(row), 0), rulesNear(bandRound(row), 0));
  const cells = cellsByRow(rows, rest, textOf);
  const lines = rows.map((row, index) => {
    const line = row.cells ? cellsText(row.cells, textOf) : textOf(row);
    return {
      ...withListLabel(line),
      y: row.y,
      indent: row.left / 6,
      afterGap: row.y - rows[index - 1]?.y > 2 * row.size,
      ...(cells.has(row) && { cells: cells.get(row), shades: [] }),
      boxed: row.boxed,
      ...(numbers.includes(row) && { numberBox: true }),
      illustrated: row.illustrated,
      fit: fitOf(row, line, rows, obstaclesNear(bandRound(row), 0)),
    };
  });
  indentCode(rows, lines);
  return lines;
}
