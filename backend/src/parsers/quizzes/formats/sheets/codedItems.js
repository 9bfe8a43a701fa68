// The files that learning platforms import, in which a row's first cell says what the row is.
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { isFilled } from '../../../tables/cells.js';
import { htmlText } from '../htmlText.js';
import { weightedKey } from '../weightedKey.js';

const TYPE_CODE = /^(?:M[CAR]|TF|ESS?|ORD|MAT|MT|FI[BL]|FB|FIB_PLUS|NUM|SR|OP)$/i;
const VERDICT = /^(?:in)?correct$/i;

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

function blackboardItems(rows) {
  if (!rows.some(([type, , , verdict]) => /^M[CA]$/i.test(type) && VERDICT.test(verdict)))
    return null;
  return rows.flatMap((cells, at) =>
    isFilled(cells)
      ? { ...blackboardItem(cells), row: at + 1, isNumbered: TYPE_CODE.test(cells[0]) }
      : []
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
export const codedItems = (rows) => brightspaceItems(rows) ?? blackboardItems(rows);
