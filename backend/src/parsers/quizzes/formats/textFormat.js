import { openerOf } from '../paper/landmarks/openers.js';
import { countOf } from '@quizgauge/common/collections.js';
import { columnsOf, hasOptionColumns, HEADER_ROWS } from './tableColumns.js';

const OPENING = 200_000;
// An answer block as GIFT has it, but not `{ case 0:` or `{~x}` in a question about code.
const GIFT_ANSWERS = /\{\s*(?:[=~][^{}]{0,4000}?[=~]|(?:T|F|TRUE|FALSE)\s*[}#])/g;

const SEPARATOR = /[,;\t|]/;
// Prose has a space after its commas.
const FIRM_SEPARATOR = /[\t|]|[,;](?! )/;

/** A table has cells in its first line or, under a title, in nearly all the next ones. */
export function mayHaveCells(whole) {
  const lines = whole
    .slice(0, OPENING)
    .trim()
    .split(/[\r\n]+/, HEADER_ROWS);
  return (
    FIRM_SEPARATOR.test(lines[0]) ||
    countOf(lines, (line) => SEPARATOR.test(line)) > 0.7 * lines.length
  );
}

/** `Question 4. There are classes A, B, C and D` is none. */
function isTableHeader(line) {
  const columns = columnsOf(line.split(SEPARATOR));
  return columns.text !== undefined && hasOptionColumns(columns) && !openerOf({ text: line });
}

/**
 * What a text holds, whatever its file is called.
 * @returns {'moodleXml' | 'gift' | 'table' | 'aiken' | 'text'}
 */
export function textFormatOf(whole) {
  const text = whole.slice(0, OPENING).trimStart();
  if (text.startsWith('<') && /<quiz[\s>]/.test(text)) return 'moodleXml';
  const lines = text.split(/[\r\n]+/).map((line) => line.trim());
  const count = (pattern) => lines.filter((line) => pattern.test(line)).length;
  const optionSets = count(/^\*?[Bb][.)]/);
  const giftItems = Math.max(text.match(GIFT_ANSWERS)?.length ?? 0, count(/^::.{0,300}::/));
  if (giftItems > optionSets) return 'gift';
  if (lines.slice(0, HEADER_ROWS).some(isTableHeader)) return 'table';
  return count(/^ANSWER:/) > 2 * count(/^(?:câu |question )?\d+[.:)]/i) ? 'aiken' : 'text';
}
