import { countOf, sumOf } from '@quizgauge/common/collections.js';
import { atLeast, contains, groups, heightOf, holds, overlaps, union, widthOf } from './boxes.js';
import { isSlanted } from './paths.js';
import { isRule } from './rules.js';

/**
 * @typedef {import('./boxes.js').Box & { parts: { order: number }[] }} Figure
 * @typedef {import('./figureText.js').Span} Span
 */

// In points. Anything smaller is a bullet, an arrowhead or a piece of a formula.
const SMALLEST_IMAGE = 8;
const NARROWEST_IMAGE = 5;
export const SMALLEST_FIGURE = 24;
const WIDEST_ANSWER_BOX = 60;
const TALLEST_ANSWER_BOX = 40;
const STROKE_GAP = 20;
const LEVEL_GAP = 100;
// Anything taller is the page's border or the rule between its columns.
const TALLEST_FIGURE = 400;
// What has this many lines of the paper's text on top of it is a watermark or a frame.
const LINES_ON_BACKDROP = 3;
// A table with this many is one even if it runs on to the next page.
const FEWEST_CELLS = 8;
const MOST_BOXES = 30;
const STROKES_IN_LABEL = 10;

const areaOf = (box) => widthOf(box) * heightOf(box);
const isFrame = (box) =>
  box.parts.every((one) => !overlaps(one, box, -3) || areaOf(one) > 0.8 * areaOf(box));
const isTwin = (a, b) =>
  [widthOf, heightOf, ({ top }) => top].every((measure) => Math.abs(measure(a) - measure(b)) < 2);
const reaches = (box, span) =>
  overlaps(box, span, 0) && span.glyphs.some((glyph) => holds(box, glyph));
const proseIn = (box, spans) => spans.filter((span) => span.prose && holds(box, span));
const flattened = (group) => ({ ...group, parts: group.parts.flatMap(({ parts }) => parts) });

/** A table or a frame is ruled from side to side at its top and bottom, with text most of the way. */
function holdsText(box, spans) {
  const { parts } = box;
  const held = spans.filter((span) => holds(box, span));
  const inked = sumOf(held, (span) => widthOf(span) * span.size);
  const lines = new Map(held.map(({ y, size }) => [Math.round(y), size]));
  const isRuled = (side) =>
    sumOf(
      parts.filter((one) => Math.abs(one[side] - box[side]) < 2),
      widthOf
    ) >
    0.9 * widthOf(box);
  const isWritten = sumOf([...lines], ([, size]) => size) > (isFrame(box) ? 0 : heightOf(box) / 4);
  const isWire = !atLeast(SMALLEST_FIGURE)(box) && parts.some(({ outlined }) => outlined);
  return (
    (inked > 0.12 * areaOf(box) && !isWire) ||
    (isWritten && isRuled('top') && (isRuled('bottom') || held.length >= FEWEST_CELLS))
  );
}

/** A diagram of boxes may have a frame round it too, but none of its lines runs right across. */
function framesBoxes(grid) {
  const inner = grid.parts.filter((part) => overlaps(part, grid, -3) && !contains(part, grid, 3));
  const isBox = (part) => part.outlined && atLeast(SMALLEST_IMAGE)(part);
  const boxes = groups(inner.filter(isBox), 2);
  const links = (part) => boxes.filter((box) => overlaps(box, part, 1)).length > 1;
  return (
    inner.every((part) => widthOf(part) < widthOf(grid) / 2) &&
    boxes.length < MOST_BOXES &&
    inner.some(links)
  );
}

/** A circuit may touch the cell that it stands in. Word fills borders, and strokes drawings. */
const byPaint = ({ parts }) =>
  [true, false].flatMap((outlined) =>
    groups(
      parts.filter((part) => part.outlined === outlined),
      2
    )
  );

/** The first cell of a table may have a line from corner to corner, between two headings. */
function dividesCell(drawing, grids) {
  if (drawing.parts.length > 1 || drawing.parts[0].looped) return false;
  const isAt = (box, side) => Math.abs(box[side] - drawing[side]) < 2;
  return grids.some(
    (grid) =>
      isAt(grid, 'left') &&
      isAt(grid, 'top') &&
      areaOf(grid) > 3 * areaOf(drawing) &&
      ['right', 'bottom'].every((side) => grid.parts.some((part) => isAt(part, side)))
  );
}

/** A small empty box, for the student to write a letter in. It may touch that of the next question. */
function isAnswerBox(box, spans) {
  const isSmall = (one) => widthOf(one) < WIDEST_ANSWER_BOX && heightOf(one) < TALLEST_ANSWER_BOX;
  const isPair = box.parts.length === 2 && box.parts.every(atLeast(SMALLEST_FIGURE));
  const isBox = isPair ? box.parts.every(isSmall) : isSmall(box) && isFrame(box);
  return isBox && !spans.some((span) => holds(box, span));
}

/** Drawings near each other are one figure, unless some of the paper's text stands among them. */
const gathered = (drawings, spans) =>
  groups(drawings, STROKE_GAP).flatMap((group) =>
    proseIn(group, spans).length > 0 ? groups(group.parts, 2).map(flattened) : flattened(group)
  );

/** A plotter writes with strokes. Low lines so labelled, one over another, are levels of a diagram. */
function levelsAmong(pieces, spans) {
  const isStroke = (part) => part.outlined && part.form === 'free';
  const levels = pieces.filter(
    (piece) =>
      heightOf(piece) < SMALLEST_FIGURE && countOf(piece.parts, isStroke) > STROKES_IN_LABEL
  );
  return groups(levels, LEVEL_GAP)
    .filter((group) => !spans.some(({ prose, y }) => prose && y > group.top && y < group.bottom))
    .map(flattened);
}

/**
 * @param {Span[]} spans
 * @returns {{ figures: Figure[], sketches: Figure[], tables: Figure[] }} Tables include frames.
 */
export function findFigures({ shapes, images }, spans) {
  const seen = shapes.filter((shape) => !shape.blank);
  // Bar charts, axes and circuits have only level and upright strokes, as tables do.
  const level = seen.filter((shape) => !isSlanted(shape) && heightOf(shape) < TALLEST_FIGURE);
  const grids = groups(level, 2).flatMap((grid) =>
    proseIn(grid, spans).length > 0 ? byPaint(grid) : grid
  );
  const slanted = groups(seen.filter(isSlanted), 2).filter((one) => !dividesCell(one, grids));
  const drawings = gathered(slanted, spans);
  const isDrawnOn = (grid) => {
    const drawn = drawings.filter((drawing) => overlaps(drawing, grid, 0));
    const inner = grid.parts.filter((part) => isRule(part) && contains(grid, part, -3));
    const arrowheads = drawn.filter((drawing) => inner.some((rule) => overlaps(drawing, rule, 0)));
    if (arrowheads.length > 0 && inner.length > 1 && !inner.some(({ dark }) => dark)) return true;
    return drawn.some(atLeast(SMALLEST_FIGURE)) && areaOf(drawn.reduce(union)) > areaOf(grid) / 4;
  };
  const prose = spans.filter((span) => span.prose);
  const written = grids.filter(
    (grid) =>
      prose.some((span) => reaches(grid, span)) ||
      (!isDrawnOn(grid) && holdsText(grid, spans) && !framesBoxes(grid))
  );
  // One of a row of like tables may be nearly empty.
  const tables = grids.filter(
    (grid) =>
      written.includes(grid) || (written.some((table) => isTwin(table, grid)) && !isDrawnOn(grid))
  );
  const strokes = grids.filter(
    (grid) =>
      !tables.includes(grid) &&
      (atLeast(SMALLEST_FIGURE)(grid) || !prose.some((span) => overlaps(span, grid, span.size / 2)))
  );
  // Rules that are merely near each other are lines to write on, or those of an open table.
  const large = strokes.filter(atLeast(SMALLEST_FIGURE));
  const answerBoxes = large.filter((box) => isAnswerBox(box, spans));
  const cores = [...drawings, ...large.filter((box) => !answerBoxes.includes(box))];
  const hasCore = (figure) => cores.some((core) => overlaps(core, figure, 0));
  // Word saves the inside of an empty text box as a clear image.
  const shown = images.filter(
    (image) =>
      !answerBoxes.some((box) => contains(box, image, 1) && heightOf(image) < heightOf(box) - 4)
  );
  const pieces = gathered([...drawings, ...strokes], spans);
  const figures = [
    ...groups(shown, 1).filter(
      (image) => heightOf(image) >= SMALLEST_IMAGE && widthOf(image) >= NARROWEST_IMAGE
    ),
    ...[...pieces, ...levelsAmong(pieces, spans)].filter(atLeast(SMALLEST_FIGURE)).filter(hasCore),
  ];
  const linesOn = (figure) => new Set(proseIn(figure, spans).map(({ y }) => Math.round(y))).size;
  const isSketch = (drawing) =>
    drawing.parts.length < 4 &&
    !atLeast(SMALLEST_FIGURE)(drawing) &&
    widthOf(drawing) + heightOf(drawing) > SMALLEST_FIGURE;
  return {
    figures: figures.filter((figure) => linesOn(figure) < LINES_ON_BACKDROP),
    sketches: [...drawings.filter(isSketch), ...answerBoxes],
    tables,
  };
}
