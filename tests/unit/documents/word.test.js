import { unzipSync, zipSync } from 'fflate';
import { expect, test } from 'vitest';
import { wordLines } from '../../../backend/src/parsers/documents/word/wordLines.js';
import { docxOf, paperLines, QUESTIONS } from '../../support/examPapers.js';
import { read, refusalOf } from './reading.js';

const underlined = (text) => ({ text, underline: true });
const red = (text) => ({ text, colour: 'C00000' });
const bold = (text) => ({ text, bold: true });

const listed = (id, mark = '') => ({
  xml: `<w:pPr><w:numPr><w:ilvl w:val="0"/><w:numId w:val="${id}"/></w:numPr><w:rPr>${mark}</w:rPr></w:pPr>`,
});
const list = (id, format, label, look = '') =>
  `<w:abstractNum w:abstractNumId="${id}"><w:lvl w:ilvl="0"><w:start w:val="1"/><w:numFmt w:val="${format}"/><w:lvlText w:val="${label}"/><w:rPr>${look}</w:rPr></w:lvl></w:abstractNum><w:num w:numId="${id}"><w:abstractNumId w:val="${id}"/></w:num>`;

test('a label split over runs is joined, and bold on every label is no key', async () => {
  const { questions } = await read(
    docxOf([
      'Câu 1: Gì?',
      [bold('A. '), 'x\t', { ...bold('B'), underline: true }, bold('. '), 'Hue', '\u0302\u0301'],
    ])
  );
  expect(questions).toMatchObject([
    { options: ['x', 'Huế'], key: { accept: ['B'] }, keySource: 'underline' },
  ]);
});

test('automatic numbers and labels are counted, with an underline that only the list has', async () => {
  const numbering =
    list(1, 'decimal', 'Câu %1:') +
    list(2, 'upperLetter', '%1.', '<w:u w:val="single"/>') +
    list(3, 'lowerLetter', '%1)');
  const lines = [
    [listed(1), 'Một?'],
    [listed(2), 'x\tB. y'],
    [listed(1), 'Hai?'],
    [listed(3), 'x'],
    [listed(3), underlined('y')],
  ];
  const { texts, keys } = await read(docxOf(lines, { numbering }));
  expect([texts, keys]).toEqual([['Một?', 'Hai?'], 'A B']);
});

test('a red paragraph mark does not outweigh red text', async () => {
  const lines = ['Câu 1: Gì?', [listed(1, '<w:color w:val="C00000"/>'), 'x\tb. y\tc. ', red('z')]];
  expect((await read(docxOf(lines, { numbering: list(1, 'lowerLetter', '%1.') }))).keys).toBe('C');
});

test('a key may be marked by a named style', async () => {
  const styles =
    '<w:style w:styleId="Key"><w:basedOn w:val="Red"/></w:style><w:style w:styleId="Red"><w:basedOn w:val="Key"/><w:rPr><w:color w:val="FF0000"/></w:rPr></w:style>';
  const marked = { xml: '<w:r><w:rPr><w:rStyle w:val="Key"/></w:rPr><w:t>B. y</w:t></w:r>' };
  expect((await read(docxOf(['1. What?', 'A. x', marked], { styles }))).keys).toBe('B');
});

test('red stands out among blue options, but a grey does not among black ones', async () => {
  const question = (usual, odd) => [
    '1. What?',
    ...['A. x', 'B. y', 'C. z'].map((text, place) => ({ text, colour: place === 2 ? odd : usual })),
  ];
  expect((await read(docxOf(question('0000FF', 'FF0000')))).keys).toBe('C');
  expect((await read(docxOf(question('000000', '333333')))).keys).toBe('-');
});

test('two marked options give no key, unless the question asks for several', async () => {
  const options = [red('A. 2'), 'B. 3', red('C. 4'), 'D. 5'];
  const { keys, questions } = await read(
    docxOf(['1. Even?', ...options, '2. Select all that apply.', ...options])
  );
  expect(keys).toBe('- AC');
  expect(questions[0].flags).toEqual([
    { key: 'documents:flag.conflictingKeys', params: { letters: 'A, C' } },
  ]);
});

test('one bold option in a paper without keys is only pointed out', async () => {
  const { keys, flags } = await read(
    docxOf([...paperLines(QUESTIONS, { keyBy: 'none' }), 'Câu 5: Gì?', 'A. x', bold('B. y')])
  );
  expect([keys, flags[4]]).toEqual(['- - - - -', ['possibleKey']]);
});

test('underlined words and sounds are content, and table cells read row by row', async () => {
  const table = [
    [
      ['A. ', underlined('ea'), 't'],
      ['B. br', underlined('ea'), 'd'],
    ],
    [
      ['C. t', underlined('ea'), 'ch'],
      ['D. cl', underlined('ea'), 'n'],
    ],
  ];
  const { questions } = await read(
    docxOf([['Question 1. Which ', underlined('sound'), ' differs?'], { table }])
  );
  expect(questions).toMatchObject([
    {
      text: 'Which _sound_ differs?',
      options: ['_ea_t', 'br_ea_d', 't_ea_ch', 'cl_ea_n'],
      key: null,
    },
  ]);
});

test('a table with a question to a row gives its options, keys and outcomes', async () => {
  const lineBreak = { xml: '<w:r><w:br/></w:r>' };
  const inColumns = [
    ['Question', 'Option 1', 'Option 2', 'Correct Answer'],
    ['The sky is?', 'red', 'blue', 'Blue'],
  ];
  const inOneCell = [
    ['STT', 'Nội dung câu hỏi', 'Đáp án', 'CLO'],
    ['1', ['Cỏ màu gì?', lineBreak, 'A. lục\tB. tím'], 'A', 'CLO2'],
  ];
  expect(
    (await read(docxOf([{ table: inColumns }, '', { table: inOneCell }]))).questions
  ).toMatchObject([
    { text: 'The sky is?', options: ['red', 'blue'], key: { accept: ['B'] } },
    { text: 'Cỏ màu gì?', options: ['lục', 'tím'], key: { accept: ['A'] }, clos: ['CLO2'] },
  ]);
});

test('variables in italics are no key, and a bank may be marked only in part', async () => {
  const formula = (number) => [
    `Câu ${number}: Tính ${number}`,
    ['A. ', { text: 'x', italic: true }],
    'B. 0',
  ];
  expect((await read(docxOf([...formula(1), 'Câu 2: Gì?', 'A. 1', 'B. 2']))).keys).toBe('- -');
  const bank = Array.from({ length: 50 }, (_, index) => ({
    text: `Số ${index}?`,
    options: ['x', 'y'],
    key: index < 10 ? 'B' : undefined,
  }));
  const { keys } = await read(docxOf(paperLines(bank, { keyBy: 'highlight' })));
  expect(keys).toBe(bank.map(({ key }) => key ?? '-').join(' '));
});

const math = (text) => `<m:r><m:t>${text}</m:t></m:r>`;

test.each([
  [{ text: '-6', superscript: true }, '10⁻⁶', []],
  [{ text: 'π/2', superscript: true }, '10^(π/2)', []],
  [{ xml: '<w:r><w:sym w:font="Symbol" w:char="F057"/></w:r>' }, '10Ω', []],
  [{ xml: '<w:r><w:sym w:font="Webdings" w:char="F057"/></w:r>' }, '10[?]', ['symbol']],
  [{ xml: '<w:r><w:drawing/></w:r>' }, '10[picture]', ['picture']],
  [
    { xml: '<w:r><w:object><o:OLEObject ProgID="Equation.DSMT4"/></w:object></w:r>' },
    '10[equation]',
    ['equation'],
  ],
  [
    {
      xml: `<m:oMath>${math('+')}<m:f><m:num>${math('x+1')}</m:num><m:den>${math('2')}</m:den></m:f></m:oMath>`,
    },
    '10+(x+1)/2',
    ['flattened'],
  ],
  [
    {
      xml: '<w:del><w:r><w:delText>0</w:delText></w:r></w:del><w:ins><w:r><w:t>5</w:t></w:r></w:ins>',
    },
    '105',
    [],
  ],
])('%j reads as %s', async (run, text, flags) => {
  const quiz = await read(docxOf([['Question 1: 10', run], '*A. x', 'B. y']));
  expect([quiz.texts, quiz.flags]).toEqual([[text], [flags]]);
});

test('the version code may stand in the footer alone', async () => {
  const { keysByCode, title } = await read(
    docxOf(['ĐỀ THI CUỐI KỲ', ...paperLines(QUESTIONS)], { footer: 'Trang 1/2 - Mã đề thi 0132' })
  );
  expect([keysByCode, title]).toEqual([{ '0132': 'B D A C' }, 'ĐỀ THI CUỐI KỲ']);
});

test('a document whose XML is broken is refused', async () => {
  expect(await refusalOf(docxOf([{ xml: '<w:r></w:tbl>' }]))).toBe('damaged');
});

test('a section break inside a list takes no label', async () => {
  const sectionBreak = { xml: listed(1).xml.replace('</w:pPr>', '<w:sectPr/></w:pPr>') };
  const lines = ['1. What?', sectionBreak, [listed(1), 'x'], [listed(1), red('y')]];
  const { options, keys } = await read(docxOf(lines, { numbering: list(1, 'upperLetter', '%1.') }));
  expect([options, keys]).toEqual([[['x', 'y']], 'B']);
});

const textBox = (...texts) => ({
  xml: `<w:r><w:pict><w:txbxContent>${texts.map((text) => `<w:p><w:r><w:t>${text}</w:t></w:r></w:p>`).join('')}</w:txbxContent></w:pict></w:r>`,
});

test.each([
  ['options', [['Start()', textBox('A. x', 'B. y')], 'Stop()']],
  ['code', [['A. x', textBox('Start()', 'Stop()')], 'B. y']],
])('a text box of %s is read where it belongs, not where it is anchored', async (_case, lines) => {
  expect(await read(docxOf(['1. What?', ...lines]))).toMatchObject({
    texts: ['What?\nStart()\nStop()'],
    options: [['x', 'y']],
  });
});

test('empty paragraphs of a list are no options', async () => {
  const lines = ['1. What?', listed(1), listed(1), listed(1), 'A. x', 'B. y', 'C. z'];
  const { options } = await read(docxOf(lines, { numbering: list(1, 'upperLetter', '%1.') }));
  expect(options).toEqual([['x', 'y', 'z']]);
});

const FULL_LINE = 'The process by which green plants make their food from the light is';

test.each([
  ['a sentence', '    known as what?', ' known as what?'],
  ['code', 'int a[], b;', '\nint a[], b;'],
  ['a list', 'ii. slow', '\nii. slow'],
])('a full line that was ended by hand is followed by %s', async (_case, next, rest) => {
  const { texts } = await read(docxOf([`1. ${FULL_LINE}`, next, 'A. x', 'B. y']));
  expect(texts).toEqual([FULL_LINE + rest]);
});

test.each([
  [[`1. ${FULL_LINE}`, 'breathing', 'photosynthesis', 'decay']],
  [['1. Which is true?', FULL_LINE, 'none of these', 'Both']],
])('options without labels are not taken for a wrapped sentence', (lines) => {
  expect(wordLines(docxOf(lines)).lines.filter(({ wrapped }) => wrapped)).toEqual([]);
});

test('options that were wrapped by hand are joined, and the last keeps its end', async () => {
  const question = (number, end) => [
    `${number}. What?`,
    `A. ${FULL_LINE}`,
    'slow',
    `B. ${FULL_LINE}`,
    end,
  ];
  const { options } = await read(docxOf([...question(1, 'fast'), ...question(2, 'C4')]));
  expect(options[0]).toEqual([`${FULL_LINE} slow`, `${FULL_LINE} fast`]);
  expect(options[1][1]).toMatch(/is\sC4$/);
});

test('a picture without a checksum does not spoil the paper', async () => {
  const parts = unzipSync(docxOf(['1. Which?', 'A. one', '*B. two']));
  const file = Buffer.from(zipSync({ ...parts, 'word/media/image1.png': new Uint8Array([1, 2]) }));
  // The last entry of the directory keeps its checksum 16 bytes in.
  file.writeUInt32LE(0, file.lastIndexOf('PK\x01\x02') + 16);
  expect((await read(file)).keys).toBe('B');
});

test.each(['<w:start w:val="1"/>', ''])(
  'a list that only changes its numbers to letters still starts at a (%#)',
  async (firstStart) => {
    const level = (format, start = '') =>
      `<w:lvl w:ilvl="0">${start}<w:numFmt w:val="${format}"/><w:lvlText w:val="%1."/></w:lvl>`;
    const numbering =
      `<w:abstractNum w:abstractNumId="1">${level('decimal', firstStart)}</w:abstractNum>` +
      `<w:num w:numId="1"><w:abstractNumId w:val="1"/><w:lvlOverride w:ilvl="0">${level('lowerLetter')}</w:lvlOverride></w:num>`;
    const inList = { xml: '<w:pPr><w:numPr><w:numId w:val="1"/></w:numPr></w:pPr>' };
    const options = [...'wxyz'].map((text) => [inList, { text, bold: text === 'x' }]);
    expect(await read(docxOf(['1. What?', ...options], { numbering }))).toMatchObject({
      options: [[...'wxyz']],
      keys: 'B',
    });
  }
);

test('a table may hold all of a question’s options in one column', async () => {
  const table = [
    ['Question', 'Options', 'Correct Answer', 'Reasoning'],
    ['The sky is?', 'A. red B. blue C. grey', 'B (blue)', 'Light scatters.'],
  ];
  expect(await read(docxOf([{ table }]))).toMatchObject({
    options: [['red', 'blue', 'grey']],
    keys: 'B',
  });
});

test('a picture in a field’s code is not on the page', async () => {
  const sign = (type) => ({ xml: `<w:r><w:fldChar w:fldCharType="${type}"/></w:r>` });
  const field = [
    sign('begin'),
    { xml: '<w:r><w:drawing><w:blip/></w:drawing></w:r>' },
    sign('end'),
  ];
  expect((await read(docxOf([['1. What?', ...field], 'A. x', 'B. y']))).texts).toEqual(['What?']);
  expect((await read(docxOf([['1. What?', field[1]], 'A. x', 'B. y']))).texts).toEqual([
    'What?[picture]',
  ]);
});

test('a table without a column for option A is refused, and does not fail', async () => {
  const table = [
    ['Câu hỏi', 'Đáp án đúng', 'Đáp án 2', 'Đáp án 3'],
    ['Cỏ màu gì?', 'lục', 'tím', 'đỏ'],
  ];
  expect(await refusalOf(docxOf([{ table }]))).toBe('noQuestions');
});

test('a table’s questions keep their printed numbers', async () => {
  const table = [
    ['No.', 'Question', 'Options', 'Answer'],
    ['1', 'The sky is?', 'A. red B. blue', 'B'],
    ['3', 'The sea is?', 'A. wet B. dry', 'A'],
  ];
  expect((await read(docxOf([{ table }]))).questions).toMatchObject([
    { position: 1 },
    { position: 3 },
  ]);
});
