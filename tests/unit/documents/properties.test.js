import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import fc from 'fast-check';
import Papa from 'papaparse';
import { expect, test } from 'vitest';
import { readKeyDocument } from '../../../backend/src/parsers/quizzes/readKeyDocument.js';
import { readQuiz } from '../../../backend/src/parsers/quizzes/readQuiz.js';
import { Refusal } from '../../../backend/src/parsers/refusal.js';
import { docxOf, paperLines, pdfOf, QUESTIONS, textOf } from '../../support/examPapers.js';
import { workbook } from '../tables/support.js';
import { nameOf, read } from './reading.js';

const WORDS = [
  'điện',
  'trường',
  'Hà Nội',
  'value',
  'x²',
  '3,14',
  '10',
  'f(x)',
  '<b>',
  'a & b',
  '50%',
  'câu',
];
const phrase = fc
  .array(fc.constantFrom(...WORDS), { minLength: 1, maxLength: 2 })
  .map((words) => words.join(' '));
const question = fc
  .record({
    text: phrase,
    options: fc.array(phrase, { minLength: 2, maxLength: 5 }),
    right: fc.nat(),
    clo: fc.constantFrom(undefined, 'CLO1', 'L.O.2.3'),
  })
  .map(({ text, right, ...rest }) => ({
    ...rest,
    text: `Tính ${text}?`,
    key: OPTION_LETTERS[right % rest.options.length],
  }));

const readBack = (questions, keyBy) =>
  questions.map(({ text, options, key, clo }) => ({
    text,
    options,
    key: keyBy === 'none' ? null : { accept: [key] },
    clos: clo ? [clo] : [],
  }));

const TYPED_KEYS = ['star', 'answerLine', 'keyTable', 'none'];
const ALL_KEYS = [...TYPED_KEYS, 'underline', 'bold', 'colour', 'highlight'];

test.each([
  ['text', textOf, TYPED_KEYS, 300],
  ['Word', docxOf, ALL_KEYS, 100],
  ['PDF', pdfOf, ALL_KEYS, 15],
])('a %s paper in any style reads back', async (_name, build, keyStyles, numRuns) => {
  const layouts = fc.record({
    keyBy: fc.constantFrom(...keyStyles),
    opener: fc.constantFrom('Câu #:', 'Question #.', '#.', '#)'),
    label: fc.constantFrom('#.', '#)', '(#)'),
    lower: fc.boolean(),
    perLine: fc.constantFrom(1, 2, 4),
  });
  const papers = fc.array(fc.array(question, { minLength: 1, maxLength: 6 }), {
    minLength: 1,
    maxLength: 3,
  });
  await fc.assert(
    fc.asyncProperty(papers, layouts, async (versions, layout) => {
      const lines = versions.flatMap((questions, index) =>
        paperLines(questions, { ...layout, code: `0${index + 1}` })
      );
      expect((await readQuiz(build(lines))).versions).toMatchObject(
        versions.map((questions, index) => ({
          code: `0${index + 1}`,
          questions: readBack(questions, layout.keyBy),
        }))
      );
    }),
    { numRuns }
  );
});

const SHEET_KEYS = {
  letter: ({ key }) => key,
  lower: ({ key }) => `(${key.toLowerCase()})`,
  heading: ({ key }) => `Option ${key}`,
  number: (_, place) => place + 1,
  text: ({ options }, place) => options[place],
  labelled: ({ key, options }, place) => `${key}. ${options[place]}`,
  star: () => '',
  tick: () => '',
  none: () => '',
};
const SIGNS = { star: '*', tick: ' ✓' };

function sheetRow(asked, at, keyBy) {
  const right = OPTION_LETTERS.indexOf(asked.key);
  const options = asked.options.map((text, place) => [
    OPTION_LETTERS[place],
    place === right ? text + (SIGNS[keyBy] ?? '') : text,
  ]);
  return {
    No: at + 1,
    Question: asked.text,
    ...Object.fromEntries(options),
    Answer: SHEET_KEYS[keyBy](asked, right),
    CLO: asked.clo,
  };
}

test('a sheet in any column order and key style reads back', async () => {
  const names = ['No', 'Question', ...'ABCDE', 'Answer', 'CLO'];
  // A key's text cannot tell two equal options apart.
  const distinct = question.filter(({ options }) => new Set(options).size === options.length);
  const layouts = fc.record({
    header: fc.shuffledSubarray(names, { minLength: names.length }),
    keyBy: fc.constantFrom(...Object.keys(SHEET_KEYS)),
    delimiter: fc.constantFrom(null, ',', ';', '\t'),
  });
  await fc.assert(
    fc.asyncProperty(
      fc.array(distinct, { minLength: 1, maxLength: 6 }),
      layouts,
      async (questions, { header, keyBy, delimiter }) => {
        // A star that keeps to one column may be the table's design.
        fc.pre(keyBy !== 'star' || new Set(questions.map(({ key }) => key)).size > 1);
        const records = questions.map((asked, at) => sheetRow(asked, at, keyBy));
        const rows = [header, ...records.map((record) => header.map((name) => record[name] ?? ''))];
        const file = delimiter ? Papa.unparse(rows, { delimiter }) : workbook({ rows });
        expect((await read(file)).questions).toMatchObject(readBack(questions, keyBy));
      }
    ),
    { numRuns: 200 }
  );
});

async function expectResultOrRefusal(bytes) {
  for (const reader of [readQuiz, readKeyDocument]) {
    const result = await reader(bytes).catch((error) => {
      if (!(error instanceof Refusal)) throw error;
      return { versions: [], notices: [error.reason] };
    });
    result.notices.forEach(nameOf);
    for (const { options, key, flags } of result.versions.flatMap(
      ({ questions = [] }) => questions
    )) {
      expect(options.length).toBeGreaterThan(1);
      expect(key?.accept.join('') ?? '').toMatch(
        new RegExp(`^[${OPTION_LETTERS.slice(0, options.length)}]*$`)
      );
      expect(flags.map(nameOf).length).toBeGreaterThanOrEqual(key ? 0 : 1);
    }
  }
}

const FRAGMENTS = [
  ...[
    'Câu 1:',
    'Câu 2.',
    '1.',
    '2)',
    '3',
    '0.',
    'A.',
    'B.',
    '*C.',
    'D',
    'a)',
    'b)',
    'e)',
    '•',
    'text',
    '(CLO1)',
  ],
  ...[
    'ANSWER: B',
    'Answer: True',
    'ĐÁP ÁN',
    'Lời giải',
    'Mã đề 101',
    'Mã đề 102',
    'HẾT',
    'PHẦN II. TỰ LUẬN',
    '[<br>]',
  ],
  ...[
    'Câu 1 2 3',
    '1A 2B',
    'A B C',
    'câu 1 và 2',
    'Read the',
    '{=x ~y}',
    '{',
    '::',
    'Question,A,B,Answer',
    '<quiz>',
  ],
  ...['\t', '\n', '\n', '\n', '\n\n', '\nA. x\nB. y\n', '\nA. x\nB. y\n'],
];

test('labels in any order give a result or a refusal', async () => {
  const label = fc.tuple(
    fc.constantFrom('\n', '\t', ' '),
    fc.constantFrom(...'AABBCCDDEJab'),
    fc.constantFrom('. x', '.', ' x')
  );
  await fc.assert(
    fc.asyncProperty(fc.array(label), (labels) =>
      expectResultOrRefusal(Buffer.from(`1. What?${labels.flat().join('')}\nAnswer: C`))
    ),
    { numRuns: 500 }
  );
});

test('any jumble of the parts of a paper gives a result or a refusal', async () => {
  const jumbles = fc.array(fc.constantFrom(...FRAGMENTS), { maxLength: 40, size: 'max' });
  await fc.assert(
    fc.asyncProperty(jumbles, (parts) => expectResultOrRefusal(Buffer.from(parts.join(' ')))),
    { numRuns: 1000 }
  );
});

test.each([
  ['text', textOf],
  ['Word', docxOf],
  ['PDF', pdfOf],
])('a damaged %s file gives a result or a refusal', async (_name, build) => {
  const whole = build(paperLines(QUESTIONS, { keyBy: 'keyTable', code: '101' }));
  const place = fc.nat(whole.length - 1);
  const damage = fc.array(fc.tuple(place, fc.nat(255)), { maxLength: 8 });
  await fc.assert(
    fc.asyncProperty(damage, fc.option(place, { freq: 2, nil: undefined }), (changes, end) => {
      const bytes = Buffer.from(whole);
      for (const [at, byte] of changes) bytes[at] = byte;
      return expectResultOrRefusal(bytes.subarray(0, end));
    }),
    { numRuns: 30 }
  );
});

test.each([
  ['aiken', 'Two?\nA) 1\nB) 2\nANSWER: B\n\nEven?\nA) 2\nB) 3\nANSWER: A'],
  ['gift', '// [tag:CLO2]\n::T:: [html]<p>Even?</p> {~%50%2 ~%-100%3 #no ~%50%4}\n\nCold.{F}'],
  [
    'moodleXml',
    `<?xml version="1.0"?><quiz><question type="multichoice">
      <questiontext format="html"><text><![CDATA[H<sub>2</sub>O?]]></text></questiontext>
      <defaultgrade>2.5</defaultgrade><single>false</single><tags><tag><text>CLO1</text></tag></tags>
      <answer fraction="0"><text>salt</text></answer><answer fraction="100"><text>water</text></answer>
      </question><question type="truefalse"><questiontext><text>Hot?</text></questiontext>
      <answer fraction="100"><text>false</text></answer><answer fraction="0"><text>true</text></answer>
      </question></quiz>`,
  ],
  [
    'kahoot',
    'Question - max 120 characters,Answer 1,Answer 2,Time limit (sec),Correct answer(s)\nEven?,2,4,20,"1,2"',
  ],
  [
    'quizizz',
    'Question Text,Question Type,Option 1,Option 2,Correct Answer\nSky?,Multiple Choice,red,blue,2',
  ],
  ['table', 'Question,A,B,C,Answer,Points,CLO\nWhich?,x,y,z,B,2,CLO1\n1+1?,2,3,4,2,,'],
])('%s with parts out of place gives a result or a refusal', async (format, text) => {
  expect(await readQuiz(Buffer.from(text))).toMatchObject({ format });
  const pieces = text.match(/\w+|\W/g);
  const piece = fc.constantFrom(...new Set(pieces), '', '-1', '1e308', '__proto__');
  const edits = fc.array(fc.tuple(fc.nat(pieces.length - 1), piece), { maxLength: 4 });
  await fc.assert(
    fc.asyncProperty(fc.noBias(edits), (changes) => {
      const changed = Object.assign([...pieces], Object.fromEntries(changes));
      return expectResultOrRefusal(Buffer.from(changed.join('')));
    }),
    { numRuns: 300 }
  );
});

// At this length a pattern that backtracks would not finish.
test.each([
  ' ',
  '\t',
  '.',
  '_',
  '-',
  '(',
  '*',
  '1',
  'A',
  '1 ',
  'A. ',
  '1A ',
  '{=',
  '::',
  '(CLO1)',
  'câu ',
  '1.\n',
  'A. x\n',
  'A. x B. y\n',
  'Câu 1:\n',
  `Câu ${'1-999, '.repeat(40)}1\tCLO1\n`,
  'Mã đề 1\n1. x\n',
  'x\n',
])('a very long run of %j is read to its end', async (unit) => {
  const run = unit.repeat(unit.includes('\n') ? 3000 : 100_000 / unit.length);
  await expectResultOrRefusal(
    Buffer.from(`${run}!\n1. What ${run}?\nA. x\nB. y ${run}!\nAnswer: ${run}!`)
  );
});
