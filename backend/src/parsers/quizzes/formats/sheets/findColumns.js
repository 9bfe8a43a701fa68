import { countOf, meanOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { isHabit } from '../../paper/habits.js';
import {
  columnsOf,
  hasOptionColumns,
  HEADER_ROWS,
  placeOf,
  WIDEST_TABLE,
} from '../tableColumns.js';

const SAMPLE_ROWS = 200;
const ASKS = /\?|[:…]$|__|\.{3}|^(?:wh(?:at|ich|o|y|en|ere)|how) |\s(?:is|are|là|nào|gì)$/iu;
// Digits under any other name may be anything.
const MAY_NAME_KEY = /^$|^label$|ans|correct|solution|result|kết quả/iu;
export const ONLY_NUMBER = /^(?:(?:câu|question|q) ?)?\d+[.:)]?$/iu;

/** In a column that has stems and options, an option has a letter before it or in it. */
export const holdsOption = (cells, column) =>
  /^[a-j][.)]?$/i.test(cells[column - 1] ?? '') || /^\*?\(?[a-j][.)]/i.test(cells[column] ?? '');

const cellsAt = (rows, column) => rows.map((cells) => cells[column] ?? '');
const lengthAt = (rows, column) =>
  meanOf(cellsAt(rows, column).filter(Boolean), ({ length }) => length);
const nearlyAll = (rows, holds) => countOf(rows, holds) >= Math.max(3, 0.9 * rows.length);
const isFull = (cells) => countOf(cells, Boolean) > 1;

/** The columns to which the header gives no role. */
function unnamed(rows, { all }) {
  const width = Math.min(WIDEST_TABLE, Math.max(0, ...rows.map(({ length }) => length)));
  const taken = Object.values(all).flat();
  return [...Array(width).keys()].filter((column) => !taken.includes(column));
}

/** "Question" may head the numbers or the titles, and the stems may have a name that is not known. */
function stemColumn(rows, columns) {
  const texts = (column) => cellsAt(rows, column).filter(Boolean);
  const asking = (column) => new Set(texts(column).filter((text) => ASKS.test(text))).size;
  const [best] = columns.all.text
    .filter((column) => !texts(column).every((text) => ONLY_NUMBER.test(text)))
    .sort((a, b) => asking(b) - asking(a) || lengthAt(rows, b) - lengthAt(rows, a));
  const asksOften = (column) => asking(column) >= Math.max(2, texts(column).length / 4);
  return best ?? unnamed(rows, columns).find(asksOften);
}

/** How nearly every cell of a column could name an option, if it could. */
function keyKind(rows, column, stem) {
  if (nearlyAll(rows, (cells) => /^[a-j](?:[,; ]+[a-j]){0,9}$/i.test(cells[column] ?? '')))
    return 'letter';
  const twins = rows.map((cells) =>
    cells.findIndex((cell, at) => cell && at > stem && at !== column && cell === cells[column])
  );
  // Of two columns that are always alike, the first is an option.
  const isFirstCopy = twins.every((twin) => twin === twins[0] && twin > column);
  if (nearlyAll(twins, (twin) => twin >= 0) && !isFirstCopy) return 'text';
  return nearlyAll(rows, (cells) => /^[0-6]$/.test(cells[column])) ? 'number' : null;
}

/** Levels and groups are letters and digits too, but come in runs or leave some options out. */
function isSurelyKey(rows, { column, kind }, options) {
  const keys = cellsAt(rows, column);
  if (kind === 'text')
    return nearlyAll(rows, (cells) => options.some((at) => cells[at] === cells[column]));
  const changes = keys.filter((key, at) => at > 0 && key !== keys[at - 1]).length;
  const used = new Set(keys.filter(Boolean)).size;
  if (changes < Math.max(used, keys.length / 4)) return false;
  if (kind === 'number') return used === options.length;
  return nearlyAll(rows, (cells) => cells[options[placeOf(cells[column]?.[0] ?? '')]]);
}

/** The first columns in a row after the stem that vary as options do, and are alike in length. */
function optionColumns(rows, candidates) {
  const varies = (column) => {
    const texts = cellsAt(rows, column).filter(Boolean);
    return new Set(texts).size > texts.length / 3;
  };
  const varied = candidates.filter(varies);
  const first = varied.find((column) => varied.includes(column + 1));
  const longest = 2 * lengthAt(rows, first) + 10;
  return varied
    .filter((column) => column >= first && lengthAt(rows, column) <= longest)
    .filter((column, place) => column === first + place);
}

/** Fills in by their content the columns that the header does not name. Null if they ask nothing. */
function completed(body, names) {
  const columns = columnsOf(names);
  const rows = body.filter(isFull);
  const text = stemColumn(body, columns);
  if (text === undefined) return null;
  const isNamed = hasOptionColumns(columns);
  if (!isNamed && (columns.list ?? columns.wrong) !== undefined) return { ...columns, text };

  const free = unnamed(rows, columns)
    .filter((column) => column !== text)
    .map((column) => ({ column, kind: keyKind(rows, column, text) }));
  const plain = free.flatMap(({ column, kind }) => (column > text && !kind ? column : []));
  const options = isNamed ? columns.options : optionColumns(rows, plain);
  const keys = free
    .filter((found) => found.kind && isSurelyKey(rows, found, options))
    .filter(({ column, kind }) => kind !== 'number' || MAY_NAME_KEY.test(names[column] ?? ''));
  const [sure, rival] =
    ['text', 'letter', 'number']
      .map((wanted) => keys.filter(({ kind }) => kind === wanted))
      .find(({ length }) => length > 0) ?? [];
  const key = columns.key ?? (rival ? undefined : sure?.column);
  if (isNamed) return { ...columns, text, key };

  // Statistics about questions have no words where the options would be.
  const isWorded = (cells) => countOf(options, (at) => /\p{L}/u.test(cells[at] ?? '')) > 1;
  const areOptions =
    options.length > 2 &&
    options.length <= OPTION_LETTERS.length &&
    (sure?.kind === 'text' || countOf(rows, isWorded) >= rows.length / 4);
  const mayHaveKey = key !== undefined || free.some(({ column, kind }) => kind && column > text);
  if (areOptions && mayHaveKey) return { ...columns, text, key, options };
  const optionRows = countOf(body, (cells) => holdsOption(cells, text));
  if ('key' in columns && optionRows > body.length / 2) return { ...columns, text, list: text };
  // Statements that are true or false need no options.
  const isJudged = (cells) => /^(?:true|false|đúng|sai)$/iu.test(cells[key]);
  return nearlyAll(rows, isJudged) ? { ...columns, text, options: [] } : null;
}

const namesParts = (columns) =>
  hasOptionColumns(columns) ||
  countOf(['text', 'key', 'list', 'wrong'], (role) => role in columns) > 1;

/** The letters may stand in a row of their own, under one heading for all the options. */
function headerAt(rows, at) {
  const [upper, lower = []] = [rows[at], rows[at + 1]];
  const above = columnsOf(upper);
  const isStacked =
    'text' in above && !hasOptionColumns(above) && hasOptionColumns(columnsOf(lower));
  if (!isStacked || lower[above.text]) return { names: upper, start: at + 1 };
  const length = Math.max(upper.length, lower.length);
  const names = Array.from({ length }, (_, column) => lower[column] || upper[column] || '');
  return { names, start: at + 2 };
}

function byHeader({ rows, delimited }) {
  for (const at of rows.slice(0, HEADER_ROWS).keys()) {
    const { names, start } = headerAt(rows, at);
    const named = columnsOf(names);
    if (!namesParts(named)) continue;
    const body = rows.slice(start, start + SAMPLE_ROWS).filter(({ length }) => length > 0);
    // A sentence with commas may read like a header.
    const isEven = countOf(body, ({ length }) => length >= names.length) > 0.7 * body.length;
    const isPlain = 'text' in named && hasOptionColumns(named);
    const columns = (isPlain || isEven || !delimited) && completed(body, names);
    if (columns) return { names, start, columns };
  }
  return null;
}

function byContent({ rows }) {
  const first = rows.slice(0, HEADER_ROWS).findIndex((cells) => countOf(cells, Boolean) > 3);
  const body = rows.slice(first, first + SAMPLE_ROWS).filter(({ length }) => length > 0);
  if (first < 0 || !isHabit(countOf(body, isFull), body.length)) return null;
  // A header has a name where the other rows have a key.
  const none = columnsOf([]);
  const [top, ...rest] = body.filter(isFull);
  const stem = stemColumn(rest, none);
  if (stem === undefined) return null;
  const isHeaded =
    unnamed(rest, none).some(
      (column) =>
        top[column] && keyKind(rest, column, stem) && !keyKind([top, top, top], column, stem)
    ) && !ASKS.test(top[stem]);
  const names = isHeaded ? top : [];
  const columns = completed(isHeaded ? rest : body, names);
  return columns && { names, start: isHeaded ? first + 1 : 0, columns };
}

/**
 * Finds a question table's columns by their names, or else by what they hold.
 * @returns {?{ names: string[], start: number, columns: import('../tableColumns.js').Columns }}
 *   `start` is the first row under the header.
 */
export const findColumns = (table) => byHeader(table) ?? byContent(table);
