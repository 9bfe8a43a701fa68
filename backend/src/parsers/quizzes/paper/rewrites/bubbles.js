import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { replacedIn, without } from '../../../documents/styledText.js';
import { isFirm, openerOf } from '../landmarks/openers.js';
import { subLabelsOn } from '../landmarks/subLabels.js';
import { EMPTY_BOXES, FILLED_BOXES } from '../options/findLabels.js';
import { sharesRow } from '../paragraphs.js';
import { labelsIn } from '../options/labels.js';

// TeX prints a tick or a root sign in place of the right bubble.
const BUBBLE = new RegExp(`(?<!\\S)[${EMPTY_BOXES}${FILLED_BOXES}]|(?<=^|\\t)[√✓✔](?=\\s)`, 'gu');
// Not the gap of `□ + 3 = 5`.
const BOX_AND_TEXT = new RegExp(
  String.raw`^\s*([${EMPTY_BOXES}${FILLED_BOXES}])\s+(?![-+−×:=<>] )(?=\S)`,
  'u'
);
const FEWEST_SETS = 3;
// In lines.
const REACH = 20;
// In character widths.
const INDENT_SLACK = 1;

/** Word's own bullets say nothing of how deep their list is, so they may be a list in a list. */
function bubblesOn(line) {
  const found = [...line.text.matchAll(BUBBLE)];
  if (found.length === 0 || line.styles[found[0].index].automatic) return [];
  const before = line.text.slice(0, found[0].index);
  // Boxes in a sentence, or with nothing between them, are no options.
  const isPlaced =
    (found.length > 1 ? !/\p{Ll} $/u.test(before) : !before.trim()) &&
    found.slice(1).every(({ index }, at) => line.text.slice(found[at].index + 1, index).trim());
  return isPlaced && !labelsIn(line).some(({ box, starred }) => box || starred)
    ? found.map(([sign]) => sign)
    : [];
}

/** Bubbles side by side, or under each other with only their own text between them. */
function setsOf(lines) {
  const sets = [];
  let open = null;
  for (const [at, line] of lines.entries()) {
    if (line.margin) continue;
    const signs = bubblesOn(line);
    const depth = (line.indent ?? 0) - open?.indent;
    if (signs.length === 0) {
      const goesOn = depth > INDENT_SLACK || sharesRow(line, lines[at - 1]);
      if (!goesOn || openerOf(line)?.sure) open = null;
      continue;
    }
    const wraps = open && lines[open.rows.at(-1)].text.trimEnd().endsWith(open.signs.at(-1));
    const isRowOfItsOwn = !wraps && signs.length > 1 && !line.text.trimStart().startsWith(signs[0]);
    if (isRowOfItsOwn || !(Math.abs(depth) <= INDENT_SLACK || open?.inRows)) {
      const isNested = depth > 0 && !open.signs.some((sign) => EMPTY_BOXES.includes(sign));
      open = { indent: line.indent ?? 0, isNested, signs: [], rows: [] };
      sets.push(open);
    }
    open.inRows ||= signs.length > 1;
    open.rows.push(at);
    open.signs = open.signs.concat(signs);
  }
  return sets;
}

/** In a question that has options A to D, boxes are a legend, gaps in a sum or a checklist. */
function standsBesideOptions({ rows }, lines) {
  const isNumbered = (line) =>
    isFirm(openerOf(line)) || subLabelsOn(line).some(({ ordinal }) => ordinal > 1);
  const above = lines.slice(Math.max(0, rows[0] - REACH), rows[0] + 1);
  const below = lines.slice(rows.at(-1) + 1, rows.at(-1) + REACH);
  const firstsOf = (own) =>
    own
      .flatMap((line) => labelsIn(line))
      .filter(({ first, place, box }) => first && place === 0 && !box);
  const end = below.findIndex(isNumbered);
  const before = firstsOf(above.slice(above.findLastIndex(isNumbered) + 1));
  const after = firstsOf(below.slice(0, end < 0 ? undefined : end));
  // An (a) before the boxes labels a part.
  return after.length > 0 || before.some(({ lower }) => !lower);
}

/** `Confidence: ☐ Low ☐ High` straight under options a) to d) asks something else. */
function followsOptions({ rows: [at], signs }, lines) {
  const lead = lines[at].text.slice(0, lines[at].text.indexOf(signs[0]));
  const isOwnItem = openerOf(lines[at]) || subLabelsOn(lines[at]).length > 0;
  const isUnderOption =
    at > 0 && labelsIn(lines[at - 1]).some(({ apart, place }) => apart && place > 0);
  return /\p{L}/u.test(lead) && !isOwnItem && isUnderOption;
}

/** `□ A and C` chooses among the statements A to D above it. */
const namesStatements = ({ rows }, lines) =>
  rows.every((at) => /^(?:\W|[A-E]|and)+$/.test(lines[at].text)) &&
  rows.some((at) => lines[at].text.includes(' and '));

const isGrid = ({ rows }, lines) =>
  rows.some((at) => lines[at].text.trim().length === 1 && rows.includes(at + 1));

const withoutBubble = (line) => without(line, new RegExp(`(?:${BUBBLE.source})\\s*`, 'gu'));
const openedBy = (sign, line) =>
  replacedIn(line, /^\s*\S/gu, ([start]) => `${sign} ${start.trim()}`);

/** `(a) □ yes` is `□ (a) yes`, in a paper whose options are set so. */
function withBoxesBeforeLabels(lines) {
  const boxed = lines.flatMap((line, at) => {
    const count = line.text.match(BUBBLE)?.length;
    if (!count) return [];
    const [label] = labelsIn(line);
    const found = count === 1 && label?.first && BOX_AND_TEXT.exec(line.text.slice(label.end));
    return found ? { at, sign: found[1], place: label.place } : {};
  });
  const options = boxed.filter(({ place }, index) =>
    [-1, 1].some((step) => boxed[index + step]?.place === place + step)
  );
  const firsts = options.filter(({ place }) => place === 0);
  const areBullets = !options.some(({ sign }) => EMPTY_BOXES.includes(sign));
  if (firsts.length < FEWEST_SETS || areBullets) return lines;
  const rewritten = [...lines];
  for (const { at, sign } of options) rewritten[at] = openedBy(sign, withoutBubble(lines[at]));
  return rewritten;
}

/** @returns {number} Where a bubble's paragraph starts, or -1 if it has none of its own. */
function paragraphStart(at, lines) {
  let start = at;
  while (!lines[start].afterGap) {
    start -= 1;
    const isOwn = lines[start]?.indent - lines[at].indent > INDENT_SLACK;
    if (!isOwn || at - start > REACH) return -1;
  }
  return start;
}

/** A web page may set the button beside the middle or the last of an option's lines. */
function withBubblesOnFirstLines(lines) {
  const rewritten = [...lines];
  for (const { rows, signs, inRows } of setsOf(lines)) {
    const starts = rows.map((at) => paragraphStart(at, lines));
    // What is over only the first may be the stem's.
    const isLate = starts.some((start, index) => index > 0 && start < rows[index]);
    if (inRows || !isLate || starts.includes(-1)) continue;
    for (const [index, at] of rows.entries()) {
      const start = starts[index];
      if (start === at) continue;
      rewritten[start] = { ...openedBy(signs[index], lines[start]), indent: lines[at].indent };
      rewritten[at] = { ...withoutBubble(lines[at]), indent: lines[start].indent };
    }
  }
  return rewritten;
}

/** Gives letters to options that have only a bubble or a box to fill in. */
export function withLetteredBubbles(given) {
  const lines = withBubblesOnFirstLines(withBoxesBeforeLabels(given));
  const sets = setsOf(lines).filter(
    (set) =>
      set.signs.length > 1 &&
      set.signs.length <= OPTION_LETTERS.length &&
      set.signs.some((sign) => EMPTY_BOXES.includes(sign)) &&
      !set.isNested &&
      !isGrid(set, lines) &&
      !followsOptions(set, lines) &&
      (namesStatements(set, lines) || !standsBesideOptions(set, lines))
  );
  const rewritten = [...lines];
  for (const { rows } of sets.filter(({ inRows }) => inRows || sets.length >= FEWEST_SETS)) {
    const letters = [...OPTION_LETTERS];
    for (const at of rows) {
      const label = ({ 0: sign, index }) =>
        `${index > 0 ? '\t' : ''}${sign.replace(/[√✓✔]/, '☑')}${letters.shift()}. `;
      rewritten[at] = replacedIn(lines[at], BUBBLE, label);
    }
  }
  return rewritten;
}
