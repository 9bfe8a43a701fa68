import { countOf } from '@quizgauge/common/collections.js';
import { columnsOf, hasOptionColumns, HEADER_ROWS } from '../tableColumns.js';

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
    if (text !== undefined) return { names, start, columns: { ...columns, text } };
  }
  return null;
}
