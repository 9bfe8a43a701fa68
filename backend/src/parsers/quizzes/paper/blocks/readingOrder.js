import { answerOn, isSolution } from '../keys/answerLines.js';
import { labelsIn, opensWithLabel } from '../options/labels.js';
import { isCaption } from '../sharedText/captions.js';
import { withAnswersApart } from './answersApart.js';
import { withoutExtras } from './extras.js';

/** Of two boxes side by side, the one with the options may be anchored first. */
function withOptionsLast(boxed) {
  const last = boxed.findLastIndex(opensWithLabel);
  const second = boxed.findIndex(({ afterGap }, at) => afterGap && at > last);
  return last < 0 || second < 0 ? boxed : [...boxed.slice(second), ...boxed.slice(0, second)];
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
  return rest.toSpliced(at > 0 ? at : rest.length, 0, ...withOptionsLast(boxed));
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

/** TeX floats a figure to the top of a page, even between two options. */
function withCaptionsLast(lines) {
  const [first, last] = [lines.findIndex(opensWithLabel), lines.findLastIndex(opensWithLabel)];
  const floated = lines.filter(
    (line, at) => at > first && at < last && line.page > lines[at - 1].page && isCaption(line)
  );
  return [...lines.filter((line) => !floated.includes(line)), ...floated];
}

/** A numbered question's lines as stem, options and answer, each on lines of its own. */
export const inReadingOrder = (given, number) =>
  [withCaptionsLast, withAnswersApart, withBoxesInPlace, withAnswerLast].reduce(
    (lines, step) => step(lines),
    withoutExtras(given, number)
  );
