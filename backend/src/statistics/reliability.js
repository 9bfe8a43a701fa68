import { sumOf } from '@quizgauge/common/collections.js';
import { POINT } from '@quizgauge/common/points.js';
import jStat from 'jstat';
import { mostPossibleOf } from '../scoring/paper.js';
import { describeValues } from './moments.js';
import { scoresOf } from './selection.js';

const cronbach = (questions, ownSpread, totalSpread) =>
  questions > 1 && totalSpread > 0
    ? Math.min(1, (questions / (questions - 1)) * (1 - ownSpread / totalSpread))
    : null;

/** Feldt's 95% interval, and the standard error of measurement. */
function precisionOf(alpha, sd, sheets, questions) {
  if (alpha === null) return { alphaLow: null, alphaHigh: null, sem: null };
  const limit = (quantile) =>
    1 - (1 - alpha) * jStat.centralF.inv(quantile, sheets - 1, (sheets - 1) * (questions - 1));
  return { alphaLow: limit(0.975), alphaHigh: limit(0.025), sem: sd * Math.sqrt(1 - alpha) };
}

/**
 * The figures of some sheets as one test.
 * @param {ReturnType<import('./tallies.js').pool>[]} questions Their sums over those sheets.
 * @returns {{ summary: import('./shapes.js').Summary, alphaWithout: (sums: object) => ?number }}
 */
export function describeTest(versions, sheets, questions) {
  const totals = describeValues(scoresOf(sheets, ({ earned }) => earned / POINT));
  const shares = describeValues(
    scoresOf(sheets, ({ earned, possible }) => earned / possible).filter(Number.isFinite)
  );
  const counted = questions.filter(({ count }) => count > 0);
  const sameQuestions = counted.every(
    ({ count, hasOneWorth }) => count === sheets.length && hasOneWorth
  );
  const ownSpread = sumOf(counted, ({ points }) => points.spread);
  const totalSpread = ((totals.sd ?? 0) * POINT) ** 2 * (sheets.length - 1);
  const alpha = sameQuestions ? cronbach(counted.length, ownSpread, totalSpread) : null;
  const possible =
    sheets.length > 0
      ? sheets.reduce((most, { score }) => Math.max(most, score.possible), 0)
      : mostPossibleOf(versions);

  return {
    summary: {
      sheets: sheets.length,
      possible: possible / POINT,
      ...totals,
      meanShare: shares.mean,
      sdShare: shares.sd,
      alpha,
      ...precisionOf(alpha, totals.sd, sheets.length, counted.length),
      sameQuestions,
    },
    alphaWithout: ({ count, points, rest }) =>
      sameQuestions && count > 0
        ? cronbach(counted.length - 1, ownSpread - points.spread, rest.spread)
        : null,
  };
}
