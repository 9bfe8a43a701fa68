import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { hasText, slice } from '../../../documents/styledText.js';
import { flag } from '../../phrases.js';
import { emptyOption } from '../entries.js';
import { labelsIn } from './labels.js';
import { headsColumns, returnWrappedLines, shareOutColumns } from './sideBySide.js';

/** The lines from one point up to another; a point is a line's index and an offset in it. */
export function linesBetween(lines, [fromLine, start], [toLine, end]) {
  return lines
    .slice(fromLine, toLine + 1)
    .map((line, index) =>
      slice(line, index === 0 ? start : 0, fromLine + index === toLine ? end : undefined)
    )
    .filter(hasText);
}

/** Options pasted into a lettered list have two labels each: `A. a. Paris`. */
function dropSecondLabels(all) {
  const options = all.filter(({ lines }) => lines.length > 0);
  const seconds = options.map(({ lines: [first] }) => labelsIn(first)[0]);
  const repeats = ({ label, lines }, at) =>
    seconds[at]?.first &&
    seconds[at].stopped &&
    seconds[at].place === label.place &&
    (lines.length > 1 || /^\s+\S/.test(lines[0].text.slice(seconds[at].end)));
  if (options.length < 2 || !options.every(repeats)) return;
  for (const [at, option] of options.entries())
    option.lines = option.lines.with(0, slice(option.lines[0], seconds[at].end)).filter(hasText);
}

/**
 * Cuts a block's lines into options at a group of labels.
 * @param {import('./labels.js').Label[]} group
 * @param {number} end The index of the first line after the options.
 * @returns {{ options: import('../entries.js').Option[], flags: import('../../../shapes.js').Phrase[] }}
 */
export function optionsOf(lines, group, end) {
  const options = group.map((label, index) => {
    const next = group[index + 1];
    return {
      label,
      lines: linesBetween(
        lines,
        [label.line, label.end],
        next ? [next.line, next.start] : [end - 1]
      ),
    };
  });
  if (headsColumns(group, lines)) shareOutColumns(options, lines);
  else returnWrappedLines(options, lines);
  dropSecondLabels(options);
  const places = group.map(({ place }) => place);
  const labels = places.map((place) => OPTION_LETTERS[place]).join(', ');
  if (places[0] > 0 || new Set(places).size < places.length)
    return { options, flags: [flag('labels', { labels })] };
  // Where a label is missing, the later options keep the letters that students see.
  const slots = Array.from(
    { length: Math.max(...places) + 1 },
    (_, place) => options.find(({ label }) => label.place === place) ?? emptyOption()
  );
  return { options: slots, flags: [] };
}
