import { expect, test } from 'vitest';
import { PAGE_BREAK, pdfOf } from '../support/examPapers.js';
import { simulatedExam, smallExport } from '../support/exams.js';
import { keyOf, paperDesk, paperText } from '../support/papers.js';
import { textOf, useBrowser } from '../support/useBrowser.js';

const { app, open } = useBrowser();

const press = (page, name) => page.getByRole('button', { name, exact: true }).click();
const cell = (page, number) => page.getByLabel(`Question ${number}`, { exact: true });
const saved = (page) => page.getByText('You have unsaved changes.').waitFor({ state: 'detached' });
const openPaper = ({ classId, lecturer }, quizId) =>
  open(`/classes/${classId}/mcq?mode=paper&quizId=${quizId}`, { as: lecturer });

async function previewOf({ classId, lecturer }, text) {
  const page = await open(`/classes/${classId}/import?kind=quiz`, { as: lecturer });
  const file = { name: 'paper.txt', mimeType: 'text/plain', buffer: Buffer.from(text) };
  await page.locator('input[type=file]').setInputFiles(file);
  return page;
}

const doubtsOf = (page) => page.getByRole('region', { name: /to check$/ });

async function applyCorrection(page) {
  await press(page, 'Apply');
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  await page.getByText('Nothing is saved until you confirm.').waitFor();
}

async function confirmedVersion(desk, page) {
  await press(page, 'Confirm import');
  await page.waitForURL(/mode=paper/);
  return (await desk.paperOf(new URL(page.url()).searchParams.get('quizId'))).versions[0];
}

test('a key is typed, tagged in bulk, kept over a reload and saved', async () => {
  const desk = await paperDesk(app);
  const quiz = await desk.lecturer.post(`/classes/${desk.classId}/quizzes`, { name: 'By hand' });
  const page = await openPaper(desk, quiz.id);
  await press(page, 'Type it in');
  await page.keyboard.type('ab/cb+dde');
  await page.keyboard.press('Backspace');

  await press(page, 'Add a version');
  await page.getByLabel('Version code').fill('102');
  await press(page, 'Apply');
  await cell(page.getByRole('group', { name: 'Version 102' }), 1).fill('1.D 2.C 3.B 4.A');

  await page.getByRole('link', { name: 'Questions' }).click();
  await press(page, 'Add the course’s CLOs');
  await page.getByLabel('The list or table of outcomes').fill('CLO1: Read\nCLO2: Write');
  await press(page, 'Add the CLOs');
  await press(page, 'Tag with CLOs');
  await page.getByLabel('Question numbers').fill('1-2, 4');
  await page.getByLabel('CLO2').check();
  await press(page, 'Apply');
  await page.getByRole('dialog').waitFor({ state: 'detached' });

  page.on('dialog', (dialog) => dialog.accept());
  await page.reload();
  await press(page, 'Save');
  await saved(page);
  const paper = await desk.paperOf(quiz.id);
  expect(paper.versions.map(keyOf)).toEqual(['A B/C BD D', 'D C B A']);
  expect(paper.clos.map((clo) => clo.questionCount)).toEqual([0, 3]);
});

test('the second of two editors is told, sees who is affected, and overwrites nothing', async () => {
  const desk = await paperDesk(app);
  const { quizId } = await desk.add('results', smallExport({ A: 'A B' }, [['1', 'A', 'A C']]));
  const [first, second] = [await openPaper(desk, quizId), await openPaper(desk, quizId)];
  await cell(second, 2).fill('C');
  await cell(first, 1).fill('A/D');
  await press(first, 'Save');
  await saved(first);

  await press(second, 'Save');
  await press(second, 'Keep my changes');
  await press(second, 'Save');
  await textOf(second.getByRole('dialog')).toContain('Student 1');
  await press(second, 'Save and regrade');
  await saved(second);
  expect(keyOf((await desk.paperOf(quizId)).versions[0])).toBe('A/D C');
});

test('a paper is corrected in its preview, and its versions are linked', async () => {
  const desk = await paperDesk(app);
  const { exam } = simulatedExam({ students: 2, questions: 6, codes: ['A', 'B'] });
  const text = paperText(exam, ['2201', '2202']).replace('*', '').replaceAll('701', '<b>701</b>');
  const page = await previewOf(desk, text);

  const doubts = doubtsOf(page);
  await textOf(doubts).toContain('1 question to check');
  await textOf(doubts).toContain('store <b>701</b> hold');
  await press(doubts, exam.versions[0].items[0].key);
  await textOf(doubts).toContain('Key: Your choice');
  await textOf(doubts).toContain('0 questions to check');
  await press(page, 'Confirm import');

  await page.getByRole('link', { name: 'Linked versions' }).click();
  await press(page, 'Unlink');
  await textOf(page.getByRole('main')).toMatch(/6 of 6 paired\s+Keys agree/);
  await press(page, 'Link the versions');
  await textOf(page.getByRole('main')).toContain('6 questions are linked');
});

test('the preview shows the place of a skipped question, and can close it', async () => {
  const desk = await paperDesk(app);
  const text = 'Câu 1: One?\n*A. a\nB. b\nCâu 2: Explain.\nCâu 3: Three?\nA. a\n*B. b';
  const page = await previewOf(desk, text);
  await textOf(page.getByRole('main')).toMatch(/Without a key\s+1/);
  await press(doubtsOf(page), 'Move the next questions up');
  await textOf(page.getByRole('main')).toMatch(/Without a key\s+0/);
  await textOf(page.getByRole('main')).toContain('Becomes question 2');
});

test('skipped questions are typed into their places, and after the last one', async () => {
  const desk = await paperDesk(app);
  const text = [
    'Câu 1: One?\n*A. a\nB. b\nCâu 2: Explain.\nCâu 3: Discuss.',
    'Câu 4: Four?\nA. a\n*B. b\nCâu 5: Prove.\nCâu 6: Draw.',
  ].join('\n');
  const page = await previewOf(desk, text);
  await press(page, 'Show 1 more like these');
  await textOf(page.getByRole('list', { name: 'Worth a look' })).toContain('Draw.');

  for (const [button, stem, letter] of [
    ['Type the missing question', 'Two?', 'C'],
    ['Add a question', 'Five?', 'A'],
    ['Type the missing question', 'Three?', 'D'],
    ['Add a question', 'Six?', 'C'],
  ]) {
    await press(page.getByRole('region', { name: 'All questions, as read' }), button);
    await page.getByLabel('Question text').fill(stem);
    await page.getByLabel(`${letter} is right`).check();
    await page.getByLabel('Points').fill('0.5');
    await applyCorrection(page);
  }
  await page.reload();
  await textOf(page.getByRole('main')).toMatch(
    /Question 3\s+Key: Your choice\s+0.5 points\s+Three\?\s+A\./
  );
  const version = await confirmedVersion(desk, page);
  expect(version.items.map((item) => item.text).join(' ')).toBe(
    'One? Two? Three? Four? Five? Six?'
  );
  expect(keyOf(version)).toBe('A C D B A C');
  expect(version.items.map((item) => item.points)).toEqual([1, 0.5, 0.5, 1, 0.5, 0.5]);
});

test('a question that was read into the option before it is moved to its place', async () => {
  const desk = await paperDesk(app);
  const page = await previewOf(desk, 'Câu 1: (2 điểm) One?\n*A. a\nB. b Two?\nCâu 2:\nA. c\n*B. d');
  await textOf(doubtsOf(page)).toContain('has options but no text');
  await press(page, 'Correct Question 1');
  await page.getByLabel('Option B').click();
  await page.keyboard.press('Home');
  await page.keyboard.press('ArrowRight');
  await press(page, 'Move the rest to the next question');
  await applyCorrection(page);
  await textOf(doubtsOf(page)).toContain('0 questions to check');
  expect((await confirmedVersion(desk, page)).items).toMatchObject([
    { text: 'One?', options: ['a', 'b'], points: 2 },
    { text: 'Two?', options: ['c', 'd'] },
  ]);
});

test('a key of two sets of letters is spelled out, and outlasts a correction', async () => {
  const desk = await paperDesk(app);
  const text =
    '1. Which are fruit?\nA. Leek\nB. Fig\nC. Plum\nD. Tomato\nE. Kale\nAnswer: BC / BCD';
  const page = await previewOf(desk, text);
  await textOf(page.getByRole('main')).toContain('Accepts B+C or B+C+D.');
  await press(page, 'Correct Question 1');
  expect(await page.getByLabel('All of them are needed').isChecked()).toBe(false);
  await press(page, 'Remove the last');
  await applyCorrection(page);
  expect(keyOf(await confirmedVersion(desk, page))).toBe('BC/BCD');

  await page.getByLabel('Add question 2').click();
  await page.keyboard.type('a+b/a+b+d');
  await textOf(page.getByRole('main')).toContain('Question 1: BC/BCD · Question 2: AB/ABD');
});

test('a question without a pair counts as one to check, until it is paired', async () => {
  const desk = await paperDesk(app);
  const { exam } = simulatedExam({ students: 2, questions: 6, codes: ['A', 'B'] });
  const text = paperText(exam, ['2201', '2202']);
  const page = await previewOf(
    desk,
    text.replace('What does store 701 hold', 'How full is it').replace('1009 units', 'Empty')
  );
  await textOf(page.getByRole('main')).toMatch(/To check\s+1/);
  await page.getByLabel('The same question in Version 2201').selectOption('1');
  await textOf(page.getByRole('main')).toMatch(/To check\s+0/);
});

test('a reworded question with other points is offered, and named if it is kept apart', async () => {
  const desk = await paperDesk(app);
  const { exam, csv } = simulatedExam({ questions: 10, codes: ['A', 'B'] });
  const text = paperText(exam, ['A', 'B']);
  const reworded = text.replace('What does store 701 hold', '(2.5 points) How full is it');
  const page = await previewOf(desk, reworded);
  const main = page.getByRole('main');
  await textOf(main).toMatch(/10 of 10 paired\s+1 to check\s+Keys agree\s+1 differs in points/);
  await textOf(main).toMatch(/Not sure\s+Points differ\s+Points: 1 here, 2.5 in Version A/);
  await press(page, 'Confirm import');
  await page.getByRole('link', { name: 'Linked versions' }).click();
  await textOf(main).toMatch(/10 questions are linked[^]*Points differ/);

  await press(page, 'Link again');
  await page.getByLabel('The same question in Version A').selectOption('');
  await press(page, 'Link the versions');
  await textOf(main).toContain('9 questions are linked');
  const quizId = Number(new URL(page.url()).searchParams.get('quizId'));
  await desk.add('results', csv, { quizId });
  await page.goto(`/classes/${desk.classId}/mcq?mode=analysis&quizId=${quizId}`);
  await textOf(main).toMatch(/2 questions are not linked[^]*other 9 questions[^]*A ·\s+1\s+B ·/);
  await page.getByRole('link', { name: 'See the links' }).click();
  await textOf(main).toContain('9 questions are linked');
});

test('a custom parser is not offered for a locked or an overlong file', async () => {
  const page = await previewOf(await paperDesk(app), 'Nothing to ask.');
  const main = page.getByRole('main');
  const offer = 'Request a custom parser';
  await textOf(main).toContain(offer);
  for (const [buffer, cause] of [
    [await pdfOf(['1. What?'], { password: 'secret' }), 'needs a password'],
    [await pdfOf(['1. What?', ...Array(200).fill(PAGE_BREAK)]), 'has 201 pages'],
  ]) {
    const file = { name: 'paper.pdf', mimeType: 'application/pdf', buffer };
    await page.locator('input[type=file]').setInputFiles(file);
    await textOf(main).toContain(cause);
    await textOf(main).not.toContain(offer);
  }
});

test('a key that was brought as a paper is imported as a key with one click', async () => {
  const page = await previewOf(await paperDesk(app), 'Answer key\n1. A 2. C 3. B 4. D 5. A');
  await press(page, 'Import it as an answer key');
  await textOf(page.getByRole('main')).toMatch(/Answers read\s+5/);
});

test('versions without wording are linked by a typed order', async () => {
  const desk = await paperDesk(app);
  const sheets = [
    ['1', 'A', 'A B'],
    ['2', 'B', 'B A'],
  ];
  const { quizId } = await desk.add('results', smallExport({ A: 'A B', B: 'B A' }, sheets));
  const page = await openPaper(desk, quizId);
  await page.getByRole('link', { name: 'Linked versions' }).click();
  await press(page, 'Type or paste the order');
  await page.getByLabel('Version B: order of the questions').fill('2 1');
  await press(page, 'Link the versions');
  await textOf(page.getByRole('main')).toContain('2 questions are linked');
});

test('an unsaved question leaves every tab at sign-out', async () => {
  const desk = await paperDesk(app);
  const quiz = await desk.lecturer.post(`/classes/${desk.classId}/quizzes`, { name: 'Secret' });
  const page = await openPaper(desk, quiz.id);
  const other = await page.context().newPage();
  await other.goto(page.url());
  const keptIn = (tab) => expect.poll(() => tab.evaluate(() => JSON.stringify(sessionStorage)));
  for (const tab of [other, page]) {
    await press(tab, 'Type it in');
    await tab.getByRole('link', { name: 'Questions' }).click();
    await press(tab, 'Add a question');
    await tab.getByLabel('Question text').waitFor();
    await tab.keyboard.type('Tomorrow');
    await keptIn(tab).toContain('Tomorrow');
  }
  await page.getByRole('button', { name: /@/ }).click();
  await page.getByRole('button', { name: 'Sign out' }).click();
  for (const tab of [other, page]) await keptIn(tab).not.toContain('Tomorrow');
});
