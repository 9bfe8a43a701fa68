import { countOf } from '@quizgauge/common/collections.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { flag } from '../../phrases.js';
import { asLetter } from './verdicts.js';

// Nobody types these by accident. Any other mark has to be the paper's own way of showing keys.
const DELIBERATE = ['star', 'tick'];
// These have other uses, so this share of the questions must have them.
const EMPHASIS = { bold: 0.5, italic: 0.8, looseStar: 0.6, remark: 0.6, cross: 0.6, dollar: 0.6 };
// So many marked questions in a row are no chance.
const STREAK = 10;
// Nor are so many marks, and such a share of them, in one place.
const FEWEST_ALIKE = 6;
const ALIKE_SHARE = 0.9;
// The preview has one name for all the signs of a kind.
const SHOWN_AS = {
  looseStar: 'star',
  remark: 'tick',
  cross: 'tick',
  dollar: 'tick',
  box: 'tick',
  ringed: 'tick',
};

/**
 * A look that one place has in question after question only decorates it. A bank for a shuffling
 * program does have every key at A, but without labels that may be the stem's last line.
 */
function decorates(name, questions) {
  const marked = questions.filter(({ marks }) => marks[name]);
  const fewest = Math.max(FEWEST_ALIKE, ALIKE_SHARE * marked.length);
  const isOnLast = ({ marks, options }) =>
    options.length > 2 && marks[name] === OPTION_LETTERS[options.length - 1];
  const isOnUnlabelledFirst = ({ marks, labelled }) => !labelled && marks[name] === 'A';
  return [isOnLast, isOnUnlabelledFirst].some((isThere) => countOf(marked, isThere) >= fewest);
}

/**
 * Which marks mean a key in this paper. One bold option in forty questions is emphasis; one red
 * option among questions that are otherwise underlined is still a key.
 * @returns {{ usual: string[], possible: string[] }} The paper's own ways of marking, and those
 *   that count too because most of its questions have some key.
 */
function conventionsOf(questions) {
  const share = (test) => questions.filter(test).length / questions.length;
  const picksOut =
    (name) =>
    ({ marks, several }) =>
      marks[name]?.length === 1 || Boolean(marks[name] && several);
  const names = [...new Set(questions.flatMap(({ marks }) => Object.keys(marks)))].filter(
    (name) => DELIBERATE.includes(name) || !decorates(name, questions)
  );
  const usual = names.filter((name) => {
    if (DELIBERATE.includes(name) || name === 'box') return true;
    // In a paper on algebra, several options of one question end in x too.
    const isAlgebra = questions.length < STREAK || share(({ marks }) => marks.cross?.[1]) > 0.1;
    if ((name === 'cross' && isAlgebra) || (name === 'dollar' && questions.length < STREAK))
      return false;
    // Marking may have stopped part of the way through a long bank.
    const streak = questions.map(picksOut(name)).map(Number).join('').includes('1'.repeat(STREAK));
    return streak || share(picksOut(name)) >= (EMPHASIS[name] ?? 0.3);
  });
  const firm = names.filter((name) => !(name in EMPHASIS) || usual.includes(name));
  const keyed = share(
    (question) => question.stated.length > 0 || firm.some((name) => picksOut(name)(question))
  );
  const possible = names.filter(
    (name) => firm.includes(name) || (name === 'bold' && share(picksOut(name)) >= 0.1)
  );
  return { usual, possible: keyed >= 0.5 ? possible : [] };
}

function evidenceFor({ marks, stated, several: isDeclared }, { usual, possible }) {
  const from = (names) =>
    Object.entries(marks)
      .filter(([name]) => names.includes(name))
      .flatMap(([source, letters]) => {
        const several =
          [...DELIBERATE, 'looseStar'].some(
            (name) => names.includes(name) && marks[name] === letters
          ) ||
          stated[0]?.answer === letters ||
          isDeclared;
        return (several ? [letters] : [...letters]).map((answer) => ({ source, answer }));
      });
  const firm = [...stated, ...from(usual)];
  if (firm.length === 0) return from(possible);
  // A second colour or a highlight may be someone's correction of the first mark.
  return stated.length > 0
    ? firm
    : [...firm, ...from(possible.filter((name) => !(name in EMPHASIS)))];
}

/** `Answer: bc` may name two options, or quote the one that says "bc". */
function isWordOf(answer, options) {
  const asWord = (set) => new RegExp(String.raw`(?<!\p{L})${set}(?!\p{L})`, 'iu');
  return answer.split('/').some((set) => set.length > 1 && asWord(set).test(options.join(' ')));
}

function chooseKey(question, conventions) {
  const evidence = evidenceFor(question, conventions).map(({ source, answer }) => ({
    source,
    answer: asLetter(answer, question.options),
  }));
  const answers = [...new Set(evidence.map(({ answer }) => answer))].sort();
  const unset = (name, letters) => ({ key: null, keyDoubt: flag(name, { letters }) });
  if (answers.length > 1)
    return { ...unset('conflictingKeys', answers.join(', ')), mark: evidence[0].source };
  if (answers.length === 0) {
    // Formulas and code have these too often for them to be worth a look.
    const { cross, dollar, italic, looseStar, ...looks } = question.marks;
    const hint = Object.values(looks).find(
      (letters) => letters.length <= question.options.length / 2
    );
    return hint ? unset('possibleKey', [...hint].join(', ')) : { key: null };
  }
  const [{ answer, source }] = evidence;
  if (evidence.length === question.stated.length && isWordOf(answer, question.options))
    return unset('lettersOrWord', answer);
  const letters = `/${OPTION_LETTERS.slice(0, question.options.length)}`;
  if ([...answer].some((letter) => !letters.includes(letter))) {
    return unset('keyBeyondOptions', answer);
  }
  return {
    key: { accept: answer.split('/') },
    keySource: SHOWN_AS[source] ?? source,
    mark: source,
  };
}

/**
 * Weighs all that points to each question's key. Where anything disagrees, there is no key.
 * @param {{ several: boolean, labelled: boolean, options: string[], marks: Record<string, string>,
 *   stated: import('../entries.js').StatedKey[] }[]} questions
 */
export function chooseKeys(questions) {
  const conventions = conventionsOf(questions);
  return questions.map((question) => chooseKey(question, conventions));
}
