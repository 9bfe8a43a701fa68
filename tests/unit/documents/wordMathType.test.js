import { CFB } from '@e965/xlsx';
import fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { expect, test } from 'vitest';
import { onOneLine } from '../../../backend/src/parsers/documents/word/formula.js';
import { mathTypeFormula } from '../../../backend/src/parsers/documents/word/mathType.js';
import { wordLines } from '../../../backend/src/parsers/documents/word/wordLines.js';
import { EQUATION } from '../../../backend/src/parsers/documents/placeholders.js';
import { docxOf } from '../../support/examPapers.js';
import { read } from './reading.js';

const [FUNCTION, VARIABLE] = [130, 131];
const codeOf = (letter) => [...Buffer.from(letter, 'utf16le')];
const named = (name) => [...Buffer.from(name), 0];

// MathType's records.
const letters = (text, typeface = VARIABLE) =>
  [...text].map((letter) => [2, 0, typeface, codeOf(letter)]);
const adorned = (letter, mark) => [2, 1, VARIABLE, codeOf(letter), 6, 0, mark, 0];
const line = (...parts) => [1, 0, parts.map((part) => (part.map ? part : letters(part))), 0];
const slot = (part) => (part.map ? part : part ? line(part) : [1, 1]);
const template = (code, variation, slots, signs = '') => [
  3,
  0,
  code,
  variation,
  0,
  slots.map(slot),
  letters(signs),
  0,
];
const over = (top, bottom) => template(11, 0, [top, bottom]);
const raised = (high) => template(28, 0, ['', high]);
const font = (name) => [17, 5, named(name)];
const SETTINGS = [
  [19, named('WinAllBasicCodePages')],
  font('Times New Roman'),
  [18, 0, [2, 0x21, 0x2f, 0x45, 0x8f], [1, 0x41, 0x50, 0xf0], [2, 1, 0, 0]],
  [16, 4, Array(6).fill(0), named('Black'), 15, 1],
  [102, 3, 1, 2, 3],
  10,
];
const mathType = (...parts) => [5, 1, 0, 6, 9, named('DSMT6'), 1, SETTINGS, line(...parts), 0];

function objectOf(records) {
  const equation = Buffer.from(records.flat(Infinity));
  const header = Buffer.alloc(28);
  header.writeUInt16LE(header.length);
  header.writeUInt32LE(equation.length, 8);
  const container = CFB.utils.cfb_new();
  CFB.utils.cfb_add(container, '/Equation Native', Buffer.concat([header, equation]));
  return CFB.write(container, { type: 'buffer' });
}

const shown = (index) => ({
  xml: `<w:r><w:object><o:OLEObject ProgID="Equation.DSMT4" r:id="object${index}"/></w:object></w:r>`,
});

function paperWith(equations, lines, more) {
  const files = unzipSync(docxOf(lines, more));
  const links = equations.map((records, index) => {
    files[`word/embeddings/${index}.bin`] = objectOf(records);
    return `<Relationship Id="object${index}" Target="embeddings/${index}.bin"/>`;
  });
  const name = 'word/_rels/document.xml.rels';
  files[name] = strToU8(strFromU8(files[name]).replace('</', `${links.join('')}</`));
  return zipSync(files);
}

async function reading(records) {
  const { texts, flags } = await read(
    paperWith([records], [['Question 1: ', shown(0)], '*A. x', 'B. y'])
  );
  return [texts[0], flags[0]];
}

test.each([
  ['2.10⁻³ m', ['2.10', raised('−3'), '\uEF02m']],
  ['m³', [font('VNI-Times'), 'm', raised('3')]],
  ['SO₄²⁻', ['SO', template(29, 0, ['4', '2−'])]],
  ['²³⁵₉₂U', [template(29, 1, ['92', '235']), 'U']],
  ['sin x', [letters('sin', FUNCTION), 'x']],
  ['f′=v\u20D7', [adorned('f', 5), '=', adorned('v', 11)]],
  ['|x|∈(2;3]', [template(4, 3, ['x'], '\uEC07\uEC08'), '∈', template(9, 0x30, ['2;3'], '(]')]],
])('%s is read exactly from a MathType object', async (text, parts) => {
  expect(await reading(mathType(...parts))).toEqual([text, []]);
});

const FLATTENED = [
  ['(4/3)πR³', [over('4', '3'), 'πR', raised('3')]],
  ['2√5·a+∛x', ['2', template(10, 0, ['5', '']), 'a+', template(10, 1, ['x', '3'])]],
  ['∫₀² xdx', [template(15, 0x31, ['xdx', '0', '2'], '∫')]],
  ['∮_L ds', [template(15, 0x55, ['ds', 'L', ''], '\uEE11∫')]],
  ['lim_(x→0) x', [template(23, 0x10, ['lim', 'x→0', '']), 'x']],
  ['(AB)\u20D7', [template(31, 2, ['AB'], '\u20D7')]],
  ['X →(Ni; t) Y', ['X', template(14, 0x2c, ['Ni', 't'], '→'), 'Y']],
  ['{x=1; y=2}', [template(2, 1, [[4, 0, 1, 1, line('x=1'), line('y=2'), 0]], '{')]],
  ['1, 2; 3, 4', [[5, 0, 1, 1, 1, 2, 2, 0, 0, [...'1234'].map(slot), 0]]],
];

test.each(FLATTENED)('%s is read from a MathType object, with a flag', async (text, parts) => {
  expect(await reading(mathType(...parts))).toEqual([text, ['flattened']]);
});

test('a character that was moved by hand is flagged', async () => {
  const moved = [2, 8, 128, 40, VARIABLE, codeOf('6')];
  expect(await reading(mathType('10', moved))).toEqual(['106', ['flattened']]);
});

test('an object of the older Equation Editor is read', async () => {
  const letter = (text) => [2, VARIABLE, codeOf(text)];
  const oldSlot = (text) => (text ? [1, letter(text), 0] : 0x11);
  const oldTemplate = (code, ...slots) => [3, code, 0, 0, slots.map(oldSlot), 0];
  const parts = [oldTemplate(14, '1', '2'), letter('v'), oldTemplate(15, '', '2')];
  expect(await reading([3, 1, 1, 3, 10, 10, 1, parts, 0, 0])).toEqual(['(1/2)v²', ['flattened']]);
});

test.each([
  ['an unknown template', mathType('1+', template(36, 2, ['x']))],
  ['an unknown character', mathType('1+\uE901')],
  ['an unknown mark', mathType('1+', adorned('x', 21))],
  ['an unknown record', mathType('1+', [50], 'x')],
  ['an unknown version', mathType('x').with(0, 4)],
  ['a slot too many', mathType(template(11, 0, ['1', '2', '3']))],
  ['a slot too few', mathType(template(11, 0, ['1']))],
  ['a letter of an old Vietnamese font', mathType(font('VNI-Times'), 'Wñ')],
  ['an early end', mathType('1', [0, 0], '+x')],
  ['no end', mathType('1+x').slice(0, -1)],
  ['nothing', mathType()],
  [
    'very deep nesting',
    mathType(
      Array(100)
        .fill()
        .reduce((inner) => line(inner), 'x')
    ),
  ],
  ['a huge size', mathType('x'.repeat(20_000))],
])('an equation with %s stays a placeholder', async (_case, records) => {
  expect(await reading(records)).toEqual(['[equation]', ['equation']]);
});

test('each of 2,000 options gets its own formula', async () => {
  const numbers = Array.from({ length: 2000 }, (_, index) => index);
  const lines = numbers.flatMap((index) => [
    ...(index % 4 === 0 ? [`Câu ${index / 4 + 1}: Tính ${index}`] : []),
    [`${'ABCD'[index % 4]}. `, shown(index)],
  ]);
  const equations = numbers.map((index) => mathType(over(`${index}`, '7')));
  const { options } = await read(paperWith(equations, lines));
  expect(options.flat()).toEqual(numbers.map((index) => `${index}/7`));
});

test("a footer does not take the body's object of the same name", () => {
  const { lines } = wordLines(paperWith([mathType('x')], [shown(0)], { footer: shown(0) }));
  expect(lines.map(({ text }) => text)).toEqual(['x', EQUATION]);
});

test('one large object that is shown over and over is read only so often', () => {
  const padding = [102, 255, 0, 200, Array(200 * 256).fill(0)];
  const { lines } = wordLines(paperWith([mathType(padding, 'x')], Array(1500).fill(shown(0))));
  expect([lines[0].text, lines.at(-1).text]).toEqual(['x', EQUATION]);
});

test('a loop in the container does not hang the reader', () => {
  const startOf = (object, field) => 512 * (object.readInt32LE(field) + 1);
  const [inDirectory, inSectors] = [objectOf(mathType('x')), objectOf(mathType('x'))];
  const entry = (index) => startOf(inDirectory, 48) + 128 * index;
  inDirectory.writeInt32LE(2, entry(1) + 68);
  inDirectory.writeInt32LE(1, entry(2) + 68);
  inSectors.writeInt32LE(100, startOf(inSectors, 76) + 4 * 100);
  expect(onOneLine(mathTypeFormula(inDirectory))).toBe('x');
  expect(mathTypeFormula(inSectors)).toBeNull();
});

test('damaged bytes give a formula or nothing', () => {
  const records = mathType(...FLATTENED.flatMap(([, parts]) => parts)).flat(Infinity);
  const byte = fc.oneof(fc.nat(20), fc.nat(255));
  const changes = fc.array(fc.tuple(fc.noBias(fc.nat()), byte), { maxLength: 6 });
  function damaged(bytes, list) {
    for (const [at, value] of list) bytes[at % bytes.length] = value;
    return bytes;
  }
  const property = fc.property(changes, fc.boolean(), (list, inContainer) => {
    const formula = mathTypeFormula(
      inContainer ? damaged(objectOf(records), list) : objectOf(damaged([...records], list))
    );
    expect(formula === null || /^\P{C}+$/u.test(onOneLine(formula))).toBe(true);
  });
  fc.assert(property, { numRuns: 2000 });
});
