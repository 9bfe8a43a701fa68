import { fold } from '@quizgauge/common/text.js';
import { partOf } from '../landmarks/headings.js';
import { answerOf } from './answerLines.js';
import { isAnswer, isNumber, isTick, pairsOn, tokensOf, versionsRowOn } from './keyRows.js';

/**
 * @typedef {object} KeyTable
 * @property {number} length How many lines it takes.
 * @property {{ code?: string, entries: { number: number, answer: ?string }[] }[]} keys
 * @property {boolean} [named] Its own labels say that it is a key.
 * @property {boolean} [unreadable] It is a key, but its marks cannot be given to their questions.
 * @property {string[]} [codes] The versions over its columns, for its rest on the next page.
 * @property {boolean} [isSequence] It is letters without numbers, which the next line may go on.
 */

const QUESTION_WORD = /^(?:cau|question|q|no|stt|ma|de|version)\b/;
const ANSWER_WORD = /^(?:$|dap|d[./]? ?a|chon|tra loi|phuong an|answer|ans|key|correct)/;

/** `Câu 1 2 3 …`. A last number that breaks the run heads a column of examples. */
export function numbersHeader(line) {
  if (!/\d\D{1,80}\d+\W*$/.test(line.text.slice(-200))) return null;
  const tokens = tokensOf(line).filter(({ text }, index) => index === 0 || !/^câu$/iu.test(text));
  const first = tokens.findIndex(({ text }) => isNumber(text));
  const heads = tokens
    .slice(first)
    .map((token) => ({ ...token, number: parseInt(token.text, 10) }));
  if (first < 0 || first > 4 || heads.length < 2 || !heads.every(({ text }) => isNumber(text)))
    return null;
  const inRun = heads.filter(({ number }, index) => number === heads[0].number + index);
  if (heads[0].number === 0 || inRun.length < Math.max(2, heads.length - 1)) return null;
  return { heads, last: inRun.at(-1).number, named: QUESTION_WORD.test(fold(tokens[0].text)) };
}

const nearest = (heads, { column }) =>
  heads.reduce((a, b) => (Math.abs(b.column - column) < Math.abs(a.column - column) ? b : a));

/** Programs whose questions may have several parts write `1C` for an only part's answer. */
const withoutPartNumbers = (tokens) =>
  tokens.every(({ text }) => /^1[A-J]$/.test(text))
    ? tokens.map((token) => ({ ...token, text: token.text[1] }))
    : tokens;

/** A cell may give the option's words after its letter: `B. Paris`. */
const withoutOptionTexts = (line) => ({
  ...line,
  text: ANSWER_WORD.test(fold(line.text))
    ? line.text.replace(/(?<=\t[A-J]\.) [^\t]+/g, (words) => ' '.repeat(words.length))
    : line.text,
});

/** A few cells of a full row may answer other kinds of question: `1-b, 2-a`. */
function withoutOtherAnswers(line, count) {
  const cells = line.text.split('\t');
  const first = cells.length - count;
  const isOther = (cell, at) => at >= first && cell.trim() && !isAnswer(cell.trim());
  const letters = cells.filter((cell) => isAnswer(cell.trim())).length;
  if (first < 0 || first > 1 || letters <= count / 2 || !isAnswer(cells[first].trim())) return line;
  const text = cells.map((cell, at) => (isOther(cell, at) ? '-'.padEnd(cell.length) : cell));
  return { ...line, text: text.join('\t') };
}

/** A row under a header of numbers: its label, and each mark with the number above it. */
function rowUnder(heads, line) {
  const tokens = withoutPartNumbers(
    tokensOf(withoutOtherAnswers(withoutOptionTexts(line), heads.length))
  );
  const placed = heads[1].column > heads[0].column;
  const isMark = ({ text }) => isAnswer(text) || isTick(text) || text === '-';
  const edge = placed ? 1.5 * heads[0].column - 0.5 * heads[1].column : 0;
  const lastWord = tokens.findLastIndex((token) => !isMark(token));
  const labelLength = Math.max(
    lastWord + 1,
    tokens.length - heads.length,
    placed ? tokens.findLastIndex(({ column }) => column < edge) + 1 : 0
  );
  const marks = tokens.slice(labelLength);
  const label = tokens
    .slice(0, labelLength)
    .map(({ text }) => text)
    .join(' ');
  if (labelLength > 4 || (marks.length === 0 && !/^[a-j]$/i.test(label))) return null;
  const full = marks.length === heads.length;
  if (!placed && !full) return { label, marks: [], unreadable: marks.length > 1 };
  return {
    label,
    marks: marks.map((mark, index) => ({
      text: mark.text,
      number: (full ? heads[index] : nearest(heads, mark)).number,
    })),
  };
}

function keyOfRow({ label, marks }) {
  const letter = /^[a-j]\.?$/i.test(label) && label[0].toUpperCase();
  const isGridRow =
    letter && marks.every(({ text }) => isTick(text) || text.toUpperCase() === letter);
  const code =
    isGridRow || ANSWER_WORD.test(fold(label).replace(/.*\d.*/, '#'))
      ? undefined
      : /(?:^|\s)(\d+|[A-H]):?$/.exec(label)?.[1];
  const entries = marks
    .filter(({ text }) => isGridRow || isAnswer(text))
    .map(({ text, number }) => ({ number, answer: isGridRow ? letter : answerOf(text) }));
  return { code, entries };
}

/** Questions across: a row of answers, a row for each version, or a grid with a row per letter. */
export function tableAcross(lines, at) {
  const header = numbersHeader(lines[at]);
  if (!header) return null;
  const rows = [];
  for (let next = at + 1; next < lines.length && !numbersHeader(lines[next]); next += 1) {
    const row = !partOf(lines[next].text) && rowUnder(header.heads, lines[next]);
    if (!row) break;
    rows.push({ ...row, marks: row.marks.filter(({ number }) => number <= header.last) });
  }
  if (rows.length === 0) return null;
  const unreadable = rows.some((row) => row.unreadable);
  const keys = rows.map(keyOfRow);
  // A grid with every letter under every number is an answer sheet that nobody has filled in.
  const unfilled =
    keys.length > 2 &&
    keys.every(({ code, entries }) => !code && entries.length >= header.heads.length - 1);
  return {
    length: rows.length + 1,
    keys: unreadable || unfilled ? [] : keys,
    named: header.named,
    unreadable,
  };
}

function codesOn(line, count) {
  const codes = tokensOf(line)
    .map(({ text }) => text)
    .filter((text) => /^(?:\d{1,6}|[A-H])$/.test(text));
  return codes.length === count && new Set(codes).size === count ? codes : null;
}

/** Questions down, with a column for each version. `earlier` are the codes of the page before. */
export function tableDown(lines, at, earlier) {
  const headed = !versionsRowOn(lines[at]);
  const rows = [];
  for (let next = headed ? at + 1 : at; next < lines.length; next += 1) {
    const row = versionsRowOn(lines[next]);
    if (
      !row ||
      (rows[0] &&
        (row.number !== rows.at(-1).number + 1 || row.answers.length !== rows[0].answers.length))
    )
      break;
    rows.push(row);
  }
  const count = rows[0]?.answers.length;
  const codes = count && (headed ? codesOn(lines[at], count) : rows[0].number > 1 && earlier);
  // Versions 1 to 4 down the side of questions 1 to 10 look the same, but are fewer.
  if (!codes || codes.length !== count || (codes[0] === '1' && rows.length <= count)) return null;
  const keys = codes.map((code, column) => ({
    code,
    entries: rows.map(({ number, answers }) => ({ number, answer: answers[column] })),
  }));
  return { length: rows.length + Number(headed), keys, codes };
}

const ANSWER_COLUMN =
  /^(?:cau|question|q|no|stt|item)[^\t]{0,12}\t\s*(?:correct )?(?:dap an|answer|ans|key|option)/;
const ANSWER_ROW =
  /^\s*(?:câu |q)?([1-9]\d{0,2})[.)]?\s*\t\s*\(?([A-E])(?:[.)]|\s*\t|\s*$| [-–—] )/iu;

/** Questions down, with the answer beside each, and then other things such as marks or reasons. */
export function answerColumn(lines, at) {
  const header = lines[at].text.slice(0, 60).trim();
  if (!header.includes('\t') || !ANSWER_COLUMN.test(fold(header))) return null;
  const entries = [];
  let end = at + 1;
  for (; end < lines.length && !pairsOn(lines[end].text) && !versionsRowOn(lines[end]); end += 1) {
    const { text, wrapped, cells, indent } = lines[end];
    const row = ANSWER_ROW.exec(text);
    if (row) entries.push({ number: Number(row[1]), answer: row[2].toUpperCase() });
    else if (!wrapped && !(cells ? cells === lines[end - 1].cells : indent > lines[at].indent + 4))
      break;
  }
  return entries.length > 1 ? { length: end - at, keys: [{ entries }], named: true } : null;
}
