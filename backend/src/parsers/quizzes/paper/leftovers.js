import { splitWhere } from '@quizgauge/common/collections.js';
import { excerpt, notice } from '../phrases.js';
import { isChoice, isLoose } from './entries.js';
import { isSolution } from './keys/answerLines.js';
import { isDirections } from './landmarks/directions.js';
import { opensWithLabel } from './options/labels.js';
import { plainText } from './plainText.js';

// In lines, under the heading of a written part.
const MOST_DIRECTIONS = 3;

// Only a text file numbers its lines, and only there does an empty line part its questions.
const followsEmptyLine = ({ afterGap, number }) => afterGap && number;

const excerptOf = (lines) => excerpt(plainText(lines.slice(0, 5)));

const looksLikeQuestion = (lines) => lines.some((line) => opensWithLabel(line) || isSolution(line));

/** A paper's heading and closing lines are no loss; text among its questions may be. */
function looseNotices({ lines, at, block }, versions) {
  const among = versions.some(
    ({ items }) => (at > items.find(isChoice).at || !items[0].block.opened) && at < items.at(-1).at
  );
  const isLast = at > versions.at(-1)?.items.at(-1).at;
  if (block.part === 'closed' || block.answers) return [];
  // A last part may be nothing but its heading: `Part 3. Write about your town.`
  const own = isLast && block.heading && block.lines.length === 0 ? [block.heading] : lines;
  return splitWhere(own, followsEmptyLine).flatMap((paragraph) => {
    const text = excerptOf(paragraph);
    const line = paragraph[0].number;
    if (block.part === 'written')
      return paragraph.length > MOST_DIRECTIONS || isLast ? notice('textLeftOut', { text }) : [];
    if (line && looksLikeQuestion(paragraph)) return notice('brokenQuestion', { line, text });
    return among || (block.heading && isLast) || (block.opened && at > versions[0]?.items[0].at)
      ? notice('textLeftOut', { text })
      : [];
  });
}

/** `Q1: [15 marks]` over questions that count from 1, or a cell of the marks table. */
function onlyHeads({ lines }, next) {
  const text = plainText(lines);
  return next?.options && next.number === 1 ? isDirections(text) : !text && !next?.options;
}

/** Numbered steps on the cover do not lead up to the first question's number. */
function isCoverStep({ number, block }, first, distance) {
  const leadsUp =
    number === first.number - distance || (first.isPart && number >= first.block.number - distance);
  return !block.sure && block.part !== 'written' && !leadsUp;
}

function skippedNotices({ items }) {
  const first = items.findIndex(isChoice);
  const imported = new Set(items.filter(isChoice).map(({ number }) => number));
  return items.flatMap((item, index) => {
    const { number, lines } = item;
    const onCover = index < first && isCoverStep(item, items[first], first - index);
    const isSkipped = !isChoice(item) && !onCover && !onlyHeads(item, items[index + 1]);
    const from = items[index - 1]?.number ?? Infinity;
    return [
      item.isPart && notice('partsNumbered'),
      index > first && number > from + 1 && notice('numbersSkip', { from, to: number }),
      isSkipped &&
        notice(imported.has(number) ? 'noOptionsElsewhere' : 'noOptions', {
          number,
          text: excerptOf(lines),
        }),
    ].filter(Boolean);
  });
}

/** Says what of a document is in no question, so that nothing is lost without a word. */
export function leftoverNotices(entries, versions, lines) {
  const loose = entries.filter(isLoose);
  const notices = [
    ...(lines.some(({ trimmed }) => trimmed) ? [notice('marginColumns')] : []),
    ...versions.flatMap(skippedNotices),
    ...loose.flatMap((entry) => looseNotices(entry, versions)),
  ];
  return [...new Map(notices.map((phrase) => [JSON.stringify(phrase), phrase])).values()];
}
