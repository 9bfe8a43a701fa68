import { stylesOf } from '../../documents/styledText.js';
import { flag } from '../phrases.js';
import { takeTags, withGoalTags } from '../tags.js';
import { isChoice } from './entries.js';
import { answerOf, answersIn } from './keys/answerLines.js';
import { chooseKeys } from './keys/chooseKeys.js';
import { withKeysFromStems } from './keys/keysInStems.js';
import {
  allPartlyUnderlined,
  isPartlyUnderlined,
  markedOptions,
  withoutMark,
} from './keys/markedOptions.js';
import { statedVerdict, verdictIn } from './keys/verdicts.js';
import { declaresSeveral, statesLanguageTask } from './landmarks/directions.js';
import { anyOf } from './patterns.js';
import { plainText } from './plainText.js';
import { positionsOf } from './positions.js';

// A review of a student's attempt crosses the option that was wrongly picked.
const WRONG_PICK = /\s?✗$(?<=^[^✓✗]+✗)/;
const STEM_FURNITURE = new RegExp(
  anyOf(
    // A stop that has strayed from the number
    String.raw`^(?:[.)]\s+|:\s*)(?=\p{Lu})`,
    // `Question:` without a number
    '^(?:(?:Question|Q|Câu hỏi):|Câu ?[.:]) ',
    // A prompt over the options
    String.raw`(?:\n(?:Answers|Options|Choices)|\s(?:Select one|Chọn một)):$`,
    String.raw`\sYour Answer: ?_{2,40}$`
  ),
  'gu'
);

const hasMath = (lines) => lines.some(({ styles }) => styles.some((style) => style.math));

/** A question may be marked where it is asked, and again among the solutions. */
function marksOf(printings) {
  const marks = {};
  for (const [name, letters] of printings.map(markedOptions).flatMap(Object.entries)) {
    marks[name] = answerOf((marks[name] ?? '') + letters);
  }
  return marks;
}

/** A stem that is all underlined stresses no word. */
function stemOf(lines) {
  const underlines = stylesOf(lines).some((style) => !style.underline);
  return plainText(lines, { underlines }).replace(STEM_FURNITURE, '');
}

const answerLinesOf = ({ boxedKey }, solution, options) =>
  [...answersIn(solution, options), verdictIn(options[0]) && statedVerdict(solution), boxedKey]
    .filter(Boolean)
    .map((answer) => ({ source: 'answerLine', answer }));

function draftOf({
  block,
  allowsSeveral,
  number,
  lines,
  options,
  passage = [],
  solution,
  stated = [],
  reprinted,
  isMerged,
  isSigned,
  outcomes = [],
  points: inMargin = null,
  flags,
}) {
  const { text: stem, clos, points } = takeTags(stemOf(lines));
  const shared = plainText(passage, { underlines: true });
  const blank =
    !stem && [`(${number})`, `_${number}_`].some((gap) => shared.includes(gap))
      ? `(${number}) ____`
      : '';
  const underlines =
    allPartlyUnderlined(options) ||
    (statesLanguageTask(shared + stem) && options.some(isPartlyUnderlined));
  const texts = options.map((option) =>
    plainText(option.lines, { underlines }).replace(WRONG_PICK, '')
  );
  const flattened = [lines, passage, ...options.map((option) => option.lines)].some(hasMath);
  return {
    number,
    text: [shared, stem || blank].filter(Boolean).join('\n\n'),
    options: texts,
    points: points ?? inMargin,
    clos: clos.length > 0 ? clos : [...new Set(outcomes)],
    flags: flattened ? [...flags, flag('flattened')] : flags,
    several: Boolean(block.several || allowsSeveral) || declaresSeveral(`${shared} ${stem}`),
    labelled: options.some(({ label }) => label?.place === 0),
    marks: marksOf([!isMerged && !isSigned && options, reprinted].filter(Boolean)),
    stated: [...stated, ...answerLinesOf(block, solution, texts)],
  };
}

/** Beside round bubbles, square boxes mean that several options may be right. */
function withBoxShapes(questions) {
  const boxOf = ({ options }) => options.find(({ label }) => label?.box)?.label;
  if (!questions.some((question) => boxOf(question)?.square === false)) return questions;
  return questions.map((question) => ({ ...question, allowsSeveral: boxOf(question)?.square }));
}

/**
 * A version's questions as plain text, each with its key where the paper shows one.
 * @param {import('./versions.js').Version} version
 * @param {object} onCover
 * @param {boolean} onCover.allowsSeveral Any question may have several right options.
 * @param {boolean} onCover.isSigned It is a student's own copy.
 */
export function questionsOf(version, onCover) {
  const questions = version.items.filter(isChoice);
  const drafts = withKeysFromStems(
    withGoalTags(withBoxShapes(questions).map((question) => draftOf({ ...onCover, ...question })))
  );
  const places = positionsOf(version.items);
  return chooseKeys(drafts).map(({ mark, ...key }, index) => {
    const { marks, stated, several, labelled, options, flags, ...question } = drafts[index];
    const { position, isExtra } = places[index];
    return {
      ...question,
      ...key,
      position,
      options: options.map((text) => withoutMark(text, mark)),
      flags: isExtra ? [...flags, flag('noPlace')] : flags,
    };
  });
}
