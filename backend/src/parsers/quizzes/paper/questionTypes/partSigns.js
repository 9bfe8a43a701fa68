import { countOf, sumOf } from '@quizgauge/common/collections.js';
import { languageOf } from '../../../documents/placeholders.js';
import { asksPairs, givesCommand } from '../landmarks/tasks.js';
import { anyOf } from '../patterns.js';

const ASKS_CHOICE = new RegExp(
  anyOf(
    String.raw`\bwhich (?:one|of|is|statement|option)|\b(?:select|choose|circle|pick)\b|\bexcept\b`,
    'nào (?:sau|dưới)|(?:câu|án|biểu|định|đề|ý) (?:nào|đúng|sai)|chọn |đâu là'
  ),
  'iu'
);
const ENDS_IN_WHICH_OF = /\bwhich (?:one )?of\b[^.]*\?(?: \(.*\))?$/i;
const ASKS_ESSAYS = /\(any (?:\d|one|two|three)\)|\ban essay\b/i;
const EXAM_RULES = /answer sheet|your (?:last )?name|calculator|closed.book|phiếu trả lời/iu;

// Each table gives a sign its weight and says whether it holds. A weight above 0 speaks for parts
// to work through, and one below 0 for options.

function signsInStem({ stem, leadsOn, isPlain, count, pairings, block }, paper) {
  const isUsualCount = count === paper.count;
  const awaitsOptions = isPlain ? leadsOn : stem.endsWith('?');
  return {
    asksToMatchThem: [8, asksPairs(stem) && pairings < 0.5],
    asksForEssays: [3, ASKS_ESSAYS.test(stem)],
    asksAboutEach: [2, !isUsualCount && /\beach of the following\b/i.test(stem)],
    hasNoWords: [2, !isUsualCount && !/\p{L}{3}/u.test(stem)],
    givesCommand: [1, !isUsualCount && givesCommand(stem)],
    standsAlone: [1, !leadsOn],
    asksToChoose: [-2, ASKS_CHOICE.test(stem.slice(-300))],
    endsInWhichOf: [-2, ENDS_IN_WHICH_OF.test(stem.slice(-300))],
    leadsToUsualOptions: [
      -2,
      (isUsualCount || (isPlain && count === 4)) && block.part !== 'written' && awaitsOptions,
    ],
    offersPairings: [-2, asksPairs(stem) && pairings === 1],
  };
}

function signsInOptions(item, paper) {
  const { count, tasks } = item;
  const isUsualCount = count === paper.count;
  return {
    mostAreScored: [4, item.scored > 0.5],
    tasksFollow: [4, item.hasTasksAfter],
    someSetTasks: [2, tasks > 0.3],
    mostSetTasks: [1, tasks > 0.5],
    allSetTasks: [1, tasks === 1 && !item.leadsOn],
    allHaveGaps: [4, item.gaps === 1 && !item.leadsOn],
    twoWithoutStops: [2, count === 2 && item.isUnstopped],
    rowsOfTable: [7, item.isUnstopped && item.areRows && !item.stem.includes('?')],
    oneIsEmpty: [2, !isUsualCount && item.hasEmpty],
    rareCount: [1, !isUsualCount && (count < 4 || count > 5)],
    usualLabelsAndCount: [-1, isUsualCount && item.form === paper.form],
    trueAndFalse: [-6, item.isTrueFalse],
    lastSumsUp: [-6, item.sumsUp],
  };
}

function signsInPlace(item, paper) {
  const { entry, block, stem, leadsOn, lower, count } = item;
  // After A to D, a Vietnamese school's a) to d) are each true or false.
  const areStatements =
    (lower && /tính đúng,? sai/iu.test(stem)) ||
    (item.form === 'a)' && entry.at > paper.lastUpper && languageOf(stem) === 'vi');
  const isOnCover =
    paper.cover.includes(item) && !stem.endsWith('?') && (!leadsOn || count !== paper.count);
  return {
    inSolution: [9, block.solves],
    statementsToJudge: [7, areStatements],
    fewerAfterEssays: [3, count < paper.count && !item.hasBoxes && entry.at > paper.firstEssay],
    inWrittenPart: [lower ? 3 : 2, block.part === 'written'],
    amongAnswers: [2, block.answers],
    onCover: [2, isOnCover],
    rulesOnCover: [4, isOnCover && EXAM_RULES.test(stem)],
    lacksNumber: [2, paper.isNumbered && !block.opened],
  };
}

function signsInNeighbours({ form, stem, leadsOn, lower, count }, paper, neighbours) {
  const alike = countOf(neighbours, (other) => other.form === form);
  const isUsualForm = form === paper.form;
  const isAmongChoices = neighbours.length === 2 && count === paper.count;
  return {
    unusualSmallLetters: [
      paper.lower && !givesCommand(stem) ? 1 : 3,
      lower && !isUsualForm && !isAmongChoices && (alike === 0 || !leadsOn || count < 3),
    ],
    likeNeither: [2, alike === 0 && !isAmongChoices && paper.hasOthers],
    likeOne: [-2, isUsualForm && alike === 1 && !lower],
    likeBoth: [-3, isUsualForm && alike === 2],
  };
}

/**
 * How strongly an item's a), b) and c) look like parts to work through.
 * @param {import('./writtenParts.js').LetteredItem} item
 * @param {import('./writtenParts.js').PaperProfile} paper
 * @param {import('./writtenParts.js').LetteredItem[]} neighbours Those beside it that are plain.
 */
export function weightOfSigns(item, paper, neighbours) {
  const tables = [
    signsInStem(item, paper),
    signsInOptions(item, paper),
    signsInPlace(item, paper),
    signsInNeighbours(item, paper, neighbours),
  ];
  return sumOf(tables, (signs) =>
    sumOf(Object.values(signs), ([weight, holds]) => (holds ? weight : 0))
  );
}
