import { fold } from '@quizgauge/common/text.js';
import { isScore, lengthOfStatus } from '../../../documents/moodleBox.js';
import { hasText } from '../../../documents/styledText.js';
import { anyOf } from '../patterns.js';

// In folded text.
const CONTROL = new RegExp(
  `^${anyOf(
    'flag question|question text|clear my choice|dat co|doan van cau hoi',
    String.raw`your answer is (?:in|partially )?correct\.`,
    String.raw`cau tra loi cua ban (?:la )?(?:(?:khong )?(?:dung|chinh xac)|sai|dung mot phan)\.?`,
    String.raw`(?:(?:question|cau hoi) \d+ ?)?(?:select one:|chon mot:|(?<=\d)answer)`
  )}$`
);

const isControl = (text) => text.length < 40 && CONTROL.test(fold(text).trim());

/** Moodle prints each question's state and score, and the names of its controls. */
export function withoutMoodleFrame(lines) {
  const isNumberAlone = lines.length > 1 && !hasText(lines[0]);
  const status = isNumberAlone ? lengthOfStatus(lines.slice(1).map(({ text }) => text)) : 0;
  return lines.filter(
    ({ text }, at) => at === 0 || !(at <= status || isScore(text) || isControl(text))
  );
}
