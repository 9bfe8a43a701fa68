import { countOf, groupBy } from '@quizgauge/common/collections.js';
import { emptied, hasText } from '../../../documents/styledText.js';
import { isHabit } from '../habits.js';
import { isSolution } from '../keys/answerLines.js';
import { isInstruction } from '../landmarks/directions.js';
import { openerOf } from '../landmarks/openers.js';
import { withoutAttempt } from './attempts.js';
import { withoutStars } from './requiredStars.js';
import { withScoresRead } from './scores.js';

// `Flag question: Question 3`, `Hide question 3 feedback`
const NAMES_QUESTION = /^(?=.{0,40}$)\D*(?:question|câu hỏi) \d{1,3}[^\d.?]*$/iu;

/** The same few words round each question's number, besides the line that opens it. */
function withoutEchoes(lines) {
  const echoes = lines.filter(
    (line) =>
      NAMES_QUESTION.test(line.text) &&
      !openerOf(line) &&
      !isSolution(line) &&
      !isInstruction(line.text)
  );
  if (echoes.length === 0) return lines;
  const total = countOf(lines, (line) => openerOf(line)?.sure);
  const alike = [...groupBy(echoes, ({ text }) => text.replace(/\d+/, '')).values()];
  const usual = new Set(
    alike.filter(({ length }) => isHabit(length, total) && isHabit(total, length)).flat()
  );
  return lines.map((line) => (usual.has(line) ? emptied(line) : line));
}

/** Takes out what a quiz brings along when it is printed or pasted from a web page. */
export const withoutWebFurniture = (given) =>
  [withoutAttempt, withScoresRead, withoutEchoes, withoutStars].reduce(
    (lines, step) => step(lines).filter((line, at) => line === lines[at] || hasText(line)),
    given
  );
