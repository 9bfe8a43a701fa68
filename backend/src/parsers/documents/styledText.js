/**
 * What PDF, Word and plain text are all turned into, so that one recogniser reads them.
 *
 * @typedef {object} Style
 * @property {boolean} [bold]
 * @property {boolean} [italic]
 * @property {boolean} [underline]
 * @property {?string} [colour] A hue from `hueOf`; null for black and greys.
 * @property {?string} [highlight]
 * @property {boolean} [automatic] Part of a list label that Word writes by itself.
 * @property {boolean} [floating] Of a picture that stands beside or under the line.
 * @property {boolean | 'filled'} [ringed] A circle or a box is drawn round the letter.
 * @property {boolean} [equation] Part of an equation in Word, which has no look of its own.
 * @property {boolean} [math] Part of an equation that was flattened to one line.
 *
 * @typedef {object} StyledText
 * @property {string} text A tab stands for a wide gap or the edge of a table cell.
 * @property {Style[]} styles One for each UTF-16 unit of `text`.
 *
 * @typedef {object} LinePlace
 * @property {number[]} [columns] Where each unit of `text` stands across the page or the table.
 * @property {Line[][]} [cells] Those of the table row that it is part of; in a PDF, of a wide ruled one.
 * @property {(?string)[]} [shades] The hue that each of those cells is filled with.
 * @property {number} [page] In Word, the section.
 * @property {number} [number] The line's number in a text file.
 * @property {number} [y] In a PDF, its baseline, in points from the top.
 * @property {number} [indent] In character widths.
 * @property {boolean} [afterGap] Empty space comes before it.
 * @property {boolean} [wrapped] It goes on from a line that ran out of room.
 * @property {boolean} [crowdedOut] In a PDF, the measures alone show that it is wrapped.
 * @property {boolean} [divided] It opens with the rest of a word that a hyphen divides.
 * @property {boolean} [boxed] It stands in a text box. A PDF shows this only of a lone letter.
 * @property {boolean} [relabelled] Its options had numbers, and were given letters.
 * @property {boolean} [margin] It is a running header or footer.
 *
 * @typedef {StyledText & LinePlace} Line
 */

/** @type {Style} */
export const PLAIN = {};

export const styled = (text = '', style = PLAIN) => ({
  text,
  styles: Array(text.length).fill(style),
});

export const emptyLine = () => ({ text: '', styles: [], columns: [] });

/** Adds to a line and keeps it NFC, although an accent may arrive apart from its letter. */
export function append(line, text, style = PLAIN, column = 0) {
  let added = text;
  if (/^\p{M}/u.test(text) && line.text) {
    added = line.text.at(-1) + text;
    line.text = line.text.slice(0, -1);
    line.styles.pop();
    line.columns.pop();
  }
  added = added.normalize('NFC');
  line.text += added;
  for (let unit = 0; unit < added.length; unit += 1) {
    line.styles.push(style);
    line.columns.push(column);
  }
}

/** Odd spaces become plain ones; control and zero-width characters go. U+00AD may be TCVN3's ư. */
export const withPlainSpaces = (text) =>
  text.replace(/[^\S\t\uFEFF]/g, ' ').replace(/(?!\t|\u00AD|\u200D)[\p{Cc}\p{Cf}]/gu, '');

export const hasText = (line) => /\S/.test(line.text);

/** The style of each letter and digit in some lines, or of each character that matches. */
export const stylesOf = (lines, pattern = /[\p{L}\p{N}]/u) =>
  lines.flatMap(({ text, styles }) => styles.filter((_, at) => pattern.test(text[at])));

/** @returns {Line} */
export const slice = (line, start, end) => ({
  ...line,
  text: line.text.slice(start, end),
  styles: line.styles.slice(start, end),
  columns: line.columns?.slice(start, end),
});

/** @returns {Line} */
export const prefixed = (start, line) => ({
  ...line,
  text: start.text + line.text,
  styles: start.styles.concat(line.styles),
  columns: undefined,
});

/** @returns {Line} What is put in looks and stands like the first unit that it replaces. */
export function spliced(line, start, end, text = '') {
  const changed = (units) =>
    units?.toSpliced(start, end - start, ...Array(text.length).fill(units[start]));
  return {
    ...line,
    text: line.text.slice(0, start) + text + line.text.slice(end),
    styles: changed(line.styles),
    columns: changed(line.columns),
  };
}

/** @returns {Line} With `textFor(match)` in place of each match of a global pattern. */
export const replacedIn = (line, pattern, textFor) =>
  (line.text.search(pattern) < 0 ? [] : [...line.text.matchAll(pattern)])
    .map((found) => [found.index, found.index + found[0].length, textFor(found)])
    .reduceRight((changed, change) => spliced(changed, ...change), line);

export const without = (line, pattern) => replacedIn(line, pattern, () => '');
export const emptied = (line) => slice(line, 0, 0);

const HUES = ['red', 'yellow', 'green', 'cyan', 'blue', 'magenta'];

/**
 * Names a colour as a reader would, so that two reds are alike. Greys have no hue: text pasted
 * from the web brings them along, and nobody marks a key with them.
 */
export function hueOf(hex) {
  if (!/^#?[\da-f]{6}$/i.test(hex ?? '')) return null;
  const [red, green, blue] = hex.match(/[\da-f]{2}/gi).map((part) => parseInt(part, 16));
  if (Math.max(red, green, blue) - Math.min(red, green, blue) < 40) return null;
  const angle = Math.atan2(Math.sqrt(3) * (green - blue), 2 * red - green - blue);
  return HUES[(Math.round((angle * 3) / Math.PI) + 6) % 6];
}

/** Drops empty lines, and notes on the next line that they were there. */
export function closeGaps(lines) {
  return lines.filter((line, index) => {
    if (index > 0 && !lines[index - 1].text.trim()) line.afterGap = true;
    return line.text.trim();
  });
}
