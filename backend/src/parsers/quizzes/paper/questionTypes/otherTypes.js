import { countOf } from '@quizgauge/common/collections.js';
import { isBare, isChoice, linesOf, textsOf } from '../entries.js';
import { answersIn, isSolution } from '../keys/answerLines.js';
import { judgesOptions } from '../keys/optionRemarks.js';
import { plainText } from '../plainText.js';
import { itemsWithParts } from './writtenParts.js';

const MOST_USUAL_OPTIONS = 6;
const ON_COVER =
  /^$|instruction|direction|\bnotes?\b|rules|example|section|name|lưu ý|chú ý|hướng dẫn|ví dụ/iu;

// The last letters of a row, with nothing after them, may be read as an option's text.
const areEmpty = (texts) =>
  texts.every((text, place) => /^[.…_\s]*$/.test(text) || (place > 2 && /^[de]$/i.test(text)));

/** A row of an answer sheet that is printed with the paper: "1. (A) (B) (C) (D)". */
const isAnswerSheetRow = ({ lines, number }, texts) =>
  areEmpty(texts) && (lines.length === 0 || number === null);

const areBlanksToFill = (texts) =>
  texts.every(areEmpty(texts) ? (text) => text.length > 5 : (text) => /^_{15}/.test(text));

/** "A. Đúng, vì…" is a real option where a question asks whether something is so. */
const areRemarks = ({ options, lines }, texts) =>
  ((options[0].label.lower && !/đúng hay sai/iu.test(plainText(lines))) ||
    lines.length === 0 ||
    lines.some(isSolution)) &&
  judgesOptions(texts);

/**
 * Tells choice questions from what only looks like them: the parts a), b) of an essay, or
 * statements that are each marked true or false.
 * @param {import('../entries.js').Entry[]} entries
 */
export function withoutOtherTypes(entries) {
  const questions = entries.filter(isChoice);
  const isNumbered =
    countOf(questions, ({ number, isPart }) => isPart || number !== null) > questions.length / 2;
  const written = itemsWithParts(entries);

  const areStatements = ({ block, options }) =>
    block.statements && options.length === 4 && !questions[0].block.statements;

  // Rules a) to c), an example, or "mark (A), (B) or (C)" stand above a numbered paper's questions.
  const first = questions.find(({ block }) => block.opened);
  const isDirection = ({ block, options, lines, at }) =>
    isNumbered &&
    !block.opened &&
    (options.every(({ label }) => !label?.apart) ||
      (at < first.at && (options[0].label.box || ON_COVER.test(plainText(lines)))));

  // One long list serves the items before it.
  const isMatching = ({ options, solution, number }, at) =>
    options.length > MOST_USUAL_OPTIONS &&
    answersIn(solution).length === 0 &&
    (number === null ? isNumbered : isBare(entries[at - 1]) && isBare(entries[at - 2]));

  return entries.flatMap((entry, at) => {
    if (!isChoice(entry)) return entry;
    const texts = textsOf(entry.options);
    if (isAnswerSheetRow(entry, texts)) return [];
    const isOther =
      areBlanksToFill(texts) ||
      written.has(entry) ||
      areStatements(entry) ||
      isDirection(entry) ||
      isMatching(entry, at) ||
      areRemarks(entry, texts);
    if (!isOther) return entry;
    const { options, ...item } = entry;
    return { ...item, lines: linesOf(entry) };
  });
}
