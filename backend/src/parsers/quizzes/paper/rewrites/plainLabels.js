import { replacedIn } from '../../../documents/styledText.js';

// East Asian keyboards type the stops and brackets of labels with their space inside them.
const WIDE_STOP = /（(?=\w{1,3}[）)])|(?<=\b(?:[A-J]|\d{1,3}))[．：）；] ?/gi;
const CIRCLED = /(?<=^ ?|\t|\s\s)[Ⓐ-Ⓙⓐ-ⓙ]\.?/g;
// Programs that recognise scanned text mistake these Cyrillic and Greek letters for Latin ones.
const LOOKALIKES = {
  а: 'a',
  с: 'c',
  е: 'e',
  А: 'A',
  В: 'B',
  С: 'C',
  Е: 'E',
  Α: 'A',
  Β: 'B',
  Ε: 'E',
};
const LOOKALIKE = new RegExp(`(?<!\\S)[${Object.keys(LOOKALIKES).join('')}](?=[.)])`, 'g');
const RUSSIAN_OR_GREEK_WORD = /[а-я]{3}|[α-ω]{5}/u;

const narrowed = ([[sign]]) => sign.normalize('NFKC') + (sign === '（' ? '' : ' ');
const uncircled = ([[letter]]) => `${letter.normalize('NFKC')}.`;

export function withPlainLabels(given) {
  const lines = given.map((line) =>
    replacedIn(replacedIn(line, WIDE_STOP, narrowed), CIRCLED, uncircled)
  );
  if (lines.some(({ text }) => RUSSIAN_OR_GREEK_WORD.test(text))) return lines;
  return lines.map((line) => replacedIn(line, LOOKALIKE, ([letter]) => LOOKALIKES[letter]));
}
