import { splitWhere } from '@quizgauge/common/collections.js';
import { hasText, slice, without } from '../../../documents/styledText.js';
import { flag } from '../../phrases.js';
import { openingTag, takeTags } from '../../tags.js';
import { unlabelledOption } from '../entries.js';
import { splitAtSolution } from '../keys/answerLines.js';
import { givesCommand } from '../landmarks/tasks.js';
import { plainText } from '../plainText.js';

const [FEWEST_OPTIONS, USUAL_OPTIONS, MOST_OPTIONS] = [3, 4, 5];
const SEPARATORS = [/;(?!\S)/g, /,(?!\S)/g];
// In lines.
const LONGEST_LIST = 3;
// A series in a sentence, numbers to work with, or code.
const NO_LIST = /[,;] (?:and|và) |^[^\p{L};]*$|;$/u;
// `Why?`, `It is ___.` or `Which? (Choose one.)`, or the brace that closes some code.
const ENDS_STEM = /(?:[?:…]|_{3}\.?|\.{3})(?: \([^()]{3,200}\))?[\s*"”]{0,9}$|^\}\s{0,9}$/;
// `(Take g as 10.)`
const HINT = /^\(\p{Lu}\p{L}+:? .{9,200}\)$/u;
// Code, options whose labels were only partly found, numbered tasks, or a passage.
const NO_OPTION = /[{}]\s*$|^\W{0,9}[B-E](?![\p{L}\d])|^\s{0,9}\d{1,3}\. \p{Lu}|^.{300}/u;

// A long option that nearly fills its line only seems to run on.
const opensParagraph = ({ wrapped, text }) => !wrapped || /^\p{Lu}\p{Ll}/u.test(text);

const endsStem = (lines) =>
  [ENDS_STEM, HINT].some((end) => end.test(lines.at(-1).text)) ||
  openingTag(lines[0].text)?.points ||
  openingTag(lines.at(-1).text)?.points;

/** A stem, and an option in each paragraph after it. */
function splitAtParagraphs(lines) {
  const paragraphs = splitWhere(lines, opensParagraph);
  const prompted = paragraphs.findIndex(([first]) => first.isPrompted);
  // Points alone are no stem.
  const worded = paragraphs.findIndex((own) => takeTags(plainText(own)).text);
  const start =
    prompted > 0 ? prompted : Math.max(0, worded, paragraphs.findLastIndex(endsStem)) + 1;
  return [paragraphs.slice(0, start).flat(), ...paragraphs.slice(start)];
}

function piecesOf(line, separator) {
  const ends = [...line.text.matchAll(separator)].map(({ index }) => index);
  return [-1, ...ends].map((end, at) => ({
    ...slice(line, end + 1, ends[at]),
    wrapped: at === 0 && line.wrapped,
  }));
}

/** A stem, and under it a list such as `oak; elm; ash; fir`. */
function splitAtSeparators(lines, separator) {
  const start = lines.findIndex(({ text }, at) => at > 0 && text.search(separator) >= 0);
  if (start < 0 || lines.length - start > LONGEST_LIST || endsStem(lines.slice(-1))) return [];
  const [stem, list] = [lines.slice(0, start), lines.slice(start)];
  // A sentence with commas that ran on from the line above is no list.
  const runsOn = !opensParagraph(list[0]) && !endsStem(stem);
  if (runsOn || givesCommand(plainText(stem)) || NO_LIST.test(plainText(list))) return [];
  const pieces = list.flatMap((line) => piecesOf(line, separator));
  const apart = pieces.filter(hasText).map((piece) => [piece]);
  // A line's end may part two options or fall inside one.
  if (apart.length <= USUAL_OPTIONS)
    return list.length === 1 || apart.length === USUAL_OPTIONS ? [stem, ...apart] : [];
  const joined = splitWhere(pieces, ({ wrapped }) => !wrapped);
  return [stem, ...joined.map((own) => own.filter(hasText)).filter((own) => own.length > 0)];
}

/** Where the labels were lost, a typed `E.` may be left over from a longer list. */
function withoutStrayLabel(lines) {
  const [stray, another] = lines.filter(({ text }) => NO_OPTION.test(text));
  return lines.map((line) => (line === stray && !another ? without(line, /(?<=^\*?)E\. /g) : line));
}

const hasOptions = ([, ...options]) =>
  options.length >= FEWEST_OPTIONS &&
  options.length <= MOST_OPTIONS &&
  !options.flat().some(({ text }) => NO_OPTION.test(text));

/**
 * Reads a numbered item as a question and the few lines under it as its options, which is how
 * online forms print, or else the parts of a list under it. Returns any other item as it is.
 * @param {import('../entries.js').Entry} entry
 */
export function withUnlabelledOptions(entry, separators = SEPARATORS) {
  const [asked, solution] = splitAtSolution(entry.lines);
  const typed = withoutStrayLabel(asked.filter(hasText));
  const [lines, ...options] =
    [splitAtParagraphs(typed), ...separators.map((sign) => splitAtSeparators(typed, sign))].find(
      hasOptions
    ) ?? [];
  if (!lines) return entry;
  return {
    ...entry,
    lines,
    options: options.map(unlabelledOption),
    solution,
    flags: [flag('noLabels')],
  };
}

/** Unless it is the paper's habit, a list on one line is a question's data. */
export const withLinesAsOptions = (entry) => withUnlabelledOptions(entry, []);
