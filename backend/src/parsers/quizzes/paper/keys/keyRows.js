import { anyOf } from '../patterns.js';
import { answerOf, SMALL_LETTERS } from './answerLines.js';

// How one line of a key may look. Each reader gives null for a line of another shape.

const LONGEST_ROW = 6000;
const FEWEST_SMALL_SETS = 4;
// `True`, `B`, `AC`, `A/C` or `b`
const ANSWER = String.raw`True|TRUE|False|FALSE|T|[A-J]{1,5}(?:[/,+&] ?[A-J](?![\p{L}\d])){0,4}|[a-j]`;
// `Câu 3`, `(3)`, or the section in `A.3 (b)`
const BEFORE_NUMBER = String.raw`(?:(?:[Cc][âa]u|CÂU|Question|Q) ?|\(|(?<!\S)[A-Z]\.(?=\d+ \())`;
const PAIR = new RegExp(
  String.raw`[\s|,;.–-]*${BEFORE_NUMBER}?(\d{1,3})[\s|.,:)=/–-]{0,12}\(?(${SMALL_LETTERS}|${ANSWER})\)?(?!\p{L})`,
  'uy'
);
// An answer that is left empty, or comes with a remark, must not cost the rest of its row.
const UNCLEAR_PAIR = new RegExp(
  anyOf(
    // `Câu 2:` with nothing, or only `Câu 3`, after it
    String.raw`Câu ?\d{1,3} ?[:.]?(?=\s{1,20}Câu|\s*$)`,
    // A cell with `2.` or `2. C (or A)`
    String.raw`(?<=\t)(?:Câu ?)?\d{1,3} ?[:.] ?(?:[A-J] \([^()]{1,30}\))?(?=\t{1,9}(?:Câu|\d)|$)`
  ),
  'gu'
);
// Nor must the words that answer other kinds of question: `5. B   6. housing   7. C`.
const WORD_PAIR =
  /(?<!\S)\d{1,3}\. ?\p{L}\p{Ll}[\p{L} /’'-]{1,30}?(?=\s{1,20}\d{1,3}\.|\s*$)(?<!True|False)/gu;
// `7` or `Câu 7`. It spares most lines the costlier patterns.
const OPENS_WITH_NUMBER = /^\W*(?:\p{L}+\W*)?\d/u;
const WHOLE_ANSWER = new RegExp(`^(?:${ANSWER})\\.?$`, 'u');

export const isAnswer = (token) => WHOLE_ANSWER.test(token);
export const isTick = (token) => /^[xX×✓✔●■☒]$/.test(token);
export const isNumber = (token) => /^\d{1,6}\.?$/.test(token);

/** A line's words, each with where it stands if the file says so. */
export const tokensOf = ({ text, columns }) =>
  [...text.slice(0, LONGEST_ROW).matchAll(/[^\s|;\uFFFC]+/g)].map(({ 0: word, index }) => ({
    text: word,
    column: columns && (columns[index] + columns[index + word.length - 1]) / 2,
  }));

const RANGE = /(\d{1,3}) ?[-–−~] ?(\d{1,3})[\s:.]{1,9}((?:[A-E][ ,]{0,3}){2,100})/g;

/** `1-5: DACDC 6-10: ABCCD`, where each range has as many letters as numbers. */
function rangesOn(text) {
  const ranges = [...text.matchAll(RANGE)].map(([, from, to, letters]) => {
    const entries = letters
      .match(/\w/g)
      .map((answer, at) => ({ number: Number(from) + at, answer }));
    return entries.at(-1).number === Number(to) && from > 0 && entries;
  });
  const isWhole = ranges.length > 0 && ranges.every(Boolean) && !/\w/.test(text.replace(RANGE, ''));
  return isWhole ? ranges.flat() : null;
}

/** `1. A 2. C`, `1A 2B` or `Câu 1: C`. */
export function pairsOn(typed) {
  if (typed.length > LONGEST_ROW) return null;
  const isKeyRow = /(?:\d\. ?[A-E]\s{1,20}\d{0,2}){3}/.test(typed);
  const text = (isKeyRow ? typed.replace(WORD_PAIR, '') : typed).replace(UNCLEAR_PAIR, '');
  const entries = [];
  let end = 0;
  PAIR.lastIndex = 0;
  for (let pair = PAIR.exec(text); pair; pair = PAIR.exec(text)) {
    entries.push({ number: Number(pair[1]), answer: answerOf(pair[2]) });
    end = PAIR.lastIndex;
  }
  // `4. be` may answer a gap, unless a row is full of such letters.
  const words = text.match(/\d\W{0,3}[a-f]{2}/g)?.length ?? 0;
  const mayBeWords = words > 0 && words < FEWEST_SMALL_SETS;
  const whole = entries.length > 0 && !mayBeWords && /^[\s|,;.\uFFFC]*$/.test(text.slice(end));
  return whole && entries.every(({ number }) => number > 0) ? entries : rangesOn(text);
}

/** One question's answers in several versions: `7 A C B D`, or `7. A 7. C`. */
export function versionsRowOn(line) {
  if (!OPENS_WITH_NUMBER.test(line.text.slice(0, 200))) return null;
  const pairs = pairsOn(line.text);
  if (pairs?.length > 1 && pairs.every(({ number }) => number === pairs[0].number)) {
    return { number: pairs[0].number, answers: pairs.map(({ answer }) => answer) };
  }
  const [number, ...answers] = tokensOf({
    text: line.text.replace(/^\s*(?:câu|question)/iu, ''),
  }).map(({ text }) => text);
  if (!/^[1-9]\d{0,2}\.?$/.test(number) || answers.length < 2 || !answers.every(isAnswer))
    return null;
  return { number: parseInt(number, 10), answers: answers.map(answerOf) };
}

/** `132 1 A`, as shuffling programs write: version, question, answer. */
export function codedPairOn(text) {
  const found = /^\s*(\d{3,4})\s+([1-9]\d{0,2})\s+([A-J])\s*$/.exec(text.slice(0, 80));
  return found && { code: found[1], entries: [{ number: Number(found[2]), answer: found[3] }] };
}

/** Answers without numbers: `ABDC`, `ABDCA BBCDA` or `A, B, AC`. A dash leaves one out. */
export function sequenceOn(text, continues) {
  const typed = text.trim().replace(/\.$/, '');
  if (typed.length > LONGEST_ROW || !/^(?:[A-Z\s,;/?-]+|[a-z\s,;/?-]+)$/.test(typed)) return null;
  const count = (pattern) => typed.match(pattern)?.length ?? 0;
  const [letters, strays] = [count(/\w/g), count(/[K-Z]/gi)];
  // A mistyped letter keeps its place: dropping its line would shift every later answer.
  const mistyped = count(/[A-E]/gi) >= 0.7 * letters || (continues && letters === 1);
  if (strays > 0 ? !mistyped : letters === 0 && !continues) return null;

  const separator = /[,;]/.test(typed) ? /[,;]/ : /^\w(?: ?- ?\w)+$/.test(typed) ? '-' : /\s+/;
  const words = typed
    .toUpperCase()
    .split(separator)
    .map((word) => word.trim());
  if (words.at(-1) === '') words.pop();
  // Among single letters, `AC` is one answer; letters typed in blocks are one answer each.
  const single =
    words.filter((word) => word.length === 1 || word.includes('/')).length > words.length / 2;
  if (!single && typed.includes('/')) return null;
  const answers = single ? words : [...words.join('').replace(/\s/g, '')];
  return answers.map((answer) =>
    /^[^K-Z]*$/.test(answer) && /\w/.test(answer) ? answerOf(answer) : null
  );
}
