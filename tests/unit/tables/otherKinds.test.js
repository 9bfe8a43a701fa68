import { expect, test } from 'vitest';
import { count, refusalOf, workbook } from './support.js';

const GRID = [
  ['Đáp án đề thi giữa kỳ'],
  ['Câu', 101, 102, 103],
  ...count(6, (number) => [number, ...'ABCDABC'.slice(number % 4, (number % 4) + 3)]),
];

test.each([
  ['a workbook', workbook({ Key: GRID })],
  ['a CSV file', GRID.map(String)],
  ['a row for each version', ['MaDe,Cau1,Cau2,Cau3', '101,A,B,C', '102,C,A,B']],
])('a key in %s, brought as a paper, is told to be a key', async (_, file) => {
  expect(await refusalOf('quiz', file)).toMatchObject({ name: 'refusal.onlyKey' });
});

test.each([
  ['a roster', [['MSSV', 'Họ tên', 'Lớp'], ...count(6, (n) => [200_100 + n, 'Lê An', 'A'])]],
  [
    'questions without their options',
    [['Question', 'About', 'Key'], ...count(6, (n) => [n, `What is ${n} squared?`, 'B'])],
  ],
])('%s is not called a key', async (_, rows) => {
  expect(await refusalOf('quiz', workbook({ rows }))).toMatchObject({
    name: 'refusal.noQuestionColumns',
  });
});
