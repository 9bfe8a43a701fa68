import { countOf } from '@quizgauge/common/collections.js';
import { columnsOf, hasOptionColumns, HEADER_ROWS, placeOf } from '../tableColumns.js';

const SAMPLE_ROWS = 200;
/** `2`, `2a`, `Câu 2.` or `NET-002` */
export const ONLY_NUMBER = /^(?:câu |question |[a-z]{1,8}[-_ ]?)?\d+[a-z]?[.:)]?$/iu;

/** "Question" may head the numbers, and the headings between them. */
const stemColumn = (rows, { all }) =>
  all.text.find((column) => {
    const texts = rows.map((cells) => cells[column]).filter(Boolean);
    return countOf(texts, (text) => ONLY_NUMBER.test(text)) < texts.length / 2;
  });

/** The letters may stand in a row of their own, under one heading for all the options. */
function headerAt(rows, at) {
  const [upper, lower = []] = [rows[at], rows[at + 1]];
  const above = columnsOf(upper);
  const isStacked =
    above.text !== undefined &&
    !lower[above.text] &&
    !hasOptionColumns(above) &&
    hasOptionColumns(columnsOf(lower));
  if (!isStacked) return { names: upper, start: at + 1, columns: above };
  const length = Math.max(upper.length, lower.length);
  const names = Array.from({ length }, (_, column) => lower[column] || upper[column] || '');
  return { names, start: at + 2, columns: columnsOf(names) };
}

/** Straight after the options, a column without a heading is the key if it holds their letters. */
function unnamedKey(body, headings, columns) {
  if (!hasOptionColumns(columns) || columns.all.key.length > 0) return undefined;
  const column = Math.max(...columns.options.filter(Number.isInteger)) + 1;
  const cells = body.map((row) => row[column]).filter(Boolean);
  const namesOption = (label) => /^[a-j]$/i.test(label) && placeOf(label) < columns.options.length;
  const keys = cells.filter((cell) => cell.split(/[\s,;/&]+/).every(namesOption));
  const isKey =
    !headings.some((row) => row[column]) &&
    keys.length >
      Math.max(0.8 * cells.length, countOf(body, (row) => row[columns.options[1]]) / 2) &&
    new Set(keys).size > 1;
  return isKey ? column : undefined;
}

/**
 * Finds a question table's columns by their names.
 * @returns {?{ names: string[], start: number, columns: import('../tableColumns.js').Columns }}
 *   `start` is the first row under the header.
 */
export function findColumns({ rows, delimited }) {
  for (const at of rows.slice(0, HEADER_ROWS).keys()) {
    const { names, start, columns } = headerAt(rows, at);
    const hasOptions = hasOptionColumns(columns);
    if (!hasOptions && (columns.key ?? columns.list) === undefined) continue;
    const body = rows.slice(start, start + SAMPLE_ROWS).filter(({ length }) => length > 0);
    // A sentence with commas may read like a header.
    const isEven = countOf(body, ({ length }) => length >= names.length) > 0.7 * body.length;
    if (delimited && !isEven && !hasOptions) continue;
    const text = stemColumn(body, columns);
    if (text === undefined) continue;
    // A heading may be merged down from the row above.
    const key = columns.key ?? unnamedKey(body, [rows[at - 1] ?? [], names], columns);
    return { names, start, columns: { ...columns, text, key } };
  }
  return null;
}
