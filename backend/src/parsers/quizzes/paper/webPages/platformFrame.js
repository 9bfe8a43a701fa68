import { fold } from '@quizgauge/common/text.js';
import { isScore, lengthOfStatus } from '../../../documents/moodleBox.js';
import { emptied, hasText, replacedIn, without } from '../../../documents/styledText.js';
import { anyOf } from '../patterns.js';
import { withVerdictAsAnswer } from './attempts.js';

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

// `The correct answer is 'True'.`
const QUOTED_VERDICT =
  /^(?:The correct answer is|Đáp án (?:đúng|chính xác) là) ['"“](True|False|Đúng|Sai)['"”]\.?/g;
const ANSWER_LEAD = /^(?:Đáp án|Câu trả lời) chính xác là:/g;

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
function withoutStatus([number, ...rest]) {
  if (/points?\)$/.test(number.text) && rest[0].text === 'Saved') return [number, ...rest.slice(1)];
  if (hasText(number) && !/^ ?\t/.test(number.text)) return [number, ...rest];
  const status = lengthOfStatus([number, ...rest].map(({ text }) => text));
  return status > 0 ? [emptied(number), ...rest.slice(status - 1)] : [number, ...rest];
}

/** A learning platform prints each question's state and score, and the names of its controls. */
export function withoutPlatformFrame(given) {
  const lines = (given.length > 1 ? withoutStatus(given) : given)
    .map(withPromptNoted)
    .filter((line, at) => at === 0 || !isFrame(line))
    .map(inUsualWords);
  return lines[0]?.isReviewed ? withVerdictAsAnswer(lines) : lines;
}
