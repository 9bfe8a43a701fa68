import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { tidy } from '@quizgauge/common/text.js';
import { opensSolution } from '../landmarks/headings.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';
import { LEAD } from './answerLeads.js';

// In lines.
const LONGEST_OPTION = 8;

const AND_OR = 'and|và|or|hoặc';
const JOINING_WORDS = new RegExp(AND_OR, 'giu');
const FURTHER_LETTER = String.raw`(?:\s?(?:(?:, )?(?:${AND_OR})|[,;/&+])\s?[A-J](?!\p{L}))`;
// What shows that the letter is not a sentence's first word, as in `A port`.
const AFTER_LETTERS = anyOf(
  String.raw`[\s\uFFFC]*$| ?[.)\]]|\t|\s\s|\s[-–—(]`,
  // A test bank's next field: `ANS: B PTS: 1`
  String.raw`\s[A-Z]{3}:`,
  ',? (?:because|since) | is (?:the )?correct'
);
// `B`, `(b)`, `A, B and D`
const LETTERS = new RegExp(
  `^(?:option )?[([]?([A-J]${FURTHER_LETTER}{0,9})(?=${AFTER_LETTERS})`,
  'iu'
);
// `(A), (B) and (D)`
const BRACKETED_LETTERS = new RegExp(
  String.raw`^\([A-J]\)(?:(?:,|,? (?:${AND_OR}|&)) \([A-J]\))+`,
  'iu'
);
// `A vì…`, `B Paris is…`
const LETTER_BEFORE_WORDS = /^[A-J](?=,? vì )|^[B-E](?= \p{Lu}\p{Ll}+ \p{Ll})/u;
/** Two or more small letters in the order of the alphabet, as few words are. */
export const SMALL_LETTERS = '(?=[a-f]{2})a?b?c?d?e?f?(?![a-z])';
const SEVERAL = `(?:[A-J](?: ?[A-J]){1,5}|${SMALL_LETTERS})`;
// `ABD`, `A B D`, `bc or bcd`
const ONLY_LETTERS = new RegExp(`^${SEVERAL}(?: ?(?:/|or) ?${SEVERAL}){0,3}$`);
const DECLARED = /^(?:Option |Choice )?\(?([A-J])\)? is the correct (?:answer|option|choice)\b/;
// `Lời giải: C`
const SOLVED = /^(?:Lời giải|Giải|Hướng dẫn(?: giải)?) ?: ?([A-J])\.?$/u;
// `Rome` or `be`, which name an option by its text even if they could be letters.
const READS_AS_WORD = /.{3}|[a-z]{2}/;
const NO_KEY = [
  // `a) Đúng b) Sai` answers each part of a question.
  /^\(?a[.)].{0,300}\s\(?b[.)]/i,
  // `(a) is false`, `A - sai`
  /^\(?[a-j]\)?(?: is|\W{0,3}) (?:false|wrong|incorrect|not|sai)(?<=is \w+|- sai)\b/i,
  // The letters are there to be circled.
  /^A\s+B\s+C(?:\s+D(?:\s+E)?)?$/i,
  // `a - b = 3`, and a legend: `A - adenine, C - cytosine`.
  /^[a-j] [-–] \w\b|^[A-J] [-–] [^,]{1,40}, [A-J] [-–] /,
  // Only the first of two answers could be read.
  /^\([A-J]\),? (?:and |và )?\(\d|^[A-J][.)] [^,;]{1,60}[,;] [B-J][.)] \w/u,
];
const THEREFORE = String.raw`(?:[.;,]|=>|->|[→⇒]|\uFDD0|(?<!không) nên|[Vv]ậy)`;
// `… nên chọn B.`
const CONCLUSION = new RegExp(
  String.raw`${THEREFORE}\s{0,3}(?:[Cc]họn(?: đáp án)?|Đáp án):? ([A-J])\.?[\s\uFFFC]*$`,
  'u'
);

// A quiz printed from a website has an icon beside the option that was chosen.
const comparable = (text) =>
  tidy(text.replace(/(?<=\S)\s?[\uFFFC\uFFFD]$/, ''))
    .toLowerCase()
    .replace(/[–−]/g, '-')
    .replace(/\.$/, '');

const letterSetOf = (typed) =>
  [...new Set(typed.replace(JOINING_WORDS, '').toUpperCase().match(/[A-J]/g))].sort().join('');

/** `C, A` gives `AC`, which needs both; `A/C` and `A or C` give `A/C`, which takes either. */
export function answerOf(typed) {
  if (/^(?:t|true|false)\.?$/i.test(typed)) return typed[0].toUpperCase();
  const either = /\/|or|hoặc/iu.test(typed);
  const sets = (either ? typed.split(/[/,;]|or|hoặc/iu) : [typed]).map(letterSetOf);
  return [...new Set(sets)].filter(Boolean).sort().join('/');
}

/** The letter of the one option that has this text. */
export function letterOfText(text, options) {
  const wanted = comparable(text);
  const places = options.flatMap((option, place) => (comparable(option) === wanted ? place : []));
  // Options may differ in nothing but their capitals.
  const [place, another] =
    places.length > 1 ? places.filter((at) => options[at] === text.trim()) : places;
  return (text.trim() && another === undefined && OPTION_LETTERS[place]) || null;
}

/** The option that a line quotes after its colon, or those in Moodle's `The correct answers are:`. */
function quotedIn(text, options) {
  const [, lead, quoted = ''] = /^(.*?)[:=](.*)/s.exec(text) ?? [];
  const letters = (/correct answers are/i.test(lead) ? quoted.split(/,\s/) : [quoted]).map((one) =>
    letterOfText(one, options)
  );
  return letters.every(Boolean)
    ? answerOf(letters.join())
    : letterOfText(text.replace(LEAD, ''), options);
}

/** What a line such as `ANSWER: B`, `Đáp án: Hà Nội` or `Chọn C.` gives as the answer. */
export function answerOn(line, options = []) {
  const text = line.trim();
  const lead = LEAD.exec(text);
  if (!lead || (/^\W*option/i.test(text) && !lead[1].includes(':')))
    return (DECLARED.exec(text) ?? SOLVED.exec(text))?.[1] ?? null;
  const typed = text.slice(lead[0].length);
  const named = /[:=]/.test(lead[1]) ? quotedIn(text, options) : null;
  if (named && READS_AS_WORD.test(typed)) return named;
  const rest = typed.replace(BRACKETED_LETTERS, (all) => all.replace(/[()]/g, ''));
  const [, label, words] = /^\(?([A-J])[.)] (.+)/i.exec(typed) ?? [];
  if (label && letterOfText(words, options) === label.toUpperCase()) return label.toUpperCase();
  if (NO_KEY.some((pattern) => pattern.test(rest))) return null;
  const letters =
    LETTERS.exec(rest)?.[1] ?? LETTER_BEFORE_WORDS.exec(rest)?.[0] ?? ONLY_LETTERS.exec(rest)?.[0];
  if (letters) return answerOf(letters);
  return letterOfText(rest.replace(/^.:?/, ''), options) === rest[0] ? rest[0] : named;
}

export const isSolution = ({ text }) => opensSolution(text) || answerOn(text) !== null;

/** A numbered item's lines as what it asks, and its solution. */
export function splitAtSolution(lines, opens = isSolution) {
  const solved = lines.findIndex((line, at) => at > 0 && opens(line));
  return solved < 0 ? [lines, []] : [lines.slice(0, solved), lines.slice(solved)];
}

/** A line's text, with those after it if together they quote an option after `Answer:`. */
function withQuotedRest(lines, options) {
  const lead = options.length > 0 && LEAD.exec(lines[0].text.trim());
  const texts = lead ? lines.map((_, at) => plainText(lines.slice(0, at + 1))).slice(1) : [];
  return texts.findLast((text) => quotedIn(text, options)) ?? lines[0].text;
}

/** Every answer that a solution states, on a line of its own or as its last words. */
export const answersIn = (lines, options = []) =>
  lines.flatMap((_, at) => {
    const text = withQuotedRest(lines.slice(at, at + LONGEST_OPTION), options);
    const answer = answerOn(text, options);
    if (!answer) return CONCLUSION.exec(text.slice(-60))?.[1] ?? [];
    // In "Answer: A) Paris" or "Answer: AB", the letters and the words may name different options.
    const words = /[:=]\s{0,9}(?:\(?[A-J] ?[.)]|(?=[A-J]{2}\s*$))(.+)/i.exec(text)?.[1] ?? '';
    return [answer, letterOfText(words, options) ?? answer];
  });

/** The option whose whole text stands after `Answer:`, even if that text is a letter. */
export const quotedAnswerIn = (lines, options) =>
  lines.map(({ text }) => LEAD.test(text.trim()) && quotedIn(text.trim(), options)).find(Boolean);

/** In a list of answers, `3. B. Paris` and `3. (b) because…` give the letter first. */
export function openingAnswer(text) {
  const letters = LETTERS.exec(text.trim())?.[1];
  return letters ? answerOf(letters) : null;
}
