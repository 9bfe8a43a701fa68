import { expect, test } from 'vitest';
import { analyseGrading, madeUpGrading } from '../../../dev/madeUp/grading.js';
import { simulatedExam } from '../../support/exams.js';
import { column, near } from './support.js';

test('a linked version on a larger scale does not pass for a stronger class', () => {
  const { exam, sheets } = simulatedExam({ students: 200, questions: 10, codes: ['A', 'B'] });
  const analysed = () => analyseGrading(madeUpGrading(exam, sheets, { linked: true }));
  const equal = analysed();
  for (const item of exam.versions[1].items) item.points = 2.5;
  const scaled = analysed();
  for (const name of ['difficulty', 'discrimination'])
    expect(column(scaled, name)).toEqual(column(equal, name).map(near));
  expect(column(scaled, 'itemRest')).toEqual(
    column(equal, 'itemRest').map((figure) => expect.closeTo(figure, 1))
  );
  expect(scaled.summary.alpha).toBeNull();
});
