import { hasText, slice } from '../../../documents/styledText.js';
import { isBracketed, isFirm, openerOf } from '../landmarks/openers.js';
import { EMPTY_BOXES } from '../options/findLabels.js';
import { opensWithLabel } from '../options/labels.js';

// `7. Which…`
const NUMBERED_SENTENCE = /^\s*\d+[.)] \p{Lu}/u;
// `◯A ◯B ◯C ◯D`
const ANSWER_BUBBLES = new RegExp(String.raw`(?:[${EMPTY_BOXES}] ?[A-J]\s{0,9}){3,10}$`);

function hasListItem(lines, number) {
  const item = new RegExp(String.raw`(?:^|[\t.;,]|\s\s) ?${number}[.)/:]`);
  return lines.some(({ text }) => item.test(text));
}

/** A question that was pasted under its heading has two numbers: `Q3:` and `3. Which…` or `1.`. */
function withoutSecondNumber(lines, number) {
  const at = lines.findIndex(hasText);
  const opener = at >= 0 && openerOf(lines[at]);
  if (!isFirm(opener) || isBracketed(lines[at])) return lines;
  const isSecond = [number, 1].includes(opener.number) || NUMBERED_SENTENCE.test(lines[0].text);
  return isSecond && !hasListItem(lines, opener.number + 1)
    ? lines.with(at, slice(lines[at], opener.length))
    : lines;
}

/** The number may stand again in the margin, beside a blank for the answer: `3) ____`. */
function withoutAnswerBlank(lines, number) {
  const blank = new RegExp(
    String.raw`(?:(?:^|\s)${number}[.)]\s{0,9}_{3,40}|(?:^|\t)${number}\))\s{0,9}$`
  );
  return lines
    .map((line) => (blank.test(line.text) ? slice(line, 0, line.text.search(blank)) : line))
    .filter((line, at) => at === 0 || hasText(line));
}

/** Bubbles to fill in may stand beside a question that has its options in words. */
function withoutAnswerBubbles(lines) {
  const at = lines.findIndex(({ text }) => ANSWER_BUBBLES.test(text));
  if (at < 0 || !lines.some((line, index) => index !== at && opensWithLabel(line))) return lines;
  const rest = slice(lines[at], 0, lines[at].text.search(ANSWER_BUBBLES));
  return at === 0 || hasText(rest) ? lines.with(at, rest) : lines.toSpliced(at, 1);
}

/** A numbered question's lines without a second number, or the place for a student's answer. */
export const withoutExtras = (lines, number) =>
  withoutAnswerBubbles(withoutAnswerBlank(withoutSecondNumber(lines, number), number));
