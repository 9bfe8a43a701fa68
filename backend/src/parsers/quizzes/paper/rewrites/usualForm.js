import { withoutWebFurniture } from '../webPages/webFurniture.js';
import { withNumbersBeforeBlanks } from './answerBlanks.js';
import { withLetteredBubbles } from './bubbles.js';
import { withoutChapterNumbers } from './chapterNumbers.js';
import { withoutExamples } from './examples.js';
import { withLabelsBesideTexts } from './labelColumns.js';
import { withoutOptionNumbers } from './listedOptions.js';
import { withAnswerLeads } from './loneAnswers.js';
import { withoutMarginColumns } from './marginColumns.js';
import { withLetteredOptions } from './numberedOptions.js';
import { withLabelledRows } from './optionRows.js';
import { withOutcomeTags } from './outcomeColumns.js';
import { withUsualNumbers } from './ownNumbers.js';
import { withPlainLabels } from './plainLabels.js';
import { withQuestionRows } from './questionRows.js';

// Options come before numbers, which are known by the options between them.
const REWRITES = [
  withPlainLabels,
  withoutOptionNumbers,
  withoutExamples,
  withQuestionRows,
  withOutcomeTags,
  withoutChapterNumbers,
  withNumbersBeforeBlanks,
  withLabelsBesideTexts,
  withoutMarginColumns,
  withLabelledRows,
  withLetteredOptions,
  withLetteredBubbles,
  withUsualNumbers,
  withoutWebFurniture,
  withAnswerLeads,
];

/** Rewrites the habits that only a whole paper gives away, so that the rest reads one form. */
export const inUsualForm = (given) => REWRITES.reduce((lines, rewrite) => rewrite(lines), given);
