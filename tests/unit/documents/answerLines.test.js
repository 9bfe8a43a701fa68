import { expect, test } from 'vitest';
import { textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { CITIES, CITY_OPTIONS, keyedInWords, OPTIONS } from './samples.js';

const QUESTION = '1. Capital of France?\nA. Rome\nB. Paris\nC. A port\nD. Oslo';

test.each([
  ['ANSWER: B', 'B'],
  ['Answer = b) Paris', 'B'],
  ['**Correct answer:** B', 'B'],
  ['ANS: B PTS: 1', 'B'],
  ['The correct answer is: Paris', 'B'],
  ['Answer: A port', 'C'],
  ['Đáp án đúng là B.', 'B'],
  ['Lời giải\nĐáp án A sai vì Rome ở Ý.\n⇒ Chọn B', 'B'],
  ['Answer: D, B', 'BD'],
  ['Answer: A or B', 'A/B'],
  ['Answer: A city on the Seine', '-'],
  ['Answer: E', '-'],
  ['Answer: A\nAnswer: B', '-'],
  ['Answer: A) Paris', '-'],
])('%j gives %s', async (line, key) => {
  const { keys, options, flags } = await read(`${QUESTION}\n${line}`);
  expect([keys, options]).toEqual([key, [['Rome', 'Paris', 'A port', 'Oslo']]]);
  expect(flags[0]).toHaveLength(key === '-' ? 1 : 0);
});

test.each([
  ['Answer: A, B, and C', 'ABC'],
  ['Trả lời: a) ....  b) ....  c) ....  d) ....', '-'],
  ['Đáp án: a) Đúng b) Sai c) Sai d) Đúng', '-'],
])('the line "%s" gives %s', async (line, keys) => {
  expect((await read(`Câu 1: Which?\n${OPTIONS}\n${line}`)).keys).toBe(keys);
});

test.each([
  'B is the correct answer.',
  'Sol. (b)',
  'Solution: B is correct because it is.',
  'Solution: The correct answer is B.',
  'Correct choice: B',
  'Answer: B because it is',
  'ANSWER 1: B',
])('"%s" gives B', async (line) => {
  expect((await read(`1. Which?\nA. one\nB. two\n${line}`)).keys).toBe('B');
});

test.each([
  ['a misspelt answer line', `${CITY_OPTIONS}\nAnswre: b`],
  ['the letter under the word', `${CITY_OPTIONS}\nAnswer [=]\nB`],
  ['the answer on the last option’s line', `${CITY_OPTIONS}   Ans: B`],
  ['no first label', 'Rome\tB. Paris\tC. Oslo\tD. Bern\nAnswer: B'],
])('a question is read with %s', async (_case, rest) => {
  expect(await read(`1. Which?\n${rest}`)).toMatchObject({
    texts: ['Which?'],
    options: [CITIES],
    keys: 'B',
  });
});

test.each([
  '__@__ #. Which is number #?',
  '@\t#. Which is number #?',
  '( @ ) #. Which is number #?',
  '#. __@__ Which is number #?',
  '#. Which is number #? (@)',
  '#. Which is number #? @',
])('%j all through a paper', async (form) => {
  const quiz = await read(
    textOf(keyedInWords((at, key) => form.replaceAll('#', at).replace('@', key)))
  );
  expect(quiz.keys).toBe('B A C');
  expect(quiz.texts[2]).toBe('Which is number 3?');
});

test('one stem that ends in a letter gives no key', async () => {
  const lines = keyedInWords((at) => `${at}. Which is at${at === 1 ? ' (B)' : ' home?'}`);
  expect((await read(textOf(lines))).keys).toBe('- - -');
});

test('the brackets for the answer may touch the last word', async () => {
  const paper = keyedInWords((at, key) => `${at}. It wears out because(  ${key}  )`);
  expect((await read(textOf(paper))).keys).toBe('B A C');
});

test('an answer may quote an option of several lines, whose first is another option', async () => {
  const options = 'a. mov ax, 1\nb. mov ax, 1\n   inc ax\nc. nop';
  expect((await read(`1. Which?\n${options}\nThe correct answer is: mov ax, 1\ninc ax`)).keys).toBe(
    'B'
  );
});

test('a key that is all A is pointed out', async () => {
  const bank = [1, 2, 3, 4, 5].map((at) => `${at}. Which ${at}?\n${OPTIONS}\nAnswer: A`);
  expect((await read(textOf(bank))).noticed).toEqual(['allKeysFirst']);
});

test.each([
  [`1. Choose all that apply.\n${OPTIONS}\nSOLUTION\n(b), (c).`, 'BC'],
  ['1. Ice is hot.\n• TRUE\n• FALSE\nSOLUTION\nFalse', 'B'],
  [`1. Which?\nA)✅ Correct Answers: B, D\n${OPTIONS}`, 'BD'],
])('%j has the key %s', async (typed, keys) => {
  expect(await read(typed)).toMatchObject({ keys, texts: [typed.split('\n')[0].slice(3)] });
});

test('Moodle names several answers by their words', async () => {
  expect((await read(`1. Even?\n${OPTIONS}\nThe correct answers are: two, four`)).keys).toBe('BD');
});

test.each([
  ['Answer: bd', 'BD'],
  ['Answer: bc / bcd', 'BC/BCD'],
  ['Solurtion : BCD or BD', 'BCD/BD'],
  ['Answer: A, B or C', 'A/B/C'],
  ['BAnswer:', 'B'],
  ['Lời giải: C', 'C'],
  ['The correct answers are: one,\nfour', 'AD'],
  ['Answer key\n1.acd 2.bc 3.ab 4.bd', 'ACD'],
  ['Answer: bad', '-'],
])('%j gives the key %s', async (typed, keys) => {
  expect((await read(`1. Which?\n${OPTIONS}\n${typed}`)).keys).toBe(keys);
});

test('a short word is an option before it is letters', async () => {
  expect((await read('1. Which?\nA. am\nB. is\nC. be\nD. are\nE. was\nAnswer: be')).keys).toBe('C');
});

test.each([
  ['-1', 'B'],
  ['::1', 'C'],
  ['.1', 'D'],
  ['-b', 'E'],
])('the answer %s keeps its signs', async (answer, keys) => {
  const paper = '1. Which?\na. 1\nb. −1\nc. ::1\nd. .1\ne. -b\nThe correct answer is: ';
  expect((await read(paper + answer)).keys).toBe(keys);
});

test.each([
  [['Fe', 'He', 'Ne', 'C'], 'C A B D'],
  [['C', 'A', 'B', 'C'], 'C A B C'],
])('among the answers %j, C is a text or a letter like the others', async (answers, keys) => {
  const paper = answers.map(
    (answer, at) => `${at + 1}. Which ${at}?\na. He\nb. Ne\nc. Fe\nd. C\nAnswer: ${answer}`
  );
  expect((await read(textOf(paper))).keys).toBe(keys);
});

test.each([
  ['%ld', 'B'],
  ['(C) (2; 1)', 'C'],
])('the answer %s names one option', async (answer, keys) => {
  expect((await read(`1. Which?\n(A) %LD\n(B) %ld\n(C) (2; 1)\nAnswer: ${answer}`)).keys).toBe(
    keys
  );
});

test('a list of answers with their texts may open with A, and quote code', async () => {
  const options = 'A. f();\nB. g();\nC. h();';
  const paper = [1, 2, 3, 4].map((at) => `${at}. Which ${at}?\n${options}`);
  const key = 'Answer key\n1. A. f();\n2. C. h();\n3. B. g();\n4. C. h();';
  expect((await read(textOf([...paper, key]))).keys).toBe('A C B C');
});
