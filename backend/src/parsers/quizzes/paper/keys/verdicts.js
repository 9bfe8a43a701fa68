import { letterOfText } from './answerLines.js';

const LEAD = /^\W{0,9}(?:(?:correct )?answer|ans|solution|đáp án) ?(?:[:.\n]|$)\s{0,40}/iu;
const WORD = /^\W{0,9}(?:(true|đúng)|false|sai)(?:\s*$|[.,]\s|\.$|\s\s|[\t\n]| [-–—(])/iu;
// Alone, T and F may also be a period and a force.
const LETTER = /^\W{0,9}(?:(t)|f)(?:\.?[ \t]*$|\s{1,9}[A-Z]{3}:)/im;
const EITHER = '(?:true|false|đúng|sai|t|f)';
// `True / False`, left for the student to choose from.
const BOTH = new RegExp(String.raw`^\W{0,9}${EITHER}\W{1,20}${EITHER}(?!\p{L})`, 'iu');

const VERDICTS = ['T', 'F'];
/** The options of a statement, in each language. */
export const VERDICT_WORDS = { en: ['True', 'False'], vi: ['Đúng', 'Sai'] };
// True, false, and perhaps "not given".
const MOST_OPTIONS = 3;

export const isVerdict = (answer) => VERDICTS.includes(answer);

/** Only a T among a list's answers shows that its F is no sixth option. */
export const hasVerdicts = (answers) => answers.some(({ answer }) => answer === 'T');

/** `T` or `F`, from a match whose first group is the word for true. */
export const verdictOf = (found) => (found[1] ? 'T' : 'F');

/** `T` or `F`, from a text that opens with one verdict. */
export function verdictIn(text) {
  const rest = text.slice(0, 120).replace(LEAD, '');
  const found = !BOTH.test(rest) && (WORD.exec(rest) ?? LETTER.exec(rest.split('\n')[0]));
  return found ? verdictOf(found) : null;
}

/** The verdict of a solution such as `Answer: True`. */
export function statedVerdict(solution) {
  const at = solution.findIndex(({ text }) => LEAD.test(text));
  if (at < 0) return null;
  const texts = solution.slice(at, at + 3).map(({ text }) => text);
  return verdictIn(texts.join('\n'));
}

/** T and F name an option by its words, where it has them. Any other answer stays as it is. */
export function asLetter(answer, options) {
  const place = VERDICTS.indexOf(answer);
  if (place < 0 || options.length > MOST_OPTIONS) return answer;
  const wordings = [...Object.values(VERDICT_WORDS), VERDICTS];
  return wordings.map((words) => letterOfText(words[place], options)).find(Boolean) ?? answer;
}
