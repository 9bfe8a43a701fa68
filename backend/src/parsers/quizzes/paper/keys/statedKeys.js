import { looseCode } from '@quizgauge/common/text.js';
import { notice } from '../../phrases.js';
import { textsOf } from '../entries.js';
import { asksPairs } from '../landmarks/tasks.js';
import { opensWithLabel } from '../options/labels.js';
import { plainText } from '../plainText.js';
import { answersIn, letterOfText, openingAnswer } from './answerLines.js';
import { pairUp } from './pairAnswers.js';
import { hasVerdicts, verdictIn } from './verdicts.js';

const MOST_PAIRS = 6;

/** The version that a key list belongs to, when that is beyond doubt. */
function ownerOf(list, versions, lists) {
  if (list.code) {
    const named = versions.find(({ code }) => looseCode(code) === looseCode(list.code));
    const alone =
      versions.length === 1 &&
      !versions[0].code &&
      lists.every(({ code }) => !code || code === list.code);
    return named ?? (alone ? versions[0] : undefined);
  }
  if (versions.length === 1) return versions[0];
  const above = ({ at }) => versions.findLast(({ items }) => items[0].at < at);
  const eachHasOne = versions.every((version) => lists.some((other) => above(other) === version));
  return eachHasOne ? above(list) : undefined;
}

const state = (item, source, answer) => answer && (item.stated ??= []).push({ source, answer });

/** The letter that opens an item, unless it is the first of its parts a), b) and c). */
export const letterOpening = ({ options, block, lines: [first] }) =>
  options || !first || block.lines.slice(1).some(opensWithLabel) ? null : openingAnswer(first.text);

/** `3. b) Paris`, where question 3 has that option. */
const quotesOption = (answer, items) =>
  letterOpening(answer) &&
  items.some(({ number, options }) => {
    if (number !== answer.number || !options) return false;
    const texts = textsOf(options);
    return letterOfText(answer.lines[0].text.replace(/^\W*\w\W/, ''), texts);
  });

function stateFromSolutions({ items, solutions }) {
  for (const { original, options, solution } of solutions.filter((item) => item.original)) {
    original.reprinted = options;
    original.solution = [...original.solution, ...solution];
  }
  const worked = solutions.filter((item) => !item.original && item.number !== null);
  const pairs = pairUp(worked, items, -1);
  // Where the parts' solutions are uneven, one that chooses a letter is still a choice question's.
  const paired = new Set(pairs.flat());
  const chooses = (one) => answersIn(one.lines).length > 0 || quotesOption(one, items);
  const choosing = worked.filter((one) => !paired.has(one) && chooses(one));
  const unsolved = items.filter((item) => item.options && !paired.has(item));
  for (const [item, given] of [...pairs, ...pairUp(choosing, unsolved, Infinity)]) {
    const { lines, solution = [] } = given;
    for (const answer of answersIn([...lines, ...solution])) state(item, 'solution', answer);
    const verdict = item.options?.length === 2 && !given.options && verdictIn(lines[0]?.text ?? '');
    state(item, 'keyTable', letterOpening(given) ?? verdict);
  }
}

/** A list with no heading may answer one matching question, or show on the cover how to answer. */
function isStray({ headed, named, entries, at }, items) {
  if (headed) return false;
  const above = items.findLast((item) => item.at < at);
  const isShort = entries.length <= MOST_PAIRS;
  if (!items.some((item) => item.options && item.at < at)) return isShort && !named;
  return (
    isShort &&
    !hasVerdicts(entries) &&
    (entries.length < items.length / 2 || (!above.options && asksPairs(plainText(above.lines))))
  );
}

/**
 * Notes on each question, as `stated`, what the key tables and worked solutions say of it.
 * @returns {import('../../../shapes.js').Phrase[]} Notices of the keys that fit no question.
 */
export function stateKeys(versions, keyLists) {
  const notices = [];
  const lastListAt = new Map();
  for (const list of keyLists) {
    const items = ownerOf(list, versions, keyLists)?.items ?? [];
    const answers = list.entries.map((entry) => ({ ...entry, at: list.at }));
    const pairs = isStray(list, items)
      ? []
      : pairUp(answers, items, lastListAt.get(items) ?? -1).filter(([item]) => item.options);
    for (const [item, { answer }] of pairs) state(item, 'keyTable', answer);
    const count = answers.length - pairs.length;
    if (items.length === 0 && list.code)
      notices.push(notice('keyWithoutVersion', { code: list.code }));
    else if (count > 0) notices.push(notice('keysWithoutQuestions', { count }));
    lastListAt.set(items, list.at);
  }
  versions.forEach(stateFromSolutions);
  return notices;
}
