import { countOf } from '@quizgauge/common/collections.js';
import { PLAIN } from '../../../documents/styledText.js';
import { answerOn } from '../keys/answerLines.js';
import { labelsIn } from './labels.js';
import { withUndotted } from './undottedLabels.js';

// `A. (c)`, where the whole option is the letter of a figure.
const NAMES_FIGURE = /^\s*\w[.)]?\s+\(\w\)\.?\s*$/;

/** Beside `A.`, a line that opens with `A - B` is part of the stem, and `E-mail` is a word. */
function withoutUnstopped(labels, lines) {
  const first = labels.findIndex(({ stopped, apart, place }) => stopped && apart && place === 0);
  const isSlip = (label, at) =>
    at > first &&
    label.place === labels[at - 1].place + 1 &&
    label.first &&
    !labels
      .slice(at + 1, at + 2)
      .some(({ stopped, first, place }) => stopped && first && place === label.place) &&
    !/^\s*E-\p{L}/iu.test(lines[label.line].text);
  // Under a part (a), the options may be `A:` to `D:`.
  const isSet = (label, at) =>
    labels[first].lower &&
    [0, 1, 2].every((place) => {
      const other = labels[at - label.place + place];
      return other?.first && !other.lower && other.place === place;
    });
  return labels.filter(
    (label, at) => first < 0 || label.stopped || isSlip(label, at) || isSet(label, at)
  );
}

function labelsOn(line, at) {
  if (answerOn(line.text.slice(0, 80))) return [];
  const labels = labelsIn(line, at);
  return NAMES_FIGURE.test(line.text) ? labels.slice(0, 1) : labels;
}

function usableLabels(lines) {
  const all = lines.flatMap(labelsOn);
  // Beside labels with boxes, `p(A)` is a formula.
  const boxed = all.filter(({ box, starred }) => box || starred);
  if (countOf(boxed, ({ box }) => box === 'empty') > 1) return boxed;
  // Beside `A.` and `B.`, `[A]` is a concentration or a matrix.
  const plain = all.filter(({ brackets }) => brackets !== 'square');
  const labels = plain.some(({ stopped, first, place }) => stopped && first && place === 0)
    ? plain
    : all;
  return withoutUnstopped(labels, lines);
}

/** In `Rome   B. Paris   C. Oslo   D. Bern` the first option has lost its label. */
function withLostFirst(labels, lines) {
  const [second] = labels;
  const isLost = [0, 1, 2].every((at) => labels[at]?.apart && labels[at].place === at + 1);
  if (!isLost || second.line === 0) return labels;
  // One to a line, it is the line after the stem's end, or else left empty so that B stays B.
  const isAbove = second.first && /[?:]\s*$/.test(lines[second.line - 2]?.text);
  const line = second.line - Number(isAbove);
  const { text, styles } = lines[line];
  const style = second.first && !isAbove ? PLAIN : styles[text.search(/\S/)];
  return [
    { ...second, line, start: 0, end: 0, place: 0, first: true, starred: false, style },
    ...labels,
  ];
}

/**
 * A row of options that is typed into a lettered list opens with two labels, `b) c) Oslo  d) Bern`.
 * The one that the row goes on from counts.
 */
function withoutListLabels(labels, lines) {
  const isListLabel = (at) => {
    const [listed, typed, next] = [0, 1, 2].map((step) => labels[at + step]);
    if (!listed?.first || next?.line !== listed.line) return false;
    const between = lines[listed.line].text.slice(listed.end, typed.start);
    return !between.trim() && typed.lower && next.apart && next.place === typed.place + 1;
  };
  return labels.flatMap((label, at) => {
    if (isListLabel(at)) return [];
    return isListLabel(at - 1) ? { ...label, start: 0, first: true, apart: true } : label;
  });
}

/** @returns {import('./labels.js').Label[]} All that may be labels in a block, slips included. */
export const blockLabels = (lines) =>
  [withoutListLabels, withUndotted, withLostFirst].reduce(
    (labels, step) => step(labels, lines),
    usableLabels(lines)
  );
