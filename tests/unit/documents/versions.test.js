import { expect, test } from 'vitest';
import {
  PAGE_BREAK,
  paperLines,
  pdfOf,
  QUESTIONS,
  shuffled,
  textOf,
} from '../../support/examPapers.js';
import { read } from './reading.js';
import { question, THREE_QUESTIONS, versionOf } from './samples.js';

test.each([
  'Mã đề #',
  'Mã đề thi: #',
  'ĐỀ SỐ #',
  'Thời gian 45 phút\tMã đề\t#',
  'Test code #',
  'Midterm - Version #',
])('"%s" names a version, with a key of its own', async (heading) => {
  const version = (code, questions) => [
    heading.replace('#', code),
    ...paperLines(questions, { keyBy: 'keyTable' }),
  ];
  const { keysByCode } = await read(
    textOf([...version('001', QUESTIONS), ...version('002', shuffled(QUESTIONS))])
  );
  expect(keysByCode).toEqual({ '001': 'B D A C', '002': 'C D B A' });
});

test.each([
  ['ĐỀ SỐ B2', 'B2'],
  ['ĐỀ LẺ', 'LẺ'],
  ['(Set A)', 'A'],
  ['Test D', 'D'],
  ['Final Exam (B)', 'B'],
  ['This booklet is Version C.', 'C'],
  ['Đề 01 Địa lý', '01'],
  ['Geography Exam 1 Form B', 'B'],
  ['Duration\t70 mins\tQuestion sheet code\t0231', '0231'],
  ['Form 1 B', '1B'],
  ['Set II', 'II'],
  ['Exam 1\tVariant E', 'E'],
  ['Exam No.\t2', '2'],
  ['Blue Exam Version', 'Blue'],
  ['Mã đề số: 20240101', '20240101'],
  ['Mã đề: 4 chữ số, tô kín ô', ''],
])('%s gives the code %j', async (heading, code) => {
  expect((await versionOf(textOf([heading, ...THREE_QUESTIONS]))).code).toBe(code);
});

test('the code may stand only in the footer of a later page', async () => {
  const footer = (page) => (page === 2 ? 'Trang 2/2 - Mã đề 357' : ' ');
  const paper = pdfOf([...question(1), PAGE_BREAK, ...question(2)], { footer });
  expect((await versionOf(paper)).code).toBe('357');
});

test('parts that restart their numbers are one version', async () => {
  const part = (name, questions) => [name, ...paperLines(questions, { keyBy: 'keyTable' })];
  const { keysByCode } = await read(
    textOf([...part('Chương 1', QUESTIONS.slice(0, 2)), ...part('Chương 2', QUESTIONS.slice(2))])
  );
  expect(keysByCode).toEqual({ '': 'B D A C' });
});
