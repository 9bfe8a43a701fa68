import { isHabit } from '../habits.js';
import { anyOf } from '../patterns.js';
import { answerOf } from './answerLines.js';

const LETTERS = '([A-E](?: ?[A-E]){0,4}|[a-e](?: ?[a-e]){0,4})';
const IN_STEM = new RegExp(
  anyOf(
    // In a blank, or in brackets that were left empty for it.
    String.raw`_{1,20} {0,9}([A-E]) {0,9}_{1,20}`,
    String.raw`(?<!\w)[([（] {1,9}${LETTERS} {1,9}[)\]）]`,
    String.raw`[([（] {0,9}${LETTERS} {2,9}[)\]）]`,
    // After the last stop.
    String.raw`(?<=[?.:…_] {0,9}|  )\( {0,9}${LETTERS} {0,9}\)(?=\.?$)`,
    String.raw`(?<=[?:]|\p{Ll}\.) {1,9}([A-E])$`
  ),
  'u'
);
// `___B___ pumps the blood`, where the blank is also the sentence's first word.
const OPENS_WITH_GAP = /^_{3,}[A-E]_{3,} *\p{Ll}{3}/u;
// `mặt phẳng (ABC)`, `đồ thị (C)`
const NAMES_A_SHAPE = /(?:phẳng|thẳng|tròn|thị|cầu|đến|đáy|mp) ?\(/u;

/**
 * Where nearly every stem has a letter written into it, moves those letters to the stated answers.
 * @template {{ text: string, marks: object, stated: import('../entries.js').StatedKey[] }} Question
 * @param {Question[]} questions
 */
export function withKeysFromStems(questions) {
  const found = questions.map(({ text }) => !NAMES_A_SHAPE.test(text) && IN_STEM.exec(text));
  const letters = found.map((match) => match && answerOf(match.slice(1).find(Boolean)));
  const given = letters.filter(Boolean);
  const open = questions.filter(
    ({ stated, marks }, at) => stated.length + Object.keys(marks).length === 0 || letters[at]
  );
  const isUsual = isHabit(given.length, open.length);
  const isDisputed = ({ stated }, at) =>
    letters[at] && stated.some(({ answer }) => answer !== letters[at]);
  const areKeys = isHabit(given.length - questions.filter(isDisputed).length, given.length);
  if (!isUsual || !areKeys || new Set(given).size < 3) return questions;
  return questions.map((question, at) => {
    if (!found[at]) return question;
    const { text, stated } = question;
    const isInside =
      (found[at].index > 0 || OPENS_WITH_GAP.test(text)) && !text.endsWith(found[at][0]);
    return {
      ...question,
      text: text.replace(IN_STEM, isInside ? '____' : '').trim(),
      stated: [...stated, { source: 'answerLine', answer: letters[at] }],
    };
  });
}
