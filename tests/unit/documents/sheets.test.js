import Papa from 'papaparse';
import { describe, expect, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { workbook } from '../tables/support.js';
import { read, refusalOf } from './reading.js';

const BANK = [
  ['Which is a fruit?', ['leek', 'plum', 'kale', 'yam'], 1],
  ['Which is a metal?', ['tin', 'wood', 'wool', 'clay'], 0],
  ['Which one flies?', ['cat', 'eel', 'dog', 'owl'], 3],
  ['The sky is', ['green', 'brown', 'blue', 'pink'], 2],
  ['Which is cold?', ['fire', 'ice', 'steam', 'lava'], 1],
  ['Which is a tree?', ['oak', 'moss', 'fern', 'reed'], 0],
].map(([text, options, place], at) => ({
  text,
  options,
  place,
  n: at + 1,
  letter: 'ABCD'[place],
  right: options[place],
  labelled: options.map((option, own) => `${'ABCD'[own]}. ${option}`),
}));
const KEYS = 'B A D C B A';
const NO_KEYS = '- - - - - -';

const split = (header) =>
  header
    .split('\n')
    .filter(Boolean)
    .map((line) => line.split(','));
const table = (header, rowOf) => [...split(header), ...BANK.map(rowOf)];
const tall = (header, rowsOf) => [...split(header), ...BANK.flatMap(rowsOf)];
const keyed = (header, keyOf) => table(header, (q) => [q.text, ...q.options, keyOf(q)]);
const plain = (keyOf) => keyed('Question,A,B,C,D,Answer', keyOf);

async function expectBank(rows, keys = KEYS) {
  for (const file of [
    workbook({ rows }),
    Papa.unparse(rows),
    Papa.unparse(rows, { delimiter: '\t' }),
  ]) {
    const { texts, options, ...found } = await read(file);
    expect([found.keys, texts, options]).toEqual([
      keys,
      BANK.map((q) => q.text),
      BANK.map((q) => q.options),
    ]);
  }
}

describe('headers', () => {
  test.each([
    'questionText,OptionA,OptionB,OptionC,OptionD,correctAnswer',
    'question,option_1,option_2,option_3,option_4,correct_answer',
    'CauHoi,DapAnA,DapAnB,DapAnC,DapAnD,DapAnDung',
    'noidung,a,b,c,d,dapan',
    'Question,Answer Option 1,Answer Option 2,Answer Option 3,Answer Option 4,Answers',
    'Câu hỏi,Phương án,,,,Đáp án\n,A,B,C,D,',
    'Question,Options,,,,Answer',
    'Question,Option,Option,Option,Option,Answer',
    'Question,optionOne,optionTwo,optionThree,optionFour,answer_correct',
    'Câu,A,B,C,D,Đáp án (A/B/C/D)',
    'Frage,A,B,C,D,Lösung',
    'Soal,Opsi 1,Opsi 2,Opsi 3,Opsi 4,Kunci',
    'Question,1,2,3,4,Key',
    '',
  ])('%j', (header) => expectBank(keyed(header, (q) => q.letter)));

  test.each(['Question #,Question Text', 'Question,Text', 'Câu hỏi,Nội dung'])(
    'the numbers under %j are not the stems',
    (names) =>
      expectBank(table(`${names},A,B,C,D,Key`, (q) => [q.n, q.text, ...q.options, q.letter]))
  );

  test.each(['Answer (1-4)', 'Solution'])('digits under %j are the key', (name) =>
    expectBank(
      table(`Question,${name},A,B,C,D,Image`, (q) => [q.text, q.place + 1, ...q.options, 'NULL'])
    )
  );

  test('without a header, a topic and an explanation are not options', () =>
    expectBank(
      table('', (q) => [
        q.n,
        q.text,
        'Nature',
        ...q.options,
        `It is ${q.right}, as the second chapter shows.`,
        q.place + 1,
      ])
    ));

  test('without a header, the key may repeat an option', () =>
    expectBank(keyed('', (q) => q.right)));

  test.each([
    ['digits', keyed('Frage,A,B,C,D,Stufe', (q) => q.place + 1)],
    ['letters in runs', keyed('Frage,A,B,C,D,Teil', (q) => (q.n > 3 ? 'B' : 'A'))],
    ["a student's letters", keyed('Question,A,B,C,D,Your answer', (q) => q.letter)],
    [
      'two columns of letters',
      table('Frage,A,B,C,D,Eins,Zwei', (q) => [q.text, ...q.options, q.letter, 'AB'[q.n % 2]]),
    ],
  ])('%s under another name are no key', (_, rows) => expectBank(rows, NO_KEYS));
});

describe('the key column', () => {
  test.each([
    ['Option – 2', (q) => `Option – ${q.place + 1}`],
    ['option_b', (q) => `option_${q.letter.toLowerCase()}`],
    ['(B)', (q) => `(${q.letter})`],
    ['B. plum', (q) => q.labelled[q.place]],
    ['2.0', (q) => `${q.place + 1}.0`],
    ['1, counted from 0', (q) => q.place],
  ])('%s', (_, keyOf) => expectBank(plain(keyOf)));

  test.each([
    ['both 0 and the last number', plain((q) => [0, 4, 1, 2, 3, 1][q.n - 1]), '- D - - - -'],
    ['a lone 0', plain((q) => (q.n === 1 ? 0 : 2)), NO_KEYS],
    ['an index without a 0', keyed('Question,A,B,C,D,Answer index', () => 2), NO_KEYS],
  ])('%s leaves it open where counting starts', (_, rows, keys) => expectBank(rows, keys));

  test('among answers that name no option, a number names none either', () =>
    expectBank(
      plain((q) => (q.n > 1 ? 'other' : 2)),
      NO_KEYS
    ));

  test('a label and words that disagree give no key', () =>
    expectBank(
      plain((q) => `${'BCDA'[q.place]}. ${q.right}`),
      NO_KEYS
    ));

  test('texts may name several options, or differ only in capitals', async () => {
    const { keys } = await read(
      'Question,A,B,C,Answer\nPets?,cat,oak,dog,cat; dog\nLoud?,hey,HEY,Hey,HEY'
    );
    expect(keys).toBe('AC B');
  });

  test('a statement needs no options to be true or false', async () => {
    const { options, keys } = await read(
      'Question,A,B,C,Answer\nIce is hot.,-,-,-,FALSE\nMinus?,+,/,-,C'
    );
    expect([keys, options]).toEqual([
      'B C',
      [
        ['True', 'False'],
        ['+', '/', '-'],
      ],
    ]);
  });
});

describe('the look of a cell', () => {
  async function keysBy(look, placeOf) {
    const rows = table('Question,A,B,C,D', (q) => [
      q.text,
      ...q.options.map((value, place) => ({ value, ...(place === placeOf(q) && look) })),
    ]);
    return (await read(await writeExcelFile(rows).toBuffer())).keys;
  }

  test.each([{ backgroundColor: '#E2EFDA' }, { textColor: '#FF0000' }, { fontWeight: 'bold' }])(
    '%j marks the key, unless a whole column has it',
    async (look) => {
      expect(await keysBy(look, (q) => q.place)).toBe(KEYS);
      expect(await keysBy(look, () => 0)).toBe(NO_KEYS);
    }
  );
});

describe('layouts', () => {
  const judged = (q, yes, no) => q.options.map((text, at) => [text, at === q.place ? yes : no]);

  test.each([
    ['lines', (q) => q.options.join('\n')],
    ['bars', (q) => q.options.join(' | ')],
    ['labels', (q) => q.labelled.join(', ')],
    ['a list', (q) => JSON.stringify(q.options)],
  ])('all the options in one cell, as %s', (_, cellOf) =>
    expectBank(table('Question,Options (A–D),Answer', (q) => [q.text, cellOf(q), q.right]))
  );

  test.each([
    [
      'a row for each option',
      tall('TT,Câu hỏi,Câu trả lời,Đáp án', (q) =>
        judged(q, 'X', '').map((pair, at) => [...(at ? ['', ''] : [q.n, q.text]), ...pair])
      ),
    ],
    [
      'the stem in every row',
      tall('question,option,is_correct', (q) => judged(q, 1, 0).map((pair) => [q.text, ...pair])),
    ],
    [
      'answers under their stem',
      tall('Question,Answer,Correct', (q) => [
        [q.text, '', ''],
        ...judged(q, 'TRUE', 'FALSE').map((pair) => ['', ...pair]),
      ]),
    ],
    [
      'a verdict beside each option',
      table(`Question,${[1, 2, 3, 4].map((n) => `Option ${n},Correct ${n}`)}`, (q) => [
        q.text,
        ...judged(q, 1, 0).flat(),
      ]),
    ],
    [
      'the same heading over each verdict',
      table(`Question,${[1, 2, 3, 4].map((n) => `Option ${n},Correct?`)}`, (q) => [
        q.text,
        ...judged(q, 1, 0).flat(),
      ]),
    ],
    [
      'a star on the right option',
      table('Question,A,B,C,D', (q) => [q.text, ...q.options.with(q.place, `*${q.right}`)]),
    ],
    ['Blackboard', table('', (q) => ['MC', q.text, ...judged(q, 'correct', 'incorrect').flat()])],
    ['Respondus', table('', (q) => ['MC', '', 1, q.text, q.place + 1, ...q.options])],
    [
      'Brightspace',
      tall('', (q) => [
        ['NewQuestion', 'MC'],
        ['QuestionText', q.text],
        ...judged(q, 100, 0).map(([text, weight]) => ['Option', weight, text]),
      ]),
    ],
    [
      'Socrative',
      table(
        '2. Question Type:,3. Question:,4. Enter answers:,,,,5. Optional (Choose correct answer - one or more),\n,,Answer A:,Answer B:,Answer C:,Answer D:,,',
        (q) => [
          'Multiple choice',
          q.text,
          ...q.options,
          ...(q.n % 2 ? [q.letter, ''] : ['', q.letter]),
        ]
      ),
    ],
    [
      'a paper down one column',
      tall('', (q) =>
        [`${q.n}. ${q.text}`, ...q.labelled, `Answer: ${q.letter}`].map((line) => [line, ''])
      ),
    ],
    [
      'a paper with its labels in a column',
      tall('', (q) => [
        [`Câu ${q.n}`, q.text],
        ...q.options.map((text, at) => ['ABCD'[at], text]),
        ['Đáp án', q.letter],
      ]),
    ],
    [
      'stems and options in one column',
      tall('STT,Nội dung,Đáp án đúng', (q) => [
        [q.n, q.text, ''],
        ...judged(q, 'x', '').map((pair, at) => ['ABCD'[at], ...pair]),
      ]),
    ],
    [
      'labelled options under a stem and its key',
      tall('No,Question,Answer', (q) => [
        [q.n, q.text, q.letter],
        ['', q.labelled.slice(0, 2).join('  '), ''],
        ['', q.labelled.slice(2).join('  '), ''],
      ]),
    ],
    [
      'options in the cell of their stem',
      table('Question,Answer', (q) => [[q.text, ...q.labelled].join('\n'), q.letter]),
    ],
  ])('%s', (_, rows) => expectBank(rows));

  test('two questions in a row may have the same stem', async () => {
    const { keys } = await read('No,Question,Option,Correct\n1,Odd?,1,x\n,,2,\n2,Odd?,4,\n,,5,x');
    expect(keys).toBe('A B');
  });

  test('one right answer beside the wrong ones comes first', async () => {
    const { options, keys } = await read(
      'Question,Correct Answer,Incorrect Answer 1,Incorrect Answer 2 (Optional)\n1+1?,2,1,3\nThird letter?,C,B,'
    );
    expect([keys, options]).toEqual([
      'A A',
      [
        ['2', '1', '3'],
        ['C', 'B'],
      ],
    ]);
  });

  test('a stem or an option may go on in the next row, but a heading does not', async () => {
    const { texts, options, noticed } = await read(
      'No,Question,A,B\n1,Who pays?,all,none of\n,,,them\n,Part two,,\n2,Who is free?,Ann,Bob\n,Ann is four.,,\n\n3,Why?,age,luck'
    );
    expect([texts, options[0], noticed]).toEqual([
      ['Who pays?', 'Who is free?\nAnn is four.', 'Why?'],
      ['all', 'none of them'],
      ['noKeys', 'rowSkipped'],
    ]);
  });

  test('quotation marks that were not doubled', async () => {
    const { texts, options } = await read(
      'NewQuestion,MC\nQuestionText,""Up" means, here?"\nOption,0 , " low "\nOption,100 , " "high" or so "'
    );
    expect([texts, options]).toEqual([['"Up" means, here?'], [['low', '"high" or so']]]);
  });

  test('a stem loses its number and its markup, but not a tag that it asks about', async () => {
    const { texts } = await read(
      'Question,A,B\nCâu 1: One?,x,y\n<p>H<sub>2</sub>?</p>,x,y\nThree?<br />,x,y\nWhat is <br> for?,x,y'
    );
    expect(texts).toEqual(['One?', 'H₂?', 'Three?', 'What is <br> for?']);
  });
});

test.each([
  [
    'a roster',
    table('No,Name,Town,Street,Hobby,Class', (q) => [
      q.n,
      `Le Van ${q.letter}`,
      ...q.options.slice(1),
      q.letter,
    ]),
  ],
  [
    'results',
    table('Name,Answer 1,Answer 2,Answer 3', (q) => [`Ann ${q.right}`, q.letter, 'B', 'C']),
  ],
  [
    'results in words',
    table('No,Name,Q1,Q2,Q3', (q) => [
      q.n,
      `Ann ${q.right}`,
      ...BANK.slice(0, 3).map(({ labelled }, at) => labelled[(q.place + at * q.n) % 4]),
    ]),
  ],
  ['a key', table('Question,Answer,Points', (q) => [q.n, q.letter, 1])],
  [
    'a grid of crosses',
    table('Question,A,B,C,D', (q) => [q.n, ...['', '', '', ''].with(q.place, 'x')]),
  ],
  [
    'statistics',
    table('Question,Mean,Spread,Rank,Key', (q) => [q.text, q.n / 8, q.n / 16, q.n + 10, q.letter]),
  ],
])('%s is refused', async (_, rows) => {
  expect(await refusalOf(workbook({ rows }))).toBe('noQuestionColumns');
});
