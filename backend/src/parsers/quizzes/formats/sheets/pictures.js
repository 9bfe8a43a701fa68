import { joinedBy } from '@quizgauge/common/text.js';
import { PICTURE } from '../../../documents/placeholders.js';

const paddedTo = (last, cells = []) =>
  Array.from({ length: Math.max(cells.length, last + 1) }, (_, at) => cells[at] ?? '');

/**
 * A worksheet with a placeholder in the cell of each picture.
 * @param {{ row: number, column: number }[]} [pictures] Both from 0.
 */
export function withPictures(table, pictures = []) {
  const rows = [...table.rows];
  for (const { row, column } of pictures) {
    const at = Math.min(row, rows.length);
    const cells = paddedTo(column, rows[at]);
    rows[at] = cells.with(column, joinedBy(' ', cells[column], PICTURE));
  }
  return { ...table, rows };
}

/** Gives each picture to the item beside or above it. One over the first item is a logo. */
export function withStemPictures(items, pictures = []) {
  const rows = pictures.map(({ row }) => row + 1).sort((a, b) => b - a);
  return items.map((item, at) => {
    let last = 0;
    while (rows.at(-1) < (items[at + 1]?.row ?? Infinity)) last = rows.pop();
    return last >= item.row ? { ...item, hasPicture: true } : item;
  });
}
