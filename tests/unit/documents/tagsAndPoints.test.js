import { POINT } from '@quizgauge/common/points.js';
import { describe, expect, test } from 'vitest';
import { pdfOf, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import {
  OPTIONS,
  paperOfStems,
  STEMS,
  THINGS,
  THREE_QUESTIONS,
  UPPER,
  versionOf,
  WORDS,
} from './samples.js';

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

describe('a table of outcomes', () => {
  const closOf = ({ questions }) => questions.map(({ clos }) => clos.join());

  test.each([
    'Câu\t1\t2\t3\nCĐR\tCLO1\tCLO1, CLO2\tCLO2',
    '[CLO1]: Kể tên các tầng\tCâu 1, 2\n[CLO2]: Tính địa chỉ\tCâu 2 đến câu 3',
    'Questions 1-2\tCLO1\nQuestions 2-3\tCLO2',
    'Câu\tCĐR\n1\tCLO1\n2\tCLO1, CLO2\n3\tCLO2',
  ])('%j tags the questions', async (table) => {
    const quiz = await read(textOf([...THREE_QUESTIONS, table]));
    expect(closOf(quiz)).toEqual(['CLO1', 'CLO1,CLO2', 'CLO2']);
    expect(quiz.options[2]).toEqual(WORDS);
  });

  test.each([
    ['versions', 'Mã đề 101', 'Mã đề 102'],
    ['parts', 'Part I', 'Part II'],
  ])('is not used where %s share its numbers', async (_name, first, second) => {
    const other = paperOfStems((at, stem) => `${at}. ${stem}`);
    const quiz = await read(textOf([first, ...THREE_QUESTIONS, second, ...other, 'CLO1: Câu 1-2']));
    expect(closOf(quiz).join('')).toBe('');
    expect(quiz.noticed).toContain('outcomeTableUnused');
  });

  test.each([
    'Chương\tCĐR\n1\tCLO1\n2\tCLO2',
    'Chương\t1\t2\nCĐR\tCLO1\tCLO2',
    'Số câu\tCĐR\n3\tCLO1\n1\tCLO2',
    'CLO1: Câu 1; CLO2: Câu 2, 3',
    'CLO2\tTự luận: Câu 1',
  ])('is not %j', async (table) => {
    expect(closOf(await read(textOf([...THREE_QUESTIONS, table]))).join('')).toBe('');
  });

  test('is no list of gases in a stem', async () => {
    const quiz = await read(`Câu 1: Bình nào?\n1\tCO2\n2\tCO2\n${OPTIONS}`);
    expect(quiz.questions).toMatchObject([{ text: 'Bình nào?\n1 CO2\n2 CO2', clos: [] }]);
  });
});

test.each([
  [['CLO #1: Name things', '', 'CLO #2: Sort things'], 'CLO1 CLO1 CLO2'],
  [['PHẦN I (L.O.1)', 'PHẦN II (L.O.1, L.O.2)', 'PHẦN III'], 'L.O.1 - -'],
  [['CLO1: Name things', 'Chủ đề 2 (CLO2)', 'CLO2, CLO3: Sort'], 'CLO1 CLO2 -'],
  [['Chủ đề 1 (CLO1)', 'Chủ đề 2: Mạng', ''], 'CLO1 - -'],
  [['Essay. Explain what a key is. (CLO3)', '', ''], '- - -'],
  [['Outcomes: CLO1, CLO2', 'CLO1', 'CLO2'], '- - -'],
  [['', 'LO 1: Name things', 'LO 2: Sort things'], '- - -'],
  [['Assessed: CLO1: Name things\nCLO2: Sort things', '', ''], '- - -'],
  [['CLO1: Name things\nCLO2: Sort things', '', ''], '- - -'],
])('the headings %j give the outcomes %s', async (headings, clos) => {
  const { questions } = await read(
    textOf(paperOfStems((at, stem) => `${headings[at - 1]}\n${at}. ${stem}`))
  );
  expect(questions.map((question) => question.clos.join() || '-').join(' ')).toBe(clos);
});

test('a field of GIFT’s general feedback may be an outcome, but a word in it is none', async () => {
  const { questions } = await read(
    'Gas? {=air ~ice ####Ch. 2 | CO1 | L1}\n\nGas? {=air ~ice ####Like CO2}'
  );
  expect(questions.map(({ clos }) => clos)).toEqual([['CO1'], []]);
});
