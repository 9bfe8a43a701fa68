import { hasText } from '../../../documents/styledText.js';
import { flag } from '../../phrases.js';
import { openingTag } from '../../tags.js';
import { unlabelledOption } from '../entries.js';
import { paragraphsOf } from '../paragraphs.js';
import { splitAfterOptions } from './askedLines.js';

const [FEWEST_OPTIONS, MOST_OPTIONS] = [3, 5];
const ENDS_STEM = /(?:[?:…]|_{3}\.?|\.{3})(?: \([^()]{3,200}\))?[\s*"”]{0,9}$|^\}\s{0,9}$/;
// `(Take g as 10.)`
const HINT = /^\(\p{Lu}\p{L}+:? .{9,200}\)$/u;
// Code, options whose labels were only partly found, numbered tasks, or a passage.
const NO_OPTION = /[{}]\s*$|^\W{0,9}[B-E](?![\p{L}\d])|^\s{0,9}\d{1,3}\. \p{Lu}|^.{300}/u;

// A long option that nearly fills its line only seems to run on.
const opensParagraph = ({ wrapped, text }) => !wrapped || /^\p{Lu}\p{Ll}/u.test(text);

/**
 * Reads a numbered item as a question and the few lines under it as its options, which is how
 * online forms print. Returns any other item as it is.
 * @param {import('../entries.js').Entry} entry
 */
export function withUnlabelledOptions(entry) {
  const [asked, solution] = splitAfterOptions(entry.lines);
  const paragraphs = paragraphsOf(asked.filter(hasText), opensParagraph);
  const endsStem = (lines) =>
    [ENDS_STEM, HINT].some((end) => end.test(lines.at(-1).text)) ||
    openingTag(lines[0].text)?.points ||
    openingTag(lines.at(-1).text)?.points;
  const start = Math.max(0, paragraphs.findLastIndex(endsStem)) + 1;
  const options = paragraphs.slice(start);
  const isOther = options.flat().some(({ text }) => NO_OPTION.test(text));
  if (isOther || options.length < FEWEST_OPTIONS || options.length > MOST_OPTIONS) return entry;
  return {
    ...entry,
    lines: paragraphs.slice(0, start).flat(),
    options: options.map(unlabelledOption),
    solution,
    flags: [flag('noLabels')],
  };
}
