import { groupBy, sumOf } from '@quizgauge/common/collections.js';
import { BLANK } from '@quizgauge/common/marks.js';
import { NO_POINTS } from '@quizgauge/common/points.js';
import { mostPossibleOf } from '../scoring/paper.js';
import { ratio, spreadOf } from './moments.js';
import { scoreBands } from './scoreBands.js';
import { scoresOf } from './selection.js';

/** Marks within A to E are looked up in an array, which is quicker than a Map. */
const USUAL_MARKS = 32;

/** The sums of one item, in units. `rest` is a sheet's total without this item. */
class Tally {
  constructor(item, bands) {
    this.item = item;
    this.bands = bands;
    this.index = item.position - 1;
    this.worth = item.points;
    this.count = 0;
    this.correct = 0;
    this.points = 0;
    this.pointSquares = 0;
    this.rest = 0;
    this.restSquares = 0;
    this.products = 0;
    /** Penalties left out, so that a group's share stays between 0 and 1. */
    this.creditByBand = new Float64Array(bands.size);
    /** @type {Map<number, { rest: number, byBand: Int32Array }>} By printed mark. */
    this.responses = new Map();
    this.usualResponses = Array.from({ length: USUAL_MARKS }, () => null);
  }

  add(mark, points, rest, band) {
    this.count += 1;
    if (points >= this.worth) this.correct += 1;
    this.points += points;
    this.pointSquares += points * points;
    this.rest += rest;
    this.restSquares += rest * rest;
    this.products += points * rest;
    if (points > 0) this.creditByBand[band] += Math.min(points, this.worth);

    const response = (mark < USUAL_MARKS && this.usualResponses[mark]) || this.#responseTo(mark);
    response.rest += rest;
    response.byBand[band] += 1;
  }

  #responseTo(mark) {
    let response = this.responses.get(mark);
    if (response) return response;
    response = { rest: 0, byBand: new Int32Array(this.bands.size) };
    this.responses.set(mark, response);
    if (mark < USUAL_MARKS) this.usualResponses[mark] = response;
    return response;
  }
}

/** Where versions are out of different totals, students are ranked by their share of their own. */
function rankerFor(versions) {
  const totals = new Set(versions.map((version) => mostPossibleOf([version])));
  return totals.size > 1
    ? ({ earned, possible }) => ratio(earned, possible) ?? 0
    : ({ earned }) => earned;
}

function addSheets(tallies, sheets, bands, rankOf) {
  for (const { marks, score } of sheets) {
    const { cells, earned } = score;
    const band = bands.bandOf.get(rankOf(score));
    for (let at = 0; at < tallies.length; at += 1) {
      const tally = tallies[at];
      const points = cells[tally.index];
      if (points === NO_POINTS) continue;
      const mark = tally.index < marks.length ? marks[tally.index] : BLANK;
      tally.add(mark, points, earned - points, band);
    }
  }
}

/**
 * The one pass over every answer. A question's top and bottom groups are drawn from the students
 * whose versions have it.
 * @returns {Map<import('../scoring/shapes.js').Item, Tally>}
 */
export function tallyItems({ versions, questions, sheetsOf }) {
  const byItem = new Map();
  const versionIdsOf = ({ items }) => items.map(({ versionId }) => versionId);
  for (const alike of groupBy(questions, (question) => versionIdsOf(question).join()).values()) {
    const ids = versionIdsOf(alike[0]);
    const sheets = [].concat(...ids.map(sheetsOf));
    const rankOf = rankerFor(versions.filter(({ id }) => ids.includes(id)));
    const bands = scoreBands(scoresOf(sheets, rankOf));
    const tallies = alike.flatMap(({ items }) => items.map((item) => new Tally(item, bands)));
    for (const [versionId, own] of groupBy(tallies, ({ item }) => item.versionId)) {
      addSheets(own, sheetsOf(versionId), bands, rankOf);
    }
    for (const tally of tallies) byItem.set(tally.item, tally);
  }
  return byItem;
}

/** Several items' tallies as one question's. */
export function pool(tallies) {
  const total = (field) => sumOf(tallies, (tally) => tally[field]);
  const count = total('count');
  const side = (sum, squares) => ({ sum, spread: spreadOf(count, sum, squares) });
  return {
    count,
    hasOneWorth:
      new Set(tallies.filter((one) => one.count > 0).map(({ worth }) => worth)).size <= 1,
    correct: total('correct'),
    products: total('products'),
    points: side(total('points'), total('pointSquares')),
    rest: side(total('rest'), total('restSquares')),
  };
}
