import { expect, test } from 'vitest';
import { read } from './reading.js';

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
