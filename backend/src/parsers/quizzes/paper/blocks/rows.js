import { prefixed, slice } from '../../../documents/styledText.js';
import { openingTag } from '../../tags.js';
import { isFirm, openerOf } from '../landmarks/openers.js';
import { labelsIn, undottedLabel } from '../options/labels.js';

/**
 * @typedef {import('../entries.js').Line} Line
 *
 * @typedef {object} Row What a line holds, judged without knowing which question it is in.
 * @property {Line} line
 * @property {?import('../landmarks/openers.js').Opener} opener
 * @property {Line} rest The line without that number.
 * @property {boolean} opensOptions A set of options starts on it.
 * @property {import('../options/labels.js').Label} [labelA] Its label `A.` or `a)`.
 * @property {boolean} isCloze That label comes straight after the number: `3. A. in  B. on`.
 */

// How many lines may lie between a question's number and its options.
const LONGEST_STEM = 120;

const VERDICTS_FIRST = /^\s{0,40}T(?:rue)?[\s/]{1,20}F(?:alse)?\s/i;

/** A tag, or the words to circle, may stand before the number: `(CLO1) Câu 3:`, `T F 3.`. */
export function withoutOpener(line) {
  const tagEnd = openingTag(line.text)
    ? line.text.search(/[)\]]/) + 1
    : (VERDICTS_FIRST.exec(line.text)?.[0].length ?? 0);
  const opener = openerOf(tagEnd ? slice(line, tagEnd) : line);
  if (!opener || (tagEnd && opener.faint)) return { opener: null, rest: line };
  const stem = slice(line, tagEnd + opener.length);
  return { opener, rest: prefixed(slice(line, 0, tagEnd), stem) };
}

/** One of three lines that count up with no stop after their numbers, as a listing's do. */
function isListed(lines, at) {
  const numberAt = (step) => Number(/^\s*\d{1,3}(?!\S)/.exec(lines[at + step]?.text)?.[0]);
  const counts = (step) => numberAt(step) === numberAt(0) + step;
  const isInRun = counts(0) && [-2, -1, 0].some((from) => [from, from + 1, from + 2].every(counts));
  // The rows of a cloze test count up too.
  return isInRun && !/\sA\b.{1,200}\sB\b|\sa[.)].{1,200}\sb[.)]/.test(lines[at].text);
}

/** `A Rome`, `B Paris` and `C Oslo` stand on this line and the next two. */
const opensUndotted = (lines, at) =>
  [0, 1, 2].every(
    (place) => lines[at + place] && undottedLabel(lines[at + place])?.place === place
  );

function rowOf(line, at, lines) {
  const { opener, rest } = isListed(lines, at) ? { opener: null, rest: line } : withoutOpener(line);
  const labels = labelsIn(rest);
  // `9. a.print();` is a line of code.
  const labelA = labels.find(
    ({ place, stopped }) => place === 0 && (stopped || !opener || labels[1])
  );
  const opensOptions =
    opensUndotted(lines, at) ||
    Boolean(labelA && (labelA.apart || labels.some(({ place }) => place === 1)));
  return { line, opener, rest, opensOptions, labelA, isCloze: Boolean(opener && labelA?.first) };
}

/** @returns {Row[]} All at once, since deciding on a bare number looks ahead. */
export const survey = (lines) => lines.map(rowOf);

export const hasFirmNumber = ({ opener }) => isFirm(opener);

/** The indexes of the rows on which a set of options starts. */
export const optionStarts = (rows) =>
  rows.flatMap(({ opensOptions }, at) => (opensOptions ? at : []));

/** The index of the first row that passes a test, within the length of a stem. */
export function findAhead(rows, from, test) {
  const stop = Math.min(rows.length, from + LONGEST_STEM);
  for (let at = from; at < stop; at += 1) if (test(rows[at])) return at;
  return undefined;
}

/** The index of the next row after `at` that has a number or the start of some options. */
export const nextStart = (rows, at) =>
  findAhead(rows, at + 1, (row) => row.opener || row.opensOptions);
