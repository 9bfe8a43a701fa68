import { contains, finderOf, widthOf } from '../boxes.js';
import { looseStrokes } from '../rules.js';
import { placeAccents } from './accents.js';
import { takeBar, takeUpright } from './bars.js';
import { joinBinomials, joinPowers, joinStacks, joinTallSigns } from './brackets.js';
import { joinLimits } from './limits.js';
import { drawnRoots, takeDrawnRoot } from './roots.js';
import { isSlant, takeSlant } from './slants.js';

const isTopOf = (root, rule) => contains(root, rule, 0.5) && rule.top - root.top < 1;

/**
 * Programs draw the parts of a formula in any order, so these are put together by their places,
 * from the inside out, before the page is split into rows.
 * @param {import('../sheet.js').Sheet} sheet
 * @returns {import('../pageMarks.js').Shape[]} The shapes that are no part of a formula.
 */
export function takeFormulas(sheet, shapes) {
  const { glyphs } = sheet;
  joinTallSigns(sheet, glyphs);
  placeAccents(sheet, glyphs);
  joinBinomials(sheet, shapes);

  const { rules, uprights } = looseStrokes(shapes);
  const near = finderOf(uprights.length > 0 ? shapes.filter(({ blank }) => !blank) : []);
  const isApart = (stroke) =>
    near(stroke, 0.3).every((one) => one === stroke || contains(one, stroke, -0.3));
  const strokes = uprights.filter((stroke) => isApart(stroke) && takeUpright(sheet, stroke));
  const slants = shapes.filter((shape) => isSlant(shape) && takeSlant(sheet, shape));
  const roots = drawnRoots(shapes, rules);
  const rootsNear = finderOf(roots);
  const bars = rules.filter((rule) => !rootsNear(rule, 1).some((root) => isTopOf(root, rule)));
  const barsNear = finderOf(bars);
  const taken = [...bars, ...roots]
    .sort((a, b) => Math.round(widthOf(a) - widthOf(b)) || b.top - a.top)
    .filter((shape) => (shape.form === 'level' ? takeBar : takeDrawnRoot)(sheet, shape, barsNear));
  joinLimits(sheet);
  joinStacks(sheet);
  joinPowers(sheet);
  const takenNear = finderOf([...taken, ...strokes, ...slants]);
  return shapes.filter((shape) => !takenNear(shape, 1).some((part) => contains(part, shape, 0.5)));
}
