import { splitWhere } from '@quizgauge/common/collections.js';
import { opensFirstOption } from './openings.js';
import { extentOf } from './sheet.js';

// In rows.
const FEWEST_IN_LAYER = 4;
// In points.
const WIDEST_INDENT = 30;

/** A browser may print one column in layers: all the stems first, and then all the options. */
export function withoutLayers(rows) {
  const passes = splitWhere(rows, (row, before) => row.y < before.y - 4 * row.size);
  const long = passes.filter((pass) => pass.length >= FEWEST_IN_LAYER);
  const edges = long.map((pass) => extentOf(pass).left);
  const isAligned = edges.every((edge) => Math.abs(edge - edges[0]) < WIDEST_INDENT);
  const interleave = long.some(
    (pass, at) => at > 0 && pass[1].y < long[at - 1].at(-2).y && pass.at(-2).y > long[at - 1][1].y
  );
  const text = long.flat().filter(({ glyphs }) => glyphs.length > 12);
  const isBeside = (row) =>
    text.some((other) => other.left > row.right && Math.abs(other.y - row.y) < row.size);
  // The options in a cell beside a listing go back up the page too.
  const startsInCell = ([first], at) =>
    opensFirstOption(first) && first.left > edges[at] + 2 * WIDEST_INDENT;
  return isAligned && interleave && !text.some(isBeside) && !long.some(startsInCell)
    ? rows.toSorted((a, b) => a.y - b.y)
    : rows;
}
