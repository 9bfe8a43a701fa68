import { commonest, countOf } from '@quizgauge/common/collections.js';
import { ownLabel } from '../ownLabels.js';

const SEPARATORS = ['\n', ' | ', '|', '; ', ';', ', ', ','];
const BEFORE_LABEL = /(?<=[\s,;|])(?=\*?\(?[a-j][.):])/i;
const LIST_ITEM =
  /\s{0,40}(?:"((?:[^"\\]|\\.){0,2000})"|'((?:[^'\\]|\\.){0,2000})'|([\w.-]+))\s{0,40}(?:,|$)/gy;

const unescaped = (escape, sign) => (sign === "'" ? sign : JSON.parse(`"${escape}"`));

/** `["x", 'y', 0]`, as programs write it. */
function programList(cell) {
  const inner = /^\[(.*)\]$/s.exec(cell)?.[1] ?? '';
  if (inner.replace(LIST_ITEM, '')) return [];
  return [...inner.matchAll(LIST_ITEM)].map(([, double, single, bare]) =>
    (double ?? single ?? bare).replace(/\\(u[\da-f]{4}|["'\\/n])/g, unescaped)
  );
}

/** Cuts only before the label that is due. */
function labelledList(cell) {
  if (ownLabel(cell)?.place !== 0) return [];
  const options = [];
  for (const part of cell.split(BEFORE_LABEL)) {
    const isDue = options.length === 0 || ownLabel(part)?.place === options.length;
    options.push(isDue ? part : options.pop() + part);
  }
  return options.map((option) => option.trim().replace(/ ?[,|]$/, ''));
}

const isOpen = (part) => part.split(/[([{]/).length > part.split(/[)\]}]/).length;

function cutAt(separator, cell) {
  const parts = cell.split(separator).map((part) => part.trim());
  if (separator === '\n') return parts.filter(Boolean);
  return parts.slice(0, -1).some((part) => !part || isOpen(part)) ? [cell] : parts;
}

/** Every way to cut a cell into texts. */
export const cutsOf = (cell) => [
  programList(cell),
  ...SEPARATORS.map((separator) => cutAt(separator, cell)),
];

/** The one sign that cuts the most cells. Any other belongs to the options' own text. */
function separatorOf(cells) {
  const counts = SEPARATORS.map((sign) => countOf(cells, (cell) => cutAt(sign, cell).length > 1));
  const [best, ...rivals] = SEPARATORS.filter((_, at) => counts[at] === Math.max(...counts));
  return best === '\n' || rivals.every((rival) => rival === best.trim()) ? best : null;
}

/**
 * The options of a column whose cells each hold them all.
 * @returns {Partial<import('./readSheets.js').Item>[]}
 */
export function optionLists(cells) {
  const separator = separatorOf(cells);
  const cuts = cells.map((cell) => (separator ? cutAt(separator, cell) : [cell]));
  const stronger = SEPARATORS.slice(0, SEPARATORS.indexOf(separator));
  const usual = commonest(cuts.map(({ length }) => length).filter((length) => length > 2));
  return cuts.map((options, at) => {
    const sure = [programList(cells[at]), labelledList(cells[at])].find(({ length }) => length > 1);
    if (sure) return { options: sure };
    // After a wrong cut, the key would name another option.
    const isOdd =
      (options.length > 2 && options.length !== usual) ||
      stronger.some((sign) => cutAt(sign, cells[at]).length > 1);
    return isOdd ? { options, settled: { key: null } } : { options };
  });
}
