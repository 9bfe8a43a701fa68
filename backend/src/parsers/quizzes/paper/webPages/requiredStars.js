import { splitWhere } from '@quizgauge/common/collections.js';
import { without } from '../../../documents/styledText.js';
import { hasFirmNumber, survey } from '../blocks/rows.js';
import { isHabit } from '../habits.js';

// A form stars the questions that must be answered.
const REQUIRED = /(?:^| |(?<=[?:.]))\*(?=\s{0,9}$)/g;

export const withoutStar = (line) => without(line, REQUIRED);
export const isStarred = ({ text }) => text.search(REQUIRED) >= 0;

/** A star after an option is a key, so only one in a number's own paragraph is taken out. */
export function withoutStars(lines) {
  if (!lines.some(isStarred)) return lines;
  const stems = splitWhere(
    survey(lines),
    (row) => hasFirmNumber(row) || row.opensOptions || !(row.line.wrapped || row.line.text === '*')
  ).filter(([first]) => hasFirmNumber(first) && !first.opensOptions);
  const starred = new Set(
    stems.flatMap((rows) => rows.map(({ line }) => line).findLast(isStarred) ?? [])
  );
  // Code ends in a star too, but no question does.
  const isForm = [...starred].some(({ text }) => /\? ?\*|^\*$/.test(text));
  if (!isForm || !isHabit(starred.size, stems.length)) return lines;
  return lines.map((line) => (starred.has(line) ? withoutStar(line) : line));
}
