import { countOf, splitWhere } from '@quizgauge/common/collections.js';
import { emptied, hasText, prefixed, slice, styled } from '../../../documents/styledText.js';
import { NAMED_OUTCOME } from '../../tags.js';
import { hasFirmNumber, optionStarts, survey } from '../blocks/rows.js';
import { isHabit, isHabitAmong } from '../habits.js';
import { openerOf } from '../landmarks/openers.js';
import { opensWithLabel } from '../options/labels.js';
import { isStarred, withoutStar } from './requiredStars.js';
import { scoresIn, withoutScores } from './scoreLines.js';

const BARE_OUTCOME = new RegExp(String.raw`^\s{0,9}${NAMED_OUTCOME}`, 'u');
// Where more of the scores than this come after a question mark or a star, all follow their stems.
const FOLLOWING_SHARE = 0.25;

/** An outcome without brackets is known only where it opens the stem, so nothing goes before it. */
function withTag(line, points) {
  const end = openerOf(line)?.length;
  const stem = slice(line, end);
  if (!end || BARE_OUTCOME.test(stem.text)) return line;
  const tag = styled(` (${points.replace(',', '.')} points) `);
  return prefixed(slice(line, 0, end), prefixed(tag, stem));
}

/** The first score under each number becomes a tag beside it. */
function withScoresAsTags(given, found, rows) {
  const byRow = new Map(found.map((score) => [score.at, score]));
  const isOpened = rows.some(({ opener }) => opener?.sure)
    ? (at) => rows[at].opener?.sure
    : (at) => hasFirmNumber(rows[at]);
  const questions = splitWhere(rows.keys(), isOpened).filter(
    (own) => isOpened(own[0]) && own.length > 1
  );
  // Under a question's options, a score may be the next question's.
  const areAbove = byRow.has(questions[0]?.[0] - 1);
  const scores = questions.flatMap((own) => {
    const at = own.find((row) => byRow.has(row) && (row !== own.at(-1) || !areAbove));
    return at === undefined ? [] : { ...byRow.get(at), start: own[0] };
  });
  if (!isHabit(scores.length, questions.length)) return given;
  const lines = withoutScores(given, scores);
  for (const { start, points, isReviewed } of scores) {
    // A list's own number may follow the question's.
    const at = !hasText(rows[start].rest) && hasFirmNumber(rows[start + 1]) ? start + 1 : start;
    lines[at] = withTag(lines[at], points);
    lines[start] = { ...lines[start], isReviewed };
  }
  return lines;
}

/** A paper's scores stand either over its stems or after them. */
function startsOf(scores, lines) {
  const endsStem = (line) => line && (isStarred(line) || line.text.trimEnd().endsWith('?'));
  const follow =
    countOf(scores, ({ at, unscored }) => endsStem(unscored) || endsStem(lines[at - 1])) >
    FOLLOWING_SHARE * scores.length;
  return scores.map(({ at, unscored }, index) => {
    const isOwnLine = !hasText(withoutStar(unscored));
    const from = (scores[index - 1]?.at ?? -1) + 1;
    const above = lines.slice(from, isOwnLine ? at : at + 1);
    const start = above.findLastIndex(({ wrapped, text }) => !wrapped && text !== '*');
    return follow && start >= 0 ? from + start : at;
  });
}

/** Scores show where questions without numbers start, if each has a stem and one set of options. */
function withScoresAsNumbers(given, scores, rows) {
  const sets = optionStarts(rows);
  if (!isHabit(scores.length, sets.length)) return given;
  const lines = withoutScores(given, scores);
  const starts = startsOf(scores, given);
  const isQuestion = (start, index) => {
    const [first, second] = optionStarts(rows.slice(start, starts[index + 1]));
    return (
      second === undefined &&
      lines
        .slice(start, starts[index + 1])
        .slice(0, first)
        .some(hasText)
    );
  };
  const areHeaders = isHabitAmong(starts, (at) => !hasText(lines[at]));
  const stars = countOf(
    [...given, ...scores.map(({ unscored }) => unscored)],
    (line) => isStarred(line) && !opensWithLabel(line)
  );
  // Except on a form, a stem may begin several paragraphs above its score.
  const areSure = areHeaders || sets.length === 0 || isHabit(stars, starts.length);
  if (!areSure || sets[0] < starts[0] || !starts.every(isQuestion)) return lines;
  // A form may print a bare number over each stem.
  const first = Number(lines[starts[0] - 1]?.text);
  const areCounted = starts.every((at, index) => Number(lines[at - 1]?.text) === first + index);
  for (const [index, at] of starts.entries()) {
    const numbered = prefixed(styled(`Question ${index + 1}: `), lines[at]);
    const { isReviewed } = scores[index];
    lines[at] = { ...numbered, wrapped: false, margin: false, isReviewed };
    if (areCounted) lines[at - 1] = emptied(lines[at - 1]);
  }
  return lines;
}

/** A score that comes with every question gives its points, and shows where it starts. */
export function withScoresRead(lines) {
  const scores = scoresIn(lines);
  if (scores.length < 2) return lines;
  const rows = survey(withoutScores(lines, scores));
  const hasNumber = ({ opener, rest }) => opener && (!opener.faint || hasText(rest));
  const isNumbered =
    rows.some(({ opener }) => opener?.sure) ||
    isHabit(countOf(rows, hasNumber), scores.length) ||
    rows.slice(0, scores[0].at + 1).some(hasFirmNumber);
  return (isNumbered ? withScoresAsTags : withScoresAsNumbers)(lines, scores, rows);
}
