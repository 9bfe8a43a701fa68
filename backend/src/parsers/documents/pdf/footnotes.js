import { splitWhere } from '@quizgauge/common/collections.js';

/** A footnote stands wherever its page ends, which may be in the middle of another question. */

const MARK = /^[¹²³⁴-⁹][⁰¹²³⁴-⁹]?(?= ?[\p{L}“"])/u;
// After a word, and so no exponent.
const CITATIONS = /(?<=\p{L}{4}[.,:?)”]{0,2})[⁰¹²³⁴-⁹]{1,3}/gu;

/** @returns {{ citing: object, lines: object[] }[]} */
function footnotesOn(page) {
  return page.flatMap((first, at) => {
    const [mark] = MARK.exec(first.text) ?? [];
    if (!mark) return [];
    const isLarger = ({ fit }) => fit.size > first.fit.size + 0.5;
    const citing = page
      .slice(0, at)
      .find((line) => isLarger(line) && line.text.match(CITATIONS)?.includes(mark));
    const [foot] = splitWhere(page.slice(at), ({ y }) => y < first.y);
    if (!citing || foot.some((line) => isLarger(line) || line.fit.opens)) return [];
    return { citing, lines: splitWhere(foot, ({ text }) => MARK.test(text))[0] };
  });
}

/** Small type down to the foot of a column, with a raised number that a word on its page has too. */
export const findFootnotes = (lines) =>
  splitWhere(
    lines.filter((line) => !line.margin),
    (line, before) => line.page !== before.page
  ).flatMap(footnotesOn);

/** Puts each footnote after the paragraph that cites it. */
export function withFootnotes(text, footnotes) {
  const lines = [];
  const waiting = [];
  for (const line of text) {
    if (!line.margin && (!line.wrapped || line.fit.opens)) lines.push(...waiting.splice(0));
    lines.push(line);
    waiting.push(...footnotes.flatMap((note) => (note.citing === line ? note.lines : [])));
  }
  return [...lines, ...waiting];
}
