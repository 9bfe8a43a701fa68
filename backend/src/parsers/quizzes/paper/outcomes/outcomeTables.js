import { countOf } from '@quizgauge/common/collections.js';
import { notice } from '../../phrases.js';
import { OUTCOME_CODE } from '../../tags.js';
import { hasNumber, isChoice } from '../entries.js';
import { numbersHeader } from '../keys/keyTables.js';

/** @typedef {{ from: number, to: number, clos: string[] }} Tagging For a run of questions. */

const LAST_NUMBER = 999;

const NAMES_OUTCOMES = /CLO|CĐR|L\.O\.|huẩn đầu ra|HUẨN ĐẦU RA|(?:earning|ourse) [Oo]utcome/u;
const CODES = new RegExp(OUTCOME_CODE, 'gu');
const CODE_LIST = String.raw`${OUTCOME_CODE}(?:[,;] ?${OUTCOME_CODE}){0,9}`;
const WORD = '(?:[Cc]âu(?: hỏi)?|[Qq]uestions?|Q) ?';
const TO = String.raw` ?(?:[-–]|đến|to) ?(?:${WORD})?`;
// Chapters and counts of questions have numbers too.
const NAMES_QUESTIONS = new RegExp(String.raw`^\s{0,40}${WORD}`, 'u');
const SPAN = String.raw`(\d{1,3})(?:${TO}(\d{1,3}))?`;
const SPANS = new RegExp(SPAN, 'gu');
// `1, 2, 5-8`
const NUMBER_LIST = String.raw`${SPAN}(?:(?:[,;]| và| and) ?(?:${WORD})?${SPAN}){0,99}`;

// `CLO1  Explain a network   Câu 1, 2, 5-8`
const OUTCOME_FIRST = new RegExp(
  String.raw`^\W{0,9}(?<codes>${OUTCOME_CODE})(?:(?!${OUTCOME_CODE}|ự luận|ssay).){0,300}[\t:] {0,9}${WORD}(?<numbers>${NUMBER_LIST})\W{0,9}$`,
  'u'
);
// `Câu 1-10   CLO1`
const NUMBERS_FIRST = new RegExp(
  String.raw`^\s{0,40}(?:${WORD})?(?<numbers>${NUMBER_LIST})[\s:]{1,40}(?<codes>${CODE_LIST})\s{0,9}$`,
  'u'
);

const taggingOf = (codes, from, to = from) => ({
  from: Number(from),
  to: Number(to),
  clos: codes.match(CODES),
});

const taggingsOf = ({ groups: { codes, numbers } }) =>
  [...numbers.matchAll(SPANS)].map(([, from, to]) => taggingOf(codes, from, to));

/** A row of outcomes under a row of numbers. */
function tableAcross([header, row]) {
  const heads = NAMES_QUESTIONS.test(header.text) && row && numbersHeader(header)?.heads;
  const cells = heads ? row.text.trim().split('\t').slice(-heads.length) : [];
  const taggings = cells.map((cell, at) => taggingOf(cell, heads[at].number));
  return cells.length === heads?.length && taggings.every(({ clos }) => clos) ? taggings : null;
}

/** Runs of such rows, said to be about questions. Alone, `Câu 1: CLO1` opens a question. */
function rowsByNumber(lines) {
  const rows = lines.map(({ text }) => NUMBERS_FIRST.exec(text));
  let isTable = false;
  return rows.map((row, at) => {
    if (!rows[at - 1])
      isTable =
        rows[at + 1] && [at - 1, at].some((near) => NAMES_QUESTIONS.test(lines[near]?.text));
    return isTable ? row : null;
  });
}

/**
 * Takes out the table that gives each question its learning outcomes.
 * @param {import('../entries.js').Line[]} given
 * @returns {{ lines: import('../entries.js').Line[], taggings: Tagging[] }}
 */
export function takeOutcomeTables(given) {
  // Without these words, CO2 is a gas and G1 a phase of a cell.
  if (!given.some(({ text }) => NAMES_OUTCOMES.test(text))) return { lines: given, taggings: [] };
  const listed = rowsByNumber(given);
  const [lines, found] = [[], []];
  for (let at = 0; at < given.length; at += 1) {
    const row = listed[at] ?? OUTCOME_FIRST.exec(given[at].text);
    const across = tableAcross(given.slice(at, at + 2));
    if (across || row) found.push(across ?? taggingsOf(row));
    else lines.push(given[at]);
    if (across) at += 1;
  }
  return { lines, taggings: found.flat() };
}

function countNumbers(taggings) {
  const named = Array(LAST_NUMBER + 1).fill(false);
  for (const { from, to } of taggings) named.fill(true, from, to + 1);
  return countOf(named, Boolean);
}

/**
 * Notes each question's outcomes as its `outcomes`. A number tells nothing in shuffled versions, or
 * where parts share it, unless the table goes through just the choice questions.
 * @param {import('../versions.js').Version[]} versions
 * @param {Tagging[]} taggings
 * @returns {import('../../../shapes.js').Phrase[]} A notice if the table could not be used.
 */
export function stateOutcomes([version, another], taggings) {
  if (!version || taggings.length === 0) return [];
  const taggingsFor = ({ number }) =>
    taggings.filter(({ from, to }) => from <= number && number <= to);
  const named = version.items.filter((item) => hasNumber(item) && taggingsFor(item).length > 0);
  const questions = version.items.filter(isChoice);
  const isUnique = (items) => new Set(items.map(({ number }) => number)).size === items.length;
  if (another || !isUnique(questions.length === countNumbers(taggings) ? questions : named))
    return [notice('outcomeTableUnused')];
  for (const item of named) item.outcomes = taggingsFor(item).flatMap(({ clos }) => clos);
  return [];
}
