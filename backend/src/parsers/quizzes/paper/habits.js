import { countOf } from '@quizgauge/common/collections.js';

const FEWEST_QUESTIONS = 3;
const USUAL_SHARE = 0.7;

/** So many of the questions have something that it is the paper's way of writing, and no chance. */
export const isHabit = (count, total) => count >= Math.max(FEWEST_QUESTIONS, USUAL_SHARE * total);

export const isHabitAmong = (values, holds) => isHabit(countOf(values, holds), values.length);
