import { prefixed, replacedIn, slice, styled, without } from '../../../documents/styledText.js';
import { isBareLead } from '../keys/answerLeads.js';
import { isSolution } from '../keys/answerLines.js';
import { opensWithLabel } from '../options/labels.js';

// In lines.
const OPTIONS_REACH = 30;

const ANSWER_WORD = '(?:(?:Correct )?Ans(?:wer)?|Đáp án|ĐA)';
// `Ans: B`, `(Answer is B)`
const CLOSING_ANSWER = new RegExp(
  String.raw`(?<=\s)\(?${ANSWER_WORD}(?: ?[:=]| is(?= .\))) ?\(?[A-J]\W*$`,
  'iu'
);
// `Oslo. ANSWER B`
const IN_CAPITALS = /(?<=\p{Ll}\W{1,4})ANSWER [A-J]\s*$/u;
// `A) ✓ Answer: C`, where A is short for the word.
const ANSWER_LABEL = new RegExp(String.raw`^\s{0,9}A[.)] ?[✓✔✅]\W{0,3}(?=${ANSWER_WORD})`, 'gu');
// `BAnswer:`, since what is written in a PDF's box may start left of the word over it.
const FILLED_BOX = /^(\w{1,9})Answer:$/g;
// `Your answer: B` is a student's, and no key.
const SOMEONES = /\b(?:your|my|student(?:'s)?|given|selected|chosen|wrong|incorrect)$/i;
// `B`, `(b), (c).`
const ONLY_LETTERS = /^\W*[A-J](?:\)?, ?\(?[A-J])*\W*$/i;

const withUsualLead = (line) =>
  replacedIn(without(line, ANSWER_LABEL), FILLED_BOX, ([, answer]) => `Answer: ${answer}`);

/** An answer may be typed at the end of an option or the stem: `D. Oslo   Ans: B`. */
function splitAtAnswer(line) {
  const at = Math.max(line.text.search(CLOSING_ANSWER), line.text.search(IN_CAPITALS));
  return at > 2 && !isSolution(line) && !SOMEONES.test(line.text.slice(0, at).trimEnd())
    ? [slice(line, 0, at), slice(line, at)]
    : line;
}

/** The letter, or the words of one option, may stand under the word `Answer`. */
function withAnswersJoined(lines) {
  const repeatsOption = (at) =>
    lines[at] &&
    lines
      .slice(Math.max(0, at - OPTIONS_REACH), at)
      .some((line) => opensWithLabel(line) && line.text.includes(lines[at].text.trim()));
  const isAnswer = (at) => ONLY_LETTERS.test(lines[at]?.text ?? '') || repeatsOption(at);
  const goesOn = (at) =>
    at > 0 && isBareLead(lines[at - 1].text) && isAnswer(at) && !isAnswer(at + 1);
  return lines.flatMap((line, at) => {
    if (goesOn(at)) return prefixed(styled(`${lines[at - 1].text} `), { ...line, wrapped: false });
    return goesOn(at + 1) ? [] : line;
  });
}

/** Gives each answer among a question's lines one line of its own. */
export const withAnswersApart = (lines) =>
  withAnswersJoined(lines).map(withUsualLead).flatMap(splitAtAnswer);
