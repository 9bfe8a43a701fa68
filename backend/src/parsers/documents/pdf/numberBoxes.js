import { countOf } from '@quizgauge/common/collections.js';
import { isPartOfStatus, lengthOfStatus } from '../moodleBox.js';
import { contains } from './boxes.js';
import { lettersOf } from './openings.js';
import { rowOf, spansOf } from './rows.js';
import { isInk } from './sheet.js';

/**
 * Moodle has each question's number, state and score in a box. A browser may draw all the boxes of
 * a page before or after the questions, so only its place says which question a box opens.
 */

// In ems.
const TALLEST_BOX = 14;
const WIDEST_INDENT = 2;
const ICON_REACH = 2.5;
// In glyphs.
const LONGEST_HEAD = 12;

const HEAD = /^(?:question|câuhỏi)(\d{0,3})$/i;
// `12 MULTIPLE CHOICE 0.5 / 1`
const TYPED_HEAD =
  /^\d{1,3}(?:MULTIPLE(?:CHOICE|ANSWER)|TRUE\/FALSE|FILLINTHEBLANK|MATCHING|ESSAY|CALCULATED[A-Z]{7})[\d.,-]{1,6}\/[\d.,]{1,6}$/;

const textOf = ({ glyphs }) => lettersOf(glyphs).normalize('NFC');

const isAligned = (span, { left, size }) => Math.abs(span.left - left) < WIDEST_INDENT * size;

const spansUnder = (head, spans) =>
  spans
    .filter(({ y }) => y > head.y + head.size / 2 && y < head.y + TALLEST_BOX * head.size)
    .filter((span) => isAligned(span, head))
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

/** Whatever looks like the number in a box, with the lines of status under it. */
function boxesAmong(spans) {
  return spans.flatMap((head) => {
    const found = head.glyphs.length <= LONGEST_HEAD && HEAD.exec(textOf(head));
    if (!found) return [];
    const under = spansUnder(head, spans);
    const digits = found[1] ? [] : under.splice(0, 1);
    if (!/^\d+$/.test(found[1] + digits.map(textOf))) return [];
    const status = under.slice(0, lengthOfStatus(under.map(textOf)));
    const number = rowOf([...head.glyphs, ...digits.flatMap((span) => movedBeside(head, span))]);
    return { number, status, spans: [head, ...digits, ...status] };
  });
}

// One word may as well be a cell of a table of answers.
const isSure = ({ status }) => status.length > 1;

/** A page's end may cut a box anywhere. Its lines are set as a whole box's are, in small type. */
function strayLines(spans, { number, status: [line] }) {
  const isStray = (span) =>
    Math.abs(span.size - line.size) < 0.1 &&
    isAligned(span, number) &&
    isPartOfStatus(textOf(span));
  const text = spans.filter((span) => !isStray(span)).flatMap(({ glyphs }) => glyphs);
  const isSmall = countOf(text, ({ size }) => size > line.size + 0.5) > text.length / 2;
  return isSmall ? spans.filter(isStray) : [];
}

/** Blackboard has a bar with the number, type and score over each question instead. */
const barsAmong = (spans) =>
  spans
    .filter(
      ({ glyphs }) =>
        glyphs.length < 2 * LONGEST_HEAD && /^\d{0,3}[A-Z/]{5,}$/.test(lettersOf(glyphs))
    )
    .map((type) =>
      spans.filter(({ y }) => Math.abs(y - type.y) < type.size / 2).sort((a, b) => a.left - b.left)
    )
    .filter((level) => TYPED_HEAD.test(level.map(textOf).join('')));

function numberAndScore(bar) {
  const glyphs = bar.flatMap((span) => span.glyphs);
  const isLetter = ({ text }) => /[A-Z]/.test(text);
  return rowOf([
    ...glyphs.slice(0, glyphs.findIndex(isLetter)),
    ...glyphs.slice(glyphs.findLastIndex(isLetter) + 1),
  ]);
}

/**
 * @param {import('./figureText.js').Span[]} spans
 * @param {import('./pageMarks.js').Marks[]} neighbours The pages before and after.
 * @returns {{ numbers: import('./rows.js').Row[], boxed: object[] }} With all the boxes' spans.
 */
export function findNumberBoxes(spans, neighbours) {
  const found = boxesAmong(spans);
  const near = neighbours.flatMap(({ glyphs }) => boxesAmong(spansOf(glyphs.filter(isInk))));
  const model = [...found, ...near].find(isSure);
  if (!model) {
    const bars = barsAmong(spans);
    return { numbers: bars.map(numberAndScore), boxed: bars.flat() };
  }
  const boxes = found.filter((box) => isSure(box) || isAligned(box.number, model.number));
  return {
    numbers: boxes.map(({ number }) => number),
    boxed: [...boxes.flatMap((box) => box.spans), ...strayLines(spans, model)],
  };
}

/** The flag or the cog before one of a box's links, or the ring round its number. */
export const isIconOf = (span, image) => contains(span, image, ICON_REACH * span.size);

/** Questions stand beside their boxes, so text under the last box is the page's own, such as links. */
function endOfQuestions(rows, numbers) {
  const last = numbers.reduce((a, b) => (b.y > a.y ? b : a));
  const under = rows.filter((row) => row.y > last.y + 2 * last.size && isAligned(row, last));
  return Math.min(...under.map(({ y }) => y));
}

/** Each number, and then the rows from there down to the next. A sheet may hold two pages. */
export function withNumbersInPlace(rows, numbers) {
  if (numbers.length === 0) return rows;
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
  const end = endOfQuestions(rows, numbers);
  const isAfter = (row) => Number(row.y > end - row.size);
  return [...places.keys()].sort(
    (a, b) => places.get(a) - places.get(b) || isAfter(a) - isAfter(b)
  );
}
