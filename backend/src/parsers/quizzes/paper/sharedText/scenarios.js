import { countOf, groupBy } from '@quizgauge/common/collections.js';
import { hasPicture } from '../../../documents/placeholders.js';
import { stylesOf } from '../../../documents/styledText.js';
import { expectsChoices } from '../blocks/block.js';
import { isChoice, isLoose, linesOf } from '../entries.js';
import { isSolution } from '../keys/answerLines.js';
import { isDirections } from '../landmarks/directions.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';
import { announces, namesPicture, pointsBack, pointsOn } from './pointers.js';

const FEWEST_SHARED = 2;
// With so many, even a long question is about the titled text above it.
const MANY_SHARED = 8;
// A word that more questions than this have says little of which ones belong together.
const MOST_USERS = 8;
// Text after more of the questions than this is their explanations.
const MOST_FOLLOWED = 0.4;
// In characters.
const LONGEST_REMARK = 60;
const LONGEST_FOLLOW_UP = 250;

const ANSWER_TABLE = /(?:điền|ghi|write|fill).{0,40}(?:đáp án|trả lời|answers?)/iu;
const NAMES_TEXT = /\bthe (?:passage|author|writer|text)\b|\bparagraph\b|đoạn (?:trích|văn)/iu;

const ASIDE = anyOf(
  'expla|rationale|feedback|note|hint|remark|instruc|direction',
  'giải thích|lưu ý|hướng dẫn'
);
// `The Night Ferry`, but not `Explanation` or `General instructions`
const TITLE = new RegExp(String.raw`^(?!.{0,40}${ASIDE})\p{L}[\p{L} ’'-]{2,50}$`, 'iu');

const givesAnswers = (line) =>
  isSolution(line) || /\d\. ?[A-E]\s{1,20}\d{1,3}\. ?[A-E]\b/.test(line.text);

const isFree = (entry) => entry?.options && !entry.passage;
const wordsOf = (lines) =>
  new Set(
    plainText(lines)
      .toLowerCase()
      .match(/[\p{L}\p{N}]{2,}/gu)
  );
const isSentence = ({ text }) => /^\s*\S+(?: \p{L}+,?){7}/u.test(text);
const isTableOrCode = (lines) =>
  lines.some(hasPicture) ||
  countOf(lines, ({ text }) => /[^\s•]\t+\S|[;{}]\s*$/.test(text)) >= Math.max(2, lines.length / 2);

// A heading has no sentence, and an explanation goes through its steps.
const isProse = (text) =>
  /[.:]\W?$|.{150}|\n.*\n/u.test(text) &&
  !/^(?:\d{1,3}\.|[-•]) /.test(text) &&
  text.length > LONGEST_REMARK &&
  !isDirections(text);

/** A few bold words over a long text begin something new, unless they head an explanation. */
const isTitled = ([title, ...rest]) =>
  TITLE.test(title.text) &&
  stylesOf([title]).every(({ bold }) => bold) &&
  plainText(rest).length > LONGEST_FOLLOW_UP;

const mayBeScenario = (entry) =>
  isLoose(entry) &&
  expectsChoices(entry.block) &&
  entry.lines.length > 0 &&
  !entry.lines.some(givesAnswers) &&
  !ANSWER_TABLE.test(entry.lines[0].text) &&
  (isTableOrCode(entry.lines) || isProse(plainText(entry.lines)));

/** @returns For some lines, a function that counts how many of their rarer words an entry has. */
function sharedWordCounter(questions) {
  const words = new Map(questions.map((one) => [one, wordsOf(linesOf(one))]));
  const users = groupBy(
    [...words.values()].flatMap((own) => [...own]),
    (word) => word
  );
  const mostUsers = Math.min(MOST_USERS, Math.max(2, questions.length / 4));
  return (lines) => {
    const rare = [...wordsOf(lines)].filter((word) => users.get(word)?.length <= mostUsers);
    return (entry) => countOf(rare, (word) => words.get(entry)?.has(word));
  };
}

const needsPictureIn = (lines, entry) =>
  isFree(entry) &&
  lines.some(hasPicture) &&
  !linesOf(entry).some(hasPicture) &&
  namesPicture(entry.lines);

/** A short stem's "this model" is the one that the text is about. */
function takesUp(lines, entry) {
  const thing = isFree(entry) && /^.{0,80}\bthis (\p{L}{4,})\?$/u.exec(plainText(entry.lines))?.[1];
  return Boolean(thing) && wordsOf(lines.slice(0, 1)).has(thing);
}

/** The questions after a text that use it, unless it has more to do with the one before. */
function usersAfter(entries, at, sharedWords) {
  const [before, { lines }, after] = entries.slice(at - 1, at + 2);
  const titled = isTitled(lines);
  const fewestFor = (entry) => {
    const tellsItsOwn = entry !== after && plainText(entry.lines).length > LONGEST_FOLLOW_UP;
    if (titled) return tellsItsOwn ? MANY_SHARED : 1;
    return tellsItsOwn ? Infinity : FEWEST_SHARED;
  };
  const uses = (entry) =>
    isFree(entry) &&
    (sharedWords(entry) >= fewestFor(entry) ||
      pointsBack(entry) ||
      needsPictureIn(lines, entry) ||
      takesUp(lines, entry) ||
      NAMES_TEXT.test(plainText(entry.lines)));
  const isMeant =
    sharedWords(after) > sharedWords(before) ||
    needsPictureIn(lines, after) ||
    takesUp(lines, after);
  const isAnnounced = isFree(after) && lines.length > 1 && (announces(lines) || titled);
  if (!isAnnounced && !(isMeant && uses(after))) return [];
  let end = at + 2;
  // One question in the middle may happen to use none of its words.
  while (uses(entries[end]) || (isFree(entries[end]) && uses(entries[end + 1]))) end += 1;
  return entries.slice(at + 1, end);
}

/** A stem's "table below" may stand under its options. */
const completes = (lines, entry) =>
  isChoice(entry) && isTableOrCode(lines) && !lines.some(isSentence) && pointsOn(entry.lines);

/** It announces code or a table, and ends without showing any. */
const isUnfinished = ({ lines }) =>
  announces(lines) && !lines.some(hasPicture) && lines.slice(1).every((line) => line.wrapped);

/**
 * A case, a table or code may stand between questions without a word about whose it is. It goes
 * to the questions beside it that share its rarer words.
 * @param {import('../entries.js').Entry[]} entries
 */
export function attachScenarios(entries) {
  const first = entries.findIndex(({ options, block }) => options || block.heading);
  const places = entries.flatMap((entry, at) =>
    at >= Math.max(first, 1) && mayBeScenario(entry) ? at : []
  );
  if (places.length === 0) return;
  const questions = entries.filter(isChoice);
  const followsMost = places.length > Math.max(2, MOST_FOLLOWED * questions.length);
  const counterFor = sharedWordCounter(questions);

  for (const at of places) {
    const [before, { lines }] = [entries[at - 1], entries[at]];
    const isOwed = completes(lines, before) && isUnfinished(before);
    const users = followsMost || isOwed ? [] : usersAfter(entries, at, counterFor(lines));
    if (users.length > 0) for (const user of users) user.passage = lines;
    else if (completes(lines, before)) before.lines = [...before.lines, ...lines];
    else continue;
    entries[at].lines = [];
  }
}
