import { expect, test } from 'vitest';
import { pdfLines } from '../../../backend/src/parsers/documents/pdf/pdfLines.js';
import { pdfOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const STEM = 'Which of these is a prime number?';
const OPTIONS = ['four', 'seven', 'eight'];

async function lineOf(draw) {
  const { lines } = await pdfLines(pdfOf([`1. ${STEM}`, '', draw]));
  expect(lines[0].text).toMatch(/\?$/);
  return lines[1];
}

test.each([
  ['○', (pdf, y) => pdf.circle(54, y - 4, 4)],
  ['●', (pdf, y) => pdf.circle(54, y - 4, 4, 'F')],
  ['□', (pdf, y) => pdf.rect(50, y - 8, 8, 8)],
  ['■', (pdf, y) => pdf.rect(50, y - 8, 8, 8, 'F')],
  // The radio button that a student chose.
  ['○', (pdf, y) => pdf.circle(54, y - 4, 4).circle(54, y - 4, 2.4, 'F')],
])('a drawn %s is text', async (sign, draw) => {
  expect((await lineOf((pdf, y) => draw(pdf, y).text('seven', 70, y))).text).toBe(`${sign} seven`);
});

const PEN_STEPS = Array.from({ length: 24 }, (_, at) => ((at + 0.5) * Math.PI) / 12).map(
  (angle) => [-9.5 * Math.sin(angle), 3.4 * Math.cos(angle)]
);

test.each([
  ['a circle', true, (pdf, y) => pdf.circle(55, y - 4, 8)],
  ['a box', true, (pdf, y) => pdf.rect(48, y - 11, 14, 14)],
  [
    'a box of four rules',
    true,
    (pdf, y) =>
      [0, 14].reduce(
        (drawn, far) =>
          drawn.line(48, y - 11 + far, 62, y - 11 + far).line(48 + far, y - 11, 48 + far, y + 3),
        pdf
      ),
  ],
  ['a disc', 'filled', (pdf, y) => pdf.setFillColor('#888888').circle(55, y - 4, 8, 'F')],
  ['a loop round the whole option', true, (pdf, y) => pdf.ellipse(76, y - 4, 36, 13)],
  ['a loop drawn with a pen', true, (pdf, y) => pdf.lines(PEN_STEPS, 112, y - 4)],
  ['a stroke', undefined, (pdf, y) => pdf.line(48, y + 2, 100, y - 11)],
  ['a cross', undefined, (pdf, y) => pdf.line(48, y + 2, 62, y - 11).line(48, y - 11, 62, y + 2)],
  ['a highlight', undefined, (pdf, y) => pdf.setFillColor('#FFFF00').rect(50, y - 10, 11, 13, 'F')],
])('a label in %s has `ringed` %s', async (_case, ringed, draw) => {
  const line = await lineOf((pdf, y) => draw(pdf, y).text('B.', 50, y).text('seven', 67, y));
  expect([line.text, line.styles[0].ringed]).toEqual(['B. seven', ringed]);
});

test('a blank that is drawn as a rule may open or close a line', async () => {
  const draw = (pdf, y) =>
    pdf
      .line(50, y + 2, 90, y + 2)
      .text('is less than', 94, y)
      .line(158, y, 200, y);
  expect((await lineOf(draw)).text).toBe('____ is less than ____');
});

test("the root's sign with which TeX ticks an option is a filled bubble", async () => {
  const option = (pdf, y) => pdf.text('√', 50, y - 8).text('seven', 64, y);
  const named = pdfOf(['1. Which?', '', option]).toString('latin1');
  const { lines } = await pdfLines(
    Buffer.from(named.replaceAll('Inter400Regular', 'ABCDEF+CMSY1000'), 'latin1')
  );
  expect(lines[1].text).toBe('● seven');
});

/** Each option gets three lines, and `draw` is told whether it is the second. */
const optionsWith = (draw) =>
  OPTIONS.flatMap((text, at) => [
    (pdf, y) =>
      draw(pdf, y, at === 1)
        .text(`${'ABC'[at]}.`, 51, y)
        .text(text, 71, y),
    '',
    '',
  ]);

test.each([
  [
    'the one square cell of a table',
    (pdf, y, isLow) =>
      pdf.rect(48, y - 12, 18, isLow ? 16 : 32).rect(66, y - 12, 200, isLow ? 16 : 32),
  ],
  [
    "a scanner's mark before one bubble",
    (pdf, y, isMarked) => (isMarked ? pdf.rect(14, y - 9, 10, 10, 'F') : pdf).circle(42, y - 4, 4),
  ],
])('%s is no key and no text', async (_case, draw) => {
  const paper = pdfOf([`1. ${STEM}`, '', ...optionsWith(draw)]);
  expect(await read(paper)).toMatchObject({ options: [OPTIONS], keys: '-' });
});

test("the box for a question's score does not hide its number", async () => {
  const stem = (pdf, y) => pdf.rect(28, y - 11, 14, 14).text(`1. ${STEM}`, 50, y);
  expect((await read(pdfOf(['Quiz', stem, ...optionsWith((pdf) => pdf)]))).texts).toEqual([STEM]);
});

test('white text is seen on a square that is turned on its corner', async () => {
  function draw(pdf, y) {
    const corner = `55 ${pdf.internal.pageSize.getHeight() - y - 6}`;
    pdf.internal.write(`q 0.7071 0.7071 -0.7071 0.7071 ${corner} cm 0 0 14 14 re f Q`);
    pdf.setTextColor('#FFFFFF').text('B.', 50, y).setTextColor('#000000').text('seven', 67, y);
  }
  expect((await lineOf(draw)).text).toBe('B. seven');
});

test('an underlined phrase is one part of a find-the-mistake question', async () => {
  const sentence = '1. |My uncle| |have been| here |since May| with |us|.'
    .split('|')
    .map((text, at) => ({ text, underline: at % 2 === 1 }));
  const paper = pdfOf([sentence, [...'\tA\tB\tC\tD']]);
  expect((await read(paper)).options).toEqual([['My uncle', 'have been', 'since May', 'us']]);
});

test("a label that took the colour of its line's end is no second key", async () => {
  const red = (text) => ({ text, colour: 'C00000' });
  const paper = pdfOf([
    '1. Which?',
    [red('A. '), 'one', '\t', 'C. ', red('three')],
    ['B. two', '\t', 'D. four'],
  ]);
  expect((await read(paper)).keys).toBe('C');
});

test('letters in boxes are the keys of the questions beside them, though drawn last', async () => {
  const questions = [1, 2, 3, 4].flatMap((number) => [
    `${number}. Which is ${number}?`,
    'A. one',
    'B. two',
    'C. three',
  ]);
  const boxes = (pdf) =>
    [...'BCAB'].forEach((key, at) =>
      pdf.rect(500, 136 + 64 * at, 40, 30).text(key, 508, 150 + 64 * at)
    );
  const { keys, texts, options } = await read(pdfOf([...questions, boxes]));
  expect([keys, texts[0], options[3]]).toEqual(['B C A B', 'Which is 1?', ['one', 'two', 'three']]);
});

const thrice = (options) => [1, 2, 3].flatMap((number) => [`${number}. ${STEM}`, ...options]);

test('a box before an option that opens with a small index is text', async () => {
  const draw = (pdf, y) =>
    pdf
      .rect(50, y - 9, 11, 11)
      .setFontSize(5)
      .text('3', 68, y - 4)
      .setFontSize(11)
      .text('He', 71, y);
  expect((await lineOf(draw)).text).toMatch(/^□ ?³He$/);
});

test.each([
  ['□', '- - -'],
  ['☑', 'B B B'],
])('a %s after a label is no part of its option', async (sign, keys) => {
  const paper = await read(thrice(['(a) □ four', `(b) ${sign} seven`, '(c) □ eight']).join('\n'));
  expect(paper).toMatchObject({ keys, options: [OPTIONS, OPTIONS, OPTIONS] });
});

test('a box that is the gap in a sum stays in its option', async () => {
  const { options } = await read(thrice(['A. □ + 1 = 5', 'B. □ + 1 = 8']).join('\n'));
  expect(options[0]).toEqual(['□ + 1 = 5', '□ + 1 = 8']);
});

test("a button beside an option's last line stands for all its lines", async () => {
  const lines = OPTIONS.flatMap((option) => [
    '',
    (pdf, y) => pdf.text('The number', 70, y),
    (pdf, y) => pdf.circle(54, y - 4, 4).text(option, 70, y),
  ]);
  const { texts, options } = await read(pdfOf(thrice([...lines, ''])));
  expect(texts[0]).toBe(STEM);
  expect(options[0]).toEqual(OPTIONS.map((option) => `The number\n${option}`));
});
