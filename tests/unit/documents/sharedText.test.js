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
