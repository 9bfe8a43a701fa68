import { atLeast, grown, holds, overlaps, union } from './boxes.js';
import { SMALLEST_FIGURE } from './figures.js';
import { lettersOf, opensAnswer, opensCaption, opensOption, opensQuestion } from './openings.js';
import { isSlanted } from './paths.js';
import { spansOf } from './rows.js';
import { isInk } from './sheet.js';

/**
 * Tells the paper's own text from the labels of its figures.
 * @typedef {import('./rows.js').Row & import('./boxes.js').Box &
 *   { order: number, prose: boolean }} Span `prose` is surely no label.
 */

// In letters.
const SHORTEST_SENTENCE = 28;
const LONGEST_MARK = 5;

const SHORT_SENTENCE = /^\p{Lu}\p{Ll}{2}.{4,}[.?:]$/u;

const isSentence = ({ glyphs }) =>
  glyphs.length >= SHORTEST_SENTENCE && /\p{L}{4}/u.test(lettersOf(glyphs));
const familyOf = ({ glyphs: [{ font = '' }] }) => font.replace(/^\w{6}\+|[-,].*/g, '');

/** Text goes on along its line, or on the next one from about the same edge. */
function goesOnFrom(before, lineStart, span) {
  const drop = (span.y - before.y) / before.size;
  if (Math.abs(drop) < 0.6) return span.left > lineStart;
  return drop > 0 && drop < 2.5 && span.left < lineStart + 5 * before.size;
}

/** @returns {Span[]} */
export function readSpans(glyphs, shapes) {
  const spans = spansOf(glyphs.filter(isInk));
  const drawn = shapes
    .filter((shape) => shape.outlined || isSlanted(shape))
    .map(({ order }) => order);
  let lineStart = 0;
  for (const [at, span] of spans.entries()) {
    const before = spans[at - 1];
    const { y, size, left } = span;
    Object.assign(span, {
      top: y - 0.75 * size,
      bottom: y + size / 5,
      order: span.glyphs[0].order,
    });
    span.prose =
      isSentence(span) ||
      opensOption(span) ||
      opensQuestion(span) ||
      opensAnswer(span) ||
      span.glyphs[0].recognised ||
      (before?.prose &&
        goesOnFrom(before, lineStart, span) &&
        !drawn.some((order) => order > before.order && order < span.order));
    if (!(Math.abs(y - before?.y) < 0.6 * size)) lineStart = left;
  }
  return spans;
}

/**
 * Outside its figure, a label is near it and was drawn with it. If it also looks like the paper's
 * text and was drawn before or after all the strokes, it must be short or very near.
 */
function labelTest(figure, spans, families) {
  const prose = spans.filter((span) => span.prose);
  const orders = figure.parts.map(({ order }) => order).sort((a, b) => a - b);
  const [first, last] = [orders[0], orders.at(-1)];
  const from = prose.findLast(({ order }) => order < first)?.order ?? -1;
  const to = prose.find(({ order }) => order > last)?.order ?? Infinity;
  const looksLikeProse = (span) =>
    prose.some((one) => Math.abs(one.size - span.size) < 1 && familyOf(one) === familyOf(span));
  const drawing = { ...figure };
  const isDrawn = figure.parts[0].form !== undefined;
  // A banner, a speech bubble, or a line drawn round some text.
  const isGround =
    (!isDrawn || figure.parts.length < 3) &&
    spans.some(
      (span) => holds(figure, span) && (span.prose || span.glyphs.length > 2 * LONGEST_MARK)
    );
  return (span) => {
    if (isGround) return false;
    if (holds(drawing, span)) return true;
    if (span.order < from || span.order > to) return false;
    const isAmid = isDrawn && span.order > first && span.order < last;
    if (!overlaps(figure, span, (isAmid ? 2 : 1) * SMALLEST_FIGURE)) return false;
    const isLevel = (other) => Math.abs(other.y - span.y) < 0.3 * span.size;
    if (prose.some((other) => isLevel(other) && overlaps(other, span, span.size))) return false;
    // Under a figure that has the width to itself, a caption says which question it belongs to.
    if (opensCaption(span)) {
      return to === Infinity || prose.some(({ y }) => y > drawing.top && y < span.bottom);
    }
    if (isAmid) return true;
    if (SHORT_SENTENCE.test(lettersOf(span.glyphs))) return false;
    if (prose.some(({ left }) => Math.abs(left - span.left) < 0.3)) return false;
    if (isDrawn && families.has(familyOf(span)) && !looksLikeProse(span)) return true;
    if (span.glyphs.length <= LONGEST_MARK) return overlaps(figure, span, span.size);
    return isDrawn && overlaps(figure, span, span.size / 2);
  };
}

/**
 * Widens each figure by its labels.
 * @param {import('./figures.js').Figure[]} figures
 * @param {Span[]} spans
 * @returns {import('./pageMarks.js').Glyph[]} The glyphs of those labels.
 */
export function takeLabels(figures, tables, spans) {
  const loose = new Set(spans.filter((span) => !span.prose));
  const glyphs = [];
  for (const figure of figures.filter(atLeast(SMALLEST_FIGURE))) {
    const families = new Set();
    const isLabel = labelTest(figure, spans, families);
    const others = tables.filter((table) => !overlaps(table, figure, 0));
    for (let count; count !== loose.size;) {
      count = loose.size;
      for (const span of loose) {
        if (!isLabel(span) || others.some((table) => holds(table, span))) continue;
        loose.delete(span);
        glyphs.push(...span.glyphs);
        Object.assign(figure, union(figure, span));
        families.add(familyOf(span));
      }
    }
    // The first label to be drawn may seem to go on from the text.
    const isMark = (span) =>
      span.prose && span.glyphs.length < 4 && !opensOption(span) && !opensQuestion(span);
    if (figure.parts.length > 2 && figure.parts[0].form) {
      const reach = grown(figure, 3);
      glyphs.push(
        ...spans.filter((span) => holds(reach, span) && isMark(span)).flatMap((span) => span.glyphs)
      );
    }
  }
  return glyphs;
}
