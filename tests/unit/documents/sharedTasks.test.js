import { describe, expect, test } from 'vitest';
import { docxOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const asked = (stems, from = 1) =>
  stems.flatMap((stem, at) => [`${from + at}. ${stem}`, 'A. yes', 'B. no']);
const textsOf = async (lines) => (await read(docxOf(lines.flat()))).texts;

describe('stems that only name something', () => {
  test.each([
    'Please put the steps of making tea in order.',
    'Match each step to its tool.',
    'Which steps need a kettle?',
  ])('share the task "%s"', async (task) => {
    expect(
      await textsOf(['Kitchen quiz', task, asked(['Step 1', 'Step 2', 'Is tea hot?'])])
    ).toEqual([`${task}\n\nStep 1`, `${task}\n\nStep 2`, 'Is tea hot?']);
  });

  test.each([
    'Choose the best answer.',
    'Phones must be switched off.',
    'Put your name on every page.',
  ])('do not share the rule "%s"', async (rule) => {
    expect(await textsOf([rule, asked(['Green tea', 'Black tea'])])).toEqual([
      'Green tea',
      'Black tea',
    ]);
  });
});

test('a text with a title goes to the questions under it that use its words', async () => {
  const story = 'A ferry crosses the river every hour. '.repeat(9).trim();
  const texts = await textsOf([
    asked(['Is every river longer than an hour?']),
    { text: 'The Crossing', bold: true },
    story,
    asked(['How many trips in a day?', 'Is the ferry late?', 'Is ice hot?'], 2),
  ]);
  expect(texts.map((text) => text.includes(story))).toEqual([false, true, true, false]);
});

test('code under a written item goes to the question that points back at it', async () => {
  const texts = await textsOf([
    asked(['Is ice hot?']),
    '2. A loop is ..........',
    'x = 2',
    'print(x)',
    asked(['Does the code above print 2?'], 3),
  ]);
  expect(texts[1]).toBe('x = 2\nprint(x)\n\nDoes the code above print 2?');
});
