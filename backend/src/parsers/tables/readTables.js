import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { decodeText } from '../files/decodeText.js';
import { fileType } from '../files/fileType.js';
import { Refusal } from '../refusal.js';
import { isFilled } from './cells.js';
import { checkRows, checkWidth } from './limits.js';
import { readDelimited } from './readDelimited.js';

/**
 * @typedef {object} Table One worksheet, or the whole of a text file.
 * @property {string} name `''` for a text file.
 * @property {string[][]} rows Trimmed NFC text. `rows[i]` is row i + 1; rows differ in length.
 * @property {boolean} [hidden] A worksheet that its owner does not see.
 * @property {boolean} [delimited] From text, where a row's length tells of a lost separator.
 */

const NOT_A_TABLE = { image: 'isImage', zip: 'isArchive', binary: 'isUnknownType' };
const XML_WORKBOOK = /<(\w+:)?Workbook[\s>]/;
const HTML_TABLE = /<table[\s>]/i;
const LONGEST_KEY = IMPORT_LIMITS.versions * IMPORT_LIMITS.questions;

// These libraries take longer to load than a large CSV takes to read.
const readHtml = async (page) => (await import('./readHtml.js')).readHtml(page);
const readWorkbook = async (source) => (await import('./readWorkbook.js')).readWorkbook(source);

// A long worksheet may be a register beside the one that is wanted, so the shortest decides.
async function checkWorkbookSize(bytes, limit) {
  const { measureWorkbook } = await import('./measureWorkbook.js');
  const sizes = (await measureWorkbook(bytes)).sort((a, b) => a.rows - b.rows);
  for (const { columns } of sizes) checkWidth(columns);
  checkRows(sizes[0]?.rows ?? 0, limit);
}

async function readAnyType(bytes, { encoding, type, rowLimit, allowsLostSymbols }) {
  type ??= await fileType(bytes);
  const limit = rowLimit ?? { limit: LONGEST_KEY, refusal: 'tables:tooManyRows' };
  if (type === 'workbook') {
    await checkWorkbookSize(bytes, limit);
    return readWorkbook(bytes);
  }
  if (type !== 'text') throw new Refusal(`tables:${NOT_A_TABLE[type] ?? 'isDocument'}`);
  const text = decodeText(bytes, encoding);
  if (!allowsLostSymbols && text.includes('\uFFFD')) throw new Refusal('tables:garbledText');
  if (/^\s*</.test(text)) {
    if (XML_WORKBOOK.test(text)) return readWorkbook(text.trim());
    if (HTML_TABLE.test(text)) return [{ name: '', rows: await readHtml(text) }];
  }
  return [{ name: '', rows: readDelimited(text, limit), delimited: true }];
}

/**
 * Reads CSV, TSV, pasted rows, .xlsx, .xls, .ods, and HTML or XML saved as .xls.
 * @param {Uint8Array} bytes
 * @param {object} [options]
 * @param {string} [options.encoding]
 * @param {string} [options.type] The result of `fileType`, when the caller already has it.
 * @param {{ limit: number, refusal: string }} [options.rowLimit] Stops a far longer file early.
 * @param {boolean} [options.allowsLostSymbols] A question is flagged for one, but a name is not.
 * @returns {Promise<Table[]>} The tables that hold anything; at least one.
 */
export async function readTables(bytes, options = {}) {
  const tables = (await readAnyType(bytes, options)).filter(({ rows }) => rows.some(isFilled));
  if (tables.length === 0) throw new Refusal('tables:emptyFile');
  return tables;
}
