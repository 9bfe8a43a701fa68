import { commonest, countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { cleanCell, isFilled } from '../../../tables/cells.js';
import { flag } from '../../phrases.js';
import { headsOptions } from '../tableColumns.js';

const FEWEST = { rows: 3, options: 3 };
const ASKS = /\?|[:…]$|___|\.\.\./;
const LABELS = /^[a-j\d](?:[ ,;/]{1,2}[a-j]){0,9}$/i;
const MARKED = /^[*✓✔]\s?\p{L}|\p{L}\s?[*✓✔]$/u;

const most = (rows, holds) => countOf(rows, holds) > rows.length / 2;

/** A key is a label or repeats an option, and a topic or a level repeats down its column. */
function holdsOptions(rows, column) {
  const isKey = (cells) =>
    LABELS.test(cells[column]) || countOf(cells, (cell) => cell === cells[column]) > 1;
  return !most(rows, isKey) && new Set(rows.map((cells) => cells[column])).size > rows.length / 2;
}

function rowsOf(text) {
  // A spreadsheet quotes a stem that has a line break.
  const joined = text.replace(/^"([^"]{1,2000})"(?=\|)/gm, (_, stem) => stem.replace(/\s+/g, ' '));
  return joined.split(/\r\n?|\n/).map((line) => {
    const cells = line.split('|').map(cleanCell);
    return cells.slice(0, cells.findLastIndex(Boolean) + 1);
  });
}

/**
 * Lines of `Stem?|option|option|option` without a header. Null if a cell may be anything else.
 * @returns {?import('./readSheets.js').Item[]}
 */
export function barItems(text) {
  const rows = rowsOf(text);
  const filled = rows.filter(isFilled);
  const width = commonest(filled.map(({ length }) => length));
  const even = filled.filter(({ length }) => length === width);
  const isPlain =
    width > FEWEST.options &&
    width <= OPTION_LETTERS.length + 1 &&
    even.length >= Math.max(FEWEST.rows, 0.85 * filled.length) &&
    !headsOptions(even[0]) &&
    most(even, ([stem]) => ASKS.test(stem)) &&
    !most(even, ([, ...options]) => options.some((option) => MARKED.test(option))) &&
    even[0].every((_, column) => column === 0 || holdsOptions(even, column));
  if (!isPlain) return null;
  const settled = { key: null, flags: [flag('noLabels')] };
  return rows.flatMap((cells, at) =>
    isFilled(cells) ? { row: at + 1, text: cells[0], options: cells.slice(1), settled } : []
  );
}
