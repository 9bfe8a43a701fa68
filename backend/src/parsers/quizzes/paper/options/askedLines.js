import { readTag } from '../../tags.js';
import { splitAtSolution } from '../keys/answerLines.js';

/** Splits an item without labels so that its options end the first part: `5 points` is none. */
export function splitAfterOptions(lines) {
  const [asked, solution] = splitAtSolution(lines);
  const points = asked.filter(({ text }) => text.length < 30 && readTag(text)?.points);
  return [points[0] === asked.at(-1) ? asked.slice(0, -1) : asked, solution];
}
