import { fold } from '@quizgauge/common/text.js';
import { isLoose } from '../entries.js';
import {
  headsReading,
  isDirections,
  isInstruction,
  statesLanguageTask,
} from '../landmarks/directions.js';
import { namedRange } from '../landmarks/ranges.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';
import { leadingTerms, setsTaskForTerms } from './shortStems.js';

// Rules that name questions and serve none, in folded text.
const EXAM_RULE = anyOf(
  // `Thí sinh trả lời từ câu 1 đến câu 18`
  '(?:thi sinh|hoc sinh|sinh vien) (?:tra loi|lam)',
  String.raw`so cau(?: hoi)?.{0,30}: ?\d`,
  '(?:phuong|dap) an dung cho moi cau',
  String.raw`\d (?:are|is) (?:multiple.choice|mcq|objective|worth|compulsory)`,
  // `Questions 1 to 20 carry 1 mark each`
  String.raw`(?:marks?|points?) each|\d carr(?:y|ies)`,
  '(?:instructions|comments|rules) (?:carefully|before)'
);
const ABOUT_THE_EXAM = new RegExp(`^.{0,80}${EXAM_RULE}`);
// `Questions 3-5 (2 points each): A coin is tossed…`
const AFTER_POINTS = /(?<=^.{0,50}each\)[:.]?\s).{60,150}/s;
// `(3) ____`, `____ (3)` or `__3__`
const BLANK = /\((\d{1,3})\) ?[_.…]{2}|[_.…]{2} ?\((\d{1,3})\)|__(\d{1,3})__/g;
// `Use the map to answer question 7`
const FOR_ONE = /(?:for|answer|cho|lời) (?:question|câu(?: hỏi)?) (\d{1,3})/iu;
const FOR_THE_NEXT = /(?:next|following) question\b|question (?:that|which) follows/i;
const FOR_ALL_BELOW = new RegExp(
  anyOf(
    String.raw`\b(?:for|in) the (?:next|following)\b(?! \w+, (?:what|how))`,
    'following questions|questions (?:that|which) follow',
    'cac cau(?: hoi)? (?:sau|tiep|duoi)'
  )
);
// In questions after the first.
const REACH = 60;
// In lines.
const LONGEST_TASK = 6;
// In characters. Only a text's opening says which questions it is for.
const LONGEST_OPENING = 200;

const startOf = (text) => text.slice(0, LONGEST_OPENING);

/** Numbered blanks outrank the instruction, whose numbers are often left over from another paper. */
function rangeOf(text, next) {
  const blanks = [...text.matchAll(BLANK)]
    .slice(0, 200)
    .map((blank) => Number(blank[1] ?? blank[2] ?? blank[3]));
  const isCloze = blanks.includes(next) || (blanks.length > 2 && blanks[0] === next + 1);
  if (isCloze) return [next, Math.max(...blanks)];
  const isForOne = Number(FOR_ONE.exec(startOf(text))?.[1]) === next;
  return namedRange(text, next) ?? (isForOne ? [next, next] : null);
}

/** The line that names the next question or gives an instruction, or -1. */
function announcedStart(lines, next) {
  const twoLines = (at) => plainText(lines.slice(at, at + 2));
  const names = (text) => namedRange(text, next)?.[0] === next;
  const named = lines.findIndex(
    (line, at) => names(line.text) || (names(twoLines(at)) && !names(lines[at + 1].text))
  );
  const instructed = lines.findIndex((line) => !line.wrapped && isInstruction(line.text));
  if (named < 0 || (instructed >= 0 && instructed < named && named - instructed < 3))
    return instructed;
  return Math.max(
    0,
    lines.findLastIndex((line, at) => at <= named && !line.wrapped)
  );
}

function isAboutTheExam(text) {
  const opening = fold(startOf(text));
  return ABOUT_THE_EXAM.test(opening) && isDirections(AFTER_POINTS.exec(opening)?.[0] ?? '');
}

const isTaskOnly = (text) => text.length < 300 && statesLanguageTask(text);

/** A rule of the exam may name the same questions just above their passage. */
function startPastRule(lines, next) {
  const start = announcedStart(lines, next);
  if (start < 0 || !isAboutTheExam(plainText(lines.slice(start)))) return start;
  return start + 1 + announcedStart(lines.slice(start + 1), next);
}

const startOfTask = (lines) =>
  lines.findIndex(
    (line, at) =>
      at >= lines.length - LONGEST_TASK &&
      !line.wrapped &&
      setsTaskForTerms(plainText(lines.slice(at)))
  );

/** Where a passage starts within loose lines, which may open with the paper's heading, or -1. */
function passageStart(lines, next, following) {
  const announced = startPastRule(lines, next);
  if (announced >= 0)
    return isTaskOnly(lines[announced - 1]?.text ?? '') ? announced - 1 : announced;
  const text = plainText(lines);
  if (isTaskOnly(text) || rangeOf(text, next)?.[0] === next) return 0;
  if (leadingTerms(following).length > 0) return startOfTask(lines);
  // One question may head several rows of options.
  const isSharedStem = following[0].lines.length === 0 && /[?:]\s*$/.test(lines.at(-1)?.text);
  return isSharedStem ? lines.findLastIndex((line) => !line.wrapped) : -1;
}

/** Only by naming them does a text reach the questions `beyond` the next text that interrupts. */
function servedBy(text, following, beyond) {
  const range = rangeOf(text, following[0].number);
  // Directions may name the true/false statements under a passage apart from its questions.
  const from = range && /\bstatements\b/.test(startOf(text)) ? following[0].number : range?.[0];
  const inRange = following.filter(
    ({ number, lines }) => number >= from && (number <= range[1] || lines.length === 0)
  );
  if (inRange.length > 0)
    return [
      ...inRange,
      ...beyond.filter(({ number }) => number > inRange.at(-1).number && number <= range[1]),
    ];
  if (FOR_THE_NEXT.test(startOf(text))) return following.slice(0, 1);
  const isReading = headsReading(text) && text.length > 300;
  const isShared = FOR_ALL_BELOW.test(fold(startOf(text))) && text.includes('\n');
  if (isReading || isShared || isTaskOnly(text)) return following;
  // Any other instruction is part of a question only where there is nothing else to go on.
  const terms = setsTaskForTerms(text) ? leadingTerms(following) : [];
  return [...terms, ...following.filter(({ lines }) => lines.length === 0)];
}

/**
 * Gives a reading passage, shared code or an instruction to the questions it is meant for, as
 * their `passage`, and takes it out of the loose text that it came from.
 * @param {import('../entries.js').Entry[]} entries
 */
export function attachPassages(entries) {
  let [following, beyond, next] = [[], [], null];
  for (const entry of entries.toReversed()) {
    if (entry.options || entry.number === next - 1) next = entry.number;
    if (entry.options) {
      const restarts = entry.number !== null && entry.number >= (following[0] ?? beyond[0])?.number;
      if (restarts) [following, beyond] = [[], []];
      following = [entry, ...following.slice(0, REACH)];
    }
    if (!isLoose(entry) || following.length === 0) continue;

    const start = passageStart(entry.lines, next, following);
    // Any other text, such as the next topic and its code, ends the reach of the passage above it.
    if (start < 0 && (entry.lines.length > 2 || entry.block.heading))
      [following, beyond] = [[], [...following, ...beyond].slice(0, REACH)];
    if (start < 0) continue;
    const passage = entry.lines.slice(start);
    const text = plainText(passage);
    if (isAboutTheExam(text)) continue;
    const served = servedBy(text, following, beyond).filter((question) => !question.passage);
    for (const question of served) question.passage = passage;
    if (served.length > 0) entry.lines = entry.lines.slice(0, start);
    [following, beyond] = [[], []];
  }
}
