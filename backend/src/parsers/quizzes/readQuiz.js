import { readDocument } from '../documents/readDocument.js';
import { decodeText } from '../files/decodeText.js';
import { fileType } from '../files/fileType.js';
import { finishQuiz } from './finishQuiz.js';
import { mayHaveCells, textFormatOf } from './formats/textFormat.js';
import { recognisePaper } from './paper/recognisePaper.js';
import { refusal } from './phrases.js';

async function readDraft(bytes, options) {
  const type = await fileType(bytes);
  const text = type === 'text' ? decodeText(bytes, options.encoding) : null;
  const format = text === null ? type : textFormatOf(text);
  if (format === 'moodleXml') return (await import('./formats/moodleXml.js')).readMoodleXml(text);
  if (format === 'gift') return (await import('./formats/gift.js')).readGift(text);
  const isSheet = format === 'workbook' || format === 'table';
  if (isSheet || (text !== null && mayHaveCells(text))) {
    const { readSheets } = await import('./formats/sheets/readSheets.js');
    const draft = await readSheets(bytes, { ...options, type }, { text, isSheet });
    if (draft) return draft;
    if (isSheet) throw refusal('noQuestionColumns');
  }

  const { lines, notices } = await readDocument(bytes, type, options.encoding);
  const paper = recognisePaper(lines);
  if (paper.versions.length === 0 && paper.keyLists.length > 0) throw refusal('onlyKey');
  return { ...paper, format, notices: [...notices, ...paper.notices] };
}

/**
 * Reads the choice questions of an exam paper or a question bank, or throws a Refusal.
 * @param {Uint8Array} bytes
 * @param {import('../shapes.js').ReadOptions} [options]
 * @returns {Promise<import('../shapes.js').ParsedQuiz>}
 */
export const readQuiz = async (bytes, options = {}) => finishQuiz(await readDraft(bytes, options));
