import { heightOf, holds, widthOf } from './boxes.js';
import { lettersOf } from './openings.js';

/** A marking guide may have each key in a small text box beside its question. */

// In ems.
const LARGEST_BOX = 6;

function isBoxedLetter(row, rows, frames) {
  if (row.glyphs.length > 1 || !/^[A-E]$/.test(lettersOf(row.glyphs))) return false;
  const isSmall = (frame) => Math.max(widthOf(frame), heightOf(frame)) < LARGEST_BOX * row.size;
  const frame = frames.find((one) => holds(one, row) && isSmall(one));
  return Boolean(frame) && rows.every((other) => other === row || !holds(frame, other));
}

/**
 * Puts each such letter after the line that it stands beside or under, whenever it was drawn.
 * @param {import('./rows.js').Row[]} rows
 * @param {import('./boxes.js').Box[]} frames
 */
export function withBoxedLetters(rows, frames) {
  const letters = new Set(rows.filter((row) => isBoxedLetter(row, rows, frames)));
  const text = rows.filter((row) => !letters.has(row));
  const anchorOf = ({ y, size, left }) =>
    text.findLast((row, at) => {
      const isOver = (one) => one.y < y + size / 2;
      const next = text[at + 1];
      const isNear =
        y - row.y < LARGEST_BOX * size ||
        (next && !isOver(next) && next.y - y < LARGEST_BOX * size);
      return row.left < left && isOver(row) && isNear;
    });
  const anchors = new Map([...letters].map((letter) => [letter, anchorOf(letter)]));
  const lettersAt = (row) => [...letters].filter((letter) => anchors.get(letter) === row);
  return rows
    .filter((row) => !anchors.get(row))
    .flatMap((row) => [row, ...lettersAt(row).map((letter) => ({ ...letter, boxed: true }))]);
}
