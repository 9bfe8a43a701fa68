import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { prefixed, styled } from '../../../documents/styledText.js';
import { columnsOf, hasOptionColumns } from '../../formats/tableColumns.js';
import { readTag } from '../../tags.js';
import { openerOf } from '../landmarks/openers.js';
import { labelsIn, opensWithLabel } from '../options/labels.js';
import { plainText } from '../plainText.js';

const opened = (opening, [first = styled(), ...rest]) => [
  prefixed(styled(opening), first),
  ...rest,
];

function headerOf(cells) {
  if (cells.some((cell) => cell.length > 2)) return null;
  const columns = columnsOf(cells.map((cell) => plainText(cell)));
  const { text, key, clos } = columns;
  const namesMore = hasOptionColumns(columns) || key !== undefined || clos !== undefined;
  return text !== undefined && namesMore ? { ...columns, width: cells.length } : null;
}

function questionLines(cells, header, number) {
  const typed = (role) => plainText(cells[header[role]] ?? []);
  const stem = cells[header.text];
  const options = header.options.flatMap((column, place) => {
    const [first] = cells[column] ?? [];
    if (!first) return [];
    const labelled = labelsIn(first).some((label) => label.first && label.place === place);
    return labelled ? cells[column] : opened(`${OPTION_LETTERS[place]}. `, cells[column]);
  });
  const tag = readTag(typed('clos')) ? `(${typed('clos')}) ` : '';
  // A bare number may be a position or an option's text, so it gives no key.
  const answer = /^\d?$/.test(typed('key')) ? [] : [styled(`Answer: ${typed('key')}`)];
  return [
    ...opened(tag + (openerOf(stem[0])?.sure ? '' : `Question ${number}: `), stem),
    ...options,
    ...(cells[header.list] ?? []),
    ...answer,
  ];
}

/** Rewrites a Word table that has a question to a row as the lines of an ordinary paper. */
export function withQuestionRows(lines) {
  let [header, number] = [null, 0];
  return lines.flatMap((line, index) => {
    const { cells } = line;
    if (!cells) return line;
    const named = headerOf(cells);
    header = named ?? header;
    if (named && (hasOptionColumns(named) || 'list' in named)) return [];
    const stem = cells.length === header?.width && !named ? cells[header.text] : [];
    const hasOptions =
      (header && hasOptionColumns(header)) ||
      [...stem, ...(cells[header?.list] ?? [])].some(opensWithLabel);
    if (stem.length === 0 || !hasOptions || !/\p{L}.{4}/u.test(plainText(stem))) return line;
    if (lines[index - 1]?.cells === cells) return [];
    const printed = header.text > 0 && /^\d{1,3}(?=\.?$)/.exec(plainText(cells[0]))?.[0];
    number = Number(printed) > number ? Number(printed) : number + 1;
    return questionLines(cells, header, number).map((own) => ({ ...own, page: line.page }));
  });
}
