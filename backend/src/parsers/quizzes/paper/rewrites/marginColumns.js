import { hasText, slice } from '../../../documents/styledText.js';
import { optionStarts, survey } from '../blocks/rows.js';
import { isHabit } from '../habits.js';

const FEWEST_QUESTIONS = 5;
// In points.
const GUTTER = 5;

/**
 * A PDF may be a table whose last columns give each question's marks and codes. Where nearly every
 * question has only figures right of all the paper's words, cuts them off.
 */
export function withoutMarginColumns(lines) {
  if (lines[0]?.y === undefined) return lines;
  const starts = optionStarts(survey(lines));
  if (starts.length < FEWEST_QUESTIONS) return lines;
  const ends = lines
    .slice(starts[0], starts.at(-1))
    .filter(({ margin, columns, text }) => !margin && columns && /\p{Ll}/u.test(text))
    .map(({ text, columns }) => columns[text.search(/\p{Ll}\P{Ll}*$/u)])
    .sort((a, b) => a - b);
  // A heading or two may run across all the columns.
  const edge = ends[Math.floor(0.97 * (ends.length - 1))] + GUTTER;
  const cuts = lines.map(({ text, columns = [], margin }) => {
    const at = margin ? -1 : columns.findIndex((column) => column > edge);
    const isCell = at === 0 || (text[at - 1] === '\t' && !/\b\w[.)]\t$/.test(text.slice(0, at)));
    return at >= 0 && isCell && /^\d[\d.\s]{0,20}$/.test(text.slice(at)) ? at : null;
  });
  const isMarked = (start, index) =>
    cuts.slice(start, starts[index + 1]).some((cut) => cut !== null);
  if (!isHabit(starts.filter(isMarked).length, starts.length)) return lines;
  return lines
    .map((line, at) => ({ ...slice(line, 0, cuts[at] ?? undefined), trimmed: true }))
    .filter(hasText);
}
