import { pick } from '@quizgauge/common/collections.js';

/**
 * @typedef {object} Part What a heading says of all the blocks under it.
 * @property {'choice' | 'written' | 'closed'} part `closed` after the paper's last line.
 * @property {?number} [partNumber]
 * @property {boolean} [statements] Each of a question's a) to d) is true or false.
 * @property {boolean} [trueFalse] There is one statement to each number.
 * @property {boolean} [several] A question may have several right options.
 *
 * @typedef {object} BlockStart What its first line says of a block.
 * @property {?number} number
 * @property {boolean} opened A number or a tag opens it.
 * @property {?import('../entries.js').Line} [heading] The one that opens it.
 * @property {boolean} [sure] Its number comes with a word such as `Câu`.
 * @property {boolean} [faint] Its number has not even a full stop.
 * @property {boolean} [bracketed] Its number is written `(3)`.
 * @property {boolean} [solves] Its number is that of the question whose solution it is.
 * @property {boolean} answers It comes after a heading such as `ĐÁP ÁN` or `Solutions`.
 *
 * @typedef {object} BlockContent What is noted as its lines are added.
 * @property {import('../entries.js').Line[]} lines
 * @property {boolean} [hasOptions]
 * @property {number} optionSets
 * @property {boolean} [lower] Its first options have small letters.
 * @property {boolean} [awaitsOptions] It has none yet, and the question before it had.
 * @property {number} listed The last number of a list in it, since any options; else 0.
 * @property {boolean} [inPart] A part such as `iii.` has begun since its last options.
 * @property {?string} [boxedKey] The letter in a text box beside it.
 * @property {boolean} [followed] The next number comes after it.
 *
 * @typedef {Part & BlockStart & BlockContent} Block The lines from a number or a heading to the next.
 */

const PART_FIELDS = ['part', 'partNumber', 'statements', 'trueFalse', 'several'];

/** @returns {Block} It is in the same part as the one before, unless its fields name another. */
export const blockAfter = (before, fields = {}) => ({
  number: null,
  opened: false,
  answers: before.answers,
  ...pick(before, fields.part ? [] : PART_FIELDS),
  lines: [],
  listed: 0,
  optionSets: 0,
  ...fields,
});

/** A question has begun, and its options have not. */
export const isInStem = ({ opened, hasOptions }) => opened && !hasOptions;

/** It stands where choice questions are asked, and not among essays or answers. */
export const expectsChoices = ({ part, answers }) => part === 'choice' && !answers;
