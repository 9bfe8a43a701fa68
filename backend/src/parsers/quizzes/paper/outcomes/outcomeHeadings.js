import { NAMED_OUTCOME } from '../../tags.js';
import { linesOf } from '../entries.js';
import { partOf } from '../landmarks/headings.js';
import { openerOf } from '../landmarks/openers.js';

const CODES = new RegExp(NAMED_OUTCOME, 'gu');
// `CLO 2: Design a database`
const STATES_OUTCOME = new RegExp(String.raw`^\s{0,40}${NAMED_OUTCOME} ?[:–-] ?\p{L}`, 'u');

/**
 * Gives a heading's outcome to the questions under it, as their `outcomes`. A heading with several,
 * or a list of them on the cover, does not say which question has which.
 * @param {import('../entries.js').Entry[]} questions
 * @param {import('../entries.js').Line[]} lines
 */
export function stateHeadedOutcomes(questions, lines) {
  const asked = new Map(questions.map((question) => [question.at, question]));
  const inQuestions = new Set(questions.flatMap(linesOf).map(({ index }) => index));
  let [outcomes, isUsed] = [[], false];
  for (const { text, index } of lines) {
    if (asked.has(index) && new Set(outcomes).size === 1) asked.get(index).outcomes = outcomes;
    if (inQuestions.has(index) || openerOf({ text })?.sure) isUsed = true;
    else if (STATES_OUTCOME.test(text) || partOf(text)) {
      const codes = (text.match(CODES) ?? []).map((code) => code.replace(/ ?# ?/, ''));
      [outcomes, isUsed] = [isUsed ? codes : [...outcomes.slice(0, 2), ...codes], false];
    }
  }
}
