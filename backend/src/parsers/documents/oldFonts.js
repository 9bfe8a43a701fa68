import { append, emptyLine } from './styledText.js';

/** Before Unicode, Vietnamese fonts drew their letters in the places of other characters. */

const tableOf = (from, to) => new Map([...from].map((sign, at) => [sign, to[at]]));

const TCVN3 = tableOf(
  'µ¶·¸¹¨»¼½¾Æ©ÇÈÉÊË®ÌÎÏÐÑªÒÓÔÕÖ×ØÜÝÞßáâãä«åæçèé¬êëìíîïñòóô\u00ADõö÷øùúûüýþ¡¢£¤¥¦§',
  'àảãáạăằẳẵắặâầẩẫấậđèẻẽéẹêềểễếệìỉĩíịòỏõóọôồổỗốộơờởỡớợùủũúụưừửữứựỳỷỹýỵĂÂÊÔƠƯĐ'
);

// VNI types most accents as a character of their own, after the letter.
const TONES = ['\u0301', '\u0300', '\u0309', '\u0303', '\u0323'];
const withTones = (accent) => [accent, ...TONES.map((tone) => accent + tone)];
const VNI = tableOf('ùøûõïâáàåãäêéèúüëôöñæóòî', [
  ...TONES,
  ...withTones('\u0302'),
  ...withTones('\u0306'),
  ...'ơưđỉĩịỵ',
]);

function fromTcvn3(sign, before, after) {
  // A PDF gives ư as a dash and à as a Greek letter.
  if (/[-−]/.test(sign) && /[¬ê-î]/.test(after)) return 'ư';
  if (sign === 'μ' && /[a-z®§]/i.test(before)) return 'à';
  const isSymbol = /[·¹¼½¾×÷]/.test(sign) && !/[a-z®§]/i.test(before + after);
  return isSymbol ? sign : TCVN3.get(sign);
}

function fromVni(sign) {
  const lower = sign.toLowerCase();
  return lower === sign ? VNI.get(sign) : VNI.get(lower)?.toUpperCase();
}

// `shows` matches what is common in that encoding and occurs in no ordinary text.
const ENCODINGS = [
  {
    name: 'TCVN3',
    shows: /[A-Za-z][¸¶¨©ª«][a-z]|[a-z]{2}[µ¬][a-z]|[a-z][Ç-ÖÜ-Þ]|\B®[a-z¨-þ]/g,
    letterFor: fromTcvn3,
  },
  { name: 'VNI', shows: /[aeo][âå]|[ae][áàã]|[aeuöô][ùøûõ]|o[øõ]|ö[ôï]/gi, letterFor: fromVni },
];
const UNICODE = /[ăđơưẠ-ỹ]/i;
// Different ones, since a foreign name in a header repeats its sign on every page.
const FEWEST_SIGNS = 3;

function rewritten(line, letterFor) {
  const { text, styles, columns } = line;
  const result = emptyLine();
  for (let at = 0; at < text.length; at += 1) {
    const letter = letterFor?.(text[at], text[at - 1] ?? '', text[at + 1] ?? '') ?? text[at];
    if (letter !== '\u00AD') append(result, letter, styles[at], columns?.[at]);
  }
  return { ...line, ...result, columns: columns && result.columns };
}

/**
 * Rewrites the lines that were typed in a TCVN3 (.VnTime) or VNI font. A bank may mix them with
 * Unicode, so a line that does not show its encoding goes by the last one that did.
 * @param {import('./styledText.js').Line[]} given
 */
export function withoutOldFonts(given) {
  const signsOf = ({ shows }, { text }) => (!UNICODE.test(text) && text.match(shows)) || [];
  const found = ENCODINGS.filter(
    (encoding) => new Set(given.flatMap((line) => signsOf(encoding, line))).size >= FEWEST_SIGNS
  );
  let current = given.some(({ text }) => UNICODE.test(text)) ? null : found[0];
  const lines = given.map((line) => {
    const count = (encoding) => signsOf(encoding, line).length;
    const [shown] = found.filter(count).sort((a, b) => count(b) - count(a));
    current = UNICODE.test(line.text) ? null : (shown ?? current);
    return current || line.text.includes('\u00AD') ? rewritten(line, current?.letterFor) : line;
  });
  const notices = found.map(({ name }) => ({ key: 'documents:notice.oldFont', params: { name } }));
  return { lines, notices };
}
