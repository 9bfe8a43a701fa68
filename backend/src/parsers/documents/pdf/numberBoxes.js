import { countOf } from '@quizgauge/common/collections.js';
import { lengthOfStatus } from '../moodleBox.js';
import { contains } from './boxes.js';
import { lettersOf } from './openings.js';
import { rowOf } from './rows.js';
import { extentOf } from './sheet.js';

/**
 * Moodle has each question's number, state and score in a box. A browser may draw all the boxes of
 * a page before or after the questions, so only its place says which question a box opens.
 */

// In ems.
const TALLEST_BOX = 14;
const WIDEST_INDENT = 2;

const HEAD = /^(?:question|câuhỏi)(\d{0,3})$/i;

const textOf = ({ glyphs }) => lettersOf(glyphs).normalize('NFC');

const spansUnder = ({ y, left, size }, spans) =>
  spans
    .filter((span) => span.y > y + size / 2 && span.y < y + TALLEST_BOX * size)
    .filter((span) => Math.abs(span.left - left) < WIDEST_INDENT * size)
    .sort((a, b) => a.y - b.y);

/** The glyphs of a number that had no room beside its word, as if it had. */
function movedBeside(word, { glyphs, left }) {
  const shift = word.right + word.size / 2 - left;
  return glyphs.map((glyph) => ({
    ...glyph,
    left: glyph.left + shift,
    right: glyph.right + shift,
    y: word.y,
  }));
}

/**
 * @param {import('./figureText.js').Span[]} spans
 * @returns {{ number: import('./rows.js').Row, spans: object[] }[]}
 */
export function findNumberBoxes(spans) {
  return spans.flatMap((head) => {
    const found = HEAD.exec(textOf(head));
    if (!found) return [];
    const under = spansUnder(head, spans);
    const digits = found[1] ? [] : under.splice(0, 1);
    const status = under.slice(0, lengthOfStatus(under.map(textOf)));
    // One word may as well be a cell of a table of answers.
    if (status.length < 2) return [];
    return {
      number: rowOf([...head.glyphs, ...digits.flatMap((span) => movedBeside(head, span))]),
      spans: [head, ...digits, ...status],
    };
  });
}

/** The flag or the cog beside one of its links. */
export const isIconOf = ({ number, spans }, image) =>
  contains(extentOf(spans), image, WIDEST_INDENT * number.size);

/** Each number, and then the rows from there down to the next. A sheet may hold two pages. */
export function withNumbersInPlace(rows, boxes) {
  if (boxes.length === 0) return rows;
  const numbers = boxes.map(({ number }) => number);
  const columnOf = ({ left }) =>
    countOf(numbers, (number) => number.left < left + WIDEST_INDENT * number.size);
  const columns = numbers.map(columnOf);
  const placeOf = (row) => {
    const column = Math.max(columnOf(row), Math.min(...columns));
    return numbers.filter(({ y, size }, at) =>
      columns[at] === column ? y - size < row.y : columns[at] < column
    ).length;
  };
  const places = new Map([...numbers, ...rows].map((row) => [row, placeOf(row)]));
  return [...places.keys()].sort((a, b) => places.get(a) - places.get(b));
}
