import { ownLabel } from '../ownLabels.js';

const QUOTED = /"((?:[^"\\]|\\.){0,2000})"(\s?:)?|'((?:[^'\\]|\\.){0,2000})'(\s?:)?/g;
const BEFORE_LABEL = /(?<=[\s,;|])(?=\*?\(?[a-j][.):])/i;

const unescaped = (escape, sign) => (sign === "'" ? sign : JSON.parse(`"${escape}"`));

/** `["x", "y"]` and `{'A': 'x', 'B': 'y'}`, as programs write them. */
function programList(cell) {
  if (!/^[[{]\s*["']/.test(cell)) return [];
  return [...cell.matchAll(QUOTED)]
    .filter((found) => !found[2] && !found[4])
    .map((found) => (found[1] ?? found[3]).replace(/\\(u[\da-f]{4}|["'\\/n])/g, unescaped));
}

/** Cuts only before the label that is due. */
export function labelledList(cell) {
  if (ownLabel(cell)?.place !== 0) return [];
  const options = [];
  for (const part of cell.split(BEFORE_LABEL)) {
    const isDue = options.length === 0 || ownLabel(part)?.place === options.length;
    options.push(isDue ? part : options.pop() + part);
  }
  return options.map((option) => option.trim().replace(/ ?[,|]$/, ''));
}

/** The options of a cell that holds them all. */
export function optionsIn(cell) {
  const bare = cell.replace(/^\[([^[\]]*)\]$/, '$1');
  const lists = [
    programList(cell),
    labelledList(cell),
    ...['\n', '|', ';', ', ', ','].map((separator) => bare.split(separator).filter(Boolean)),
  ];
  return (lists.find(({ length }) => length > 1) ?? [cell]).map((option) => option.trim());
}
