import { NAMED_OUTCOME } from '../../tags.js';
import { linesOf } from '../entries.js';
import { partOf } from '../landmarks/headings.js';
import { openerOf } from '../landmarks/openers.js';

const CODES = new RegExp(NAMED_OUTCOME, 'gu');
// `CLO 2: Design a database`
const STATES_OUTCOME = new RegExp(String.raw`^\s{0,40}${NAMED_OUTCOME} ?[.:–-] ?\p{L}`, 'u');
const TOPIC = /^\s{0,40}(?:chủ đề|bài|topic|module|unit) \w/iu;
const FEW_HEADINGS = 3;

const codesIn = (text) => (text.match(CODES) ?? []).map((code) => code.replace(/ ?# ?/, ''));
const isHeading = ({ text }) => STATES_OUTCOME.test(text) || TOPIC.test(text) || partOf(text);

/**
 * Gives a heading's outcome to the questions under it, as their `outcomes`. A heading with several,
 * or a list of them on the cover, does not say which question has which.
 * @param {import('../entries.js').Entry[]} questions
 * @param {import('../entries.js').Line[]} lines
 */
export function stateHeadedOutcomes(questions, lines) {
  const asked = new Map(questions.map((question) => [question.at, question]));
  const inQuestions = new Set(questions.flatMap(linesOf).map(({ index }) => index));
  const headings = lines.filter(
    (line) => !inQuestions.has(line.index) && codesIn(line.text)[0] && isHeading(line)
  );
  // A bank may name each question's outcome under its answer instead.
  const areFew = headings.length <= Math.max(FEW_HEADINGS, questions.length / 2);
  if (!areFew || !(headings[0]?.index < questions[0]?.at)) return;

  let [outcomes, isUsed] = [[], false];
  for (const line of lines) {
    if (asked.has(line.index) && outcomes.length === 1 && outcomes[0])
      asked.get(line.index).outcomes = outcomes;
    const isOutside = !inQuestions.has(line.index);
    if (isOutside && (isHeading(line) || codesIn(line.text)[0])) {
      // Any other mention of an outcome leaves it open which one holds.
      const codes = isHeading(line) ? codesIn(line.text) : [null];
      [outcomes, isUsed] = [[...new Set([...(isUsed ? [] : outcomes), ...codes])], false];
    } else isUsed ||= !isOutside || openerOf(line)?.sure;
  }
}
