import { fold } from '@quizgauge/common/text.js';
import { anyOf } from '../patterns.js';
import { isInstruction } from './directions.js';

// The patterns are for folded text.

const QUESTION = String.raw`(?:\bcau(?: hoi)?|questions?|\b(?:mc)?qn?s?\.?)`;
const QUESTIONS = anyOf(
  QUESTION,
  'problems|exercises|blanks?|items?|from sentences?|to answer',
  // `for #3`, `For nos. 3`, `the table below for 3`, `Directions (3`
  String.raw`for(?= #)|^for(?= n)|(?:following|below) for|^directions(?= ?\()`
);
// What stands before the first number: ` từ câu `, ` nos. `, ` #`
const FROM = String.raw`(?: ?(?:tu|from|so|context:?|nos?\.?|numbers?|(?<=cac cau):))?(?: cau)? ?(?:#s? ?|[([])?`;
const UP_TO = '[-–—−~→]>?|den(?: het)?|toi|to|through|thru';
const AND = '(?:, ?)?(?:&|va|and)|[,;]';
// ` to 5`, `, Q4`. Its groups are the word for "up to", and the number.
const ANOTHER = String.raw`\)? ?(?:(${UP_TO})|${AND}) ?(?:${QUESTION} ?)?(?:so |#|\()?(\d{1,3})\b`;
const OTHERS = new RegExp(ANOTHER, 'g');
// `câu hỏi từ 3 đến 5`, `Q3, Q4 and Q5`
const RANGE = new RegExp(String.raw`${QUESTIONS}${FROM}(\d{1,3})((?:${ANOTHER}){1,10})`);
// `7-9. A ferry crosses…`
const BARE_RANGE = /^\W{0,2}(\d{1,3})( ?[-–] ?\d{1,3})[.:)\]]{1,2} .{20}/;
// A list of notes on the cover may mention questions too.
const NOTES = /^ {0,9}[-•] (?:cau|question) .*/gm;

// `three (3) multiple-choice questions`
const SO_MANY = String.raw`(two|three|four|five|six|seven|eight|\d{1,2})(?: \(\d\))?(?: multiple.choice)? (?:questions|problems|items|mcqs)`;
const COUNT = new RegExp(
  anyOf(
    // `the next three questions`
    String.raw`\b(?:next|following) ${SO_MANY}`,
    String.raw`\bthe ${SO_MANY} (?:below|that follow)`,
    // `ba câu hỏi sau`
    String.raw`\b(hai|ba|bon|nam|sau|\d{1,2}) cau(?: hoi)? (?:sau|theo|tiep|ke|duoi|ben duoi|lien tiep)`
  )
);
const COUNT_WORDS = {
  two: 2,
  three: 3,
  four: 4,
  five: 5,
  six: 6,
  seven: 7,
  eight: 8,
  hai: 2,
  ba: 3,
  bon: 4,
  nam: 5,
  sau: 6,
};

/** A number far beyond the others is something else: `questions 3-5, 10 points`. */
function lastOf(others) {
  const [second, ...rest] = others.matchAll(OTHERS);
  return rest.reduce(
    (last, [, upTo, number]) =>
      number > last && (upTo || number <= last + 2) ? Number(number) : last,
    Number(second[2])
  );
}

/**
 * The first and last questions that a text says it serves: "dùng cho câu 15 và 16", "7-9.".
 * @param {?number} [next] The number of the question after it, from which "the next three" count.
 */
export function namedRange(text, next = 1) {
  const words = fold(text.slice(0, 400)).replace(NOTES, '').replace(/\s+/g, ' ');
  const range = RANGE.exec(words) ?? BARE_RANGE.exec(words);
  if (range) return [Number(range[1]), lastOf(range[2])];
  const count = COUNT.exec(words)?.slice(1).find(Boolean);
  return count ? [next, next - 1 + (COUNT_WORDS[count] ?? Math.max(1, Number(count)))] : null;
}

export const opensPassage = ({ text }) => isInstruction(text) || namedRange(text) !== null;

/** Unlike an instruction, this cannot be a part of the question above it. */
export const headsQuestions = ({ text }) =>
  (/^\s*(?:[IVX]{1,4}[.:]|Read )/.test(text) && isInstruction(text)) || namedRange(text) !== null;
