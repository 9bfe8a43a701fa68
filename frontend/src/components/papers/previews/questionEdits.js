import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';

const KEY_FLAG = /\.(noKey|conflictingKeys|possibleKey|keyBeyondOptions|lettersOrWord)$/;
const NO_TEXT = 'documents:flag.noText';

/** An added question is numbered with a fraction, which sorts it between its neighbours. */
const ADDED_STEP = 1 / (2 * IMPORT_LIMITS.questions);

export const isAdded = ({ number }) => !Number.isInteger(number);

/** The flags that the lecturer's corrections have not answered. */
export const openFlags = ({ flags, keySource, text, leftOut }) =>
  flags.filter(
    ({ key }) =>
      !leftOut && !(keySource === 'lecturer' && KEY_FLAG.test(key)) && !(text && key === NO_TEXT)
  );

/** The ways to correct a paper's preview. A question is known by its `code` and `number`. */
export function questionEdits({ versions, choices: { edits, links } }, correct) {
  const itemsOf = (code) => versions.find((version) => version.code === code).items;
  const nextOf = ({ code, number }) =>
    itemsOf(code).find((item) => item.number > number && !item.leftOut);

  function apply(code, changes) {
    const ofVersion = { ...edits?.[code] };
    for (const [number, fields] of changes) ofVersion[number] = { ...ofVersion[number], ...fields };
    // Corrected pairs name positions, which these two move.
    const moves = changes.some(([, fields]) => 'leftOut' in fields || 'gapsBefore' in fields);
    correct({ edits: { ...edits, [code]: ofVersion }, links: moves ? null : links });
  }

  /** `forNext` is text that was read into this question, but begins the next one. */
  function edit(question, fields, forNext) {
    const changes = [[question.number, fields]];
    if (forNext) {
      const { number, text } = nextOf(question);
      changes.push([number, { text: `${forNext}\n${text}`.trim() }]);
    }
    apply(question.code, changes);
  }

  /** Fills the first empty place before a question or, given only a `code`, ends that version. */
  function add({ code, number = Infinity, gapsBefore }, fields) {
    const previous = itemsOf(code).findLast((item) => item.number < number)?.number ?? 0;
    const changes = [[previous + Math.min(ADDED_STEP, (number - previous) / 2), fields]];
    if (gapsBefore) changes.push([number, { gapsBefore: gapsBefore - 1 }]);
    apply(code, changes);
  }

  return { edit, add, nextOf };
}
