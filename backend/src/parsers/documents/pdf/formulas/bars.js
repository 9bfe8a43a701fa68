import { grouped } from '../../symbols.js';
import { gapBetween, grown, heightOf, middleOf, spans } from '../boxes.js';
import { baselineOf, isSmaller, LARGE_SIGN } from '../rows.js';
import { partText } from '../rowText.js';
import { bottomOf, extentOf, topOf } from '../sheet.js';
import { takeRoot } from './roots.js';
import { FLATTENED, REACH, WORD } from './traits.js';

/** Fractions, roots and overlines are drawn with a rule. Each becomes one glyph on its line. */

const OVERLINE = '\u0305';
// In points.
const USUAL_SIZE = 10;
const SMALLEST_TEXT = 6.5;
// In ems.
const WIDEST_CLEARANCE = 0.72;
const WIDEST_OVERHANG = 0.3;
// With more over and under it, a rule is part of some hatching.
const MOST_BARS = 40;
// TeX sets an underline lower under these.
const TAILED = /[^A-PR-Za-fhik-or-xz\d.]/;

/** The fractions of close lines may touch. */
const isStackedOn = (glyph, part, clearanceOf) =>
  glyph.fraction &&
  [...part].some(
    (one) => spans(glyph, one) && clearanceOf(glyph) - clearanceOf(one) > one.size / 3
  );

/** What stands next to a bar on one side, with its exponents and indices. */
function partAt(glyphs, clearanceOf) {
  const { size: largest } = extentOf(
    glyphs.filter(
      (one) =>
        !LARGE_SIGN.test(one.text) && Math.abs(clearanceOf(one)) < WIDEST_CLEARANCE * one.size
    )
  );
  // A fraction may be the limit of an integral.
  const side = glyphs
    .filter(({ text, size }) => !LARGE_SIGN.test(text) || text.length > 1 || size < 1.2 * largest)
    .filter((glyph) => clearanceOf(glyph) > -0.2 * glyph.size)
    .sort((a, b) => clearanceOf(a) - clearanceOf(b));
  const part = new Set();
  let [depth, size] = [Infinity, 0];
  for (const glyph of side) {
    const clearance = clearanceOf(glyph);
    if (clearance > depth + 0.5) break;
    if (clearance > WIDEST_CLEARANCE * glyph.size && glyph.size > 0.95 * size) continue;
    if (isStackedOn(glyph, part, clearanceOf)) continue;
    depth = Math.max(part.size > 0 ? depth : 0, clearance + bottomOf(glyph) - topOf(glyph));
    size = Math.max(size, glyph.size);
    part.add(glyph);
  }
  return glyphs.filter((glyph) => part.has(glyph));
}

const overhangsOf = (bar, { left, right, size }) =>
  [left - bar.left, bar.right - right].map((gap) => Math.abs(gap) / Math.max(size, USUAL_SIZE));
const fills = (bar, part) => Math.max(...overhangsOf(bar, part)) < WIDEST_OVERHANG;

/** A numerator is not a stretch of some longer line, nor a row of a table. */
function standsAlone(sheet, glyphs, bars) {
  const { left, right } = extentOf(glyphs);
  const { y, size } = baselineOf(glyphs);
  const hasOwnBar = (glyph) =>
    !glyph.text.includes(OVERLINE) &&
    bars.some((bar) => spans(bar, glyph) && Math.abs(bar.top - y) < 1.5 * size);
  const goesOn = sheet
    .within({ left: left - size, right: right + size, top: y - 0.3, bottom: y + 0.3 })
    .filter((glyph) => gapBetween(glyph, { left, right }) < 0.4 * size)
    .filter((glyph) => !glyphs.includes(glyph))
    .some((glyph) => Math.abs(glyph.size - size) < 0.3 && !hasOwnBar(glyph));
  return !goesOn && glyphs.every((glyph, at) => !(glyph.left - glyphs[at - 1]?.right > 0.9 * size));
}

/**
 * An underline has text over and under it too, but no line that runs between the two.
 * @returns {object | undefined} The glyph for the whole, which is `sure` if there is such a line.
 */
function fractionOf(sheet, bar, [over, under], bars) {
  const parts = [extentOf(over), extentOf(under)];
  const [upper, lower] = parts;
  const isCentred = (part) => Math.abs(middleOf(part) - middleOf(bar)) < 0.4 * part.size;
  if (over.length === 0 || !parts.some(isCentred)) return undefined;

  const distanceOf = (glyph) => gapBetween(glyph, bar);
  const beside = sheet
    .within({ ...grown(bar, REACH, 0), top: bar.top, bottom: lower.bottom + 3 * lower.size })
    .filter((glyph) => distanceOf(glyph) > -1)
    .sort((a, b) => distanceOf(a) - distanceOf(b));
  const line = beside.find(
    ({ y, size }) => Math.abs(y - bar.top - 0.29 * size) < 0.15 * size && y < lower.bottom - 1
  );
  const isExponent = beside.some(
    (base) =>
      distanceOf(base) < 2 * base.size &&
      parts.every((part) => isSmaller(part, base.size)) &&
      (base.top ?? topOf(base)) < lower.bottom
  );
  const standsClear = bar.top - upper.bottom > 0.3 * upper.size || upper.size < SMALLEST_TEXT;
  const isNeat = parts.every(isCentred) && parts.some((part) => fills(bar, part));
  // Spaces typed in a part make the bar longer than it.
  const isTight = line && distanceOf(line) < line.size / 2;
  if (!isTight && !(isNeat && (line || isExponent || standsClear))) return undefined;
  if (![over, under].every((part) => standsAlone(sheet, part, bars))) return undefined;

  // The sign of a sum is larger than its line, and stands lower.
  const isEnlarged =
    line && LARGE_SIGN.test(line.text) && !line.math && isSmaller(upper, line.size);
  const { y, size } =
    line && !isEnlarged ? line : { y: bar.top + 0.27 * upper.size, size: upper.size };
  return {
    text: `${grouped(partText(over))}/${grouped(partText(under))}`,
    ...{ left: bar.left, right: bar.right, top: upper.top, bottom: lower.bottom },
    ...{ y, size, fraction: true, sure: Boolean(line && isNeat) },
    ...FLATTENED,
  };
}

/** A mean, a complement or a negation. */
function takeOverline(sheet, bar, over, under) {
  const part = extentOf(under);
  const underTails = over.some(({ text }) => TAILED.test(text)) ? 0.45 : 0.38;
  const deepest = fills(bar, extentOf(over)) ? underTails : 0.2;
  const isUnderline = over.some(({ y, size }) => bar.top - y < deepest * size);
  const isClose = part.top - bar.top < 0.36 * part.size;
  if (isUnderline || !isClose || !fills(bar, part)) return false;
  const text = partText(under);
  if (WORD.test(text)) return false;
  sheet.merge(under, {
    ...part,
    top: bar.top,
    text: text.length === 1 ? text + OVERLINE : `‾(${text})`,
    ...FLATTENED,
  });
  return true;
}

/** @returns {boolean} Whether the rule was part of a formula. */
export function takeBar(sheet, bar, barsNear) {
  const reach = grown(bar, 0, REACH);
  const others = barsNear(reach, 0);
  if (others.length > MOST_BARS) return false;
  const isBeyond = (glyph, { top }) =>
    top < bar.top - 0.5 ? bottomOf(glyph) < top : topOf(glyph) > top + 0.5 && top > bar.top + 0.5;
  const spanned = sheet
    .within(reach)
    .filter((glyph) => !others.some((other) => spans(other, glyph) && isBeyond(glyph, other)));
  const under = partAt(spanned, (glyph) => topOf(glyph) - bar.top);
  if (under.length === 0) return false;
  const over = partAt(spanned, (glyph) => bar.top - bottomOf(glyph));
  const fraction = fractionOf(sheet, bar, [over, under], barsNear(bar, USUAL_SIZE));
  if (!fraction?.sure && takeRoot(sheet, bar, under)) return true;
  if (!fraction) return takeOverline(sheet, bar, over, under);
  sheet.merge([...over, ...under], fraction);
  return true;
}

/** MathType draws the bars of |x| and P(A|B) as strokes, tight against what they hold. */
export function takeUpright(sheet, stroke) {
  if (!stroke.outlined || heightOf(stroke) > REACH) return false;
  const middle = (stroke.top + stroke.bottom) / 2;
  const gapTo = (glyph) => gapBetween(glyph, stroke);
  const near = sheet.within(grown(stroke, REACH, 0)).sort((a, b) => gapTo(a) - gapTo(b));
  const next = near.find(
    ({ y, size }) => Math.abs(y - 0.3 * size - middle) < 0.25 * size && heightOf(stroke) > size
  );
  if (!next || gapTo(near[0]) < -1 || gapTo(near[0]) > next.size / 4) return false;
  sheet.insertBeside(next, {
    text: '|',
    left: stroke.left - 1,
    right: stroke.right + 1,
    ...FLATTENED,
  });
  return true;
}
