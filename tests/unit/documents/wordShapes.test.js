import { expect, test } from 'vitest';
import { docxOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const EMU = 12_700;
const HOLLOW = '<noFill/>';
const UNSEEN = '<noFill/><ln><noFill/></ln>';

const shape = (place, form, [width, height], look = '') => ({
  xml: `<w:r><w:drawing><${place}><extent cx="${width * EMU}" cy="${height * EMU}"/><graphic><graphicData><wsp><spPr><prstGeom prst="${form}"/>${look}</spPr></wsp></graphicData></graphic></${place}></w:drawing></w:r>`,
});
const oldShape = (xml) => ({ xml: `<w:r><w:pict>${xml}</w:pict></w:r>` });
const readWith = (run) => read(docxOf([['1. Which?', run], 'A. one', 'B. two']));

test.each([
  ['an invisible rectangle', shape('inline', 'rect', [24, 24], UNSEEN)],
  ['a frame round a line', shape('anchor', 'roundRect', [120, 20], HOLLOW)],
  ['a frame round a question', shape('anchor', 'rect', [480, 90], HOLLOW)],
  ['a rule', oldShape('<rect style="width:0;height:1.5pt" o:hr="t"/>')],
  ['a drawn line', oldShape('<line style="position:absolute" from="9pt,4pt" to="3in,4pt"/>')],
  ['a hidden shape', oldShape('<shape style="width:50pt;height:50pt;visibility:hidden"/>')],
  ['a spacer', oldShape('<shape style="width:.75pt;height:.75pt"><imagedata/></shape>')],
])('%s is no picture', async (_case, run) => {
  expect(await readWith(run)).toMatchObject({ texts: ['Which?'], noticed: ['noKeys'] });
});

test.each([
  ['a circle', shape('anchor', 'ellipse', [90, 90], HOLLOW)],
  ['a dot', shape('anchor', 'ellipse', [18, 18])],
  ['a rectangle', shape('anchor', 'rect', [120, 70], HOLLOW)],
  ['a slope', oldShape('<line style="position:absolute" from="0,0" to="2in,1in"/>')],
  ['the room of a lost picture', shape('inline', 'rect', [300, 200], UNSEEN)],
])('%s is a picture', async (_case, run) => {
  expect((await readWith(run)).texts).toEqual(['Which?[picture]']);
});

test.each([
  shape('anchor', 'ellipse', [19, 19], HOLLOW),
  oldShape('<oval style="position:absolute;width:18pt;height:18pt" filled="f"/>'),
  oldShape('<oval style="position:absolute;width:18pt;height:18pt;z-index:-25"/>'),
])('rings give no key and no picture, but one notice (%#)', async (ring) => {
  const paper = ['1. Which?', ['A. one', ring], 'B. two', ['2. Why?', ring], 'A. so', 'B. no'];
  expect(await read(docxOf(paper))).toMatchObject({
    texts: ['Which?', 'Why?'],
    keys: '- -',
    noticed: ['noKeys', 'ringsNotRead'],
  });
});

test('the radio buttons of a pasted web page open its options', async () => {
  const field = (width) => ({
    xml: `<w:r><w:object><shape style="width:${width};height:16pt"><imagedata/></shape><w:control/></w:object></w:r>`,
  });
  const options = ['one', 'two', 'six'];
  const question = (number) => [
    [`${number}. Which?`, field('1in')],
    ...options.map((option) => [field('18pt'), option]),
  ];
  expect(await read(docxOf([1, 2, 3].flatMap(question)))).toMatchObject({
    texts: Array(3).fill('Which?'),
    options: Array(3).fill(options),
  });
});
