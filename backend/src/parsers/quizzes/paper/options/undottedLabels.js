import { bareLabels, undottedLabel } from './labels.js';

// Those of a whole paper whose questions have no numbers.
const MOST_LABELS = 3000;

const inOrder = (a, b) => a.line - b.line || a.start - b.start;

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
  // A bare letter is found only with some text after it.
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

/** Adds the letters that have no full stop, and are labels by their order alone. */
export function withUndotted(labels, lines) {
  const runs =
    (labels.length === 0 && (undottedRow(lines) ?? loneLetters(lines))) ||
    undottedRuns(labels, lines);
  const gaps =
    runs.length > 0 || labels.length > MOST_LABELS
      ? []
      : lines.flatMap(bareLabels).filter((bare) => fillsGap(bare, labels));
  return [...labels, ...runs, ...gaps].sort(inOrder);
}
