import { POINT } from '@quizgauge/common/points.js';
import { describe, expect, test } from 'vitest';
import { pdfOf, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { OPTIONS, paperOfStems, STEMS, THINGS, UPPER, versionOf, WORDS } from './samples.js';

test.each([
  ['Câu 1: (L.O.2.1) Gì?', ['L.O.2.1'], null],
  ['Câu 1 (L.O.1, L.O.3): Gì?', ['L.O.1', 'L.O.3'], null],
  ['Câu 1 [CLO1, 2] (0,5 điểm). Gì?', ['CLO1', 'CLO2'], POINT / 2],
  ['(CLO4) Câu 1: Gì?', ['CLO4'], null],
  ['(L.0.1.2) Gì?', ['L.O.1.2'], null],
  ['(CLO4) Gì?', ['CLO4'], null],
  ['Câu 1 (NB): Gì? (CĐR 3)', ['CĐR 3'], null],
  ['1. (2 points) Gì?', [], 2 * POINT],
])('the tags of "%s" leave its text', async (stem, clos, points) => {
  expect((await read(`${stem}\n${OPTIONS}`)).questions).toMatchObject([
    { text: 'Gì?', clos, points },
  ]);
});

test.each([
  ['What is it? L.O.1.2', 'What is it?', ['L.O.1.2']],
  ['Mức phạt là L.0.2.1', 'Mức phạt là', ['L.O.2.1']],
  ['CLO2: What is it?', 'What is it?', ['CLO2']],
  ['Which course teaches CLO2', 'Which course teaches CLO2', []],
])('a tag may lack its brackets: %s', async (typed, text, clos) => {
  expect((await read(`Câu 1: ${typed}\n${OPTIONS}`)).questions).toMatchObject([{ text, clos }]);
});

test('tags on the cover belong to no question', async () => {
  const { questions } = await read(`Chuẩn đầu ra\n(L.O.1, L.O.2)\nCâu 1: Gì?\n${OPTIONS}`);
  expect(questions).toMatchObject([{ text: 'Gì?', clos: [] }]);
});

test('questions with only a tag end at [<br>]', async () => {
  const { questions } = await read(
    `(CLO1) Một?\n${OPTIONS}\n[<br>]\n(CLO2) Hai?\n${OPTIONS}\n[<br>]`
  );
  expect(questions).toMatchObject([
    { clos: ['CLO1'], options: WORDS },
    { clos: ['CLO2'], options: WORDS },
  ]);
});

test('(G1) is an outcome only where most questions have one', async () => {
  const paper = (tags) => textOf(tags.flatMap((tag, at) => [`${at + 1}. Which? ${tag}`, ...UPPER]));
  expect((await versionOf(paper(['(G1)', '(G 2.1)', '(G1, G3)']))).questions).toMatchObject([
    { text: 'Which?', clos: ['G1'] },
    { text: 'Which?', clos: ['G2.1'] },
    { text: 'Which?', clos: ['G1', 'G3'] },
  ]);
  const { questions } = await versionOf(paper(['(G1)', '', '']));
  expect(questions[0]).toMatchObject({ text: 'Which? (G1)', clos: [] });
});

test.each([' [CO#]', ' (CO#, K1)', '\t1\tCO#\tL2'])(
  'the outcome %j on every question',
  async (tag) => {
    const quiz = await read(
      textOf(paperOfStems((at, stem) => `${at}. ${stem}${tag.replace('#', at)}`))
    );
    expect(quiz.texts).toEqual(STEMS);
    expect(quiz.questions.flatMap(({ clos }) => clos)).toEqual(['CO1', 'CO2', 'CO3']);
  }
);

describe('points in the margin', () => {
  test.each(['\t2', '\t(2)', '\t[2]', '\n[2]'])('%j leaves the text', async (mark) => {
    const { questions, texts } = await read(
      textOf(paperOfStems((at, stem) => `${at}. ${stem}${mark}`))
    );
    expect(texts).toEqual(STEMS);
    expect(questions[0].points).toBe(200_000);
  });

  test('a PDF’s columns of marks and codes join no option', async () => {
    const codes = (pdf, y) => pdf.text('1      2      3.1', 480, y);
    const lines = [1, 2, 3, 4, 5].flatMap((number) => [
      `${number}. Which ${number}?`,
      ...THINGS,
      codes,
    ]);
    const { options, noticed } = await read(pdfOf(lines));
    expect(options).toEqual(Array(5).fill(['apple', 'iron', 'air']));
    expect(noticed).toContain('marginColumns');
  });

  test('the last cell of one question’s table stays', async () => {
    const lines = paperOfStems((at, stem) => `${at}. ${stem}${at === 1 ? '\nmass\t2' : ''}`);
    expect((await read(textOf(lines))).texts[0]).toBe('Which is a fruit?\nmass 2');
  });
});

test('a line of codes over the stem gives its outcome', async () => {
  const { questions } = await read(`Câu 1:\nCLO2.1 – PI3 - BLOOM2\nGì?\n${OPTIONS}`);
  expect(questions).toMatchObject([{ text: 'Gì?', clos: ['CLO2.1'] }]);
});

describe('a question gets no points that are not its own', () => {
  const each = (print) =>
    [2, 1, 5, 3].map((points, at) => `${print(at + 1, points)}\n${OPTIONS}`).join('\n');

  test.each([
    ['above the next number', (number, points) => `${points} points\n${number}. Which?`],
    ['a fraction’s', (number) => `${number}. Which?\t1/2 point`],
    ['a size', (number) => `${number}. One inch equals 72 pts`],
  ])('%s', async (_name, print) => {
    const { questions } = await read(each(print));
    expect(questions.map(({ points }) => points)).toEqual(Array(4).fill(null));
  });

  test.each([
    ['ubiquitous\t1 point\nWhich word means the same?', 'ubiquitous\nWhich word means the same?'],
    ['Give the size of int *', 'Give the size of int *'],
  ])('and %j keeps its words', async (typed, text) => {
    expect((await read(each((number) => `${number}. ${typed}`))).texts).toEqual(
      Array(4).fill(text)
    );
  });
});
