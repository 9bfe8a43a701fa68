import { PNG } from 'pngjs';
import { expect, test } from 'vitest';
import { PAGE_BREAK, paperLines, pdfOf, QUESTIONS } from '../../support/examPapers.js';
import { read, refusalOf } from './reading.js';

const IMAGE = new Uint8Array(PNG.sync.write(new PNG({ width: 4, height: 4 })));
const picture = (left, width, height) => (pdf, y) =>
  pdf.addImage(IMAGE, 'PNG', left, y - 10, width, height);

test.each(['underline', 'bold', 'colour', 'highlight', 'star', 'answerLine', 'keyTable'])(
  'a key shown by %s',
  async (keyBy) => {
    const { questions, notices } = await read(pdfOf(paperLines(QUESTIONS, { keyBy, perLine: 2 })));
    expect(questions).toEqual(
      QUESTIONS.map(({ text, options, key, clo }, at) => ({
        position: at + 1,
        text,
        options,
        key: { accept: [key] },
        keySource: keyBy,
        points: null,
        clos: [clo],
        flags: [],
      }))
    );
    expect(notices).toEqual([]);
  }
);

test('a footer inside a question gives the version and joins no text', async () => {
  const footer = (page) => `Họ tên: ........ tờ ${page} - Đề thi: 2201`;
  const { versions } = await read(pdfOf(['Câu 1: Gì?', 'A. x', PAGE_BREAK, 'B. y'], { footer }));
  expect(versions).toMatchObject([
    { code: '2201', questions: [{ text: 'Gì?', options: ['x', 'y'] }] },
  ]);
});

test('a raised figure stays raised, and a fraction stays a fraction', async () => {
  const fraction = (pdf, y) =>
    pdf
      .text('A.', 50, y)
      .text('2', 70, y - 7)
      .line(70, y - 3, 77, y - 3)
      .text('e', 70, y + 7);
  const { questions, flags } = await read(
    pdfOf([['1. Is 10', { text: '6', superscript: true }, ' large?'], '', fraction, '', '*B. 2e'])
  );
  expect(questions).toMatchObject([{ text: 'Is 10⁶ large?', options: ['2/e', '2e'] }]);
  expect(flags).toEqual([['flattened']]);
});

test('code keeps its lines and indentation', async () => {
  const code = ['if x:', '    print("a  b")', 'done()'];
  const { texts } = await read(
    pdfOf(['1. What prints?', ...code.map((text) => ({ text, font: 'courier' })), 'A. x', 'B. y'])
  );
  expect(texts).toEqual([['What prints?', ...code].join('\n')]);
});

test('text that is drawn twice is read once, as bold', async () => {
  const twice = (pdf, y) => pdf.text('B. yellow', 50, y).text('B. yellow', 50.3, y);
  const { options, keys } = await read(pdfOf(['1. What?', 'A. red', twice]));
  expect([options, keys]).toEqual([[['red', 'yellow']], 'B']);
});

test('two columns are read one after the other', async () => {
  const column = (left, lines) => (pdf) => pdf.setFontSize(11).text(lines, left, 200);
  const { texts, options } = await read(
    pdfOf([column(50, ['1. One?', 'a. p', 'b. q', '2. Two?']), column(320, ['a. r', 'b. s'])])
  );
  expect([texts, options]).toEqual([
    ['One?', 'Two?'],
    [
      ['p', 'q'],
      ['r', 's'],
    ],
  ]);
});

test('pictures and drawn figures leave a placeholder, but a logo on every page does not', async () => {
  const logo = (pdf) => picture(500, 40, 40)(pdf, 140);
  const triangle = (pdf, y) => pdf.triangle(60, y - 8, 120, y - 8, 90, y + 20);
  const question = (number, drawing) => [
    `${number}. See:`,
    drawing,
    '',
    '',
    `*A. ${number}`,
    'B. y',
  ];
  const { texts, flags } = await read(
    pdfOf([
      logo,
      ...question(1, picture(60, 80, 30)),
      ...question(2, triangle),
      PAGE_BREAK,
      logo,
      ...question(3, ''),
    ])
  );
  expect(texts).toEqual(['See: [picture]', 'See: [picture]', 'See:']);
  expect(flags).toEqual([['picture'], ['picture'], []]);
});

test('text that is cropped out of sight is not read', async () => {
  const cropped = (pdf, y) => {
    pdf.saveGraphicsState().rect(400, 400, 10, 10, null).clip().discardPath();
    pdf.text('C. unseen', 50, y).restoreGraphicsState();
  };
  expect((await read(pdfOf(['1. What?', 'A. x', 'B. y', cropped]))).options).toEqual([['x', 'y']]);
});

test("a reader's notes are reported, and are no key", async () => {
  const note = (pdf, y) =>
    pdf.createAnnotation({
      type: 'freetext',
      bounds: { x: 50, y, w: 90, h: 20 },
      contents: 'Answer: B',
    });
  const { keys, noticed } = await read(pdfOf(['1. What?', 'A. x', 'B. y', note]));
  expect([keys, noticed]).toEqual(['-', ['noKeys', 'annotatedPages']]);
});

test('a photographed page among typed ones is reported', async () => {
  const { noticed } = await read(
    pdfOf([...paperLines(QUESTIONS), PAGE_BREAK, picture(20, 500, 700)])
  );
  expect(noticed).toEqual(['scannedPages']);
});

test.each([
  ['scanned', () => pdfOf([picture(20, 500, 700)])],
  ['scanned', () => pdfOf([picture(20, 500, 600), 'Scanned with a phone'])],
  ['password', () => pdfOf(paperLines(QUESTIONS), { password: 'secret' })],
  ['tooManyPages', () => pdfOf(['1. What?', ...Array(200).fill(PAGE_BREAK)])],
  ['damaged', () => pdfOf(paperLines(QUESTIONS)).subarray(0, 300)],
])('refuses: %s', async (name, build) => {
  expect(await refusalOf(build())).toBe(name);
});

test('a bar chart leaves a placeholder, and a ruled table does not', async () => {
  const bars = (pdf, y) => {
    pdf.line(60, y + 30, 200, y + 30);
    [20, 40, 30].forEach((height, at) => pdf.rect(70 + 40 * at, y + 30 - height, 20, height));
  };
  const grid = (pdf, y) => [0, 16].forEach((down) => pdf.rect(45, y + 4 + down, 200, 16));
  const [chart, table] = [
    ['1. Which bar is tallest?', bars, '', ''],
    ['2. Which price is higher?', grid, 'Rice 10', 'Tea 20'],
  ].map((stem) => [...stem, 'A. the first', '*B. the second']);
  expect((await read(pdfOf([...chart, ...table]))).flags).toEqual([['picture'], []]);
});

test('a question whose options are all in its picture keeps their slots and its key', async () => {
  const plain = (number) => [`Câu ${number}: Which ${number}?`, 'A. one', 'B. two', 'Đáp án: A'];
  const pictured = ['Câu 3: Which graph?', picture(60, 90, 40), '', '', 'Đáp án: B'];
  const lines = [plain(1), plain(2), pictured, plain(4), plain(5)].flat();
  const { keys, flags } = await read(pdfOf(lines));
  expect(keys).toBe('A A B A A');
  expect(flags[2]).toEqual(['picture', 'emptyOption']);
});

test('a page that draws all its stems before their options is read from the top down', async () => {
  const layer = (offset, textOf) => (pdf) =>
    [1, 2, 3, 4].forEach((number) => pdf.text(textOf(number), 50, 100 + 60 * number + offset));
  const stems = layer(0, (number) => `${number}. Which is number ${number}?`);
  const { options } = await read(pdfOf([stems, layer(20, (number) => `A. ${number}   B. none`)]));
  expect(options).toEqual([...'1234'].map((number) => [number, 'none']));
});

test('a bold font is known although its name does not say so', async () => {
  const named = pdfOf(paperLines(QUESTIONS, { keyBy: 'bold' })).toString('latin1');
  const nameless = Buffer.from(named.replaceAll('Inter700Bold', 'CIDFont+F002'), 'latin1');
  expect((await read(nameless)).keys).toBe('B D A C');
});

test('a formula drawn as outlines leaves a placeholder, but a radio button does not', async () => {
  const formula = (pdf, y) => {
    pdf.text('1. Is', 50, y).text('odd?', 130, y);
    for (const x of [95, 103, 111]) pdf.circle(x, y - 4, 3, 'F');
  };
  const option = (text) => (pdf, y) => pdf.circle(54, y - 4, 4).text(text, 66, y);
  expect(await read(pdfOf([formula, option('A. yes'), option('B. no')]))).toMatchObject({
    texts: ['Is [equation] odd?'],
    options: [['yes', 'no']],
  });
});

test('a word divided at the end of a line is joined, and a compound keeps its hyphen', async () => {
  const { texts } = await read(
    pdfOf([
      '1. In the long run, how does the popu-',
      'lation of a very large, old and quite well-',
      'fed herd change?',
      'A. The population grows',
      'B. It shrinks',
    ])
  );
  expect(texts[0]).toMatch(/the population of .* well-fed herd/);
});

test('text recognised in a scan is reported, and its uneven sizes raise nothing', async () => {
  const unseen = { renderingMode: 'invisible' };
  const line = (start, rest) => (pdf, y) =>
    pdf
      .setFontSize(9)
      .text(start, 50, y - 3, unseen)
      .setFontSize(12)
      .text(rest, 64, y, unseen);
  expect(await read(pdfOf([line('1.', 'Which?'), line('A.', '4'), line('B.', '5')]))).toMatchObject(
    {
      options: [['4', '5']],
      noticed: ['noKeys', 'recognisedPages'],
    }
  );
});

test.each([
  ['a page number high on the page', (page) => [`${page}`, 162]],
  ['a footer that moves', (page) => ['river college midterm', page === 4 ? 790 : 800]],
])('%s joins no option', async (_case, footerOf) => {
  const pages = [1, 2, 3, 4].flatMap((page) => {
    const [text, y] = footerOf(page);
    return [
      page > 1 ? 'B. y' : '',
      `${page}. Which?`,
      'A. x',
      (pdf) => pdf.text(text, 300, y + 16),
      PAGE_BREAK,
    ];
  });
  expect((await read(pdfOf([...pages, 'B. y']))).options).toEqual(Array(4).fill(['x', 'y']));
});

test('a fraction that is drawn after the rest of the page goes into its gap', async () => {
  const gap = (pdf) => pdf.text('A.', 50, 162).line(70, 159, 77, 159).text('kg', 81, 162);
  const fraction = (pdf) => pdf.text('8', 70, 170).text('5', 70, 155);
  const lines = ['1. Mass?', '', gap, '', 'B. 1 kg', ...Array(12).fill(''), 'THE END', fraction];
  expect((await read(pdfOf(lines))).options).toEqual([['5/8 kg', '1 kg']]);
});

test('the second line of an option stays with it, past the option at its side', async () => {
  const row = (pdf, y) =>
    pdf.text('A.', 50, y).text('a road by the', 66, y).text('B. a hill', 160, y);
  const under = (pdf, y) => pdf.text('river', 66, y);
  const { options } = await read(pdfOf(['1. Which?', row, under]));
  expect(options).toEqual([['a road by the river', 'a hill']]);
});

test('options may stand in columns under a row of labels', async () => {
  const row = (left, right) => (pdf, y) => pdf.text(left, 50, y).text(right, 200, y);
  const lines = ['1. Which?', row('a)', 'b)'), row('PUSH', 'POP'), row('CALL', 'RET')];
  expect((await read(pdfOf(lines))).options).toEqual([['PUSH\nCALL', 'POP\nRET']]);
});

test('two figures that each open a page are no logo', async () => {
  const rest = [PAGE_BREAK, picture(60, 120, 100), ...Array(6).fill(''), '*A. x', 'B. y'];
  const { flags } = await read(pdfOf(['1. Which?', ...rest, '2. And here?', ...rest]));
  expect(flags.map((names) => names[0])).toEqual(['picture', 'picture']);
});

test('options that each follow a picture of a button are read, with no key', async () => {
  const option = (text) => (pdf, y) => picture(50, 12, 12)(pdf, y).text(text, 70, y);
  const texts = ['Which is a fruit?', 'Which is a metal?', 'Which is a tree?'];
  const options = ['plum', 'iron', 'oak'];
  const [first, second, third] = texts.map((text) => [text, ...options.map(option), '']);
  const pages = [...first, PAGE_BREAK, ...second, ...third.toSpliced(3, 0, PAGE_BREAK)];
  expect(await read(pdfOf(pages))).toMatchObject({
    texts,
    options: texts.map(() => options),
    keys: '- - -',
  });
});

test.each([
  [12, 'Which?'],
  [60, 'Which? [picture]'],
])('a picture %i wide down the side of the options leaves the stem as %s', async (width, text) => {
  const options = ['a. one', 'b. two', 'c. three'].map(
    (option) => (pdf, y) => pdf.text(option, 130, y)
  );
  const strip = (pdf, y) => picture(120 - width, width, 44)(pdf, y + 16);
  expect((await read(pdfOf(['1. Which?', strip, ...options]))).texts).toEqual([text]);
});
