import { decodeText } from '../files/decodeText.js';
import { Refusal } from '../refusal.js';
import { withStarsAsBold } from './markdown.js';
import { withoutOldFonts } from './oldFonts.js';
import { textLines } from './textLines.js';
import { withoutWrongLetters } from './wrongLetters.js';

const REFUSALS = { doc: 'legacyWord', rtf: 'saveAsWord', odt: 'saveAsWord', image: 'scanned' };

async function readLines(bytes, type, encoding) {
  if (type === 'pdf') return (await import('./pdf/pdfLines.js')).pdfLines(bytes);
  if (type === 'text') return { lines: textLines(decodeText(bytes, encoding)), notices: [] };
  if (type !== 'docx') throw new Refusal(`documents:refusal.${REFUSALS[type] ?? 'unknownType'}`);
  return (await import('./word/wordLines.js')).wordLines(bytes);
}

/**
 * A PDF, Word or text file as styled lines. Each type's libraries load only when it is met.
 * @param {import('../files/fileType.js').FileType} type
 * @returns {Promise<{ lines: import('./styledText.js').Line[],
 *   notices: import('../shapes.js').Phrase[] }>}
 */
export async function readDocument(bytes, type, encoding) {
  const read = await readLines(bytes, type, encoding);
  const { lines, notices } = withoutOldFonts(read.lines.map(withStarsAsBold));
  return { lines: withoutWrongLetters(lines), notices: [...read.notices, ...notices] };
}
