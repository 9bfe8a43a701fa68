import { countOf } from '@quizgauge/common/collections.js';
import { fold } from '@quizgauge/common/text.js';
import { anyOf } from '../paper/patterns.js';

export const HEADER_ROWS = 30;
export const WIDEST_TABLE = 100;

/** A name's words may be run together, as in `cauhoi`. */
const named = (...names) => new RegExp(anyOf(...names).replaceAll(' ', ' ?'));

const LABEL = String.raw`([a-j]|10|\d)\b`;
const OPTION_WORD = anyOf(
  '(?:answer )?(?:option|choice)|answer|alternative|opt?|ans',
  '(?:noi dung )?(?:dap an|phuong an|lua chon|(?:cau )?tra loi)|pa|da|cau'
);
const OPTION = named(
  `^${OPTION_WORD}s? ${LABEL}(?! (?:(?:is )?correct|score|points)$)`,
  '^([a-j])(?: (?:ans|opt|choice)[a-z]*)?$'
);
const ONLY_OPTION = named(`^${OPTION_WORD} ${LABEL}$`);

// The surest first: `Question` may head the titles, and `Nội dung` the topics.
const STEMS = [
  named('^(?:question (?:text|stem|content|wording)|noi dung cau hoi|stem$)'),
  named('^(?:questions?|cau hoi)$'),
  named(String.raw`^(?:questions?|ques|prompt|cau hoi|de bai|pertanyaan|soal)\b`),
  named('^(?:noi dung|content$|text$)'),
];
const ANSWER = named('^(?:answer|dap an)$');
// Likewise: `Answer` may be a student's, and `Correct` may say whether it was right.
const KEYS = [
  named(`^(?:(?:correct|right) ${OPTION_WORD}s?|(?:answer )?key|${OPTION_WORD} dung)$`),
  ANSWER,
  /./,
];

// In the order they are tried: "Question type" and "Correct answer" start like other columns.
const ROLES = Object.entries({
  type: named(String.raw`^(?:question type|type|loai|dang)\b`),
  picture: named('^(?:question )?(?:image|hinh)'),
  ignored: named(
    String.raw`^(?:\w+\s){0,2}(?:feedback|message|explanation|rationale|giai thich|image|level|difficulty|percent|count|rate)\b`,
    String.raw`^(?:question (?:serial|no|num|number|id)|cau (?:hoi )?so)\b`
  ),
  wrong: named(
    `^(?:(?:incorrect|wrong)(?: ${OPTION_WORD})?|distract[oe]r|false answer|${OPTION_WORD} (?:sai|nhieu))s?(?: ${LABEL}|$)`
  ),
  option: OPTION,
  key: named(
    String.raw`^(?:(?:is )?correct|right(?:\b|ans)|true answer|key$)`,
    `^(?:is )?${OPTION_WORD}(?: ${LABEL})? (?:is )?correct$`,
    '^(?:ans(?:wer)?(?: (?:key.*|index|letter|number|no|option))?|da|dung(?: sai)?)$',
    `^(?:dap an|${OPTION_WORD} dung|jawaban benar|kunci)`
  ),
  // One column for all the options.
  list: named(
    `^(?!cau$)(?:cac |possible )?${OPTION_WORD}s?(?: (?:text|list|json|tra loi|.*separated.*))?$`
  ),
  text: new RegExp(anyOf(...STEMS.map(({ source }) => source))),
  passage: named('^(?:(?:reading )?passage|code snippet|doan van|ngu lieu)$'),
  clos: named(
    String.raw`^(?:clos?|los?|cdr|l\so|(?:course )?(?:learning )?outcomes?|chuan dau ra)$`
  ),
  points: named('^(?:points?|marks?|score|(?:so )?diem)$'),
  version: named(String.raw`^(?:version|ma de)\b`),
});

// In `Answer (A/B/C/D)` and `Answer 0-3`, the first value labels no option.
const RANGE = /\b([a01])\s?(?:[-–/,]|to|or)\s?(?:[b-j1-9]|based)\b.*/s;
const NUMBER_WORDS = ['one', 'two', 'three', 'four', 'five', 'six'];
const NUMBER_WORD = new RegExp(`(?<= )${anyOf(...NUMBER_WORDS)}$`);

const wordsOf = (cell) =>
  fold(cell.slice(0, 100).replace(/(?<=\p{Ll})(?=\p{Lu})/gu, ' '))
    .replace(/#$/, ' no')
    .replace('%', ' percent ')
    .replace(RANGE, (_, first) => (first === '0' ? 'index' : ''))
    .replace(/[^a-z\d]+/g, ' ')
    .replace(/^\d (?=[a-z]{3})/, '')
    .trim()
    .replace(NUMBER_WORD, (word) => NUMBER_WORDS.indexOf(word) + 1);

/** `a` and `1` are place 0. */
export const placeOf = (label) => (/\d/.test(label) ? label - 1 : parseInt(label, 36) - 10);

/** The `b` of a cell that names an option's column, as `Option B` and `option_b` do. */
export const optionNamedBy = (cell) => ONLY_OPTION.exec(wordsOf(cell))?.[1];

/**
 * @typedef {object} Columns Beside these, the first column of each role, under the role's name.
 * @property {number[]} options By the place that each one's heading gives it.
 * @property {Record<string, number[]>} all Every column of each role.
 * @property {boolean} fromZero The headings suggest that options are counted from 0.
 */

const byRank = (patterns, columns, names) =>
  patterns.map((pattern) => columns.filter((column) => pattern.test(names[column])));

/** The key's column, unless it has a rival. Without other options, `Answer` beside it has those. */
function answerColumns(columns, names) {
  const keys = columns.all.key;
  const answers = names.indexOf('answers');
  const hasOptions = hasOptionColumns(columns);
  if (keys.length === 0)
    return answers >= 0 && (hasOptions || columns.list < answers) ? { key: answers } : {};
  if (keys.length > 1 && !hasOptions && !('list' in columns) && ANSWER.test(names[keys[0]]))
    return { list: keys[0], key: keys[1] };
  const [key, rival] = byRank(KEYS, keys, names).find(({ length }) => length > 0);
  return { key: rival === undefined ? key : undefined };
}

/** @returns {Columns} */
export function columnsOf(row) {
  const names = row.slice(0, WIDEST_TABLE).map(wordsOf);
  const labels = names.map((name) => OPTION.exec(name)?.slice(1).find(Boolean));
  const shift = labels.includes('0') ? 1 : 0;
  const columns = { options: [], all: Object.fromEntries(ROLES.map(([role]) => [role, []])) };
  for (const [index, name] of names.entries()) {
    const role = ROLES.find(([, pattern]) => pattern.test(name))?.[0];
    if (!role) continue;
    columns[role] ??= index;
    columns.all[role].push(index);
    // The key names an option by its heading, wherever that column stands.
    if (role === 'option') columns.options[placeOf(labels[index]) + shift] ??= index;
  }
  columns.all.text = byRank(STEMS, columns.all.text, names).flat();
  return {
    ...columns,
    text: columns.all.text[0],
    ...answerColumns(columns, names),
    options: [...columns.options],
    fromZero: shift > 0 || /index|idx/.test(names[columns.key] ?? ''),
  };
}

export const hasOptionColumns = ({ options }) => options.filter(Number.isInteger).length >= 2;

export function headsOptions(row) {
  const columns = columnsOf(row);
  return hasOptionColumns(columns) || ('list' in columns && countOf(row, Boolean) > 1);
}
