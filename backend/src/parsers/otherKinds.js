// Tells what a table is, so that a file dropped in the wrong place gets a helpful refusal.
import { countOf } from '@quizgauge/common/collections.js';
import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { findKey } from './keys/findKey.js';
import { planKeyList } from './keys/keyList.js';
import { Refusal } from './refusal.js';
import { planColumns } from './results/planColumns.js';
import { proposeResults } from './results/propose.js';
import { recogniseResults } from './results/recognise.js';
import { planRoster } from './rosters/planRoster.js';
import { isFilled } from './tables/cells.js';
import { holdsVersionCodes, mostly } from './tables/content.js';
import { hasIdentity, hasName } from './tables/fields.js';
import { chosenTables } from './tables/layout.js';
import { markOf } from './tables/letters.js';
import { readTables } from './tables/readTables.js';
import { columnOf, sampleBelow } from './tables/records.js';

const NO_QUESTIONS = ['documents:refusal.noQuestionColumns', 'documents:refusal.noQuestions'];
const WORDS_IN_A_QUESTION = 4;

const cellsOf = ({ table, headerRow }, index) => columnOf(sampleBelow(table, headerRow), index);

// Version codes look like IDs too, but are shorter and fewer.
function hasStudentIds(plan) {
  const ids = cellsOf(plan, plan.fields.studentId).filter(Boolean);
  const many = ids.length > (holdsVersionCodes(ids.slice(0, 10)) ? IMPORT_LIMITS.versions : 8);
  return many || mostly(ids, (id) => /\d{5}|^\D+\d{4}/.test(id));
}

// In a long key, answers of several letters can pass for names, and `Q1`… for IDs.
function listsAnswers(table) {
  const { fields } = planKeyList(table, {});
  return fields.question != null && fields.key != null;
}

export function looksLikeRoster(table) {
  const plan = planRoster(table);
  if (plan.fields.studentId == null || !hasName(plan.fields)) return false;
  return !plan.proposed || (hasStudentIds(plan) && !listsAnswers(table));
}

export function looksLikeResults(table) {
  const plan = planColumns(recogniseResults(table) ?? proposeResults(table), {});
  const { format, fields, questions, headers, proposed } = plan;
  const namesStudents = proposed ? hasStudentIds(plan) : hasIdentity(fields);
  if (!namesStudents || format.id === 'other-table') return false;
  if (format.id !== 'plain-table') return true;
  // A class list may have numbered columns too, for attendance or for marks.
  const answered = ({ answer }) =>
    /^\D/.test(headers[answer] ?? '') && mostly(cellsOf(plan, answer), markOf);
  return questions.filter(answered).length * 2 > questions.length;
}

export function looksLikeKey(table) {
  try {
    const key = !looksLikeRoster(table) && !looksLikeResults(table) && findKey(table);
    if (!key) return false;
    // A row of a short number and then letters may as well be a student's answer sheet.
    return !key.unnumbered || key.entries[0].record !== key.entries[1].record;
  } catch (error) {
    if (error instanceof Refusal) return false;
    throw error;
  }
}

const isWorded = (cell) =>
  cell.endsWith('?') || cell.match(/\p{L}{2,}/gu)?.length >= WORDS_IN_A_QUESTION;

// Questions under headers that were not understood have numbers and answers too.
const holdsWording = ({ rows }) =>
  countOf(rows, (row) => row.some(isWorded)) * 2 >= countOf(rows, isFilled);

/** The error for a file that was not read as a paper: a table of answers is told that it is a key. */
export async function refusalAsPaper(error, bytes, options) {
  if (!NO_QUESTIONS.includes(error.reason?.key)) return error;
  try {
    const tables = chosenTables(await readTables(bytes, { encoding: options.encoding }), options);
    const isKey = tables.some(looksLikeKey) && !tables.some(holdsWording);
    return isKey ? new Refusal('documents:refusal.onlyKey') : error;
  } catch (other) {
    return other instanceof Refusal ? error : other;
  }
}
