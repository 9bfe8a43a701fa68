import { hasText, slice } from '../../../documents/styledText.js';
import { answerOn, isSolution } from '../keys/answerLines.js';
import { judgesOptions } from '../keys/optionRemarks.js';
import { anyOf } from '../patterns.js';
import { optionGroups } from './optionGroups.js';

const NAMES_STATEMENTS = new RegExp(
  anyOf(
    // `A and C`, `Chỉ có (b)`
    String.raw`^\W*(?:only |both |chỉ (?:có )?)?\(?[A-E]\)?(?:,| and| và| only|\.?$)`,
    // `1e, 2b` and `a-iii, b-i`
    String.raw`^(?:1\W{0,3}[a-h]\W{1,3}2|a\W{1,3}(?:\d|[ivx]{1,4})\W{1,3}b)`
  ),
  'iu'
);

/** Statements a) to d), or A and B, before options A to D belong to the stem. */
function withoutStatements(groups, textAfter) {
  const namesOthers = (label) => NAMES_STATEMENTS.test(textAfter(label));
  if (groups.length === 2 && groups[1].filter(namesOthers).length > 2) return [groups[1]];
  const lastUpper = groups.findLastIndex(([first]) => !first.lower);
  const isFewer = (group, index) =>
    groups.length === 2 &&
    index === 0 &&
    group.length < groups[1].length &&
    (group.length === 2 || group[0].brackets !== groups[1][0].brackets);
  return groups.filter(
    (group, index) => !(group[0].lower && index < lastUpper) && !isFewer(group, index)
  );
}

function candidateGroups(lines, opened) {
  const all = optionGroups(lines);
  if (!opened) return all;
  // Where numbered options were given letters, the paper's own letters label statements.
  const relabelled = all.filter(([first]) => lines[first.line].relabelled);
  const groups = relabelled.length > 0 ? relabelled : all;
  // Empty paragraphs of a list may stand before the options, to make room for a figure.
  const isSpacing = ({ line, end, style }) => style.automatic && !hasText(slice(lines[line], end));
  return groups.length > 1 && groups[0].every(isSpacing) ? groups.slice(1) : groups;
}

/**
 * Of a block's groups of labels, those that are options: not a stem's statements or a solution's.
 * @param {import('../blocks/block.js').Block} block
 */
export function askedGroups({ lines, opened, followed }) {
  const groups = candidateGroups(lines, opened);
  if (!opened || groups.length < 2) return groups;
  const solution = lines.findIndex((line, index) => index > groups[0][0].line && isSolution(line));
  const textAfter = ({ line, end }) => lines[line].text.slice(end, end + 40).trim();
  const asked = groups.filter(([first]) => solution < 0 || first.line < solution);
  const own = withoutStatements(asked, textAfter);
  // A solution may go through the options again, or be followed by questions without numbers.
  const ownTexts = own.flat().map(textAfter);
  const isFurther = (group) =>
    !followed &&
    group.every(({ apart, lower }) => apart && lower === own[0][0].lower) &&
    !isSolution(lines[group[0].line - 1]) &&
    !judgesOptions(group.map(textAfter)) &&
    (answerOn(lines[group.at(-1).line + 1]?.text ?? '') ||
      !group.every((label, place) => textAfter(label).startsWith(ownTexts[place])));
  return [
    ...own,
    ...groups.filter((group) => solution > 0 && group[0].line > solution && isFurther(group)),
  ];
}
