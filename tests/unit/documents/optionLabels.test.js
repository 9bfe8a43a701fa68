import { expect, test } from 'vitest';
import { docxOf, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import {
  bold,
  CITIES,
  CITY_OPTIONS,
  LOWER,
  OPTIONS,
  TEXTS,
  THREE_QUESTIONS,
  WORDS,
} from './samples.js';

test.each([
  'A. one B. two C. three D. four',
  'a) one\tb) two\nc) three\td) four',
  'A.one\nB.two\nC.three\nD.four',
  'a.one\nb.two\nc.three\nd.four',
  '(a) one (b) two (c) three (d) four',
  'a. one b) two c. three d. four',
  'A-one\tB-two C-three\tD-four',
  'A: one\nB: two\nC: three\nD: four',
  'A. one\nB. two\nC three\nD four',
  'E. one\nB. two\nC. three\nD. four',
  'A  one\nB  two\nC  three\nD  four',
  'A. one\nB. two\nC. three\nĐ. four',
  'A. one\tC. three\nB. two\tD. four',
  '- A) one\n- B) two\n- C) three\n- D) four',
  '1) one\n2) two\n3) three\n4) four',
  '• one\n• two\n• three\n• four',
  'e) one\nf) two\ng) three\nh) four',
])('the labels of %j are found', async (typed) => {
  const { texts, options } = await read(`Question 1: Count\n${typed}`);
  expect([texts, options]).toEqual([['Count'], [WORDS]]);
});

test.each([
  ['A. 5 C. B. 8 C. C. 3,6 C. D. 6 C.', ['5 C.', '8 C.', '3,6 C.', '6 C.']],
  ['A. 6 A. B. 5 A. C. 2 A. D. 1 A.', ['6 A.', '5 A.', '2 A.', '1 A.']],
  ['A. Kant\tB. Hegel\tC. C. Mác\tD. D. Hume', ['Kant', 'Hegel', 'C. Mác', 'D. Hume']],
  ['A. for B. if C. both A and B D. Vitamin E.', ['for', 'if', 'both A and B', 'Vitamin E.']],
  ['a) x\nb) y\nc) z\nd) Cả a), b) và c).', ['x', 'y', 'z', 'Cả a), b) và c).']],
  ['A. x\nB. y\nC. z\nD. Nhiễm E. coli', ['x', 'y', 'z', 'Nhiễm E. coli']],
  ['A. x\nB. a long one that\ngoes on', ['x', 'a long one that\ngoes on']],
  ['A.\tcd..\nB.\tcd\nC.\tls\nD.\tdir', ['cd..', 'cd', 'ls', 'dir']],
  ['A. x\nB. Nhiễm\nE. coli\nC. y\nD. z', ['x', 'Nhiễm\nE. coli', 'y', 'z']],
  ['A. <b>x</b>\nB. <script>y</script>', ['<b>x</b>', '<script>y</script>']],
  ['A. Tự luận\nB. Đáp án\nC. Key\nD. Solutions', ['Tự luận', 'Đáp án', 'Key', 'Solutions']],
  ['A. 1-a, 2-b, 3-c\nB. 1-b, 2-c, 3-a', ['1-a, 2-b, 3-c', '1-b, 2-c, 3-a']],
])('%j keeps each option whole', async (typed, expected) => {
  expect((await read(`Câu 1: Chọn\n${typed}`)).options).toEqual([expected]);
});

test.each([
  ['a bare letter in mid-line', 'A. Rome\tB Paris\nC. Oslo\tD. Bern'],
  ['a bare last letter', 'A. Rome\tB. Paris\nC. Oslo\tD Bern'],
  ['a bare small letter', 'A. Rome\nB. Paris\nc Oslo\nD. Bern'],
  ['a label glued to a word', '(a) Rome(b) Paris\t(c) Oslo(d) Bern'],
  ['the first label twice', 'a) Rome\na. Paris\nb) Oslo\nc) Bern'],
  ['bullets and tabs', CITY_OPTIONS.replace(/^/gm, '•\t')],
  ['a lettered heading after them', `${CITY_OPTIONS}\n\nC. Rivers of Europe`],
  ['a word like a label after them', `${CITY_OPTIONS}\nE-mail`],
  ['a written part after them', `${CITY_OPTIONS}\n  Free-Response Question 1`],
])('options are read with %s', async (_case, options) => {
  expect(await read(`1. Which?\n${options}`)).toMatchObject({
    texts: ['Which?'],
    options: [CITIES],
  });
});

test('repeated labels count by position, and a missing one keeps its place', async () => {
  const { options, keys, flags } = await read(
    '1. One?\na. w\tb. x\n*b. y\td. z\n2. Two?\nA. w\nB. x\nD. z\nAnswer: D'
  );
  expect(options).toEqual([
    ['w', 'x', 'y', 'z'],
    ['w', 'x', '', 'z'],
  ]);
  expect([keys, flags]).toEqual(['C D', [['labels'], ['emptyOption']]]);
});

test('letters that run on from the question before may share a line', async () => {
  const paper = `1. Which?\n${CITY_OPTIONS}\n2. And?\ne) Rome\t*f) Paris\tg) Oslo\th) Bern`;
  expect(await read(paper)).toMatchObject({ options: [CITIES, CITIES], keys: '- B' });
});

test('three options need no full stops', async () => {
  expect((await read('1. Which?\nA Rome\nB Paris\nC Oslo')).options).toEqual([CITIES.slice(0, 3)]);
});

test('an answer by letter shows that a numbered list is a set of options', async () => {
  const paper = `Q7. Which?\n${CITY_OPTIONS}\nQ8. And?\n1. Rome\n2. Paris\nAns: B\nQ9. Now?\n${CITY_OPTIONS}`;
  expect((await read(paper)).keys).toBe('- B -');
});

test('bold labels need neither a full stop nor a wide gap', async () => {
  const { options, keys } = await read(
    docxOf([
      'Question 1: Which?',
      ...WORDS.slice(0, 3).map((word, at) => [bold(`${'ABC'[at]} `), word]),
      'Answer: A C',
      'Question 2: And now?',
      [bold('A. '), 'one ', bold('C. '), 'three'],
      [bold('B. '), 'two ', bold('D. '), 'four'],
    ])
  );
  expect({ options, keys }).toEqual({ options: [WORDS.slice(0, 3), WORDS], keys: 'AC -' });
});

test('the last label may lack its full stop before a solution that ends in a letter', async () => {
  const paper = ['1. Which?', 'A. one\tB. two\tC. three\tD four', 'Solution:', 'See figure c.'];
  expect((await read(textOf(paper))).options).toEqual([WORDS]);
});

test('lettered statements before the options stay in the stem', async () => {
  const { texts, options } = await read(
    `Question 1: Order them\na. Hello\nb. Bye\nc. Fine\n${OPTIONS}`
  );
  expect([texts, options]).toEqual([['Order them\na. Hello\nb. Bye\nc. Fine'], [WORDS]]);
});

test('concentrations are no labels', async () => {
  const { options } = await read(`Câu 1: The rate?\n[A] doubles,\n[B] stays.\n${OPTIONS}`);
  expect(options).toEqual([WORDS]);
});

test('letters that close a bracket are no labels', async () => {
  const mixing = '4. Mix tea (sample A), milk (sample B) and ice (sample C). How warm is it?';
  expect((await read(textOf([...THREE_QUESTIONS, mixing]))).texts).toEqual(TEXTS);
});

test('neither equations nor a lettered heading are options', async () => {
  const sums = [...'ABCD'].map((name, at) => `${name} = ${at}`);
  const paper = ['1. Which?', ...sums, ...LOWER, '', 'E. Routing', '2. And now?', ...LOWER];
  expect((await read(textOf(paper))).options).toEqual([WORDS, WORDS]);
});

test.each([
  ['a slash with no space', 'a/ Rome\nb/Paris\nc/Oslo\nd/ Bern'],
  ['a Cyrillic letter', 'a. Rome\nb. Paris\nс. Oslo\nd. Bern'],
  ['columns with no gap', 'a. Rome c. Oslo\nb. Paris d. Bern'],
  ['columns with a lost stop', 'A. Rome    C. Oslo\nB Paris    D. Bern'],
  ['a row typed into a list', 'a) Rome\tb) Paris\nb) c) Oslo\td) Bern'],
  ['letters that start again', 'a) Rome\nb) Paris\na) Oslo\nb) Bern'],
  ['a lost first label', 'Rome\nB. Paris\nC. Oslo\nD. Bern'],
  ['letters on lines of their own', 'A\nRome\nB\nParis\nC\nOslo\nD\nBern'],
  [
    'a page break',
    'A. Rome\nB. Paris\nMã đề thi: 100\nTrang 2/4 – Mã đề thi 100\nC. Oslo\nD. Bern',
  ],
  ['a page number', 'A. Rome\nB. Paris\n3 OF 7\nC. Oslo\nD. Bern'],
  ['a doubled first label', 'a. a. Rome\tb. Paris\tc. Oslo\td. Bern'],
  ['bubbles beside them', `${CITY_OPTIONS}\n◯A ◯B ◯C ◯D`],
  ['one label too many', `${CITY_OPTIONS}\nE.`],
  ['numerals', '(i) Rome\n(ii) Paris\n(iii) Oslo\n(iv) Bern'],
])('options are read despite %s', async (_name, typed) => {
  const { options } = await read(
    `1. Which?\n${OPTIONS}\n2. Where?\n${typed}\n3. What?\n${OPTIONS}`
  );
  expect(options).toEqual([WORDS, CITIES, WORDS]);
});

test('an option may be the letter of a figure', async () => {
  const { options } = await read('1. Which gate?\na\t(b)\nb\t(c)\nc\t(a)\nd\t(d)');
  expect(options).toEqual([['(b)', '(c)', '(a)', '(d)']]);
});

test('the bracket that closes a call is no label', async () => {
  const stem = 'What is printed?\nprint(B - A)\nprint(A ^ B)';
  expect(await read(`1. ${stem}\n${OPTIONS}`)).toMatchObject({ texts: [stem], options: [WORDS] });
});

test('options in a numbered list lose its numbers', async () => {
  const question = (text) => `1. ${text}\n2. A. one\n3. B. two\n4. C. three\n5. D. four\nAnswer: C`;
  expect(await read(textOf(TEXTS.map(question)))).toMatchObject({
    texts: TEXTS,
    options: [WORDS, WORDS, WORDS],
    keys: 'C C C',
  });
});

test.each(['A)', 'B)', 'C)', 'D)'])(
  'options in a sentence may wrap just after %s',
  async (label) => {
    const typed = '1. Where? A) Rome B) Paris C) Oslo D) Bern'.replace(`${label} `, `${label}\n`);
    expect((await read(typed)).options).toEqual([CITIES]);
  }
);

test('where option A is missing, the others keep their letters', async () => {
  expect(await read('1. Where?\nB. Paris\n*C. Oslo\nD. Bern')).toMatchObject({
    options: [CITIES.with(0, '')],
    keys: 'C',
    flags: [['emptyOption']],
  });
});

test.each(['A. -21\nB -9.5\nC. -7\nD. 4', 'A -21\nB -9.5\nC -7\nD 4'])(
  'the minus after a label with no stop stays: %j',
  async (typed) => {
    expect((await read(`1. Which?\n${typed}`)).options).toEqual([['-21', '-9.5', '-7', '4']]);
  }
);

test('a question with more than ten options is skipped whole, and the others keep their places', async () => {
  const many = [...'abcdefghijkl'].map((letter) => `(${letter}) case ${letter}`);
  const quiz = await read(textOf(['1. Which?', ...many, '2. What?', OPTIONS]));
  expect(quiz.questions).toMatchObject([{ position: 2 }]);
  expect(quiz.noticed).toContain('tooManyOptions');
});

test('options without labels may have one left over', async () => {
  const question = (at) => `Câu ${at}. Gì?\n one\n two\n three\n${at === 2 ? '*E.' : '*'} four`;
  expect((await read(textOf([1, 2, 3, 4, 5].map(question)))).options).toEqual(Array(5).fill(WORDS));
});

test('unlabelled options may open with an accented word, or follow code', async () => {
  const words = ['Dùng tiền', 'Bán hàng', 'Có lãi', 'Vay nợ'];
  const quiz = await read(
    textOf([
      `1. A?\n${OPTIONS}`,
      '2. Khi nào:',
      ...words,
      '3. What?\nf() {\n}',
      ...words,
      `4. B?\n${OPTIONS}`,
    ])
  );
  expect(quiz.options).toEqual([WORDS, words, words, WORDS]);
});

test.each([
  ['1b, 2a, 3c', '1a, 2b, 3c', '1c, 2a, 3b'],
  ['a-ii, b-i', 'a-i, b-ii', 'a-iii, b-i'],
  ['(a) và (c).', 'Chỉ có (c).', '(b) và (c).'],
])('options such as %s choose among a stem’s statements a) to c)', async (...texts) => {
  const options = texts.map((text, at) => `${'abc'[at]}) ${text}`);
  expect((await read(textOf(['1. Which?\na) TCP\nb) UDP\nc) IP', ...options]))).options).toEqual([
    texts,
  ]);
});

test('an initial after a label of another form stays in its option', async () => {
  const { options } = await read('1. Ai?\nA) Hêghen B) Lênin C) C. Mác D) Kant');
  expect(options).toEqual([['Hêghen', 'Lênin', 'C. Mác', 'Kant']]);
});
