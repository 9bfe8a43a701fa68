import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import Papa from 'papaparse';
import { describe, expect, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { mayHaveCells } from '../../../backend/src/parsers/quizzes/formats/textFormat.js';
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
    'QuestionContent,AAnswer,BAnswer,C_option,D choice,Answer',
    'noidung,a,b,c,d,dapan',
    'Question,Answer Option 1,Answer Option 2,Answer Option 3,Answer Option 4,Answers',
    'Câu hỏi,Phương án,,,,Đáp án\n,A,B,C,D,',
    'Question,Options,,,,Answer',
    'Question,Option,Option,Option,Option,Answer',
    'Question,optionOne,optionTwo,optionThree,optionFour,answer_correct',
    'Câu hỏi,A,B,C,D,Đáp án (A/B/C/D)',
    'Pertanyaan,A,B,C,D,Jawaban Benar',
  ])('%j', (header) => expectBank(keyed(header, (q) => q.letter)));

  test.each(['Question #,Question Text', 'Question,Text', 'Câu hỏi,Nội dung'])(
    'the numbers under %j are not the stems',
    (names) =>
      expectBank(table(`${names},A,B,C,D,Key`, (q) => [q.n, q.text, ...q.options, q.letter]))
  );

  test.each([
    ['Câu hỏi,Nội dung kiến thức', 0],
    ['Nội dung,Câu hỏi', 1],
    ['Question title,Question', 1],
  ])('under %j, the name and not the length tells the stem from its topic', (names, at) =>
    expectBank(
      table(`${names},A,B,C,D,Key`, (q) => [
        ...[`What does unit ${q.n} say about nature?`].toSpliced(at, 0, q.text),
        ...q.options,
        q.letter,
      ])
    )
  );

  test('a range in the heading of the key names no option', () =>
    expectBank(
      table('Question,Answer (1-4),A,B,C,D,Image', (q) => [
        q.text,
        q.place + 1,
        ...q.options,
        'NULL',
      ])
    ));

  test.each(['Đề', 'Mức', 'Bloom', 'Your answer', 'Number correct', '% correct'])(
    'letters under %j are no key',
    (name) =>
      expectBank(
        keyed(`Question,A,B,C,D,${name}`, (q) => q.letter),
        NO_KEYS
      )
  );

  test('letters straight after the options need no heading', () =>
    expectBank(keyed('Question,A,B,C,D', (q) => q.letter)));

  test.each([
    ['never change', keyed('Question,A,B,C,D', () => 'A')],
    ['go beyond the options', keyed('Question,A,B,C,D', (q) => 'BDEH'[q.place])],
    ['are numbers', keyed('Question,A,B,C,D', (q) => q.place + 1)],
    ['are few', keyed('Question,A,B,C,D', (q) => (q.n < 3 ? q.letter : ''))],
    ['stand apart', table('Question,A,B,C,D', (q) => [q.text, ...q.options, '', q.letter])],
    ['are headed a row higher', keyed(',,,,,Level\nQuestion,A,B,C,D', (q) => q.letter)],
  ])('labels under an empty heading are no key if they %s', (_, rows) => expectBank(rows, NO_KEYS));

  test.each([
    ['Answer,Correct answer', (q) => ['A', q.letter], KEYS],
    ['Correct %,Key', (q) => [1, q.letter], KEYS],
    ['Answer,Correct?', (q) => [q.letter, 1], KEYS],
    ['Đáp án đề 101,Đáp án đề 102', (q) => ['A', q.letter], NO_KEYS],
  ])('of %j, only a surer name is the key', (names, cellsOf, keys) =>
    expectBank(
      table(`Question,A,B,C,D,${names}`, (q) => [q.text, ...q.options, ...cellsOf(q)]),
      keys
    )
  );

  test('a header that is repeated is no question', () => {
    const rows = plain((q) => q.letter);
    return expectBank(rows.toSpliced(3, 0, rows[0]));
  });
});

describe('the key column', () => {
  test.each([
    ['Option – 2', (q) => `Option – ${q.place + 1}`],
    ['option_b', (q) => `option_${q.letter.toLowerCase()}`],
    ['(B)', (q) => `(${q.letter})`],
    ['B. plum', (q) => q.labelled[q.place]],
    ['2.0', (q) => `${q.place + 1}.0`],
  ])('%s', (_, keyOf) => expectBank(plain(keyOf)));

  test.each(['Answer index', 'Answer (0-3)'])('%j counts from 0', (name) =>
    expectBank(keyed(`Question,A,B,C,D,${name}`, (q) => q.place))
  );

  test.each([
    ['a 0 for each survey question', plain((q) => [1, 3, 2, 1, 0, 0][q.n - 1]), NO_KEYS],
    ['both 0 and the last number', plain((q) => [0, 4, 1, 2, 3, 1][q.n - 1]), '- D - - - -'],
    ['a lone 0', plain((q) => (q.n === 1 ? 0 : 2)), NO_KEYS],
    ['an index without a 0', keyed('Question,A,B,C,D,Answer index', () => 2), NO_KEYS],
  ])('%s leaves it open where counting starts', (_, rows, keys) => expectBank(rows, keys));

  test.each([
    ['zeros that are options', '1-1?,1,0,3,2,0\n2-2?,1,4,0,2,0\n2x=6?,x=3,x=2,x=4,x=8,3', 'B C -'],
    ['numbers that are mostly options', '1+1?,1,3,2,4,2\n2+1?,3,1,2,4,3\n9+9?,18,7,8,9,1', '- - A'],
    ['a decimal', '6/5?,1.10,1.30,1.20,1.40,1.2', '-'],
    ['a letter for each statement', 'Judge.,p,q,r,s,DDDD', '-'],
    [
      'letters that quote an option',
      'Metals?,tin,zinc,A and B,no,A and B\nPets?,cat,dog,oak,elm,A and B',
      'C AB',
    ],
    ['numbers that quote an option', 'True?,1 only,2 only,1 and 2,no,1 and 2', 'C'],
    ['a list that is an option', 'Sorted?,"[2, 1]",[],"[1, 2]",[1],"[1, 2]"', 'C'],
    ['labels that nearly quote an option', 'Metals?,tin,zinc,Both A and B,no,A and B', '-'],
    ['a row that a comma has shifted', 'In music, first?,A,C,D,B,B\nPet?,oak,dog,elm,fir,B', '- B'],
  ])('%s', async (_, rows, keys) => {
    expect((await read(`Question,A,B,C,D,Answer\n${rows}`)).keys).toBe(keys);
  });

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

describe('pictures', () => {
  async function pictured(rows, ...cells) {
    const image = {
      content: Buffer.from('x'),
      contentType: 'image/png',
      width: 9,
      height: 9,
      dpi: 96,
    };
    const images = cells.map(([row, column]) => ({ ...image, anchor: { row, column } }));
    return read(await writeExcelFile(split(rows), { images }).toBuffer());
  }

  test('each goes to its option, or to the stem beside or above it, but a logo to none', async () => {
    const { texts, options, keys, flags } = await pictured(
      'Question,A,B,Key\nWet?,sand,rain,B\nWhat?,cat,dog,A\nRound?,box,,B\nWho?,Ann,Bo,A\n,\n,up,down,B',
      [1, 2],
      [3, 4],
      [4, 3],
      [6, 2],
      [7, 1]
    );
    expect(texts).toEqual(['Wet?', 'What? [picture]', 'Round?', 'Who? [picture]', '[picture]']);
    expect([keys, options[2], flags[2]]).toEqual(['B A B A B', ['box', '[picture]'], ['picture']]);
  });

  test('one may be the value of its cell', async () => {
    const files = unzipSync(workbook({ rows: split('Question,A,B,Key\nRound?,box,ball,B') }));
    const name = 'xl/worksheets/sheet1.xml';
    const cell = '<c r="C2" t="e" vm="1"><v>#VALUE!</v></c>';
    files[name] = strToU8(strFromU8(files[name]).replace(/<c r="C2".*?<\/c>/, cell));
    expect(await read(zipSync(files))).toMatchObject({
      options: [['box', '[picture]']],
      keys: 'B',
    });
  });

  test('a paper typed down a sheet keeps them too', async () => {
    const { flags } = await pictured('1. What?\nA. cat\nB. dog\n2. Wet?\nA. sand\nB. rain', [1, 2]);
    expect(flags.map((own) => own.includes('picture'))).toEqual([true, false]);
  });
});

describe('lines parted by bars, without a header', () => {
  const barred = (rowOf) =>
    table('', rowOf)
      .map((row) => row.join('|'))
      .join('\n');

  test('are a stem and its options, to be checked', async () => {
    const { texts, options, keys, flags } = await read(
      `${barred((q) => [q.text, ...q.options])}\n"Ann ran.\nWho?"|Ann|Bo|Cy`
    );
    expect(texts).toEqual([...BANK.map((q) => q.text), 'Ann ran. Who?']);
    expect(options).toEqual([...BANK.map((q) => q.options), ['Ann', 'Bo', 'Cy']]);
    expect([keys, flags.every((own) => own.includes('noLabels'))]).toEqual([`${NO_KEYS} -`, true]);
  });

  test.each([
    ['a letter', (q) => [q.text, ...q.options, q.letter]],
    ['a place', (q) => [q.text, q.place, ...q.options]],
    ['the right text', (q) => [q.text, ...q.options, q.right]],
    ['a star', (q) => [q.text, ...q.options.with(q.place, `*${q.right}`)]],
    ['a topic after the stem', (q) => [q.text, `Unit ${q.n % 2}`, ...q.options]],
    ['a topic before the stem', (q) => [`Unit ${q.n}`, q.text, ...q.options]],
  ])('are refused if each also has %s', async (_, rowOf) => {
    expect(await refusalOf(barred(rowOf))).toBe('noQuestionColumns');
  });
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

  const listed = (...cells) =>
    read(
      Papa.unparse([
        ['Question', 'Options', 'Answer'],
        ...cells.map((cell) => ['Which?', cell, 'B']),
      ])
    );

  test.each([
    ["['error', None, 0, 'abc']", "['p', 'q']", ['error', 'None', '0', 'abc'], 'B'],
    ['P(A|B), P(B|A), P(A)', 'p, q, r', ['P(A|B)', 'P(B|A)', 'P(A)'], 'B'],
    ['&& | || | !', 'p | q | r', ['&&', '||', '!'], 'B'],
    ['x; |x|; -x', 'p; q; r', ['x', '|x|', '-x'], '-'],
    ['Hue, Vietnam, Rome, Oslo', 'p, q, r', ['Hue', 'Vietnam', 'Rome', 'Oslo'], '-'],
  ])('%j is cut like %j, and has no key if in doubt', async (cell, usual, parts, key) => {
    const { options, keys } = await listed(usual, usual, cell);
    expect([options[2], keys]).toEqual([parts, `B B ${key}`]);
  });

  test.each([
    'Question,Options,,,,Answer\nIn Norway?,Rome,,Oslo,Bern,C',
    'Question,Label,Option,Answer\nIn Norway?,A,Rome,C\n,B,,\n,C,Oslo,\n,D,Bern,',
  ])('an empty option keeps its place in %j', async (file) => {
    const { options, keys, flags } = await read(file);
    expect([options, keys, flags]).toEqual([
      [['Rome', '', 'Oslo', 'Bern']],
      'C',
      [['emptyOption']],
    ]);
  });

  test.each([
    [
      'a message for a wrong answer',
      table('Question,Options,Correct answer,Incorrect message', (q) => [
        q.text,
        q.options.join('|'),
        q.right,
        'Try again',
      ]),
    ],
    [
      'a row for each option',
      tall('TT,Câu hỏi,Câu trả lời,Đáp án', (q) =>
        judged(q, 'X', '').map((pair, at) => [...(at ? ['', ''] : [q.n, q.text]), ...pair])
      ),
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
    [
      'Brightspace',
      tall('', (q) => [
        ['NewQuestion', 'MC'],
        ['QuestionText', q.text],
        ...judged(q, 100, 0).map(([text, weight]) => ['Option', weight, text]),
      ]),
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
      'options in the cell of their stem',
      table('Question,Answer', (q) => [[q.text, ...q.labelled].join('\n'), q.letter]),
    ],
  ])('%s', (_, rows) => expectBank(rows));

  test('two questions in a row may have the same stem', async () => {
    const { keys } = await read('No,Question,Option,Correct\n1,Odd?,1,x\n,,2,\n2,Odd?,4,\n,,5,x');
    expect(keys).toBe('A B');
  });

  test.each(['2a', ''])('an essay does not take the options of question %j', async (number) => {
    const { questions, noticed } = await read(
      `No,Question,A,B,Answer,CLO\n1,Explain rain.,,,,CLO3\n${number},Wet?,sand,rain,B,CLO1`
    );
    expect(questions).toMatchObject([{ position: 2, text: 'Wet?', clos: ['CLO1'] }]);
    expect(noticed).toEqual(['rowSkipped']);
  });

  test('a version holds until the next, and a passage goes before its stem', async () => {
    const { keysByCode, texts } = await read(
      'Version,Passage,Question,A,B,Key\n101,Ann ran.,Who?,Ann,Bo,A\n,,Wet?,sand,rain,B\n102,,Wet?,rain,sand,A\n,,Dry?,sand,rain,A'
    );
    expect([keysByCode, texts[0]]).toEqual([{ 101: 'A B', 102: 'A A' }, 'Ann ran.\nWho?']);
  });

  test('the right answer may stand in the place of option 1', async () => {
    const { options, keys } = await read(
      'Question,Correct answer,Option 2,Option 3\nWet?,rain,sand,ash'
    );
    expect([options, keys]).toEqual([[['rain', 'sand', 'ash']], 'A']);
  });

  test('one right answer beside the wrong ones comes first', async () => {
    const { options, keys } = await read(
      'Question,Correct Answer,Incorrect Answer 1,Incorrect Answer 2 (Optional)\n1+1?,2,1,3\nWet?,rain,sand,'
    );
    expect([keys, options]).toEqual([
      'A A',
      [
        ['2', '1', '3'],
        ['rain', 'sand'],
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

  test('a stem loses its markup, but not a tag that it asks about', async () => {
    const { texts } = await read(
      'Question,A,B\nIs a<br>b two lines?,x,y\n<p>H<sub>2</sub>?</p>,x,y\nThree?<br />,x,y\nWhat is <br> for?,x,y'
    );
    expect(texts).toEqual(['Is a<br>b two lines?', 'H₂?', 'Three?', 'What is <br> for?']);
  });

  test.each([
    [
      ['Câu 1: One?', '2. Two?'],
      ['One?', 'Two?'],
    ],
    [
      ['1. Mai is when?', 'Two?'],
      ['1. Mai is when?', 'Two?'],
    ],
  ])('%j lose their numbers only if most have one', async (typed, texts) => {
    expect((await read(`Question,A,B\n${typed.join(',x,y\n')},x,y`)).texts).toEqual(texts);
  });

  test.each([
    ['no header', keyed('', (q) => q.letter)],
    ['no header and a topic', table('', (q) => [q.text, `CLO${q.n}`, ...q.options, q.letter])],
    ['no stems', table('Option A,Option B,Option C,Option D', (q) => q.labelled).slice(0, 4)],
    ['only lists', table('Options,Answer', (q) => [q.labelled.join('\n'), q.letter]).slice(0, 3)],
    ['names that are not known', keyed('Frage,A,B,C,D,Lösung', (q) => q.letter)],
    [
      'a key that names a distractor',
      keyed('Question,Distractor A,Distractor B,Distractor C,Distractor D,Key', (q) => q.letter),
    ],
    [
      'a right answer that may be a place',
      table('Question,Correct answer,Option 2,Option 3', (q) => [q.text, 2, 7, 8]),
    ],
    [
      'a stem in every row, where no row shows the next question',
      tall('Question,Option,Correct', (q) =>
        judged(q, 1, 0).map((pair) => ['Which fits?', ...pair])
      ),
    ],
    [
      'options that two signs may part',
      table('Question,Options,Answer', (q) => [q.text, 'x; |x|; -x; 0', 'B']),
    ],
  ])('a sheet with %s is told how to name its columns', async (_, rows) => {
    expect(await refusalOf(workbook({ rows }))).toBe('noQuestionColumns');
    expect(await refusalOf(Papa.unparse(rows))).toBe('noQuestionColumns');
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

test('a paper with commas in it is not searched for cells', () => {
  expect(
    mayHaveCells(
      `Quiz, week 2\n${'1. If x is 1, y is 2, what?\nA. one, two\nB. three\n'.repeat(9)}`
    )
  ).toBe(false);
});
