import { expect, test } from 'vitest';
import { docxOf, paperLines, QUESTIONS, shuffled, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import {
  CITY_OPTIONS,
  LOWER,
  OPTIONS,
  optionsWith,
  TEXTS,
  THREE_QUESTIONS,
  thrice,
  UNKEYED_PAPER,
} from './samples.js';

const keyedUnderStems = (around) =>
  [...'BAC'].flatMap((key, at) => [`${at + 1}. Which ${at}?`, ...around(key)]);
const THREE_OPTIONS = ['A. one', 'B. two', 'C. six'];
const PLAIN = keyedUnderStems(() => THREE_OPTIONS);
const unkeyed = (questions, code) => paperLines(questions, { keyBy: 'none', code });
const SHADED = { text: '○', shade: 'FF0000' };

test.each([
  'ĐÁP ÁN\nCâu 1. B.\nCâu 2. D.\nCâu 3. A.\nCâu 4. C.',
  'Đáp án: 1B, 2D, 3A, 4C',
  'BẢNG ĐÁP ÁN\n1-B\t3-A\n2-D\t4-C',
  'Câu 1 2 3 4\nĐáp án B D A C',
  'Answer key\nCâu 1: B. Hà Nội\nCâu 2: D. niutơn\nCâu 3: A. Sao Mộc\nCâu 4: C. 8',
  `HƯỚNG DẪN GIẢI CHI TIẾT\n${textOf(paperLines(QUESTIONS))}`,
])('an end section keys the questions and adds none: %j', async (section) => {
  const { keys, options, notices } = await read(`${UNKEYED_PAPER}\n${section}`);
  expect([keys, options[3], notices]).toEqual(['B D A C', QUESTIONS[3].options, []]);
});

test.each([
  ['alone under the options', keyedUnderStems((key) => [...THREE_OPTIONS, key])],
  [
    'after the options in one paragraph',
    [...'BAC'].map(
      (key, at) => `${at + 1}. Which ${at}? ${THREE_OPTIONS.join(' ')} Answer: ${key}`
    ),
  ],
  ['as a range', [...PLAIN, 'Key', '1-3: B A C']],
  ['after bracketed numbers', [...PLAIN, 'Key', '(1) B; (2) A; (3) C']],
  ['beside their marks', [...PLAIN, 'Câu\tĐáp án\tĐiểm', '1\tB\t0,5', '2\tA\t0,5', '3\tC\t0,5']],
  [
    'with reasons, under no known heading',
    [...PLAIN, 'Q1: (b) as two is.', 'Q2: A — so.', 'Q3: C. six'],
  ],
  [
    'as a remark under each option',
    keyedUnderStems((key) =>
      THREE_OPTIONS.flatMap((option) => [option, option[0] === key ? 'Correct.' : 'Incorrect. No.'])
    ),
  ],
  [
    'before those of a true/false part',
    [...PLAIN, 'Key', '1. B 2. A 3. C', 'Then', '1. T 2. F 3. T'],
  ],
  [
    'beside a matching answer',
    [...PLAIN, 'Key', 'Câu 1\tCâu 2\tCâu 3\tCâu 4', 'B\tA\tC\t1-b, 2-a'],
  ],
  ['between bars', keyedUnderStems((key) => [...THREE_OPTIONS, `| ${key} | It is so. |`])],
  ['above the options', keyedUnderStems((key) => [`Solution: (${key})`, ...THREE_OPTIONS])],
  ['among written answers', [...PLAIN, 'KEY', '1. B   2. A   3. C   4. housing   5. traffic']],
  [
    'under headings of their own',
    [
      ...PLAIN,
      ...[...'BAC'].flatMap((key, at) => [`Solution to Question ${at + 1}`, `Answer: ${key}`]),
    ],
  ],
])('the answers may stand %s', async (_name, lines) => {
  const quiz = await read(textOf(lines));
  expect(quiz).toMatchObject({ keys: 'B A C', texts: ['Which 0?', 'Which 1?', 'Which 2?'] });
});

test('a table and a solution that disagree leave the key unset', async () => {
  const { keys, questions } = await read(
    `${UNKEYED_PAPER}\nĐÁP ÁN\n1B 2D 3A 4C\nCâu 1 (NB):\nChọn B.\nCâu 2 (TH):\nChọn A.`
  );
  expect(keys).toBe('B - A C');
  expect(questions[1]).toMatchObject({
    keySource: null,
    flags: [{ params: { letters: 'A, D' } }],
  });
});

test('keys go to the version that they name, and never to a guessed one', async () => {
  const versions = textOf([...unkeyed(QUESTIONS, '101'), ...unkeyed(shuffled(QUESTIONS), '102')]);
  const named = await read(
    `${versions}\nĐÁP ÁN\nCâu 102 101 103\n1 C B A\n2 D D A\n3 B A A\n4 A C A`
  );
  expect([named.keysByCode, named.noticed]).toEqual([
    { 101: 'B D A C', 102: 'C D B A' },
    ['keyWithoutVersion'],
  ]);
  const unnamed = await read(`${versions}\nĐÁP ÁN\n1B 2D 3A 4C`);
  expect(unnamed.keysByCode).toEqual({ 101: '- - - -', 102: '- - - -' });
});

test('a long key is read although one number is typed twice', async () => {
  const paper = [1, 2, 3, 4, 5, 6, 7, 8, 9, 10].map(
    (number) => `${number}. Which?\n${CITY_OPTIONS}`
  );
  const { keys } = await read([...paper, 'KEY', '1A 2B 3C 4D 5A 5B 7C 8D 9A 10B'].join('\n'));
  expect(keys).toBe('A B C D A B C D A B');
});

test('a key table may put a part’s number before each letter', async () => {
  const { keys } = await read(
    `${UNKEYED_PAPER}\nĐÁP ÁN\nCâu 1\tCâu 2\tCâu 3\tCâu 4\n1B\t1D\t1A\t1C`
  );
  expect(keys).toBe('B D A C');
});

test.each(['Câu 1 : D\tCâu 2 :\tCâu 3 : B', '1. D\t2. C (or A)\t3. B'])(
  'an unclear answer in a key row costs only itself: %j',
  async (row) => {
    const paper = thrice((n) => `Câu ${n}: Which ${n}?\n${OPTIONS}`);
    expect((await read(`${paper}\nĐÁP ÁN\n${row}`)).keys).toBe('D - B');
  }
);

test.each([
  ['shaded cells', SHADED, ['B', 'D', 'A'], 'B D A'],
  ['crosses', 'x', ['C', '', 'A'], 'C - A'],
  ['a shaded column', SHADED, ['A', 'A', 'A'], '- - -'],
  ['a shaded row', SHADED, ['B', 'ABCD', 'C'], '- - -'],
])('a grid with %s', async (_kind, mark, marked, keys) => {
  const rows = marked.map((letters, at) => [
    `${at + 1}`,
    ...[...'ABCD'].map((letter) => (letters.includes(letter) ? mark : '○')),
  ]);
  const paper = docxOf([...THREE_QUESTIONS, { table: [['Câu', ...'ABCD'], ...rows] }]);
  expect(await read(paper)).toMatchObject({ texts: TEXTS, keys });
});

test('solutions need no common heading, nor one for each part’s question', async () => {
  const paper = `Câu 1. Which?\n${CITY_OPTIONS}\nPHẦN II. TỰ LUẬN\nCâu 1. Why?\nCâu 1. How?`;
  expect((await read(`${paper}\nCâu 1.\nLời giải\nChọn B\nCâu 1.\nLời giải\nVì thế.`)).keys).toBe(
    'B'
  );
});

test('the parts of an essay’s solution give no key', async () => {
  const essay = ['PHẦN II. TỰ LUẬN', 'Câu 1. Vì sao?', 'Câu 2. Thế nào?'];
  const solved = ['LỜI GIẢI CHI TIẾT', 'Câu 1.', 'a) Vì trời mưa.', 'b) Vì trời nắng.'];
  const paper = [1, 2].flatMap((number) => [`Câu ${number}. Nào ${number}?`, ...THREE_OPTIONS]);
  expect((await read(textOf([...paper, ...essay, ...solved]))).keys).toBe('- -');
});

test('the solution of a true/false part is no question, and takes no key', async () => {
  const statements = ['Câu 1. Xét các ý sau.', ...LOWER];
  const paper = [
    ...[...THREE_QUESTIONS, 'PHẦN II (2 điểm): Đúng sai', ...statements],
    ...[
      'ĐÁP ÁN',
      '1. B 2. C 3. A',
      'Phần II.',
      'Câu 1. Ta có:',
      ...optionsWith((at) => `${'abcd'[at]}) vì`),
    ],
  ];
  expect(await read(textOf(paper))).toMatchObject({ texts: TEXTS, keys: 'B C A' });
});

test('a comma for a full stop costs no answer', async () => {
  expect((await read(textOf([...THREE_QUESTIONS, 'KEY', '1. C\t2, D\t3. A']))).keys).toBe('C D A');
});

test('an empty last cell costs no answer', async () => {
  const quiz = await read(textOf([...THREE_QUESTIONS, 'ĐÁP ÁN', 'Câu 1\tC\tCâu 3', 'Câu 2\tD']));
  expect(quiz.keys).toBe('C D -');
});

test('the table of the next part is no row of the one above', async () => {
  const table =
    'ĐÁP ÁN\nCâu\t1\t2\t3\nĐáp án\tB\tD\tA\nPHẦN II.\nCâu\ta\tb\tc\nCâu 1\tĐúng\tSai\tSai';
  const rows = table.split('\n').map((row) => ({ table: [row.split('\t')] }));
  expect((await read(docxOf([...THREE_QUESTIONS, ...rows]))).keys).toBe('B D A');
});
