import { expect, test } from 'vitest';
import { docxOf, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { bold, keyedInWords, LOWER, optionsWith, UNKEYED_PAPER, UPPER, WORDS } from './samples.js';

test('every star is kept, and a tick leaves the option', async () => {
  const { keys, options } = await read('1. Even?\n*A. 2\nB. 3\n*C. 4\n2. Odd?\nA. 2\nB. 3 ✓');
  expect([keys, options[1]]).toEqual(['AC B', ['2', '3']]);
});

test('a remark after the right option is its key', async () => {
  const { keys, options } = await read('1. Odd?\nA. 3 Right answer.\nB. There is no right answer.');
  expect([keys, options]).toEqual(['A', [['3', 'There is no right answer.']]]);
});

test('a star that is code is no key', async () => {
  const { keys, options } = await read(`${UNKEYED_PAPER}\nCâu 5: Con trỏ?\nA. int\nB. int*\nC. *p`);
  expect([keys, options[4]]).toEqual(['- - - - -', ['int', 'int*', '*p']]);
});

test.each(['# <--', '# ← answer', '# - correct', '# (Answer)', '*#'])(
  'the mark %j',
  async (form) => {
    const quiz = await read(
      textOf(
        keyedInWords(
          (at) => `${at}. Which ${at}?`,
          (word) => form.replace('#', word)
        )
      )
    );
    expect(quiz.keys).toBe('B A C');
    expect(quiz.options[0]).toEqual(['one', 'two', 'six']);
  }
);

test.each([
  ['marks the keys', 'A. yes x\nB. no\nC. Ctrl + X', 'A', 'yes'],
  ['may be a dollar', 'A. yes$\nB. no\nC. $x$', 'A', 'yes'],
  ['is algebra', 'A. sin x\nB. cos x\nC. 1', '-', 'sin x'],
])('a sign after an option %s', async (_case, typed, key, option) => {
  const paper = Array.from({ length: 10 }, (_, at) => `${at + 1}. Which?\n${typed}`);
  const { keys, options } = await read(paper.join('\n'));
  expect([keys, options[0][0]]).toEqual([Array(10).fill(key).join(' '), option]);
});

test('a black square is the key among empty ones, and alone a bullet', async () => {
  const boxed = optionsWith((at) => `${at === 2 ? '■' : '□'} ${'abcd'[at]})`);
  const paper = ['1. Which?', boxed.join('\t'), '> 2\tAnd now?', `■ ${LOWER.join('\t')}`];
  expect(await read(textOf(paper))).toMatchObject({ options: [WORDS, WORDS], keys: 'C -' });
});

test('a bold note beside an option is no key', async () => {
  const paper = [
    '1. Which?',
    ['A. ', bold('one')],
    ['B. two\t', bold('see the notes')],
    'C. three',
    'D. four',
  ];
  expect((await read(docxOf(paper))).keys).toBe('A');
});

test('a label that is bold by accident does not dispute a bold option', async () => {
  const lines = ['1. Which?', [bold('A.'), ' one'], 'B. two', ['C. ', bold('six')]];
  expect((await read(docxOf(lines))).keys).toBe('C');
});

test('a red translation beside an option does not dispute a highlighted key', async () => {
  const gloss = { text: ' (thành phố cảng)', colour: 'FF0000' };
  const paper = docxOf(['1. Which?', ['A. port', gloss], { text: 'B. town', highlight: true }]);
  expect((await read(paper)).keys).toBe('B');
});

test('a red remark beside every option is no key, and a short highlight is one', async () => {
  const remark = { text: ' half a point', colour: 'FF0000' };
  const long = 'an option with a great many words';
  const paper = (...options) => docxOf(['1. Which?', ...options]);
  const remarked = paper(['A. no', remark], [`B. ${long}`, remark], [`C. ${long}`, remark]);
  expect((await read(remarked)).keys).toBe('-');
  const begun = paper('A. no', ['B. ', { text: 'Yes', highlight: true }, ` (${long})`]);
  expect((await read(begun)).keys).toBe('B');
});

test('the cover may allow several right options', async () => {
  const lines = [
    'Multiple responses may be correct.',
    '1. Which?',
    bold('A. one'),
    'B. two',
    bold('C. six'),
  ];
  expect((await read(docxOf(lines))).keys).toBe('AC');
});

const red = (text) => ({ text, colour: 'FF0000' });

test.each([
  ['runs on over the next label', [['A. one\tB. ', red('two\tC. '), 'three\tD. four']]],
  [
    'leaves out a long remark',
    ['A. one', ['B. ', red('two'), ' (as the second chapter of the book explains)'], 'C. three'],
  ],
])('a colour that %s marks one option', async (_name, options) => {
  expect((await read(docxOf(['1. Which?', ...options]))).keys).toBe('B');
});

const sixTimes = (lines) =>
  [1, 2, 3, 4, 5, 6].flatMap((at) => [`Question ${at}: Which?`, ...lines]);

test('a look that every last option has is no key, unlike one that every first option has', async () => {
  const keysOf = async (options) => (await read(docxOf(sixTimes(options)))).keys;
  expect(await keysOf(['A. one', 'B. two', red('C. Another answer')])).toBe('- - - - - -');
  expect(await keysOf([red('A. one'), 'B. two', 'C. three'])).toBe('A A A A A A');
  expect(await keysOf([bold('Choose one'), ...WORDS])).toBe('- - - - - -');
});

test.each(['', '\uFFFC\t'])(
  'the points under options like %j are no option and no key',
  async (button) => {
    const quiz = await read(
      docxOf(sixTimes([...WORDS.map((word) => button + word), bold('5 points')]))
    );
    expect(quiz).toMatchObject({ options: Array(6).fill(WORDS), keys: '- - - - - -' });
  }
);

test.each([
  [['B', 'A', 'C', 'D', 'A', 'B', 'C'], 'B A C D A B C'],
  [['B', 'A', 'C', 'D', 'AB', 'C', ''], 'B A C D - - -'],
])('letters in text boxes, anchored as %j, are keys until one slips', async (anchored, keys) => {
  const box = (letter) => ({
    xml: `<w:r><w:pict><w:txbxContent><w:p><w:r><w:t>${letter}</w:t></w:r></w:p></w:txbxContent></w:pict></w:r>`,
  });
  const quiz = await read(
    docxOf(
      anchored.flatMap((letters, at) => [[`${at + 1}. Which?`, ...[...letters].map(box)], ...UPPER])
    )
  );
  expect(quiz).toMatchObject({ keys, texts: Array(7).fill('Which?') });
});

test('options that have run together get a flag, and no key from a mark on one of them', async () => {
  const marked = ['A. one', red('B. two'), 'C. three', 'D. four'];
  const merged = ['Question 7: Which?', 'A. one', ['B. 2 ', red('ç. three hundred'), ' D. 4']];
  const { keys, flags } = await read(docxOf([...sixTimes(marked), ...merged]));
  expect([keys, flags.at(-1)]).toEqual(['B B B B B B -', ['noKey', 'optionCount']]);
});

test.each([
  ['Name: Lan Pham\tID: 2012345', '- - - - - -'],
  ['Name: KEY\tID: ______', 'B B B B B B'],
  ['Course Name: Data Mining\tCourse ID: 503073', 'B B B B B B'],
])('the marks on a copy headed %j give the keys %s', async (heading, keys) => {
  const paper = sixTimes(['A. one', red('B. two'), 'C. three']);
  expect((await read(docxOf([heading, ...paper]))).keys).toBe(keys);
});
