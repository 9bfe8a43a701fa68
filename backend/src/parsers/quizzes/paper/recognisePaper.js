import { excerpt, notice, refusal } from '../phrases.js';
import { splitBlocks } from './blocks/splitBlocks.js';
import { readWithParts, withNumberedPassages, withPartNumbers } from './blocks/subQuestions.js';
import { isChoice, isItem } from './entries.js';
import { withBoxedKeys } from './keys/boxedKeys.js';
import { takeKeyLists } from './keys/keyLists.js';
import { withoutOptionRemarks } from './keys/optionRemarks.js';
import { withQuotedAnswers } from './keys/quotedAnswers.js';
import { stateKeys } from './keys/statedKeys.js';
import { allowsSeveral } from './landmarks/directions.js';
import { isFiller } from './landmarks/furniture.js';
import { isSignedByStudent } from './landmarks/students.js';
import { titleOf } from './landmarks/title.js';
import { versionIn } from './landmarks/versionCodes.js';
import { leftoverNotices } from './leftovers.js';
import { takeMarginMarks } from './marginMarks.js';
import { withOddCountsChecked } from './options/oddCounts.js';
import { withSharedOptions } from './options/sharedOptions.js';
import { withUnderlinedParts } from './options/underlinedParts.js';
import { stateHeadedOutcomes } from './outcomes/outcomeHeadings.js';
import { stateOutcomes, takeOutcomeTables } from './outcomes/outcomeTables.js';
import { plainText } from './plainText.js';
import { questionsOf } from './questions.js';
import { withBareItemsRead } from './questionTypes/bareItems.js';
import { withoutOtherTypes } from './questionTypes/otherTypes.js';
import { withPicturedOptions } from './questionTypes/picturedOptions.js';
import { inUsualForm } from './rewrites/usualForm.js';
import { withRunningLines } from './runningLines.js';
import { attachExhibits } from './sharedText/exhibits.js';
import { attachPassages } from './sharedText/passages.js';
import { attachScenarios } from './sharedText/scenarios.js';
import { groupVersions } from './versions.js';

// Twice what 200 full pages hold.
const MOST_LINES = 25_000;

/** In a file that is only a key, a line with answers that was not understood must not pass unseen. */
function onlyKeys({ keyLists, lines, notices }, running) {
  const codeOnPage = ({ page }) =>
    running
      .filter((line) => line.page === page)
      .map(({ text }) => versionIn(text)?.code)
      .findLast(Boolean) ?? '';
  const unread = lines.filter(
    ({ text, isKeyList }) => !isKeyList && /\d[.:)\s-]{0,3}[A-J](?![\p{L}\d])/u.test(text)
  );
  return {
    keyLists: keyLists.map((list) => ({ ...list, code: list.code || codeOnPage(list) })),
    notices: [
      ...notices,
      ...unread.map(({ text }) => notice('keyLineLeftOut', { text: excerpt(text) })),
    ],
  };
}

// Each step takes the entries and returns those that it makes of them.
const STEPS = [
  withSharedOptions,
  withBareItemsRead,
  withoutOtherTypes,
  withOddCountsChecked,
  withPicturedOptions,
  withNumberedPassages,
  withPartNumbers,
  withQuotedAnswers,
];

function entriesOf(lines) {
  const found = withBoxedKeys(splitBlocks(lines))
    .flatMap((block) => readWithParts(block))
    .map(withUnderlinedParts)
    .map(withoutOptionRemarks);
  const entries = STEPS.reduce((read, step) => step(read), found);
  takeMarginMarks(entries);
  stateHeadedOutcomes(entries.filter(isChoice), lines);
  attachPassages(entries);
  attachExhibits(entries);
  attachScenarios(entries);
  return entries;
}

/**
 * Finds the questions, options, keys, tags and versions in a PDF's, a Word file's or a text's lines.
 *
 * 1. `rewrites/` and `webPages/` turn a paper's own habits into the usual form, and `keys/` and
 *    `outcomes/` take its tables out.
 * 2. `blocks/` cuts the lines at numbers and headings, and reads each block's `options/` as entries.
 * 3. `questionTypes/` settles which of the entries are choice questions.
 * 4. `sharedText/` gives passages, figures and cases to their questions.
 * 5. The questions are sorted into versions, and `keys/` weighs what points to each one's key.
 *
 * `landmarks/` has the numbers, headings and directions that these steps look for.
 *
 * @param {import('../../documents/styledText.js').Line[]} given
 * @param {{ keysOnly?: boolean }} [options] Look for key lists alone, with or without a heading.
 */
export function recognisePaper(given, { keysOnly = false } = {}) {
  if (given.length > MOST_LINES) throw refusal('tooLong');
  const lines = withRunningLines(inUsualForm(given));
  const outcomes = takeOutcomeTables(lines.filter((line) => !line.margin && !isFiller(line)));
  const body = takeKeyLists(outcomes.lines, keysOnly);
  if (keysOnly)
    return onlyKeys(
      body,
      lines.filter((line) => line.margin)
    );

  const entries = entriesOf(body.lines);
  const versions = groupVersions(entries.filter(isItem), lines);
  const cover = lines.slice(0, entries.find(isChoice)?.lines[0]?.index ?? 0);
  const onCover = {
    allowsSeveral: allowsSeveral(plainText(cover)),
    isSigned: isSignedByStudent(cover),
  };
  const unused = [
    ...stateKeys(versions, body.keyLists),
    ...stateOutcomes(versions, outcomes.taggings),
  ];
  return {
    title: titleOf(cover),
    versions: versions.map((version) => ({
      code: version.code,
      questions: questionsOf(version, onCover),
    })),
    keyLists: body.keyLists,
    notices: [
      ...(onCover.isSigned ? [notice('studentsPaper')] : []),
      ...body.notices,
      ...unused,
      ...leftoverNotices(entries, versions, lines),
    ],
  };
}
