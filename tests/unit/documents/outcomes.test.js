import { describe, expect, test } from 'vitest';
import { textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { OPTIONS, paperOfStems, THREE_QUESTIONS, WORDS } from './samples.js';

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
