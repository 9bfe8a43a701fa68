import { IMPORT_LIMITS, TEXT_LIMITS } from '@quizgauge/common/limits.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import {
  EQUATION,
  languageOf,
  PICTURE,
  PLACEHOLDERS,
  showPlaceholders,
  UNKNOWN_SYMBOL,
} from '../documents/placeholders.js';
import { excerpt, flag, notice, refusal } from './phrases.js';

const MOST_NOTICES = 50;
const FEWEST_ALIKE = 5;
const STAND_IN_FLAGS = { picture: PICTURE, equation: EQUATION, symbol: UNKNOWN_SYMBOL };

function finishQuestion(draft, language) {
  const { key = null, keySource, points = null, clos = [], flags = [], keyDoubt } = draft;
  const typed = [draft.text, ...draft.options];
  const shown = typed.map((text) => showPlaceholders(text, language).normalize('NFC').trim());
  const [text, ...options] = shown.map((part) =>
    part.slice(-TEXT_LIMITS.questionText).toWellFormed()
  );
  const empty = options.flatMap((option, place) => (option ? [] : OPTION_LETTERS[place]));
  return {
    position: draft.position,
    text,
    options,
    key,
    keySource: key && keySource,
    points,
    clos: clos.map((clo) => clo.slice(0, TEXT_LIMITS.name)),
    flags: [
      !key && (keyDoubt ?? flag('noKey')),
      ...flags,
      ...Object.entries(STAND_IN_FLAGS).map(
        ([name, standIn]) => typed.some((part) => part.includes(standIn)) && flag(name)
      ),
      !text && flag('noText'),
      empty.length > 0 && flag('emptyOption', { letters: empty.join(', ') }),
      shown.some((part) => part.length > TEXT_LIMITS.questionText) && flag('shortened'),
    ].filter(Boolean),
  };
}

function flagRepeats(questions) {
  const firstAt = new Map();
  for (const { position, text, options, flags } of questions) {
    // What tells two questions apart may be in their pictures.
    if (PLACEHOLDERS.some((placeholder) => [text, ...options].join().includes(placeholder)))
      continue;
    const content = [text, ...options.toSorted()].join('\0').replace(/\s/g, '');
    if (firstAt.has(content)) flags.push(flag('duplicate', { number: firstAt.get(content) }));
    else firstAt.set(content, position);
  }
  return questions;
}

/** Says where a paper's own numbers first part from the places on the answer sheet. */
function renumbering(questions) {
  const moved = ({ number, position }) => Boolean(number) && number !== position;
  const first = questions.find((question, at) => moved(question) && moved(questions[at + 1] ?? {}));
  return first ? [notice('renumbered', { number: first.number, position: first.position })] : [];
}

/** A bank that is meant to be shuffled lists each right option first. */
const areAllFirst = (questions) =>
  questions.length >= FEWEST_ALIKE && questions.every(({ key }) => key?.accept.join() === 'A');

export function checkSize(versions, listOf) {
  const { versions: mostVersions, questions: limit } = IMPORT_LIMITS;
  if (versions.length > mostVersions) throw refusal('tooManyVersions', { limit: mostVersions });
  if (versions.some((version) => listOf(version).length > limit)) {
    throw refusal('tooManyQuestions', { limit });
  }
}

export const fewerNotices = (notices) =>
  notices.length <= MOST_NOTICES
    ? notices
    : [...notices.slice(0, MOST_NOTICES), notice('more', { count: notices.length - MOST_NOTICES })];

/**
 * What every format's reading goes through: the limits, the placeholders and the usual flags. A
 * draft question may leave out what it lacks, and say in `keyDoubt` why it has no key.
 * @returns {import('../shapes.js').ParsedQuiz}
 */
export function finishQuiz({ format, title, versions: drafts, notices: found }) {
  checkSize(drafts, (version) => version.questions);
  const all = drafts.flatMap((version) => version.questions);
  const fits = (question) => question.options.length <= IMPORT_LIMITS.options;
  if (!all.some(fits)) throw refusal('noQuestions');

  const language = languageOf(all.map((question) => question.text).join(''));
  const versions = drafts.map(({ code, questions }) => ({
    code,
    questions: flagRepeats(questions.filter(fits).map((draft) => finishQuestion(draft, language))),
  }));
  const notices = [
    ...(all.some((question) => question.key) ? [] : [notice('noKeys')]),
    ...(areAllFirst(all) ? [notice('allKeysFirst')] : []),
    ...renumbering(all),
    ...found,
    ...all
      .filter((question) => !fits(question))
      .map(({ text }) =>
        notice('tooManyOptions', { text: excerpt(text), limit: IMPORT_LIMITS.options })
      ),
  ];
  return {
    format,
    title: title?.slice(0, TEXT_LIMITS.name) || null,
    versions,
    notices: fewerNotices(notices),
  };
}
