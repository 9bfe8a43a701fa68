import { fromRoman } from '../../../documents/romanNumerals.js';
import { stylesOf } from '../../../documents/styledText.js';
import { anyOf } from '../patterns.js';
import { opening, openingWith } from './opening.js';

// Patterns without accents are for the folded text that `opening` gives.

// `II. `, `Phần 2: `
const NUMBERING = String.raw`(?:(?:[ivx]+|[b-e]|phan \w+)[.:] ?)`;
const BEFORE_KEY = '(?:bang |phan |goi y |multiple.choice |mcq? |correct )';
const KEY = anyOf(
  'dap an|huong dan (?:cham|giai chi tiet)|loi giai chi tiet',
  'answer (?:keys?|section)|answers|solutions|keys?|mark(?:ing)? scheme'
);
// `Đáp án và thang điểm`, `Answers to Part A`. Other words make it a sentence.
const AFTER_KEY = anyOf(
  'va|de|ma|phan|trac|chi|thi|mon|tham|bai|kiem|huong|thang|bieu|chuong',
  'and|to|for|with|version|form'
);
const KEY_HEADING = new RegExp(
  String.raw`^${NUMBERING}?${BEFORE_KEY}?${KEY}(?:[^a-z]*$|[ :,–—(-]+${AFTER_KEY}\b)`
);
// `Quiz 2 Answer Key`
const KEY_TITLE = /(?:\d\W+dap an|\banswer key)\W*$/;

export const isKeyHeading = (text) =>
  text.length < 160 && (KEY_HEADING.test(opening(text)) || KEY_TITLE.test(opening(text)));

const SOLUTION = anyOf(
  '(?:loi giai|huong dan(?: giai)?|giai(?: thich)?|cach giai|phuong phap(?: giai)?|hd)' +
    '(?: chi tiet| tham khao)?',
  'dap an(?: dung)?(?: la)?',
  'explanation|solution|rationale|reason|justification|feedback',
  '(?:the )?(?:correct )?answer(?: is|s are)?',
  'cau tra loi dung(?: la)?',
  String.raw`ans|(?:answer|solution) (?:no\.? )?\d+|correct ans|detailed solution`
);
const SOLUTION_HEADING = new RegExp(`^${SOLUTION} ?(?:$|[:.])`);

/** `Lời giải` or `Explanation:`, but not a sentence that wraps just before "reason." */
export const opensSolution = (text) =>
  !/^\p{Ll}+\./u.test(text) && SOLUTION_HEADING.test(opening(text));

// What a heading may call its questions.
const CHOICE = 'trac nghiem|multiple.choices?|true(?: ?[/-] ?| or )false';
const WRITTEN = anyOf(
  'tu luan|tra loi ngan|dien (?:khuyet|(?:vao )?cho trong)',
  'essays?|calculations|(?:short|long).answers?|free.response|open.ended|fill.in.(?:the.)?blanks?',
  '(?:short|long|structured|open|written|subjective|descriptive|theory)[ -]' +
    '(?:response |type )?(?:questions?|section|part)'
);
const STATEMENTS = /dung\W*(?:hoac )?sai/;
const TYPE = anyOf(CHOICE, WRITTEN);

const COUNT = String.raw`(?:\d{1,2}|[ivx]+|[a-e]|one|two|three)`;
const AFTER_COUNT = anyOf(
  '$| ?[.:)–—-]',
  String.raw` ?\((?:[\d.,]+ ?(?:d|points|marks)|clo|cdr|l\.o)`,
  String.raw` (?:${TYPE}|cau (?:hoi|trac)|answer|choose)\b`
);
const BEFORE_TYPE = String.raw`(?:cau hoi (?:on tap )?|(?:answer|attempt)(?: \w+){0,4} )?(?:very )?`;
const AFTER_TYPE = String.raw`(?: questions?(?: \d)?)?(?:$| ?[:(]|\. (?:choose|write))`;
// `True or false: Snow is white` and `Fill in the blank: …` are questions themselves.
const NO_QUESTION = String.raw`(?!true.*false ?[:(] ?(?!write|indicate|mark|circle|\d)\S|fill.*: ?\S)`;

const PART_HEADING = openingWith(
  // `Part II`, but not `Part 2.1`, which is a question
  String.raw`(?:phan|part|section|chuong|chapter)[ -]${COUNT}(?!\.\d)${AFTER_COUNT}`,
  String.raw`(?:extra credit|bonus questions)(?: ?\(.{1,30}\))?\W?$`,
  // `2nd part`
  String.raw`\d(?:st|nd|rd|th) (?:part|section)\b`,
  // `II. Essay`
  `(?:phan |[ivx]+ ?[.)/-] ?){1,2}(?:cau hoi )?${TYPE}`,
  // `Short answers (20 points)`, `Answer the following short questions:`
  `${BEFORE_TYPE}(?:${NO_QUESTION}${TYPE}|problems)${AFTER_TYPE}`
);
const WRITTEN_PART = new RegExp(
  String.raw`${WRITTEN}|${STATEMENTS.source}|^(?:part \w+\W+)?problems`
);
// `2 Essays`, `1. Multiple choice (10 x 1)`
const NUMBERED_HEADING = new RegExp(String.raw`^\d(?: |\. (?=.*\( ?\d+ ?[x×*] ?\d))${TYPE}\b`);
// "B. TỰ LUẬN" is a heading, but "B. Tự luận" may be an option.
const LETTERED_HEADING =
  /^\s*[A-C][.)/] ?(?:PHẦN|TRẮC NGHIỆM|TỰ LUẬN|(?:READING|WRITING|LISTENING) ?\(|Phần (?:trắc|tự))/u;

/** `2. Câu trắc nghiệm đúng sai` heads a part, although it opens like a question. */
export const isNumberedHeading = (text) =>
  /^\d ?[.)] ?(?:cau )?trac ng?hiem (?:nhieu|dung|tra loi)/.test(opening(text)) ||
  /^\d\. [^?]{3,60}\( ?\d+ points, [\d.]+ points? (?:for )?each/.test(opening(text)) ||
  (text.length < 70 && NUMBERED_HEADING.test(opening(text)));

/** `B. Answers` is an option, but `B. ĐÁP ÁN` is a heading. */
const isOption = (text) =>
  /^[b-e][.:]/i.test(text.trim()) && !/^.\. ?[\p{Lu} ]+$/u.test(text.trim());

/**
 * What a heading says of the questions under it.
 * @returns {?('choice' | 'written' | 'answers')} In a written part, `a)` and `b)` are sub-questions.
 */
export function partOf(text) {
  // `(Part c)` labels a question.
  if (/^\s*\(part \w\)/i.test(text)) return null;
  const start = opening(text);
  if (isKeyHeading(text) && !isOption(text)) return 'answers';
  if (!PART_HEADING.test(start) && !LETTERED_HEADING.test(text) && !isNumberedHeading(text))
    return null;
  return WRITTEN_PART.test(start) && !/multiple.choice/.test(start) ? 'written' : 'choice';
}

/** 2 for `Part II` or `Phần 2`. */
export function partNumberOf(text) {
  const name = /^\s*(?:phần|part|section) (\d|[ivx]{1,4})(?![\p{L}\d]|\.\d)/iu.exec(text)?.[1];
  return name ? Number(name) || fromRoman(name) : null;
}

/** A topic's name in bold, with its points: `Testing [16 points]`. */
export const isTopicHeading = (line) =>
  /^\p{Lu}[\p{L} &,-]{2,50} [([]\d+ (?:points|pts|marks|điểm)[)\]]\s*$/iu.test(line.text) &&
  stylesOf([line]).every(({ bold }) => bold);

/** Under such a heading, each of A to D is marked true or false. */
export const headsStatements = (text) =>
  STATEMENTS.test(opening(text)) && !/nhieu|lua chon/.test(opening(text).slice(0, 60));

/** Under such a heading, each numbered statement is true or false. */
export const headsTrueFalse = (text) =>
  /^.{0,24}true\W{1,3}(?:or |and )?false/.test(opening(text)) &&
  !/explain|justify|uncertain|multiple/.test(opening(text));
