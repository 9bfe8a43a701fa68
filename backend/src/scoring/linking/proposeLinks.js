import { carryAccept, sameAccept } from '@quizgauge/common/keyText.js';
import { toPoints } from '@quizgauge/common/points.js';
import { matchOptions } from './matchOptions.js';
import { matchVersions } from './matchVersions.js';

/**
 * @typedef {{ code: string, items: object[] }} Linkable A version, saved or about to be.
 * @typedef {{ version: Linkable, pairs: import('./matchVersions.js').Pair[] }} Proposal
 */

const UNPAIRED = { master: null, optionOrder: null, keysAgree: null };

/** Finds each item of the other versions in the master by its wording. Gives each one's pairs. */
export const pairsByText = (master, others) =>
  matchVersions([master, ...others].map(({ code, items }) => ({ code, questions: items }))).map(
    ({ pairs }) =>
      // Near wording with another answer is another question, unless the lecturer says otherwise.
      pairs.map((pair) =>
        pair.doubtful && pair.keysAgree === false ? { ...pair, ...UNPAIRED } : pair
      )
  );

/** The pair that the lecturer named. Without an option order, the options' texts may tell it. */
export function namedPair(master, version, { position, master: number, optionOrder }) {
  const [item, original] = [version.items[position - 1], master.items[number - 1]];
  const pair = { position, doubtful: false, candidates: [], ...UNPAIRED };
  if (!original) return pair;
  if (!optionOrder) return { ...pair, master: number, ...matchOptions(item, original) };
  const keysAgree =
    item.key && original.key
      ? sameAccept(carryAccept(item.key.accept, optionOrder, ''), original.key.accept)
      : null;
  return { ...pair, master: number, optionOrder, keysAgree };
}

/**
 * Lays the lecturer's corrections over a version's pairs. No master question is taken twice: the
 * pair that held it becomes doubtful.
 * @param {Record<number, ?number>} [corrections] The master position by this version's.
 */
export function correctPairs(master, version, pairs, corrections) {
  const chosen = (pair) => corrections?.[pair.position];
  const holders = new Map(pairs.filter(chosen).map((pair) => [chosen(pair), pair]));
  return pairs.map((pair) => {
    const wanted = chosen(pair) === undefined ? pair.master : chosen(pair);
    if ((holders.get(wanted) ?? pair) !== pair) return { ...pair, ...UNPAIRED, doubtful: true };
    if (chosen(pair) === undefined) return pair;
    if (wanted === pair.master) return { ...pair, corrected: true };
    const named = namedPair(master, version, { position: pair.position, master: wanted });
    return { ...named, candidates: pair.candidates, corrected: true };
  });
}

const EXCERPT = 400;
const excerpt = (text) => (text?.length > EXCERPT ? `…${text.slice(-EXCERPT)}` : text) ?? null;
const describeItem = ({ text, options, key, points }) => ({
  text: excerpt(text),
  options: options?.map(excerpt) ?? null,
  accept: key?.accept ?? [],
  points: toPoints(points),
});

function describePair(master, version, pair) {
  const [item, original] = [version.items[pair.position - 1], master.items[pair.master - 1]];
  const pointsDiffer = Boolean(original) && item.points !== original.points;
  const needsLook = pair.doubtful || pair.corrected || pair.keysAgree === false || pointsDiffer;
  return needsLook ? { ...pair, pointsDiffer, item: describeItem(item) } : pair;
}

/** What a preview says of proposed links. The pairs that need a look come with their wording. */
export const describeLinks = (master, proposals) => ({
  master: { code: master.code, items: master.items.map(describeItem) },
  versions: proposals.map(({ version, pairs }) => ({
    code: version.code,
    pairs: pairs.map((pair) => describePair(master, version, pair)),
  })),
});
