import { fold } from '@quizgauge/common/text.js';
import { PICTURE } from './placeholders.js';

/** The words in the box that Moodle prints beside or over each question. */

// In lines.
const TALLEST_BOX = 10;
// In letters.
const WIDEST_BOX = 40;

// In folded text with no spaces, since the box is narrow and its lines break anywhere.
const POINTS = String.raw`[\d.,]+`;
const STATE = [
  '(?:in|partially)?correct|(?:not)?complete|not(?:yet)?answered|answersaved|requiresgrading',
  String.raw`(?:incomplete|invalid)answer|triesremaining:\d+`,
  '(?:chua)?hoanthanh|dung(?:motphan)?|sai|(?:khong)?chinhxac',
  '(?:chua|khong)(?:duoc)?traloi|cautraloidaduocluu',
].join('|');
const SCORE = [
  `(?:mark(?:ed|${POINTS})?|(?:${POINTS})?points?)outof${POINTS}|notgraded`,
  `(?:dat)?diem${POINTS}(?:tren|cua|ngoaikhoang)${POINTS}`,
  `(?:datdiem|chamdiemcua)${POINTS}|khongchamdiem`,
].join('|');
const LINK = [
  String.raw`(?:not)?flagged|(?:flag|edit)question|removeflag|v\d+\(latest\)`,
  '(?:dat|xoa|go)co|(?:co|sua)cauhoi',
].join('|');

const ONLY_SCORE = new RegExp(`^(?:${SCORE})$`);
const STATUS = new RegExp(`^(?:${STATE})?(?:${SCORE})?(?:${LINK})*$`);

// The flag is a picture.
const UNSPOKEN = new RegExp(String.raw`[\s${PICTURE}]`, 'g');

const squeezed = (text) => (text.length < WIDEST_BOX ? fold(text).replace(UNSPOKEN, '') : '…');

export const isScore = (text) => ONLY_SCORE.test(squeezed(text));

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
