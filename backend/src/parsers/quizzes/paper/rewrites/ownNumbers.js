import { groupBy } from '@quizgauge/common/collections.js';
import { fold } from '@quizgauge/common/text.js';
import { spliced } from '../../../documents/styledText.js';
import { hasFirmNumber, optionStarts, survey } from '../blocks/rows.js';
import { isHabit } from '../habits.js';
import { isPageMark } from '../landmarks/furniture.js';
import { isFirm } from '../landmarks/openers.js';
import { subLabelsOn } from '../landmarks/subLabels.js';
import { opensWithLabel } from '../options/labels.js';

const NUMBERED =
  /^\s{0,40}([^\d\t]{0,14})(\d{1,3})(?![.,]?\d)( ?[.:)\]]{1,2}|(?=\s*$|\t| \()|(?<=\p{Lu}\d+)(?= ))/u;
// `# Which…`, `Câu hỏi: Vì sao…`
const MARKER = /^\s{0,40}(?:[#@?•▪➢❖*-]{1,4}|(?:câu(?: hỏi)?|question|q) ?[:.)])(?= ?\p{L})/iu;
const FEWEST_STEPS = 2;
const MOST_LEVELS = 6;

function candidateAt({ line, opener }, at) {
  const found = !isFirm(opener) && NUMBERED.exec(line.text);
  if (!found || opensWithLabel(line) || isPageMark(line.text)) return [];
  const form = fold(found[1]).replace(/\s/g, '') || found[3];
  return /^:?$|^["“]/.test(form)
    ? []
    : { at, form, number: Number(found[2]), length: found[0].length };
}

/** Numerals number the questions only where they are not the parts of a numbered item. */
function numeralsIn(rows) {
  const found = rows.flatMap(({ line }, at) =>
    subLabelsOn(line)
      .filter(({ series }) => /^i$/i.test(series))
      .map(({ series, ordinal, length }) => ({ at, form: series, number: ordinal, length }))
  );
  return rows.slice(0, found[0]?.at).some(hasFirmNumber) ? [] : found;
}

/** A paper without numbers may open each question with the same sign or word, and so count them. */
function markersIn(rows) {
  const found = rows.flatMap(({ line, opener }, at) => {
    const marker = !isFirm(opener) && !opensWithLabel(line) && MARKER.exec(line.text);
    return marker ? { at, form: marker[0].trim(), length: marker[0].length } : [];
  });
  const sets = optionStarts(rows).length;
  return [...groupBy(found, ({ form }) => form).values()]
    .filter((alike) => isHabit(alike.length, sets) && isHabit(sets, alike.length))
    .flatMap((alike) => alike.map((marker, index) => ({ ...marker, number: index + 1 })));
}

/** From one to the next the number rises by one, past one set of options and no other number. */
function countsQuestions(candidates, rows) {
  const steps = candidates.slice(1).filter((to, index) => {
    const from = candidates[index];
    if (to.number !== from.number + 1) return false;
    const between = rows.slice(from.at, to.at);
    return (
      optionStarts(between).length === 1 &&
      !between.slice(1).some(({ opener }) => isFirm(opener) || opener?.number === to.number)
    );
  });
  // Levels of difficulty, `[1]` to `[3]`, rise by one now and then too.
  const numbers = new Set(candidates.map(({ number }) => number));
  return (
    steps.length >= Math.max(FEWEST_STEPS, candidates.length / 3) &&
    numbers.size > Math.min(candidates.length / 2, MOST_LEVELS)
  );
}

/** Finds a paper's own way of numbering, such as `MC3.`, `Item 3:` or `[3]`, and writes it the usual way. */
export function withUsualNumbers(lines) {
  const rows = survey(lines);
  const forms = groupBy(
    [...rows.flatMap(candidateAt), ...numeralsIn(rows), ...markersIn(rows)],
    ({ form }) => form
  );
  const rewritten = [...lines];
  for (const candidates of forms.values()) {
    if (!countsQuestions(candidates, rows)) continue;
    for (const { at, number, length } of candidates)
      rewritten[at] = { ...spliced(lines[at], 0, length, `Question ${number}:`), wrapped: false };
  }
  return rewritten;
}
