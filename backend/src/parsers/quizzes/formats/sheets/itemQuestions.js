import { countOf, pick, remembering } from '@quizgauge/common/collections.js';
import { joinedBy } from '@quizgauge/common/text.js';
import { PICTURE } from '../../../documents/placeholders.js';
import { styled } from '../../../documents/styledText.js';
import { unlabelledOption } from '../../paper/entries.js';
import { chooseKeys } from '../../paper/keys/chooseKeys.js';
import { markedOptions, withoutMark } from '../../paper/keys/markedOptions.js';
import { VERDICT_WORDS } from '../../paper/keys/verdicts.js';
import { excerpt, flag } from '../../phrases.js';
import { readPoints, readTag, takeTags } from '../../tags.js';
import { htmlText } from '../htmlText.js';
import { withoutOwnLabels } from '../ownLabels.js';
import { readKeyColumn } from './keyColumn.js';

const NO_OPTION = /^(?:[-–—]|n\/?a|null|nan|none)$/i;
// `Câu 3:` and `3.`, but not `3.5` or `3) + 1`
const OWN_NUMBER = /^(?:(?:câu|question|q) ?\d{1,3} ?[.:)]\s*|\d{1,3}[.)]\s+(?=\p{L}))(?=\S)/iu;
// Anywhere else, the tag may be what the question is about.
const LAST_BREAK = /(?<=[.?:])<br ?\/?>$/i;

/** One `-` or `null` may be an option, but several only fill the spare columns. */
function withoutSpares(typed) {
  const options = typed.slice(0, typed.findLastIndex(Boolean) + 1);
  const last = options.at(-1);
  if (!NO_OPTION.test(last) || options.at(-2) !== last) return options;
  return options.slice(0, options.findLastIndex((option) => option !== last) + 1);
}

const verdictOptions = (key) =>
  Object.values(VERDICT_WORDS).find((words) =>
    words.some((word) => word.toLowerCase() === key.toLowerCase())
  ) ?? [];

function tidiedItem({ key = '', ...item }, areNumbered) {
  const isHtml = /^<(p|div)[\s>].*<\/\1>$/s.test(item.text);
  const options = withoutSpares(item.options.map((typed) => (isHtml && htmlText(typed)) || typed));
  const typed = isHtml ? htmlText(item.text) : item.text.replace(LAST_BREAK, '');
  const text = areNumbered ? typed.replace(OWN_NUMBER, '') : typed;
  return {
    ...item,
    key,
    text: joinedBy(' ', text, item.hasPicture && PICTURE),
    options: options.length > 0 ? options : verdictOptions(key),
  };
}

/** A sheet's stems and options as a student would see them. */
export function tidied(items) {
  const areNumbered = countOf(items, ({ text }) => OWN_NUMBER.test(text)) > items.length / 2;
  return items.map((item) => tidiedItem(item, areNumbered));
}

function marksOf(items) {
  const marks = items.map(({ options, looks = [] }) =>
    markedOptions(options.map((text, place) => unlabelledOption([styled(text, looks[place])])))
  );
  // A mark that keeps to one column belongs to the table's design, unless it is a tick.
  const moves = remembering((name) => new Set(marks.flatMap((own) => own[name] ?? [])).size > 1);
  return marks.map((own) =>
    pick(
      own,
      Object.keys(own).filter((name) => name === 'tick' || moves(name))
    )
  );
}

function keysOf(items, known) {
  const named = readKeyColumn(items, known);
  const marks = marksOf(items);
  const chosen = chooseKeys(
    items.map(({ options, answer: given }, at) => ({
      options,
      several: false,
      marks: marks[at],
      stated: (given ? [given] : named[at]).map((answer) => ({ source: 'column', answer })),
    }))
  );
  return items.map(({ key, settled }, at) => {
    const isUnread = key && named[at].length === 0;
    if (isUnread) return { keyDoubt: flag('keyBeyondOptions', { letters: excerpt(key) }) };
    return settled ?? chosen[at];
  });
}

function questionOf(
  { text, options, clos = '', points = '', position },
  { mark, flags = [], ...key }
) {
  const tags = takeTags(text);
  const outcomes =
    readTag(clos)?.clos ??
    clos
      .split(/[,;]/)
      .map((clo) => clo.trim())
      .filter(Boolean);
  const isUnread = points && !readPoints(points);
  return {
    position,
    text: tags.text,
    options: options.map((option) => withoutMark(option, mark)),
    clos: [...new Set([...tags.clos, ...outcomes])],
    points: readPoints(points) ?? tags.points,
    flags: isUnread ? [...flags, flag('points', { text: excerpt(points) })] : flags,
    ...key,
  };
}

/** The questions of one sheet's choice items, with the keys that its column or its marks give. */
export function itemQuestions(given, known) {
  const items = withoutOwnLabels(given);
  const keys = keysOf(items, known);
  return items.map((item, at) => questionOf(item, keys[at]));
}
