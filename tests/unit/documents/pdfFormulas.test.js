import { expect, test } from 'vitest';
import { takeFormulas } from '../../../backend/src/parsers/documents/pdf/formulas/takeFormulas.js';
import { Sheet } from '../../../backend/src/parsers/documents/pdf/sheet.js';
import { pdfOf } from '../../support/examPapers.js';
import { read } from './reading.js';

/** Reads a question whose first option is drawn after its label, with room over and under it. */
async function optionOf(draw) {
  const option = (pdf, y) => draw(pdf.text('A.', 50, y), y);
  const { options, flags } = await read(pdfOf(['1. Which?', '', option, '', '*B. none']));
  expect(options[0][1]).toBe('none');
  return [options[0][0], ...flags[0]];
}

const small = (pdf, text, x, y) => pdf.setFontSize(7).text(text, x, y).setFontSize(11);

test.each([
  [
    'a fraction whose exponent is drawn first',
    (pdf, y) =>
      small(pdf, '2', 76, y + 4)
        .text('x', 70, y + 8)
        .text('1', 73, y - 7)
        .line(70, y - 3, 81, y - 3),
    '1/(x²)',
  ],
  ['a negation', (pdf, y) => pdf.text('X + Y', 70, y).line(70, y - 10, 77, y - 10), 'X\u0305 + Y'],
  [
    'a root drawn as one outline',
    (pdf, y) => {
      const outline = [3, 6, 4, -13, 8, 0, 0, 0.5, -7.5, 0, -4.5, 13];
      const steps = outline.flatMap((x, at) => (at % 2 ? [] : [[x, outline[at + 1]]]));
      pdf.lines(steps, 70, y - 4, [1, 1], 'F', true).text('3', 78, y);
    },
    '√3',
  ],
  [
    'a cube root drawn as strokes',
    (pdf, y) =>
      small(pdf, '3', 69, y - 6)
        .line(70, y - 4, 73, y + 2)
        .line(73, y + 2, 77, y - 11)
        .line(77, y - 11, 85, y - 11)
        .text('n', 78, y),
    '∛n',
  ],
  [
    'a factor after a root',
    (pdf, y) =>
      pdf
        .line(70, y - 4, 73, y + 2)
        .line(73, y + 2, 77, y - 11)
        .line(77, y - 11, 85, y - 11)
        .text('2', 78, y)
        .text('x', 86, y),
    '√2 x',
  ],
  [
    'a sum with its limits',
    (pdf, y) =>
      small(small(pdf, 'n', 74, y - 13).text('∑', 72, y), 'k=1', 70, y + 13).text('k', 84, y),
    '∑ₖ₌₁ⁿ k',
  ],
  [
    'a large sum before a fraction',
    (pdf, y) => {
      pdf
        .text('1', 88, y - 7)
        .text('k', 88, y + 8)
        .line(86, y - 3, 95, y - 3);
      pdf
        .setFontSize(8.5)
        .text('n', 74, y - 11)
        .text('k=1', 69, y + 11);
      pdf.setFontSize(15).text('∑', 71, y + 2);
    },
    '∑ₖ₌₁ⁿ 1/k',
  ],
  [
    'a limit',
    (pdf, y) => small(pdf.text('lim', 74, y).text('x', 97, y), 'x→100', 70, y + 7),
    'lim_(x→100) x',
  ],
  [
    'a slanted fraction',
    (pdf, y) =>
      pdf
        .text('23', 70, y - 3)
        .text('40', 85, y + 6)
        .line(78, y + 6, 90, y - 12),
    '23/40',
  ],
  [
    'an arrow that is struck through',
    (pdf, y) =>
      pdf
        .text('u', 70, y)
        .text('→', 80, y)
        .text('0', 94, y)
        .line(80, y + 2, 91, y - 10),
    'u ↛ 0',
  ],
  [
    'bars drawn as strokes',
    (pdf, y) =>
      pdf
        .text('x', 71, y)
        .line(70, y - 10, 70, y + 3)
        .line(78, y - 10, 78, y + 3),
    '|x|',
  ],
  [
    'a system of equations',
    (pdf, y) =>
      pdf
        .text('{', 70, y)
        .text('x = 1', 77, y - 9)
        .text('y = 2', 77, y + 9),
    '{x = 1; y = 2}',
  ],
  [
    "a matrix in MathType's order",
    (pdf, y) => {
      pdf.text('2', 90, y - 9).text('3', 78, y + 9);
      pdf.text('m', 77, y - 9).text('n', 90, y + 9);
      for (const [x, top, foot] of [
        [70, 'æ', 'è'],
        [99, 'ö', 'ø'],
      ]) {
        pdf
          .setFont('symbol')
          .text(top, x, y - 7)
          .text(foot, x, y + 11);
      }
    },
    '(m 2; 3 n)',
  ],
  [
    'a function whose conditions are drawn after its brace',
    (pdf, y) => {
      const { fontName } = pdf.getFont();
      pdf
        .setFont('symbol')
        .text('ì', 70, y - 9)
        .text('í', 70, y + 1)
        .text('î', 70, y + 11);
      pdf
        .text('>', 108, y - 8)
        .text('<', 108, y + 8)
        .text('=', 62, y)
        .setFont(fontName);
      pdf
        .text('1', 78, y - 8)
        .text('2', 78, y + 8)
        .text('0', 118, y - 8)
        .text('0', 118, y + 8);
      pdf.text('if x', 88, y - 8).text('if x', 88, y + 8);
    },
    '= {1 if x > 0; 2 if x < 0}',
  ],
])('%s is written on one line, and flagged', async (_case, draw, text) => {
  expect(await optionOf(draw)).toEqual([text, 'flattened']);
});

test('signs that are drawn after their letters are sound text', async () => {
  const draw = (pdf, y) =>
    small(pdf.text('x', 70, y).text('5', 94, y), '1', 77, y + 2).text('≤', 83, y);
  expect(await optionOf(draw)).toEqual(['x₁ ≤ 5']);
});

test('an underlined label over the next label is no fraction', async () => {
  const paper = pdfOf([
    '1. Which?',
    [{ text: 'A.', underline: true }, '\t', '1'],
    ['B.', '\t', '2'],
  ]);
  expect(await read(paper)).toMatchObject({ options: [['1', '2']], keys: 'A', flags: [[]] });
});

test('the arrow of a vector goes to its letter, and its shaft is no minus', async () => {
  const draw = (pdf, y) =>
    pdf
      .text('−', 70, y - 6)
      .text('→', 70, y - 6)
      .text('u', 72, y);
  expect(await optionOf(draw)).toEqual(['u\u20D7']);
});

test('a large arrow between words is no vector over the next line', async () => {
  const stem = (pdf, y) =>
    pdf
      .text('1. If p', 50, y)
      .setFontSize(14)
      .text('→', 82, y)
      .setFontSize(11)
      .text('q holds,', 99, y)
      .text('what else must hold?', 50, y + 13);
  const { texts } = await read(pdfOf(['Quiz', stem, '', 'A. p', 'B. q']));
  expect(texts[0]).toMatch(/^If p → q holds,\swhat else must hold\?$/);
});

test('a brace that ends a cell of code holds none of the next cell', async () => {
  const cells = (pdf, y) =>
    pdf
      .text('int n;', 50, y)
      .text('if (n) {', 50, y + 16)
      .text('A. 1', 300, y)
      .text('B. 2', 300, y + 16)
      .text('C. 3', 300, y + 32);
  expect(await read(pdfOf(['1. What is n?', cells]))).toMatchObject({
    texts: ['What is n?\nint n;\nif (n) {'],
    options: [['1', '2', '3']],
  });
});

test('a line that opens with an equation keeps the exponents that were drawn first', async () => {
  const equation = (pdf, y) => {
    for (const [at, power] of [...'234'].entries()) small(pdf, power, 57 + 12 * at, y - 4);
    for (const [at, base] of [...'abc'].entries()) pdf.text(base, 50 + 12 * at, y);
    pdf.text('= X', 90, y).line(100, y - 10, 108, y - 10);
  };
  const { texts } = await read(pdfOf(['1. Solve:', '', equation, 'A. 1', 'B. 2']));
  expect(texts[0].replaceAll(' ', '')).toContain('a²b³c⁴');
});

test("a table's top border does not underline the line over it", async () => {
  const table = (pdf, y) =>
    pdf
      .line(86, y - 13, 300, y - 13)
      .line(86, y - 13, 86, y + 4)
      .text('cell', 90, y);
  const { texts } = await read(pdfOf(['1. Use the table:', table, 'A. 1', 'B. 2']));
  expect(texts).toEqual(['Use the table:\ncell']);
});

test('small fractions on close lines each keep to their own', async () => {
  const options = (pdf, top) => {
    for (const [at, label] of [...'ABC'].entries()) {
      const y = top + 12.5 * at;
      pdf.text(`${label}.`, 50, y).text(`${at + 2}`, 70, y);
      small(small(pdf, 'm', 79, y - 4.5), 's', 80, y + 3.5).line(78.5, y - 2.7, 85.5, y - 2.7);
    }
  };
  expect((await read(pdfOf(['1. How fast?', '', options]))).options).toEqual([
    ['2 m/s', '3 m/s', '4 m/s'],
  ]);
});

test('the limits that Word draws after their line go to their integral', async () => {
  const option = (pdf, y) => {
    pdf.text('A.', 50, y).text('∫', 70, y).text('f(x, y) dy + g(x, y)', 88, y);
    small(pdf, 'x', 74, y - 7)
      .setFontSize(6)
      .text('2', 78, y - 10);
    small(pdf, '0', 73, y + 4);
  };
  const named = pdfOf(['1. Which?', '', option, 'B. 0']).toString('latin1');
  const paper = Buffer.from(named.replaceAll('Inter400Regular', 'ABCDEF+SomeMath'), 'latin1');
  expect((await read(paper)).options).toEqual([['∫₀^(x²) f(x, y) dy + g(x, y)', '0']]);
});

test('negations that are drawn as one path each go to their letter', async () => {
  const bar = (x, y) => [
    { op: 'm', c: [x, y] },
    { op: 'l', c: [x + 7, y] },
  ];
  const option = (label) => (pdf, y) => pdf.text(label, 50, y).text('X +', 70, y).text('Y', 92, y);
  const bars = (pdf, y) => pdf.path([...bar(70, y - 42), ...bar(92, y - 27.3)]).stroke();
  const { options } = await read(pdfOf(['1. Which?', option('A.'), option('B.'), bars]));
  expect(options).toEqual([['X\u0305 + Y', 'X + Y\u0305']]);
});

/** The formulas among some `[text, left, y, width, size]`, all of one font. */
function formulaOf(...parts) {
  const sheet = new Sheet(
    parts.map(([text, left, y, width = 6, size = 11]) => ({
      text,
      left,
      right: left + width,
      y,
      size,
      font: 'Maths',
    }))
  );
  takeFormulas(sheet, []);
  return sheet.glyphs.map(({ text }) => text).join('');
}

test('a matrix in the font of its brackets keeps its first row', () => {
  const bracket = (pieces, x) => [...pieces].map((piece, at) => [piece, x, 109 + 10 * at]);
  const column = [...'123'].map((digit, at) => [digit, 58, 100 + 13.5 * at]);
  expect(formulaOf(...bracket('⎡⎢⎣', 50), ...column, ...bracket('⎤⎥⎦', 66))).toBe('[1; 2; 3]');
});

test('a hat of no width finds the slanted letter that is drawn after it', () => {
  expect(formulaOf(['\u0302', 58.3, 97, 0], ['β', 50, 100])).toBe('β\u0302');
});

test('a small binomial coefficient is read from the top down', () => {
  const bracket = (pieces, x) => [...pieces].map((piece, at) => [piece, x, 98 + 6 * at]);
  const numbers = [
    ['7', 56, 96, 4, 7],
    ['2', 56, 106, 4, 7],
  ];
  expect(formulaOf(...bracket('⎛⎝', 50), ...numbers, ...bracket('⎞⎠', 60))).toBe('(7; 2)');
});
