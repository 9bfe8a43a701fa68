import { isChoice, textsOf } from '../entries.js';
import { isHabit } from '../habits.js';
import { quotedAnswerIn } from './answerLines.js';

/**
 * Where a paper's answers quote their options, as Moodle's do, `Answer: C` means the option that
 * reads "C", and not the third.
 * @param {import('../entries.js').Entry[]} entries
 */
export function withQuotedAnswers(entries) {
  const solved = entries.filter((entry) => isChoice(entry) && entry.solution.length > 0);
  const namesLetter = ({ solution }) =>
    solution.some(({ text }) => /:\W{0,9}[A-J]\W{0,9}$/i.test(text.slice(-30)));
  const doubtful = new Set(solved.filter(namesLetter));
  if (doubtful.size === 0 || !isHabit(solved.length - doubtful.size, solved.length)) return entries;

  const quotedBy = ({ solution, options }) => quotedAnswerIn(solution, textsOf(options));
  if (!isHabit(solved.filter(quotedBy).length, solved.length)) return entries;
  return entries.map((entry) => {
    const answer = doubtful.has(entry) && quotedBy(entry);
    return answer ? { ...entry, solution: [], stated: [{ source: 'answerLine', answer }] } : entry;
  });
}
