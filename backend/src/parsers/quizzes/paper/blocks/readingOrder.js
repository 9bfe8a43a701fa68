import {
  hasText,
  prefixed,
  replacedIn,
  slice,
  styled,
  without,
} from '../../../documents/styledText.js';
import { answerOn, isBareLead, isSolution } from '../keys/answerLines.js';
import { isBracketed, isFirm, openerOf } from '../landmarks/openers.js';
import { EMPTY_BOXES } from '../options/findLabels.js';
import { labelsIn, opensWithLabel } from '../options/labels.js';
import { isCaption } from '../sharedText/captions.js';

// In lines.
const OPTIONS_REACH = 30;

const ANSWER_WORD = '(?:(?:Correct )?Ans(?:wer)?|Đáp án|ĐA)';
// `Ans: B`, `(Answer is B)`
const CLOSING_ANSWER = new RegExp(
  String.raw`(?<=\s)\(?${ANSWER_WORD}(?: ?[:=]| is(?= .\))) ?\(?[A-J]\W*$`,
  'iu'
);
const IN_CAPITALS = /(?<=\p{Ll}\W{1,4})ANSWER [A-J]\s*$/u;
// `A) ✓ Answer: C`, where A is short for the word.
const ANSWER_LABEL = new RegExp(String.raw`^\s{0,9}A[.)] ?[✓✔✅]\W{0,3}(?=${ANSWER_WORD})`, 'gu');
// What is written in a PDF's box may start left of the word over it.
const FILLED_BOX = /^(\w{1,9})Answer:$/g;
// `Your answer: B` is a student's, and no key.
const SOMEONES = /\b(?:your|my|student(?:'s)?|given|selected|chosen|wrong|incorrect)$/i;
// `◯A ◯B ◯C ◯D`
const ANSWER_BUBBLES = new RegExp(String.raw`(?:[${EMPTY_BOXES}] ?[A-J]\s{0,9}){3,10}$`);

/** An answer may be typed at the end of an option or the stem: `D. Oslo   Ans: B`. */
function splitAtAnswer(typed) {
  const line = replacedIn(
    without(typed, ANSWER_LABEL),
    FILLED_BOX,
    ([, answer]) => `Answer: ${answer}`
  );
  const at = Math.max(line.text.search(CLOSING_ANSWER), line.text.search(IN_CAPITALS));
  return at > 2 && !isSolution(line) && !SOMEONES.test(line.text.slice(0, at).trimEnd())
    ? [slice(line, 0, at), slice(line, at)]
    : line;
}

/** The letter, or the words of one option, may stand under the word `Answer`. */
function withAnswersJoined(lines) {
  const repeatsOption = (at) =>
    lines[at] &&
    lines
      .slice(Math.max(0, at - OPTIONS_REACH), at)
      .some((line) => opensWithLabel(line) && line.text.includes(lines[at].text.trim()));
  const isAnswer = (at) =>
    /^\W*[A-J](?:\)?, ?\(?[A-J])*\W*$/i.test(lines[at]?.text ?? '') || repeatsOption(at);
  const goesOn = (at) =>
    at > 0 && isBareLead(lines[at - 1].text) && isAnswer(at) && !isAnswer(at + 1);
  return lines.flatMap((line, at) => {
    if (goesOn(at)) return prefixed(styled(`${lines[at - 1].text} `), { ...line, wrapped: false });
    return goesOn(at + 1) ? [] : line;
  });
}

/** A text box comes wherever it is anchored: code in mid-options, or options in mid-code. */
function withBoxesInPlace(lines) {
  const boxed = lines.filter((line) => line.boxed);
  if (boxed.length === 0 || lines[0].boxed || boxed.some(isSolution)) return lines;
  const rest = lines.filter((line) => !line.boxed);
  const [holdsOptions, options] = [boxed.some(opensWithLabel), rest.findIndex(opensWithLabel)];
  const isAmongOptions = lines.indexOf(boxed[0]) < lines.findLastIndex(opensWithLabel);
  if (holdsOptions ? options >= 0 : !isAmongOptions || lines.indexOf(boxed[0]) <= options)
    return lines;
  const at = holdsOptions ? rest.findIndex(isSolution) : options;
  // Of two boxes side by side, the one with the options may be anchored first.
  const last = holdsOptions ? boxed.findLastIndex(opensWithLabel) : Infinity;
  const second = Math.max(
    0,
    boxed.findIndex(({ afterGap }, index) => afterGap && index > last)
  );
  return rest.toSpliced(
    at > 0 ? at : rest.length,
    0,
    ...boxed.slice(second),
    ...boxed.slice(0, second)
  );
}

/** The answer may be printed just above the options, or in a box beside them. */
function withAnswerLast(lines) {
  const first = lines.findIndex(opensWithLabel);
  const isAnswer = ({ text }) =>
    /^\W*(?:Ans|Correct|Sol|Key|Đáp án)/iu.test(text) && answerOn(text);
  const goesOn = (line) => labelsIn(line)[0].place > 0;
  const at = lines.findIndex((line, index) => index > 0 && index >= first - 1 && isAnswer(line));
  const isOnly =
    lines.filter(isAnswer).length === 1 && lines.filter(opensWithLabel).slice(1).every(goesOn);
  if (at < 0 || !lines[at + 1] || !opensWithLabel(lines[at + 1]) || !(at < first || isOnly))
    return lines;
  const last = lines.findLastIndex(opensWithLabel);
  const end = lines.findIndex((line, index) => index > last && !line.wrapped);
  return lines
    .toSpliced(end < 0 ? lines.length : end, 0, { ...lines[at], isWhole: true })
    .toSpliced(at, 1);
}

/** A question that was pasted under its heading has two numbers: `Q3:` and `3. Which…` or `1.`. */
function withoutSecondNumber(lines, number) {
  const at = lines.findIndex(hasText);
  const opener = at >= 0 && openerOf(lines[at]);
  const opensList = () =>
    lines.some(({ text }) =>
      new RegExp(`(?:^|[\\t.;,]|\\s\\s) ?${opener.number + 1}[.)/:]`).test(text)
    );
  const isSecond =
    isFirm(opener) &&
    ([number, 1].includes(opener.number) || /^\s*\d+[.)] \p{Lu}/u.test(lines[0].text));
  return isSecond && !isBracketed(lines[at]) && !opensList()
    ? lines.with(at, slice(lines[at], opener.length))
    : lines;
}

/** The number may stand again in the margin, beside a blank for the answer: `3) ____`. */
function withoutAnswerBlank(lines, number) {
  const blank = new RegExp(
    `(?:(?:^|\\s)${number}[.)]\\s{0,9}_{3,40}|(?:^|\\t)${number}\\))\\s{0,9}$`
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

/** TeX floats a figure to the top of a page, even between two options. */
function withCaptionsLast(lines) {
  const [first, last] = [lines.findIndex(opensWithLabel), lines.findLastIndex(opensWithLabel)];
  const floated = lines.filter(
    (line, at) => at > first && at < last && line.page > lines[at - 1].page && isCaption(line)
  );
  return [...lines.filter((line) => !floated.includes(line)), ...floated];
}

/** A numbered question's lines as stem, options and answer, each on lines of its own. */
export function inReadingOrder(lines, number) {
  const own = withoutAnswerBubbles(withoutAnswerBlank(withoutSecondNumber(lines, number), number));
  return withAnswerLast(
    withBoxesInPlace(withAnswersJoined(withCaptionsLast(own)).flatMap(splitAtAnswer))
  );
}
