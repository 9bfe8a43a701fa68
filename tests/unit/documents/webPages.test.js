import { describe, expect, test } from 'vitest';
import { docxOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const LAST = 'None of the above';
const QUIZ = [
  { stem: 'Which tree has acorns?', options: ['Elm', 'Oak', 'Fir', LAST], key: 1, pick: 1 },
  { stem: 'Bees live in a', options: ['Den', 'Pond', 'Hive', LAST], key: 2, pick: 0 },
  { stem: 'A whale is a fish.', options: ['True', 'False'], key: 1, pick: 0 },
  { stem: 'Which one can fly?', options: ['Bat', 'Rat', 'Cat', LAST], key: 0, pick: 0 },
  { stem: 'Which one has horns?', options: ['Hen', 'Dog', 'Eel', LAST], key: 3, pick: 1 },
  { stem: 'Which one has gills?', options: ['Cod', 'Owl', 'Fox', LAST], key: 0, pick: 0 },
].map((question, at) => ({ ...question, n: at + 1, got: question.key === question.pick ? 2 : 0 }));
const WHOLE = { texts: QUIZ.map(({ stem }) => stem), options: QUIZ.map(({ options }) => options) };
const UNKEYED = { ...WHOLE, keys: '- - - - - -', noticed: ['noKeys'] };

const pasted = (linesFor, quiz = QUIZ) => read(quiz.flatMap(linesFor).flat().join('\n'));
const lettered = (options) => options.map((text, at) => `${'abcd'[at]}. ${text}`);

test.each([
  [
    'a score beside the number',
    ({ n, stem, options }) => [
      `Flag question: Question ${n}`,
      `Question ${n}\t2 pts`,
      stem,
      'Group of answer choices',
      options,
    ],
  ],
  [
    'a score that joins the number',
    ({ n, stem, options }) => [`Question ${n}2 pts`, stem, options],
  ],
  [
    'a state after the points',
    ({ n, stem, options }) => [
      `Question ${n} (2 points)`,
      'Saved',
      stem,
      `Question ${n} options:`,
      options,
    ],
  ],
  [
    'a score under the options',
    ({ n, stem, options }) => [`QUESTION ${n}`, stem, options, '2 points'],
  ],
  [
    'a type beside the score',
    ({ got, stem, options }) => [`ONE CHOICE\t${got} / 2`, stem, lettered(options)],
  ],
  [
    'titles in place of numbers',
    ({ n, stem, options }) => [`Nature ${'ABCDEF'[n - 1]} 2 pts`, stem, options],
  ],
  [
    'stars and a prompt',
    ({ n, stem, options }) => [`${n}. ${stem} *`, 'Mark only one oval.', options],
  ],
  ['a score under each stem', ({ stem, options }) => [stem, '*', '2 points', options]],
  ['bare numbers', ({ n, stem, options }) => [n, `${stem} * (2 Points)`, options]],
  [
    'the pick above the options',
    ({ n, got, stem, options, pick }) => [
      `Question ${n}`,
      `${got} out of 2 points`,
      stem,
      `Selected Answer:\t${lettered(options)[pick]}`,
      `Answers:\t${lettered(options).join('\n')}`,
    ],
  ],
])('a pasted page with %s keeps only its questions', async (_form, linesFor) => {
  expect(await pasted(linesFor)).toMatchObject(UNKEYED);
});

test('radio buttons that left empty cells in Word still show the options', async () => {
  const lines = QUIZ.flatMap(({ n, got, stem, options }) => [
    { table: [[`Question ${n}`, '', `${got} / 2 points`]] },
    stem,
    { table: options.map((text) => ['', text]) },
  ]);
  expect(await read(docxOf(lines))).toMatchObject(UNKEYED);
});

test.each([
  [
    'Question 1\nCorrect\nNot flaggedFlag question\nIs ice hot?\nSelect one:\nTrue\nFalse',
    "The correct answer is 'False'.",
  ],
  [
    'Câu hỏi 1\nSai\nĐiểm 0,00 của\n1,00\nIs ice hot? Chọn một:\na. có\nb. không',
    'Phản hồi\nCâu trả lời của bạn sai.\nĐáp án chính xác là: không',
  ],
  [
    'Câu hỏi 1\nĐúng\nĐạt điểm 1,00\nIs ice hot?\nHãy chọn một:\na. Đúng\nb. Sai',
    'Đáp án chính xác là "Sai"',
  ],
])('a pasted review page keeps only its question and its key: %#', async (...parts) => {
  expect(await read(parts.join('\n'))).toMatchObject({
    texts: ['Is ice hot?'],
    keys: 'B',
    noticed: [],
  });
});

describe('a review of an attempt', () => {
  const verdictOn = (at, { key, pick }) => {
    if (at === key) return at === pick ? 'Correct!\n' : 'Correct Answer\n';
    return at === pick ? 'You Answered\n' : '';
  };
  const reviewed = (question) => [
    `${question.got ? '' : 'Incorrect'}Question ${question.n}`,
    `${question.got} / 2 pts`,
    question.stem,
    question.options.map((text, at) => verdictOn(at, question) + text),
  ];

  test('has the keys that the platform shows, and not the picks', async () => {
    expect(await pasted(reviewed)).toMatchObject({ ...WHOLE, keys: 'B C B A D A' });
  });

  test('keeps its keys where the state of each question stands over its number', async () => {
    const quiz = await pasted((question) => [
      question.got ? 'Correct answer' : 'Wrong answer',
      ...reviewed(question),
    ]);
    expect(quiz).toMatchObject({ ...WHOLE, keys: 'B C B A D A' });
  });

  test('has the option that an icon calls right, in the list under the pick', async () => {
    const quiz = await pasted(({ n, got, stem, options, key, pick }) => [
      `Question ${n}`,
      `${got} out of 2 points`,
      `${got ? 'Correct' : 'Incorrect'}\t${stem}`,
      `Selected Answer:\t${lettered(options)[pick]}`,
      `Answers:\t${lettered(options)
        .map((text, at) => (at === key ? `Correct ${text}` : text))
        .join('\n')}`,
    ]);
    expect(quiz).toMatchObject({ ...WHOLE, keys: 'B C B A D A' });
  });

  test('does not take the text of an option for a letter', async () => {
    const quiz = QUIZ.with(0, { ...QUIZ[0], options: ['Java', 'C', 'Lisp', LAST] });
    expect((await pasted(reviewed, quiz)).keys).not.toMatch(/^C C/);
  });
});

describe('what recurs and is no furniture stays', () => {
  test('directions beside the points', async () => {
    const { texts } = await pasted(({ n, options }) => [
      `${n}. Odd one out\t2 points`,
      lettered(options),
    ]);
    expect(texts).toEqual(QUIZ.map(() => 'Odd one out'));
  });

  test('options that are fractions or points', async () => {
    const options = ['1/2', '2/2', '3 points', '0/4'];
    const quiz = await pasted(({ n }) => [
      `Question ${n}\t2 / 2 pts`,
      'What did she get?',
      options,
    ]);
    expect(quiz.options).toEqual(QUIZ.map(() => options));
  });

  test('an outcome, with points that have a decimal comma', async () => {
    const quiz = await pasted(({ n, stem, options }) => [
      `Câu ${n}: ${n > 3 ? 'CLO1:' : '(CLO1)'} ${stem}\t0,25 điểm`,
      lettered(options),
    ]);
    expect(quiz).toMatchObject({ ...WHOLE, questions: QUIZ.map(() => ({ clos: ['CLO1'] })) });
  });

  test('an outcome that stands where a title would', async () => {
    const { questions } = await pasted(({ n, stem, options }) => [
      `Question ${n}`,
      '(CLO1)\t2 points',
      stem,
      lettered(options),
    ]);
    expect(questions).toMatchObject(QUIZ.map(({ stem }) => ({ text: stem, clos: ['CLO1'] })));
  });

  test('the points of a part, which are not its last question’s', async () => {
    const { questions } = await pasted(({ n, stem, options }) => [
      `${n}. ${stem}${n === 2 ? '' : '\t2 points'}`,
      lettered(options),
      n === 2 ? 'Part B\t8 points' : [],
    ]);
    expect(questions[1].points).toBeNull();
  });

  test('code above a stem that has points and no number', async () => {
    const { texts } = await pasted(({ options }) => [
      '\nRun x = 3',
      'What is x?\t1 point',
      lettered(options),
      'ANSWER: B',
    ]);
    expect(texts).toEqual(QUIZ.map(() => 'Run x = 3\nWhat is x?'));
  });

  test('the one picture that stands beside a score', async () => {
    const picture = { xml: '<w:r><w:drawing/></w:r>' };
    const lines = QUIZ.flatMap(({ n, stem, options }) => [
      [`Question ${n}\t2 pts `, ...(n === 2 ? [picture] : [])],
      stem,
      ...lettered(options),
    ]);
    expect((await read(docxOf(lines))).texts).toEqual(
      WHOLE.texts.with(1, `[picture]\n${QUIZ[1].stem}`)
    );
  });

  test('a star after the right option', async () => {
    const { keys } = await pasted(({ n, stem, options, key }) => [
      `${n}. ${stem} *`,
      lettered(options.with(key, `${options[key]} *`)),
    ]);
    expect(keys).toBe('B C B A D A');
  });
});

describe('a list under each stem', () => {
  const quiz = QUIZ.filter(({ options }) => options.length > 2);

  test.each(['; ', ', '])('is its options when parted by "%s"', async (sign) => {
    const { options } = await pasted(
      (one, at) => [`${at + 1}. ${one.stem}`, one.options.join(sign)],
      quiz
    );
    expect(options).toEqual(quiz.map((one) => one.options));
  });

  test.each([
    ['What is the mean?', '2, 4, 8, 16'],
    ['Define these words.', 'root, stem, leaf, seed'],
    ['What do these share?', 'Oaks, elms, firs, and yews'],
  ])('is no options after "%s"', async (...asked) => {
    const choice = (n) => [`${n}. ${quiz[0].stem}`, ...lettered(quiz[0].options)];
    const { texts } = await read([...choice(1), `2. ${asked.join('\n')}`, ...choice(3)].join('\n'));
    expect(texts).toHaveLength(2);
  });
});
