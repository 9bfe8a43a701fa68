import { countOf, groupBy } from '@quizgauge/common/collections.js';
import { TEXT_LIMITS } from '@quizgauge/common/limits.js';
import { Refusal } from '../../../refusal.js';
import { isFilled } from '../../../tables/cells.js';
import { readTables } from '../../../tables/readTables.js';
import { checkSize } from '../../finishQuiz.js';
import { versionIn } from '../../paper/landmarks/versionCodes.js';
import { excerpt, notice, refusal } from '../../phrases.js';
import { hasOptionColumns, headsOptions } from '../tableColumns.js';
import { barItems } from './barRows.js';
import { codedItems } from './codedItems.js';
import { findColumns } from './findColumns.js';
import { itemQuestions, tidied } from './itemQuestions.js';
import { looseRows } from './looseRows.js';
import { withStemPictures } from './pictures.js';
import { tableItems } from './tableItems.js';
import { typedPaper } from './typedPaper.js';

/**
 * @typedef {object} Item What a sheet has for one question or heading, however it is laid out.
 * @property {number} row Its first, from 1.
 * @property {string} text
 * @property {string[]} options
 * @property {import('../../../documents/styledText.js').Style[]} [looks] Of each option's cell.
 * @property {string} [key] The cell that names the right options, as it is typed.
 * @property {string} [answer] Their letters, where the layout itself gives them.
 * @property {object} [settled] Its key or the lack of one, where no cell has a say.
 * @property {boolean} [isNumbered]
 * @property {boolean} [hasPicture]
 * @property {string} [type]
 * @property {string} [clos]
 * @property {string} [points]
 * @property {string} [version]
 */

const OTHER_TYPES = /poll|open|fill|draw|essay|short|match|numer|tự luận|điền/iu;
// A stem, its options and its key.
const FEWEST_COLUMNS = 3;
// In characters.
const LONGEST_LOOSE_TEXT = 500_000;

const isChoice = ({ options, type = '' }) => options.length > 1 && !OTHER_TYPES.test(type);

/** Every row has the same number of cells, which no prose with commas has. */
function isEven(rows) {
  const filled = rows.filter(isFilled);
  return (
    filled.length > 2 && filled.every(({ length }) => length > 1 && length === filled[0].length)
  );
}

async function tablesOf(bytes, options, { text, isSheet }) {
  try {
    const tables = await readTables(bytes, { ...options, allowsLostSymbols: true });
    return text === null ? (await import('./cellLooks.js')).withCellLooks(tables, bytes) : tables;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    const isLoose = error.reason.key === 'tables:brokenQuotes' && text.length < LONGEST_LOOSE_TEXT;
    const rows = isLoose && looseRows(text);
    if (rows && (isEven(rows) || codedItems(rows))) return [{ name: '', rows, delimited: true }];
    if (isSheet) throw error;
    return [];
  }
}

function formatOf(header) {
  const names = header.join('|');
  // Blooket took Kahoot's headings, and added the question's number.
  if (/time limit \(sec/i.test(names))
    return { format: /question #/i.test(names) ? 'table' : 'kahoot', numbered: true };
  const isQuizizz = /question text\|question type\|option 1/i.test(names);
  return isQuizizz ? { format: 'quizizz', numbered: true } : { format: 'table' };
}

function sheetOf(table) {
  const code = /^\d{2,6}$/.exec(table.name)?.[0] ?? versionIn(table.name)?.code ?? '';
  const coded = codedItems(table.rows);
  if (coded)
    return { code, format: 'table', items: tidied(withStemPictures(coded, table.pictures)) };
  const header = findColumns(table);
  if (!header) return null;
  const items = tidied(tableItems(table, header));
  // A column of written answers has a comma here and there too.
  const whole = countOf(items, (item) => item.text && isChoice(item));
  if (!hasOptionColumns(header.columns) && whole < items.length / 2) return null;
  return { code, ...formatOf(header.names), fromZero: header.columns.fromZero, items };
}

function draftOf(sheets) {
  const lengths = new Map();
  const questions = sheets.flatMap((sheet) => {
    let { code } = sheet;
    const placed = sheet.items.map((item) => {
      // A version's cell may be merged down its questions.
      code = (item.version || code).slice(0, TEXT_LIMITS.versionCode);
      // A text alone in its row is a heading, unless the row has a number or a type.
      const isQuestion = item.options.length > 0 || item.type || item.key || item.isNumbered;
      if (isQuestion) lengths.set(code, (lengths.get(code) ?? 0) + 1);
      return { ...item, code, position: lengths.get(code) };
    });
    const choices = placed.filter(isChoice);
    checkSize([...groupBy(choices, ({ code }) => code).values()], (own) => own);
    return itemQuestions(choices, sheet).map((question, at) => ({
      ...question,
      code: choices[at].code,
    }));
  });
  return {
    format: sheets[0].format,
    versions: [...groupBy(questions, ({ code }) => code)].map(([code, own]) => ({
      code,
      questions: own,
    })),
    notices: sheets
      .flatMap(({ items }) => items.filter((item) => !isChoice(item)))
      .map(({ row, text }) => notice('rowSkipped', { row, text: excerpt(text) })),
  };
}

/**
 * The questions of a workbook or of delimited text, or null if it has none.
 * @param {{ text: ?string, isSheet: boolean }} source A text that is not known to be a sheet may
 *   be prose, so it is not refused for being a bad table.
 */
export async function readSheets(bytes, options, source) {
  const tables = (await tablesOf(bytes, options, source)).filter(
    ({ name, hidden }) => options.worksheets?.includes(name) ?? !hidden
  );
  const sheets = tables.map(sheetOf).filter(Boolean);
  if (sheets.some(({ items }) => items.some(isChoice))) return draftOf(sheets);
  const typed = tables.filter(({ rows, delimited }) => (delimited ? isEven(rows) : source.isSheet));
  const paper = typed.length > 0 && sheets.length === 0 ? typedPaper(typed) : null;
  if (paper) return paper;
  const items =
    sheets.length === 0 && source.text?.length < LONGEST_LOOSE_TEXT && barItems(source.text);
  if (items) return draftOf([{ code: '', format: 'table', items: tidied(items) }]);
  const isTable = typed
    .map(({ rows }) => rows.find(isFilled))
    .some((first) => first.length >= FEWEST_COLUMNS || headsOptions(first));
  if (isTable) throw refusal('noQuestionColumns');
  return null;
}
