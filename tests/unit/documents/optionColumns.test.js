import { expect, test } from 'vitest';
import { docxOf, pdfOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { UPPER, WORDS } from './samples.js';

test('an option goes on in the Word cell under its own', async () => {
  const paper = docxOf(['1. Which?', { table: [UPPER, ['', 'more', '', '']] }]);
  expect((await read(paper)).options).toEqual([['one', 'two more', 'three', 'four']]);
});

test('each of three options in a row of a PDF keeps its second line', async () => {
  const row = (texts, indent) => (pdf, y) =>
    texts.forEach((text, at) => pdf.text(text, 50 + indent + 150 * at, y));
  const paper = pdfOf([
    '1. Which?',
    row(['A. the road that leads', 'B. the path that turns', 'C. the lane that bends'], 0),
    row(['northwards', 'southwards', 'eastwards'], 14),
  ]);
  expect((await read(paper)).options).toEqual([
    [
      'the road that leads northwards',
      'the path that turns southwards',
      'the lane that bends eastwards',
    ],
  ]);
});

test('the last option of a row keeps what wraps at the margin of a PDF', async () => {
  const paper = pdfOf([
    '1. Which way?',
    (pdf, y) => pdf.text('A. the road that leads', 50, y).text('B. the path that turns', 200, y),
    (pdf, y) => pdf.text('southwards', 64, y),
  ]);
  expect((await read(paper)).options).toEqual([
    ['the road that leads', 'the path that turns southwards'],
  ]);
});

test('the first option of a row keeps its second line where the last had room', async () => {
  const paper = pdfOf([
    '1. Which of these ways should a traveller take who wants to reach the coast by night?',
    (pdf, y) => pdf.text('A. the road that leads', 50, y).text('B. the path', 200, y),
    (pdf, y) => pdf.text('southwards', 64, y),
  ]);
  expect((await read(paper)).options).toEqual([['the road that leads southwards', 'the path']]);
});

test('two typed spaces part the options of a PDF that are lettered downwards', async () => {
  const paper = pdfOf([
    '1. Which?',
    ['a. one', '\t', 'c. three'],
    'b. the second one  d. both a, b and c',
  ]);
  expect((await read(paper)).options).toEqual([
    ['one', 'the second one', 'three', 'both a, b and c'],
  ]);
});

test('five options may stand in two tight columns', async () => {
  const { options } = await read('1. Which?\na. one d. four\nb. two e. five\nc. three');
  expect(options).toEqual([[...WORDS, 'five']]);
});
