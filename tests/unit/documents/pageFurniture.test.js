import { expect, test } from 'vitest';
import { readQuiz } from '../../../backend/src/parsers/quizzes/readQuiz.js';
import {
  docxOf,
  PAGE_BREAK,
  paperLines,
  pdfOf,
  QUESTIONS,
  textOf,
} from '../../support/examPapers.js';
import { read } from './reading.js';
import {
  CITY_OPTIONS,
  paperOfStems,
  question,
  STEMS,
  TEXTS,
  THREE_QUESTIONS,
  UPPER,
  WORDS,
} from './samples.js';

const drawnAt = (text, x, y) => (pdf, line) => pdf.text(text, x, y ?? line);

test.each([[['Câu 1:\tCâu 3:', 'Câu 2:\tCâu 4:']], [['Câu 1\tCâu 2', 'Câu 3 ....\tCâu 4 ....']]])(
  'the boxes for the answers are no questions: %j',
  async (boxes) => {
    expect((await read(textOf([...boxes, ...THREE_QUESTIONS]))).texts).toEqual(TEXTS);
  }
);

test('a blank answer sheet in the paper is neither a key nor questions', async () => {
  const grid = ['Câu 1 2 3 4', ...[...'ABCD'].map((letter) => `${letter} `.repeat(4))];
  const bubbles = [1, 2, 3, 4].map((number) => `${number}. (A)  (B)  (C)  (D)`);
  expect((await read(textOf([...grid, ...bubbles, ...paperLines(QUESTIONS)]))).keys).toBe(
    'B D A C'
  );
});

test('a dated footer and a heading that is drawn last stay out of a stem', async () => {
  const lines = [...question(1), '2. Which 2?', drawnAt('Spring sitting', 200, 112), PAGE_BREAK];
  const paper = pdfOf([...lines, ...UPPER, ...question(3)], { footer: () => '12 March 2024' });
  expect((await read(paper)).texts).toEqual(TEXTS);
});

test('page numbers that only a few pages have stay out of the stems', async () => {
  const lines = [1, 2, 3].flatMap((number) => question(number).toSpliced(1, 0, PAGE_BREAK));
  const paper = pdfOf(lines, { footer: (page) => (page < 3 ? `${page}` : ' ') });
  expect((await read(paper)).texts).toEqual(TEXTS);
});

test('a level watermark stays out of the line under it', async () => {
  const watermark = (pdf, y) => {
    pdf.saveGraphicsState().setGState(pdf.GState({ opacity: 0.1 }));
    pdf.setFontSize(60).text('DRAFT', 150, y).restoreGraphicsState();
  };
  const paper = pdfOf([...question(1), watermark, ...question(2), ...question(3)]);
  expect(await read(paper)).toMatchObject({ texts: TEXTS, options: [WORDS, WORDS, WORDS] });
});

test('a page whose letters are only outlines gets a notice', async () => {
  const outlines = (pdf, y) => {
    for (let at = 0; at < 100; at += 1) pdf.circle(50 + 5 * at, y, 2, 'F');
  };
  const { notices } = await readQuiz(pdfOf([...THREE_QUESTIONS, PAGE_BREAK, outlines]));
  expect(notices).toContainEqual({
    key: 'documents:notice.scannedPages',
    params: { pages: '2', count: 1 },
  });
});

test('a quiz printed from Moodle loses its frame and keeps its answer', async () => {
  const frame = 'Question 1\nIncorrect\nMark 0.00 out of 1.00\nWhich?\nSelect one:';
  expect(await read(`${frame}\n${CITY_OPTIONS}\nThe correct answer is:\nParis`)).toMatchObject({
    texts: ['Which?'],
    keys: 'B',
  });
});

test('Moodle’s second naming of a question opens no other', async () => {
  const lines = paperOfStems((number, stem) => [
    `Câu hỏi ${number}`,
    stem,
    `Câu hỏi ${number}Select one:`,
  ]);
  expect((await read(textOf(lines))).texts).toEqual(STEMS);
});

test('Markdown that was pasted into Word is read', async () => {
  const paper = docxOf(['### **1. Which?**', '- A) Rome', '- B) Paris', '- **Answer:** B) Paris']);
  expect(await read(paper)).toMatchObject({ texts: ['Which?'], keys: 'B' });
});

test('a remark in brackets is not the title', async () => {
  const lines = ['(Đề kiểm tra gồm 2 trang)', 'KIỂM TRA GIỮA KỲ', ...THREE_QUESTIONS];
  expect((await read(textOf(lines))).title).toBe('KIỂM TRA GIỮA KỲ');
});

test('a stem whose number is a picture stays out of the option above', async () => {
  const picture = { xml: '<w:r><w:drawing/></w:r>' };
  const lines = ['Which?', 'A. one', 'B. two,', [picture, ' What else?'], 'A. six', 'B. ten'];
  expect((await read(docxOf(lines))).texts).toEqual(['Which?', '[picture] What else?']);
});

test('pasted text loses the lines that come with each page number', async () => {
  const open = (at, stem) => `${at}. ${stem}\nMidterm\nPage ${at}\nFaculty of Science`;
  expect((await read(textOf(paperOfStems(open)))).texts).toEqual(STEMS);
});

test.each(['NAME: __________', 'Họ và tên: ........ MSSV: ........'])(
  '%j is no part of a stem',
  async (field) => {
    const paper = paperOfStems((at, stem) => `${at}. ${stem}\n${field}`);
    expect((await read(textOf(paper))).texts).toEqual(STEMS);
  }
);

test('a blank that wraps onto a line of its own is no ruled line', async () => {
  const stem = 'When one class takes its fields and its methods from another one, we call it a';
  const { texts } = await read(pdfOf([`1. ${stem}`, '__________', ...UPPER]));
  expect(texts).toEqual([`${stem} __________`]);
});
