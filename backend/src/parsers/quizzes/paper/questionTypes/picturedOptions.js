import { commonest } from '@quizgauge/common/collections.js';
import { hasPicture } from '../../../documents/placeholders.js';
import { emptyOption, hasNumber, isChoice, lacksOptions } from '../entries.js';
import { answersIn, splitAtSolution } from '../keys/answerLines.js';
import { plainText } from '../plainText.js';

// Of the items from the first choice question to the last.
const CHOICE_SHARE = 0.8;
const OTHER_TASK = /^\s*(?:Match|Draw|Label|Nối|Ghép|Vẽ) /u;
const ASKS_WHICH =
  /\bwhich (?:\w+ ){0,3}(?:plot|graph|figure|diagram|picture)|(?:hình|đồ thị) nào/iu;

/** Between choice questions, one with a picture and no labels has its options in the picture. */
export function withPicturedOptions(entries) {
  const numbered = entries.filter(hasNumber);
  const choices = numbered.filter(isChoice);
  const inner = numbered.slice(numbered.indexOf(choices[0]), numbered.indexOf(choices.at(-1)));
  if (choices.length < CHOICE_SHARE * inner.length) return entries;
  const open = new Set(inner.filter((entry) => lacksOptions(entry) && !entry.block.hasOptions));
  const usual = commonest(choices.map(({ options }) => options.length));
  return entries.map((entry) => {
    if (!open.has(entry)) return entry;
    const [lines, solution] = splitAtSolution(entry.lines);
    // A picture on a later page may be the logo in its heading.
    const isShown = (line) =>
      hasPicture(line) && (line.page === lines[0].page || line.text.length < 3);
    const isPictured = lines.some(isShown) && !OTHER_TASK.test(lines[0].text);
    const isWritten =
      solution.length > 0 && answersIn(solution).length === 0 && !ASKS_WHICH.test(plainText(lines));
    if (!isPictured || isWritten) return entry;
    const slots = Array.from({ length: usual }, emptyOption);
    return { ...entry, lines, options: slots, solution, flags: [] };
  });
}
