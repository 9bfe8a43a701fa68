import { countOf, splitWhere } from '@quizgauge/common/collections.js';
import { endOfStem, opensAnswer, opensOption, opensQuestion } from './openings.js';
import { spansOf } from './rows.js';
import { extentOf } from './sheet.js';

/** Text boxes and floating tables are drawn after the text round them, often after the whole page. */

// In ems.
const WIDEST_GAP = 3.5;
const WIDEST_PITCH = 2;
// In points. From a header to a footer is further.
const LONGEST_LEAP = 300;
// In rows.
const FEWEST_IN_FLOW = 4;

const goesUp = (row, before) => row.y < before.y - row.size;
const leaps = (row, before) => goesUp(row, before) || row.y > before.y + LONGEST_LEAP;

/** Text that starts over a block and goes on under it is its own column, not the one before. */
function flowRound(block, placed) {
  const { left, right } = extentOf(block);
  const [top, bottom] = [block[0].y, block.at(-1).y];
  const crosses = (row) => row.left < right && row.right > left;
  return splitWhere(placed, leaps).find(
    (flow) =>
      flow.length >= FEWEST_IN_FLOW &&
      flow[0].y < (block.some(opensOption) ? top : bottom) + block[0].size &&
      flow.some((row) => crosses(row) && row.y > bottom)
  );
}

const endsTable = (row, next) =>
  spansOf(row.glyphs).length > 2 && spansOf(next.glyphs).length === 1;

const besideOf = (block, rows) =>
  rows.filter(({ y, size }) => y > block[0].y - size && y < block.at(-1).y + size / 2);

/** Code or a stem may go on further down than the box that its options are in. */
function endOfListing(row, flow) {
  const ends = (next, before) =>
    [opensOption, opensQuestion, opensAnswer].some((opens) => opens(next)) ||
    next.y > before.y + WIDEST_PITCH * next.size;
  return splitWhere(flow.slice(flow.indexOf(row)), ends)[0].at(-1);
}

/** @returns {object | undefined} The row that a block which was drawn late should follow. */
function anchorOf(block, placed) {
  const flow = flowRound(block, placed);
  if (!flow) return undefined;
  const beside = besideOf(block, flow);
  if (beside.length === 0) return flow.findLast(({ y }) => y < block[0].y);
  if (block.some(opensQuestion) && block.some(opensOption)) return undefined;
  if (block.some(opensOption)) return endOfListing(beside.at(-1), flow);
  // A table on its left is read to its end first.
  let last = flow.indexOf(endOfStem(beside, flow));
  const { left } = extentOf(block);
  const goesOn = (row) => row?.right < left && !opensOption(row) && !opensQuestion(row);
  while (goesOn(flow[last + 1]) && !endsTable(flow[last], flow[last + 1])) last += 1;
  return flow[last];
}

/** A listing or a table in the cell to the right of the options is drawn after them. */
function cellBeside(run, placed) {
  const lowest = placed.at(-1).y;
  const end = run.findIndex((row) => row.y > lowest && row.left < run[0].left - 8 * row.size);
  const cell = run.slice(0, Math.max(end, 0));
  const beside = end > 0 ? besideOf(cell, splitWhere(placed, leaps).at(-1)) : [];
  const isAside =
    countOf(beside, opensOption) > 1 &&
    countOf(beside, opensQuestion) < 2 &&
    extentOf(beside).right < extentOf(cell).left &&
    cell.length > 1 &&
    !cell.some((row) => opensOption(row) || opensAnswer(row));
  return isAside ? { cell, anchor: endOfStem(beside, placed) } : { cell: [] };
}

/** @param {import('./rows.js').Row[]} rows In the order they were drawn. */
export function withInsetsInPlace(rows) {
  const placed = [];
  const followers = new Map();
  const follow = (anchor, block) =>
    followers.set(anchor, [...(followers.get(anchor) ?? []), ...block]);
  for (const run of splitWhere(rows, goesUp)) {
    const { cell, anchor: stem } = placed.length > 0 ? cellBeside(run, placed) : { cell: [] };
    follow(stem, cell);
    const blocks = splitWhere(
      run.slice(cell.length),
      (row, { y }) => row.y > y + WIDEST_GAP * row.size
    );
    const anchors = blocks.map((block) => anchorOf(block, placed));
    for (const [at, block] of blocks.entries()) {
      if (anchors[at]) follow(anchors[at], block);
      else for (const row of block) placed.push(row);
    }
  }
  return placed.flatMap((row) => [row, ...(followers.get(row) ?? [])]);
}
