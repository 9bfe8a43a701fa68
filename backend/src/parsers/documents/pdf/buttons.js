import { gapBetween, heightOf, widthOf } from './boxes.js';
import { isStem, opensOption } from './openings.js';
import { spansOf } from './rows.js';
import { isInk } from './sheet.js';

/** A web page's radio buttons and checkboxes may be pictures. */

// In points.
const SMALLEST_BUTTON = 8;
const LARGEST_BUTTON = 22;
// A page with more small pictures has its letters drawn with them.
const MOST_BUTTONS = 200;

const isButtonSized = (image) =>
  [widthOf(image), heightOf(image)].every(
    (side, at, sides) =>
      side > SMALLEST_BUTTON && side < LARGEST_BUTTON && side < 1.3 * sides[1 - at]
  );

const startsAfter = (picture, { left }) =>
  left > picture.left && left < picture.right + LARGEST_BUTTON;

/** A button or a bullet before a label. A browser may print a column of them as one picture. */
export function isBeforeLabels(picture, rows) {
  if (widthOf(picture) >= LARGEST_BUTTON) return false;
  const options = rows.filter((row) => startsAfter(picture, row) && opensOption(row));
  return (
    options.some(({ y, size }) => Math.abs(y - picture.bottom) < size) &&
    (heightOf(picture) < LARGEST_BUTTON ||
      options.some(({ y, size }) => y > picture.top && y < picture.top + 1.5 * size))
  );
}

/** The text that follows a picture which opens its line. */
function textAfter(image, spans) {
  const [first] = spans
    .filter(({ y, size }) => y > image.top && y - size / 2 < image.bottom)
    .sort((a, b) => a.left - b.left);
  return first?.left > image.right - 1 && startsAfter(image, first) && !isStem(first) && first;
}

/** Not a logo, which is at one height on every page. */
const isTwin = (a, b) =>
  Math.abs(a.top - b.top) > 1 &&
  gapBetween(a, b) < 0 &&
  [widthOf, heightOf].every((measure) => Math.abs(measure(a) - measure(b)) < 1);

/**
 * On a page whose options have no letters, like pictures that open lines become bubbles. All are
 * empty, since a chosen button is a student's answer.
 * @param {import('./pageMarks.js').Marks} marks
 * @param {import('./pageMarks.js').Marks[]} neighbours A page may hold only one of the options.
 */
export function withButtonsAsBubbles(marks, neighbours) {
  const small = marks.images.filter(isButtonSized);
  if (small.length === 0 || small.length > MOST_BUTTONS) return marks;
  const spans = spansOf(marks.glyphs.filter(isInk));
  if (spans.filter(opensOption).length > 1) return marks;
  const opening = small.filter((image) => textAfter(image, spans));
  const others = [...opening, ...neighbours.flatMap(({ images }) => images)];
  const buttons = opening.filter((image) => others.some((other) => isTwin(image, other)));
  const before = new Map(buttons.map((button) => [textAfter(button, spans).glyphs[0], button]));
  const withBubble = (glyph) => {
    const [{ left, right }, { y, size, order }] = [before.get(glyph), glyph];
    return [{ text: '○', left, right, y, size, order, bubble: true }, glyph];
  };
  return {
    ...marks,
    glyphs: marks.glyphs.flatMap((glyph) => (before.has(glyph) ? withBubble(glyph) : glyph)),
    images: marks.images.filter((image) => !buttons.includes(image)),
  };
}
