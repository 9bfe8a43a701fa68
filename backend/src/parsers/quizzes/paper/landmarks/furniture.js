import { anyOf } from '../patterns.js';
import { opening, openingWith } from './opening.js';

// What is printed round the questions and is no part of them.

const END_IN_CAPITALS = /^\W*(?:HẾT|THE END|END OF (?:THE )?[A-Z]+)\W*$/u;
const END_AFTER_RULE = /^\s*[-–—_=*.…]{2,}\s*(?:hết|the end)(?!\p{L})/iu;
const LAST_WORDS = openingWith(
  String.raw`het\W*$`,
  '(?:this is the )?end of (?:the |this )?(?:question |final |written )?' +
    '(?:exam|test|quiz|paper|midterm)',
  '(?:good|best of) luck',
  '(?:space for )?rough work$',
  'giang vien ra de',
  '(?:can bo coi thi|giam thi)(?: coi thi)? khong giai',
  'chuc cac (?:em|ban)'
);

/** The line that closes a paper, or the signatures under it. */
export function isClosing(text) {
  const start = text.slice(0, 200);
  return (
    END_IN_CAPITALS.test(start) || END_AFTER_RULE.test(start) || LAST_WORDS.test(opening(text))
  );
}

const ANSWER_BOXES = new RegExp(
  anyOf(
    // `Câu 1:   Câu 6:   Câu 11:`
    String.raw`^\s*(?:(?:câu|question) ?\d{1,3}(?:\(\w\))?[\s:._…]*){2,}$`,
    // `Q1: a b c d`
    String.raw`^\s*q\d+:\s+a\s+b\s+c[\sde]*$`,
    // `Câu 1 A B C D Câu 2…`
    String.raw`^\s*(?:câu|question) ?\d+\s+A\s+B\s+C\s+D\s+(?:E\s+)?(?:câu|question)`
  ),
  'iu'
);

/** A row of the boxes that students write their answers in. */
export const isAnswerBoxes = (text) => text.length < 400 && ANSWER_BOXES.test(text);

/** What a bank for a shuffling program has between its questions. */
export const isQuestionEnd = (text) => /^\s*\[<br>\]\s*$/i.test(text);

const PAGE_MARK = new RegExp(
  anyOf(
    // `Mã đề 101 - Trang 2/4`
    String.raw`(?:trang|page) \d+ ?(?:\/|of) ?(?:\d|\?\?)`,
    // `Page 2 | Version A`
    String.raw`^(?:trang|page) \d+(?:$| ?[-–|])`,
    // `-- 2 of 4 --`
    String.raw`^\d+ of \d+(?: --)?$`
  )
);

/** A page number, perhaps with the version's code, as it also comes along in pasted text. */
export const isPageMark = (text) =>
  text.length < 160 && /(?:trang|page|of)\s+\d/i.test(text) && PAGE_MARK.test(opening(text));

const FIELD_NAME = anyOf(
  "(?:student(?:'s)? |full |last |first |your )?(?:name|id|number)|net ?id|section|roll no",
  'họ(?: và|,)? tên(?: (?:sv|sinh viên|thí sinh|học sinh))?|mssv|số báo danh|sbd|lớp'
);
// `Name: ______  Student ID: ______`. Alone, the other names may be gaps in a stem.
const STUDENT_FIELDS = new RegExp(
  String.raw`^\s*(?!lớp|section|number|last|first)(?:${FIELD_NAME}:? ?[_.…]{4}[\s_.…]*)+$`,
  'iu'
);
const RULED_LINE = /^\s*(?:ID: ?\d+\s*|[-–—_=*.…][-–—_=*.…\s]{7,}|(?:---|•)\s*)$/;
const BLANK = /^[_.…]{1,20}$/;

/** Ruled lines, a bank's record numbers and the place for a student's name say nothing. */
export const isFiller = ({ text, wrapped }) =>
  (RULED_LINE.test(text) && !(wrapped && BLANK.test(text))) || STUDENT_FIELDS.test(text);
