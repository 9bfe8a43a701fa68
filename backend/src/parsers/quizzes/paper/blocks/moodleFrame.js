import { fold } from '@quizgauge/common/text.js';
import { isScore, lengthOfStatus } from '../../../documents/moodleBox.js';
import { hasText, replacedIn } from '../../../documents/styledText.js';
import { anyOf } from '../patterns.js';

// In folded text.
const CONTROL = new RegExp(
  `^${anyOf(
    'flag question|question text|clear my choice',
    'xoa lua chon(?: cua toi)?|dat co|doan van cau hoi|phan hoi',
    String.raw`your answer is (?:in|partially )?correct\.`,
    String.raw`cau tra loi cua ban (?:la )?(?:(?:khong )?(?:dung|chinh xac)|sai|dung mot phan)\.?`,
    String.raw`(?:(?:question|cau hoi) \d+ ?)?(?:select one:|(?:hay )?chon (?:mot|(?:mot )?cau tra loi(?: dung)?):|(?<=\d)answer)`
  )}$`
);

// Pasted, the prompt may end up on the stem's line.
const PROMPT = /(?<=\S) (?:Select one|Chọn một):\s{0,9}$/g;

// `The correct answer is 'True'.`
const QUOTED_VERDICT =
  /^(?:The correct answer is|Đáp án (?:đúng|chính xác) là) ['"“](True|False|Đúng|Sai)['"”]\.?/g;
const ANSWER_LEAD = /^(?:Đáp án|Câu trả lời) chính xác là:/g;

function inUsualWords(line) {
  const stated = replacedIn(line, QUOTED_VERDICT, ([, verdict]) => `Answer: ${verdict}`);
  const led = replacedIn(stated, ANSWER_LEAD, () => 'Đáp án:');
  return replacedIn(led, PROMPT, () => '');
}

const isControl = (text) => text.length < 40 && CONTROL.test(fold(text).trim());

/** Moodle prints each question's state and score, and the names of its controls. */
export function withoutMoodleFrame(lines) {
  const isNumberAlone = lines.length > 1 && !hasText(lines[0]);
  const status = isNumberAlone ? lengthOfStatus(lines.slice(1).map(({ text }) => text)) : 0;
  return lines
    .filter(({ text }, at) => at === 0 || !(at <= status || isScore(text) || isControl(text)))
    .map(inUsualWords);
}
