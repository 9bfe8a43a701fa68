import { fold } from '@quizgauge/common/text.js';
import { PICTURE } from '../../../documents/placeholders.js';
import { anyOf } from '../patterns.js';
import { opening, openingWith } from './opening.js';

// What a paper tells its students to do. Patterns without accents are for folded text.

// `Passage 2:`, `Tình huống`
const PASSAGE_NAME =
  /^(?:(?:reading )?passage|case study|scenario|doan van|bai doc|tinh huong)(?: \w{1,4})? ?(?:$|[:.])/;
// `II. `, `Exercise 3: `
const PART_LABEL = /^(?:[ivx]+|(?:exercise|part|section|phan) \w+)[.:] ?/;
const COMMAND = anyOf(
  'read|study|mark|choose|circle|use|refer to',
  'consider|look at|listen|complete|select|find'
);
const INSTRUCTION = openingWith(
  String.raw`(?:b>)?${COMMAND} (?:the|this|to|a|from)\b`,
  'doc (?:doan|ky|van ban|bai)',
  '(?:dua vao|su dung|dung|cho) (?:doan|thong tin|du (?:kien|lieu))',
  String.raw`(?:for )?questions \d`,
  String.raw`(?:for )?the (?:following|next)\b`
);

/** `Read the text…`, `Dựa vào thông tin…` or `Passage 2`, which may head several questions. */
export const isInstruction = (text) =>
  PASSAGE_NAME.test(opening(text)) || INSTRUCTION.test(opening(text).replace(PART_LABEL, ''));

export const headsReading = (text) =>
  /^.{0,12}(?:read|đọc)\s/iu.test(text) || PASSAGE_NAME.test(opening(text.split('\n')[0]));

const PICK = '(?:choose|select|circle|tick|mark|mention|chon|khoanh)';
const ANSWER = '(?:answer|option|choice|alternative|dap an|phuong an|cau tra loi)';
const DIRECTIONS = new RegExp(
  anyOf(
    // `(10 marks)`, or nothing at all
    String.raw`^(?:[\d.,]+ ?(?:marks?|points?|pts|diem)\W*)?$`,
    String.raw`multiple.choice|\bmcq|trac nghiem`,
    '^(?:state|indicate) whether',
    // `Circle the best answer`
    String.raw`${PICK}\b.{0,40}${ANSWER}`
  )
);

/** A few words that only say how to answer, or for how many points. */
export const isDirections = (text) =>
  text.length < 200 && !text.includes(PICTURE) && DIRECTIONS.test(opening(text));

const LANGUAGE_TASK = new RegExp(
  anyOf(
    '(?:closest|nearest|similar|opposite|same|different) (?:in )?meaning|synonym|antonym',
    'needs? correct|best combines|(?:best|correct) arrangement',
    'pronounced|pronunciation|(?:primary|main|word) stress|stress pattern'
  ),
  'i'
);

/** In a language test, the directions may be all that says what the items ask. */
export const statesLanguageTask = (text) => LANGUAGE_TASK.test(text.slice(0, 400));

/** `Decide whether each is true or false.` */
export const asksVerdicts = (directions) =>
  /\b(?:write|decide|indicate|mark|circle|state|say|judge)\b.{0,80}\btrue\b.{1,50}\bfalse\b/is.test(
    directions
  );

const SEVERAL_HERE = new RegExp(
  anyOf(
    'all that (?:apply|are)|which (?:two|three) of|all applicable',
    String.raw`(?:select|choose|pick|mark|check) (?:all|two|three|[23])\b`,
    'multi(?:ple)?[ -](?:(?:correct )?answers|select|correct)',
    '(?:more than one|one or more) (?:correct )?(?:box|answer|option|choice)',
    'chon (?:nhieu|tat ca|(?:hai|ba|[23]) (?:dap|phuong))',
    'nhieu (?:dap an|lua chon|phuong an) dung'
  )
);

/** A stem or a heading says that several options are right. */
export const declaresSeveral = (text) => SEVERAL_HERE.test(fold(text));

const SEVERAL_ANYWHERE = new RegExp(
  anyOf(
    String.raw`(?:multiple|more than one|one or more) (?:\w+ )?(?:may|can|might) be (?:correct|true)`,
    'may (?:have|be) (?:multiple|more than one) correct'
  ),
  'i'
);

/** The cover says that any question may have several right options. */
export const allowsSeveral = (cover) => SEVERAL_ANYWHERE.test(cover);
