import { countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { answerOf, letterOfText } from '../../paper/keys/answerLines.js';
import { asLetter, verdictIn } from '../../paper/keys/verdicts.js';
import { ownLabel } from '../ownLabels.js';
import { optionNamedBy } from '../tableColumns.js';
import { optionsIn } from './optionList.js';

const LETTERS = /^[A-J](?:[\s,;/&|]*[A-J]){0,9}$|^[a-j](?:[\s,;/&|]+[a-j]){0,9}$/;
const NUMBERS = /^(?:10|\d)(?:[\s,;.&|]+\d){0,9}$/;

/** The labels in `Option 2`, `(b)`, `["A", "C"]`, `A and C` or `2.0`. */
const labelsIn = (cell) =>
  optionNamedBy(cell) ??
  cell
    .replace(/[()[\]"']/g, '')
    .replace(/ (?:and|và) /gu, ',')
    .replace(/\.0?$/, '');

const byLetter = (cell) => (LETTERS.test(labelsIn(cell)) ? answerOf(labelsIn(cell)) : null);

const byNumberFrom = (first) => (cell) => {
  const numbers = NUMBERS.exec(labelsIn(cell))?.[0].match(/\d+/g);
  const letters = numbers?.map((number) => OPTION_LETTERS[number - first]);
  return letters?.every(Boolean) ? answerOf(letters.join()) : null;
};
const [FROM_ZERO, FROM_ONE] = [0, 1].map(byNumberFrom);

function letterOf(text, options) {
  // Options may differ in nothing but their capitals.
  if (text && countOf(options, (option) => option === text) === 1)
    return OPTION_LETTERS[options.indexOf(text)];
  return letterOfText(text, options);
}

/** `Paris`, or `B. Paris` if the label and the words agree. */
function byOneText(text, options) {
  const { place, rest } = ownLabel(text) ?? {};
  const agrees = options[place] && letterOfText(rest, [options[place]]);
  return letterOf(text, options) ?? (agrees ? OPTION_LETTERS[place] : null);
}

function byText(cell, options) {
  const whole = byOneText(cell, options);
  if (whole) return whole;
  const verdict = verdictIn(cell);
  if (verdict && asLetter(verdict, options) !== verdict) return asLetter(verdict, options);
  const letters = optionsIn(cell)
    .slice(0, options.length + 1)
    .map((text) => byOneText(text, options));
  return letters.every(Boolean) ? answerOf(letters.join()) : null;
}

/** Options are counted from 1, unless the column shows that they are counted from 0, or may be. */
function numberReadings(items, fromZero) {
  const having = (numberOf) =>
    countOf(items, ({ key, options }) =>
      NUMBERS.exec(labelsIn(key))?.[0]
        .match(/\d+/g)
        .includes(String(numberOf(options)))
    );
  const [zeros, lasts] = [having(() => 0), having(({ length }) => length)];
  if (lasts > 4 * zeros || (zeros === 0 && !fromZero)) return [FROM_ONE];
  const isShown = fromZero ? zeros > 0 : zeros > 1 && having(({ length }) => length - 1) > 0;
  if (isShown && lasts === 0) return [FROM_ZERO];
  // A 0 may also stand for no answer.
  return [FROM_ONE, (cell) => FROM_ONE(cell) && FROM_ZERO(cell)];
}

const fits = (answer, options) =>
  Boolean(answer) &&
  [...answer.replaceAll('/', '')].every((letter) => options[OPTION_LETTERS.indexOf(letter)]);

const answersBy = (readings, { key, options }) => [
  ...new Set(readings.map((read) => read(key, options)).filter((answer) => fits(answer, options))),
];

/**
 * `2` may be the second option, the third or the option "2": the reading that fits the whole
 * column wins.
 * @param {import('./readSheets.js').Item[]} items
 * @param {{ numbered?: boolean, fromZero?: boolean }} known What the template or its header says.
 * @returns {string[][]} Every answer that each item's cell may mean.
 */
export function readKeyColumn(items, { numbered, fromZero }) {
  const byNumber = numbered ? [FROM_ONE] : numberReadings(items, fromZero);
  const kinds = [[byLetter], byNumber, [byText]];
  const fitting = kinds.map((kind) => countOf(items, (item) => answersBy(kind, item).length > 0));
  const best = kinds.filter((_, at) => fitting[at] === Math.max(...fitting)).flat();
  const isKnown = Math.max(...fitting) >= countOf(items, ({ key }) => key) / 2;
  const usual = numbered ? byNumber : best.includes(byLetter) || !isKnown ? [byLetter] : best;
  return items.map((item) => {
    const isUsual = usual.some((read) => read(item.key, item.options));
    if (isUsual) return answersBy(usual, item);
    // Among letters or texts, a number alone is more likely a slip than a place.
    const isNamed = answersBy([byLetter, byText], item).length > 0;
    return isNamed ? answersBy(kinds.flat(), item) : [];
  });
}
