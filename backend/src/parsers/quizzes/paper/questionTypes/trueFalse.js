import { countOf } from '@quizgauge/common/collections.js';
import { languageOf } from '../../../documents/placeholders.js';
import { hasText, slice, styled, without } from '../../../documents/styledText.js';
import { unlabelledOption } from '../entries.js';
import { splitAtSolution } from '../keys/answerLines.js';
import { statedVerdict, VERDICT_WORDS, verdictOf } from '../keys/verdicts.js';
import { setsTask } from '../landmarks/tasks.js';
import { plainText } from '../plainText.js';

// `True / False`, `(T or F)`, `T   F`
const PAIR = String.raw`(?:[([] ?)?\b(true|t)(?:\s{0,9}(?:\/|\bor\b|\|)\s{0,9}|[\s_]{1,40})(false|f)\b(?: ?[)\]])?`;
// A blank and a tag may come first: `___ (2 pts) True or false:`
const OPENS = new RegExp(
  String.raw`(?<=^[\s_]{0,40}(?:[([][^()[\]]{1,20}[)\]]\s{0,9})?)${PAIR}[\s:.?,–—-]*`,
  'id'
);
const CLOSES = new RegExp(
  String.raw`(?<=^\s{0,40}|[.?:]\s{1,9}|\t| (?=\())${PAIR}[\s:.?_]*$`,
  'id'
);
// `(ii) T / F Snow is white.`
const PART_TO_JUDGE = new RegExp(
  String.raw`^\s{0,40}\(?(?:[a-h]|[ivx]{1,4})[.)]\s.{0,200}${PAIR}`,
  'i'
);
const MARKER = String.raw`(?:(?:\w[.)]|[•○-])\s+)?`;
// `• True`, and `• False` under it
const ON_TWO_LINES = new RegExp(
  String.raw`^${MARKER}(?:true|đúng)\.?\s+${MARKER}(?:false|sai)\.?$`,
  'iu'
);
const ASKS_MORE = /\b(?:explain|justify|prove|why|counter-?example|each of the following)\b/i;
const VERDICT = '(?:(true|t)|false|f)';
// `__T__ Snow is white.`
const FILLED_BLANK = new RegExp(String.raw`^\s{0,9}_{1,20} ?${VERDICT} ?_{1,20}`, 'i');
// `Snow is white. True`
const LAST_WORD = new RegExp(
  String.raw`(?<=\w{2}\.)\s{1,40}[(_]{0,9}${VERDICT}[)_]{0,9}\s{0,9}$`,
  'i'
);
const BEFORE_SIGN = String.raw`(?:(?<=\p{L}{3}[. ]) ?|\s{0,9}[(（]\s{0,9})`;
// The letter X is a cross only in brackets.
const TICK_OR_CROSS = String.raw`(?:([√✓对])|[×✗错]|X(?=\s{0,9}[)）]))`;
// `Snow is white. √`, `Ice is hot. ( X )`, but not `the gas (X)`
const LAST_SIGN = new RegExp(
  String.raw`${BEFORE_SIGN}${TICK_OR_CROSS}\s{0,9}[)）]?\s{0,9}$(?<!\w ?\(X\))`,
  'u'
);
// What is left of `True/False questions (10 points)`.
const REST_OF_HEADING = /^questions?\b[^.?]{0,20}$/i;
// The boxes in a table's columns T and F.
const TWO_BOXES = /(?:\t[☐□○]){2}\s{0,9}$/g;
// `Snow is ____.`
const GAP_TO_FILL = /\w _{3,}\W?\./;
// In characters.
const LONGEST_STATEMENT = 600;

const plainOptions = (words) => words.map((word) => unlabelledOption([styled(word)]));

/** True and False, each with the look that it is printed in. */
const printedOptions = (lines) =>
  lines.map(({ text, styles }, at) =>
    unlabelledOption([
      styled(VERDICT_WORDS[languageOf(lines[0].text)][at], styles[text.search(/[tfđs](?![.)])/iu)]),
    ])
  );

export const isTicked = ({ lines }) => Boolean(LAST_SIGN.exec(lines.at(-1)?.text.slice(-80))?.[1]);
export const opensWithVerdicts = ({ text }) => OPENS.test(text);
export const endsInVerdicts = ({ text }) =>
  [CLOSES, LAST_SIGN].some((end) => end.test(text.slice(-80)));

/** Takes out the two words where they are printed to choose from: one of them may be marked. */
function takeWords(lines) {
  const [rest, lastTwo] = [lines.slice(0, -2), lines.slice(-2)];
  if (lines.length > 2 && ON_TWO_LINES.test(plainText(lastTwo)))
    return { lines: takeWords(rest)?.lines ?? rest, options: printedOptions(lastTwo) };
  for (const [at, pattern] of [
    [0, OPENS],
    [lines.length - 1, CLOSES],
  ]) {
    const line = lines[at];
    const [whole, ...words] = pattern.exec(line.text)?.indices ?? [];
    if (!whole) continue;
    const parts = [slice(line, 0, whole[0]), { ...slice(line, whole[1]), wrapped: true }];
    return {
      lines: lines.toSpliced(at, 1, ...parts).filter(hasText),
      options: printedOptions(words.map((word) => slice(line, ...word))),
    };
  }
  return null;
}

/** Takes out a verdict that was written in, before the statement or after it. */
function takeVerdict(lines, headed, signed) {
  const [first, last] = [lines[0], lines.at(-1)];
  const before = !OPENS.test(first.text) && FILLED_BLANK.exec(first.text);
  if (before)
    return { lines: lines.with(0, slice(first, before[0].length)), answer: verdictOf(before) };
  const sign = signed && !setsTask(plainText(lines)) && LAST_SIGN.exec(last.text);
  const after = sign || (headed && !endsInVerdicts(last) && LAST_WORD.exec(last.text));
  if (after)
    return { lines: lines.with(-1, slice(last, 0, after.index)), answer: verdictOf(after) };
  return { lines };
}

const onlyStates = (text) => !setsTask(text) && !GAP_TO_FILL.test(text);

/**
 * Reads a numbered statement as a choice between true and false, where its own words, its answer
 * or its heading say so. Returns any other item as it is.
 * @param {import('../entries.js').Entry} entry
 * @param {?string[]} headed The options that a heading or directions above it name.
 * @param {boolean} [signed] The paper ticks its true statements, so a cross is no unknown.
 */
export function asTrueFalse(entry, headed, signed = false) {
  const [asked, solution] = splitAtSolution(entry.lines);
  const typed = asked.map((line) => without(line, TWO_BOXES)).filter(hasText);
  const statement = plainText(typed);
  if (countOf(typed, ({ text }) => PART_TO_JUDGE.test(text)) > 1) return entry;
  if (entry.block.answers || !statement || statement.length > LONGEST_STATEMENT) return entry;

  const { lines, answer = statedVerdict(solution) } = takeVerdict(
    typed,
    headed,
    (headed || signed) && solution.length === 0
  );
  const printed = takeWords(lines);
  const isHeading = REST_OF_HEADING.test(plainText(printed?.lines ?? []));
  const isOffered = (printed?.lines.length > 0 && !isHeading) || (headed && onlyStates(statement));
  if (!answer && (!isOffered || ASKS_MORE.test(statement))) return entry;
  const words = /đáp án/iu.test(plainText(solution))
    ? VERDICT_WORDS.vi
    : (headed ?? VERDICT_WORDS.en);
  return {
    ...entry,
    ...(printed ?? { lines, options: plainOptions(words) }),
    solution: [],
    stated: answer ? [{ source: 'answerLine', answer }] : [],
    flags: [],
  };
}
