import { countOf } from '@quizgauge/common/collections.js';
import { prefixed, slice } from '../../../documents/styledText.js';

const OPENER = /^\s*(?:câu(?: hỏi)?|question) (\d{1,2}\.(?=\d))?(?=\d)/iu;
// `2.14   B`
const KEY_ROW = /^\s*(\d{1,2}\.)(?=\d{1,3}\t[A-E](?:\t|$))/;

/** Where a whole bank is numbered `Câu 2.14`, leaves each question its number within the chapter. */
export function withoutChapterNumbers(lines) {
  const openers = lines.map(({ text }) => OPENER.exec(text));
  if (countOf(openers, (found) => found?.[1]) <= countOf(openers, Boolean) / 2) return lines;
  return lines.map((line, at) => {
    const [whole, chapter] = openers[at] ?? KEY_ROW.exec(line.text) ?? [];
    if (!chapter) return line;
    return prefixed(slice(line, 0, whole.length - chapter.length), slice(line, whole.length));
  });
}
