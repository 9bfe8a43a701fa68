import { describe, expect, test } from 'vitest';
import { readKeyDocument } from '../../../backend/src/parsers/quizzes/readKeyDocument.js';
import { docxOf, paperLines, pdfOf, QUESTIONS, textOf } from '../../support/examPapers.js';
import { keysOf, read } from './reading.js';
import { bold, CITY_OPTIONS, LOWER, OPTIONS, TEXTS, THREE_QUESTIONS, WORDS } from './samples.js';

const choice = (number) => [`${number}. Which ${number}?`, 'a) one', 'b) two', 'c) six', 'd) ten'];
const CHOICES = [1, 2, 3].flatMap(choice);

describe('true or false', () => {
  test.each([
    ['1. True or False: Snow is white.'],
    ['1. T / F Snow is white.'],
    ['T  F  1. Snow is white.'],
    ['1. Snow is white. (True/False)'],
    ['1. Snow is white.', 'True\tFalse'],
    ['1. Snow is white.', 'True', 'False'],
    ['True/False', '1. Snow is white.'],
    ['I. Write True if it is so and False if not.', '1. Snow is white.'],
  ])('%s', async (...lines) => {
    const { questions } = await read(textOf([...lines, ...choice(2)]));
    expect(questions[0]).toMatchObject({
      text: 'Snow is white.',
      options: ['True', 'False'],
      key: null,
    });
  });

  test('a statement that must be proved is an essay', async () => {
    const quiz = await read(textOf([...CHOICES, '4. True or false: 9 is prime. Explain.']));
    expect(quiz.questions).toHaveLength(3);
  });

  test.each([
    [['1. T  2. F  3. c']],
    [['1. True', '2. False', '3. C']],
    [['1. ANS: T\tPTS: 1', '2. ANS: F\tPTS: 1', '3. ANS: C\tPTS: 1']],
  ])('the key %j', async (key) => {
    const lines = ['True/False', '1. Snow is white.', '2. Coal is red.', ...choice(3)];
    expect((await read(textOf([...lines, 'Answer Section', ...key]))).keys).toBe('A B C');
  });

  test('a verdict written before or after the statement is the key', async () => {
    const quiz = await read('True/False\n1. __T__ Snow is white.\n2. Coal is red. FALSE');
    expect(quiz).toMatchObject({ texts: ['Snow is white.', 'Coal is red.'], keys: 'A B' });
  });

  test('the marked one of the two words is the key', async () => {
    const lines = [
      ['1. Snow is white.\t', bold('True'), '\tFalse'],
      ['2. Coal is red.\tTrue\t', bold('False')],
    ];
    expect((await read(docxOf(lines))).keys).toBe('A B');
  });

  test('in a key without its questions, F is not the sixth option', async () => {
    const { versions } = await readKeyDocument(Buffer.from('1. T\n2. F\n3. C'));
    expect(keysOf(versions[0].items)).toBe('- - C');
  });
});

describe('an essay’s parts, lettered like the options', () => {
  test.each([
    ['4. A car drives at 10 m/s.', 'a) How far does it go in 2 s?', 'b) What is its energy then?'],
    ['4. A ball falls.', 'a) Find its speed.', 'b) Draw its path.', 'c) Compute its energy.'],
    ['4. Which hats sell?', 'a) (5 pts) The red.', 'b) (5 pts) The blue.'],
    ['Long Answer Questions', '4. Simplify.', 'a) 2x + x', 'b) 3x − x'],
  ])('%s is skipped with a notice', async (...essay) => {
    const quiz = await read(textOf([...CHOICES, ...essay]));
    expect(quiz.questions).toHaveLength(3);
    expect(quiz.noticed).toContain('noOptions');
  });

  test.each([
    ['4. The first step is to', ...['Define it', 'List it', 'Draw it', 'Solve it']],
    [
      '4. Which one is about prices?',
      ...['a', 'b', 'c', 'd'].map((end) => `Why do we all buy ${end}?`),
    ],
  ])('%s is a choice', async (stem, ...options) => {
    const lines = [...CHOICES, stem, ...options.map((text, at) => `${'abcd'[at]}) ${text}`)];
    expect((await read(textOf(lines))).options[3]).toEqual(options);
  });
});

test('the rules on the cover are no question', async () => {
  const cover = ['Instructions:', 'a) No phones.', 'b) No talking.'];
  expect((await read(textOf([...cover, ...CHOICES]))).texts[0]).toBe('Which 1?');
});

test.each([
  [['Term: □ Spring □ Autumn'], []],
  [['Câu 1\tA\tB\tC\tD\tCâu 3\tA\tB\tC\tD', 'Câu 2\tA\tB\tC\tD\tCâu 4\tA\tB\tC\tD\tĐiểm:'], []],
  [[], ['4. Match each city with its land.', ...[...'abcde'].map((letter) => `${letter}) land`)]],
  [[], ['4. Look at the map.', `a) North ${'.'.repeat(20)}`, `b) South ${'.'.repeat(20)}`]],
  [[], ['ii. fill in the blanks', '1. Use these words.', 'A. up', 'B. down']],
  [[], ['4. Explain.', '5. Trace this code.', 'A: .word 1', 'B: .word 2']],
])('what only looks like options is no question: %j %j', async (before, after) => {
  const { texts, options } = await read(textOf([...before, ...CHOICES, ...after]));
  expect(texts).toEqual(['Which 1?', 'Which 2?', 'Which 3?']);
  expect(options[2][3]).toBe('ten');
});

test.each([
  ['Write your answers in a row, for example:', '1. A 2. B 3. C 4. D 5. A'],
  ['Example:', '1. Which is even?', 'a) two', 'b) one', 'Answer: A'],
  ['0. Write your name on each page.'],
])('the directions %j give no question, key or place', async (...directions) => {
  const quiz = await read(textOf([...directions, ...CHOICES]));
  expect(quiz).toMatchObject({ texts: ['Which 1?', 'Which 2?', 'Which 3?'], keys: '- - -' });
  expect(quiz.questions[0].position).toBe(1);
});

test('a version may end in a statement', async () => {
  const version = (code, one) =>
    `Version ${code}\nTrue or False\n1. ${one} is cold.\n2. ${one} is red.\n`;
  const { versions } = await read(version(101, 'Snow') + version(102, 'Coal'));
  expect(versions.map(({ code, questions }) => [code, questions[1].text])).toEqual([
    ['101', 'Snow is red.'],
    ['102', 'Coal is red.'],
  ]);
});

test('after options A to D, Vietnamese statements a) to d) are skipped', async () => {
  const choices = [1, 2, 3].map(
    (number) => `Câu ${number}. Số nào ${number}?\nA. 1\tB. 2\tC. 3\tD. 4`
  );
  const statements = [
    'Câu 4. Một vật được nung nóng. Khi đó',
    ...[...'abcd'].map((letter) => `${letter}) vật nở ra.`),
  ];
  expect((await read(textOf([...choices, ...statements]))).questions).toHaveLength(3);
});

test.each([
  ['directions', ['Mark the letter (A), (B), (C) or (D) on your sheet.'], []],
  ['true/false statements', [], ['PHẦN II. Câu trắc nghiệm đúng sai', 'Câu 1: Xét:', OPTIONS]],
  ['a numbered true/false part', [], ['2. Câu trắc nghiệm đúng sai', 'Câu 1: Xét:', OPTIONS]],
  [
    'a list to match',
    [],
    ['Câu 5: Up', 'Câu 6: Down', 'Câu 7: Left', ...[...'ABCDEFGH'].map((at) => `${at}. term`)],
  ],
])('no choice question is made of %s', async (_kind, before, after) => {
  const lines = [...before, ...paperLines(QUESTIONS), ...after.flatMap((text) => text.split('\n'))];
  expect((await read(docxOf(lines))).keys).toBe('B D A C');
});

test('an essay part with sub-questions is skipped, and the closing line joins no option', async () => {
  const { options, noticed } = await read(
    `PHẦN I. TRẮC NGHIỆM\nCâu 1: Một?\n*${OPTIONS}\nPHẦN II. TỰ LUẬN\nCâu 1: Giải:\na) x + 1 = 2\nb) x - 1 = 2\n----- HẾT -----`
  );
  expect(options).toEqual([WORDS]);
  expect(noticed).toEqual(['noOptionsElsewhere']);
});

test('essays before the choice questions are reported', async () => {
  const paper = `CÂU HỎI TỰ LUẬN\n1. Vì sao?\nCÂU HỎI TRẮC NGHIỆM\nCâu 1: Gì?\n*${CITY_OPTIONS}`;
  expect((await read(paper)).noticed).toEqual(['noOptionsElsewhere']);
});

test('the tasks of an exercise are no options', async () => {
  const exercise = 'Part 2: Maps\nTake a map.\n(A) Explain its scale.\n(B) Draw it. (2 points)';
  expect(
    (await read(`1. Which?\n${CITY_OPTIONS}\n2. And?\n${CITY_OPTIONS}\n${exercise}`)).texts
  ).toEqual(['Which?', 'And?']);
});

test('the end of a list to match is no question', async () => {
  const { texts } = await read(
    `1. Tax\n2. Toll\nK. one\nL. two\nM. three\n3. Which?\n${CITY_OPTIONS}`
  );
  expect(texts).toEqual(['Which?']);
});

test('blanks that were filled in are no options', async () => {
  const blanks = ['A.', 'B.'].map((label) => `${label} ${'_'.repeat(20)}salt`);
  expect((await read(textOf([...THREE_QUESTIONS, '4. Name two.', ...blanks]))).texts).toEqual(
    TEXTS
  );
});

test.each([
  ['PHẦN II. Với từng ý của từng câu dưới đây, hãy cho biết ý ấy đúng', 'hoặc sai.'],
  ['PHẦN II. TRẮC NGHIỆM ĐÚNG SAI. Hãy xét lần lượt các ý a), b),', 'c), d) của từng câu.'],
])('the heading of a true/false part may take two lines: %s', async (...heading) => {
  const paper = pdfOf([...THREE_QUESTIONS, ...heading, 'Câu 1. Xét các ý sau.', ...LOWER]);
  expect((await read(paper)).texts).toEqual(TEXTS);
});

test('options that name qualities are no sums to work out', async () => {
  const options = ['Tính bí mật', 'Tính toàn vẹn', 'Tính sẵn sàng'];
  const lines = [
    'Câu 1. Mã hóa bảo vệ điều này.',
    ...options.map((text, at) => `${'abc'[at]}. ${text}`),
  ];
  expect((await read(textOf(lines))).options).toEqual([options]);
});

test.each([
  ['statements to judge', '(i) T / F Ice is hot.\n(ii) T / F Snow is white.', 'True / False.'],
  ['blanks to fill', 'a) The price is: ______\nb) The amount is: ______\nc) Tax is ______'],
  ['tasks', 'a) Draw it.\nb) Find the price.\nc) Explain why.\nd) Compute the tax.'],
])('parts that are %s are no options', async (_name, parts, stem = 'Let q = 20 - p.') => {
  const choices = [1, 2, 3].flatMap((at) => [`${at}. Which ${at}?`, ...LOWER]);
  expect((await read(textOf([...choices, `4. ${stem}`, parts]))).texts).toEqual(TEXTS);
});

test('options that open like tasks are options if the last one sums them up', async () => {
  const options =
    'a. Tìm ra giá của hàng hóa\nb. Tìm cách tăng lương\nc. Giải thích nó\nd. Cả a, b, c';
  const quiz = await read(textOf([...THREE_QUESTIONS, '4. Ý nghĩa của việc này.', options]));
  expect(quiz.questions).toHaveLength(4);
});

test.each([
  ['4. Băng thì nóng.\nĐúng\nSai', ['Đúng', 'Sai']],
  ['Question 2: True/False questions [4]\n1. [ T / F ] Băng thì nóng.', ['True', 'False']],
])('%j has a statement to judge', async (typed, options) => {
  const { questions } = await read(textOf([...THREE_QUESTIONS, typed]));
  expect(questions.slice(3)).toMatchObject([{ text: 'Băng thì nóng.', options }]);
});

test.each([' ', '\n'])('a last part with no numbers is reported', async (gap) => {
  const quiz = await read(textOf([...THREE_QUESTIONS, `Part 2. Writing${gap}Describe your town.`]));
  expect(quiz.noticed).toContain('textLeftOut');
});

test.each([
  ['2. True or False (4 points, 2 points each)\n(1). Ice is hot ×\n(2). Snow is white. √', 'B A'],
  ['1. Ice is hot ( X )\n2. Snow is white.（对）', 'B A'],
  [
    'PART 2. TRUE or FALSE\nNo.\tStatements\tT\tF\n4\tIce is hot\t☐\t☐\n5\tSnow is white.\t☐\t☐',
    '- -',
  ],
  [
    'Part 2\nDecide if these are true or false.\nWinter\nIt froze.\nIt snowed.\nWe left.\n1. Ice is hot\n2. Snow is white.',
    '- -',
  ],
])('%j has two statements', async (typed, keys) => {
  const statements = (await read(textOf([...THREE_QUESTIONS, typed]))).questions.slice(3);
  expect(statements.map(({ text }) => text.split('\n').at(-1))).toEqual([
    'Ice is hot',
    'Snow is white.',
  ]);
  expect(keysOf(statements)).toBe(keys);
});

test.each([
  'Take these:\nA. ab\nB. ba\nC. aa\nD. bb\nE. a\n(i) Name the longest.\n(ii) And the shortest.',
  'A host gets these packets.\nA\t10\t5\t6\t1\nB\t10\t5\t12\t1\nC\t13\t5\t0\t1',
])('the lettered data of a written question are no options: %j', async (typed) => {
  expect((await read(textOf([...THREE_QUESTIONS, '4. Explain.', `5. ${typed}`]))).texts).toEqual(
    TEXTS
  );
});
