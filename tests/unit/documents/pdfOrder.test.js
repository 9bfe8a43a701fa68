import { PNG } from 'pngjs';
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

  test("is read where each page opens with a box, and the site's links are drawn first", async () => {
    const page = (at) =>
      [...questions, ...boxes]
        .map(([text, x, y]) => [text, x, y - topOf(at) + 40])
        .filter(([, , y]) => y >= 40 && y < 240);
    const link = ['Back to the course', 40, 400];
    const pages = [...page(0), (pdf) => pdf.addPage(), link, ...page(1)];
    expect(await read(pageOf(pages))).toMatchObject({ texts: STEMS, keys: 'B B' });
  });

  test.each([1, 2, 4])('is read where a page ends after %i lines of a box', async (count) => {
    const cut = topOf(1) + 14 * count;
    const sized = (size) => (pdf) => pdf.setFontSize(size);
    const between = (from, to) =>
      [boxes, questions].flatMap((parts, at) => [
        sized([8, 10][at]),
        ...parts.flatMap(([text, x, y]) =>
          y >= from && y < to ? [[text, x, y - from + 120]] : []
        ),
      ]);
    const pages = [...between(0, cut), (pdf) => pdf.addPage(), ...between(cut, Infinity)];
    expect(await read(pageOf(pages))).toMatchObject({ texts: STEMS, keys: 'B B', noticed: [] });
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

const IMAGE = new Uint8Array(PNG.sync.write(new PNG({ width: 4, height: 4 })));
const OPTIONS = column(40, 400, ['A. yes', 'B. no']);
/** The rules of a table, at each of `xs` and `ys`. */
const grid = (xs, ys) => (pdf) => {
  for (const x of xs) pdf.line(x, ys[0], x, ys.at(-1));
  for (const y of ys) pdf.line(xs[0], y, xs.at(-1), y);
};
const stemWith = async (parts) =>
  (await read(pageOf([['1. Is this right?', 40, 130], ...parts, ...OPTIONS]))).texts[0];

test('a table whose cells wrap is read row by row', async () => {
  const stem = await stemWith([
    grid([40, 110, 180, 250], [140, 172, 190]),
    ...[['Age'], ['20-', '30'], ['Thirty and', 'over']].flatMap((cell, at) =>
      column(45 + 70 * at, 152, cell)
    ),
    ...['People', '12', '7'].map((cell, at) => [cell, 45 + 70 * at, 184]),
  ]);
  expect(stem).toBe('Is this right?\nAge 20-30 Thirty and over\nPeople 12 7');
});

test('a nearly empty table in a row of like ones is no figure', async () => {
  const stem = await stemWith([
    ...[40, 100].map((x) => grid([x, x + 40], [170, 190, 210, 230, 250])),
    ['8', 55, 184],
    ...['3', '5', '7'].map((cell, at) => [cell, 115, 184 + 20 * at]),
  ]);
  expect(stem).toBe('Is this right?\n8 3\n5\n7');
});

test('a table beside another comes before the sentence under both', async () => {
  const row = (y, cells) => cells.map((cell, at) => [cell, 40 + 60 * at, y]);
  const { texts } = await read(
    pageOf([
      ['1. Two jobs share the tapes and disks of one machine, as in these tables.', 40, 130],
      ...[...row(150, ['Job', 'Tapes', 'Disks']), ...row(164, ['P', '1', '2'])],
      ...column(40, 190, ['Is it safe?', `A. yes${', very'.repeat(12)}`, 'B. no']),
      ...column(260, 150, ['Free', '3 4']),
    ])
  );
  expect(texts[0]).toMatch(/P 1 2\nFree\n3 4\nIs it safe\?$/);
});

test("a stem's figure is no option where the options have text under their labels", async () => {
  const { texts, options } = await read(
    pageOf([
      ['1. What draws this?', 40, 130],
      (pdf) => pdf.triangle(70, 190, 170, 190, 120, 140),
      ...column(40, 210, ['A.', 'Forward', 'Left turn', 'B.', 'Forward', 'Right turn']),
    ])
  );
  expect(texts).toEqual(['What draws this? [picture]']);
  expect(options).toEqual([['Forward\nLeft turn', 'Forward\nRight turn']]);
});

test('a centred picture at the very foot of a page is not lost', async () => {
  expect(await stemWith([(pdf) => pdf.addImage(IMAGE, 'PNG', 148, 798, 300, 29)])).toBe(
    'Is this right?\n[picture]'
  );
});

test('code goes on under the box that holds its options', async () => {
  const code = ['int n = 0;', 'while (n < 4) {', 'n += 2;', 'show(n);', '}'];
  const { texts } = await read(
    pageOf([
      ...column(40, 130, ['1. What is shown last?', ...code]),
      ...column(40, 230, [`2. Does it stop${', at last'.repeat(6)}?`, 'A. yes', 'B. no']),
      ...column(220, 144, ['A. two', 'B. four']),
    ])
  );
  expect(texts[0]).toBe(['What is shown last?', ...code].join('\n'));
});

test('an empty box for the answer is no picture, nor is the clear image in it', async () => {
  const box = (pdf) => pdf.rect(500, 385, 28, 27).addImage(IMAGE, 'PNG', 500.5, 389, 27, 19);
  expect(await stemWith([box])).toBe('Is this right?');
});

test('linked boxes in a frame are a figure, not a table', async () => {
  const frame = (pdf) => pdf.rect(100, 160, 220, 60).line(170, 190, 250, 190);
  const box = (x, texts) => [(pdf) => pdf.rect(x, 170, 60, 40), ...column(x + 5, 185, texts)];
  const stem = await stemWith([
    frame,
    ...box(110, ['Shop', '+sell']),
    ...box(250, ['Item', '+price']),
  ]);
  expect(stem).toBe('Is this right? [picture]');
});

test('a listing that runs on to the next page is read before the options at its side', async () => {
  const options = (pdf, y) => pdf.text('A. 2', 250, y - 32).text('B. 3', 250, y - 16);
  const paper = pdfOf([
    '1. What does the variable hold after this code has run?',
    'int n = 1;',
    'n += 1;',
    options,
    PAGE_BREAK,
    'n++;',
    '2. Which of these two types can hold the larger number?',
    'A. int',
    'B. long',
  ]);
  const quiz = await read(paper);
  expect(quiz.texts[0]).toMatch(/n \+= 1;\nn\+\+;$/);
  expect(quiz.options[0]).toEqual(['2', '3']);
});

test('a page number in the side margin draws no line out of its place', async () => {
  const number = (pdf, y) => pdf.setFontSize(14).text('7', 185, y + 48);
  const paper = pdfOf([
    number,
    '1. Which?',
    'A. the first',
    'B. the second of the two',
    'C. neither',
  ]);
  expect((await read(paper)).options).toEqual([['the first', 'the second of the two', 'neither']]);
});

test('indices that are drawn after all the options go back into them', async () => {
  const option = (label, value, y) => [
    [`${label} T`, 50, y],
    [`= ${value}`, 79, y],
  ];
  const indices = (pdf) => {
    const x = 50 + pdf.getTextWidth('A. T');
    pdf.setFontSize(7).text('1', x, 160).text('2', x, 186);
  };
  const parts = [
    ['1. How warm is it?', 50, 130],
    ...option('A.', 20, 156),
    ...option('B.', 30, 182),
    indices,
  ];
  expect((await read(pageOf(parts))).options).toEqual([['T₁ = 20', 'T₂ = 30']]);
});

test('two close rows of short options stay apart', async () => {
  const parts = [...'ABCD'].flatMap((letter, at) => {
    const [x, y] = [at % 2 ? 300 : 50, at < 2 ? 150 : 158.5];
    return [
      [`${letter}.`, x, y],
      [`${at + 5}`, x + 18, y],
    ];
  });
  const { options } = await read(pageOf([['1. How many legs has an ant?', 50, 130], ...parts]));
  expect(options).toEqual([['5', '6', '7', '8']]);
});

test("Blackboard's bars open their questions, and their rings are no pictures", async () => {
  const bar = (number, y) => [
    (pdf) => pdf.circle(50, y - 4, 13.5),
    [number, 47, y],
    ['MULTIPLE CHOICE', 74, y],
    ['1 / 1', 470, y],
  ];
  const body = (stem, y) => [
    [stem, 74, y + 30],
    ['A. yes', 90, y + 60],
    ['B. no', 90, y + 90],
  ];
  const stems = ['Is a whale a kind of fish?', 'Is a bat a kind of bird?'];
  const { texts } = await read(
    pageOf([...bar('1', 130), ...bar('2', 330), ...body(stems[0], 130), ...body(stems[1], 330)])
  );
  expect(texts).toEqual(stems);
});

test("a captioned figure at the head of a column is not the other column's", async () => {
  const { texts } = await read(
    pageOf([
      (pdf) => pdf.addImage(IMAGE, 'PNG', 40, 120, 262, 100),
      ...column(40, 240, [
        'Figure 1: Rain by month in a coastal town.',
        '',
        '1. Which month is wettest in Figure 1?',
        'A. May',
        'B. June',
      ]),
      ...column(305, 130, ['2. Which month is the shortest?', 'A. February', 'B. March']),
      ...column(305, 260, ['3. Which month is the first?', 'A. January', 'B. April']),
    ])
  );
  expect(texts.map((text) => text.includes('[picture]'))).toEqual([true, false, false]);
});
