import { contains, finderOf, groups, heightOf, middleOf, widthOf } from './boxes.js';
import { isStem, lettersOf } from './openings.js';
import { isSlanted } from './paths.js';
import { isLetter, ring } from './rings.js';
import { spansOf } from './rows.js';
import { isRule, isUpright } from './rules.js';
import { takeHooks, takePrintedRings, takeSurds } from './texMarks.js';

/** Bubbles and boxes to tick, and rings round a letter, are drawn as shapes but read as text. */

// In points.
const LARGEST_MARK = 26;
const SMALLEST_MARK = 5;
const TALLEST_LOOP = 40;
const WIDEST_CELL_GAP = 3;
// In ems.
const WIDEST_TAB = 3;
// A page with more small shapes has its letters or a map drawn with them.
const MOST_MARKS = 3000;

const OPTION = /^\(?[A-Ja-j][.)]/;

const fillsOut = (shape, box) => contains(shape, box, 1.5);
const isSolid = (shape) => shape.dark && !shape.hollow;

/** Small shapes that together are one circle or square. TeX draws a square as four rules. */
function marksAmong(shapes) {
  const small = shapes.filter((one) => Math.max(widthOf(one), heightOf(one)) < LARGEST_MARK);
  if (small.length > MOST_MARKS) return [];
  return groups(small, 0.3).filter((mark) => {
    const [shorter, longer] = [widthOf(mark), heightOf(mark)].sort((a, b) => a - b);
    const whole = mark.parts.filter((part) => !part.blank && fillsOut(part, mark));
    const isRuled = [isRule, isUpright].every((is) => mark.parts.filter(is).length === 2);
    mark.round = whole.some(({ form }) => form === 'oval');
    mark.edged =
      isRuled || whole.some(({ form, outlined, hollow }) => form !== 'level' || outlined || hollow);
    const isWhole = isRuled || whole.some(({ form }) => form !== 'free');
    return isWhole && shorter > SMALLEST_MARK && longer < 1.5 * shorter;
  });
}

/** An oval, or a line drawn by hand, may go round a whole option. */
const loopsAmong = (shapes) =>
  shapes
    .filter((shape) => shape.looped && isSlanted(shape) && shape.outlined && !shape.dark)
    .filter((shape) => heightOf(shape) < TALLEST_LOOP && heightOf(shape) > 2 * SMALLEST_MARK)
    .map((shape) => ({ ...shape, parts: [shape] }));

/** A node of a graph or a terminal of a circuit has a line that leads to it. */
function isJoined(mark, near) {
  const [x, y] = [middleOf(mark), (mark.top + mark.bottom) / 2];
  const leadsTo = (shape) =>
    shape.form === 'free' ||
    (isRule(shape) && Math.abs(shape.top - y) < 2) ||
    (isUpright(shape) && Math.abs(shape.left - x) < 2);
  return near(mark, 1.5).some(
    (shape) => leadsTo(shape) && !contains(shape, mark, 0) && !mark.parts.includes(shape)
  );
}

/** The top of a table's cell runs on into that of the next. */
const isCell = (mark, near) =>
  !mark.round &&
  near(mark, WIDEST_CELL_GAP).some(
    (shape) =>
      (shape.outlined || isRule(shape)) &&
      shape.left > mark.right - 1 &&
      shape.right > mark.right + 1 &&
      Math.abs(shape.top - mark.top) < 0.5
  );

/** The dot in a browser's radio button and the tick in its checkbox are a student's, and no key. */
function signOf(mark) {
  const top = mark.parts
    .toSorted((a, b) => a.order - b.order)
    .findLast((part) => part.blank || isSolid(part));
  const isFilled = Boolean(top) && isSolid(top) && widthOf(top) > 0.8 * widthOf(mark);
  const isTicked = mark.parts.some(({ form }) => form === 'free');
  if (mark.round) return isFilled ? '●' : '○';
  if (isTicked) return mark.parts.some(({ form }) => form === 'rounded') ? '□' : '☑';
  return isFilled ? '■' : '□';
}

/** A square before a question, or before a bubble, is for its score or for a scanner to find. */
function isInMargin(mark, after, near) {
  const between = { ...mark, left: mark.right, right: after[0].left };
  const isBubble = (shape) => shape.form === 'oval' && contains(between, shape, 2);
  return isStem(spansOf(after, WIDEST_TAB)[0]) || near(between, 0).some(isBubble);
}

/** An empty mark is a sign if text of about its size follows it. */
function takeBubble(sheet, mark, near) {
  const height = heightOf(mark);
  const after = sheet.heldBy({ ...mark, left: mark.right, right: Infinity });
  // An option may open with a root's index.
  const next = after.slice(0, 2).find(({ size }) => height <= 2 * size);
  if (!next || middleOf(next) > mark.right + 4 * height) return false;
  if (widthOf(mark) > 1.2 * height) return false;
  if (height > 1.2 * widthOf(mark) || (!mark.edged && height > next.size)) return false;
  // The last letter of a word that is drawn as outlines may be an o.
  const follows = (shape) => shape.form !== 'level' && shape.right < mark.left;
  if (isJoined(mark, near) || near(mark, height / 2).some(follows)) return false;
  const text = signOf(mark);
  if ('□■'.includes(text) && isInMargin(mark, after, near)) return false;
  sheet.insertBeside(next, { text, left: mark.left, right: mark.right, bubble: true });
  return true;
}

function takeMark(sheet, mark, near) {
  const held = sheet.heldBy(mark);
  if (held.length === 0) return takeBubble(sheet, mark, near);
  const isFilled = mark.parts.some((part) => !part.hollow && (part.dark || part.fill));
  if (!mark.edged || !isLetter(held) || isJoined(mark, near) || isCell(mark, near)) return false;
  ring(held, isFilled);
  return true;
}

function takeLoop(sheet, loop) {
  const held = sheet.heldBy(loop);
  const isOneLine = held.every(({ y, size }) => Math.abs(y - held[0].y) < size);
  if (!isOneLine || !OPTION.test(lettersOf(held))) return false;
  ring(held, false);
  return true;
}

/**
 * @param {import('./sheet.js').Sheet} sheet
 * @returns {import('./pageMarks.js').Shape[]} The other shapes.
 */
export function takeDrawnMarks(sheet, shapes) {
  takePrintedRings(sheet);
  takeHooks(sheet);
  const near = finderOf(shapes);
  takeSurds(sheet, near);
  const taken = [
    ...loopsAmong(shapes).filter((loop) => takeLoop(sheet, loop)),
    ...marksAmong(shapes).filter((mark) => takeMark(sheet, mark, near)),
  ];
  const parts = new Set(taken.flatMap((mark) => mark.parts));
  return shapes.filter((shape) => !parts.has(shape));
}
