import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readQuiz } from '../../../backend/src/parsers/quizzes/readQuiz.js';
import { matchVersions } from '../../../backend/src/scoring/linking/matchVersions.js';
import { docxOf, paperLines, pdfOf, QUESTIONS, shuffled } from '../../support/examPapers.js';

const question = (text, options, key) => ({
  text,
  options,
  key: key ? { accept: key.split('/') } : null,
});
const pairsOf = (master, questions) =>
  matchVersions([
    { code: '1', questions: master },
    { code: '2', questions },
  ])[0].pairs;

const SPEED = question(
  'A car covers 120 km in 2 hours. What is its mean speed?',
  ['40', '60', '80'],
  'B'
);
const CAPITAL = question('Which city is the capital of France?', ['Rome', 'Paris', 'Oslo'], 'B');

test('links a Word paper with a shuffled PDF of it', async () => {
  const files = [
    docxOf(paperLines(QUESTIONS, { code: '101' })),
    pdfOf(paperLines(shuffled(QUESTIONS), { code: '102' })),
  ];
  const quizzes = await Promise.all(files.map((file) => readQuiz(file)));
  const sure = {
    optionOrder: 'BCDA',
    similarity: 1,
    doubtful: false,
    keysAgree: true,
    candidates: [],
  };
  expect(matchVersions(quizzes.flatMap(({ versions }) => versions))).toEqual([
    {
      code: '102',
      pairs: [2, 3, 4, 1].map((master, index) => ({ position: index + 1, master, ...sure })),
    },
  ]);
});

test('undoes any shuffle, even where all the stems are the same', () => {
  const permutation = (length) =>
    fc.shuffledSubarray([...Array(length).keys()], { minLength: length });
  const shuffles = fc
    .integer({ min: 1, max: 30 })
    .chain((count) =>
      fc.tuple(permutation(count), fc.array(permutation(4), { minLength: count, maxLength: count }))
    );
  fc.assert(
    fc.property(shuffles, ([order, optionOrders]) => {
      const master = order.map((_, index) =>
        question(
          'Chọn câu đúng:',
          ['m', 'kg', 's', 'A'].map((unit) => `${index} ${unit}`),
          'A'
        )
      );
      const printed = order.map((index, at) =>
        question(
          master[index].text,
          optionOrders[at].map((place) => master[index].options[place]),
          OPTION_LETTERS[optionOrders[at].indexOf(0)]
        )
      );
      expect(pairsOf(master, printed)).toMatchObject(
        order.map((index, at) => ({
          master: index + 1,
          optionOrder: optionOrders[at].map((place) => OPTION_LETTERS[place]).join(''),
          doubtful: false,
          keysAgree: true,
        }))
      );
    })
  );
});

test('spaces, full stops and a stray picture raise no doubt', () => {
  const noisy = question(
    'Which city is the\ncapi tal of France ? [picture]',
    ['Oslo.', 'Rome', 'Pa ris'],
    'C'
  );
  expect(pairsOf([SPEED, CAPITAL], [noisy])).toMatchObject([
    { master: 2, optionOrder: 'CAB', doubtful: false, keysAgree: true },
  ]);
});

test.each([
  ['another number', { ...SPEED, text: SPEED.text.replace('120', '160') }, 1],
  ['the same digits in another order', { ...SPEED, text: SPEED.text.replace('120', '210') }, 1],
  ['a "not"', { ...CAPITAL, text: CAPITAL.text.replace('is', 'is not') }, 2],
  ['another option', { ...CAPITAL, options: ['Rome', 'Paris', 'Madrid'] }, 2],
])('a question with %s is doubtful', (_change, changed, master) => {
  expect(pairsOf([SPEED, CAPITAL], [changed])).toMatchObject([
    { master, doubtful: true, candidates: [master] },
  ]);
});

const REWORDED = question('Where does Macron govern from?', ['Oslo', 'Rome', 'Paris'], 'C');

test('a reworded stem over the same options is a doubtful pair', () => {
  expect(pairsOf([SPEED, CAPITAL], [REWORDED, SPEED])).toMatchObject([
    { master: 2, optionOrder: 'CAB', doubtful: true, keysAgree: true },
    { master: 1, doubtful: false },
  ]);
});

test('the same options do not take a question from its own wording', () => {
  expect(pairsOf([SPEED, CAPITAL], [REWORDED, CAPITAL])).toMatchObject([
    { master: null },
    { master: 2, doubtful: false },
  ]);
});

test.each([
  'True|False',
  'Đúng.|Sai.',
  '1|2|3|4',
  'I only|II only|Both I and II|None of the above',
  '(1), (2)|(2) và (3)|Chỉ (3)|Tất cả đều đúng',
  'Hình 1|Hình 2|Hình 3|Hình 4',
  'Increases|Decreases|Stays the same|Cannot be told',
])('the options %s make no pair by themselves', (listed) => {
  const [legs, moons, reworded] = [
    'How many legs does a dog have?',
    'How many moons circle Mars?',
    'How many legs has a dog?',
  ].map((text) => question(text, listed.split('|')));
  expect(pairsOf([legs], [moons])).toMatchObject([{ master: null }]);
  expect(pairsOf([legs], [reworded])).toMatchObject([{ master: 1, doubtful: true }]);
  expect(pairsOf([legs], [legs])).toMatchObject([{ master: 1, doubtful: false }]);
});

test('a repeated question is paired one to one, in doubt', () => {
  expect(pairsOf([SPEED, SPEED], [SPEED, SPEED, SPEED])).toMatchObject(
    [1, 2, null].map((master) => ({ master, doubtful: true, candidates: [1, 2] }))
  );
});

test('a question that fits nothing, or has no text, has no master', () => {
  const blank = question(null, null, 'A');
  const unmatched = {
    master: null,
    optionOrder: null,
    doubtful: true,
    keysAgree: null,
    candidates: [],
  };
  expect(pairsOf([SPEED, blank], [CAPITAL, blank])).toMatchObject([unmatched, unmatched]);
});

test('options that are pictures have no order', () => {
  const graphs = question('Which graph is right?', ['[picture]', '[picture]', 'None'], 'A');
  expect(pairsOf([graphs], [graphs])).toMatchObject([
    { master: 1, optionOrder: null, doubtful: false, keysAgree: null },
  ]);
});

test.each([
  [['2/e', '2e']],
  [['AaBb', 'AABB']],
  [['-1', '1']],
  [['" 10"', '"10 "']],
  [['10⁶', '106']],
])('%j are different options', (options) => {
  expect(
    pairsOf([question('Which?', options)], [question('Which?', options.toReversed())])[0]
      .optionOrder
  ).toBe('BA');
});

test.each([
  ['A', 'A', false],
  ['A', 'C', true],
  ['AB', 'BC', true],
  ['A/B', 'BC', false],
  ['A', null, null],
])('with the options reversed, keys %s and %s agree: %s', (masterKey, key, keysAgree) => {
  const [pair] = pairsOf(
    [question('Which?', ['x', 'y', 'z'], masterKey)],
    [question('Which?', ['z', 'y', 'x'], key)]
  );
  expect(pair.keysAgree).toBe(keysAgree);
});

test('cloze items of one passage are told apart by their options', () => {
  const items = (first, options) =>
    options.map((own, index) =>
      question(`I (${first}) ____ to (${first + 1}) ____ early.\n\n(${first + index}) ____`, own)
    );
  const pairs = pairsOf(
    items(1, [
      ['go', 'goes'],
      ['bed', 'beds'],
    ]),
    items(7, [
      ['goes', 'go'],
      ['bed', 'beds'],
    ])
  );
  expect(pairs).toMatchObject([
    { master: 1, optionOrder: 'BA', doubtful: false },
    { master: 2, optionOrder: 'AB', doubtful: false },
  ]);
});
