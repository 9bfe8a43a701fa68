import { describe, expect, test } from 'vitest';
import { PAGE_BREAK, pdfOf } from '../../support/examPapers.js';
import { read } from './reading.js';

/** One page, with each `[text, x, y]` drawn in turn. A function draws what it likes. */
const pageOf = (parts) =>
  pdfOf([
    (pdf) => {
      pdf.setFontSize(10);
      for (const part of parts) Array.isArray(part) ? pdf.text(...part) : part(pdf);
    },
  ]);
const column = (x, y, texts) => texts.map((text, at) => [text, x, y + 14 * at]);

describe('a review page printed from Moodle', () => {
  const STEMS = ['Which city is in France?', 'Which city lies on the Seine?'];
  const STATUS = ['Partially', 'correct', 'Mark 0.50 out of', '1.00', 'Flag question'];
  const topOf = (at) => 150 + 200 * at;
  const boxesOf = (head) =>
    STEMS.flatMap((_, at) => column(40, topOf(at), [...head(at + 1), ...STATUS]));
  const boxes = boxesOf((number) => [`Question ${number}`]);
  const questions = STEMS.flatMap((stem, at) =>
    column(150, topOf(at), [
      stem,
      'Select one:',
      'a. Rome',
      'b. Paris',
      'Your answer is correct.',
      'The correct answer is: Paris',
    ])
  );

  test.each([
    ['first', [...boxes, ...questions]],
    ['last', [...questions, ...boxes]],
    ['line by line with the questions', [...boxes, ...questions].sort((a, b) => a[2] - b[2])],
    ['too narrow for a number', [...boxesOf((number) => ['Question', `${number}`]), ...questions]],
  ])('is read with its side boxes drawn %s', async (_, parts) => {
    expect(await read(pageOf(parts))).toMatchObject({
      texts: STEMS,
      options: STEMS.map(() => ['Rome', 'Paris']),
      keys: 'B B',
      noticed: [],
    });
  });
});

test.each([
  ['top = peek(pile); // look at the plate that lies on top of the pile', 'if (top != last) {'],
  ['class Leaf(n: Int) extends Tree // a node that has no children', 'object Nil() extends Tree'],
  ['total = price * count + shipping - discount # what the buyer pays', 'print(total)'],
  ['total = price_of_one * count_of_items + shipping - discount', 'count = total'],
])('code in the face of the text keeps its lines: %s', async (...code) => {
  const { texts } = await read(pdfOf(['1. Does it run?', ...code, 'A. yes', 'B. no']));
  expect(texts).toEqual([['Does it run?', ...code].join('\n')]);
});

test('a button that floats on each page of a printed web page is no text', async () => {
  const button = (pdf) => pdf.text('^', 550, 180);
  const page = (number) => [`${number}. Is ${number} odd?`, 'A. yes', 'B. no', button, 'C. maybe'];
  const { options } = await read(pdfOf([...page(1), PAGE_BREAK, ...page(2)]));
  expect(options).toEqual(Array(2).fill(['yes', 'no', 'maybe']));
});

test('a figure at the top of the second column goes with the end of the first', async () => {
  const { texts } = await read(
    pageOf([
      ...column(40, 130, ['1. Is a square a rhombus?', 'A. yes', 'B. no']),
      ...column(40, 200, ['2. Is this one a triangle?']),
      (pdf) => pdf.triangle(320, 125, 420, 125, 370, 180),
      ...column(310, 215, ['A. yes', 'B. no', '3. Is a circle an ellipse?', 'A. yes', 'B. no']),
    ])
  );
  expect(texts.map((text) => text.includes('[picture]'))).toEqual([false, true, false]);
});
