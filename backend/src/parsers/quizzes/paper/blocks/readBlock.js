import { hasText } from '../../../documents/styledText.js';
import { flag } from '../../phrases.js';
import { opensWithOutcome } from '../../tags.js';
import { isChoice } from '../entries.js';
import { isSolution } from '../keys/answerLines.js';
import { headsQuestions, opensPassage } from '../landmarks/ranges.js';
import { askedGroups } from '../options/askedGroups.js';
import { endOfOptions } from '../options/lastOption.js';
import { linesBetween, optionsOf } from '../options/optionsOf.js';
import { paragraphAt } from '../paragraphs.js';
import { isCaption } from '../sharedText/captions.js';
import { withoutPlatformFrame } from '../webPages/platformFrame.js';
import { inReadingOrder } from './readingOrder.js';

// In lines. What runs on for longer is reported, since it may be questions of another shape.
const LONGEST_SOLUTION = 40;
// Of options, under one number.
const MOST_SETS = 4;

function endOfSolution(lines, from, stop, numbered) {
  if (lines[from].isWhole) return from + 1;
  const limit = from + lines.slice(from, stop).findLastIndex(isSolution) + LONGEST_SOLUTION;
  let end = from;
  for (; end < Math.min(stop, limit); end += 1) {
    const line = lines[end];
    if (end > from && !line.wrapped && (isCaption(line) || opensPassage(paragraphAt(lines, end))))
      break;
    if (!numbered && !isSolution(line) && !line.wrapped) break;
  }
  return end;
}

/**
 * Where a group's options end, and where any solution after them starts and ends.
 * @param {number} stop The line on which the next options start, or the block's end.
 * @param {boolean} numbered A number opens whatever question comes next.
 */
function extentOf(lines, group, stop, numbered) {
  const optionsEnd = endOfOptions(lines, group, stop, numbered);
  const reach = numbered ? stop : Math.min(stop, optionsEnd + 1);
  const gap = lines.slice(optionsEnd, reach).findIndex(isSolution);
  if (gap < 0) return { optionsEnd, solutionStart: optionsEnd, end: optionsEnd };
  const solutionStart = optionsEnd + gap;
  return { optionsEnd, solutionStart, end: endOfSolution(lines, solutionStart, stop, numbered) };
}

/** Without a number, a stem starts after the last break or stray answer line. */
const startOfStem = (lines) =>
  Math.max(
    0,
    lines.findLastIndex(
      (line, at) =>
        (line.afterGap && /^\p{Lu}/u.test(line.text)) || (at > 0 && isSolution(lines[at - 1]))
    )
  );

const isOnlyTag = (line) => line?.text.length < 40 && opensWithOutcome(line.text);

const entryOf = (block, lines, fields) => ({
  block,
  number: null,
  at: lines[0]?.index,
  lines,
  ...fields,
});

/** An item without options, and any passage after it that heads the next questions. */
function readBareItem(block, lines) {
  const next = lines.findIndex((line, at) => at > 0 && !line.wrapped && headsQuestions(line));
  const { number } = block;
  if (next < 0) return [entryOf(block, lines, { number })];
  return [entryOf(block, lines.slice(0, next), { number }), entryOf(block, lines.slice(next))];
}

/**
 * A question for each set of options in a block, and loose text for what is left between them.
 * @param {import('./block.js').Block} block
 * @returns {import('../entries.js').Entry[]}
 */
export function readBlock(block) {
  const { opened } = block;
  const unframed = withoutPlatformFrame(block.lines);
  const lines = opened ? inReadingOrder(unframed, block.number) : unframed;
  const groups = askedGroups({ ...block, lines });
  if (groups.length === 0 && opened) return readBareItem(block, lines);
  // `Bài 1:`, alone on its line, may head a whole set of questions without numbers.
  if (groups.length > MOST_SETS && block.sure && !hasText(lines[0]))
    return readBlock({ ...block, number: null, opened: false, sure: false, lines: lines.slice(1) });

  const entries = [];
  const add = (own, fields) => entries.push(entryOf(block, own, fields));
  const addLoose = (own) => own.length > 0 && add(own);
  let from = 0;
  for (const [index, group] of groups.entries()) {
    const opensBlock = opened && index === 0;
    const isLast = index === groups.length - 1;
    const stop = isLast ? lines.length : groups[index + 1][0].line;
    const { optionsEnd, solutionStart, end } = extentOf(lines, group, stop, opened && isLast);
    const { options, flags } = optionsOf(lines, group, optionsEnd);

    let stem = linesBetween(lines, [from, 0], [group[0].line, group[0].start]);
    if (!opensBlock) addLoose(stem.splice(0, startOfStem(stem)));
    if (block.number !== null && index > 0) {
      if (stem.length === 0) stem = entries.findLast(isChoice).lines;
      flags.push(flag('unnumbered', { number: block.number }));
    }
    const tags = isLast && isOnlyTag(lines[end]) ? [lines[end]] : [];
    add([...stem, ...tags], {
      number: index === 0 ? block.number : null,
      at: lines[opensBlock ? 0 : group[0].line].index,
      options,
      flags,
      solution: lines.slice(solutionStart, end),
    });
    addLoose(lines.slice(optionsEnd, solutionStart));
    from = end + tags.length;
  }
  addLoose(lines.slice(from));
  // Even with no text under it, a heading ends the reach of the passage above.
  if (entries.length === 0 && block.heading) add([], { at: block.heading.index });
  return entries;
}
