import { commonest, countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { flag } from '../../phrases.js';
import { emptyOption, isChoice, textsOf } from '../entries.js';
import { verdictIn } from '../keys/verdicts.js';

// With fewer alike, the paper just varies its number of options.
const USUAL_SHARE = 0.85;
const CLOSING_SIGNS = /(?<!\W)\W+$/;

const isStatement = ({ options }) => textsOf(options.slice(0, 1)).some(verdictIn);

/** A list that was typed one line too far ends in a label with nothing after it. */
const endsInSpare = (options, usual) =>
  options.length === usual + 1 && options.findIndex(({ lines }) => !lines[0]) === usual;

const goesPastLetters = ({ options, block }) =>
  options.length === OPTION_LETTERS.length &&
  block.lines.some(({ text }) => /^\s*\(?k[.)]\s/i.test(text));

/** The letter of an option that is missing stands inside another. */
function hidesOption(options, usual) {
  const missing = new RegExp(
    `[\\s(][${OPTION_LETTERS.slice(options.length, usual)}] ?[.):/](?!\\w\\b)`,
    'i'
  );
  return textsOf(options).some((text) => missing.test(text.replace(CLOSING_SIGNS, '')));
}

/**
 * Looks again at the questions with more or fewer options than the paper's others. Where options
 * have run together, a mark on one of them would count for another.
 * @param {import('../entries.js').Entry[]} entries
 */
export function withOddCountsChecked(entries) {
  const questions = new Set(entries.filter((entry) => isChoice(entry) && !isStatement(entry)));
  const counts = [...questions].map(({ options }) => options.length);
  const usual = commonest(counts);
  const isRule = countOf(counts, (count) => count === usual) >= USUAL_SHARE * counts.length;
  return entries.map((entry) => {
    const { options, flags } = entry;
    if (!questions.has(entry)) return entry;
    // With one option too many it is skipped later, with a notice of the limit.
    if (goesPastLetters(entry)) return { ...entry, options: [...options, emptyOption()] };
    if (options.length === usual) return entry;
    if (endsInSpare(options, usual)) return { ...entry, options: options.slice(0, usual) };
    const isMerged = hidesOption(options, usual);
    if (options.length > usual || (!isRule && !isMerged)) return entry;
    return {
      ...entry,
      isMerged,
      flags: [...flags, flag('optionCount', { found: options.length, usual })],
    };
  });
}
