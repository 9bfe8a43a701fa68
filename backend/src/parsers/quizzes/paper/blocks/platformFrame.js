import { fold } from '@quizgauge/common/text.js';
import { isScore, lengthOfStatus } from '../../../documents/moodleBox.js';
import { hasText, replacedIn, slice, styled } from '../../../documents/styledText.js';
import { answerOn } from '../keys/answerLines.js';
import { openerOf } from '../landmarks/openers.js';
import { opensWithLabel } from '../options/labels.js';
import { paragraphsOf } from '../paragraphs.js';
import { anyOf } from '../patterns.js';

// In folded text.
const CONTROL = new RegExp(
  `^${anyOf(
    'flag question|question text|clear (?:my choice|selection)|(?:view|hide) feedback|cancel\\supdate',
    String.raw`(?:[\d.]+ points?\s+)?save answer`,
    'xoa lua chon(?: cua toi)?|dat co|doan van cau hoi|phan hoi',
    String.raw`your answer is (?:in|partially )?correct\.`,
    String.raw`cau tra loi cua ban (?:la )?(?:(?:khong )?(?:dung|chinh xac)|sai|dung mot phan)\.?`
  )}$`
);
const OVER_OPTIONS = new RegExp(
  String.raw`^(?:(?:question|cau hoi) \d+ ?)?${anyOf(
    String.raw`select one:|(?:hay )?chon (?:mot|(?:mot )?cau tra loi(?: dung)?):|(?<=\d)answer`,
    String.raw`(?<=\d )options:|group of answer choices`,
    String.raw`(?:mark only one oval|chi danh dau mot hinh o ?van)\.?`
  )}$`
);

// Pasted, the prompt and the words for a screen reader may end up on the stem's line.
const PROMPT =
  /(?<=\S) (?:Select one|Chọn một):\s{0,9}$|(?:Required to answer\. ?Single|(?<=\S)Single) choice\./g;
// A teacher's view of a Canvas quiz has this form over each group of questions.
const GROUP_FORM = /^Group Name\sPick \d/;
// `(Mandatory) (1 point) Saved`
const SAVED = /^\s{0,9}\(Mandatory\)|(?<=points?\))\s{1,9}Saved$/g;

// Canvas reviews an attempt with these before an option, before a number, or over a number.
const VERDICT = /^\s{0,40}(?:(Correct(?:!| [Aa]nswer))|You Answered)(?:\s{0,9}$|\t)/g;
const STATE_BEFORE_NUMBER = /^(?:Incorrect|Partial|Unanswered)\s?(?=Question \d)/g;
const STATE_OVER_NUMBER = /^(?:(?:Correct|Wrong) answer|Unanswered)$/g;
// Blackboard's icons are pasted as their names.
const ICON = /^\s{0,40}(?:(Correct)|Incorrect)(?:\s{1,9}(?=([a-j])\.(?!\S))|\s{0,9}$|\t)/gi;
const PICK = /^\s{0,40}(?:Selected|Given) Answers?:/;
const ALL_ANSWERS = /^\s{0,40}Answers:/g;

// `The correct answer is 'True'.`
const QUOTED_VERDICT =
  /^(?:The correct answer is|Đáp án (?:đúng|chính xác) là) ['"“](True|False|Đúng|Sai)['"”]\.?/g;
const ANSWER_LEAD = /^(?:Đáp án|Câu trả lời) chính xác là:/g;

const without = (line, pattern) => replacedIn(line, pattern, () => '');

function inUsualWords(line) {
  const stated = replacedIn(line, QUOTED_VERDICT, ([, verdict]) => `Answer: ${verdict}`);
  const led = replacedIn(stated, ANSWER_LEAD, () => 'Đáp án:');
  return without(led, PROMPT);
}

const says = (pattern, line) => line?.text.length < 40 && pattern.test(fold(line.text).trim());

const isFrame = (line) =>
  isScore(line.text) ||
  GROUP_FORM.test(line.text) ||
  says(CONTROL, line) ||
  says(OVER_OPTIONS, line);

const withPromptNoted = (line, at, lines) =>
  at > 1 && says(OVER_OPTIONS, lines[at - 1])
    ? { ...line, isPrompted: true, wrapped: false }
    : line;

/** The state stands under the number, or in a cell beside it. */
function withoutStatus([first, ...rest]) {
  const number = without(first, SAVED);
  if (/points?\)$/.test(number.text) && rest[0].text === 'Saved') return [number, ...rest.slice(1)];
  if (hasText(number) && !/^ ?\t/.test(number.text)) return [number, ...rest];
  const status = lengthOfStatus([number, ...rest].map(({ text }) => text));
  return status > 0 ? [slice(number, 0, 0), ...rest.slice(status - 1)] : [number, ...rest];
}

/** An answer line that quotes an option, unless the option's text could be taken for a letter. */
function answerFor(option) {
  const text = `Answer: ${option.text.trim()}`;
  return opensWithLabel(option) || !answerOn(text)
    ? { ...styled(text), index: option.index, isWhole: true }
    : [];
}

/** The one option that the platform calls right is the answer. The student's pick is not. */
function withVerdictAsAnswer(given) {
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
      ? slice(line, 0, 0)
      : replacedIn(at === end ? without(line, ALL_ANSWERS) : line, ICON, signFor)
  );
}

/** Empties what would hide a number or pass for a key, before a paper is cut into blocks. */
export function withoutAttempt(given) {
  const lines = given.map((line) => without(line, STATE_BEFORE_NUMBER));
  if (!lines.some(({ text }) => PICK.test(text))) return lines;
  return paragraphsOf(lines, (line) => PICK.test(line.text) || openerOf(line)?.sure).flatMap(
    withoutPick
  );
}

/** A learning platform prints each question's state and score, and the names of its controls. */
export function withoutPlatformFrame(given) {
  const lines = (given.length > 1 ? withoutStatus(given) : given)
    .map(withPromptNoted)
    .filter((line, at) => at === 0 || !isFrame(line))
    .map(inUsualWords);
  return lines[0]?.isReviewed ? withVerdictAsAnswer(lines) : lines;
}
