import { describe, expect, test } from 'vitest';
import { say } from '../../../backend/src/utils/translate.js';
import { analyseGrading, madeUpGrading } from '../../../dev/madeUp/grading.js';
import { simulatedExam } from '../../support/exams.js';
import { column } from './support.js';

const MISKEYED = { answer: 'C', keyed: 'A', difficulty: -0.5, slope: 2 };

/** Twenty questions, of which the fifth is as given. */
const examWith = (fifth, options) =>
  simulatedExam({
    students: 120,
    questions: Array.from({ length: 20 }).with(4, fifth),
    ...options,
  });

const analysed = ({ exam, sheets }, { linked, version } = {}) =>
  analyseGrading(madeUpGrading(exam, sheets, { linked }), version);

const serious = ({ findings }) => findings.filter(({ level }) => level !== 'note');

test('a sound quiz can go out', () => {
  const analysis = analysed(examWith({}));
  expect(serious(analysis)).toEqual([]);
  expect(say(analysis.verdict.title)).toBe('The grades can go out');
});

test('a wrong key comes first, with its mend, in both languages', () => {
  const {
    findings: [first],
    verdict,
    questions,
  } = analysed(examWith(MISKEYED));
  expect(first).toMatchObject({ suggestion: { accept: ['C'] }, indicative: false, where: null });
  expect(say(first.title)).toBe(
    'Question 5 may have the wrong key: the strongest students chose C'
  );
  expect(say(first.evidence, 'vi')).toMatch(/^\d+% nhóm điểm cao chọn C, còn \d+% chọn đáp án A/);
  expect(questions[4].flags).toEqual(['wrongKey']);
  expect(verdict.level).toBe('hold');
});

test('a wrong key is found when everyone chose the same other option', () => {
  const sat = examWith(MISKEYED);
  for (const { answers } of sat.sheets) answers[4] = 'C';
  expect(serious(analysed(sat))).toMatchObject([
    { type: 'wrongKey', suggestion: { accept: ['C'] } },
  ]);
});

test('two defensible options make a question ambiguous', () => {
  const sat = examWith({ ...MISKEYED, keyed: 'C' }, { students: 300 });
  sat.sheets.forEach(({ answers }, seat) => {
    answers[4] = answers[4] === 'C' ? 'BC'[seat % 2] : 'D';
  });
  const analysis = analysed(sat);
  expect(serious(analysis)).toMatchObject([
    { type: 'ambiguous', suggestion: { accept: ['B', 'C'] } },
  ]);
  expect(analysis.verdict.level).toBe('review');
});

test.each([
  ['tooEasy', { difficulty: -4 }],
  ['weak', { slope: 0.25, difficulty: 0 }],
])('flags a question as %s without holding the grades', (flag, fifth) => {
  const { questions, verdict } = analysed(examWith(fifth, { students: 600 }));
  expect(questions[4].flags).toContain(flag);
  expect(verdict.level).toBe('ready');
});

test.each([{ key: 'AC' }, { status: 'credited' }])('does not doubt the key with %j', (fields) => {
  const sat = examWith(MISKEYED);
  Object.assign(sat.exam.versions[0].items[4], fields);
  expect(serious(analysed(sat))).toEqual([]);
});

describe('small classes', () => {
  test('under 15 sheets there are figures but no verdicts', () => {
    const analysis = analysed(examWith(MISKEYED, { students: 14 }));
    expect(analysis.summary.alpha).toBeTypeOf('number');
    expect(column(analysis, 'flags').flat()).toEqual([]);
    expect(analysis).toMatchObject({ findings: [], verdict: { level: 'unchecked' } });
  });

  test.each([
    [15, true],
    [29, true],
    [30, false],
  ])('with %i sheets, indicative is %s', (students, indicative) => {
    const { findings } = analysed(examWith({ ...MISKEYED, difficulty: -2 }, { students }));
    expect(findings[0]).toMatchObject({ type: 'wrongKey', indicative });
  });
});

describe('versions', () => {
  const codes = ['A', 'B'];
  const fifthOf = ({ exam }, at) => exam.versions[at].items.find(({ master }) => master === 4);

  test('are analysed apart until linked: only totals pool', () => {
    const sat = examWith({}, { codes });
    const whole = analysed(sat);
    const [a, b] = codes.map((version) => analysed(sat, { version }));
    expect(whole.summary).toMatchObject({ sheets: 120, alpha: null, sem: null });
    expect(whole.versions).toMatchObject([a.summary, b.summary]);
    expect(whole.questions).toEqual([...a.questions, ...b.questions]);
    expect(whole.findings.map(({ type }) => type)).toContain('unlinked');
  });

  /** The findings about links, when the last version's questions that `isApart` are not linked. */
  function linkFindings(versionCodes, isApart) {
    const sat = examWith({}, { codes: versionCodes });
    for (const item of sat.exam.versions.at(-1).items.filter(isApart))
      Object.assign(item, { master: 1000 + item.master });
    const { findings, summary } = analysed(sat, { linked: true });
    expect(summary.alpha).toBeNull();
    return findings.filter(({ type }) => /linked/i.test(type));
  }

  test('that are partly linked name the questions left apart, and say what pools', () => {
    const found = linkFindings(codes, ({ master }) => master === 4);
    expect(found).toMatchObject([
      { type: 'partlyLinked', questions: [{ version: 'A', number: 5 }, { version: 'B' }] },
    ]);
    expect(say(found[0].title)).toBe('2 questions are not linked across all versions');
    expect(say(found[0].evidence)).toContain('the other 19 questions are pooled');
    expect(say(found[0].evidence, 'vi')).toContain('19 câu còn lại');
  });

  test('pool only their totals over all three, when just two of them are linked', () => {
    const [{ evidence }] = linkFindings(['A', 'B', 'C'], () => true);
    expect(say(evidence)).toBe('Only the total scores are pooled over all versions.');
  });

  test('one linked version shows its printed letters but mends in the master’s', () => {
    const sat = examWith(MISKEYED, { codes });
    const item = fifthOf(sat, 1);
    expect(serious(analysed(sat, { linked: true, version: 'B' }))).toMatchObject([
      {
        title: {
          params: {
            number: sat.exam.versions[1].items.indexOf(item) + 1,
            option: 'ABCD'[item.optionOrder.indexOf('C')],
          },
        },
        suggestion: { accept: ['C'] },
      },
    ]);
  });

  test('without an option order, points pool and options do not', () => {
    const sat = examWith(MISKEYED, { codes });
    for (const at of [0, 1]) fifthOf(sat, at).optionOrder = null;
    const analysis = analysed(sat, { linked: true });
    expect(analysis.questions[4]).toMatchObject({
      sheets: 120,
      key: null,
      optionSets: [
        { versions: ['A'], sheets: 60 },
        { versions: ['B'], sheets: 60 },
      ],
    });
    expect(
      serious(analysis)
        .map(({ suggestion }) => suggestion.versionId)
        .sort()
    ).toEqual([0, 1]);
  });

  test('a slip in one version’s key is found there, and holds every version’s view', () => {
    const sat = examWith({ ...MISKEYED, keyed: 'C' }, { codes });
    fifthOf(sat, 0).key = 'D';
    expect(serious(analysed(sat, { linked: true }))).toMatchObject([
      { type: 'wrongKey', where: { params: { code: 'A' } }, suggestion: { accept: ['C'] } },
      { type: 'keysDiffer' },
    ]);
    const other = analysed(sat, { linked: true, version: 'B' });
    expect(serious(other)).toMatchObject([{ type: 'elsewhere' }]);
    expect(other.verdict.level).toBe('hold');
  });

  test('one that scores lower beyond chance is named', () => {
    const sat = examWith({}, { codes });
    expect(serious(analysed(sat, { linked: true }))).toEqual([]);
    for (const { version, answers } of sat.sheets) if (version.code === 'B') answers.fill('', 13);
    expect(serious(analysed(sat, { linked: true }))).toMatchObject([
      { type: 'harderVersion', title: { params: { code: 'B' } } },
    ]);
  });
});
