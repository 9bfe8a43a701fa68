import { grouped } from '../../symbols.js';
import { gapBetween, heightOf, middleOf, widthOf } from '../boxes.js';
import { isSmaller } from '../rows.js';
import { partText } from '../rowText.js';
import { extentOf } from '../sheet.js';
import { FLATTENED, REACH, STRUCK, WORD } from './traits.js';

/** Equation editors draw a slanted stroke for the bar of 3⁄4, and through a sign to deny it. */

const RELATION = /^[←→↔⇐⇒⇔=≡∈⊂⊃∃∥⋮]$/;

export const isSlant = (shape) =>
  shape.form === 'free' &&
  shape.outlined &&
  !shape.looped &&
  heightOf(shape) < REACH &&
  widthOf(shape) < 2 * heightOf(shape);

/** What runs on from the middle of a stroke: over it to the left, or with a `side` of 1 under it to the right. */
function partBy(sheet, stroke, side) {
  const [x, height] = [middleOf(stroke), heightOf(stroke)];
  const y = side > 0 ? stroke.bottom : stroke.bottom - height / 2;
  const [left, right] = side > 0 ? [x, x + 2 * REACH] : [x - 2 * REACH, x];
  const level = sheet.within({ left, right, top: y - height / 2, bottom: y + height / 4 });
  const [first, ...rest] = side > 0 ? level : level.reverse();
  const isTight = first && gapBetween(first, { left: x, right: x }) < first.size / 5;
  if (!isTight || Math.abs(first.y - y) > first.size / 5) return [];
  const part = [first];
  for (const glyph of rest) {
    const isLevel = Math.abs(glyph.y - first.y) < 0.5 || isSmaller(glyph, 0.9 * first.size);
    if (!isLevel || gapBetween(glyph, part.at(-1)) > first.size / 3) break;
    part.push(glyph);
  }
  return side > 0 ? part : part.reverse();
}

function takeFraction(sheet, stroke) {
  const parts = [-1, 1].map((side) => partBy(sheet, stroke, side));
  const [upper, lower] = parts.map(extentOf);
  if (!upper.size || Math.abs(upper.size - lower.size) > 0.5) return false;
  const text = parts.map((part) => grouped(partText(part))).join('/');
  if (WORD.test(text)) return false;
  const y = (2 * upper.bottom + lower.bottom) / 3;
  sheet.merge(parts.flat(), { ...extentOf(parts.flat()), text, y, fraction: true, ...FLATTENED });
  return true;
}

function takeNegation(sheet, stroke) {
  const [sign, other] = sheet.heldBy(stroke);
  if (other || !RELATION.test(sign?.text) || heightOf(stroke) > 1.5 * sign.size) return false;
  sheet.merge([sign], { text: (sign.text + STRUCK).normalize('NFC'), ...FLATTENED });
  return true;
}

/** @returns {boolean} Whether the stroke was part of a formula. */
export const takeSlant = (sheet, stroke) =>
  takeNegation(sheet, stroke) || takeFraction(sheet, stroke);
