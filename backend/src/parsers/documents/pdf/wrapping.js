import { markDividedWords } from './hyphens.js';
import { WIDE_LINE } from './lineFit.js';
import { startsCodeLine } from './statements.js';

/**
 * A PDF does not say where a paragraph goes on. A line ran out of room if the next line's first
 * word would not have fitted on it.
 */

// In ems.
const SHORTEST_LINE = 9;
const WIDEST_PITCH = 3;
// In character widths.
const DEEPEST_HANG = 20;

const FEWEST_WORDS = 4;

const isWide = ({ fit }) => fit.width > WIDE_LINE * fit.size;

/** Past a label or a number, a wide gap parts cells or options, unless all the gaps are wide. */
function isRunningText({ text }) {
  const rest = text.replace(/^\S+(?: \S+)?\t/, '');
  const isSpread = /^(?:\p{L}+\W?\t){2,}\p{Ll}+\W?$/u.test(rest);
  return (
    isSpread || (!rest.includes('\t') && (text.match(/\p{L}+/gu)?.length ?? 0) >= FEWEST_WORDS)
  );
}

const isBold = ({ styles }) => styles[0]?.bold && styles.at(-1).bold;

/** A full line may still be a title, or end its paragraph: the next is indented, or further down. */
function opensParagraph(line, before, earlier) {
  const isTitle = /^\p{Lu}{4}/u.test(line.text) && isBold(line) && !before.styles.at(-1).bold;
  if (isTitle && before.text.includes('\t')) return true;
  if (before.fit.opens) return false;
  const shift = line.indent - before.indent;
  if (!before.wrapped) return shift < -3 && isBold(before) && !line.styles[0]?.bold;
  const [pitch, drop] = [before.y - earlier.y, line.y - before.y];
  const endsSentence = /[.?!”"\]]$/.test(before.text);
  return endsSentence && drop > 0 && (shift > 1.5 || (pitch > 0 && drop > 1.25 * pitch));
}

const dropTo = (line, before) => (line.page === before.page ? line.y - before.y : NaN);
const isPlain = ({ text }) => /^[\p{Script=Latin}\t -~‘-”]*$/u.test(text) && !/[/^_]/.test(text);

/** Word leaves more room between paragraphs than inside them, unless a formula or a picture needs it. */
function unwrapSpaced(lines) {
  const drops = lines.map((line, at) =>
    line.wrapped &&
    [line, lines[at - 1]].every((one) => isPlain(one) && one.fit.size === line.fit.size)
      ? dropTo(line, lines[at - 1])
      : NaN
  );
  for (const [at, line] of lines.entries()) {
    const isTighter = (drop) => drop > line.fit.size && drops[at] > 1.3 * drop;
    if (![drops[at - 1], drops[at + 1]].some(isTighter)) continue;
    const { opens, option } = lines[at - 1].fit;
    // Options without labels may finish their stem's sentence.
    if ((opens && !option) || !cuesOf(line, lines[at - 1]).inSentence)
      Object.assign(line, { wrapped: false, crowdedOut: false });
  }
}

/** What the words on either side of a break say of the sentence going on. */
function cuesOf({ text, fit }, before) {
  const endsOpen = !fit.opens && /(?:\p{Ll}-?|,)$/u.test(before.text.slice(-2));
  const startsOpen = !fit.opens && /^\p{Ll}/u.test(text) && !/[.?!;]$/.test(before.text);
  return {
    endsOpen,
    startsOpen,
    inSentence: endsOpen && (startsOpen || before.text.endsWith('-')),
  };
}

/** Code and tables fill their lines too, but keep them. */
function isProse(line, before, { endsOpen, startsOpen, inSentence }) {
  const { text, fit, wrapped } = before;
  if (line.fit.code || fit.code || fit.width < SHORTEST_LINE * line.fit.size) return false;
  if (/[:{}]$/.test(text) && !/^[.,] /.test(line.text)) return false;
  if (startsCodeLine(line, before)) return false;
  // The number of a line of code, or a score, at the right edge.
  if (/\t\d+$/.test(text.slice(-5))) return false;
  if (/\t.*\t/.test(line.text) && !(startsOpen && /\p{L}{2}\W?$/u.test(text))) return false;
  const cells = text.split('\t');
  const isRow = cells.length > 2 && cells.length === line.text.split('\t').length;
  if (isRow && fit.width > 1.5 * WIDE_LINE * fit.size && !/ .* /.test(cells.at(-1))) return false;
  if (isWide(before) || (inSentence && (fit.option || wrapped))) return true;
  return isRunningText(before) && (endsOpen || startsOpen || wrapped);
}

/** In points. The more the words say that the sentence goes on, the less the measures have to. */
function slackOf({ text, fit }, before, { endsOpen, startsOpen, inSentence }) {
  const isPlainWords = /^\p{Ll}+,? \p{L}[^;={}]*$/u.test(text);
  if (inSentence) return isPlainWords && isWide(before) ? before.fit.width / 3 : 3 * fit.size;
  const isAtNumber = (endsOpen && /^\d/.test(text)) || (startsOpen && /\d$/.test(before.text));
  if (isAtNumber && isWide(before)) return 3 * fit.size;
  return (endsOpen ? 1.5 : 0.8) * fit.size;
}

/** Past wide spacing, or at the top of the next column or page, only the words can tell. */
function follows(line, before, { endsOpen, startsOpen }) {
  const drop = line.page === before.page ? line.y - before.y : -1;
  const isFarIn = line.indent - before.indent > DEEPEST_HANG && !before.text.includes('\t');
  if (drop > 0 && isFarIn) return false;
  if (drop > 0 && !line.afterGap) return true;
  const isHeading = /^\p{Lu}{2}\P{Ll}*$/u.test(line.text);
  const isSure = startsOpen || (endsOpen && isWide(before) && !before.fit.option && !isHeading);
  return isSure && isRunningText(before) && drop < WIDEST_PITCH * line.fit.size;
}

const roomAfter = ({ fit }, pageMargin) => Math.max(fit.edge, fit.margin ?? pageMargin) - fit.right;

function goesOn(line, before, pageMargin) {
  const cues = cuesOf(line, before);
  const room = cues.startsOpen ? before.fit.edge - before.fit.right : roomAfter(before, pageMargin);
  if (room > line.fit.firstWord + slackOf(line, before, cues)) return false;
  return isProse(line, before, cues) && follows(line, before, cues);
}

/** @param {import('./pageLines.js').PrintedLine[]} lines With no headers or footers. */
export function markWrapped(lines) {
  // A few lines may run over the margin.
  const ends = lines
    .filter(isRunningText)
    .map(({ fit }) => fit.right)
    .sort((a, b) => b - a);
  const pageMargin = ends[Math.floor(ends.length / 30)] ?? 0;
  for (const [at, line] of lines.entries()) {
    const before = lines[at - 1];
    line.wrapped =
      at > 0 &&
      goesOn(line, before, pageMargin) &&
      (/^\p{Ll}/u.test(line.text) || !opensParagraph(line, before, lines[at - 2]));
    line.crowdedOut =
      line.wrapped &&
      isWide(before) &&
      roomAfter(before, pageMargin) < line.fit.firstWord + line.fit.size;
    line.afterGap &&= !line.wrapped;
  }
  unwrapSpaced(lines);
  markDividedWords(lines);
}
