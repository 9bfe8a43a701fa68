import { cleanCell } from '../../../tables/cells.js';

// Rightly quoted, quoted with bare quotation marks inside, or not quoted; and then the cell's end.
const CELL = /(?: {0,9}"((?:[^"]|""){0,4000})" {0,9}| {0,9}"(.{0,1000}?)" {0,9}|([^,\n]*))(,|\n)/gy;

/** The rows of a CSV that was written by hand or by a script, without doubling its quotation marks. */
export function looseRows(text) {
  const rows = [[]];
  for (const [, quoted, loose, bare, end] of `${text.trimEnd()}\n`
    .replace(/\r\n?/g, '\n')
    .matchAll(CELL)) {
    rows.at(-1).push(cleanCell(quoted?.replaceAll('""', '"') ?? loose ?? bare));
    if (end === '\n') rows.push([]);
  }
  return rows;
}
