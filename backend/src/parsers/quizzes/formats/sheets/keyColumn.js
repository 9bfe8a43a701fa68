import { countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { answerOf, letterOfText } from '../../paper/keys/answerLines.js';
import { asLetter, verdictIn } from '../../paper/keys/verdicts.js';
import { ownLabel } from '../ownLabels.js';
import { optionNamedBy } from '../tableColumns.js';
import { cutsOf } from './optionList.js';

const LETTERS = /^[A-J](?:[\s,;/&|]*[A-J]){0,9}$|^[a-j](?:[\s,;/&|]+[a-j]){0,9}$/;
const NUMBERS = /^(?:10|\d)(?:[\s,;&|]+\d){0,9}$/;
const LONE_LABEL = /(?<![\p{L}\d])(?:[a-j]|\d+)(?![\p{L}\d])/giu;

const mentioned = (text) => text.toLowerCase().match(LONE_LABEL)?.join();

/** The labels in `Option 2`, `(b)`, `A and C` or `2.0`, unless several are an option's own words. */
function labelsIn(cell, options) {
  const labels =
    optionNamedBy(cell) ??
    cell
      .replace(/[()]/g, '')
      .replace(/ (?:and|và) /gu, ',')
      .replace(/\.0?$/, '');
  const isQuoted = (option) =>
    option === cell || (mentioned(labels) && mentioned(option) === mentioned(labels));
  return labels.length > 1 && options.some(isQuoted) ? '' : labels;
}

function byLetter(cell, options) {
  const labels = labelsIn(cell, options);
  // `DDDD` judges four statements.
  return LETTERS.test(labels) && !/(\w).*\1/.test(labels) ? answerOf(labels) : null;
}

const numbersIn = (cell, options) =>
  NUMBERS.exec(labelsIn(cell, options))?.[0].match(/\d+/g).map(Number);

const byNumberFrom = (first) => (cell, options) => {
  const letters = numbersIn(cell, options)?.map((number) => OPTION_LETTERS[number - first]);
  return letters?.every(Boolean) ? answerOf(letters.join()) : null;
};
const [FROM_ZERO, FROM_ONE] = [0, 1].map(byNumberFrom);

/** Where commas are decimal, Excel stores a template's `1,3` as 1.3. */
const byTemplate = (cell) => FROM_ONE(cell.replace(/\.(?=[1-9])/, ','), []);

/** `Paris`, or `B. Paris` if the label and the words agree. */
function byOneText(text, options) {
  const { place, rest } = ownLabel(text) ?? {};
  const agrees = options[place] && letterOfText(rest, [options[place]]);
  return letterOfText(text, options) ?? (agrees ? OPTION_LETTERS[place] : null);
}

function byText(cell, options) {
  const whole = byOneText(cell, options);
  if (whole) return whole;
  const verdict = verdictIn(cell);
  if (verdict && asLetter(verdict, options) !== verdict) return asLetter(verdict, options);
  const letters = cutsOf(cell)
    .filter(({ length }) => length > 1 && length <= options.length)
    .map((texts) => texts.map((text) => byOneText(text, options)))
    .find((found) => found.every(Boolean));
  return letters ? answerOf(letters.join()) : null;
}

/** A 0 may stand for no answer, so options count from 0 only if the headings say so too. */
function numberReadings(items, fromZero) {
  const having = (numberOf) =>
    countOf(items, ({ key, options }) => numbersIn(key, options)?.includes(numberOf(options)));
  const [zeros, lasts] = [having(() => 0), having(({ length }) => length)];
  if (lasts > 4 * zeros || (zeros === 0 && !fromZero)) return [FROM_ONE];
  if (fromZero && zeros > 0 && lasts === 0) return [FROM_ZERO];
  return [FROM_ONE, (cell, options) => FROM_ONE(cell, options) && FROM_ZERO(cell, options)];
}

const fits = (answer, options) =>
  Boolean(answer) &&
  [...answer.replaceAll('/', '')].every((letter) => options[OPTION_LETTERS.indexOf(letter)]);

const answersBy = (readings, { key, options }) => [
  ...new Set(readings.map((read) => read(key, options)).filter((answer) => fits(answer, options))),
];

/**
 * `2` may be the second option or the option "2": the reading that fits the whole column wins. Any
 * small number fits as a place, so texts that fit most of the column keep their claim.
 */
function usualReadings(items, byNumber) {
  const [letters, numbers, texts] = [[byLetter], byNumber, [byText]].map((readings) =>
    countOf(items, (item) => answersBy(readings, item).length > 0)
  );
  const half = countOf(items, ({ key }) => key) / 2;
  const most = Math.max(letters, numbers, texts);
  if (letters === most || most < half) return [byLetter];
  if (texts > numbers) return [byText];
  return texts >= half ? [...byNumber, byText] : byNumber;
}

/**
 * @param {import('./readSheets.js').Item[]} items
 * @param {{ numbered?: boolean, fromZero?: boolean }} known What the template or its header says.
 * @returns {string[][]} Every answer that each item's cell may mean.
 */
export function readKeyColumn(items, { numbered, fromZero }) {
  const byNumber = numbered ? [byTemplate] : numberReadings(items, fromZero);
  const usual = numbered ? byNumber : usualReadings(items, byNumber);
  return items.map((item) => {
    if (usual.some((read) => read(item.key, item.options))) return answersBy(usual, item);
    // Among letters or texts, a number alone is more likely a slip than a place.
    const isNamed = answersBy([byLetter, byText], item).length > 0;
    return isNamed ? answersBy([byLetter, ...byNumber, byText], item) : [];
  });
}
