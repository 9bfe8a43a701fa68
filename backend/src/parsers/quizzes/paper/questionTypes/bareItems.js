import { commonest, countOf, remembering } from '@quizgauge/common/collections.js';
import { hasNumber, isBare, isChoice, isLoose, lacksOptions } from '../entries.js';
import { answersIn } from '../keys/answerLines.js';
import { VERDICT_WORDS } from '../keys/verdicts.js';
import { asksVerdicts, declaresSeveral } from '../landmarks/directions.js';
import { withOtherLabels } from '../options/otherLabels.js';
import { withLinesAsOptions, withUnlabelledOptions } from '../options/unlabelled.js';
import { plainText } from '../plainText.js';
import { asTrueFalse, isTicked } from './trueFalse.js';

const FEWEST_UNLABELLED = 5;
// In entries.
const REACH = 4;

// A reader gives an item its options, or returns it as it is.
const withRunOnLetters = (entry) => withOtherLabels(entry, 'runOn');
const withBullets = (entry) => withOtherLabels(entry, 'bullets');
const withNumerals = (entry) => withOtherLabels(entry, 'numerals');
const withNumbers = (entry) => withOtherLabels(entry, 'numbers');

function verdictsNamedIn(directions) {
  if (!asksVerdicts(directions)) return null;
  return /not given/i.test(directions) ? [...VERDICT_WORDS.en, 'Not given'] : VERDICT_WORDS.en;
}

/** One line too many or too few would shift the key, so only the paper's usual count is taken. */
function unlabelledReader(items) {
  const read = remembering(withUnlabelledOptions);
  const countIn = (item) => read(item).options?.length;
  const usual = commonest(items.map(countIn).filter(Boolean));
  return (item) => (countIn(item) === usual ? read(item) : item);
}

/** A list under an essay question is no set of options, unless the whole paper is written so. */
function usualReaders(entries) {
  const open = entries.filter(lacksOptions);
  const statements = countOf(open, (entry) => isChoice(asTrueFalse(entry, null)));
  const half = (countOf(entries, hasNumber) - statements) / 2;
  const countRead = (read) => countOf(open, (entry) => read(entry) !== entry);
  const labelled = [withBullets, withNumbers].filter((read) => countRead(read) > half);
  if (labelled.length > 0) return labelled;
  const unlabelled = unlabelledReader(open);
  const count = countRead(unlabelled);
  return count > half && count >= FEWEST_UNLABELLED ? [unlabelled] : [];
}

/** The nearest entries on either side that are not bare themselves. */
const neighboursOf = (entries, at) => [
  entries.slice(Math.max(0, at - REACH), at).findLast((other) => !isBare(other)),
  entries.slice(at + 1, at + 1 + REACH).find((other) => !isBare(other)),
];

/** Between two questions with four options each, a list of four is options too. */
function withOptionsLike(entry, neighbours) {
  const [before, after] = neighbours.map((other) => other?.options?.length);
  if (before !== after || !(before > 2)) return entry;
  const readings = [withBullets, withNumbers, withNumerals, withLinesAsOptions].map((read) =>
    read(entry)
  );
  return readings.find(({ options }) => options?.length === before) ?? entry;
}

/**
 * Looks again at the numbered items in which no options A, B and C were found.
 * @param {import('../entries.js').Entry[]} entries
 */
export function withBareItemsRead(entries) {
  const usual = usualReaders(entries);
  const signed = entries.filter(isBare).some(isTicked);
  const first = entries.findIndex(isChoice);
  // What the directions above offer, for as long as statements follow them.
  let verdicts = null;

  return entries.map((entry, at) => {
    if (!isBare(entry)) {
      verdicts = isLoose(entry) ? verdictsNamedIn(plainText(entry.lines)) : null;
      return entry;
    }
    // With only bare items before them, K, L and M end a list to match.
    const endsList = isBare(entries[at - 1]) && (first < 0 || first > at);
    const readers = [
      ...(endsList ? [] : [withRunOnLetters]),
      ...usual,
      ...(declaresSeveral(plainText(entry.lines)) ? [withNumerals] : []),
      // An answer such as B shows that 1 to 4 are options.
      ...(answersIn(entry.lines).length > 0 ? [withNumbers] : []),
    ];
    const read = readers.reduce(
      (item, reader) => (lacksOptions(item) ? reader(item) : item),
      entry
    );
    if (isChoice(read)) return read;
    const judged = asTrueFalse(
      entry,
      verdicts ?? (entry.block.trueFalse ? VERDICT_WORDS.en : null),
      signed
    );
    if (isChoice(judged)) return judged;
    verdicts = null;
    return lacksOptions(entry) ? withOptionsLike(entry, neighboursOf(entries, at)) : entry;
  });
}
