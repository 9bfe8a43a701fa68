import { commonest, countOf } from '@quizgauge/common/collections.js';
import { hasPicture, PICTURE } from '../../../documents/placeholders.js';
import { isBare, isItem, linesOf, textsOf } from '../entries.js';
import { answersIn } from '../keys/answerLines.js';
import { markedOptions } from '../keys/markedOptions.js';
import { setsTask } from '../landmarks/tasks.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';
import { weightOfSigns } from './partSigns.js';

/**
 * @typedef {object} LetteredItem An entry that seems to have options.
 * @property {import('../entries.js').Entry} entry
 * @property {import('../blocks/block.js').Block} block
 * @property {string} stem Without its points and pictures.
 * @property {boolean} leadsOn The stem needs something to finish or answer it.
 * @property {number} count Of its options.
 * @property {string} form How they are labelled: `a)`, `A.`.
 * @property {boolean} lower
 * @property {boolean} hasBoxes
 * @property {boolean} isUnstopped
 * @property {boolean} areRows Each has several cells.
 * @property {number} scored The share of them with their own points, or a place to answer.
 * @property {number} tasks The share that ask or command something.
 * @property {number} pairings The share like `1-b, 2-a`.
 * @property {boolean} hasEmpty
 * @property {boolean} hasTasksAfter Parts a) and b) follow its A to D.
 * @property {boolean} isTrueFalse
 * @property {boolean} sumsUp The last is `All of the above` or the like.
 * @property {number} gaps The share with a blank to fill.
 * @property {boolean} isPlain Neither its heading nor its options suggest an essay.
 *
 * @typedef {object} PaperProfile What a paper's plain questions are like, and where they stand.
 * @property {number} count
 * @property {string} form
 * @property {boolean} lower
 * @property {boolean} isNumbered
 * @property {number} lastUpper Where the last with A to D stands, if most have those.
 * @property {number} [firstEssay] Where the first bare item after their last run stands.
 * @property {boolean} hasOthers There are items enough to compare one with.
 * @property {LetteredItem[]} cover
 */

const POINTS = new RegExp(
  anyOf(
    // `(2 points)`, `[1+1 marks]`
    String.raw`[([] ?[\d.,/+ ]{1,9}(?:points?|pts?\.?|marks?|điểm|đ) ?[)\]]`,
    // `Name it. [2]`
    String.raw`\p{L}{3}[.?]\s{1,9}[([]\d{1,2}[)\]]$`
  ),
  'imu'
);
const OWN_VERDICT = /^true ?\/ ?false\b/i;
const ROOM_TO_WRITE = /(?:[._]{15}|…{5})\W*$|[□☐] \w|\bCircle one\b/;
// A question, a gap or an open end, but not "Answer the following:".
const LEADS_ON = /[?…]|___|\.{3}|(?:[\p{L},=]|(?<!following|questions?|below|sau|hỏi|cầu):)$/u;
// `1-b, 2-a`, `A-ii, B-i`, `1b`
const PAIRING = /\b(?:\w|[ivx]{2,4})\W{1,5}(?:\w|[ivx]{2,4})\W{1,5}\w\b|\b(?:\d[a-z]|[a-z]\d)\b/i;
const TWO_VERDICTS = /^(?:true\W+false|false\W+true|đúng\W+sai|yes\W+no)\W*$/iu;
const SUMS_UP = new RegExp(
  `^${anyOf(
    '(?:all|none|both|neither) (?:of )?(?:the )?(?:above|these|them)',
    // `Both (a) and (b)`
    String.raw`(?:both|cả) \(?[a-c]\b`,
    // `Tất cả đều đúng`
    String.raw`(?:tất cả|cả|các|không có?) .{0,30}(?:đúng|sai|trên)\W*$`
  )}`,
  'iu'
);
// The weight of signs that makes parts of options, and of those among which one is marked.
const [ENOUGH, ENOUGH_DESPITE_KEY] = [4, 7];

const hasFourCells = (text) => /^\S\t[^\t]*\t.*\t\S/.test(text.slice(text.search(/\S\t/)));

function areTasks(lines) {
  const parts = lines.filter(({ text }) => /^\s*\(?(?:[a-d]|i{1,3})\)/.test(text));
  return (
    countOf(parts, ({ text }) => setsTask(text)) >= Math.min(2, parts.length / 2) &&
    parts.length > 1
  );
}

/** @returns {LetteredItem} */
function describe(entry) {
  const texts = textsOf(entry.options);
  const share = (test) => countOf(texts, test) / texts.length;
  const stem = plainText(entry.lines).replace(POINTS, '').replaceAll(PICTURE, '').trim();
  const scored = share(
    (text) => POINTS.test(text) || OWN_VERDICT.test(text) || ROOM_TO_WRITE.test(text.slice(-60))
  );
  const tasks = share(setsTask);
  const end = entry.solution.length > 0 ? Infinity : linesOf(entry).at(-1)?.index;
  const { lower, stop, stopped, box } = entry.options[0].label;
  return {
    entry,
    block: entry.block,
    stem,
    leadsOn: LEADS_ON.test(stem),
    lower: Boolean(lower),
    hasBoxes: Boolean(box),
    isUnstopped: stopped === false,
    areRows: entry.options.slice(0, 2).every(({ lines }) => hasFourCells(lines[0]?.text ?? '')),
    form: `${lower ? 'a' : 'A'}${stop ?? ' '}`,
    count: texts.length,
    scored,
    tasks,
    hasEmpty: !linesOf(entry).some(hasPicture) && texts.some((text) => !/[^\s,.…_]/.test(text)),
    pairings: share((text) => PAIRING.test(text.slice(0, 20))),
    hasTasksAfter:
      !lower && !entry.isPart && areTasks(entry.block.lines.filter(({ index }) => index > end)),
    isTrueFalse: TWO_VERDICTS.test(texts.join(' ')),
    sumsUp: SUMS_UP.test(texts.at(-1)),
    gaps: share((text) => /\w:? _{4}/.test(text)),
    isPlain: entry.block.part !== 'written' && scored + tasks === 0,
  };
}

function isMarked({ options }) {
  const marks = markedOptions(options);
  return ['colour', 'highlight', 'bold', 'star'].some((name) => marks[name]?.length === 1);
}

/** The one or two lettered lists that come before question 1. */
function coverOf(described) {
  const lettered = described.filter(Boolean).slice(0, 3);
  return lettered.slice(
    0,
    Math.max(
      0,
      lettered.findLastIndex(({ block }) => block.number === 1)
    )
  );
}

/** @returns {PaperProfile} */
function profileOf(items, described, plain) {
  const lastOfRun = described.findLastIndex((_, at) =>
    [0, 1, 2].every((back) => described[at - back]?.isPlain && described[at - back].leadsOn)
  );
  const upper = plain.filter(({ lower }) => !lower);
  return {
    lower: commonest(plain.map(({ lower }) => lower)),
    form: commonest(plain.map(({ form }) => form)),
    count: commonest(plain.filter(({ isTrueFalse }) => !isTrueFalse).map(({ count }) => count)),
    isNumbered: countOf(plain, ({ block }) => block.opened) > plain.length / 2,
    lastUpper: upper.length > plain.length / 2 ? upper.at(-1).entry.at : Infinity,
    firstEssay: items.slice(lastOfRun).find(isBare)?.at,
    hasOthers: items.length > 2,
    cover: coverOf(described),
  };
}

/**
 * The items whose a), b) and c) are parts to work through, not options. No one sign settles it:
 * options may be questions, and parts may be four short phrases.
 * @param {import('../entries.js').Entry[]} entries
 */
export function itemsWithParts(entries) {
  const items = entries.filter(isItem);
  const described = items.map((item) => item.options && describe(item));
  const plain = described.filter((item) => item?.isPlain);
  const paper = profileOf(items, described, plain);
  // Costly, and seldom needed.
  let areMostMarked;
  const hasParts = ({ options, solution }, at) => {
    if (!options || answersIn(solution).length > 0) return false;
    const neighbours = [described[at - 1], described[at + 1]].filter((other) => other?.isPlain);
    const weight = weightOfSigns(described[at], paper, neighbours);
    if (weight < ENOUGH) return false;
    areMostMarked ??= countOf(plain, ({ entry }) => isMarked(entry)) > plain.length / 2;
    return weight >= ENOUGH_DESPITE_KEY || !areMostMarked || !isMarked(items[at]);
  };
  return new Set(items.filter(hasParts));
}
