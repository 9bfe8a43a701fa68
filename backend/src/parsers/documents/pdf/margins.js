/** Finds headers and footers. */

// The share of a page's height, at its top and bottom, where they stand.
const MARGIN = 0.13;
// In points.
const SAME_HEIGHT = 2;
// In ems.
const NARROWEST_CLEARANCE = 2.2;
// In pages.
const MOST_BY_CHANCE = 3;

const isLevel = (a, b) => Math.abs(a.y - b.y) < SAME_HEIGHT;
const isNumber = ({ text }) => /^\d+$/.test(text);
// TeX prints ?? for a count of pages that it does not know.
const asks = ({ text }) => /(?<!\?)\?$/.test(text);
// A web page's button, such as an arrow back to its top, floats anywhere on each printed page.
const isButton = ({ text }) => /^[⌃˄^↑⬆▲\uFFFD]$/.test(text);
const isPageNumber = ({ text, page }) => text === `${page}`;
const namesItsPage = ({ text, page }) => new RegExp(`\\b(?:Page|Trang) ${page}\\b`).test(text);
const patternOf = ({ text }) =>
  text
    .replace(/\d+/g, '0')
    .replace(/[^\p{L}\d]/gu, '')
    .toLowerCase();

/**
 * The lines near the top and bottom of a page. The `outermost` are its highest and lowest, and
 * these stand `clear` if a gap parts them from the rest.
 */
function edgesOf({ lines, height }) {
  const downwards = lines.toSorted((a, b) => a.y - b.y);
  return downwards.flatMap((line, at) => {
    const { y, text, page, fit } = line;
    const outermost = at === 0 || at === lines.length - 1;
    const inner = downwards[at === 0 ? 1 : at - 1];
    const clear = outermost && Math.abs(y - inner?.y) > NARROWEST_CLEARANCE * fit.size;
    const inMargin = y < MARGIN * height || y > (1 - MARGIN) * height;
    const isEdge =
      (inMargin && !asks(line) && !line.numberBox) ||
      (outermost && isNumber(line)) ||
      isButton(line);
    return isEdge ? { line, y, text, page, outermost, clear: clear && inMargin && !fit.opens } : [];
  });
}

/**
 * A header or footer comes back at the same height with only its numbers changed. A number alone
 * on only a few pages stays the same, or counts the pages.
 */
function isRepeated(edge, alike, pageCount) {
  const level = alike.filter((other) => isLevel(other, edge));
  const pages = new Set(level.map(({ page }) => page));
  const countsOn = (other) => [0, other.page - edge.page].includes(other.text - edge.text);
  const mayBeChance = isNumber(edge) && pages.size <= MOST_BY_CHANCE;
  if (mayBeChance && !level.some((other) => other !== edge && countsOn(other))) return false;
  // The first page may have none, and odd and even pages may each have their own.
  const isOnMost = pages.size >= Math.max(2, Math.min(pageCount - 1, 3), 0.4 * pageCount);
  const isOnEveryOther =
    pages.size >= Math.max(2, Math.floor(pageCount / 2)) &&
    level.every(({ page, outermost }) => outermost && (page - edge.page) % 2 === 0);
  return (
    isOnMost || isOnEveryOther || (isPageNumber(edge) && level.filter(isPageNumber).length > 1)
  );
}

/** @param {{ lines: object[], height: number }[]} pages */
export function markMargins(pages) {
  const patterns = new Map();
  for (const edge of pages.flatMap(edgesOf)) {
    const pattern = patternOf(edge);
    if (!patterns.has(pattern)) patterns.set(pattern, []);
    patterns.get(pattern).push(edge);
  }
  for (const [pattern, alike] of patterns) {
    const hasWords = /\p{L}{8}/u.test(pattern);
    for (const edge of alike) {
      // A short section, such as the answer sheet, may have a header of its own, which is no sentence.
      const hasTwin = () =>
        !/\p{L}[.:]$/u.test(edge.text) &&
        alike.some(
          (other) =>
            other !== edge && other.clear && other.text === edge.text && isLevel(other, edge)
        );
      edge.line.margin =
        isRepeated(edge, alike, pages.length) ||
        (edge.clear && (isPageNumber(edge) || namesItsPage(edge) || (hasWords && hasTwin())));
    }
    // A later section may set the same words a little higher or lower.
    const isRunning = hasWords && alike.some(({ line }) => line.margin);
    for (const { line, outermost } of alike) line.margin ||= isRunning && outermost;
  }
}
