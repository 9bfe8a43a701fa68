import { PLAIN } from '../../documents/styledText.js';
import { expectsChoices } from './blocks/block.js';
import { plainText } from './plainText.js';

/**
 * @typedef {object} LineNotes What the recogniser adds to a document's line.
 * @property {number} index Its place among all the lines, once they are rewritten.
 * @property {boolean} [trimmed] Its paper's columns of figures on the right were cut off.
 * @property {boolean} [isReviewed] It opens a question in the review of a student's attempt.
 * @property {boolean} [isPrompted] It follows a prompt such as `Select one:`.
 * @property {boolean} [isKeyList] It stands for a key table that was taken out.
 * @property {boolean} [isWhole] It is an answer that was moved, so no solution goes on from it.
 *
 * @typedef {import('../../documents/styledText.js').Line & LineNotes} Line
 *
 * @typedef {object} Option
 * @property {?Partial<import('./options/labels.js').Label>} label Null for a letter that the
 *   paper leaves out. One that is not printed has only a `style`.
 * @property {Line[]} lines
 *
 * @typedef {object} StatedKey An answer that is given in words, and not by marking an option.
 * @property {'answerLine' | 'solution' | 'keyTable'} source
 * @property {string} answer `B`, `AC`, `A/C`, `T` or `F`.
 *
 * @typedef {object} Entry A question, a numbered item without options, or the text between them.
 * @property {import('./blocks/block.js').Block} block
 * @property {?number} number
 * @property {number} at The `index` of its first line, or of its options' if nothing opens it.
 * @property {Line[]} lines A question's stem, or all of any other entry.
 * @property {Option[]} [options] Only a choice question has these, and the fields below.
 * @property {Line[]} [solution]
 * @property {import('../../shapes.js').Phrase[]} [flags]
 * @property {Line[]} [passage] What it shares with other questions.
 * @property {boolean} [isMerged] Some of its options seem to have run together.
 * @property {boolean} [isPart] It shares its printed number with other questions.
 * @property {?number} [ordinal] The number that such a part has within its item.
 * @property {number} [points] From the margin.
 * @property {string[]} [outcomes] From a heading or a table, and not from a tag of its own.
 * @property {StatedKey[]} [stated]
 * @property {Entry} [original] Among the solutions, the question that it prints again.
 * @property {Option[]} [reprinted] Its options as they are printed there.
 */

export const isChoice = (entry) => Boolean(entry.options);
export const hasNumber = (entry) => entry.number !== null;
export const isBare = (entry) => Boolean(entry) && !isChoice(entry) && hasNumber(entry);
export const isLoose = (entry) => !isChoice(entry) && !hasNumber(entry);
export const isItem = (entry) => !isLoose(entry);

/** A numbered item that should have options, by where it stands. */
export const lacksOptions = (entry) => isBare(entry) && expectsChoices(entry.block);

/** A question's stem and options. */
export const linesOf = (question) => [question, ...question.options].flatMap(({ lines }) => lines);

export const textsOf = (options) => options.map(({ lines }) => plainText(lines));

/** @returns {Option} */
export const unlabelledOption = (lines) => ({ label: { style: PLAIN }, lines });

/** @returns {Option} One that only holds its letter's place. */
export const emptyOption = () => ({ label: null, lines: [] });
