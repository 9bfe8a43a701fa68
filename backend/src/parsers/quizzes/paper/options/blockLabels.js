import { countOf } from '@quizgauge/common/collections.js';
import { PLAIN } from '../../../documents/styledText.js';
import { answerOn } from '../keys/answerLines.js';
import { bareLabels, labelsIn, undottedLabel } from './labels.js';

// Those of a whole paper whose questions have no numbers.
const MOST_LABELS = 3000;

const inOrder = (a, b) => a.line - b.line || a.start - b.start;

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
  // The whole option may be the letter of a figure: `A. (c)`.
  return labelsIn(line, at).slice(0, /^\s*\w[.)]?\s+\(\w\)\.?\s*$/.test(line.text) ? 1 : undefined);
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

/** Lines that open with a bare A, B and C, one under another or in bold. */
function undottedRuns(labels, lines) {
  const leading = new Map(labels.filter(({ first }) => first).map((label) => [label.line, label]));
  const firsts = lines.map((line, at) => leading.get(at) ?? undottedLabel(line, at));
  const starts = firsts.filter((label, at) => label || !lines[at].wrapped);
  const rowOf = new Map(starts.map((label, row) => [label, row]));
  const inRun = (label) => {
    const first = rowOf.get(label) - label.place;
    return (
      [0, 1, 2].every((step) => starts[first + step]?.place === step) &&
      (starts[first + 3]?.place === 3 || (labels.length === 0 && first + 3 === starts.length))
    );
  };
  // Bold letters need not stand on lines that follow each other.
  const bold = firsts.filter((label) => label?.style.bold);
  const inBoldRun = (label) =>
    label.standsOut &&
    [0, 1].every((step) => bold[bold.indexOf(label) - label.place + step]?.place === step);
  return firsts.filter(
    (label) => label && !leading.has(label.line) && (inRun(label) || inBoldRun(label))
  );
}

/** `A as   B until   C though   D if` */
function undottedRow(lines) {
  const row = lines.flatMap(bareLabels).filter(({ lower }) => !lower);
  return row.map(({ place }) => place).join('') === '0123' && row[0].first && !row[1].first
    ? row
    : null;
}

/** A to D, each alone on the line over its option. */
function loneLetters(lines) {
  const lone = lines.flatMap((line, at) =>
    /^[A-J]$/.test(line.text) ? undottedLabel({ ...line, text: `${line.text} #` }, at) : []
  );
  const isNext = ({ place, line }, at) => place === at && line > (lone[at - 1]?.line ?? -1) + 1;
  return lone.length >= 4 && lone.every(isNext) ? lone : null;
}

/** One label among the others may have lost its full stop. */
function fillsGap(bare, labels) {
  const { line, place } = bare;
  const at = labels.findLastIndex((label) => inOrder(label, bare) <= 0);
  const [before, after] = [labels[at], labels[at + 1]];
  const order = [labels[at - 1], before, bare, after].map((label) => label?.place).join('');
  // Down the columns, they read A C B D.
  if (order === '0213' && bare.first && after.line === line) return true;
  if ((before?.place ?? -1) !== place - 1 || (place === 0 && (bare.lower || !bare.first)))
    return false;
  if (after?.apart || after?.line === line)
    return after.apart && after.line <= line + 1 && after.place === place + 1;
  const isLast = place === 3 || (place === 2 && !bare.first && before.line === line);
  return isLast && before.apart && before.lower === bare.lower && before.line >= line - 1;
}

function withUndotted(labels, lines) {
  const runs =
    (labels.length === 0 && (undottedRow(lines) ?? loneLetters(lines))) ||
    undottedRuns(labels, lines);
  const gaps =
    runs.length > 0 || labels.length > MOST_LABELS
      ? []
      : lines.flatMap(bareLabels).filter((bare) => fillsGap(bare, labels));
  return [...labels, ...runs, ...gaps].sort(inOrder);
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
  withLostFirst(withUndotted(withoutListLabels(usableLabels(lines), lines), lines), lines);
