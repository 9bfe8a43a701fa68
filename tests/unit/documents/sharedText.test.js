import { describe, expect, test } from 'vitest';
import { docxOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const FLOATING = { xml: '<w:r><w:drawing><anchor/></w:drawing></w:r>' };
const FERRY = 'A ferry crosses the river every hour, and it carries forty cars on each trip.';
const asked = (number, stem) => [`${number}. ${stem}`, 'A. yes', 'B. no'];
const overPicture = (number, stem) => [`${number}. ${stem}`, 'A. yes', ['B. no', FLOATING]];
const textsOf = async (...parts) => (await read(docxOf(parts.flat()))).texts;

describe('a named exhibit', () => {
  test.each([
    [
      ['############', '# Figure 1 #', '############', 'x = 1', 'f(x)'],
      '# Figure 1 #\nx = 1\nf(x)',
    ],
    [
      ['x = 1  ############', 'y = 2  # Figure 1 #', 'f(x)   ############'],
      'x = 1\ny = 2  # Figure 1 #\nf(x)',
    ],
  ])('may be a listing with a framed caption (%#)', async (listing, shown) => {
    expect(await textsOf(asked(1, 'So?'), '', listing, asked(2, 'Does Figure 1 run?'))).toEqual([
      'So?',
      `${shown}\n\nDoes Figure 1 run?`,
    ]);
  });

  test('reaches only the questions that name it', async () => {
    const texts = await textsOf(
      asked(1, 'Is the source a letter?'),
      ['Source A:', 'The mill burned.', 'Source B:', 'The mill stood.'],
      asked(2, 'Is source B true?'),
      asked(3, 'Is source A true?')
    );
    expect(texts).toEqual([
      'Is the source a letter?',
      'Source B:\nThe mill stood.\n\nIs source B true?',
      'Source A:\nThe mill burned.\n\nIs source A true?',
    ]);
  });
});

describe('a picture under the last option', () => {
  test('joins the passage that points back at it', async () => {
    const passage = 'Use the graph above for the next 2 questions.';
    expect(
      await textsOf(overPicture(1, 'So?'), passage, asked(2, 'Up?'), asked(3, 'Down?'))
    ).toEqual(['So?', `[picture]\n${passage}\n\nUp?`, `[picture]\n${passage}\n\nDown?`]);
  });

  test.each([
    ['Is ice cold?', 'Does the graph rise?', [false, true]],
    ['Chất nào sau đây là khí?', 'Hình bên vẽ gì?', [false, true]],
    ['Is the shape below round?', 'Does the graph rise?', [true, false]],
    ['Is it round?', 'Is ice cold?', [true, false]],
  ])('between "%s" and "%s" goes where it is asked for', async (first, second, shown) => {
    const texts = await textsOf(overPicture(1, first), asked(2, second));
    expect(texts.map((text) => text.includes('['))).toEqual(shown);
  });
});

describe('a case', () => {
  test('that is announced goes on to the next questions, though their numbers are lost', async () => {
    const texts = await textsOf(
      asked(1, 'Does a ferry cross a river?'),
      ['Answer questions ?? to ?? from the information below.', FERRY],
      asked(2, 'Is it full?'),
      asked(3, 'Is ice cold?')
    );
    expect(texts.map((text) => text.includes(FERRY))).toEqual([false, true, false]);
  });

  test.each([
    [FERRY, true],
    ['Choose the one best answer to each of them, and mark it on the sheet in pencil.', false],
  ])('may follow the points of its questions: %s', async (words, isShared) => {
    const heading = `Questions 2-3 (2 points each): ${words}`;
    const texts = await textsOf(asked(1, 'So?'), heading, asked(2, 'Full?'), asked(3, 'Late?'));
    expect(texts.map((text) => text.includes(words))).toEqual([false, isShared, isShared]);
  });

  test('reaches all the questions that it names, past other text', async () => {
    const texts = await textsOf(
      `Use this for questions 1 and 2. ${FERRY}`,
      asked(1, 'Full?'),
      ['Name', 'Class', 'Room'],
      asked(2, 'Late?'),
      asked(3, 'Is ice cold?')
    );
    expect(texts.map((text) => text.includes(FERRY))).toEqual([true, true, false]);
  });
});

test('a task stays with the directions under it, which may count sentences', async () => {
  const task = ['One word has another stress pattern.', 'Pick it from sentence 2 to 3.'];
  const texts = await textsOf(asked(1, 'So?'), task, asked(2, 'Here?'), asked(3, 'There?'));
  expect(texts[2]).toBe(`${task.join('\n')}\n\nThere?`);
});

test('code under the options goes to the stem that announced it', async () => {
  const code = ['int total = 0;', 'show(total);'];
  const texts = await textsOf(
    asked(1, 'Does the following code run?'),
    '',
    code,
    asked(2, 'Is total an int, as show needs?')
  );
  expect(texts.map((text) => text.includes(code[0]))).toEqual([true, false]);
});

test.each([
  'For Q.2 to Q.4, see this.',
  'Directions (2-4): Study this.',
  'For nos. 2 thru 4, see this.',
  'Questions (2) to (4) are about this.',
  'MCQs 2—4, 10 points in all, are about this.',
  'This is for Q2, Q3 and Q4.',
  'The three questions below are about this.',
  'The next three (3) multiple-choice questions are about this.',
  'Dùng cho câu 2, câu 3 và câu 4.',
  'Dùng cho các câu: 2; 3; 4.',
  'Dùng từ câu số 2 đến hết câu số 4.',
])('"%s" names three questions', async (heading) => {
  const later = [2, 3, 4, 5].flatMap((number) => asked(number, 'Is it?'));
  const texts = await textsOf(asked(1, 'So?'), heading, FERRY, later);
  expect(texts.map((text) => text.includes(FERRY))).toEqual([false, true, true, true, false]);
});

test('a text may name one question', async () => {
  const text = `This is for question 2 only. ${FERRY}`;
  const texts = await textsOf(asked(1, 'So?'), text, asked(2, 'Full?'), asked(3, 'Cold?'));
  expect(texts).toEqual(['So?', `${text}\n\nFull?`, 'Cold?']);
});

test('a question about the figure of the one before has a placeholder too', async () => {
  const texts = await textsOf(
    [[['1. Does the graph rise?', FLOATING]], 'A. yes', 'B. no'].flat(),
    asked(2, 'Is the same graph as above straight?'),
    asked(3, 'Is ice cold?')
  );
  expect(texts.map((text) => text.includes('[picture]'))).toEqual([true, true, false]);
});

test('a rule that names the questions does not hide the case under it', async () => {
  const text = ['Thông tin cho câu 1 và 2.', FERRY];
  const rule = 'Học sinh làm câu 1 đến câu 3 vào phiếu.';
  const texts = await textsOf(rule, text, asked(1, 'Ai?'), asked(2, 'Gì?'), asked(3, 'Sao?'));
  expect(texts.slice(1)).toEqual([`${text.join('\n')}\n\nGì?`, 'Sao?']);
});
