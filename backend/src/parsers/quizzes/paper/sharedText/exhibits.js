import { hasPicture, PICTURE } from '../../../documents/placeholders.js';
import { hasText, slice, styled } from '../../../documents/styledText.js';
import { isBare, isChoice, isLoose, linesOf } from '../entries.js';
import { isSolution } from '../keys/answerLines.js';
import { exhibitsIn, isFigure, namesIn, rowsOverCaption } from './captions.js';
import { namesPicture, namesPictureAbove, pointsBack, standsAlone } from './pointers.js';

// In entries. Another version has its own Figure 1.
const REACH = 30;
// In paragraphs. A figure with more than this is made of text, as a listing is.
const LONGEST_CAPTION = 2;
const ENDS_TASK = /[._…]{6}|\?\s{0,9}$/;

/** Takes out a picture that only stands beside or under an option, where the others have none. */
function takeStrayPicture(options) {
  const [{ lines } = {}, another] = options.filter((option) => option.lines.some(hasPicture));
  const line = lines?.findLast(hasPicture);
  const at = line?.text.search(/\uFFFC\s*$/) ?? -1;
  if (at < 0 || another) return [];
  const before = slice(line, 0, at);
  const isApart = hasText(before)
    ? line.styles[at].floating || before.text.endsWith('\t')
    : lines.length > 1;
  if (!isApart || before.text.includes(PICTURE)) return [];
  lines.splice(lines.indexOf(line), 1, ...[before].filter(hasText));
  return [{ ...slice(line, at), wrapped: false }];
}

/** A solution ends at the next caption, and so takes in a table that stands over its caption. */
function takeTableFromSolution({ entry, loose }) {
  const after = entry.solution.slice(entry.solution.findLastIndex(isSolution) + 1);
  const count = loose ? rowsOverCaption(after, loose.lines) : 0;
  if (count > 0) loose.lines = [...entry.solution.splice(-count), ...loose.lines];
}

/**
 * Text between questions that has a caption goes to each question that names it.
 * @returns {Set<string>} The names of the exhibits that are all text.
 */
function attachNamed(entries, asked) {
  const first = entries.findIndex(isChoice);
  const held = entries.map((entry, at) =>
    isLoose(entry) ? exhibitsIn(entry.lines, at < first) : []
  );
  const byName = held.map(
    (exhibits) => new Map(exhibits.flatMap((one) => one.names.map((name) => [name, one])).reverse())
  );
  const named = (at, name) => byName[at]?.get(name);
  const used = new Set();
  for (const [at, question] of entries.entries()) {
    const own = new Set();
    for (const name of new Set(asked[at])) {
      const nearest = Array.from({ length: REACH }, (_, step) => [at - step, at + step])
        .flat()
        .find((other) => named(other, name));
      const exhibit = named(nearest, name);
      if (!exhibit || own.has(exhibit)) continue;
      if (nearest < at) question.passage = [...(question.passage ?? []), ...exhibit.lines];
      else question.lines = [...question.lines, ...exhibit.lines];
      own.add(exhibit);
      used.add(exhibit);
    }
  }
  for (const [at, exhibits] of held.entries()) {
    if (exhibits.some((exhibit) => used.has(exhibit)))
      entries[at].lines = exhibits.flatMap((exhibit) => (used.has(exhibit) ? [] : exhibit.lines));
  }
  const isText = ({ lines }) => lines.filter((line) => !line.wrapped).length > LONGEST_CAPTION;
  return new Set([...used].filter(isText).flatMap(({ names }) => names));
}

const showsPicture = (question) =>
  [...(question.passage ?? []), ...linesOf(question)].some(hasPicture);

function markPicture(question) {
  question.lines = [...question.lines, styled(PICTURE)];
}

/** A figure's own placeholder stays in the text that it stands beside, so others need one too. */
function markNamedFigures(entries, asked, typed) {
  for (const [at, question] of entries.entries()) {
    if (asked[at].some((name) => isFigure(name) && !typed.has(name)) && !showsPicture(question))
      markPicture(question);
  }
}

/** Each question, with any text after it, and the question after that. */
const withFollowers = (entries) =>
  entries.flatMap((entry, at) => {
    if (!isChoice(entry)) return [];
    const loose = entries[at + 1] && isLoose(entries[at + 1]) ? entries[at + 1] : null;
    const next = entries[at + (loose ? 2 : 1)];
    return { entry, loose, next: next?.options ? next : null };
  });

/** A picture under the last option stands just as near to what comes next, which may ask for it. */
function placeStrayPicture({ entry, loose, next }) {
  const isBetween = next && entry.options.at(-1)?.lines.some(hasPicture);
  const picture = takeStrayPicture(entry.options);
  if (picture.length === 0) return;
  const isSpare = showsPicture(entry) || (standsAlone(entry.lines) && !namesIn(entry.lines)[0]);
  const heading = next?.passage === entry.passage ? loose?.lines : next?.passage;
  const isWanted = isBetween && (namesPicture(next.lines) || namesIn(next.lines).some(isFigure));
  const isHeaded = isBetween && heading && !heading.some(hasPicture) && namesPictureAbove(heading);

  // The questions under one passage share its lines.
  if (isHeaded && (next.passage || isWanted)) heading.unshift(...picture);
  else if (next && !next.passage && (pointsBack(next) || (isHeaded && isSpare)))
    next.passage = [...picture, ...(loose?.lines.splice(0) ?? [])];
  else {
    const owner = isSpare && isWanted ? next : entry;
    owner.lines = [...owner.lines, ...picture];
  }
}

function attachPointedAt({ entry, loose, next }) {
  if (!next || next.passage || !pointsBack(next)) return;
  const drawn = entry.solution.findLastIndex(hasPicture);
  if (loose?.lines.length > 0) next.passage = loose.lines.splice(0);
  else next.passage = drawn < 0 ? entry.passage : entry.solution.slice(drawn);
}

/** What stands under a written item's last blank, or after its question, may be the next one's. */
function attachFromSkipped(entry, at, entries) {
  const next = entries[at + 1];
  if (!isBare(entry) || !next?.options || next.passage || !pointsBack(next)) return;
  const end = entry.lines.findLastIndex(({ text }) => ENDS_TASK.test(text));
  const start = entry.lines.findIndex(
    (line, row) => row > Math.max(end, 0) && (end < 0 ? line.afterGap : !line.wrapped)
  );
  if (start > 0 && !entry.lines.some(isSolution)) next.passage = entry.lines.slice(start);
}

/** The figure above may be inside the question before, or beside its answer. */
function markPictureAbove({ entry, next }) {
  if (!next || !(showsPicture(entry) || entry.solution.some(hasPicture))) return;
  const { passage = [] } = next;
  if (namesPictureAbove(passage) && !passage.some(hasPicture)) passage.unshift(styled(PICTURE));
  else if (namesPictureAbove(next.lines) && !showsPicture(next)) markPicture(next);
}

/**
 * A figure or a table between two questions is no part of an option or a solution. It goes to the
 * questions that name it, or to the next one if that points back at it.
 * @param {import('../entries.js').Entry[]} entries
 */
export function attachExhibits(entries) {
  const asked = entries.map((entry) => (isChoice(entry) ? namesIn(entry.lines) : []));
  const places = withFollowers(entries);
  places.forEach(takeTableFromSolution);
  const typed = attachNamed(entries, asked);
  places.forEach(placeStrayPicture);
  markNamedFigures(entries, asked, typed);
  places.forEach(attachPointedAt);
  entries.forEach(attachFromSkipped);
  places.forEach(markPictureAbove);
}
