import { expect, test } from 'vitest';
import { PAGE_BREAK, pdfOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const BORDERS = [50, 80, 240, 320, 400, 480];
const HEADINGS = ['No', 'Question', 'A', 'B', 'Correct\nanswer'];

/** A ruled row, two lines tall. */
const row = (cells) => [
  (pdf, y) => {
    for (const x of BORDERS) pdf.line(x, y - 12, x, y + 20);
    for (const top of [y - 12, y + 20]) pdf.line(BORDERS[0], top, BORDERS.at(-1), top);
    cells.forEach((text, at) => pdf.text(text, BORDERS[at] + 5, y));
  },
  '',
];

test('a ruled table with a question to a row is read by its headings', async () => {
  const rows = [
    HEADINGS,
    ['1', 'Which of these metals\nfloats on water?', 'cast\niron', 'lithium', 'B'],
    ['2', 'Which is a gas?', 'neon', 'table\nsalt', 'A'],
  ];
  const { texts, options, keys } = await read(pdfOf(['Chemistry', ...rows.flatMap(row)]));
  expect(texts).toEqual(['Which of these metals floats on water?', 'Which is a gas?']);
  expect(options.flat()).toEqual(['cast iron', 'lithium', 'neon', 'table salt']);
  expect(keys).toBe('B A');
});

test.each([
  ['', []],
  [', past repeated headings', [HEADINGS]],
])('a row that a page divides is one question%s', async (_case, repeated) => {
  const first = [HEADINGS, ['1', 'Which of these metals', 'cast', 'lithium', 'B']];
  const second = [
    ...repeated,
    ['', 'floats on water?', 'iron', '', ''],
    ['2', 'Which is a gas?', 'neon', 'salt', 'A'],
  ];
  const paper = pdfOf(['Chemistry', ...first.flatMap(row), PAGE_BREAK, ...second.flatMap(row)], {
    footer: (page) => `Page ${page}`,
  });
  const { texts, options, keys } = await read(paper);
  expect([texts[0], options[0][0], keys]).toEqual([
    'Which of these metals floats on water?',
    'cast iron',
    'B A',
  ]);
});

test('a number between two lines keeps them apart, though the first ends in a figure', async () => {
  const stem = (pdf, y) =>
    pdf
      .text('1.', 50, y)
      .text('A parcel weighs 250 g.', 70, y - 7)
      .text('How much do two weigh?', 70, y + 6);
  const { texts } = await read(pdfOf(['Sums', '', stem, '', 'A. 500 g', 'B. 1 kg']));
  expect(texts[0]).toMatch(/^A parcel weighs 250 g\.\sHow much do two weigh\?$/);
});
