import { countOf } from '@quizgauge/common/collections.js';
import { placeOf } from './tableColumns.js';

// A star before the label marks the key, and stays.
const LABEL = /^(\*?)[([]?([a-j]|[1-9](?=\)|\.\s))( ?[.)\]:,/–-]|(?=\s))(\s*)(?=\S)/i;
// `(a) and (b)` and `(b) only` speak of the stem's statements.
const REFERS = /^(?:[,&]|(?:and|or|và|is) |(?:only|đúng|sai)\.?$|\(\w\))/iu;

/** The label that a text opens with. One that is not `clear` may be the text's own first word. */
export function ownLabel(text) {
  const [whole, star, name, stop, gap] = LABEL.exec(text) ?? [];
  if (!whole) return null;
  return {
    place: placeOf(name),
    rest: star + text.slice(whole.length),
    stopped: /[.)\]:/]/.test(stop),
    clear: /[)\]]|[.:]\s/.test(stop + gap),
  };
}

const allInPlace = (labels, kind) =>
  labels.length > 1 &&
  labels.every((label, place) => label?.[kind] && label.place === place) &&
  !labels.every(({ rest }) => REFERS.test(rest));

/** Where labels are the file's habit, some may be mistyped, repeated or left out. */
function despiteSlips(labels) {
  const kept = labels.map((label, place) =>
    label?.place === place || (label?.clear && label.place < place) ? label : null
  );
  const isOrdered = !labels.some((label, place) => label?.clear && label.place > place);
  return isOrdered && countOf(kept, Boolean) >= Math.max(2, 0.6 * labels.length) ? kept : [];
}

/**
 * Takes out the `A.` and `(b)` that an author typed into options that are lettered by their place.
 * @template {{ options: string[] }} Question
 * @param {Question[]} questions
 */
export function withoutOwnLabels(questions) {
  const found = questions.map(({ options }) => options.map(ownLabel));
  const labelled = countOf(found, (labels) => allInPlace(labels, 'stopped'));
  const isUsual = labelled >= Math.max(2, countOf(found, (labels) => labels.length > 1) / 3);
  return questions.map((question, at) => {
    const isClear = allInPlace(found[at], 'clear');
    if (!isClear && !isUsual) return question;
    const labels = isClear ? found[at] : despiteSlips(found[at]);
    return {
      ...question,
      options: question.options.map((text, place) => labels[place]?.rest ?? text),
    };
  });
}
