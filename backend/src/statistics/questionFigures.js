import { sumOf } from '@quizgauge/common/collections.js';
import { awaitsKey } from '@quizgauge/common/items.js';
import { writeAccept } from '@quizgauge/common/keyText.js';
import { toPoints } from '@quizgauge/common/points.js';
import { flagsOf } from './flags.js';
import { acceptedOf, textOf } from './lettering.js';
import { correlation, ratio } from './moments.js';
import { optionSetsOf } from './optionSets.js';
import { within } from './scoreBands.js';
import { pool } from './tallies.js';

export const statusOf = (item) => (awaitsKey(item) ? 'unkeyed' : item.status);

const isAllOrNothing = ({ kind, key }) => kind === 'choice' && !key?.partial && !key?.credit;

/** The share of the points that the top or the bottom group earned. */
function groupShare(tallies, name) {
  const bands = tallies[0]?.bands;
  if (!(bands?.size > 1)) return null;
  const inGroup = (byBand) => within(bands[name], byBand);
  const share = ratio(
    sumOf(tallies, ({ creditByBand, worth }) => inGroup(creditByBand) / worth),
    sumOf(tallies, ({ responses }) =>
      sumOf([...responses.values()], ({ byBand }) => inGroup(byBand))
    )
  );
  return share && Math.min(1, share);
}

/** Where versions give the question different points, the mean of their own correlations. */
function itemRestOf(tallies) {
  const { count, products, points, rest, hasOneWorth } = pool(tallies);
  if (hasOneWorth) return correlation(count, products, points, rest);
  const known = tallies.filter((tally) => itemRestOf([tally]) !== null);
  return ratio(
    sumOf(known, (tally) => tally.count * itemRestOf([tally])),
    sumOf(known, (tally) => tally.count)
  );
}

/** The question's key if it has just one, and whether its versions' keys are known to differ. */
function keyOf({ items, isPooled }) {
  const comparable = items.filter((item) => item.key && (!isPooled || item.optionOrder));
  const keys = new Set(comparable.map((item) => writeAccept(acceptedOf(item, isPooled))));
  const isShared = keys.size === 1 && comparable.length === items.length;
  return { key: isShared ? [...keys][0] : null, keysDiffer: keys.size > 1 };
}

/** @returns {import('./shapes.js').QuestionFigures} All but `alphaIfDeleted`. */
export function describeQuestion(question, tallyByItem, selection) {
  const { codeOf, awaitsMarks } = selection;
  const { id, items, isPooled } = question;
  const tallies = items.map((one) => tallyByItem.get(one));
  const item = tallies.find(({ count }) => count > 0)?.item ?? items[0];
  const { count } = pool(tallies);

  const worthy = tallies.filter(({ worth }) => worth > 0);
  const meanOfWorthy = (sumFor) =>
    ratio(
      sumOf(worthy, sumFor),
      sumOf(worthy, (tally) => tally.count)
    );
  const shareCorrect = meanOfWorthy((tally) => tally.correct);
  const meanShare = meanOfWorthy((tally) => tally.points / tally.worth);
  const [upper, lower] = [groupShare(worthy, 'upper'), groupShare(worthy, 'lower')];
  const { key, keysDiffer } = keyOf(question);

  const figures = {
    id,
    number: isPooled ? question.masterNumber : item.position,
    version: isPooled ? null : codeOf(item),
    positions: items.map((one) => ({ version: codeOf(one), position: one.position })),
    kind: item.kind,
    status: statusOf(items.find(awaitsKey) ?? item),
    text: textOf(item, question.allItems),
    points: toPoints(item.points),
    key,
    sheets: count,
    shareCorrect,
    meanShare,
    difficulty: isAllOrNothing(item) ? shareCorrect : meanShare,
    upper,
    lower,
    discrimination: upper === null || lower === null ? null : upper - lower,
    itemRest: itemRestOf(tallies),
    optionSets: optionSetsOf(question, tallies, selection),
  };
  return Object.assign(figures, { flags: flagsOf(figures, { keysDiffer, awaitsMarks }) });
}
