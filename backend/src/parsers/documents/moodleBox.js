import { fold } from '@quizgauge/common/text.js';
import { PICTURE } from './placeholders.js';

/** The words in the box that Moodle prints beside or over each question. */

// In lines.
const TALLEST_BOX = 10;
// In letters.
const WIDEST_BOX = 40;

// Folded, with 0 for any number. The box is narrow and its lines break anywhere, so spaces go.
const phrases = (...lists) => lists.join('|').replaceAll(' ', '');
const STATES = phrases(
  'correct|incorrect|partially correct|complete|not complete|not answered|not yet answered',
  'answer saved|incomplete answer|invalid answer|requires grading|tries remaining 0',
  'dung|dung mot phan|sai|chinh xac|khong chinh xac|hoan thanh|chua hoan thanh',
  'chua tra loi|chua duoc tra loi|khong tra loi|cau tra loi da duoc luu'
);
const SCORES = phrases(
  'mark 0 out of 0|marked out of 0|0 points out of 0|points out of 0|not graded',
  'dat diem 0 tren 0|dat diem 0|diem 0 cua 0|diem 0 ngoai khoang 0|cham diem cua 0|khong cham diem'
);
const LINKS = phrases(
  'flag question|remove flag|flagged|not flagged|edit question|v0 latest',
  'dat co|xoa co|go co|co cau hoi|sua cau hoi'
);

const STATUS = new RegExp(`^(?:${STATES})?(?:${SCORES})?(?:${LINKS})*$`);
// The flag is a picture, or a sign from a font of icons.
const UNSPOKEN = new RegExp(String.raw`[\s:()|⚐⚑\uFFFD${PICTURE}]`, 'g');

const squeezed = (text) =>
  text.length < WIDEST_BOX
    ? fold(text)
        .replace(UNSPOKEN, '')
        .replace(/\d[\d.,]*/g, '0')
    : '…';

export const isScore = (text) => SCORES.split('|').includes(squeezed(text));

/** Whether a text may be one of the box's lines. */
export const isPartOfStatus = (text) =>
  [STATES, SCORES, LINKS].some((known) => known.includes(squeezed(text)));

/**
 * @param {string[]} texts The lines under a question's number.
 * @returns {number} How many of the first ones are its state, its score and its links.
 */
export function lengthOfStatus(texts) {
  const lines = texts.slice(0, TALLEST_BOX).map(squeezed);
  return (
    lines.findLastIndex((line, at) => line && STATUS.test(lines.slice(0, at + 1).join(''))) + 1
  );
}
