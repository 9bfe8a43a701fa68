import { countOf } from '@quizgauge/common/collections.js';
import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { toUnits } from '@quizgauge/common/points.js';

const NUMBER = String.raw`\d{1,2}(?:\.\d{1,2}){0,3}`;
const NAME = String.raw`(?:C\.?L\.?O|L\.?O|L\.0|CĐR|CDR|ELO)[.: -]{0,2}`;
const OUTCOME = new RegExp(`^(${NAME})?(${NUMBER})$`, 'iu');
// Nhận biết, thông hiểu, vận dụng and vận dụng cao are levels of difficulty, not outcomes.
const LEVEL = /^(?:NB|TH|VDC?|[Nn]hận biết|[Tt]hông hiểu|[Vv]ận dụng(?: cao| thấp)?)$/u;
const POINTS = /^(\d{1,3}(?:[.,]\d{1,4})?)\s{0,9}(?:điểm|đ|points?|pts?\.?|marks?)$/iu;
const BRACKETS = /[([{]([^()[\]{}]{1,80})[)\]}]/g;

/** What `(L.O.1, L.O.3)`, `(CLO1, 2)`, `[NB]` or `(0,5 điểm)` says; null for other brackets. */
export function readTag(inside) {
  const tag = { clos: [], points: null };
  let name;
  for (const part of inside.trim().split(/ ?(?:,(?!\d+ ?đ)|[;&+/]| [-–] | và | and ) ?/u)) {
    const outcome = OUTCOME.exec(part);
    // "L.0.2.1" is a common slip.
    name = outcome?.[1]?.replace('L.0', 'L.O') ?? name;
    if (outcome && name) tag.clos.push(name + outcome[2]);
    else if (POINTS.test(part)) tag.points = readPoints(POINTS.exec(part)[1]);
    else if (!LEVEL.test(part)) return null;
  }
  return tag;
}

export function readPoints(text = '') {
  const points = Number(text.replace(',', '.'));
  return points > 0 && points <= IMPORT_LIMITS.pointsPerQuestion ? toUnits(points) : null;
}

export function openingTag(text) {
  const inside = /^\s*[([]([^()[\]]{1,80})[)\]]/.exec(text)?.[1];
  return inside ? readTag(inside) : null;
}

export const opensWithOutcome = (text) => openingTag(text)?.clos.length > 0;

// After a stem's last word, or before its first.
const BARE_TAG = String.raw`(?:CLO|CĐR|L\.[O0])[. ]?${NUMBER}`;
const BARE_TAGS = new RegExp(
  String.raw`^${BARE_TAG}(?=:|\.? \p{Lu})|(?<=[.?:…]\s|\s(?=L\.))${BARE_TAG}(?:, ?${BARE_TAG}){0,9}$`,
  'gu'
);
const BARE_POINTS = /(?<=[.?:]\s|\n)\d{1,2} (?:marks?|pts)$/i;
// `CLO2.1 – PI2.1 – BLOOM2`, on a line of its own
const CODES_LINE = new RegExp(
  String.raw`^${BARE_TAG}(?: ?[-–,;] ?[A-Z][A-Za-z]{0,5} ?${NUMBER}){0,3}\n`,
  'u'
);
const bracketed = (stem) =>
  stem
    .replace(CODES_LINE, (line) => `(${line.match(new RegExp(BARE_TAG, 'gu')).join(', ')})`)
    .replace(BARE_POINTS, '($&)')
    .replace(BARE_TAGS, '($&)');

const GOAL = `(?:G|CO) ?${NUMBER}`;
// Sources of patterns for an outcome's code: one that can be nothing else, and any.
export const NAMED_OUTCOME = String.raw`(?<!\p{L})${NAME}(?:# ?)?${NUMBER}`;
export const OUTCOME_CODE = String.raw`(?:${NAMED_OUTCOME}|(?<!\p{L})${GOAL})`;
const GOALS = new RegExp(String.raw` ?[([](${GOAL}(?:, ?${GOAL}){0,9})(?:, ?[KL]\d)?[)\]]`);

/**
 * Some universities name outcomes `(G2.1)` or `(CO2)`. So are a phase of a cell and a gas, so these
 * are tags only where most questions have one.
 * @template {{ text: string, clos: string[] }} Question
 * @param {Question[]} questions
 */
export function withGoalTags(questions) {
  const tagged = countOf(questions, ({ text }) => GOALS.test(text));
  if (tagged < 3 || tagged <= questions.length / 2) return questions;
  return questions.map((question) => {
    const goals = GOALS.exec(question.text)?.[1].replaceAll(' ', '').split(',') ?? [];
    return {
      ...question,
      text: question.text.replace(GOALS, '').trim(),
      clos: [...new Set([...question.clos, ...goals])],
    };
  });
}

/** Moves a stem's tags out of its text. */
export function takeTags(typed) {
  const stem = bracketed(typed);
  const clos = new Set();
  let points = null;
  const text = stem.replace(
    new RegExp(`${BRACKETS.source}( ?[:.](?!\\.)| [-–](?= ))? ?`, 'g'),
    (whole, inside, stop, at) => {
      const tag = readTag(inside);
      const atEdge = at < 30 || at + whole.length === stem.length;
      // In mid-sentence, "(3 points)" may be about geometry.
      if (!tag || (tag.clos.length === 0 && !atEdge)) return whole;
      tag.clos.forEach((clo) => clos.add(clo));
      points = tag.points ?? points;
      return stop && /[\p{L}\d]/u.test(stem.slice(0, at).replace(BRACKETS, '')) ? `${stop} ` : '';
    }
  );
  return { text: text.trim(), clos: [...clos], points };
}
