import { commonest, countOf } from '@quizgauge/common/collections.js';
import { isHabit } from './habits.js';
import { pairsOn, versionsRowOn } from './keys/keyRows.js';
import { numbersHeader } from './keys/keyTables.js';
import { isPageMark } from './landmarks/furniture.js';
import { isKeyHeading, opensSolution, partOf } from './landmarks/headings.js';
import { openerOf } from './landmarks/openers.js';
import { versionIn } from './landmarks/versionCodes.js';
import { opensWithLabel } from './options/labels.js';

// In lines.
const LONGEST_HEADER = 3;

/** A footer may open with a number too, such as a date's, but with the same one on every page. */
function opensQuestion(line, margins) {
  const opener = openerOf(line);
  if (!opener || !/\p{L}/u.test(line.text) || /^\s*\d+(?:\t| of \d)/i.test(line.text)) return false;
  const start = line.text.slice(0, opener.length + 5);
  return !opener.faint || !margins.some((other) => other !== line && other.text.startsWith(start));
}

// Alike lines may end page after page by chance.
const isContent = (line, margins) =>
  opensQuestion(line, margins) ||
  opensWithLabel(line) ||
  [pairsOn, opensSolution, isKeyHeading].some((test) => test(line.text)) ||
  partOf(line.text) === 'written' ||
  numbersHeader(line) ||
  versionsRowOn(line);

/** In pasted text, a header or a footer is what stands beside one page number after another. */
function besidePageMarks(lines) {
  const marks = lines.flatMap(({ text, y }, at) => (y === undefined && isPageMark(text) ? at : []));
  const found = new Set();
  for (const direction of [-1, 1]) {
    for (let step = 1; step <= LONGEST_HEADER; step += 1) {
      const texts = marks.map((at) => lines[at + direction * step]?.text.trim());
      const usual = commonest(texts);
      const count = countOf(texts, (text) => text === usual);
      // On some pages it may have run into the text.
      if (!isHabit(count, marks.length / 2)) break;
      found.add(usual);
    }
  }
  return found;
}

/** The version's code, just above a page number that has it too. */
const repeatsCode = (text, next = '') =>
  text.length < 30 && isPageMark(next) && versionIn(text)?.code === (versionIn(next)?.code ?? '');

/** Numbers the lines, and leaves `margin` on those that really are a header or a footer. */
export function withRunningLines(lines) {
  const margins = lines.filter((line) => line.margin);
  const repeated = besidePageMarks(lines.filter((line) => !line.margin));
  const isRunning = ({ margin, text }, at) =>
    margin ||
    isPageMark(text) ||
    repeated.has(text.trim()) ||
    repeatsCode(text, lines[at + 1]?.text);
  return lines.map((line, index) => ({
    ...line,
    index,
    margin: isRunning(line, index) && !isContent(line, margins),
  }));
}
