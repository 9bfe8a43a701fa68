import { expect, test } from 'vitest';
import { PAGE_BREAK, pdfOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const OPTIONS = ['A. yes', '*B. no'];
const space = (lines) => Array(lines).fill('');
const FULL_LINE =
  '1. A ball is thrown straight up from the roof of a tall house and then falls down to the';

test("a figure's labels vanish into its placeholder, and the text round it stays", async () => {
  const plot = (pdf, y) => {
    pdf.line(100, y + 60, 220, y + 60).line(100, y, 100, y + 60);
    pdf.setFontSize(8).text('Birth rate', 170, y + 10);
    for (const tick of [0, 1, 2]) pdf.text(`${tick * 5}`, 100 + 55 * tick, y + 70);
    pdf.line(100, y + 50, 220, y + 20).text('Time (years)', 135, y + 86);
  };
  expect(
    await read(pdfOf(['1. Does it grow?', plot, ...space(6), 'Why?', ...OPTIONS]))
  ).toMatchObject({
    texts: ['Does it grow? [picture]\nWhy?'],
    options: [['yes', 'no']],
    noticed: [],
  });
});

test('the lettered nodes of a graph are no options', async () => {
  const graph = (pdf, y) => {
    pdf.line(107, y + 5, 143, y + 35).line(157, y + 35, 193, y + 5);
    for (const [at, name] of [...'ABC'].entries()) {
      const [x, down] = [100 + 50 * at, y + 40 * (at % 2)];
      pdf.circle(x, down, 9).text(name, x - 4, down + 4);
    }
  };
  expect(await read(pdfOf(['1. Is it a tree?', '', graph, ...space(4), ...OPTIONS]))).toMatchObject(
    {
      texts: ['Is it a tree? [picture]'],
      keys: 'B',
    }
  );
});

test('code in a frame with round corners is no figure', async () => {
  const frame = (pdf, y) => pdf.roundedRect(45, y, 300, 60, 6, 6);
  const { texts } = await read(
    pdfOf(['1. Does it stop?', frame, 'x = 1', 'y = 2', '', '', ...OPTIONS])
  );
  expect(texts).toEqual(['Does it stop?\nx = 1\ny = 2']);
});

test('options whose figures touch each get a placeholder', async () => {
  const option = (label) => (pdf, y) => pdf.text(label, 50, y).triangle(75, y, 120, y, 90, y - 32);
  const { options } = await read(pdfOf(['1. Which?', '', '', option('A.'), '', option('B.')]));
  expect(options).toEqual([['[picture]', '[picture]']]);
});

test('a stem that a figure narrows is one paragraph, with the figure at its end', async () => {
  const figure = (pdf, y) => pdf.triangle(290, y + 10, 400, y + 10, 340, y + 85);
  const stem = [
    '2. An engine works in the cycle that is drawn',
    'here, with two isotherms. Is it a cycle that',
    'Carnot described?',
  ];
  const { texts, options } = await read(
    pdfOf([FULL_LINE, 'ground.', ...OPTIONS, figure, ...stem, ...OPTIONS])
  );
  expect([texts[1], options[1]]).toEqual([`${stem.join(' ').slice(3)} [picture]`, ['yes', 'no']]);
});

test.each([
  ['a page break', PAGE_BREAK],
  ['double spacing', ''],
])('a sentence goes on past %s', async (_case, between) => {
  const paper = pdfOf([FULL_LINE, between, 'ground. Is it fast?', ...OPTIONS]);
  expect((await read(paper)).texts).toEqual([`${FULL_LINE.slice(3)} ground. Is it fast?`]);
});

test('a heading that is drawn last, after a full line, opens the paper', async () => {
  const heading = (pdf) => pdf.text('Final exam in physics', 50, 100);
  const paper = pdfOf(['1. Is it so?', 'A. yes', `B. ${FULL_LINE.slice(3)}`, heading]);
  expect(await read(paper)).toMatchObject({ title: 'Final exam in physics', texts: ['Is it so?'] });
});

const sideBySide = (left, right) =>
  right.map((text, at) => (pdf, y) => pdf.setFontSize(11).text(left[at], 50, y).text(text, 320, y));

test('two columns that are drawn line by line are read one after the other', async () => {
  const column = (number) => [`${number}. Which is number ${number}?`, `A. ${number}`, 'B. none'];
  const { options } = await read(pdfOf(sideBySide(column(1), column(2))));
  expect(options).toEqual([...'12'].map((number) => [number, 'none']));
});

test('a listing on the left of the options stays with the stem', async () => {
  const paper = pdfOf(['1. Does it print?', ...sideBySide(['MOV AH,2', 'INT 21H'], OPTIONS)]);
  expect(await read(paper)).toMatchObject({
    texts: ['Does it print?\nMOV AH,2\nINT 21H'],
    options: [['yes', 'no']],
  });
});

test.each([
  ['beside the options', 320, 178],
  ['in a gap', 60, 146],
])('a text box %s that is drawn last goes to its own question', async (_case, x, y) => {
  const box = (pdf) => pdf.text('MOV AH,2', x, y).text('INT 21H', x, y + 15);
  const second = [`2. ${FULL_LINE.slice(3)}`, 'ground.', ...OPTIONS];
  const { texts, options } = await read(
    pdfOf(['1. Does it print?', '', '', ...OPTIONS, ...second, box])
  );
  expect([texts[0], ...options.flat()]).toEqual([
    'Does it print?\nMOV AH,2\nINT 21H',
    'yes',
    'no',
    'yes',
    'no',
  ]);
});

test('a tick between the lines of an option marks that option', async () => {
  const tick = (pdf, y) => pdf.setFont('zapfdingbats').text('3', 540, y - 26);
  const paper = pdfOf([
    '1. What happens?',
    'A. Nothing',
    `B. ${FULL_LINE.slice(3)}`,
    'ground',
    tick,
  ]);
  expect(await read(paper)).toMatchObject({ keys: 'B', flags: [[]] });
});

test.each([
  ['on every other page', [2, 4]],
  ['of the last two pages', [3, 4]],
])('a header %s joins no option', async (_case, headed) => {
  const pages = [1, 2, 3, 4].flatMap((page) => [
    (pdf) => headed.includes(page) && pdf.text('river college midterm', 50, 60),
    ...(page > 1 ? ['B. y'] : []),
    ...(page < 4 ? [`${page}. Which?`, 'A. x', PAGE_BREAK] : []),
  ]);
  expect((await read(pdfOf(pages))).options).toEqual(Array(3).fill(['x', 'y']));
});

test('in a hyphenated paper a divided word is joined although it occurs only once', async () => {
  const stem = [
    '1. Does the population of a herd, or the popu-',
    'lation of any other large herd, or the popula-',
    'tion of a flock, depend on its wider environ-',
    'ment?',
  ];
  expect((await read(pdfOf([...stem, ...OPTIONS]))).texts[0]).toMatch(/wider environment\?$/);
});

test('an indented line after a full one opens a paragraph, but not under a label', async () => {
  const sentence = `${FULL_LINE.slice(3, -7)} fast.`;
  const indented = (text) => (pdf, y) => pdf.text(text, 70, y);
  const paper = [
    FULL_LINE,
    `ball. ${sentence}`,
    indented('Why?'),
    `A. ${sentence}`,
    indented('It must.'),
    'B. no',
  ];
  const { texts, options } = await read(pdfOf(paper));
  expect([texts[0].slice(-10), options[0][0].slice(-14)]).toEqual([
    'fast.\nWhy?',
    'fast. It must.',
  ]);
});

test('a table that has only inner rules keeps its text', async () => {
  const table = (pdf, y) =>
    pdf
      .line(200, y + 4, 270, y + 4)
      .line(235, y - 10, 235, y + 20)
      .text(['rice      10', 'tea       20'], 205, y);
  const { texts } = await read(pdfOf(['1. Is tea dearer?', table, '', ...OPTIONS]));
  expect(texts).toEqual(['Is tea dearer?\nrice 10\ntea 20']);
});

test('a figure at the top of a page belongs to the stem on the page before', async () => {
  const figure = (pdf, y) => pdf.triangle(60, y - 8, 120, y - 8, 90, y + 20);
  const paper = pdfOf(['1. Is it acute?', PAGE_BREAK, figure, '', '', ...OPTIONS]);
  expect(await read(paper)).toMatchObject({
    texts: ['Is it acute? [picture]'],
    options: [['yes', 'no']],
  });
});

test('the header of a second and last page is known by its page number', async () => {
  const header = (pdf) => pdf.text('Math 101 midterm, Page 2, in May', 50, 60);
  const paper = pdfOf(['1. Which?', 'A. x', PAGE_BREAK, header, 'B. y']);
  expect((await read(paper)).options).toEqual([['x', 'y']]);
});

test('a label that is centred beside its lines opens the first of them', async () => {
  const option = (pdf, y) =>
    pdf.text('A.', 50, y).text(['when the river', 'is high and the', 'bridge is shut'], 70, y - 13);
  const { options } = await read(pdfOf(['1. When?', '', option, '', 'B. never']));
  expect(options).toEqual([['when the river\nis high and the\nbridge is shut', 'never']]);
});

test('a figure beside two questions goes to the one that speaks of it', async () => {
  const figure = (pdf, y) => pdf.triangle(400, y - 10, 500, y - 10, 450, y + 55);
  const { flags } = await read(
    pdfOf([
      (pdf, y) => figure(pdf, y + 16),
      '1. Is it so?',
      ...OPTIONS,
      '2. Is the figure acute?',
      ...OPTIONS,
    ])
  );
  expect(flags).toEqual([[], ['picture']]);
});

test('a question that fills its cell does not swallow the next one', async () => {
  const cell = (left, stem) => (pdf) => pdf.setFontSize(11).text([stem, ...OPTIONS], left, 200);
  const { texts } = await read(
    pdfOf([cell(50, '1. Does this code print?'), cell(169, '2. Does that code stop?')])
  );
  expect(texts).toEqual(['Does this code print?', 'Does that code stop?']);
});

test('wider spacing ends a paragraph whose last line is full', async () => {
  const paper = pdfOf([
    '1. A cart rolls down a long ramp and then along the level floor of a hall.',
    (pdf, y) =>
      pdf.text('Which of the two forces that act on it brings the cart to rest in the', 50, y + 4),
    'end?',
    'A. friction',
    'B. weight',
  ]);
  expect((await read(paper)).texts[0]).toMatch(/hall\.\nWhich .* the end\?$/);
});

test('levels whose labels are written with strokes are a figure', async () => {
  const level = (pdf, y) => {
    pdf.line(100, y, 200, y);
    for (let x = 210; x < 250; x += 2) pdf.line(x, y - 2, x + 2, y + 2);
  };
  const { texts } = await read(
    pdfOf(['1. Is the jump allowed?', '', level, ...space(3), level, '', ...OPTIONS])
  );
  expect(texts).toEqual(['Is the jump allowed? [picture]']);
});

test('a footnote follows the paragraph that cites it', async () => {
  const note = (pdf) => pdf.setFontSize(8).text('¹Counted in May.', 50, 700).setFontSize(11);
  const lines = ['1. Is the census¹ complete?', ...OPTIONS, '2. Is it recent?', OPTIONS[0], note];
  const { texts, options } = await read(pdfOf([...lines, PAGE_BREAK, OPTIONS[1]]));
  expect(texts[0]).toBe('Is the census¹ complete?\n¹Counted in May.');
  expect(options[1]).toEqual(['yes', 'no']);
});

test.each([
  ['the heading', ['Weather quiz'], 1],
  ['a solution', ['1. Is snow cold?', ...OPTIONS, 'Solution: It is ice.', 'So it is cold.'], 2],
])(
  'a table between %s and its caption goes to the question that names it',
  async (_, above, number) => {
    const row = (name, value) => (pdf, y) => pdf.text(name, 50, y).text(value, 150, y);
    const table = [row('Town', 'Rain'), row('Hue', '280'), '', 'Table 1: Rainfall.'];
    const { texts } = await read(
      pdfOf([...above, '', ...table, '', `${number}. Is Table 1 right?`, ...OPTIONS])
    );
    expect(texts.at(-1)).toMatch(/^Town Rain\nHue 280\nTable 1: Rainfall\./);
  }
);
