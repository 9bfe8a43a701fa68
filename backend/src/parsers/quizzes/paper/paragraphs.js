import { splitWhere } from '@quizgauge/common/collections.js';

const OPENING_LINES = 5;

/** Both lines are in one row of a Word table. */
export const sharesRow = ({ cells }, other) => Boolean(cells) && cells === other?.cells;

/** A line's text, with that of the first few lines that it wraps onto. */
export function paragraphAt(lines, at) {
  const [own] = splitWhere(lines.slice(at, at + OPENING_LINES), ({ wrapped }) => !wrapped);
  return { text: own.map(({ text }) => text).join(' ') };
}
