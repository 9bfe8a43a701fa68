import { declaresSeveral } from '../landmarks/directions.js';
import { isAnswerBoxes, isClosing, isQuestionEnd } from '../landmarks/furniture.js';
import {
  headsStatements,
  headsTrueFalse,
  isNumberedHeading,
  isTopicHeading,
  partNumberOf,
  partOf,
} from '../landmarks/headings.js';
import { isFirm } from '../landmarks/openers.js';
import { versionIn } from '../landmarks/versionCodes.js';
import { labelsIn, opensWithLabel } from '../options/labels.js';
import { expectsChoices, isInStem } from './block.js';
import { findAhead, nextStart } from './rows.js';

/** A solution's own heading, such as `Đáp án`, is followed by the paper's next question. */
function interruptsQuestions(rows, at, previous) {
  const next = findAhead(rows, at + 1, ({ opener }) => opener && opener.sure === previous?.sure);
  return rows[next]?.opener.number === previous?.number + 1;
}

/** `Bài 2` is a lesson, and no exercise, where its first `Câu` comes straight after it. */
function headsLesson(rows, at) {
  const opensWith = (word, row) => row?.opener?.sure && word.test(row.line.text);
  const after = findAhead(rows, at, (row) => !opensWith(/^\s*bài/iu, row));
  return after > at && opensWith(/^\s*câu/iu, rows[after]);
}

const continuesHeading = ({ wrapped, text }) =>
  (wrapped ? /^(?:\p{Ll}|Đúng|Sai)/u : /^\p{Ll}{2}/u).test(text);

/** What a part asks for may come only on the second line of its heading. */
function partHeadedAt(rows, at) {
  const [{ line }, next] = rows.slice(at, at + 2);
  const whole = next && continuesHeading(next.line) ? `${line.text} ${next.line.text}` : line.text;
  const part = partOf(whole) ?? partOf(line.text);
  return {
    part,
    statements: part === 'written' && headsStatements(whole),
    trueFalse: headsTrueFalse(whole),
    several: declaresSeveral(whole),
    partNumber: partNumberOf(whole),
  };
}

const startsAfresh = (rows, at) => rows[nextStart(rows, at)]?.opener?.number === 1;

/** `Part One: The car brakes.` is a line of the stem if that stem's options are still to come. */
const precedesOptions = (rows, at) =>
  /^\s*part \w+: .{30}/i.test(rows[at].line.text) && rows[nextStart(rows, at)]?.opener === null;

function goesOnFromAbove(rows, at, block) {
  const { text, wrapped } = rows[at].line;
  const isLower = /^\p{Ll}/u.test(text);
  return isInStem(block) ? wrapped || isLower || precedesOptions(rows, at) : wrapped && isLower;
}

/** The next line opens with a later option of the same question. */
function isAmongOptions(rows, at, block) {
  const next = block.hasOptions && rows[at + 1]?.line;
  const [label] = next ? labelsIn(next) : [];
  // Directions that name the labels may wrap between them: "a), b),".
  return (
    label?.first && label.place > 0 && !/\),\s*$/.test(rows[at].line.text) && !partOf(next.text)
  );
}

const headsTopic = (line, block) =>
  !opensWithLabel(line) && isTopicHeading(line) && (!isInStem(block) || block.trueFalse);

/** A stem or an option may speak of a version too. */
function headsVersion(rows, at, block) {
  const { line, opensOptions } = rows[at];
  const inQuestion =
    opensOptions ||
    opensWithLabel(line) ||
    (isInStem(block) && expectsChoices(block) && !startsAfresh(rows, at));
  return !inQuestion && versionIn(line.text) !== null;
}

const onlyDivides = ({ text, isKeyList }) =>
  isKeyList || isQuestionEnd(text) || isAnswerBoxes(text);

/**
 * Whether a row is a heading or the like, which ends the open block without opening a question.
 * @returns {?Partial<import('./block.js').Block>} What it changes for the blocks after it.
 */
export function boundaryAt(rows, at, block, previous) {
  const { line, opener } = rows[at];
  if (onlyDivides(line) || headsLesson(rows, at)) return {};
  if (isFirm(opener) && !isNumberedHeading(line.text)) return null;
  if (!goesOnFromAbove(rows, at, block)) {
    const part = !isAmongOptions(rows, at, block) && partOf(line.text);
    if (part === 'answers')
      return interruptsQuestions(rows, at, previous) ? null : { part: 'choice', answers: true };
    if (part) return partHeadedAt(rows, at);
    if (headsTopic(line, block)) return { part: 'choice' };
  }
  if (isClosing(line.text)) return { part: 'closed', answers: true };
  return headsVersion(rows, at, block) ? { part: 'choice' } : null;
}
