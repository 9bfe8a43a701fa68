import { atLeast } from './boxes.js';

// In points.
const LARGE_FIGURE = 90;
const WIDEST_GAP_UNDER = 40;

const placeOf = ({ left, top, right, bottom }) => [left, top, right, bottom].map(Math.round).join();

/**
 * A logo or a watermark stands in the same place on the page before or after. Such shapes are only
 * named as `ornaments`, since bubbles and rings do so by chance.
 */
export function withoutBackground(marks, neighbours) {
  const drawings = ({ images, shapes }) => [
    ...images,
    ...shapes.filter(({ form }) => form !== 'level'),
  ];
  const repeated = new Set(neighbours.flatMap(drawings).map(placeOf));
  // Two figures of one size may each open a page.
  const isFigure = (image) =>
    atLeast(LARGE_FIGURE)(image) &&
    !marks.glyphs.some(({ y }) => y > image.top + 2 && y < image.bottom - 2) &&
    marks.glyphs.some(({ y }) => y > image.bottom && y < image.bottom + WIDEST_GAP_UNDER);
  return {
    ...marks,
    images: marks.images.filter((image) => !repeated.has(placeOf(image)) || isFigure(image)),
    ornaments: new Set(
      marks.shapes.filter((shape) => shape.form !== 'level' && repeated.has(placeOf(shape)))
    ),
  };
}
