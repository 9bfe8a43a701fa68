import { describe, expect, test } from 'vitest';
import { docxOf, pdfOf, textOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { OPTIONS, WORDS } from './samples.js';

const PICTURE = { xml: '<w:r><w:drawing/></w:r>' };
const YES_NO = ['A. yes', 'B. no'];
const STORY = 'A ferry crosses the river every hour. '.repeat(9).trim();
const indented = (text, left) => (pdf, y) => pdf.text(text, left, y);

describe('the last option', () => {
  test('ends before a coloured remark', async () => {
    const remark = { text: 'since both sides are equal', colour: 'FF0000' };
    expect((await read(docxOf(['1. So?', ...YES_NO, remark]))).options).toEqual([['yes', 'no']]);
  });

  test.each([
    ['takes a line that hangs under it', 66, 'no\nRiver College'],
    ['ends before a centred heading', 250, 'no'],
  ])('%s', async (_case, left, last) => {
    const { options } = await read(pdfOf(['1. So?', ...YES_NO, indented('River College', left)]));
    expect(options).toEqual([['yes', last]]);
  });

  test('has as many lines as the others', async () => {
    const { options } = await read('1. Prints?\nA. One\n\nTwo\n\nB. Two\n\nOne\n\nLoops');
    expect(options).toEqual([['One\nTwo', 'Two\nOne']]);
  });

  test('keeps its list', async () => {
    const { options } = await read('1. Steps?\nA. None\nB. - Stop\n- Save\n- Go on');
    expect(options).toEqual([['None', '- Stop\n- Save\n- Go on']]);
  });

  test('may begin at the end of long code', async () => {
    const code = 'f(\n1,\n2,\n3,\n4)';
    const { options } = await read(`1. Which?\na) ${code}\nb) ${code} c) Neither`);
    expect(options).toEqual([[code, code, 'Neither']]);
  });
});

describe('a figure or a table between questions', () => {
  test.each([
    ['the options', []],
    ['a solution', ['Answer: A']],
  ])('goes past %s to the question that points back at it', async (_case, solution) => {
    const stem = 'Is the figure above round?';
    const { texts, options } = await read(
      docxOf(['1. So?', ...YES_NO, ...solution, PICTURE, `2. ${stem}`, ...YES_NO])
    );
    expect([texts, options[0]]).toEqual([
      ['So?', `[picture]\n\n${stem}`],
      ['yes', 'no'],
    ]);
  });

  test('joins the stem that it follows, or that names it', async () => {
    const table = ['Table 1. Fares', { table: [['Bus', '7']] }];
    const { texts } = await read(
      docxOf(['1. Round?', ...YES_NO, PICTURE, '2. Is Table 1 right?', ...YES_NO, ...table])
    );
    expect(texts).toEqual(['Round?\n[picture]', 'Is Table 1 right?\nTable 1. Fares\nBus 7']);
  });
});

test.each(['1 – 2. ', 'Part 3. Read the text and choose.\n', 'Passage 2:\n'])(
  'a text that opens with %j serves the questions under it',
  async (heading) => {
    const { texts } = await read(
      [heading + STORY, '1. So?', ...YES_NO, '2. And?', ...YES_NO].join('\n')
    );
    expect(texts).toEqual([`${heading}${STORY}\n\nSo?`, `${heading}${STORY}\n\nAnd?`]);
  }
);

test('a note on the cover that mentions questions is no passage', async () => {
  const { texts } = await read(
    ['- Câu 1, 2 lấy từ đề cũ.', 'Câu 1 (CLO1) - Gì?', ...YES_NO].join('\n')
  );
  expect(texts).toEqual(['Gì?']);
});

describe('text that names no question', () => {
  const ask = (number, stem) => [`${number}. ${stem}`, 'A. yes', 'B. no'];
  const FARM =
    'Lan keeps ten cows and five sheep on her farm, and sells half of the cows every year.';

  test('a case goes to the questions that use its words', async () => {
    const stems = ['Has Lan many cows?', 'Does Lan sell sheep?'];
    const lines = [...ask(1, 'Is ice cold?'), FARM, ...ask(2, stems[0]), ...ask(3, stems[1])];
    const { texts } = await read(textOf([...lines, ...ask(4, 'Is fire hot?')]));
    expect(texts).toEqual([
      'Is ice cold?',
      ...stems.map((stem) => `${FARM}\n\n${stem}`),
      'Is fire hot?',
    ]);
  });

  test('an explanation of the question above is left out, with a notice', async () => {
    const lines = [...ask(1, 'Does Lan keep cows on her farm?'), FARM, ...ask(2, 'Has Lan sheep?')];
    const quiz = await read(textOf(lines));
    expect(quiz.texts[1]).toBe('Has Lan sheep?');
    expect(quiz.noticed).toContain('textLeftOut');
  });

  test('a question that names a figure elsewhere is flagged for it', async () => {
    const lines = [...ask(1, 'Is Figure 2 round?'), ...ask(2, 'Mô hình 3 lớp có tốt không?')];
    expect((await read(textOf(lines))).flags).toEqual([['noKey', 'picture'], ['noKey']]);
  });

  test('a table goes to each question that names it', async () => {
    const lines = [
      ...ask(1, 'Is ice cold?'),
      ...['Table 3-1', 'Price\tSold', '5\t10'],
      ...ask(2, 'See Table 3-1. Is it dear?'),
      ...ask(3, 'Is fire hot?'),
      ...ask(4, 'Does Table 3-1 add up?'),
    ];
    const { texts } = await read(textOf(lines));
    expect(texts.map((text) => text.includes('Price Sold\n5 10'))).toEqual([
      false,
      true,
      false,
      true,
    ]);
  });
});

describe('directions', () => {
  const ask = (number) => [`${number}. She is glad ${number}.`, 'A. happy', 'B. sad'];

  test('that state the task go to each question under them', async () => {
    const [alike, unlike] = ['closest', 'opposite'].map(
      (kind) => `Mark the word ${kind} in meaning.`
    );
    const { texts } = await read(textOf([alike, ...ask(1), ...ask(2), unlike, ...ask(3)]));
    expect(texts.map((text) => text.split('\n')[0])).toEqual([alike, alike, unlike]);
  });

  test('a passage does not reach past the next heading', async () => {
    const passage = ['Read the text.', 'She had a good day. '.repeat(20)];
    const { texts } = await read(textOf([...passage, ...ask(1), 'Part 2. Words', ...ask(2)]));
    expect(texts.map((text) => text.startsWith('Read'))).toEqual([true, false]);
  });

  test('that are about the marks go to no question', async () => {
    const { texts } = await read(
      textOf(['Questions 1 to 2 carry 1 mark each.', ...ask(1), ...ask(2)])
    );
    expect(texts[0]).toBe('She is glad 1.');
  });
});

describe('shared text', () => {
  test('code goes to the questions that it names', async () => {
    const code = 'Đoạn mã sau dùng cho câu 2 và 3:\nif (x)\n  y++;';
    const { texts, options } = await read(
      `Câu 1: Một?\n${OPTIONS}\n${code}\nCâu 2: Hai?\n${OPTIONS}\nCâu 3: Ba?\n${OPTIONS}\nCâu 4: Bốn?\n${OPTIONS}`
    );
    expect(texts).toEqual(['Một?', `${code}\n\nHai?`, `${code}\n\nBa?`, 'Bốn?']);
    expect(options[0]).toEqual(WORDS);
  });

  test('a cloze passage follows its blanks, not the range in its instruction', async () => {
    const passage =
      'Read the text and fill the blanks from 1 to 2.\nI (1) ____ to (2) ____ at (3) ____.';
    const { texts } = await read(
      `${passage}\n1. A. go B. goes\n2. A. bed B. beds\n3. A. ten B. tens`
    );
    expect(texts).toEqual([1, 2, 3].map((blank) => `${passage}\n\n(${blank}) ____`));
  });

  test('other text between questions is reported', async () => {
    const { notices } = await read(`1. One?\n*${OPTIONS}\nA new topic\n2. Two?\n*${OPTIONS}`);
    expect(notices).toEqual([
      { key: 'documents:notice.textLeftOut', params: { text: 'A new topic' } },
    ]);
  });
});

test('a passage reaches its questions although the first is skipped', async () => {
  const { texts } = await read(
    `Câu 1: One?\n${OPTIONS}\nUse this for questions 2-3\nx = 7\nCâu 2: Explain.\nCâu 3: x?\n${OPTIONS}`
  );
  expect(texts[1]).toContain('x = 7');
});

test.each([
  ['Q1-Q2 are about a ferry.', (at) => `Q${at}. `],
  ['The next two questions are about a ferry.', (at) => `(CLO${at}) `],
])('%j reaches two questions', async (passage, opener) => {
  const questions = [1, 2, 3].map((at) => `${opener(at)}Why ${at}?\nA. x\nB. y`);
  const { texts } = await read([passage, ...questions].join('\n'));
  expect(texts).toEqual([`${passage}\n\nWhy 1?`, `${passage}\n\nWhy 2?`, 'Why 3?']);
});
