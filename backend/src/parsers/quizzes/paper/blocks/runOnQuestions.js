import { slice } from '../../../documents/styledText.js';
import { opensWithOutcome } from '../../tags.js';
import { isFirm, openerOf } from '../landmarks/openers.js';
import { labelsIn, opensWithLabel } from '../options/labels.js';
import { anyOf } from '../patterns.js';
import { withoutOpener } from './rows.js';

const OPENER = String.raw`(?:Question|Câu) \d{1,3}`;
const RUN_ON_WORD = new RegExp(
  anyOf(
    // After a word or a sentence: `char. Question 2: Which`
    String.raw`(?<=[^\s.)](?:[.)]?\s{1,9}|\.))${OPENER}(?::|\. +\p{Lu}\p{Ll})`,
    // At the end of the line
    String.raw`(?<=\s)${OPENER}:\s*$`
  ),
  'u'
);
// `D. Bern2. Which of them is a port?`
const RUN_ON_NUMBER = /(?<=\p{Ll}{2})\d{1,3}\. \p{Lu}\p{Ll}.{9,300}[:?]\s*$/u;
// A number between two sentences, but not the end of `x = 2.`
const INNER_NUMBER = /(?:(?:Question|Câu) )?(?<=[^\s=<>]\s{1,9})(\d{1,3})[.):] ?(?=[\p{Lu}_])/gu;
// In lines.
const LONGEST_STEM = 30;
// In characters.
const LONGEST_QUESTION = 1500;

/** Text copied from a PDF may run a question on from the last option: `D. char Question 2:`. */
function splitAtOpener(line) {
  const { text, styles } = line;
  const at = Math.max(text.search(RUN_ON_WORD), text.search(RUN_ON_NUMBER));
  if (at <= 0 || opensWithOutcome(text)) return line;
  const standsOut = styles[at].bold && !styles[0].bold && /^\S+ \d+:/.test(text.slice(at));
  return standsOut || opensWithLabel(line) ? [slice(line, 0, at), slice(line, at)] : line;
}

const hasLabel = (line, wanted) => labelsIn(line).some(({ place }) => place === wanted);

/** Options start in the rest of a line or under it, and no later line opens with the same number. */
function ownsOptions(number, rest, following) {
  const end = following.findIndex((line) => isFirm(openerOf(line)));
  if (end >= 0 && openerOf(following[end]).number === number) return false;
  const own = end < 0 ? following : following.slice(0, end);
  return (hasLabel(rest, 0) && hasLabel(rest, 1)) || own.some((line) => hasLabel(line, 0));
}

/** Where the questions from `due` on start inside a line. */
function innerStarts(lines, at, { due, hasOptions }) {
  const line = lines[at];
  const starts = [];
  for (const { 1: number, index } of line.text.matchAll(INNER_NUMBER)) {
    if (Number(number) !== due + starts.length) continue;
    const before = slice(line, Math.max(starts.at(-1) ?? 0, index - LONGEST_QUESTION), index);
    const rest = slice(line, index, index + LONGEST_QUESTION);
    const follows = (starts.length === 0 && (hasOptions || due === 1)) || hasLabel(before, 1);
    if (follows && ownsOptions(Number(number), rest, lines.slice(at + 1, at + LONGEST_STEM)))
      starts.push(index);
  }
  // With no options before it, a 1 needs a 2 after it.
  return due === 1 && starts.length === 1 ? [] : starts;
}

/** The number that is due opens its question even in mid-line, between two sets of options. */
function splitAtDueNumbers(lines) {
  let [due, hasOptions] = [1, false];
  return lines.flatMap((line, at) => {
    const { opener } = withoutOpener(line);
    if (isFirm(opener) && (opener.sure || hasOptions || opener.number === due))
      [due, hasOptions] = [opener.number + 1, false];
    const starts = innerStarts(lines, at, { due, hasOptions });
    const parts = starts[0]
      ? [0, ...starts].map((start, part) => slice(line, start, starts[part]))
      : [line];
    due += starts.length;
    hasOptions = (hasOptions && starts.length === 0) || hasLabel(parts.at(-1), 1);
    return parts;
  });
}

/** Starts a line for each question that runs on from the one before. */
export const withQuestionsApart = (lines) => splitAtDueNumbers(lines.flatMap(splitAtOpener));
