import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { anyOf } from '../patterns.js';

export const EMPTY_BOXES = '☐□◻❑○◯❍';
export const FILLED_BOXES = '■◼☑☒●◉⬤';

const ARROW = String.raw`(?:[=-]{1,2}>|[→⇒])(?<=^\s{0,40}\S{1,3})`;
// TeX prints a root sign for a tick.
const TICK = String.raw`[✓✔✅]\uFE0F?|(?<=^|\t)√(?= )|\[[xX]\]`;
const SIGN = String.raw`\*|(?:${ARROW}|${TICK}|[${EMPTY_BOXES}${FILLED_BOXES}]) ?`;
const ENDING = anyOf(
  // `B.`, `B)`, `B.)` or `B]`
  String.raw`\.\)|\)\.(?= )| ?[.)]|、|(?<!\S.)\]`,
  // `B:`, `B/`, `B,` or `B -`, but not the minus of `B -5`
  String.raw`[:/](?=\s)|(?<=[A-E]):(?=\d)|(?<=[A-D]),(?= )|(?! [-–][\d.(]) ?[-–](?!-?>)`,
  // `b/Paris`, but not the `A/D` of a converter
  String.raw`[:/](?=\p{L}{2}|\d)`,
  // The edge of its cell
  String.raw`(?=\t\S)|(?<=\t[B-E])(?=[\s\uFFFC]*$)`,
  // Only a space
  String.raw`(?<!\S.)(?<spaced>)(?= )`
);
// Any sign, and then `(B)`, `[B]` or `B` with its ending.
const LABEL = new RegExp(
  String.raw`(${SIGN})?(?:\(([A-Ja-j])\)(?![’']s )\.?|\[ ?([A-J]) ?\]|([A-Ja-j]|Đ(?=\.))${ENDING})`,
  'gu'
);
// Directions name the labels: "mark (A), (B), (C) or (D)", "trong mỗi ý a), b)".
const NAMED_LABELS =
  /\(A\), ?\(B\)(?:,? (?:or |and |hoặc |và )?\([C-E]\)){1,3}|(?<!\S)[a-d]\)(?:, ?[b-e]\)){1,4}/gi;
// What may stand before the label that opens a line: pictures, a bullet or a star, and `[ ]`.
const LINE_START = /^[\s\uFFFC\uFFFD]*(?:[-+•●○◯◦☐□▪➢o.]\s+|(\*) +)?(?:\[ \] +)?$/u;
// `oneB. two`, `Romeb. Paris`
const GLUED = /^(?:\p{Ll}{2}[B-D]\. |.[\p{Ll})][b-d]\. \p{Lu})/u;
// `Rome(b) Paris`
const GLUED_BRACKETS = /^\p{L}{4}\(.\) \p{L}/u;
const INITIALS = /^.\.\p{Lu}\.|(?<!\p{L})\p{Lu}\.\p{Lu}\.$/u;

/** A match of `LABEL`, with what stands round it. */
function candidateOf(found, { text, styles }) {
  const [typed, sign, inRound, inSquare, plain] = found;
  const letter = inRound ?? inSquare ?? plain;
  const [start, end] = [found.index, found.index + typed.length];
  const style = styles[start + typed.lastIndexOf(letter)];
  return {
    typed,
    sign,
    letter,
    start,
    end,
    style,
    lower: /[a-j]/.test(letter),
    brackets: (inRound && 'round') ?? (inSquare && 'square'),
    endsInSpace: found.groups.spaced === '',
    // A ring round the letter alone does for its full stop.
    ringed: style.ringed && !styles[end + 1]?.ringed,
    before: text.slice(Math.max(0, start - 2), start),
    lineStart: start < 120 && LINE_START.exec(text.slice(0, start)),
  };
}

/** In code and abbreviations, such as `a.length` or `e.g.`, the next word follows at once. */
function isStopped({ typed, end, lower, ringed }, { text }) {
  const isCode = lower && typed.endsWith('.') && /[a-z_]/.test(text[end] ?? '');
  return ringed || (/[.)\]、]$/.test(typed) && !isCode);
}

/** It opens the line or follows a wide gap. In a row of options, bold does for the gap. */
function standsApart({ typed, start, end, style, before, lineStart }, { styles }, earlier) {
  if (lineStart || /\t$|\s\s/.test(before)) return true;
  const standsOut = style.bold && !styles[start - 2]?.bold && !styles[end + 1]?.bold;
  return Boolean(standsOut && earlier[0]?.first && before.endsWith(' ') && /^[A-J]\.$/.test(typed));
}

/** It has the next letter after a label that stands apart. */
const follows = ({ letter }, last) =>
  last?.apart && letter.toUpperCase() === OPTION_LETTERS[last.place + 1];

const startsWord = ({ start, style, lower, before }, { styles }) =>
  /\s$/.test(before) ||
  (!lower && (/[.;:?—…_\uFFFC\uFDD0]$/.test(before) || (style.bold && !styles[start - 1]?.bold)));

/** The next label of a row may have lost the space before it. */
function isGlued(candidate, { text }, last) {
  const { start, end, lower, brackets } = candidate;
  return (
    follows(candidate, last) &&
    ((last.lower === lower && GLUED.test(text.slice(start - 2, end + 2))) ||
      (brackets === 'round' && GLUED_BRACKETS.test(text.slice(start - 4, end + 2))))
  );
}

/** The end of "(sample A)" or "f(A - B)". */
const closesBrackets = ({ start, end }, { text }) =>
  /\( ?\p{L}[^()\]]+ . ?\)$/u.test(text.slice(Math.max(0, start - 20), end));

/** A letter of "B.F. Skinner" or "A.B.C". */
const isInitial = ({ start, end }, { text }) =>
  INITIALS.test(text.slice(start, end + 2)) ||
  INITIALS.test(text.slice(Math.max(0, start - 3), end));

/** The less that a candidate's own shape says, the more its place in the line has to. */
function isLabel(candidate, line, earlier) {
  const { typed, style, before, lineStart } = candidate;
  if (style.equation || (candidate.endsInSpace && !candidate.ringed)) return false;
  if (lineStart) return true;

  const [first, last] = [earlier[0], earlier.at(-1)];
  const apart = standsApart(candidate, line, earlier);
  const isNextInRow = apart && follows(candidate, last);
  if (!apart && closesBrackets(candidate, line)) return false;
  if (!isNextInRow && isInitial(candidate, line)) return false;
  if (isStopped(candidate, line))
    return apart || startsWord(candidate, line) || isGlued(candidate, line, last);
  // A letter alone in its cell, in a row that opens with one.
  if (typed.length === 1) return isNextInRow && !first.stopped;
  // A dash may follow any letter in running text, so it needs another like it to open the line.
  return apart || (first?.first && !first.stopped && /[-–]$/.test(typed) && /\s$/.test(before));
}

const boxOf = (sign) =>
  FILLED_BOXES.includes(sign) ? 'filled' : EMPTY_BOXES.includes(sign) && 'empty';

function labelOf(candidate, line, earlier) {
  const { typed, sign, letter, start, end, style, lower, brackets, lineStart } = candidate;
  const box = boxOf(typed[0]);
  return {
    line: 0,
    start: lineStart ? 0 : start,
    end,
    // Typed twice on a Vietnamese keyboard, D becomes Đ.
    place: OPTION_LETTERS.indexOf(letter.toUpperCase().replace('Đ', 'D')),
    lower,
    starred: Boolean((sign && (!box || /[☑☒]/.test(sign))) || lineStart?.[1]),
    box,
    square: /^[☐□◻❑■◼]/.test(typed),
    stopped: isStopped(candidate, line),
    stop: typed.at(-1).replace(/\w/, ''),
    brackets,
    first: Boolean(lineStart),
    apart: standsApart(candidate, line, earlier),
    style,
  };
}

/** @returns {import('./labels.js').Label[]} What looks like a label, judged by its own line alone. */
export function findLabels(line) {
  const labels = [];
  const unnamed = line.text.replace(NAMED_LABELS, (named) => '#'.repeat(named.length));
  for (const found of unnamed.matchAll(LABEL)) {
    const candidate = candidateOf(found, line);
    if (isLabel(candidate, line, labels)) labels.push(labelOf(candidate, line, labels));
  }
  return labels;
}
