import { fold } from '@quizgauge/common/text.js';

/**
 * Some programs write a PDF that shows Vietnamese but stores other signs for some of its letters.
 * Text that is copied or converted from it keeps them.
 */

// `shows` matches common words as they read with that fault.
const FAULTS = [
  { shows: /[ñÿð](?:i?[ươăẠ-ỹ]|áp án)/, signs: 'ñÿð', letters: 'đđĐ' },
  { shows: /Ð(?:i?[ươăẠ-ỹ]|áp án)/, signs: 'Ð', letters: 'Đ' },
  {
    shows: /\b(?:[lv]‡|cÛ|khÙng|C‚u) /,
    signs: '‡·‚„ËÈÍÏÌÚÛÙı˘˙˝¿¡¬√‘Ÿ⁄',
    letters: 'àáâãèéêìíòóôõùúýÀÁÂÃÔÙÚ',
  },
];

const ALPHABET = /^[a-zà-ãè-êìíò-õùúýăđĩũơưẠ-ỹ]+$/i;
const SYLLABLE =
  /^(?:ngh?|[cgknpt]h|tr|gi|qu|[b-dghk-npr-tvx])?[aeiouy]{1,3}(?:n[gh]?|ch?|[mpt])?$/;
const IN_ONE_CASE = /^.(?:\p{Ll}*|\p{Lu}*)$/u;
// `2đ`, `ĐHQG`
const SHORT_FORM = /^(?:đ|[A-ZĐ]+)$/;
// On its own, such a sign means what it shows.
const SYMBOL = /^[\p{P}\p{Sm}]$/u;

const isVietnamese = (word) =>
  SHORT_FORM.test(word) ||
  (ALPHABET.test(word) && IN_ONE_CASE.test(word) && SYLLABLE.test(fold(word)));

/** Only a word that becomes Vietnamese is changed, and each letter keeps its place and its style. */
function repaired(lines, { signs, letters }) {
  const words = new RegExp(String.raw`(?![‘√¬])[\p{L}${signs}]+`, 'gu');
  function rightWord(word) {
    const changed = word.replace(/./gu, (sign) => letters[signs.indexOf(sign)] ?? sign);
    const isRight = changed === word || SYMBOL.test(word) || isVietnamese(word);
    return !isRight && isVietnamese(changed) ? changed : word;
  }
  return lines.map((line) => ({ ...line, text: line.text.replace(words, rightWord) }));
}

/** @param {import('./styledText.js').Line[]} lines */
export const withoutWrongLetters = (lines) =>
  FAULTS.filter(({ shows }) => lines.some(({ text }) => shows.test(text))).reduce(repaired, lines);
