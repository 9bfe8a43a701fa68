import { spliced } from '../../../documents/styledText.js';
import { isHabit } from '../habits.js';

const NUMBERED_LABEL = /^\s{0,40}\d{1,3}[.)]\s{1,9}(?=([A-E])[.)] +\S)/i;
const FEWEST_SETS = 2;

/**
 * Where a question was pasted into a numbered list, its options have numbers too: `2. A. Rome`,
 * `3. B. Paris`. A list of answers looks the same, but its letters come in no order.
 */
export function withoutOptionNumbers(lines) {
  const found = lines.flatMap(({ text }, at) => {
    const [number, letter] = NUMBERED_LABEL.exec(text) ?? [];
    return number ? { at, length: number.length, letter } : [];
  });
  const sets = [
    ...found
      .map(({ letter }) => letter)
      .join('')
      .matchAll(/ABCDE?/gi),
  ];
  const options = sets.flatMap(({ 0: set, index }) => found.slice(index, index + set.length));
  if (sets.length < FEWEST_SETS || !isHabit(options.length, found.length)) return lines;
  const lengths = new Map(options.map(({ at, length }) => [at, length]));
  return lines.map((line, at) => (lengths.has(at) ? spliced(line, 0, lengths.get(at)) : line));
}
