import { countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { joinedBy } from '@quizgauge/common/text.js';
import { hasOptionColumns } from '../tableColumns.js';
import { ONLY_NUMBER } from './findColumns.js';
import { optionLists } from './optionList.js';
import { withPictures, withStemPictures } from './pictures.js';

const QUIZIZZ_INSTRUCTIONS = /^text of the question/i;
// Markdown's line under a header.
const RULE = /^(?::?-{2,}:?)?$/;
const MOST_STEM_ROWS = 20;
const NO_PICTURE = /^(?:[0-]|no|none|null|n\/a|false)?$/i;
const RIGHT = /^(?:[x*✓✔1yđt]|100|true|yes|correct|đúng|có)$/iu;
const WRONG = /^(?:[0nsf-]|false|no|incorrect|wrong|sai|không)?$/iu;

const areVerdicts = (cells) => cells.every((cell) => RIGHT.test(cell) || WRONG.test(cell));
const byVerdicts = (verdicts) => ({
  key: '',
  answer: [...OPTION_LETTERS].filter((_, place) => RIGHT.test(verdicts[place] ?? '')).join(''),
});

/** A heading may be merged over the columns after it, or repeated in them. */
function spanOf(column, names) {
  const next = names.findIndex((name, at) => at > column && name && name !== names[column]);
  const length = next < 0 ? OPTION_LETTERS.length : next - column;
  return Array.from({ length }, (_, at) => column + at);
}

function rowsOf({ rows, looks, delimited }, { names, start, columns }, optionColumns) {
  const width = Math.max(names.length - 1, optionColumns.at(-1) ?? 0, columns.key ?? 0) + 1;
  return rows.slice(start).map((cells, index) => {
    const cellAt = (column) => cells[column] ?? '';
    const options = optionColumns.map(cellAt);
    const isHeader = names.every((name, column) => cellAt(column) === name);
    // A comma that was not quoted moves every cell after it.
    const isShifted = delimited && cells.slice(width).some(Boolean);
    return {
      ...Object.fromEntries(
        ['key', 'type', 'clos', 'points', 'version'].map((role) => [role, cellAt(columns[role])])
      ),
      row: start + index + 1,
      cells,
      isBlank: isHeader || cells.every((cell) => RULE.test(cell)),
      isNumbered: columns.text > 0 && ONLY_NUMBER.test(cellAt(0)),
      text: joinedBy('\n', cellAt(columns.passage), cellAt(columns.text)),
      hasPicture: !NO_PICTURE.test(cellAt(columns.picture)),
      options,
      count: countOf(options, Boolean),
      looks: optionColumns.map((column) => looks?.[start + index]?.[column]),
      ...(isShifted && { settled: { key: null } }),
    };
  });
}

/** The rows of each question. A number or a gap always starts another. */
function grouped(rows, goesOn) {
  const groups = [];
  for (const [at, row] of rows.entries()) {
    if (row.isBlank) continue;
    const group = rows[at - 1]?.isBlank === false && groups.at(-1);
    if (group && !row.isNumbered && goesOn(row, group[0], at)) group.push(row);
    else groups.push([row]);
  }
  return groups;
}

const isOnlyText = ({ text, cells }) => text && countOf(cells, Boolean) === 1;

/** Unlike a heading, the last lines of a stem end a sentence and have a gap below. */
function endsStem(following) {
  const end = following.findIndex((row) => !isOnlyText(row));
  return end > 0 && following[end].isBlank && /[.?;}]$/.test(following[end - 1].text);
}

/** A column for each option. One long cell may run on into the rows below. */
function wideItems(rows, { key, all }) {
  const goesOn = (row, first, at) =>
    first.isNumbered &&
    countOf(row.cells, Boolean) === 1 &&
    (row.count === 1 || endsStem(rows.slice(at, at + MOST_STEM_ROWS)));
  return grouped(rows, goesOn).map((group) => {
    const [first] = group;
    const verdicts = all.key.map((column) => first.cells[column] ?? '');
    const isJudged =
      key === undefined && verdicts.length === first.options.length && areVerdicts(verdicts);
    return {
      ...first,
      text: joinedBy('\n', ...group.map(({ text }) => text)),
      options: first.options.map((_, at) => joinedBy(' ', ...group.map((row) => row.options[at]))),
      ...(isJudged && byVerdicts(verdicts)),
    };
  });
}

/** One heading for the options, which are in one cell, in the cells beside it or in a row each. */
function listedItems(rows) {
  const groups = grouped(rows, (row, first) => !row.text && row.count < 2 && first.count < 2);
  const startBeside = countOf(groups, ([{ count }]) => count > 0) > groups.length / 2;
  const lists = optionLists(groups.map(([{ options }]) => options[0] ?? ''));
  // Options in rows of their own may each have an `x` or a `TRUE` in the key's column.
  const isJudged =
    areVerdicts(groups.flat().map(({ key }) => key)) &&
    groups.some(([first, ...rest]) => rest.some(({ key }) => RIGHT.test(key) && key !== first.key));
  return groups.map((group, at) => {
    const [first] = group;
    if (group.length === 1) return first.count > 1 ? first : { ...first, looks: [], ...lists[at] };
    const listed = startBeside || first.count > 0 ? group : group.slice(1);
    return {
      ...first,
      options: listed.map(({ options }) => options.join('')),
      looks: listed.map(({ options, looks }) => looks[options.findIndex(Boolean)]),
      key: joinedBy(', ', ...new Set(group.map(({ key }) => key))),
      ...(isJudged && byVerdicts(listed.map(({ key }) => key))),
    };
  });
}

/** The right answer beside the wrong ones. None if its column rather names one of those. */
function rightFirstItems(rows) {
  const filled = rows.filter(({ isBlank }) => !isBlank);
  const names = ({ key, options }) => /^[a-j\d]$/i.test(key) || (key && options.includes(key));
  if (countOf(filled, names) > countOf(filled, ({ key }) => key) / 2) return [];
  return filled.map((row) => ({
    ...row,
    options: [row.key, ...row.options.filter(Boolean)],
    looks: [],
    key: '',
    answer: row.key && 'A',
  }));
}

/** How the options are read, and from which columns. */
function layoutOf({ columns, names }) {
  const { options, list, key, all } = columns;
  if (hasOptionColumns(columns)) {
    // `Correct answer, Option 2, Option 3`
    const isRightFirst = options[0] === undefined && key === options[1] - 1;
    return [isRightFirst ? rightFirstItems : wideItems, options];
  }
  if (list !== undefined) return [listedItems, spanOf(list, names)];
  return all.wrong.length > 1 ? [rightFirstItems, all.wrong] : [listedItems, []];
}

/**
 * The items of a table whose columns were found.
 * @returns {import('./readSheets.js').Item[]}
 */
export function tableItems(table, header) {
  const [itemsOf, optionColumns] = layoutOf(header);
  const { columns, start } = header;
  const { rows, pictures = [] } = table;
  const isOption = ({ row, column }) =>
    row >= start && rows[row]?.[columns.text] && columns.options.includes(column);
  const shown = withPictures(table, pictures.filter(isOption));
  const items = itemsOf(rowsOf(shown, header, optionColumns), columns).filter(
    ({ text, options }) => (text || options.some(Boolean)) && !QUIZIZZ_INSTRUCTIONS.test(text)
  );
  return withStemPictures(
    items,
    pictures.filter((picture) => !isOption(picture))
  );
}
