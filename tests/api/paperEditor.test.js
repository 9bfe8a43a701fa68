import { expect, test } from 'vitest';
import { smallExport } from '../support/exams.js';
import { keyOf, paperDesk } from '../support/papers.js';
import { useTestApp } from '../support/useTestApp.js';

const app = useTestApp();

const RESULTS = smallExport({ A: 'A B C', B: 'D A B' }, [
  ['1', 'A', 'A B D'],
  ['2', 'B', 'D A B'],
]);

async function openQuiz(kind = 'results', file = RESULTS) {
  const desk = await paperDesk(app);
  const { quizId } = await desk.add(kind, file);
  /** The body that saves the paper after `change` has been made to its versions. */
  async function editOf(change) {
    const paper = await desk.paperOf(quizId);
    const versions = paper.versions.map(({ id, items }) => ({
      id,
      items: items.map((item) => ({ id: item.id })),
    }));
    change(versions);
    return { revision: paper.revision, versions };
  }
  const path = `/quizzes/${quizId}`;
  const save = async (change) => desk.lecturer.put(`${path}/paper`, await editOf(change));
  return { ...desk, quizId, path, editOf, save };
}

test('an edit is previewed, saved once and undone', async () => {
  const { lecturer, quizId, path, editOf, scoresOf } = await openQuiz();
  const edit = await editOf(([a]) => Object.assign(a.items[2], { accept: ['D'], points: '2,5' }));
  const { effects } = await lecturer.post(`${path}/paper/preview`, edit);
  expect(effects.classes[0].students).toMatchObject([{ studentId: '1', after: { score: 4.5 } }]);
  expect(await scoresOf(quizId)).toEqual([2, 3]);

  const { decisionId } = await lecturer.put(`${path}/paper`, edit);
  expect(await scoresOf(quizId)).toEqual([4.5, 3]);
  await expect(lecturer.put(`${path}/paper`, edit)).rejects.toMatchObject({ status: 409 });
  await lecturer.post(`/decisions/${decisionId}/undo`);
  expect(await scoresOf(quizId)).toEqual([2, 3]);
});

test('what sheets rest on, or another paper owns, cannot be changed', async () => {
  const { save } = await openQuiz();
  const other = await openQuiz();
  const [foreign] = (await other.paperOf(other.quizId)).versions;
  const refusals = [
    ['questionsInUse', ([a]) => a.items.shift()],
    ['questionsInUse', ([a]) => a.items.push({})],
    ['versionInUse', (versions) => versions.pop()],
    ['codeTwice', ([, b]) => (b.aliases = ['a'])],
    ['notThisPaper', ([a]) => a.items.reverse()],
    ['notThisPaper', ([a]) => (a.items[0].id = foreign.items[0].id)],
    ['notThisPaper', (versions) => versions.push({ id: foreign.id, code: 'C', items: [] })],
  ];
  for (const [name, change] of refusals) {
    await expect(save(change)).rejects.toMatchObject({ reason: { key: `papers:edit.${name}` } });
  }
});

test('without sheets, questions come and go and versions swap their codes', async () => {
  const { save } = await openQuiz('key', 'Version,1,2,3\n101,A,B,C\n102,D,A,B');
  const { paper } = await save((versions) => {
    const [a, b] = versions;
    a.items = [...a.items.slice(1), { accept: ['AD'], text: 'New', options: ['x', '', 'y', 'z'] }];
    [a.code, b.code] = ['102', '101'];
    versions.push({ code: '103', items: [{ accept: ['A', 'B'] }, {}] });
  });
  expect(paper.versions.map((one) => `${one.code}: ${keyOf(one)}`)).toEqual([
    '102: B C AD',
    '101: D A B',
    '103: A/B -',
  ]);
  expect(paper.versions[0].items.map(({ position }) => position)).toEqual([1, 2, 3]);
});

test('a typed order links versions: tags spread, scores stay, and it can be undone', async () => {
  const { lecturer, courseId, quizId, path, paperOf, scoresOf, measuredIn } = await openQuiz();
  const { id: cloId } = await lecturer.post(`/courses/${courseId}/clos`, { name: 'CLO1' });
  await lecturer.post(`${path}/tags`, { questions: '1-3', cloIds: [cloId] });
  const essay = await lecturer.post(`${path}/essays`, { text: 'Explain', points: 2 });
  const marks = (await lecturer.get(`${path}/grades`)).rows.map((row) => ({ ...row, points: 0 }));
  await lecturer.put(`${path}/essays/${essay.id}/marks`, { marks });
  const preview = (order) => lecturer.post(`${path}/links/preview`, { orders: { B: order } });
  expect((await preview('3 3 1')).problems).toMatchObject([{ key: 'papers:order.twice' }]);
  const order = '3-ABDC, 1 abcd, 2-BACD';
  expect((await preview(order)).versions[0].pairs.map((pair) => pair.keysAgree)).toEqual([
    true,
    true,
    false,
  ]);

  const link = async () =>
    lecturer.post(`${path}/links`, {
      orders: { B: order },
      revision: (await paperOf(quizId)).revision,
    });
  const state = async () => [(await paperOf(quizId)).questions.length, await measuredIn(quizId)];
  const { id } = await link();
  expect(await state()).toEqual([4, 2]);
  expect(await scoresOf(quizId)).toEqual([2, 3]);
  await lecturer.post(`/decisions/${id}/undo`);
  expect(await state()).toEqual([7, 1]);
  await link();
  await lecturer.delete(`${path}/links`);
  expect(await state()).toEqual([7, 2]);
});

test('a pair with different points is shown, and each side keeps its own', async () => {
  const { lecturer, quizId, path, save, scoresOf } = await openQuiz();
  const { paper } = await save(([, b]) => (b.items[0].points = '2.5'));
  const orders = { B: '3 1 2' };
  const { master, versions } = await lecturer.post(`${path}/links/preview`, { orders });
  expect(versions[0].pairs.filter((pair) => pair.pointsDiffer)).toMatchObject([
    { position: 1, master: 3, item: { points: 2.5 } },
  ]);
  expect(master.items[2].points).toBe(1);

  expect(await scoresOf(quizId)).toEqual([2, 4.5]);
  await lecturer.post(`${path}/links`, { orders, revision: paper.revision });
  expect(await scoresOf(quizId)).toEqual([2, 4.5]);
  const { questions } = await lecturer.get(`${path}/analysis`);
  expect(questions[2]).toMatchObject({ sheets: 2, difficulty: 0.5, meanShare: 0.5 });
});

test("a new version gets the paper's essays", async () => {
  const { lecturer, path, save } = await openQuiz();
  const { id: questionId } = await lecturer.post(`${path}/essays`, { text: 'Explain', points: 2 });
  const { paper } = await save((versions) => versions.push({ code: 'C', items: [{}, {}, {}] }));
  expect(paper.versions[2].items[3]).toMatchObject({ kind: 'hand', questionId, points: 2 });
});

test('a paper goes to other classes of its course, once each', async () => {
  const { lecturer, courseId, classId, quizId, path, paperOf } = await openQuiz();
  const sibling = await lecturer.newClass({ courseId, name: 'Class 2' });
  const stranger = await lecturer.newClass();
  const share = (...classIds) => lecturer.post(`${path}/paper/classes`, { classIds });
  await expect(share(sibling.classId, stranger.classId)).rejects.toMatchObject({ status: 404 });
  await share(sibling.classId, sibling.classId, classId);
  expect((await paperOf(quizId)).quizzes.map((quiz) => quiz.className).sort()).toEqual([
    'Class 1',
    'Class 2',
  ]);
});
