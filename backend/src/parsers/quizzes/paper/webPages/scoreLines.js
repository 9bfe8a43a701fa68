import { hasPicture, PICTURE } from '../../../documents/placeholders.js';
import { emptied, prefixed, slice, spliced, styled } from '../../../documents/styledText.js';
import { NAMED_OUTCOME } from '../../tags.js';
import { withoutOpener } from '../blocks/rows.js';
import { isHabitAmong } from '../habits.js';
import { isSolution, openingAnswer } from '../keys/answerLines.js';
import { declaresSeveral, isInstruction, statesLanguageTask } from '../landmarks/directions.js';
import { openerOf } from '../landmarks/openers.js';
import { opensWithLabel } from '../options/labels.js';
import { anyOf } from '../patterns.js';
import { isStarred, withoutStar } from './requiredStars.js';

/**
 * @typedef {object} Score What may be a question's points, as a web page prints them.
 * @property {number} at Its line.
 * @property {string} points
 * @property {boolean} isReviewed It also says how many of them a student earned: `1 / 2 pts`.
 * @property {import('../entries.js').Line} unscored The line without it.
 * @property {import('../entries.js').Line | false} untitled Also without the title beside it, if any.
 */

const AMOUNT = String.raw`\d{1,3}(?:[.,]\d{1,4})?`;
// `1/2 point` is half of one.
const EARNED = String.raw`(?:${AMOUNT} (?:/|out of) |0/|1/(?=1 ))?`;
const SCORE_FORMS = anyOf(
  // `2 points`, `1 / 2 pts`, `1 out of 2 points`
  `${EARNED}(${AMOUNT}) (?:points?|pts?|điểm)`,
  // Without a unit, only none or all of the points are no fraction.
  String.raw`(?<!^(?=\d/[2-9]))(?:0 ?/ ?(${AMOUNT})|(${AMOUNT}) ?/ ?\3)`,
  String.raw`(?<=\* ?)\((${AMOUNT}) (?:points?|điểm)\)`
);
const SCORE_START = anyOf(
  // In a cell of its own, or after a star or `Question 3`
  String.raw`(?<=(?:^|[\t*]|question \d{1,3} ) {0,9})`,
  // A few `pts` may follow any text.
  String.raw`(?<= )(?=${EARNED}(?:\d|(?<=question )\d+)(?:\.\d+)? pts)`
);
const SCORE = new RegExp(
  String.raw`(?=[\d(])${SCORE_START}${SCORE_FORMS}(?:[\s\uFFFC]{0,20}$|(?=\t))`,
  'iu'
);
// `MULTIPLE CHOICE`, `Sorting 2`
const TITLE = /^[\s\uFFFC]{0,20}(?:[^\s?:.=\uFFFC]{1,30}(?:\s{1,9}|$)){0,4}$/u;
const TELLS_OF_QUESTION = new RegExp(String.raw`${NAMED_OUTCOME}|\btrue\b|___`, 'iu');
const NAMES_PART = /^\s{0,9}(?:part|section|phần) /iu;
const SENTENCE = /\S \S{1,30} \S|[:?]/;

const isTitle = (words, next) =>
  TITLE.test(words) &&
  !TELLS_OF_QUESTION.test(words) &&
  ![isInstruction, statesLanguageTask, declaresSeveral].some((says) => says(words)) &&
  SENTENCE.test(next?.text ?? '') &&
  !opensWithLabel(next);

function scoreAt(line, at, lines) {
  const found = SCORE.exec(line.text);
  if (!found || opensWithLabel(line) || isSolution(line) || NAMES_PART.test(line.text)) return [];
  const unscored = spliced(line, found.index, found.index + found[0].length);
  const words = withoutOpener(unscored).rest.text;
  // A key table may have a column of points.
  if (openingAnswer(words)) return [];
  return {
    at,
    points: found.slice(1).find(Boolean),
    isReviewed: /\/.* pts/.test(found[0]),
    unscored,
    untitled:
      !isStarred(unscored) &&
      // After a number, only a type's name in capitals is no stem.
      (!openerOf(unscored) || !/\p{Ll}|[+\d]/u.test(words)) &&
      isTitle(words, lines[at + 1]) &&
      slice(unscored, 0, unscored.text.length - words.length),
  };
}

/** @returns {Score[]} */
export const scoresIn = (lines) => lines.flatMap(scoreAt);

/** A question's type, title or icon may stand beside its score, if that is so all through the paper. */
export function withoutScores(given, scores) {
  const areTitled = isHabitAmong(scores, ({ untitled }) => untitled);
  const areIcons = isHabitAmong(scores, ({ at }) => hasPicture(given[at]));
  const lines = [...given];
  for (const { at, unscored, untitled } of scores) {
    lines[at] = (areTitled && untitled) || withoutStar(unscored);
    if (!areIcons && hasPicture(given[at]) && !hasPicture(lines[at]))
      lines[at] = prefixed(lines[at], { ...lines[at], ...styled(` ${PICTURE}`) });
    if (given[at - 1]?.text === '*') lines[at - 1] = emptied(given[at - 1]);
  }
  return lines;
}
