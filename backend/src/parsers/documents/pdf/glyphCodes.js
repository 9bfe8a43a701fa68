/** Fonts that keep each sign at a fixed code, which tells what a PDF does not. */

/** @param {Record<number, string | string[]>} runs The signs that follow one another from each code. */
const fromCodes = (runs) =>
  new Map(
    Object.entries(runs).flatMap(([code, signs]) =>
      [...signs].map((sign, at) => [Number(code) + at, sign])
    )
  );

const DIGITS = '0123456789';
const LATIN = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz';
const GREEK = 'αβγδεζηθικλμνξοπρσςτυφχψω∂';

export const TEX_SYMBOLS = /cmb?sy|mathsymbols/i;

/**
 * TeX's fonts of signs and its bitmap fonts, by their names. The codes are places in TeX's font
 * encodings: OMS for cmsy, OML for cmmi, OMX for cmex, T1 and TS1 for bitmaps, else the font's own.
 */
export const TEX_FONTS = [
  [/msam/i, fromCodes({ 2: '☒□■', 54: '⩽', 62: '⩾', 66: '▷', 70: '★', 73: '▶', 88: '✓' })],
  [/wasy/i, fromCodes({ 8: '✓', 32: '●', 35: '○', 50: '□', 52: '☒' })],
  [/lasy/i, fromCodes({ 50: '□' })],
  [
    TEX_SYMBOLS,
    fromCodes({
      0: '−·×∗÷⋄±∓⊕⊖⊗⊘⊙○∘•≍≡⊆⊇≤≥⪯⪰∼≈⊂⊃≪≫≺≻',
      33: '→↑↓↔↗↘≃⇐⇒⇑⇓⇔↖↙∝′∞∈∋△▽\u0338',
      56: '∀∃¬∅ℜℑ⊤⊥',
      102: '{}⟨⟩|‖',
      112: '√⨿∇',
    }),
  ],
  [
    /cmmi|lmmathitalic/i,
    fromCodes({
      11: 'αβγδϵζηθικλμνξπρστυϕχ',
      33: 'ωεϑϖϱςφ',
      58: '.,</>⋆∂',
      96: 'ℓ',
      126: '\u20D7',
    }),
  ],
  [
    /cmex|mathextension/i,
    fromCodes({
      0: '()[]⌊⌋⌈⌉{}⟨⟩|‖/\\()()[]⌊⌋⌈⌉{}⟨⟩/\\()[]⌊⌋⌈⌉{}',
      48: '⎛⎞⎡⎤⎣⎦⎢⎥⎧⎫⎩⎭⎨⎬⎪',
      64: '⎝⎠⎜⎟',
      80: '∑∏∫∪∩',
      88: '∑∏∫∪∩',
      98: '\u0302\u0302\u0302\u0303\u0303\u0303',
      104: '[]⌊⌋⌈⌉{}√√√√',
    }),
  ],
  [/^Type3$/, fromCodes({ 16: '“”', 21: '–—', 27: 'ﬀﬁﬂﬃﬄ', 136: '•' })],
];

const [A_TO_I, I_TO_Y] = ['àáãảạâầấẫẩậăằắẵẳặèéẽẻẹêềếễểệìíĩỉ', 'ịòóõỏọôồốỗổộơờớỡởợùúũủụưừứữửựỳýỹ'];

/** The T5 encoding. */
export const TEX_VIETNAMESE = fromCodes({
  26: 'ỶỷỴỵĐđ',
  128: A_TO_I.toUpperCase() + A_TO_I + I_TO_Y.toUpperCase() + I_TO_Y,
});

const TONES = ['\u0301', '\u0300', '\u0309', '\u0303'];
const withTones = (accent) => TONES.map((tone) => accent + tone);
// For small letters, and for capitals.
const twice = (...accents) => accents.flatMap((accent) => [accent, accent]);

// Cambria's codes are its glyph numbers, which Word writes into a PDF unchanged. A PDF that names
// a glyph rightly shows its number: pdf.js gives the pair as `originalCharCode` and `unicode`.
export const CAMBRIA_ACCENTS = fromCodes({
  432: twice('\u0300'),
  436: twice('\u0301'),
  440: twice('\u0302'),
  449: twice('\u0303'),
  461: twice('\u0306'),
  4725: twice('\u0309', ...withTones('\u0302'), ...withTones('\u0306'), '\u0323'),
});

export const CAMBRIA_LETTERS = fromCodes({
  4: LATIN.slice(0, 26),
  131: LATIN.slice(26),
  199: 'i',
  4819: 'ơ',
  4827: 'ư',
});

const span = (from, to) =>
  Array.from({ length: to - from + 1 }, (_, at) => String.fromCharCode(from + at));

/** The glyph numbers of Times New Roman. Unread, they give ÿѭӧc for được. */
export const TIMES_VIETNAMESE = fromCodes({
  ...{ 255: 'đ', 258: 'Ăă', 264: 'Đ', 428: 'Ĩĩ', 457: 'Ũũ', 483: 'Ỳỳ', 1130: 'ƠơƯư' },
  ...{ 1188: span(0x1ea0, 0x1ef1), 1270: 'ỴỵỶỷỸỹ' },
});

export const TIMES_WESTERN = fromCodes({
  ...{ 3: span(0x20, 0x7e), 105: 'áàâäãåçéèêëíìîïñóòôöõúùûü†°', 171: '…À', 177: '–—“”‘’' },
  ...{ 198: 'ÂÊÁËÈÍÎÏÌÓÔÒÚÛÙ', 233: 'Ýý' },
});

/** The font of Word's equations has several alphabets, and each bracket in several sizes. */
export const CAMBRIA_MATH = fromCodes({
  ...{ 481: ',;:.…', 488: '!', 512: '/|', 523: '()', 817: '~', 882: DIGITS, 936: '%' },
  ...{ 955: '∞', 958: '√∆', 1337: 'ℝℤ', 1372: '→↓↔', 1422: '⇄', 1430: '⇌', 1436: '⇒⇓⇔' },
  ...{ 1482: '∀∁∃∄', 1488: '∈∉', 1499: '∗∘', 1512: '∧∨∩∪∫∬∭∮∯', 1568: '≡', 1668: '⋅' },
  ...{ 1775: LATIN, 1827: LATIN, 2009: GREEK, 2157: LATIN, 2235: GREEK, 2777: DIGITS },
  ...{ 2868: `${DIGITS}+−=`, 2885: LATIN, 2998: '∞', 3000: '≤', 3002: LATIN, 3080: GREEK },
  ...{ 3116: `${DIGITS}+−=`, 3250: LATIN, 3328: GREEK, 3397: '+−±×', 3404: '=≠≈<>≤≥' },
  ...{ 3419: '{{{{}}}}[[[[]]]](((())))', 3493: '√√√√', 3505: '∫∫', 3533: '∑' },
  ...{ 4593: '′', 4652: '⎯', 4666: '(){}[]()[]{}()[]{}()[]{}' },
});

/**
 * Browsers and Macs leave ligatures unnamed. Those of the usual fonts are known by the widths that
 * a PDF gives them, in thousandths of an em.
 */
export const LIGATURES = new Map([
  ['Roboto-Light', { 537: 'fi', 544: 'fl' }],
  ['Roboto-Regular', { 554: 'fi', 568: 'fl' }],
  ['Roboto-Italic', { 542: 'fi', 556: 'fl' }],
  ['Roboto-Medium', { 582: 'fi', 592: 'fl' }],
  ['Roboto-Bold', { 608: 'fi', 613: 'fl' }],
  ['Lato-Regular', { 570: 'fi', 594: 'fl' }],
  ['Lato-Bold', { 601: 'fi', 617: 'fl' }],
  ['SourceSansPro-Regular', { 577: 'ff', 594: 'ft' }],
  ['SourceSansPro-Italic', { 549: 'ff', 561: 'ft' }],
  ['SourceSansPro-Bold', { 657: 'ff', 688: 'ft' }],
  ['Calibri', { 557: 'ti', 612: 'tf', 616: 'ft', 634: 'tt', 856: 'tti' }],
  ['Calibri-Italic', { 557: 'ti', 612: 'tf', 611: 'ft', 634: 'tt', 856: 'tti' }],
  ['Calibri-Bold', { 585: 'ti', 633: 'tf', 636: 'ft', 656: 'tt', 895: 'tti' }],
  ['Aptos', { 603: 'ff' }],
  ['Aptos-Bold', { 670: 'ff' }],
]);

/** Of Symbol's usual signs, in thousandths of an em. */
export const SYMBOL_WIDTHS = {
  ...{ 411: 'γ', 439: 'ετ', 460: '•', 494: 'δ∂', 521: 'θφν', 549: '+−=<>≤≥≠≡≈±×÷√βλπρχ' },
  ...{ 576: 'μ', 603: 'ηϕσ∧∨', 612: 'Δ', 631: 'α', 658: '⊥', 686: 'ωψ', 713: '∀∈∉⊂⊃⊆∞∑' },
  ...{ 768: '∩∪⊕Ω', 823: '∅', 987: '←→⇐⇒', 1042: '↔⇔' },
};
