import { describe, expect, test } from 'vitest';
import { read } from './reading.js';

const OPTIONS = '\nA. w\nB. x\nC. y\nD. z';
const paper = (...stems) => stems.map((stem, at) => `${at + 1}. ${stem}${OPTIONS}\n`).join('');
const THREE = paper('Capital?', 'River?', 'Lake?');

describe('what only looks like a key', () => {
  test.each([
    'Your answer: A',
    'Answer: A   B   C   D',
    'Answer: A. w, C. y',
    'Explanation:\n| A | wrong |',
    'Lời giải\nA + HCl\n→ B',
    'Giải thích:\nĐáp án A - sai vì ở xa.',
    'Solution: a - b = 3',
    'Key: A - adenine, C - cytosine',
  ])('%j under the options', async (line) => {
    expect((await read(paper('Capital?') + line)).keys).toBe('-');
  });

  test.each([
    ['names in stems', paper('Tìm hệ số góc của (d).', 'Tìm tâm của (C).', 'Vẽ mặt phẳng ( ABC )')],
    ['a sample on the cover', `Fill in the row:\n1. A 2. B 3. C 4. D 5. A\n${THREE}`],
    ['a matching item’s answer', `${THREE}4. Nối cột A với cột B.\nĐáp án: 1-b, 2-c, 3-a`],
    ['a dollar sign in a short paper', THREE.replaceAll('x', 'ls$')],
    ['an answer’s value', 'Câu 1: Tìm x\n1) x = 2\n2) x = 3\n3) x = 4\nĐáp án: 2\n'.repeat(3)],
    [
      'an essay’s answer with a part’s number',
      `1. Choose the answer.\n(i) Lake?${OPTIONS}\n(ii) River?${OPTIONS}\n2. Name it.\nSolutions\n2. C (an acid)`,
    ],
    ['a tick for something else', '1. Capital?\na. w\nb. x\nConfidence: ☐ Low ☒ High'],
    ['blanks before both verdicts', '1. ___ True ___ False Ice is hot.'],
    ['both verdicts after "Answer"', 'True/False\n1. Ice is hot.\nAnswer:\nTrue\nFalse'],
    ['verdicts inside options', '1. Judge.\nA. I - correct, II - no\nB. I - incorrect, II - no'],
  ])('%s', async (_name, text) => {
    expect((await read(text)).keys).toMatch(/^-(?: -)*$/);
  });

  test('a legend’s boxes are no options', async () => {
    const quiz = await read(paper('Cho phả hệ:\n□ Nam khỏe ■ Nam bệnh\nDo gen nào?'));
    expect(quiz).toMatchObject({ options: [[...'wxyz']], keys: '-' });
  });

  test('a force in a solution is no verdict', async () => {
    const quiz = await read(`${THREE}4. Lực kéo bằng bao nhiêu.\nLời giải\nF - P = ma`);
    expect(quiz.questions).toHaveLength(3);
  });
});

describe('a key goes to its own question, whole', () => {
  test.each([
    [`${paper('Capital?', 'River?')}Answer 1: B\nAnswer 2: the Nile`, 'B -'],
    [`${paper('Capital?')}Answer: (A) and (C)`, 'AC'],
    ['1. Select all that apply.\n■\tp(A)\t□\np(B|A)\t□\tp(C|A, B)\t■\tf', 'AD'],
    ['1. Capital?\nA. w\nB. x\nAnswer: D\nC. y\nD. z', 'D'],
    [`${paper('Capital?')}Lời giải\nHàm số giảm nên chọn C`, 'C'],
    ['1. Blood group?\nA. O\nB. A\nC. B\nD. AB\nAnswer: AB', '-'],
    [
      `Part I\n${THREE}Part II\n${paper('Hill?', 'Sea?')}Answer key\nPart I\n1. A 2. B`,
      'A B - - -',
    ],
    [
      `Part I\n${THREE}Part II\n${paper('Hill?', 'Sea?')}Key\nPart II\n1. A 2. B\nPart I\n1. C 2. D 3. C`,
      'C D C A B',
    ],
  ])('%#', async (text, keys) => {
    expect((await read(text)).keys).toBe(keys);
  });
});

describe('text that only looks like a landmark stays whole', () => {
  test.each([
    'If unsure, answer D.',
    'Given the grammar:\nA->a\nB->aa\nC->aCb\nWhich rule is useless?',
    'Cho các mẫu:\nCân 1: 5,0 g\nCân 2: 5,1 g\nTính trung bình.',
    'Cho các ý:\n(a) Nước là axit.\n(b) Dung dịch có pH = 2. Quỳ tím hóa đỏ.\nÝ nào đúng?',
    'Điền tên:\nLớp: ........\nBộ: Ăn thịt',
    'Who was В. В. Маяковский?',
  ])('the stem %j', async (stem) => {
    expect(await read(paper(stem, 'River?'))).toMatchObject({
      texts: [stem, 'River?'],
      keys: '- -',
    });
  });

  test.each([
    ['A. w\nB. x\nC. y\nD. Both answers: A, B', ['w', 'x', 'y', 'Both answers: A, B']],
    ['a) (a; b] b) [a; b] c) (a; b) d) [a; b)', ['(a; b]', '[a; b]', '(a; b)', '[a; b)']],
  ])('the options %j', async (typed, options) => {
    expect(await read(`1. Which?\n${typed}`)).toMatchObject({ options: [options], keys: '-' });
  });
});

describe('an answer’s own text is not the letters of several options', () => {
  test.each(['The answer is bc', 'Đáp án: AB/BC', 'The answers are: ab, bc', 'Answer key\n1. bc'])(
    '%j',
    async (answer) => {
      expect((await read(`1. Slice?\nA. ab\nB. abc\nC. bcd\nD. bc\n${answer}`)).keys).toBe('-');
    }
  );
});

test('an unknown X is no cross', async () => {
  const quiz = await read(
    `${paper('Capital?')}2. Nung đá vôi thu được khí (X)\nĐáp án: Đúng\n3. Công thức của khí (X)`
  );
  expect(quiz).toMatchObject({ texts: ['Capital?', 'Nung đá vôi thu được khí (X)'], keys: '- A' });
});
