import { anyOf } from '../patterns.js';

// `Answer` and its misspellings, but not `Answered`.
const ANSWER = 'an[sw]{2}[a-z]{1,3}(?<!ed)|ans|option|(?<=correct )choice';
const LEAD_WORDS = anyOf(
  // `The correct answer is`, `Answer 3:`
  String.raw`(?:the )?(?:correct |right )?(?:${ANSWER})(?: key| is|(?<=s) are|\(s\)| \d{1,3}(?=:))?`,
  // `Key`, `Sol.`, and `Solution` even with a stray letter
  String.raw`correct|key|sol(?:u\w?tion|n?(?=[.:]))`,
  // `Đáp án đúng là`
  '(?:chọn )?(?:[đd][áa]p [áa]n|câu trả lời)(?: đúng)?(?: nhất)?(?: là)?',
  'đ/?a|trả lời|chọn(?: câu| phương án| ý)?'
);
// `Solution: The answer is…`
const HEADING = '(?:(?:solution|explanation): (?=(?:the )?(?:correct )?answer))';
// In `: -1`, `: -b` and `: .5`, the last sign is part of the answer.
const SIGNS = String.raw`(?:(?!(?<=[:=] )[.–-]\d|(?<=[:=] )[–-][a-z])[\s:.=>→–-]|\[=\]){0,12}`;
/** All that stands before the answer itself. The one group is the signs after the words. */
export const LEAD = new RegExp(
  String.raw`^[^\p{L}\d]{0,12}${HEADING}?${LEAD_WORDS}(?!\p{L})(${SIGNS})`,
  'iu'
);

/** `Answer:` with nothing after it. */
export const isBareLead = (text) => text.length < 60 && LEAD.exec(text)?.[0] === text;
