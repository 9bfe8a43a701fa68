import { anyOf } from '../patterns.js';

/**
 * @typedef {object} Opener The number at the start of a line, which may open a question.
 * @property {number} number
 * @property {number} length How much of the line it takes.
 * @property {boolean} sure A word such as `Câu` comes with it.
 * @property {boolean} [faint] It has not even a full stop, so it counts only where it is due.
 * @property {boolean} [solves] It opens that question's solution.
 */

// Spaces, Markdown's `#` and pictures.
const INDENT = String.raw`^[\s#\uFFFC]*`;

// `____ ` or `…/0,5đ `
const SCORE_BOX = String.raw`[_.…]{1,12}(?:\/[\d,.]{1,4} ?đ?)?\s{1,3}`;
// `Câu hỏi số`, also without accents, in an old font (`C©u`, `Caâu`) or mistyped (`Cầu 3:`).
const CAU = String.raw`c(?:[âa©]|aâ|[ầấẩậl](?=u \d{1,3}[:.] ))u(?: h[ỏo]i)?(?: số)?`;
const WORD = anyOf(CAU, String.raw`question|ques?\.?|qn?\.?|bài|problem`);
// Between the word and the number: `Câu: 3`, `Q-3`, `Question No. 3`.
const LINK = String.raw`(?:(?<=âu|question|q)(?::| ?-) ?|\s{0,3})(?:no\.?:? ?|# ?)?`;
const WHOLE_NUMBER = String.raw`(\d{1,4})(?!\d|[.,]\d\W)`;
const STOP = String.raw`(\s{0,3}[:.)/]+|\s[-–]|[-–](?! ?\d))`;
const WORD_OPENER = new RegExp(
  `${INDENT}(?:[•▪o»➢❖] |${SCORE_BOX})?${WORD}${LINK}${WHOLE_NUMBER}${STOP}?`,
  'iu'
);

const SOLUTION_OPENER = new RegExp(
  anyOf(
    // `Solution to Question 3`
    String.raw`^\s{0,40}(?:Solution|Answer)s? [\p{L} –-]{0,30}Question (\d{1,3}):?\s*$`,
    // `Answer 3:`
    String.raw`^\s{0,40}Answer (\d{1,3}):`
  ),
  'iu'
);

const BARE_NUMBER = anyOf(
  // `(3)`
  String.raw`\((\d{1,3})\)(?:\.(?= ))?`,
  // `3.`, `3)`, `3.)` or `3:`
  String.raw`(\d{1,3})(?:\.\)|\)\.(?!\S)| ?[.)、](?!\d)|[/:](?=\s))`,
  // `1.3.` or `1.3 Which…`, the third of chapter 1
  String.raw`\d{1,2}\.([1-9]\d{0,2})(?:\.(?= )|(?= +\p{Lu}\p{Ll}.{12}))`
);
// Markdown's bold, a blank or a bullet may come first.
const BARE_OPENER = new RegExp(String.raw`${INDENT}(?:\*\*|_{2,12}\s*|[•▪o] )?${BARE_NUMBER}`, 'u');

const FAINT_STOP = anyOf(
  // `3-Which`, but not `3-5`
  String.raw` ?[-–:/,](?! ?\d)`,
  // `3 Which`, but not `3 marks`
  String.raw`\s(?!\s*(?:marks?|points?|pts)\s*$)(?=\s*[\p{L}"“_.…(])`,
  // The first cell of a row that has words
  String.raw` ?\t(?=.{0,40}\p{L}{3})`,
  // Alone on its line
  String.raw`\s*$`
);
const FAINT_OPENER = new RegExp(String.raw`^\s*(?:> (?=\d+\t))?(\d{1,3})${FAINT_STOP}`, 'u');

/** The word and its number are there for another reason than to open a question. */
function onlyNames([whole, , stop], { text, wrapped }) {
  const rest = text.slice(whole.length);
  // A sentence may mention "câu 31 đến câu 33", and a table's header is "Câu 1 2 3".
  const isMention = !stop && /^\s*(?:\p{Ll}|[-–,]\s?\d|\d+(?:\s|$))/u.test(rest);
  // `Q3-Q5 are about…`
  const isRange = /[-–]$/.test(stop) && /^ ?(?:Q|Question |Câu )\d/u.test(rest);
  // `q1(x) = 3x`
  const isFormula = !stop && /^(?:\(\p{Ll}\))? ?=/u.test(rest);
  // Moodle names the question again above its options.
  const isEcho = /^(?:Select one|Answer|Chọn một)/u.test(rest);
  return isMention || isRange || isFormula || isEcho || (wrapped && /^\p{Ll}/u.test(text));
}

const openerFrom = (found, kind) => ({
  number: Number(found[1] ?? found[2] ?? found[3]),
  length: found[0].length,
  ...kind,
});

/** @returns {?Opener} For `Câu 3:`, `Question 3.` or, less surely, a bare `3.` or `3 Which`. */
export function openerOf(line) {
  const word = WORD_OPENER.exec(line.text);
  if (word) return onlyNames(word, line) ? null : openerFrom(word, { sure: true });
  const solved = SOLUTION_OPENER.exec(line.text);
  if (solved) return openerFrom(solved, { sure: true, solves: true });
  const bare = BARE_OPENER.exec(line.text);
  if (bare) return openerFrom(bare, { sure: false });
  const faint = FAINT_OPENER.exec(line.text);
  return faint && openerFrom(faint, { sure: false, faint: true });
}

/** There is a number, and a word or a stop shows it to be more than a figure in a sentence. */
export const isFirm = (opener) => Boolean(opener) && !opener.faint;

export const isBracketed = ({ text }) => /^\s*\(\d/.test(text);
