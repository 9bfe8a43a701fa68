import { countOf, sumOf } from '@quizgauge/common/collections.js';
import { tidy } from '@quizgauge/common/text.js';
import { closeGaps, prefixed, styled } from '../../../documents/styledText.js';
import { textLines } from '../../../documents/textLines.js';
import { recognisePaper } from '../../paper/recognisePaper.js';
import { flag } from '../../phrases.js';
import { HEADER_ROWS, headsOptions } from '../tableColumns.js';
import { withPictures } from './pictures.js';

// Far more than a paper has, and far fewer than a class's results may.
const MOST_CELLS = 10_000;
// The rest may be headings, solutions and notes.
const QUESTIONS_SHARE = 0.3;

const cellLines = (cell, look) => textLines(cell).map(({ text }) => styled(text, look));

/** A row reads across, as it does in a Word table. */
function rowLines(row, looks = []) {
  const cells = row.map((cell, column) => cellLines(cell, looks[column]));
  const lines = [];
  for (const [first, ...rest] of cells.filter(({ length }) => length > 0)) {
    const before = lines.pop();
    lines.push(before ? prefixed(before, prefixed(styled('\t'), first)) : first, ...rest);
  }
  const shades = row.map((_, column) => looks[column]?.highlight ?? null);
  return lines.length > 0 ? lines.map((line) => ({ ...line, cells, shades })) : [styled()];
}

function sheetLines(table, at) {
  const { rows, looks } = withPictures(table, table.pictures);
  const length = rows.reduce((most, row) => Math.max(most, row.length), 0);
  const even = (row) =>
    row.length > 0 ? Array.from({ length }, (_, column) => row[column] ?? '') : row;
  return closeGaps(rows.flatMap((row, index) => rowLines(even(row), looks?.[index]))).map(
    (line) => ({ ...line, indent: 0, page: at + 1 })
  );
}

const isWhole = ({ text, options, flags }) =>
  text &&
  countOf(options, (option) => /[^A-J\s]/.test(option)) > 1 &&
  !flags.some((found) => found?.key === flag('labels').key);

const lengthOf = (texts) => sumOf(texts, ({ length }) => length);

/** A paper that is typed down a sheet. Null for lists of students or keys, which have letters too. */
export function typedPaper(tables) {
  const cells = tables.flatMap(({ rows }) => rows.flat()).filter(Boolean);
  if (cells.length > MOST_CELLS) return null;
  const paper = recognisePaper(tables.flatMap(sheetLines));
  // In a table without stems, the header stands where the first one would.
  const headers = tables
    .flatMap(({ rows }) => rows.slice(0, HEADER_ROWS).filter(headsOptions))
    .map((row) => tidy(row.join(' ')));
  const whole = paper.versions
    .flatMap(({ questions }) => questions)
    .filter((found) => isWhole(found) && !headers.some((row) => tidy(found.text).endsWith(row)));
  const read = lengthOf(whole.flatMap(({ text, options }) => [text, ...options]));
  return read > QUESTIONS_SHARE * lengthOf(cells) ? { ...paper, format: 'table' } : null;
}
