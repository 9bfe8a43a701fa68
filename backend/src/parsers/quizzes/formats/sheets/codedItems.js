// The files that learning platforms import, in which a row's first cell says what the row is.
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { isFilled } from '../../../tables/cells.js';
import { htmlText } from '../htmlText.js';
import { weightedKey } from '../weightedKey.js';

const TYPE_CODE = /^(?:M[CAR]|TF|ESS?|ORD|MAT|MT|FI[BL]|FB|FIB_PLUS|NUM|SR|OP)$/i;
const VERDICT = /^(?:in)?correct$/i;
const TRUTH = /^(?:true|false)$/i;

/** `MC, stem, option, correct, option, incorrect` */
function blackboardItem([type, text = '', ...rest]) {
  if (/^TF$/i.test(type)) return { text, options: [], key: rest[0] };
  const judged = rest.flatMap((option, at) =>
    at % 2 === 0 && option ? { option, verdict: rest[at + 1] } : []
  );
  if (!/^M[CA]$/i.test(type)) return { text, options: [] };
  return {
    text,
    options: judged.map(({ option }) => option),
    answer: [...OPTION_LETTERS].filter((_, at) => /^correct$/i.test(judged[at]?.verdict)).join(''),
  };
}

/** `MC, title, points, stem, key, options`, which Canvas's converters also take. */
function respondusItem([type, , points, text = '', key = '', ...rest]) {
  if (/^TF$/i.test(type)) {
    const truth = key.replace(/^[1at]$/i, 'True').replace(/^[02bf]$/i, 'False');
    return { text, points, options: [], key: truth };
  }
  const options = /^M[CR]$/i.test(type) ? rest.slice(0, OPTION_LETTERS.length) : [];
  return { text, points, key, options };
}

const ROW_READERS = [
  [blackboardItem, (cells) => VERDICT.test(cells[3]) || (TRUTH.test(cells[2]) && !cells[3])],
  [respondusItem, (cells) => /^[\d.]*$/.test(cells[2]) && /^(?:\w\b|true|false)/i.test(cells[4])],
];

function rowItems(rows) {
  const filled = rows.filter(isFilled);
  const choices = filled.filter(([type]) => /^(?:M[CAR]|TF)$/i.test(type));
  // A header says more about the columns than their order does.
  if (!TYPE_CODE.test(filled[0][0]) && !choices.some((cells) => VERDICT.test(cells[3])))
    return null;
  const [read] =
    ROW_READERS.find(([, fits]) => choices.filter(fits).length > choices.length / 2) ?? [];
  if (!read) return null;
  return rows.flatMap((cells, at) =>
    isFilled(cells) ? { ...read(cells), row: at + 1, isNumbered: TYPE_CODE.test(cells[0]) } : []
  );
}

function brightspaceItem(rows, row) {
  const fields = (name) => rows.filter(([first]) => name.test(first));
  const shown = (text = '', format = '') => (/^html$/i.test(format) ? htmlText(text) : text);
  const [[, type = '']] = rows;
  const choices = /^TF$/i.test(type)
    ? ['True', 'False'].map((text) => [text, fields(new RegExp(`^${text}$`, 'i'))[0]?.[1]])
    : fields(/^option$/i).map(([, weight, ...text]) => [shown(...text), weight]);
  const [, ...stem] = fields(/^questiontext$/i)[0] ?? [];
  return {
    row,
    isNumbered: true,
    text: shown(...stem),
    hasPicture: Boolean(fields(/^image$/i)[0]?.[1]),
    points: fields(/^points$/i)[0]?.[1],
    options: choices.map(([text]) => text),
    settled: weightedKey(
      choices.map(([, weight]) => Number(weight)),
      !/^MS$/i.test(type)
    ),
  };
}

/** `NewQuestion`, and then a row for each of its fields. */
function brightspaceItems(rows) {
  const starts = rows.flatMap(([first], at) => (/^newquestion$/i.test(first) ? at : []));
  if (starts.length === 0) return null;
  return starts.map((start, at) => brightspaceItem(rows.slice(start, starts[at + 1]), start + 1));
}

/** @returns {?import('./readSheets.js').Item[]} */
export const codedItems = (rows) => brightspaceItems(rows) ?? rowItems(rows);
