import { anyOf } from '../patterns.js';

const CODE_NAME = anyOf(
  'm[ãa] (?:số )?[đd][ềe](?: thi| kiểm tra)?(?: số)?',
  '(?:test|exam|paper|sheet) code'
);
// Directions may list the codes, `101, 102`, or give their length, `3 chữ số`.
const NOT_DIRECTIONS = String.raw`(?![\p{L}\d]|, ?\d| chữ số| k[íý] tự| digits)`;

const PAPER_NAME = anyOf('đề(?: thi(?: thử)?| kiểm tra| luyện tập| ôn tập)? số', 'đề', 'mã');
const NOT_SENTENCE = String.raw`(?![\p{L}\d]|[,./] ?\d| \p{Ll})`;

// These are everyday words too, so what stands before and after them has to fit.
const VERSION_NAME = anyOf(
  'Version|VERSION|Form|FORM|Variant(?! .:)|INDEX|Exam No\\.',
  '(?:Paper|Test|Exam) [Cc]ode',
  '(?<=Exam )Paper(?= [A-D])|(?:Set|SET)(?=[ -]+[A-DI])',
  'Mã đề|MÃ ĐỀ|Đề|ĐỀ'
);
const BEFORE_NAME = anyOf(
  String.raw`^|\t|[-–—(,:] ?`,
  String.raw`(?:Test|Exam|Quiz|Midterm|Final|TEST|EXAM|QUIZ|MIDTERM)(?: #?[\dIV]{1,3})? `,
  'Key |KEY |for |[Bb]ooklet is |[Tt]his is '
);
// `A`, `1 B`, `II`, `2-1` or `101`
const CODE = String.raw`(?:\d ?)?[A-H]|(?:I{1,3}|IV)(?!:)|\d-\d|\d{1,4}`;
const AFTER_CODE = String.raw`(?=\.?\s*$|\t|[:)]| [-–—(]| page |(?<=is \w+ .)\. )`;

// The first that fits counts, and its one group is the code.
const VERSION_CODES = [
  // `Mã đề thi: 132`, `Test code A01`
  new RegExp(
    String.raw`${CODE_NAME}[\s:.[(]{0,12}([a-z]{0,3}\d{1,10}[a-z]?)${NOT_DIRECTIONS}`,
    'iu'
  ),
  // `ĐỀ SỐ 01`, `Đáp án đề 2`
  new RegExp(
    String.raw`(?:^|\t|[-–(] ?|án )\s{0,40}${PAPER_NAME}[\s:]{0,4}` +
      String.raw`((?:(?<=số:? )[a-z])?\d{1,4})${NOT_SENTENCE}`,
    'iu'
  ),
  // `Đề 01 Địa lý`
  /^\s{0,40}(?:Đề|ĐỀ)(?: số| SỐ)? (\d{1,4}|[A-D])(?= \p{Lu})/u,
  // `Đề chẵn`
  /(?:^|\t)\s{0,40}đề (chẵn|lẻ)\s*(?:\t|$)/iu,
  // `Test A`
  /^\s{0,40}(?:Test|Exam|Paper) ([A-D])\s*$/,
  // `Blue Exam Version`
  /^\s{0,40}(Blue|Green|Yellow|Pink|White|Red) (?:Exam )?Version\s*$/i,
  // `Final Exam (A)`
  /\b(?:Exam(?:ination)?|Test|Quiz|Midterm) \(([A-D])\)\s*$/u,
  // `Đề thi: 2`, `Hướng dẫn chấm đề 2`
  /(?:đề thi ?:|(?:trả lời|chấm|nghiệm) đề) ?(\d{1,4})\s*$/iu,
  // `Version A`, `Exam 1 Form B`, `This is Set C.`
  new RegExp(
    String.raw`${BEFORE_NAME}\s{0,40}${VERSION_NAME}[\s:-]{1,4}(${CODE})${AFTER_CODE}`,
    'u'
  ),
];

/** @returns {?{ code: string, end: number }} */
export function versionIn(text) {
  if (text.length > 300) return null;
  const found = VERSION_CODES.map((pattern) => pattern.exec(text)).find(Boolean);
  return found ? { code: found[1].replace(' ', ''), end: found.index + found[0].length } : null;
}
