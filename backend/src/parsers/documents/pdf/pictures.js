import { countOf } from '@quizgauge/common/collections.js';
import { PICTURE } from '../placeholders.js';
import { gapBetween, heightOf, middleOf } from './boxes.js';
import { isBeforeLabels } from './buttons.js';
import {
  endOfStem,
  isBareLabel,
  isStem,
  lettersOf,
  opensCaption,
  opensFirstOption,
  opensOption,
  opensQuestion,
} from './openings.js';
import { spansOf } from './rows.js';

// In points.
const LABEL_REACH = 70;
const TALLEST_LOGO = 40;

const NAMES_FIGURE = /figure|diagram|hình(?:vẽ|bên|sau)|đồthị.{0,4}bên/i;

const lowest = (rows) => rows.reduce((a, b) => (b.y >= a.y ? b : a), rows[0]);

/** Where a picture's column begins, if questions stand both in it and in another on its left. */
function gutterBefore(picture, rows) {
  const stems = rows.filter(isStem);
  const isGutter = (x) =>
    stems.some(({ right }) => right < x) &&
    countOf(rows, ({ left, right }) => left < x - LABEL_REACH && right > x) < rows.length / 8;
  const edges = stems.map(({ left }) => left).filter((left) => left < middleOf(picture));
  return Math.max(0, ...edges.filter(isGutter));
}

/** The rows of a picture's own column: those beside it, the last one above it, and all of them. */
function rowsAround(picture, rows) {
  const above = rows.filter((row) => row.y <= picture.top + 2 && row.left < picture.right);
  const over = lowest(
    above.filter(
      (row) => row.right > picture.left && (row.left < picture.left || row.glyphs.length > 20)
    )
  );
  // Rows that end before the text over the picture begins are in another column.
  const isInColumn = (row) =>
    row.left > over.left - LABEL_REACH &&
    (opensQuestion(row) ||
      opensFirstOption(row) ||
      (row.y > picture.bottom && row.glyphs.length > 30));
  const gutter = gutterBefore(picture, rows);
  const edge = Math.max(gutter, over?.left < picture.left && rows.some(isInColumn) ? over.left : 0);
  const isUnder = (row) =>
    heightOf(picture) > TALLEST_LOGO &&
    row.y > picture.bottom &&
    row.right > picture.left + 2 * row.size &&
    !opensOption(row);
  const beside = rows.filter(
    (row) =>
      row.y > picture.top + 2 &&
      row.y < picture.bottom + row.size / 2 &&
      !isUnder(row) &&
      row.left < picture.right + row.size &&
      row.right > edge
  );
  const column = rows.filter(({ left, right }) => left > gutter - LABEL_REACH && right > gutter);
  const isOwn = (row) => row.right > edge && column.includes(row);
  return { beside, above: lowest(above.filter(isOwn)), column };
}

/** The row that a picture is part of: it fills a gap there, or has no other. */
function rowHolding(picture, beside) {
  const open = beside.filter(
    ({ glyphs }) => !glyphs.some(({ left, right }) => left > picture.left && right < picture.right)
  );
  const before = (row) => row.glyphs.filter(({ left }) => left < picture.left);
  const gapBefore = (row) => picture.left - Math.max(...before(row).map(({ right }) => right));
  const goesOn = ({ glyphs, size }) =>
    glyphs.some(({ left }) => Math.abs(left - picture.right) < size);
  const offCentre = ({ y }) => Math.abs(y - (picture.top + picture.bottom) / 2);
  return (
    open
      .filter((row) => goesOn(row) && gapBefore(row) < row.size)
      .sort((a, b) => offCentre(a) - offCentre(b))[0] ??
    open.find(
      (row) => beside.length === 1 && (row.left < picture.left || heightOf(picture) < TALLEST_LOGO)
    )
  );
}

/** A floating figure may be level with several questions. One of them speaks of it. */
function rowNaming(picture, beside, rows) {
  const { top, right, bottom } = picture;
  const near = rows.filter(({ y }) => y > top - TALLEST_LOGO && y < bottom + TALLEST_LOGO);
  const isOneColumn = near.some((row) => row.left < right && row.right > right + LABEL_REACH);
  const after = near.filter(({ y, left }) => isOneColumn && y > top && y < bottom && left > right);
  const naming = [...beside, ...after].filter(
    (row) => !opensOption(row) && NAMES_FIGURE.test(lettersOf(row.glyphs))
  );
  return naming.length === 1 ? naming[0] : undefined;
}

/** An option that is only a label has its picture after it, or else over or under it. */
function pictureFor(label, next, pictures) {
  const { y, size } = label;
  const across = ({ left }) => Math.max(left - label.right, 0);
  const down = ({ top, bottom }) => Math.max(top - y, y - size - bottom, 0);
  return pictures
    .filter(({ left, right }) => right > label.right && !(left > next?.left))
    .filter((picture) => across(picture) < LABEL_REACH && down(picture) < 1.5 * size)
    .sort((a, b) => down(a) - down(b) || across(a) - across(b))[0];
}

const placeholder = ({ y, size }, { left, right }) => ({ text: PICTURE, left, right, y, size });

/** The labels in the first row of a table have their options in the cells under them. */
const headsText = (label, rows) =>
  isBareLabel(label) &&
  rows.some(
    (row) =>
      Math.abs(row.left - label.left) < 1 &&
      row.y > label.y + label.size / 2 &&
      row.y < label.y + 1.5 * label.size &&
      !opensOption(row)
  );

/** Some lines of text stand between a label and the next, so what is over it is the stem's. */
function hasTextUnder(rows, at) {
  const after = rows.slice(at + 1);
  const end = after.findIndex((row) => opensOption(row) || opensQuestion(row));
  if (end < 0 || !opensOption(after[end]) || opensFirstOption(after[end])) return false;
  return countOf(after.slice(0, end), ({ glyphs }) => /\p{L}{4}/u.test(lettersOf(glyphs))) > 1;
}

/** @returns {object[]} The pictures that are no option. */
function placeOptions(rows, pictures, sketches) {
  const rest = new Set(pictures);
  const heads = rows.filter((row, at) => isBareLabel(row) && hasTextUnder(rows, at));
  for (const row of rows) {
    const isHead = heads.some(({ y }) => Math.abs(y - row.y) < 1);
    const spans = spansOf(row.glyphs.toSorted((a, b) => a.left - b.left));
    if (countOf(spans, (label) => headsText(label, rows)) > 1) continue;
    for (const [at, label] of spans.entries()) {
      const next = spans[at + 1];
      const isAlone = !next || opensOption(next) || next.glyphs[0].text === '.';
      const picture =
        isAlone &&
        isBareLabel(label) &&
        (pictureFor(label, next, pictures) ?? pictureFor(label, next, sketches));
      if (!picture || (isHead && picture.bottom < row.y - row.size / 2)) continue;
      row.glyphs.push(placeholder(row, { left: label.right + 3, right: label.right + 4 }));
      rest.delete(picture);
    }
  }
  return [...rest];
}

/** A figure at the head of a column is level with the other column's text, but over its caption. */
function captionAtHead(picture, rows) {
  const own = rows.filter((row) => gapBetween(picture, row) < -2 * row.size);
  const [first] = own.sort((a, b) => a.y - b.y);
  if (!first || !opensCaption(first) || Math.abs(first.y - picture.bottom) > LABEL_REACH)
    return undefined;
  const level = rows.filter(({ y }) => y > picture.top && y < first.y - first.size);
  const isApart = (row) => own.every((other) => gapBetween(row, other) > 0);
  return level.length > 0 && own.length > 1 && level.every(isApart) ? first : undefined;
}

/**
 * Puts a placeholder for each picture into the row that it belongs to, or notes on that row where
 * it is `illustrated`. `sketches` are too small to count unless they are options.
 */
export function placePictures(rows, pictures, sketches) {
  if (pictures.length + sketches.length === 0) return;
  const large = pictures.filter((picture) => !isBeforeLabels(picture, rows));
  for (const picture of placeOptions(rows, large, sketches)) {
    const { beside, above, column } = rowsAround(picture, rows);
    const holder = rowHolding(picture, beside);
    const row =
      captionAtHead(picture, rows) ??
      rowNaming(picture, beside, rows) ??
      endOfStem(beside, rows) ??
      above ??
      column.find(({ y }) => y < picture.bottom);
    const isBelow = picture.top > row?.y && heightOf(picture) > TALLEST_LOGO;
    if (holder) holder.glyphs.push(placeholder(holder, picture));
    else if (row) row.illustrated = isBelow ? 'below' : 'beside';
    else if (column[0]) column[0].illustrated ??= 'above';
  }
}
