/** A page may end inside a table's row, with a listing in its first cell and more at its side. */

// In points, for each character width of an indent.
const LETTER = 6;

const endsStatement = ({ text }) => /[;{}]$/.test(text);

/** @returns {object[]} The lines that end a page, if they stand on the right of those before them. */
function lastCellOf(lines) {
  const start = lines.findLastIndex((line, at) => line.y < lines[at - 1]?.y);
  const cell = start < 0 ? [] : lines.slice(start);
  const isBeside = ({ indent, y, fit }) =>
    indent * LETTER > lines[start - 1].fit.right &&
    y < lines[start - 1].y + 2 * fit.size &&
    (fit.option || !fit.opens);
  return cell.every(isBeside) ? cell : [];
}

/** @returns {object[]} The code that opens a page on the left of an edge, with nothing beside it. */
function restOfListing(lines, edge) {
  const end = lines.findIndex(({ fit }) => fit.opens || fit.right > edge);
  const narrow = end < 0 ? lines : lines.slice(0, end);
  const code = narrow.slice(0, narrow.findLastIndex(endsStatement) + 1);
  return lines.slice(code.length).every(({ y }) => y > code.at(-1)?.y) ? code : [];
}

/**
 * Reads such a listing to its end before the cell at its side.
 * @param {import('./pageLines.js').PrintedLine[][]} given The lines of each page.
 */
export function withListingsUndivided(given) {
  const pages = [...given];
  const bodyOf = (at) => given[at].filter(({ margin }) => !margin);
  for (let at = 1; at < pages.length; at += 1) {
    const [first] = lastCellOf(bodyOf(at - 1));
    if (!first) continue;
    const edge = first.indent * LETTER;
    // Nothing runs across the gutter of a page in two columns.
    const crosses = ({ indent, fit }) => indent * LETTER < edge - 4 * LETTER && fit.right > edge;
    if (![at - 1, at].every((page) => bodyOf(page).some(crosses))) continue;
    const rest = restOfListing(bodyOf(at), edge);
    pages[at - 1] = pages[at - 1].toSpliced(pages[at - 1].indexOf(first), 0, ...rest);
    pages[at] = pages[at].filter((line) => !rest.includes(line));
  }
  return pages;
}
