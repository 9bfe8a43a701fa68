import { PICTURE } from '../placeholders.js';
import { append, PLAIN, slice } from '../styledText.js';
import { withListingsUndivided } from './dividedListings.js';
import { findFootnotes, withFootnotes } from './footnotes.js';
import { markMargins } from './margins.js';
import { withRowsUndivided } from './tableCells.js';
import { markWrapped } from './wrapping.js';

// In points.
const LINE_HEIGHT = 10;

const hasWords = (lines) => lines.some(({ text, margin }) => !margin && /\p{L}{3}/u.test(text));

/** Text boxes are drawn last, even those that stand over everything else on their page. */
function withHeadingFirst(lines) {
  const top = lines.find((line) => !line.margin)?.y;
  const end = lines.findLastIndex((line) => !line.margin && line.y > top - LINE_HEIGHT) + 1;
  const heading = lines.slice(end).filter((line) => !line.margin);
  // A page number alone is neither a heading nor the text under one.
  if (!hasWords(heading) || !hasWords(lines.slice(0, end))) return lines;
  return [...heading, ...lines.filter((line) => !heading.includes(line))];
}

/** A picture beside or under a paragraph is named at its end. */
function nameFloatingPictures(lines) {
  let waiting = false;
  for (const [at, line] of lines.entries()) {
    const next = lines[at + 1];
    waiting ||= line.illustrated;
    if (!waiting || (next?.wrapped && !next.fit.opens)) continue;
    const column = line.columns.at(-1);
    append(line, ' ', PLAIN, column);
    append(line, PICTURE, { floating: true }, column);
    waiting = false;
  }
}

/** A web page sets a tick halfway down an option of several lines. It goes to the last of them. */
function moveTicksToEnd(lines) {
  for (const [at, line] of lines.entries()) {
    const next = lines[at + 1];
    if (!/.\s[✓✗]$/.test(line.text.slice(-3)) || !next?.wrapped || next.fit.opens) continue;
    append(next, line.text.slice(-2), line.styles.at(-1), line.columns.at(-1));
    Object.assign(line, slice(line, 0, -2));
  }
}

/** A picture with at most a header above it belongs with the page before, unless it is a logo. */
function bodyOf(lines) {
  const body = [];
  let waiting = null;
  let hasOptions = false;
  for (const line of lines) {
    const { margin, illustrated } = line;
    if (illustrated === 'above' || (margin && illustrated === 'below')) {
      waiting = illustrated;
      line.illustrated = null;
    }
    if (margin) continue;
    const goesBack = waiting === 'below' || line.fit.option || (line.fit.opens && hasOptions);
    if (waiting) ((goesBack && body.at(-1)) || line).illustrated = waiting;
    hasOptions ||= line.fit.option;
    waiting = null;
    body.push(line);
  }
  return body;
}

/**
 * The lines of a PDF's pages as one text.
 * @param {{ lines: object[], height: number }[]} pages
 */
export function joinPages(pages) {
  markMargins(pages);
  const ordered = withListingsUndivided(pages.map((page) => withHeadingFirst(page.lines)));
  const printed = withRowsUndivided(ordered.flat());
  const footnotes = findFootnotes(printed);
  const noted = new Set(footnotes.flatMap((footnote) => footnote.lines));
  const lines = printed.filter((line) => !noted.has(line));
  const body = bodyOf(lines);
  for (const text of [body, ...footnotes.map((footnote) => footnote.lines)]) {
    markWrapped(text);
    moveTicksToEnd(text);
    nameFloatingPictures(text);
  }
  nameFloatingPictures(lines.filter((line) => line.margin));
  return withFootnotes(lines, footnotes);
}
