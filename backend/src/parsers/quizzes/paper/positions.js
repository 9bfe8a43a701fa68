import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { hasNumber, isChoice } from './entries.js';
import { isHabitAmong } from './habits.js';

// More questions than a page holds are not missing: the numbers start afresh.
const LONGEST_JUMP = 25;
const MOST_JUMPS = 10;

/** The first number of the part that a question opens, going back over its other kinds of item. */
function firstNumberOfPart(question, items) {
  let at = items.indexOf(question);
  while (items[at - 1] && !items[at - 1].options && items[at - 1].number === items[at].number - 1) {
    at -= 1;
  }
  return items[at].number;
}

/** Follows the printed numbers. A question that they leave no room for gets null. */
function byNumbers(questions, items) {
  const numbered = questions.filter(hasNumber);
  const first = numbered.length > 0 ? firstNumberOfPart(numbered[0], items) : 1;
  // A paper numbered 41 to 80 is one subject's share of a longer exam.
  let offset = numbered[0]?.number === 0 || first > items.length ? 1 - first : 0;
  let [last, passed] = [0, 0];

  return questions.map((question) => {
    const { number } = question;
    if (number !== null) passed += 1;
    const next = numbered[passed]?.number ?? Infinity;
    const due = last - offset + 1;
    const start = number === null ? due : firstNumberOfPart(question, items);
    const goesBack =
      number !== null && number < due && (next < due || (number === 1 && next === 2));
    const restarts = goesBack || (start > due + LONGEST_JUMP && next > number);
    // Where a part opens at 2, its first question was not recognised.
    if (restarts) offset = last + 1 - (start === 2 ? 1 : start);
    const inStep = number >= due && (next > number || next < due);
    if (restarts || number === due || inStep) last = number + offset;
    else if (next === due) return null;
    else last += 1;
    return last;
  });
}

/** Neither the numbers kept from a bank nor those that several parts share are places on a sheet. */
function areSheetNumbers(items, lastPosition) {
  const jumps = items.filter(({ number }, at) => number > (items[at - 1]?.number ?? number) + 1);
  return (
    !items.some((item) => isChoice(item) && item.isPart) &&
    !isHabitAmong(items, (item) => !hasNumber(item)) &&
    lastPosition <= Math.min(2 * items.length, IMPORT_LIMITS.questions) &&
    jumps.length <= Math.max(MOST_JUMPS, items.length / 4)
  );
}

/**
 * Where each choice question stands on the answer sheet: at its printed number, so that one which
 * was skipped or not recognised moves no other. Parts that each start at 1 follow one another.
 * @param {import('./entries.js').Entry[]} items A version's.
 * @returns {{ position: number, isExtra: boolean }[]} An extra question has no number of its own,
 *   and comes after all the others.
 */
export function positionsOf(items) {
  const questions = items.filter(isChoice);
  const positions = byNumbers(questions, items);
  const taken = new Set(positions);
  let last = positions.reduce((most, position) => Math.max(most, position), 0);
  const placed = positions.map((position, at) => {
    const { number } = questions[at];
    // Two questions may stand in each other's places.
    const own = position ?? (number > 0 && number <= last + 1 && !taken.has(number) && number);
    last = own ? Math.max(last, own) : last + 1;
    taken.add(own || last);
    return { position: own || last, isExtra: !own };
  });
  return areSheetNumbers(items, last)
    ? placed
    : questions.map((_, at) => ({ position: at + 1, isExtra: false }));
}
