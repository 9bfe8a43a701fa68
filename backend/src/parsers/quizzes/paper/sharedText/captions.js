import { hasText, without } from '../../../documents/styledText.js';
import { isDirections } from '../landmarks/directions.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';

const KIND = anyOf(
  String.raw`\b(?:fig(?:ure|\.)?|table|exhibit|scenario|listing|program|snippet|diagram|graph|chart)`,
  String.raw`\b(?:argument|passage|text|extract|source|document|experiment|case study)`,
  // A `mô hình` is a model, and a `màn hình` a screen.
  '(?<!mô |màn |cấu |kiểu )hình|bảng|sơ đồ|biểu đồ|tình huống|tư liệu|đoạn mã'
);
// A `bảng 2 chiều` has two dimensions.
const NUMBER = String.raw`\d{1,2}(?:[-.]\d{1,2})?(?![\p{L}\d]{2}|\d| (?:chiều|cạnh|lớp))`;
const LETTER = String.raw`(?<= )(?:[A-H]|I{1,3}|I?V)(?![\p{L}\d])`;
// `Figure 2-1`, `Hình vẽ 3`, `Source B`
const NAME = `(${KIND})(?: vẽ)? {0,2}(${NUMBER}|${LETTER})`;
const CAPTION = new RegExp(String.raw`^[\s\uFFFC]*${NAME}`, 'iu');
// `# Figure 1 #`, over a listing or beside it
const FRAMED = new RegExp(String.raw`[#*=|/[-] {0,9}${NAME} {0,9}[#*=|/\]-]{1,80}\s{0,80}$`, 'iu');
const FRAME = /(?:^|\s{1,80})[#*=]{6,80}\s{0,80}$/g;
const MENTIONS = new RegExp(NAME, 'giu');

// The `a` of `gives the program a name` is no label.
const isName = (found) => found && found[2] === found[2].toUpperCase();
const nameOf = ([, kind, label]) => kind.slice(0, 3).toLowerCase() + label;
const captionOn = ({ text }) => [CAPTION.exec(text), FRAMED.exec(text)].find(isName);

export const isCaption = ({ text }) =>
  /^[:.]/.test(text.slice(CAPTION.exec(text)?.[0].length ?? text.length));

export const namesIn = (lines) =>
  [...plainText(lines).matchAll(MENTIONS)].filter(isName).map(nameOf);

export const isFigure = (name) => /^(?:fig|hìn)\d/.test(name);

const isRow = ({ text }) => /\S\t/.test(text);

/** How many of the last lines `above` a table's caption are its rows, if it has none under it. */
export function rowsOverCaption(above, [caption, ...under]) {
  if (!caption || !isCaption(caption) || !/^(?:tab|bản)/.test(nameOf(CAPTION.exec(caption.text))))
    return 0;
  const count = above.length - 1 - above.findLastIndex((line) => !isRow(line));
  const hasOwn = under.some((line, at) => at > 0 && isRow(line) && isRow(under[at - 1]));
  return count > 1 && !hasOwn ? count : 0;
}

function withoutFrames(lines) {
  const isFramed = (line) => line && FRAMED.test(line.text);
  return lines
    .map((line, at) =>
      isFramed(lines[at - 1]) || isFramed(lines[at + 1]) ? without(line, FRAME) : line
    )
    .filter(hasText);
}

/**
 * Text between questions as the exhibits that it holds, each with the `names` of its captions.
 * Captions over their text divide it. Nothing shows where the text of any other caption begins.
 * @param {boolean} isOnCover The paper's heading may stand above the first caption.
 */
export function exhibitsIn(given, isOnCover) {
  if (!given.some(captionOn)) return [];
  const lines = withoutFrames(given);
  const places = lines.flatMap((line, at) => (captionOn(line) ? at : []));
  const areOver = isOnCover || isDirections(plainText(lines.slice(0, places[0])));
  const divides = (at, index) => index === 0 || (!lines[at].wrapped && at > places[index - 1] + 1);
  const starts = [0, ...(areOver ? places.filter(divides) : [])];
  if (areOver)
    starts[1] -= rowsOverCaption(lines.slice(0, starts[1]), lines.slice(starts[1], starts[2]));
  return starts.map((start, index) => {
    const own = lines.slice(start, starts[index + 1]);
    return { lines: own, names: own.map(captionOn).filter(Boolean).map(nameOf) };
  });
}
