import { countOf } from '@quizgauge/common/collections.js';
import { hasText, slice, stylesOf } from '../../../documents/styledText.js';
import { isSolution } from '../keys/answerLines.js';
import { opensPassage } from '../landmarks/ranges.js';
import { sharesRow } from '../paragraphs.js';
import { headsColumns } from './sideBySide.js';

// In character widths from its label. What stands further in is a centred heading or a table.
const DEEPEST_HANG = 9;
// Of the widest step between the other options' lines. What stands lower is a new paragraph.
const WIDEST_PITCH = 1.3;
// Some PDFs draw each question's number as a picture.
const PICTURED_NUMBER = /^\uFFFC\s?\p{Lu}\p{Ll}/u;

/** A heading, a caption or a remark is all bold or coloured, where the option is not. */
function looksUnlike(line, option) {
  const [styles, [own]] = [stylesOf([line]), stylesOf([option])];
  const isAll = (name) => !own[name] && styles.every((style) => style[name]);
  return Boolean(own) && styles.length > 3 && ['bold', 'colour'].some(isAll);
}

const indentOf = (line, at) => line.columns?.[at] / 6 || line.indent + at;

const hangsFrom = (indent, line) =>
  !/\p{L}{3}/u.test(line.text) || (line.indent > indent - 2 && line.indent < indent + DEEPEST_HANG);

const opensSomethingElse = (line) =>
  isSolution(line) || (!/^\p{Ll}/u.test(line.text) && opensPassage(line));

const opensPage = (line, above) => line.page > above.page && /^\s*\p{Lu}/u.test(line.text);

const continuesList = (line, option) =>
  /^\s*[-+•]/.test(line.text) && /^\s*[-+•]|:\s*$/.test(option.text);

/**
 * How many lines the other options lead one to expect, `close` together or with gaps between, and
 * in a PDF how far apart.
 */
function shapeOfOthers(lines, group) {
  const rests = group.slice(1).map((label, at) => lines.slice(group[at].line + 1, label.line));
  const longest = Math.max(...rests.map((rest) => rest.length + 1));
  const broken = countOf(rests, (rest) => rest.some((line) => !line.wrapped));
  const usual = broken > rests.length / 2 ? longest : 0;
  const gapped = rests.flat().some((line) => line.afterGap);
  const close = longest > 2 ? 2 * longest : usual;
  const drops = lines
    .slice(group[0].line, group.at(-1).line)
    .map((line, at) => lines[group[0].line + at + 1].y - line.y);
  const pitch = drops.length > 1 ? Math.max(...drops.map(Math.abs)) : Infinity;
  return { pitch, close, pastGaps: gapped ? usual : 0, areShort: close === 0 };
}

/**
 * Nothing marks the end of the last option, so it takes only lines that plainly go on from it.
 * @param {import('./labels.js').Label[]} group
 * @param {boolean} numbered A number opens whatever question comes next.
 * @returns {number} The index of the first line after the options, at most `stop`.
 */
export function endOfOptions(lines, group, stop, numbered) {
  const last = group.at(-1);
  const labelLine = lines[last.line];
  const option = slice(labelLine, last.end);
  const inColumns = headsColumns(group, lines);
  const others = shapeOfOthers(lines, group);

  function goesOn(at) {
    const [above, line, count] = [lines[at - 1], lines[at], at - last.line];
    if (opensSomethingElse(line)) return false;
    if (count === 1 && !hasText(option)) return true;
    if (opensPage(line, above) && (others.areShort || looksUnlike(line, option))) return false;
    if (!numbered && PICTURED_NUMBER.test(line.text)) return false;
    if (numbered && inColumns) return true;
    const hasOwnRow = !sharesRow(labelLine, lines[group.at(-2).line]);
    if (hasOwnRow && sharesRow(line, labelLine)) return true;
    const crossesTableEdge = labelLine.cells ? !line.cells : others.areShort && line.cells;
    if (crossesTableEdge) return false;
    if (line.wrapped && line.y - above.y > WIDEST_PITCH * others.pitch && last.first) return false;
    // A full row of options only seems to run on into a new sentence.
    if (line.wrapped && (last.first || !/^\p{Lu}\p{Ll}.* .* /u.test(line.text))) return true;
    if (others.areShort && looksUnlike(line, option)) return false;
    if (line.afterGap) return numbered && count < others.pastGaps;

    const edge = count > 1 ? Math.min(line.indent, above.indent) : indentOf(labelLine, last.start);
    if (line.indent > labelLine.indent + 1 && hangsFrom(edge, line)) return true;
    if (above.text.trimEnd().endsWith(',') || !/[\p{L}\d]/u.test(line.text)) return true;
    // In a paper without numbers, any of these could be the next stem.
    return (
      numbered &&
      (continuesList(line, option) || /^\s*\p{Ll}/u.test(line.text) || count < others.close)
    );
  }

  let end = last.line + 1;
  while (end < stop && goesOn(end)) end += 1;
  return end;
}
