import { countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { joinedBy } from '@quizgauge/common/text.js';
import { hasOptionColumns } from '../tableColumns.js';
import { holdsOption, ONLY_NUMBER } from './findColumns.js';
import { labelledList, optionsIn } from './optionList.js';

const QUIZIZZ_INSTRUCTIONS = /^text of the question/i;
// Markdown's line under a header.
const RULE = /^(?::?-{2,}:?)?$/;
// The rest of a sentence, or a line of code.
const GOES_ON = /^\p{Ll}|[;{}]$/u;
const NO_PICTURE = /^(?:[0-]|no|none|null|n\/a|false)?$/i;
const RIGHT = /^(?:[x*✓✔1yđt]|100|true|yes|correct|đúng|có)$/iu;
const WRONG = /^(?:[0nsf-]|false|no|incorrect|wrong|sai|không)?$/iu;

/** A heading may be merged over the columns after it, or repeated in them. */
function spanOf(column, names) {
  const next = names.findIndex((name, at) => at > column && name && name !== names[column]);
  const length = next < 0 ? OPTION_LETTERS.length : next - column;
  return Array.from({ length }, (_, at) => column + at);
}

/** Where the options are: under their letters, as one right and some wrong ones, or in a list. */
function layoutOf({ columns, names }) {
  if (hasOptionColumns(columns)) return { at: columns.options };
  if ('wrong' in columns && 'key' in columns) {
    const wrong = columns.all.wrong.length > 1 ? columns.all.wrong : spanOf(columns.wrong, names);
    return { at: [columns.key, ...wrong], rightFirst: true };
  }
  return { at: 'list' in columns ? spanOf(columns.list, names) : [], isList: true };
}

function rowsOf({ rows, looks }, { start, columns }, layout) {
  return rows.slice(start).map((cells, index) => {
    const number = columns.text > 0 && ONLY_NUMBER.test(cells[0]) ? cells[0] : '';
    const isShared = columns.list === columns.text;
    const isOption = isShared && !number && holdsOption(cells, columns.text);
    const options = layout.at.map((column) => ((isOption || !isShared) && cells[column]) || '');
    return {
      cells,
      row: start + index + 1,
      isBlank: cells.every((cell) => RULE.test(cell)),
      number,
      text: (!isOption && cells[columns.text]) || '',
      key: cells[columns.key] ?? '',
      options,
      count: countOf(options, Boolean),
      looks: layout.at.map((column) => looks?.[start + index]?.[column]),
    };
  });
}

const isOnlyText = (row) => row.text && countOf(row.cells, Boolean) === 1;

/** A heading has its gap above it, and the last lines of a stem have theirs below. */
function endsAtGap(following) {
  const [gap, ...rest] = following.filter((row) => !isOnlyText(row));
  return gap?.isBlank && rest.some(({ count }) => count > 1);
}

function goesOn(row, group, following, { isList }) {
  const [first] = group;
  if (isList && row.count > 0 && !row.text && (row.count === 1 || !row.number)) return true;
  const repeats = row.text === group.at(-1).text && row.number === first.number;
  if (isList && repeats) return optionsIn(row.options[0] ?? '').length === 1;
  if (row.number) return false;
  const lacksOptions = first.count === 0 && group.at(-1).count === 0 && !first.key;
  if (!row.text) return lacksOptions || (!row.key && row.count <= first.count / 2);
  if (!first.number) return false;
  return lacksOptions || (isOnlyText(row) && (GOES_ON.test(row.text) || endsAtGap(following)));
}

/** The rows of each question. */
function grouped(rows, layout) {
  const groups = [];
  for (const [at, row] of rows.entries()) {
    if (row.isBlank) continue;
    const group = rows[at - 1]?.isBlank === false && groups.at(-1);
    if (group && goesOn(row, group, rows.slice(at, at + 20), layout)) group.push(row);
    else groups.push([row]);
  }
  return groups;
}

const areVerdicts = (cells) => cells.every((cell) => RIGHT.test(cell) || WRONG.test(cell));
const rightOnes = (verdicts) =>
  [...OPTION_LETTERS].filter((_, place) => RIGHT.test(verdicts[place] ?? '')).join('');

/** Options in rows of their own may each have an `x` or a `TRUE` in the key's column. */
const judgesRows = (groups) =>
  areVerdicts(groups.flat().map(({ key }) => key)) &&
  groups.some(([first, ...rest]) => rest.some(({ key }) => RIGHT.test(key) && key !== first.key));

function listedOptions(group, isJudged) {
  const listed = group.flatMap(({ options, looks, key }) =>
    options.flatMap((text, at) => (text ? { text, key, look: looks[at] } : []))
  );
  if (listed.length === 1) return { options: optionsIn(listed[0].text) };
  // Some cells may hold two options each.
  const labelled = labelledList(listed.map(({ text }) => text).join('\n'));
  if (labelled.length > listed.length) return { options: labelled };
  return {
    options: listed.map(({ text }) => text),
    looks: listed.map(({ look }) => look),
    ...(isJudged && { key: '', answer: rightOnes(listed.map(({ key }) => key)) }),
  };
}

function optionsOf(group, { at, rightFirst }) {
  const options = at.map((_, place) => joinedBy(' ', ...group.map((row) => row.options[place])));
  if (!rightFirst) return { options, looks: group.find(({ count }) => count > 0)?.looks };
  const wrong = options.slice(1).filter(Boolean);
  const isList = wrong.length === 1 && /^\[|[|\n]/.test(wrong[0]);
  return {
    options: [options[0], ...(isList ? optionsIn(wrong[0]) : wrong)],
    key: '',
    answer: options[0] && 'A',
  };
}

/** The key may take several columns: a verdict on each option, or a letter in each. */
function keyOf(group, { columns, names }, isJudged) {
  const cellsAt = (at) => group.flatMap(({ cells }) => at.map((column) => cells[column] ?? ''));
  if (isJudged) {
    const verdicts = cellsAt(columns.all.verdict);
    const isWhole = areVerdicts(verdicts) && verdicts.length === columns.options.length;
    return { answer: isWhole ? rightOnes(verdicts) : '' };
  }
  const further = /one or more/i.test(names[columns.key]) ? spanOf(columns.key, names) : [];
  const cells = [
    ...cellsAt([columns.key, ...columns.all.verdict]),
    ...cellsAt(further).filter((cell) => cell.length === 1),
  ];
  return { key: joinedBy(', ', ...new Set(cells)) };
}

/**
 * The items of a table whose columns were found.
 * @returns {import('./readSheets.js').Item[]}
 */
export function tableItems(table, header) {
  const { columns } = header;
  const layout = layoutOf(header);
  const groups = grouped(rowsOf(table, header, layout), layout);
  const { verdict } = columns.all;
  const byRows = judgesRows(groups);
  const judged = countOf(groups, ([{ cells }]) =>
    areVerdicts(verdict.map((at) => cells[at] ?? ''))
  );
  const byColumns = verdict.length > 1 && judged > groups.length / 2;
  return groups
    .map((group) => {
      const [{ row, number, cells }] = group;
      const text = group
        .flatMap((own, at) =>
          own.text && (at === 0 || own.text !== group[0].text) ? own.text : []
        )
        .join('\n');
      return {
        ...Object.fromEntries(
          ['type', 'clos', 'points', 'version'].map((role) => [role, cells[columns[role]]])
        ),
        row,
        isNumbered: Boolean(number),
        text,
        hasPicture: !NO_PICTURE.test(cells[columns.picture] ?? ''),
        ...keyOf(group, header, byColumns),
        ...(layout.isList ? listedOptions(group, byRows) : optionsOf(group, layout)),
      };
    })
    .filter(
      ({ text, options }) => (text || options.some(Boolean)) && !QUIZIZZ_INSTRUCTIONS.test(text)
    );
}
