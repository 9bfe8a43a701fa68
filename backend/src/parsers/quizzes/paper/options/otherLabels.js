import { fromRoman } from '../../../documents/romanNumerals.js';
import { PLAIN, slice } from '../../../documents/styledText.js';
import { flag } from '../../phrases.js';
import { splitAtSolution } from '../keys/answerLines.js';
import { sharesRow } from '../paragraphs.js';

// The first group of each pattern is the label, which counts up from line to line if it can.
const MARKERS = {
  // Word's automatic list ran on from the question before: e), f), g), h).
  runOn: /^\s*\*?\(?([A-Za-z])[.)]\s/,
  numbers: /^\s*\*?\(?([1-9])[.)]\s/,
  numerals: /^\s*\*?\(?(i{1,3}|iv|vi?)[.)]\s/i,
  // A web page's radio buttons are pasted as pictures.
  bullets: /^\s*(?:(?:[-*] )?\[[ xX]\]|[-+*•○◯●◉☐□☑☒▪o\uFFFD]|\uFFFC(?=\s+[^\s\uFFFC]))()\s/,
};
// Pasted into Word, they may leave only an empty cell.
const EMPTY_CELL = /^ ?\t()\s{0,9}(?=[^\s][^\t]*$)/;
const TICKED = /\[[xX]\]|[☑☒◉]|\*\(?\w/;
const FEWEST_OPTIONS = { runOn: 3, numbers: 2, numerals: 3, bullets: 2 };

function splitAtLetters(line) {
  const starts = [0, ...[...line.text.matchAll(/\t\*?\(?[a-z][.)]\s/gi)].map(({ index }) => index)];
  return starts.map((start, at) => slice(line, start, starts[at + 1]));
}

function markerOn(line, above, kind) {
  const start = line.text.slice(0, 80);
  const opensRow = line.cells && !sharesRow(line, above);
  return MARKERS[kind].exec(start) ?? (kind === 'bullets' && opensRow && EMPTY_CELL.exec(start));
}

/** The last run of lines that open with a marker, each with the lines that it wraps onto. */
function lastRun(lines, kind) {
  const ordinalOf = (name = '') => (kind === 'numerals' ? fromRoman(name) : name.charCodeAt(0));
  let run = [];
  for (const [at, line] of lines.entries()) {
    const found = markerOn(line, lines[at - 1], kind);
    if (!found) {
      if (line.wrapped || sharesRow(line, lines[at - 1])) run.at(-1)?.lines.push(line);
      else run = [];
      continue;
    }
    const [whole, name] = found;
    if (name && ordinalOf(name) !== ordinalOf(run.at(-1)?.name) + 1) run = [];
    const label = {
      style: line.styles[whole.search(/\S/)] ?? PLAIN,
      starred: TICKED.test(whole),
      lower: /[a-z]/.test(name),
    };
    run.push({ at, name, label, lines: [slice(line, whole.length)] });
  }
  return run;
}

/**
 * Reads a numbered item whose options are not lettered from A, or returns it as it is.
 * @param {import('../entries.js').Entry} entry
 * @param {keyof typeof MARKERS} kind
 */
export function withOtherLabels(entry, kind) {
  const [lines, solution] = splitAtSolution(
    kind === 'runOn' ? entry.lines.flatMap(splitAtLetters) : entry.lines
  );
  const options = lastRun(lines, kind);
  if (options.length < FEWEST_OPTIONS[kind] || options.length > 6) return entry;
  // A run from B or 2 has lost its start, and its keys would all be one letter out.
  if (!(kind === 'runOn' ? /[c-z]/i : /^[1i]?$/i).test(options[0].name)) return entry;
  const labels = options.map(({ name }) => name).join(', ');
  return {
    ...entry,
    lines: lines.slice(0, options[0].at),
    options,
    solution,
    flags: kind === 'runOn' ? [flag('labels', { labels })] : [],
  };
}
