import { opensWithOutcome } from '../../tags.js';
import { headsReading, statesLanguageTask } from '../landmarks/directions.js';
import { isBracketed } from '../landmarks/openers.js';
import { subLabelsOn } from '../landmarks/subLabels.js';
import { labelsIn } from '../options/labels.js';
import { paragraphAt } from '../paragraphs.js';
import { blockAfter } from './block.js';
import { boundaryAt } from './boundaries.js';
import { isQuestionNumber } from './questionNumbers.js';
import { survey } from './rows.js';
import { withQuestionsApart } from './runOnQuestions.js';

// In lines, before an item's first part.
const LONGEST_LEAD = 6;

/** Where questions have no numbers, a tag such as `(CLO1)` opens each. */
const opensTaggedQuestion = (line, block) =>
  opensWithOutcome(line.text) && (block.opened ? block.hasOptions && !block.number : !line.wrapped);

/** A part such as `iii.` after an earlier part's options A to D. */
function opensLaterPart(line, { lower, lines }) {
  const isBegun = (series) =>
    lines
      .slice(0, LONGEST_LEAD)
      .flatMap(subLabelsOn)
      .some((first) => first.series === series && first.ordinal === 1);
  return (
    lower === false &&
    subLabelsOn(line).some(({ series, ordinal }) => ordinal > 1 && isBegun(series))
  );
}

/** Among the answers to a paper with options A to D, a) to d) go through a written question's parts. */
const solvesParts = ({ answers, lower, number }, blocks) =>
  answers &&
  lower &&
  !blocks.find((block) => block.opened && block.hasOptions)?.lower &&
  blocks.some(
    (asked) =>
      asked.part === 'written' &&
      asked.lower &&
      !asked.answers &&
      (number === null || asked.number === number)
  );

/** A heading is dropped, unless its questions need it. */
const headedBy = (line, { text }, boundary) => ({
  ...boundary,
  heading: boundary.part ? line : null,
  lines: headsReading(text) || statesLanguageTask(text) ? [line] : [],
});

const numberedBy = ({ line, opener, rest }, block, previous) => ({
  number: opener.number,
  opened: true,
  sure: opener.sure,
  faint: opener.faint,
  bracketed: isBracketed(line),
  solves: opener.solves,
  answers: block.answers || Boolean(opener.solves),
  lines: [rest],
  awaitsOptions: previous?.hasOptions,
});

function addLine(block, { line, opener }) {
  block.lines.push(line);
  if (opener) block.listed = opener.number;
  block.inPart ||= opensLaterPart(line, block);
}

/** Among the answers, `1. A. Rome` opens no options. */
const isListedAnswer = ({ isCloze, rest }, { answers }) =>
  answers && isCloze && !labelsIn(rest).some(({ place }) => place === 1);

function noteOptions(block, { labelA }, blocks) {
  Object.assign(block, { hasOptions: true, awaitsOptions: false, listed: 0, inPart: false });
  block.optionSets += 1;
  block.lower ??= labelA?.lower;
  if (solvesParts(block, blocks)) block.part = 'written';
  // The answers are over when the next paper begins.
  if (block.number === 1 && block.part !== 'written' && !block.solves)
    Object.assign(block, { part: 'choice', answers: false });
}

/** @returns {import('./block.js').Block[]} */
export function splitBlocks(given) {
  const lines = withQuestionsApart(given);
  const rows = survey(lines);
  const blocks = [blockAfter({ part: 'choice', answers: false })];
  const open = (fields) => blocks.push(blockAfter(blocks.at(-1), fields));
  // The last block that has a number.
  let previous = null;

  for (const [at, row] of rows.entries()) {
    const block = blocks.at(-1);
    const boundary = boundaryAt(rows, at, block, previous);
    if (boundary) {
      open(headedBy(row.line, paragraphAt(lines, at), boundary));
      continue;
    }
    if (row.opener && isQuestionNumber(rows, at, block, previous)) {
      if (previous) previous.followed = row.opener.number === previous.number + 1;
      open(numberedBy(row, block, previous));
      previous = blocks.at(-1);
    } else if (opensTaggedQuestion(row.line, block)) open({ opened: true, lines: [row.line] });
    else addLine(block, row);
    if (row.opensOptions && !isListedAnswer(row, blocks.at(-1)))
      noteOptions(blocks.at(-1), row, blocks);
  }
  return blocks;
}
