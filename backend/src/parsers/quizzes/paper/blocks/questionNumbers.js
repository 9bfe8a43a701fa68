import { openingAnswer } from '../keys/answerLines.js';
import { asksVerdicts, isInstruction } from '../landmarks/directions.js';
import { isBracketed } from '../landmarks/openers.js';
import { plainText } from '../plainText.js';
import { endsInVerdicts, opensWithVerdicts } from '../questionTypes/trueFalse.js';
import { isInStem } from './block.js';
import {
  comesAgainWithWord,
  numberAfterOptions,
  opensRun,
  ownsFirstSet,
  ownsNextOptions,
} from './numbersAhead.js';
import { findAhead } from './rows.js';

/**
 * @typedef {object} Candidate A row's number, and all that it is judged by.
 * @property {import('./rows.js').Row[]} rows
 * @property {number} at Which of them has the number.
 * @property {import('../entries.js').Line} line
 * @property {import('../entries.js').Line} rest
 * @property {number} number
 * @property {boolean} [faint]
 * @property {import('./block.js').Block} block The one that it would end.
 * @property {?import('./block.js').Block} previous The last one with a number.
 * @property {number} expected The number after that.
 */

// In lines.
const LONGEST_DIRECTIONS = 3;
const LONGEST_PASSAGE = 40;

/** A sentence that names a later question has wrapped just before it. */
function isWrappedMention({ rows, at, line, number, expected }) {
  if (!line.wrapped || number <= expected) return false;
  const next = rows[findAhead(rows, at + 1, (row) => row.opensOptions || row.opener?.sure)];
  return next?.opener?.number === expected;
}

/** Inside question 40, "Q1:" may name a query or a charge. */
const isNameInStem = ({ line, number, block }) =>
  /^\s*Q\d/.test(line.text) && block.awaitsOptions && number < block.number;

/** 3.2 is a part of question 3. */
const numbersPart = ({ line, block }) =>
  block.sure && new RegExp(`^\\s*${block.number}\\.\\d`).test(line.text);

/** A second `3) ____` is where the answer goes. */
const isAnswerBlank = ({ rest, number, block }) =>
  number === block.number && /^[\s_]*$/.test(rest.text);

/** It is the next number. Faint ones that were missed must not hide all those after them. */
const isDue = ({ number, expected, block }) =>
  number >= expected && number <= expected + (block.faint ? block.optionSets : 0);

/** A 1 under a heading, or a `1-` under an item that only heads it. */
const restarts = ({ line, number, block }) =>
  number === 1 && (!block.opened || (!block.hasOptions && /^\s*1 ?-/.test(line.text)));

const continuesList = ({ number, block }) => block.opened && number === block.listed + 1;

/** A line of a numbered listing: it, or the lines that it is counted with, look like code. */
function isNumberedCode({ rows, at, number }) {
  const isCode = (step) =>
    rows[at + step]?.opener?.number === number + step &&
    /^#include|[;{}]$/.test(rows[at + step].rest.text.trim());
  return [-2, -1, 0, 1, 2].filter(isCode).length > 1 && (isCode(0) || isCode(1));
}

const numbersAnswer = ({ number, faint, expected, block }) =>
  block.answers && !faint && (number === expected || !block.opened);

/** In a table of true/false statements, the number has the first cell. */
const numbersStatementRow = ({ line, faint, block }) =>
  block.trueFalse && faint && /^\s*\d+\t/.test(line.text);

/** `True / False` opens or ends its sentence, or the line under it. */
function offersVerdicts({ rows, at, rest }) {
  if (opensWithVerdicts(rest)) return true;
  const end = findAhead(rows, at + 1, ({ line }) => !line.wrapped) ?? at;
  return rows
    .slice(at, end + 1)
    .some(({ line, opener }, step) => (step === 0 || !opener) && endsInVerdicts(line));
}

/** Statements and essays have no options to show that their numbers start again. */
function opensBareItems({ number, block: { opened, hasOptions, part, trueFalse, lines } }) {
  if (number !== 1) return false;
  if (!opened && (trueFalse || part === 'written')) return true;
  const reach = opened ? LONGEST_DIRECTIONS : LONGEST_PASSAGE;
  return (!opened || hasOptions) && asksVerdicts(plainText(lines.slice(-reach)));
}

/** Statements (1), (2) are no questions of a paper that writes its numbers another way. */
const hasOtherForm = ({ line, faint, block }) =>
  faint ? !block.faint : isBracketed(line) && !block.bracketed;

const isListedInPassage = (candidate) =>
  comesAgainWithWord(candidate) ||
  (candidate.previous && hasOtherForm({ ...candidate, block: candidate.previous }));

/** After some options or a heading, it needs options of its own or to be the next number. */
function opensAfterOptions(candidate) {
  const { number, faint, expected, block, previous } = candidate;
  // A solution may go through the statements (1) to (4) of its question.
  const namesStatement = block.opened && number > 1 && !faint && hasOtherForm(candidate);
  if (number !== expected) return !block.inPart && !namesStatement && ownsNextOptions(candidate);
  const inList = block.opened ? continuesList(candidate) : isListedInPassage(candidate);
  return (!previous?.sure && !faint && !inList) || ownsNextOptions(candidate);
}

const opensParagraph = ({ line, rest }) => line.afterGap && /^\s*\p{Lu}/u.test(rest.text);

/** A 1 under a part's own 1, with no 2 beside it to make it a list. */
const repeatsOne = ({ line, number, block }) =>
  number === 1 && block.number === 1 && !/\s\(?2[.)]/.test(line.text);

/** The open item has no options yet. Either it has none, or this number is a part of its stem. */
function opensAfterStem(candidate) {
  const { line, number, faint, expected, block } = candidate;
  // Under `Q1: Choose the answers`, the choice questions may count from 1 again, or on from the last.
  if (number === 1 && (block.sure || isInstruction(block.lines[0].text)))
    return ownsFirstSet(candidate);
  const mayBeHeaded = (block.sure && !faint) || repeatsOne(candidate);
  if (mayBeHeaded && ownsFirstSet(candidate)) return true;

  const inList = continuesList(candidate);
  const isNext = number === expected && !inList;
  // A paper may drop the word before its numbers part of the way through.
  if (block.sure) return isNext && line.afterGap && !comesAgainWithWord(candidate);

  // The number after the next options tells whose they are.
  const following = numberAfterOptions(candidate);
  if (following === expected) return number === block.number && !inList;
  if (inList && hasOtherForm(candidate)) return false;
  return following === number + 1 || (isNext && (!faint || opensParagraph(candidate)));
}

/**
 * Whether a row's number opens a question. Steps on the cover, statements in a stem and wrapped
 * figures all look like `3.` too. The first rule that applies decides, each from a {@link Candidate}.
 */
export function isQuestionNumber(rows, at, block, previous) {
  const { line, rest, opener } = rows[at];
  const { number, sure, faint, solves } = opener;
  const expected = (previous?.number ?? 0) + 1;
  const candidate = { rows, at, line, rest, number, faint, block, previous, expected };

  if (solves) return block.answers || number !== block.number;
  if (sure) return !isWrappedMention(candidate) && !isNameInStem(candidate);
  if (numbersPart(candidate) || isAnswerBlank(candidate)) return false;
  if (faint && !isDue(candidate) && !restarts(candidate)) return opensRun(candidate);
  // Assertions share the options that their directions list.
  if (isDue(candidate) && /^\s*Assertion\b/.test(rest.text)) return true;
  const givesKey = block.answers && openingAnswer(rest.text);
  if (isInStem(block) && !givesKey && isNumberedCode(candidate)) return false;
  if (numbersAnswer(candidate)) return !block.sure;
  if (rows[at].isCloze || numbersStatementRow(candidate)) return true;
  if (!faint && (offersVerdicts(candidate) || opensBareItems(candidate))) return true;
  return isInStem(block) ? opensAfterStem(candidate) : opensAfterOptions(candidate);
}
