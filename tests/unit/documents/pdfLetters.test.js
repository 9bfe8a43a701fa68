import { expect, test } from 'vitest';
import { describeFont } from '../../../backend/src/parsers/documents/pdf/fonts.js';
import { withLostSpaces } from '../../../backend/src/parsers/documents/pdf/letters.js';
import { Sheet } from '../../../backend/src/parsers/documents/pdf/sheet.js';
import { takeHooks } from '../../../backend/src/parsers/documents/pdf/texMarks.js';
import { pdfOf, textOf as pasted } from '../../support/examPapers.js';
import { read } from './reading.js';

const glyph = (unicode, originalCharCode = unicode.charCodeAt(0), width = 500) => ({
  unicode,
  originalCharCode,
  width,
});

const words = (...numbers) => Buffer.from(new Uint16Array(numbers).buffer).swap16();

/** An OpenType file with nothing but these tables. */
function fileOf(tables) {
  const entries = Object.entries(tables);
  let end = 12 + 16 * entries.length;
  const index = entries.flatMap(([tag, { length }]) => {
    end += length;
    return [Buffer.from(tag), words(0, 0, 0, end - length, 0, length)];
  });
  return Buffer.concat([words(1, 0, entries.length, 0, 0, 0), ...index, ...Object.values(tables)]);
}

function fontFile(family) {
  const name = Buffer.from(family, 'utf16le').swap16();
  return fileOf({ name: Buffer.concat([words(0, 1, 18, 3, 1, 0x409, 1, name.length, 0), name]) });
}

test.each([
  ['Symbol', '\uF06C', 'λ'],
  ['MT Extra', '\uF0A1', 'ℝ'],
  ['Wingdings 2', '\uF050', '✓'],
  ['FontAwesome', '\uF00C', '✓'],
  ['Some Icons', '\uF06C', '\uFFFD'],
])('a font without a name is known as %s by its own file', (family, code, text) => {
  const font = describeFont({ name: 'CIDFont+F5', composite: true, data: fontFile(family) });
  expect(font.textOf(glyph(code, 7))).toBe(text);
});

test.each([
  ['MSAM10', glyph('X'), '✓'],
  ['wasy10', glyph('2'), '□'],
  ['CMMI10', glyph(','), ','],
  ['CMMI10', glyph(';'), ','],
  ['CMEX10', glyph('\x12', 1), '('],
  ['CMEX10', glyph('P'), '∑'],
  ['CMEX10', glyph('b'), '\u0302'],
  ['CMEX10', glyph('e'), '\u0303'],
  ['CMEX10', glyph('\uF8F1', 56), '⎧'],
  ['Type3', glyph('\x1C'), 'fi'],
  ['Dingbats', glyph('3'), '✓'],
  ['Roboto-Regular', glyph('\0', 167, 568), 'fl'],
  ['BAAAAA+SourceSansPro-Regular', glyph('\0', 124, 594), 'ft'],
  ['FontAwesome6Free-Solid', glyph('×'), '✗'],
  ['FontAwesome6Free-Solid', glyph('⌃'), ''],
  ['SymbolMT', glyph('´', 33, 549), '×'],
  ['Symbol', glyph('×', 180, 549), '×'],
  ['font0002c', glyph('\uF065', 72, 439), 'ε'],
  ['Times New Roman', glyph('ƣ', 250), 'ư'],
  ['CMR10', glyph('X'), 'X'],
])('a sign of %s is known by its code', (name, sign, text) => {
  expect(describeFont({ name }).textOf(sign)).toBe(text);
});

test('a tick from a font that is not embedded is a tick', async () => {
  const ticked = [{ text: '3', font: 'zapfdingbats' }, ' B. y'];
  expect((await read(pdfOf(['1. What?', 'A. x', ticked]))).keys).toBe('B');
});

test('accents that Word saved as spaces come back, and so do their letters', () => {
  const { textOf } = describeFont({ name: 'BCDEEE+Cambria', composite: true });
  const word = [glyph('s', 149), glyph('ỗ', 145), glyph(' ', 4727, 0)];
  expect(word.map(textOf).join('').normalize('NFC')).toBe('số');
});

test('.VnTime is not the italic of TeX', () => {
  expect(['.VnTime', 'VNTI12'].map((name) => describeFont({ name }).face.italic)).toEqual([
    false,
    true,
  ]);
});

test.each([
  ['when\0you\0get\0an\0email', 'when you get an email'],
  ['a\0b and c\0d', 'a\uFFFDb and c\uFFFDd'],
])('missing characters are spaces only where they part many words', (drawn, text) => {
  const glyphs = withLostSpaces([...drawn].map((sign) => ({ text: sign })));
  expect(glyphs.map((one) => one.text).join('')).toBe(text);
});

test('white text is read only where it can be seen', async () => {
  const white = (text) => ({ text, colour: 'FFFFFF' });
  const band = (pdf, y) => pdf.setFillColor('#000000').rect(45, y + 4, 300, 16, 'F');
  const paper = pdfOf([band, white('1. What?'), 'A. x', 'B. y', white('Answer: B')]);
  expect(await read(paper)).toMatchObject({ texts: ['What?'], keys: '-' });
});

test("the letters of Word's equations are known although the PDF misnames them", () => {
  const { textOf } = describeFont({ name: 'ABCDEE+Cambria Math', composite: true });
  const formula = [glyph('𝑂𝑂', 1876), glyph(' ', 3397), glyph(' ', 884), glyph(' ', 9000)];
  expect(formula.map(textOf).join('')).toBe('x+2\uFFFD');
});

test.each(['LinLibertineOB', 'CMMIB10', 'SFSX1095', 'HelveticaNeueLTStd-Bd'])(
  '%s is bold',
  (name) => {
    expect(describeFont({ name }).face.bold).toBe(true);
  }
);

test('a ligature that a Mac left unnamed is not the letter of its code', () => {
  const { textOf } = describeFont({ name: 'AAAAAK+Aptos', widths: { 33: 524 } });
  expect([glyph('o', 51), glyph('X', 88, 603)].map(textOf).join('')).toBe('off');
});

test('a letter of an equation that a Mac left unnamed is unknown', () => {
  const { textOf } = describeFont({ name: 'AAAAAY+CambriaMath', widths: { 33: 580 } });
  expect([glyph('2', 50), glyph('=', 36), glyph('7', 37)].map(textOf).join('')).toBe('\uFFFD=7');
});

test("TeX's bitmap bold is known by its widths", () => {
  const isBold = (a, e) =>
    describeFont({ name: 'Type3', fontMatrix: [0.01], widths: { 97: a, 101: e } }).face.bold;
  expect([isBold(50, 44.4), isBold(55.9, 52.7)]).toEqual([false, true]);
});

test("the hook of one of TeX's arrows is no comma", () => {
  const signsWith = (gap) => {
    const sign = (text, left, right) => ({ text, left, right, y: 50, size: 10, maths: true });
    const sheet = new Sheet([sign(',', 20, 22.8), sign('→', 22.8 + gap, 32.8 + gap)]);
    takeHooks(sheet);
    return sheet.glyphs.map(({ text }) => text).join('');
  };
  expect([-1.7, 1.7].map(signsWith)).toEqual(['→', ',→']);
});

test("the spread letters of TeX's listings are words", async () => {
  const code = (pdf, y) =>
    pdf.text('printf', 50, y, { charSpace: 2.5 }).text('it', 110, y, { charSpace: 3 });
  const named = pdfOf(['1. What prints?', code, 'A. x', 'B. y']).toString('latin1');
  const paper = Buffer.from(named.replaceAll('Inter400Regular', 'ABCDEF+SFRM1095'), 'latin1');
  expect((await read(paper)).texts).toEqual(['What prints?\nprintf it']);
});

test.each([
  ['VnNimbusRomanNo9L', 'uni1EC7', 'ª', 'ệ'],
  ['VnNimbusRomanNo9L', 'ygrave', '˝', 'ỳ'],
  ['VNR12', 'Ohornhookabove', '–', 'Ở'],
  ['VNR12', 'abrevedotbelow', '∞', 'ặ'],
  ['VNR12', 'yacute', '˛', 'ý'],
  ['VNR12', 'dcroat', '\0', 'đ'],
  ['CMR10', 'ff', '↵', 'ff'],
  ['CMMI10', 'theta', '✓', 'θ'],
  ['CMMI10', 'partialdiff', '@', '∂'],
  ['CMSY10', 'element', '2', '∈'],
  ['CMSY10', 'infinity', '1', '∞'],
  ['CMSY7', 'latticetop', '>', '⊤'],
  ['CMSY10', 'daggerdbl', 'z', '‡'],
  ['MSAM10', 'square', '⇤', '□'],
  ['MSBM10', 'notbar', '-', '∤'],
  ['CMSY10', 'wreathproduct', 'o', '\uFFFD'],
  ['CMEX10', 'summationdisplay', 'X', '∑'],
])('after a Mac saved it again, a glyph of %s is known as %s', (name, own, saved, text) => {
  const differences = Object.assign([], { 33: own });
  expect(describeFont({ name, widths: { 33: 500 }, differences }).textOf(glyph(saved, 33))).toBe(
    text
  );
});

test('elsewhere only the name of a Vietnamese letter counts for more than the PDF', () => {
  const { textOf } = describeFont({ name: 'Serif', differences: ['dmacron', 'Dslash', 'ntilde'] });
  expect([glyph('ñ', 0), glyph('ð', 1), glyph('ủ', 2)].map(textOf).join('')).toBe('đĐủ');
});

test.each([
  [[31, 105, 187, 110], 'điện'],
  [[176, 177], '°±'],
])("TeX's bitmaps %j are Vietnamese only in a font of letters", (codes, text) => {
  const differences = [];
  for (const code of codes) differences[code] = `a${code}`;
  const { textOf } = describeFont({ name: 'Type3', differences });
  expect(codes.map((code) => textOf(glyph(String.fromCharCode(code)))).join('')).toBe(text);
});

/** A font of up to three outlines, from U+E000 on. */
const outlinesFile = (...bounds) =>
  fileOf({
    cmap: words(0, 1, 3, 1, 0, 12, 4, 24, 0, 2, 0, 0, 0, 0xe002, 0, 0xe000, -0xe000, 0),
    loca: words(0, 5, 10),
    glyf: words(...bounds.flatMap((sides) => [1, ...sides])),
  });

test('an exponent that a Mac left unnamed is known by its outline', () => {
  const data = outlinesFile([136, 0, 1002, 1295]);
  const { textOf } = describeFont({ name: 'AAAAAY+CambriaMath', widths: { 33: 579 }, data });
  expect(textOf({ ...glyph('!'), fontChar: '\uE000' })).toBe('2');
});

test('ticks and crosses that a Mac left unnamed are known by their outlines', () => {
  const data = outlinesFile([121, 14, 1671, 1202], [0, -256, 1792, 1280], [110, -18, 1298, 1170]);
  const { textOf } = describeFont({ name: 'AAAAAE+FontAwesome', data });
  const icons = [...'\uE000\uE001\uE002'].map((fontChar, at) => ({
    ...glyph('!"#'[at]),
    fontChar,
  }));
  expect(icons.map(textOf)).toEqual(['✓', '', '✗']);
});

test('pasted text keeps the signs that can only be those of Symbol', async () => {
  const paper = pasted(['1. Is \uF061 \uF0B9 2 in \uF0A1?', 'A. yes', 'B. no']);
  expect((await read(paper)).texts).toEqual(['Is α ≠ 2 in [?]?']);
});

test.each([
  [{ 3: 250, 81: 500 }, [255, 1133, 1255, 70, 3, 70, 107, 88], 'được câu'],
  [{ 32: 250, 81: 722 }, [70, 107, 88], 'FkX'],
])(
  'unnamed glyphs of Times go by its own numbers where the widths %j show those',
  (widths, codes, text) => {
    const { textOf } = describeFont({ name: 'TimesNewRomanPSMT', composite: true, widths });
    expect(codes.map((code) => textOf(glyph(String.fromCharCode(code)))).join('')).toBe(text);
  }
);
