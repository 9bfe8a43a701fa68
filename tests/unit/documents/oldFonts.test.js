import { expect, test } from 'vitest';
import { docxOf } from '../../support/examPapers.js';
import { read } from './reading.js';
import { OPTIONS, thrice } from './samples.js';

test.each([
  ['TCVN3', 'C©u 2: Thñ ®« cña n\u00ADíc ViÖt Nam lµ g×?\nA. HuÕ\nB. Hµ Néi\nC. 2 × 3'],
  ['VNI', 'Caâu 2: Thuû ñoâ cuûa nöôùc Vieät Nam laø gì?\nA. Hueá\nB. Haø Noäi\nC. 2 × 3'],
])('text in a %s font becomes Unicode, and Unicode beside it stays', async (_font, typed) => {
  const paper = `Câu 1: Nước nào?\nA. Hà Lan\nB. hoàn toàn khác\n${typed}`;
  expect(await read(docxOf(paper.split('\n')))).toMatchObject({
    texts: ['Nước nào?', 'Thủ đô của nước Việt Nam là gì?'],
    options: [
      ['Hà Lan', 'hoàn toàn khác'],
      ['Huế', 'Hà Nội', '2 × 3'],
    ],
    noticed: ['noKeys', 'oldFont'],
  });
});

test('other languages are not taken for an old font', async () => {
  const text = 'Où est le coût naïf? ¿Qué año, señor? Größe: 5 µm × 2, Intel® über São João';
  expect(await read(thrice((n) => `${n}. ${text}\n${OPTIONS}`))).toMatchObject({
    texts: [text, text, text],
    noticed: ['noKeys'],
  });
});

test('one foreign name on every page is not taken for an old font', async () => {
  const { noticed } = await read(thrice((n) => `${n}. Who is C¸elik?\n${OPTIONS}`));
  expect(noticed).toEqual(['noKeys']);
});

test.each([
  ['đ as ñ', 'ðiều nào của El Niño là ñúng và ñược ghi trong TÊN ðÁ khi ∑ = a·b?'],
  ['đ as ÿ', 'Điều nào của El Niño là ÿúng và ÿược ghi trong TÊN ĐÁ khi ∑ = a·b?'],
  ['Latin letters', 'Điều n‡o của El Niño l‡ đ˙ng v‡ được ghi trong TÊN Đ¡ khi ∑ = a·b?'],
])('wrongly stored letters are put right, in Vietnamese words only: %s', async (_case, stored) => {
  expect(await read(docxOf(`Câu 1. ${stored}\n${OPTIONS}`.split('\n')))).toMatchObject({
    texts: ['Điều nào của El Niño là đúng và được ghi trong TÊN ĐÁ khi ∑ = a·b?'],
    noticed: ['noKeys'],
  });
});
