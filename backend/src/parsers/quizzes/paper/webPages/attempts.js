import { splitWhere } from '@quizgauge/common/collections.js';
import { emptied, hasText, replacedIn, styled, without } from '../../../documents/styledText.js';
import { answerOn } from '../keys/answerLines.js';
import { openerOf } from '../landmarks/openers.js';
import { opensWithLabel } from '../options/labels.js';

// Canvas reviews an attempt with these before an option, before a number, or over a number.
const VERDICT = /^\s{0,40}(?:(Correct(?:!| [Aa]nswer))|You Answered)(?:\s{0,9}$|\t)/g;
const STATE_BEFORE_NUMBER = /^(?:Incorrect|Partial|Unanswered)\s?(?=Question \d)/g;
const STATE_OVER_NUMBER = /^(?:(?:Correct|Wrong) answer|Unanswered)$/g;
// Blackboard's icons are pasted as their names.
const ICON = /^\s{0,40}(?:(Correct)|Incorrect)(?:\s{1,9}(?=([a-j])\.(?!\S))|\s{0,9}$|\t)/gi;
const PICK = /^\s{0,40}(?:Selected|Given) Answers?:/;
const ALL_ANSWERS = /^\s{0,40}Answers:/g;

/** An answer line that quotes an option, unless the option's text could be taken for a letter. */
function answerFor(option) {
  const text = `Answer: ${option.text.trim()}`;
  return opensWithLabel(option) || !answerOn(text)
    ? { ...styled(text), index: option.index, isWhole: true }
    : [];
}

/** The one option that the platform calls right is the answer. The student's pick is not. */
export function withVerdictAsAnswer(given) {
  const lines = given.map((line, at) =>
    at === given.length - 1 ? without(line, STATE_OVER_NUMBER) : line
  );
  const plain = lines.map((line) => without(line, VERDICT));
  const isRight = ({ text }) => [...text.matchAll(VERDICT)].some(([, right]) => right);
  const at = lines.findIndex(isRight);
  const isOnly = at >= 0 && at === lines.findLastIndex(isRight);
  // On a page, a verdict between two options may be either's.
  const option =
    isOnly && plain.slice(at, lines[at].y === undefined ? at + 2 : at + 1).find(hasText);
  return plain
    .filter((line, row) => row === 0 || hasText(line))
    .concat(option ? answerFor(option) : []);
}

/** Blackboard prints a student's pick, and then `Answers:` before the first of all the options. */
function withoutPick(lines) {
  const end = PICK.test(lines[0].text)
    ? lines.findIndex(({ text }) => text.match(ALL_ANSWERS))
    : -1;
  const signFor = ([, isRight, letter]) => (end >= 0 && isRight && letter ? '*' : '');
  return lines.map((line, at) =>
    at < end
      ? emptied(line)
      : replacedIn(at === end ? without(line, ALL_ANSWERS) : line, ICON, signFor)
  );
}

/** Empties what would hide a number or pass for a key, before a paper is cut into blocks. */
export function withoutAttempt(given) {
  const lines = given.map((line) => without(line, STATE_BEFORE_NUMBER));
  if (!lines.some(({ text }) => PICK.test(text))) return lines;
  return splitWhere(lines, (line) => PICK.test(line.text) || openerOf(line)?.sure).flatMap(
    withoutPick
  );
}
