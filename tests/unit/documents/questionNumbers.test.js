import { describe, expect, test } from 'vitest';
import { paperLines, QUESTIONS, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import {
  CITIES,
  CITY_OPTIONS,
  OPTIONS,
  paperOfStems,
  STEMS,
  TEXTS,
  THINGS,
  THREE_QUESTIONS,
  thrice,
  UPPER,
  WORDS,
} from './samples.js';

test.each([
  'Câu #:',
  'Câu #.',
  'CÂU HỎI #)',
  'Cau #',
  'Câu\t#.',
  'Question #.',
  'Q#.',
  '#.',
  '#)',
  '#/',
  '#-',
  '#',
  '(#)',
  '**#.**',
  '',
])('"%s" opens a question', async (opener) => {
  const { texts, keys, notices } = await read(textOf(paperLines(QUESTIONS, { opener })));
  expect(texts).toEqual(QUESTIONS.map(({ text }) => text));
  expect(keys).toBe('B D A C');
  expect(notices).toEqual([]);
});

describe('a paper’s own numbers', () => {
  test.each([
    'MC#.',
    'C#:',
    'Item #:',
    'Exercise #.',
    '[#]',
    '#]',
    '#.)',
    '#．',
    'Question - #',
    'Qn #.',
    '(   ) #.',
    '[2 pts] #.',
  ])('%s', async (form) => {
    const lines = paperOfStems((number, stem) => `${form.replace('#', number)} ${stem}`);
    const quiz = await read(textOf([...lines, 'Answer key', '3. C  1. A  2. B']));
    expect(quiz).toMatchObject({ texts: STEMS, keys: 'A B C', flags: [[], [], []] });
  });

  test('numbered captions in numbered questions stay in their stems', async () => {
    const lines = paperOfStems((number, stem) => [`${number}. ${stem}`, `Table ${number}: Things`]);
    expect((await read(textOf(lines))).texts[1]).toBe('Which is a metal?\nTable 2: Things');
  });

  test('levels of difficulty are no numbers', async () => {
    const lines = [1, 2, 3, 1, 2, 3].flatMap((level, at) => [`[${level}] Which ${at}?`, ...THINGS]);
    const { questions } = await read(textOf(lines));
    expect(questions[3]).toMatchObject({ position: 4, text: '[1] Which 3?' });
  });

  test.each(['\t#) ______', '\t#)', '\n#) ____'])('the answer blank %j goes', async (blank) => {
    const lines = paperOfStems((number, stem) => `${number}) ${stem}${blank.replace('#', number)}`);
    expect((await read(textOf(lines))).texts).toEqual(STEMS);
  });
});

test.each([
  ['letters alone in cells', thrice((n) => `${n}\tWhich ${n}?\nA\tone\tB\ttwo\tC\tthree\tD\tfour`)],
  ['numbers', thrice((n) => `${n} Which ${n}?\n(1) one\t(3) three\n(2) two\t(4) four`)],
  ['a glued label', thrice((n) => `${n}. Which ${n}?\nA. oneB. two\tC. three\tD. four`)],
  ['a comma for a full stop', thrice((n) => `${n}. Which ${n}?\n${OPTIONS.replace('B.', 'B,')}`)],
  ['a lost full stop', thrice((n) => `Câu ${n}: Which ${n}?\n${OPTIONS.replace('A.', 'A')}`)],
  ['bullets before the numbers', thrice((n) => `• ${n}. Which ${n}?\n${OPTIONS}`)],
  ['lessons', thrice((n) => `Bài ${n + 4}: Lesson\nCâu ${n}: Which ${n}?\n${OPTIONS}`)],
  ['the number after a colon', thrice((n) => `Câu: ${n}\tWhich ${n}?\n${OPTIONS}`)],
])('a paper is read with %s', async (_layout, paper) => {
  expect(await read(paper)).toMatchObject({
    texts: ['Which 1?', 'Which 2?', 'Which 3?'],
    options: [WORDS, WORDS, WORDS],
  });
});

test('a table’s rows are numbered by their first cell, whatever the next one holds', async () => {
  const rows = [1, 2, 3].map((number) => `${number}\t4.${number}\t2 towns?\n${CITY_OPTIONS}`);
  expect((await read(rows.join('\n'))).texts).toEqual([1, 2, 3].map((n) => `4.${n} 2 towns?`));
});

test.each(['', 'Câu hỏi '])('questions may be numbered by chapter after %j', async (word) => {
  const paper = ['1.1.', '1.2.', '2.1.'].map(
    (number) => `${word}${number} Which ${number}?\n${CITY_OPTIONS}`
  );
  expect((await read(paper.join('\n'))).texts).toEqual([
    'Which 1.1.?',
    'Which 1.2.?',
    'Which 2.1.?',
  ]);
});

test('a box for the score may stand before the number, and a key may quote its options', async () => {
  const paper = [1, 2].map((number) => `…/0,5đ\tCâu ${number}. Which?\n${CITY_OPTIONS}`).join('\n');
  expect(await read(`${paper}\nĐÁP ÁN\nCâu\t1\t2\nĐáp án\tB. Paris\tC. Oslo`)).toMatchObject({
    texts: ['Which?', 'Which?'],
    keys: 'B C',
  });
});

test('a question may run on from the last option before it', async () => {
  const { texts, options } = await read(
    `Question 1: One?\n${OPTIONS} Question 2:\nTwo?\n${OPTIONS}`
  );
  expect([texts, options]).toEqual([
    ['One?', 'Two?'],
    [WORDS, WORDS],
  ]);
});

test('a number glued to the option before it opens its question', async () => {
  expect(
    await read(`1. Which?\n${CITY_OPTIONS}2. And which of them now?\n${CITY_OPTIONS}`)
  ).toMatchObject({
    texts: ['Which?', 'And which of them now?'],
    options: [CITIES, CITIES],
  });
});

test('the choice questions may count from 1 under Q1', async () => {
  const lines = ['Q1: Mark your choices.', ...paperOfStems((number, stem) => `${number}. ${stem}`)];
  expect((await read(textOf(lines))).texts).toEqual(STEMS);
});

test('a number after “Q:” outranks those of the code under it', async () => {
  expect((await read(`Q: 01 Given:\n11. go();\n${CITY_OPTIONS}`)).questions).toMatchObject([
    { position: 1, text: 'Given:\n11. go();' },
  ]);
});

test('steps on the cover, a list in a stem and a wrapped year are not questions', async () => {
  const { texts, noticed } = await read(
    `1. Write your name\n2. Use a pencil\n\n1. Which hold?\n1. It rains\n2. It snows\n${OPTIONS}\n2. Since the year\n2000. What changed?\n${OPTIONS}`
  );
  expect(texts).toEqual([
    'Which hold?\n1. It rains\n2. It snows',
    'Since the year\n2000. What changed?',
  ]);
  expect(noticed).toEqual(['noKeys']);
});

test('a name such as Q1 and a list in an explanation are not questions', async () => {
  const { texts, keys, notices } = await read(
    `1. First?\n${OPTIONS}\nAnswer: B\nExplanation:\n1. This\n2. That\n2. Compare\nQ1: SELECT 1\n${OPTIONS}\nAnswer: C`
  );
  expect([texts, keys, notices]).toEqual([['First?', 'Compare\nQ1: SELECT 1'], 'B C', []]);
});

test.each([
  ['numbered code', 'Prints?\n1. void go() {\n2. a.print();\n3. }'],
  ['a numbered listing', 'Prints?\n1. #include <a.h>\n2. int i;\n3. int main()\n4. {}'],
  ['a formula like a number', 'Cho\nq1(x) = 3x. Chọn:'],
  ['directions', 'Mark (A), (B), (C), or (D).'],
  ['a line like the heading of a part', 'Cho miền lấy tích\nphân D. Chọn:'],
])('a stem may hold %s', async (_case, stem) => {
  const { texts } = await read(`6. Which?\n${CITY_OPTIONS}\n7. ${stem}\n${CITY_OPTIONS}`);
  expect(texts).toEqual(['Which?', stem]);
});

test('numbered statements stay in a stem whose options have letters', async () => {
  const { texts } = await read(thrice((n) => `Câu ${n}: Which?\n(1) up\n(2) down\n${OPTIONS}`));
  expect(texts[0]).toBe('Which?\n(1) up\n(2) down');
});

test('numbered statements stay in the last stem before the essays', async () => {
  const last = ['4. Given:', '(1) up', '(2) down', ...UPPER];
  const { texts } = await read(textOf([...THREE_QUESTIONS, ...last, 'II. TỰ LUẬN', '2. Why?']));
  expect(texts).toEqual([...TEXTS, 'Given:\n(1) up\n(2) down']);
});

test('a listing’s line numbers open no question', async () => {
  const listing = ['1 x = 5', '2 y = x', '3 print(y)'];
  const lines = paperOfStems((at, stem) => [`${at} ${stem}`, ...(at === 2 ? listing : [])]);
  expect((await read(textOf(lines))).texts).toEqual(
    STEMS.with(1, [STEMS[1], ...listing].join('\n'))
  );
});

test('stems that open with rising numbers keep them', async () => {
  const stems = [1, 2, 3].map((layer) => `Layer ${layer} OSI devices are`);
  expect((await read(textOf(stems.flatMap((stem) => [stem, ...THINGS, ''])))).texts).toEqual(stems);
});

test('a question without options and a jump in the numbers are reported', async () => {
  const { options, noticed } = await read(
    `ID: 7\nCâu 1: Một?\n*${OPTIONS}\nID: 8\nCâu 2: Điền từ.\nCâu 5: Năm?\n*${OPTIONS}`
  );
  expect(options).toEqual([WORDS, WORDS]);
  expect(noticed).toEqual(['noOptions', 'numbersSkip']);
});

test.each([
  ['numerals', (at, stem) => `(${'i'.repeat(at)}) ${stem}`],
  ['a sign', (_at, stem) => `# ${stem}`],
  ['a word alone', (_at, stem) => `Câu hỏi: ${stem}`],
  ['its number twice', (at, stem) => `Q${at}:\n${at}. ${stem}`],
  ['its number in a bank', (at, stem) => `${at}. ${at + 10}. ${stem} Select one:`],
  ['a pasted 1', (at, stem) => `QUESTION ${at}\n1. ${stem}`],
  ['a misread word', (at, stem) => `${['Câu', 'Cậu', 'Clu'][at - 1]} ${at}: ${stem}`],
])('each question may open with %s', async (_name, open) => {
  expect((await read(textOf(['Nature', ...paperOfStems(open)]))).texts).toEqual(STEMS);
});

test('questions count from 1 under a part that has a 1 too', async () => {
  expect((await read(textOf(['1. Nature', ...THREE_QUESTIONS]))).texts).toEqual(TEXTS);
});

test('a whole paper may run on in one paragraph', async () => {
  const quiz = await read(
    'Nature 1) Ice is hot. a) True b) False 2) Add 1 and 3) a) two b) four c) six 3)Which? a) ash b) oak c) elm'
  );
  expect(quiz.texts).toEqual(['Ice is hot.', 'Add 1 and 3)', 'Which?']);
  expect(quiz.options.flat().join(' ')).toBe('True False two four six ash oak elm');
});

test('numbers without stops may begin at any number', async () => {
  expect((await read(textOf(paperOfStems((at, stem) => `1${at} ${stem}`)))).texts).toEqual(STEMS);
});

test('a solution that goes through statements opens no question', async () => {
  const quiz = await read(
    `7. Which?\n${OPTIONS}\nExplanation:\n(3) holds.\n9. What?\n${OPTIONS}\n10. Who?\n${OPTIONS}`
  );
  expect(quiz.texts).toEqual(['Which?', 'What?', 'Who?']);
  expect(quiz.noticed).not.toContain('noOptions');
});

test('a list in a passage stays in it where the questions have a word before their numbers', async () => {
  const passage = 'Dữ liệu dùng cho câu 1 và câu 2:\n1. B sau A\n2. C sau B';
  const { texts } = await read(`${passage}\nCâu 1: Gì?\n${OPTIONS}\nCâu 2: Sao?\n${OPTIONS}`);
  expect(texts).toEqual([`${passage}\n\nGì?`, `${passage}\n\nSao?`]);
});

test('a lesson’s number may head questions that have none', async () => {
  const stems = [...'vwxyz'].map((name) => `What is ${name}?`);
  const quiz = await read(textOf(['Bài 1:', ...stems.flatMap((stem) => [stem, OPTIONS])]));
  expect(quiz).toMatchObject({ texts: stems, flags: Array(5).fill(['noKey']) });
});

test('questions count on under each exercise', async () => {
  const [first, ...others] = [1, 2, 3, 4].map((at) => `${at + 4}. Which ${at}?\n${OPTIONS}`);
  const { texts } = await read(
    textOf(['Bài 1. Ngữ âm', first, others[0], 'Bài 2. Từ vựng', ...others.slice(1)])
  );
  expect(texts).toEqual([...TEXTS, 'Which 4?']);
});

test('the end of a year is not the number that is due', async () => {
  const stem = 'The mill closed in 2002. Why?';
  const { texts } = await read(`1. Which?\n${OPTIONS}\n\n${stem}\n${OPTIONS}`);
  expect(texts).toEqual(['Which?', stem]);
});

test('a stem that lists letters is no table’s header', async () => {
  const stem = 'Of the classes A, B, C, D, E, which is the largest?';
  expect((await read(`Question 1. ${stem}\n${OPTIONS}`)).texts).toEqual([stem]);
});
