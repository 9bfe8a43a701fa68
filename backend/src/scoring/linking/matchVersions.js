import { matchOptions } from './matchOptions.js';
import { areStockOptions } from './stockOptions.js';
import { TextIndex } from './textIndex.js';
import { differOnlyByNoise, wording } from './wording.js';

/**
 * @typedef {{ text: ?string, options: ?string[], key: ?import('../../parsers/shapes.js').Key }} Question
 *
 * @typedef {object} Pair
 * @property {number} position From 1, in this version.
 * @property {?number} master The same question's position in the master; null when nothing fits.
 * @property {?string} optionOrder The master letter at each printed place; null when the options
 *   cannot be told apart.
 * @property {number} similarity From 0 to 1. Without a master, that of the nearest candidate.
 * @property {boolean} doubtful
 * @property {?boolean} keysAgree Null when either has no key, or the keyed option cannot be traced.
 * @property {number[]} candidates For a doubtful pair, the nearest master positions, best first.
 */

const WEIGHTS = { stem: 0.45, options: 0.45, passage: 0.1 };
const PARTS = Object.keys(WEIGHTS);
const LONGEST_PART = 1500;
const LEAST_TO_PAIR = 0.6;
const LEAST_TO_OFFER = 0.2;
const MOST_FROM_STOCK_OPTIONS = 0.1;
const CLEAR_LEAD = 0.05;
const MOST_CANDIDATES = 3;

/** A shared passage comes before an empty line, and would drown out the question's own words. */
function partsOf({ text, options }) {
  // A cloze item is known by its options: its blank has another number in each version.
  const paragraphs = (text ?? '').replace(/\(\d+\) ?(?=[_.…]{2})/g, '').split('\n\n');
  return {
    stem: wording(paragraphs.pop()).replace(/^_+$/, '').slice(-LONGEST_PART),
    options: (options ?? []).map(wording).filter(Boolean).sort().join('  ').slice(0, LONGEST_PART),
    passage: wording(paragraphs.join('')).slice(-LONGEST_PART),
    hasOwnOptions: !areStockOptions(options ?? []),
  };
}

/** The same options make a pair whatever the stems say, unless any question could have them. */
function bounded(similarity, ofStems, parts, original) {
  if (!parts.hasOwnOptions) return Math.min(similarity, (ofStems ?? 1) + MOST_FROM_STOCK_OPTIONS);
  if (parts.options !== original.options) return similarity;
  return Math.max(similarity, LEAST_TO_PAIR);
}

function similaritiesTo(masterParts) {
  const indexes = PARTS.map((part) => new TextIndex(masterParts.map((parts) => parts[part])));
  return (parts) => {
    const byPart = PARTS.map((part, at) => indexes[at].similarities(parts[part]));
    const stems = byPart[PARTS.indexOf('stem')];
    return masterParts.map((original, master) => {
      let [sum, weight] = [0, 0];
      for (let at = 0; at < PARTS.length; at += 1) {
        if (byPart[at][master] === null) continue;
        sum += WEIGHTS[PARTS[at]] * byPart[at][master];
        weight += WEIGHTS[PARTS[at]];
      }
      return bounded(weight && sum / weight, stems[master], parts, original);
    });
  };
}

function atLeast(least, row, index) {
  const found = [];
  row.forEach(
    (similarity, master) => similarity >= least && found.push({ index, master, similarity })
  );
  return found;
}

const bestFirst = (a, b) => b.similarity - a.similarity;

/** Pairs the most alike first, so that no master question is taken twice. */
function assign(table) {
  const masters = table.map(() => null);
  const taken = new Set();
  const fitting = table.flatMap((row, index) => atLeast(LEAST_TO_PAIR, row, index));
  for (const { index, master } of fitting.sort(bestFirst)) {
    if (masters[index] !== null || taken.has(master)) continue;
    masters[index] = master;
    taken.add(master);
  }
  return masters;
}

/** Whether another question, on either side, fits about as well. */
function hasRival(table, index, master) {
  const similarity = table[index][master];
  const close = similarity === 1 ? 1 : similarity - CLEAR_LEAD;
  return (
    table[index].some((other, at) => at !== master && other >= close) ||
    table.some((row, at) => at !== index && row[master] >= close)
  );
}

/**
 * Finds each question of the shuffled versions in the master, by its text and its options.
 * @param {{ code: string, questions: Question[] }[]} versions The first is the master.
 * @returns {{ code: string, pairs: Pair[] }[]} One for each of the other versions.
 */
export function matchVersions([first, ...others]) {
  const masterParts = first?.questions.map(partsOf) ?? [];
  const similarities = similaritiesTo(masterParts);

  return others.map(({ code, questions }) => {
    const parts = questions.map(partsOf);
    const table = parts.map(similarities);
    const pairs = assign(table).map((master, index) => {
      const found = master !== null;
      const reworded = (part) => !differOnlyByNoise(parts[index][part], masterParts[master][part]);
      const similarity = found ? table[index][master] : Math.max(0, ...table[index]);
      const doubtful =
        !found ||
        similarity === LEAST_TO_PAIR ||
        hasRival(table, index, master) ||
        (similarity < 1 && ['stem', 'options'].some(reworded));
      const nearest = doubtful ? atLeast(LEAST_TO_OFFER, table[index]).sort(bestFirst) : [];
      return {
        position: index + 1,
        master: found ? master + 1 : null,
        ...(found
          ? matchOptions(questions[index], first.questions[master])
          : { optionOrder: null, keysAgree: null }),
        similarity,
        doubtful,
        candidates: nearest.slice(0, MOST_CANDIDATES).map((candidate) => candidate.master + 1),
      };
    });
    return { code, pairs };
  });
}
