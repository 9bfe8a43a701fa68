import { hasText, slice } from '../../../documents/styledText.js';

// In points: the width of a letter, a label, and the gutter between two columns of options.
const LETTER = 6;
const LABEL = 18;
const GUTTER = 24;
// Labels less far apart than this stand in one column.
const SAME_EDGE = 2;

const leftOf = ({ text, columns }) => columns[text.search(/\S/)];
const rightOf = ({ text, columns }) => columns[text.trimEnd().length - 1];

/**
 * The line starts under the option's text, or in a grid its label, and its first word had no room
 * beside that text.
 */
function goesOnFrom({ lines: [first] }, line, { edge, inGrid }) {
  const hang = first?.columns && leftOf(first) - leftOf(line);
  if (!(hang >= -LETTER && hang <= (inGrid ? LABEL : LETTER))) return false;
  return rightOf(first) + LETTER * line.text.trim().search(/\s|$/) + GUTTER > edge;
}

/** In a PDF, what stands left of an option and under an earlier option's text is that option's. */
function returnByPosition(left, last, layout) {
  last.lines = last.lines.flatMap((line, index) => {
    if (index === 0 || !line.columns || !goesOnFrom(left, line, layout)) return line;
    const crossing = line.columns.findIndex((column) => column >= layout.edge);
    if (crossing >= 0 && line.text[crossing - 1] !== '\t') return line;
    const end = crossing < 0 ? line.text.length : crossing;
    left.lines.push({ ...slice(line, 0, end), wrapped: true });
    return [{ ...slice(line, end), wrapped: true }].filter(hasText);
  });
}

/** Where tabs part the options, the last one runs to the margin and goes on under the first. */
function wrapsAtMargin({ lines: [, ...rest] }, edge) {
  const isCell = (line) =>
    line.text.includes('\t') || (line.columns && leftOf(line) > edge - LETTER);
  return rest[0]?.crowdedOut && !rest.some(isCell);
}

/** In a Word table, an option may go on in the cell under its own. */
function returnByCell(row, { cells }) {
  const last = row.at(-1);
  const isBelow = (line) => line.cells !== cells && line.cells?.length === row.length;
  const below = new Set(last.lines.filter(isBelow).map((line) => line.cells));
  last.lines = last.lines.filter((line) => !isBelow(line));
  for (const [at, option] of row.entries()) {
    const rest = [...below].flatMap((under) => under[at]);
    option.lines = option.lines.concat(rest.map((line) => ({ ...line, wrapped: true })));
  }
}

/**
 * Options that stand side by side are read row by row, so that the second lines of all of them
 * come after the last one. Gives each its own back.
 * @param {import('../entries.js').Option[]} options In the order of their labels.
 * @param {import('../entries.js').Line[]} lines
 */
export function returnWrappedLines(options, lines) {
  const edgeOf = ({ label }) => lines[label.line].columns?.[label.start];
  for (const at of new Set(options.map(({ label }) => label.line))) {
    const row = options.filter(({ label }) => label.line === at);
    const { y, columns, cells } = lines[at];
    if (row.length > 1 && cells?.length === row.length) returnByCell(row, lines[at]);
    if (y === undefined || !columns || wrapsAtMargin(row.at(-1), edgeOf(row.at(-1)))) continue;
    for (const [place, option] of row.slice(1).entries()) {
      const edge = edgeOf(option);
      const inGrid = options.some(
        (other) => other !== option && Math.abs(edgeOf(other) - edge) < SAME_EDGE
      );
      returnByPosition(row[place], row.at(-1), { edge, inGrid });
    }
  }
}

/** In a PDF, a row of nothing but labels has each option in the column under its label. */
export function headsColumns(group, lines) {
  const { text, y, columns } = lines[group[0].line];
  const isEmpty = ({ line, end }, at) =>
    line === group[0].line && !text.slice(end, group[at + 1]?.start).trim();
  return (
    y !== undefined &&
    Boolean(columns) &&
    group.every((label, at) => label.stopped && isEmpty(label, at))
  );
}

/** Gives each cell of the lines under such a row, which the last option holds, to its own label. */
export function shareOutColumns(options, lines) {
  const { columns } = lines[options[0].label.line];
  for (const line of options.at(-1).lines.splice(0)) {
    for (const { 0: words, index } of line.text.matchAll(/\S[^\t]*/g)) {
      const cell = { ...slice(line, index, index + words.length), wrapped: false };
      const distance = ({ label: { start } }) =>
        Math.max(leftOf(cell) - columns[start], columns[start] - rightOf(cell), 0);
      const nearest = (a, b) => (cell.columns && distance(a) <= distance(b) ? a : b);
      options.reduce(nearest).lines.push(cell);
    }
  }
}
