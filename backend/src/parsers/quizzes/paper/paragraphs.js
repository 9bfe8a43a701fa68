const OPENING_LINES = 5;

/** Groups lines, starting afresh at each one that `opens` holds for. */
export function paragraphsOf(lines, opens) {
  const paragraphs = [];
  for (const line of lines) {
    if (paragraphs.length === 0 || opens(line)) paragraphs.push([]);
    paragraphs.at(-1).push(line);
  }
  return paragraphs;
}

/** Both lines are in one row of a Word table. */
export const sharesRow = ({ cells }, other) => Boolean(cells) && cells === other?.cells;

/** A line's text, with that of the first few lines that it wraps onto. */
export function paragraphAt(lines, at) {
  const [own] = paragraphsOf(lines.slice(at, at + OPENING_LINES), ({ wrapped }) => !wrapped);
  return { text: own.map(({ text }) => text).join(' ') };
}
