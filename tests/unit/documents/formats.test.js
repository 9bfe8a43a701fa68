import { utils, write } from '@e965/xlsx';
import { POINT } from '@quizgauge/common/points.js';
import { describe, expect, test } from 'vitest';
import { read, refusalOf } from './reading.js';

function workbookOf(rows) {
  const book = utils.book_new();
  utils.book_append_sheet(book, utils.aoa_to_sheet(rows));
  return write(book, { type: 'buffer' });
}

test('Aiken: good blocks import, and broken ones are reported by line', async () => {
  const { format, texts, keys, notices } = await read(
    '\uFEFFA lone option\r\nA) x\r\nANSWER: A\r\n\r\nA good one\r\nA) x\r\nB) y\r\nANSWER: B\r\nan unfinished one\r\nA. x\r\nB. y\r\n\r\nA last one\r\nA)x\r\nB)y\r\nANSWER: A'
  );
  expect([format, texts, keys]).toEqual([
    'aiken',
    ['A good one', 'an unfinished one', 'A last one'],
    'B - A',
  ]);
  expect(notices).toMatchObject([{ key: 'documents:notice.brokenQuestion', params: { line: 1 } }]);
});

describe('GIFT', () => {
  test.each([
    [
      '::Title:: 1 + 1 \\= ? {~1 #no =2 #yes}',
      { text: '1 + 1 = ?', options: ['1', '2'], key: { accept: ['B'] } },
    ],
    ['The sun {~sets =rises} in the east.', { text: 'The sun ____ in the east.' }],
    [
      '// [tag:CLO2]\n$CATEGORY: sky\nThe sun is cold.{F}',
      { options: ['True', 'False'], key: { accept: ['B'] }, clos: ['CLO2'] },
    ],
    ['Even? {~%50%2 ~%-100%3 ~%50%4}', { key: { accept: ['AC'], partial: true } }],
    ['Even? {=2 ~3 =4}', { key: { accept: ['A', 'C'] } }],
    [
      'Best? {~%50%good =best}',
      { key: { accept: ['B'] }, flags: [{ key: 'documents:flag.partCredit' }] },
    ],
    [
      '[html]<p>10<sup>6</sup>?</p>{=<b>big</b> ~small}',
      { text: '10⁶?', options: ['big', 'small'] },
    ],
    ['Which? {~x~=y~z}', { options: ['x', 'y', 'z'], key: { accept: ['B'] } }],
    ['Which? {~(a) x =(b) y}', { options: ['x', 'y'] }],
    ['Who? {~A. Smith =B. Jones ~G. Brown}', { options: ['A. Smith', 'B. Jones', 'G. Brown'] }],
    ['Which? {~(a) only =(b) and (c)}', { options: ['(a) only', '(b) and (c)'] }],
    ['Which? {~a.size =b.size}', { options: ['a.size', 'b.size'] }],
    ['Which? {~x ~y}', { key: null }],
    ['Loss? {\n~none #It is ~0\n=some\n}', { options: ['none', 'some'], key: { accept: ['B'] } }],
    ['Age? {\n~~5\n~about ~7\n=nine (~9)\n}', { options: ['~5', 'about ~7', 'nine (~9)'] }],
    ['Root? {\n~%50%x = 1\n~%50%x = -1 #or ~1\n}', { options: ['x = 1', 'x = -1'] }],
    ['Wrapped? {~p ~q\n=r ~s}', { options: ['p', 'q', 'r', 's'], key: { accept: ['C'] } }],
    ['Wrapped? {~p #no ~q #no\n=r #yes}', { options: ['p', 'q', 'r'] }],
    ['Solve it {\n~x = 1\n=x = 2\n}', { options: ['x = 1', 'x = 2'], key: { accept: ['B'] } }],
  ])('%j', async (typed, question) => {
    expect(await read(typed)).toMatchObject({ format: 'gift', questions: [question] });
  });

  test('other types are skipped with their line', async () => {
    const { keys, notices, noticed } = await read(
      'Name? {=Ann =Anne}\n\nYear? {#1822:5}\n\nPair {=a->1 =b->2}\n\nWrite {}\n\nOpen {=x\n\nTrue? {T}'
    );
    expect(keys).toBe('A');
    expect(notices.map(({ params }) => params.line)).toEqual([1, 3, 5, 7, 9]);
    expect(noticed.at(-1)).toBe('brokenQuestion');
  });

  test('braces in a question about code do not make a text GIFT', async () => {
    expect((await read('1. What is {T}?\nA. a set\nB. a type')).format).toBe('text');
  });

  test('a field of the general feedback may be an outcome, but a word in it is none', async () => {
    const { questions } = await read(
      'Gas? {=air ~ice ####Ch. 2 | CO1 | L1}\n\nGas? {=air ~ice ####Like CO2}'
    );
    expect(questions.map(({ clos }) => clos)).toEqual([['CO1'], []]);
  });
});

test('Moodle XML: choice questions import as plain text, with points and tags', async () => {
  const answers = (...fractions) =>
    fractions
      .map(([text, fraction]) => `<answer fraction="${fraction}"><text>${text}</text></answer>`)
      .join('');
  const question = (type, html, rest = '') =>
    `<question type="${type}"><name><text>Name</text></name><questiontext format="html"><text><![CDATA[${html}]]></text></questiontext>${rest}</question>`;
  const { questions, flags, noticed } = await read(
    `<?xml version="1.0"?><quiz><question type="category"/>${[
      question(
        'multichoice',
        '<p>H<sub>2</sub>O &amp; <img src="x.png"></p><script>run()</script><p>Name it</p>',
        `<defaultgrade>2.5</defaultgrade><tags><tag><text>CLO1</text></tag><tag><text>easy</text></tag></tags>${answers(['salt', 0], ['water', 100])}`
      ),
      question('truefalse', 'Ice is hot', answers(['false', 100], ['true', 0])),
      question(
        'multichoice',
        'Even?',
        `<single>false</single>${answers([2, 50], [3, -100], [4, 50])}`
      ),
      question('essay', 'Discuss'),
    ].join('')}</quiz>`
  );
  expect(questions).toMatchObject([
    {
      text: 'H₂O & [picture]\nName it',
      key: { accept: ['B'] },
      points: 2.5 * POINT,
      clos: ['CLO1'],
    },
    { options: ['True', 'False'], key: { accept: ['B'] } },
    { key: { accept: ['AC'] } },
  ]);
  expect([flags[0], noticed]).toEqual([['picture'], ['otherType']]);
});

test('a symbol that was lost before the text was saved is flagged, not refused', async () => {
  const { texts, flags } = await read('1. Which sign is \uFFFD here?\n*A. a plus\nB. a minus');
  expect([texts, flags]).toEqual([['Which sign is [?] here?'], [['symbol']]]);
});

describe('tables', () => {
  test('where options repeat their labels, mistyped ones go too', async () => {
    const { options } = await read(
      'Question;A;B;C\nOne?;a.x;b.y;c.z\nTwo?;1. x;2. y;3. z\nThree?;A x;B,y;z\nFour?;A) x;B) y;B) z'
    );
    expect(options).toEqual(Array(4).fill(['x', 'y', 'z']));
  });

  test('Kahoot: the header is below a title, and keys are numbers', async () => {
    const header = [
      '',
      'Question - max 120 characters',
      ...[1, 2, 3, 4].map((n) => `Answer ${n} - max 75 characters`),
      'Time limit (sec)',
      'Correct answer(s) - choose at least one',
    ];
    const { format, keys, options } = await read(
      workbookOf([
        ['Quiz template'],
        [],
        header,
        [1, 'Two?', 4, 3, 2, 1, 20, 3],
        [2, 'Even?', 2, 3, 4, '', 20, '1,3'],
        [3],
      ])
    );
    expect([format, keys, options[1]]).toEqual(['kahoot', 'C AC', ['2', '3', '4']]);
  });

  test('Quizizz: instructions and polls are no questions, and a repeat is kept and flagged', async () => {
    const row = ['Sky?', 'Multiple Choice', 'red', 'blue', 2];
    const { format, keys, flags, noticed } = await read(
      workbookOf([
        ['Question Text', 'Question Type', 'Option 1', 'Option 2', 'Correct Answer'],
        [
          'Text of the question (required)',
          'Question Type',
          'Text for option 1',
          'Text for option 2',
          'The correct option',
        ],
        row,
        ['Like it?', 'Poll', 'yes', 'no'],
        row,
      ])
    );
    expect([format, keys, flags, noticed]).toEqual([
      'quizizz',
      'B B',
      [[], ['duplicate']],
      ['rowSkipped'],
    ]);
  });

  test.each([',', ';', '\t'])("a lecturer's own table, separated by %j", async (separator) => {
    const rows = [
      ['STT', 'Nội dung câu hỏi', 'Đáp án A', 'Đáp án B', 'Đáp án đúng', 'CLO', 'Điểm'],
      [1, 'Một?', 'x', 'y', 'b', 'CLO1', 2],
      [2, 'Hai?', 'x', 'y', 'x', '', ''],
      [3, 'Ba?', 'x', 'y', 'E', '', ''],
    ];
    const { keys, questions, flags } = await read(
      rows.map((row) => row.join(separator)).join('\n')
    );
    expect([keys, flags[2]]).toEqual(['B A -', ['keyBeyondOptions']]);
    expect(questions[0]).toMatchObject({ text: 'Một?', clos: ['CLO1'], points: 2 * POINT });
  });

  test('a number that may be a position or an option is settled by the column, or left unset', async () => {
    const table = 'Question,A,B,C,Answer\n1+1?,2,3,4,2';
    expect((await read(table)).keys).toBe('-');
    expect((await read(`${table}\n5+5?,9,10,11,10`)).keys).toBe('A B');
  });

  test('options follow their headings, not the order of the columns', async () => {
    const { options, keys, flags } = await read('Points,Answer,C,B,A,Question\nn/a,A,z,y,x,Which?');
    expect([options, keys, flags]).toEqual([[['x', 'y', 'z']], 'A', [['points']]]);
  });

  test('worksheets that are named by a code are versions', async () => {
    const book = utils.book_new();
    for (const [name, key] of Object.entries({ '001': 'A', 'Mã đề 002': 'B' })) {
      utils.book_append_sheet(
        book,
        utils.aoa_to_sheet([
          ['Question', 'A', 'B', 'Answer'],
          ['Which?', 'x', 'y', key],
        ]),
        name
      );
    }
    expect((await read(write(book, { type: 'buffer' }))).keysByCode).toEqual({
      '001': 'A',
      '002': 'B',
    });
  });

  test('a sheet without question columns is refused', async () => {
    expect(
      await refusalOf(
        workbookOf([
          ['Mã đề', 1, 2],
          ['101', 'A', 'B'],
        ])
      )
    ).toBe('noQuestionColumns');
  });
});
