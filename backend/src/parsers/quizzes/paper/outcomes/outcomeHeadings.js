import { NAMED_OUTCOME } from '../../tags.js';
import { linesOf } from '../entries.js';
import { partOf } from '../landmarks/headings.js';
import { openerOf } from '../landmarks/openers.js';

const CODES = new RegExp(NAMED_OUTCOME, 'gu');
// `CLO 2: Design a database`, `Chủ đề 2 (CLO2)`
const HEADING = new RegExp(String.raw`^\s{0,40}${NAMED_OUTCOME}|\(${NAMED_OUTCOME}\)\W{0,9}$`, 'u');

const codesIn = (text) => (text.match(CODES) ?? []).map((code) => code.replace(/ ?# ?/, ''));

/**
 * Gives a heading's outcome to the questions under it, as their `outcomes`. A heading with several,
 * or a list of them on the cover, does not say which question has which.
 * @param {import('../entries.js').Entry[]} questions
 * @param {import('../entries.js').Line[]} lines
 */
export function stateHeadedOutcomes(questions, lines) {
  const asked = new Map(questions.map((question) => [question.at, question]));
  const inQuestions = new Set(questions.flatMap(linesOf).map(({ index }) => index));
  const naming = lines.filter(({ text, index }) => !inQuestions.has(index) && codesIn(text)[0]);
  // A bank may name each question's outcome under its answer instead.
  const followsLast = naming.at(-1)?.index > questions.at(-1)?.at;
  if (!(naming[0]?.index < questions[0]?.at) || (followsLast && naming.length >= questions.length))
    return;

  let [outcomes, isUsed] = [[], false];
  for (const { text, index } of lines) {
    if (asked.has(index) && outcomes.length === 1 && outcomes[0])
      asked.get(index).outcomes = outcomes;
    if (inQuestions.has(index) || openerOf({ text })?.sure) isUsed = true;
    else if (codesIn(text)[0] || partOf(text)) {
      // Any other mention of an outcome leaves it open which one holds.
      const codes = HEADING.test(text) || partOf(text) ? codesIn(text) : [null];
      [outcomes, isUsed] = [[...new Set([...(isUsed ? [] : outcomes), ...codes])], false];
    }
  }
}
