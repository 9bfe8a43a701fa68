import { UNKNOWN_SYMBOL } from './placeholders.js';

const pairs = (from, to) => new Map([...from].map((letter, index) => [letter, [...to][index]]));

const SCRIPTS = {
  superscript: {
    sign: '^',
    letters: pairs(
      '◦∘0123456789+-–−=()abcdefghijklmnoprstuvwxyz',
      '°°⁰¹²³⁴⁵⁶⁷⁸⁹⁺⁻⁻⁻⁼⁽⁾ᵃᵇᶜᵈᵉᶠᵍʰⁱʲᵏˡᵐⁿᵒᵖʳˢᵗᵘᵛʷˣʸᶻ'
    ),
  },
  subscript: {
    sign: '_',
    letters: pairs('0123456789+-–−=()aehijklmnoprstuvx', '₀₁₂₃₄₅₆₇₈₉₊₋₋₋₌₍₎ₐₑₕᵢⱼₖₗₘₙₒₚᵣₛₜᵤᵥₓ'),
  },
};

// In Vietnamese, 1.2.3 is a product.
const ONE_TERM = /^(?:\d*(?:[.,]\d{3})*(?:[.,]\d*)?|\.+|.)$/u;
// A decimal point or an operator between raised letters would seem to end the exponent.
const STAYS_ON_LINE = /[\p{L}\d)][.*_][\p{L}\d(]|\d,\d/u;

/** Brackets a part of a formula unless it is one number or one letter. */
export const grouped = (text) => (ONE_TERM.test(text.trim()) ? text.trim() : `(${text.trim()})`);

/**
 * Raised or lowered text as plain text: `10⁶`, or `x^(π/2)` where Unicode has no such letters.
 * @param {'superscript' | 'subscript'} script
 */
export function inScript(text, script) {
  if (script === 'superscript' && text.trim() === 'o') return text.replace('o', '°');
  const { sign, letters } = SCRIPTS[script];
  const converted = [...text].map((letter) =>
    /[\s.,_′″'’*°®™\p{M}]/u.test(letter) ? letter : letters.get(letter)
  );
  if (converted.every(Boolean) && !(script === 'superscript' && STAYS_ON_LINE.test(text)))
    return converted.join('');
  return sign + grouped(text) + text.slice(text.trimEnd().length);
}

// Adobe's Symbol encoding, from 0x20 and from 0xA0. A space fills the places with no equivalent.
const SYMBOL_LOW =
  ' !∀#∃%&∋()∗+,−./0123456789:;<=>?≅ΑΒΧΔΕΦΓΗΙϑΚΛΜΝΟΠΘΡΣΤΥςΩΞΨΖ[∴]⊥_‾αβχδεφγηιϕκλμνοπθρστυϖωξψζ{|}∼';
const SYMBOL_HIGH =
  '€ϒ′≤⁄∞ƒ♣♦♥♠↔←↑→↓°±″≥×∝∂•÷≠≡≈…⏐⎯↵ℵℑℜ℘⊗⊕∅∩∪⊃⊇⊄⊂⊆∈∉∠∇®©™∏√⋅¬∧∨⇔⇐⇑⇒⇓◊⟨®©™∑⎛⎜⎝⎡⎢⎣⎧⎨⎩⎪ ⟩∫⌠⎮⌡⎞⎟⎠⎤⎥⎦⎫⎬⎭';
// Adobe's own places, from U+F8E5, for the pieces of Symbol's long arrows and tall brackets.
const ADOBE_PIECES = '‾⏐⎯®©™⎛⎜⎝⎡⎢⎣⎧⎨⎩⎪⎮⎞⎟⎠⎤⎥⎦⎫⎬⎭';

const fromSymbol = (code) => (code >= 0xa0 ? SYMBOL_HIGH[code - 0xa0] : SYMBOL_LOW[code - 0x20]);
// Pasted text has lost its fonts, but papers use the codes of these signs in no other.
// An unknown + or = is all that flags an equation which has fallen apart, so those are not here.
const SURELY_SYMBOL = /[±×≠≡≈≥∈∉⊂∩∪∅⊥∀∃⇒⇔→°•∑ΔΩαβγδε]/;

const byCode = (from, to) => {
  const signs = pairs(from, to);
  return (code) => signs.get(String.fromCharCode(code));
};

// The first whose name fits. MT Extra's `r` is the head of a vector's arrow, and `u` its shaft.
const SYMBOL_FONTS = [
  [/wingdings[ -]?2/i, byCode('OPQRST£*¢\x97\x98\x99', '✗✓☒☑☒☒☐☐■•●○')],
  [/wingdings[ -]?3/i, byCode('u}', '▶▶')],
  [/wingdings/i, byCode('ßàáâçèïðóûüýþx§¨¡¤\x9FlmnopqruwØvF(', '←→↑↓←→⇐⇒⇔✗✓☒☑☒▪☐○◉•●○■☐☐☐☐◆◆➢❖☞☎')],
  [/webdings/i, byCode('arcgn', '✓✗☐■●')],
  [/dingbats/i, byCode('345678Hlmnopqru+', '✓✔✗✗✗✗★●○■☐☐☐☐◆☞')],
  [
    /mt[ -]?extra/i,
    byCode('¡¢£¤¥UIVPKLMahlmogurv$µ¶·', 'ℝℤℂℚℕ∪∩△∥…⋯⋮↦ℏℓ∓∘·⎯\u20D7\u20D7' + '\u0302'.repeat(4)),
  ],
  [/symbol/i, fromSymbol],
  [/^$/, (code) => fromSymbol(code)?.match(SURELY_SYMBOL)?.[0]],
];

// The ticks, crosses and boxes of web pages.
export const FONT_AWESOME = pairs(
  '\uF00C\uF058\uF05D\uF00D\uF057\uF05C\uF046\uF14A\uF096\uF10C\uF1DB\uF192\uF054',
  '✓✓✓✗✗✗☑☑☐○○◉›'
);

export const isSymbolFont = (font) =>
  /^(?:\w+\+)?(?:symbol|wingdings|webdings|(?:zapf ?)?dingbats|mt[ -]?extra)/i.test(font);

function fromPrivateUse(letter, font) {
  if (/awesome/i.test(font)) return FONT_AWESOME.get(letter);
  const code = letter.codePointAt(0) - 0xf000;
  if (code < 0 || code > 0xff) return ADOBE_PIECES[code - 0x8e5];
  if (code === 0x20) return ' ';
  return SYMBOL_FONTS.find(([name]) => name.test(font))?.[1](code);
}

/** Private-use characters mean something only in their font: Symbol's U+F072 is ρ. */
export const withoutPrivateUse = (text, font = '') =>
  text.replace(/\p{Co}/gu, (letter) => fromPrivateUse(letter, font) ?? UNKNOWN_SYMBOL);

/** Word also stores a symbol font's letters as Latin ones: Symbol's `a` shows as α. */
export const asPrivateUse = (text) =>
  text.replace(/[!-ÿ]/g, (letter) => String.fromCharCode(0xf000 + letter.charCodeAt(0)));
