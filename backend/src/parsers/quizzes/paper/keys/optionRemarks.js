import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { hasText, slice } from '../../../documents/styledText.js';
import { anyOf } from '../patterns.js';

// On a line of its own under the option, or after it in brackets.
const UNDER = /^\s{0,40}(In)?correct[.:!,]/i;
const AFTER = /\s[([](In)?correct(?:[.:!,)\]]|$)/i;

const RIGHT_OR_WRONG = anyOf(
  String.raw`đúng|sai|[đs](?=\W*$)|loại(?=,| vì)`,
  String.raw`(?:is )?(?:in)?correct(?=\s?[,.:–-])`
);
const JUDGEMENT = new RegExp(String.raw`^${RIGHT_OR_WRONG}(?:\W*$|[\n,.:–-]| vì| [–-])`, 'iu');

/** `A. Sai, vì…` and `B. Correct: …` are a solution's remarks, not options. */
export const judgesOptions = (texts) => texts.filter((text) => JUDGEMENT.test(text)).length > 3;

function remarkOn({ lines }) {
  for (const [at, line] of lines.entries()) {
    const found = (at > 0 && UNDER.exec(line.text)) || AFTER.exec(line.text);
    if (!found) continue;
    const own = [...lines.slice(0, at), slice(line, 0, found.index)].filter(hasText);
    return { lines: own, isRight: !found[1] };
  }
  return null;
}

/**
 * Where every option is followed by "Correct" or "Incorrect", takes these remarks out as the key.
 * @param {import('../entries.js').Entry} entry
 */
export function withoutOptionRemarks(entry) {
  const remarks = entry.options?.map(remarkOn);
  if (!remarks?.every(Boolean)) return entry;
  const answer = remarks
    .map(({ isRight }, place) => (isRight ? OPTION_LETTERS[place] : ''))
    .join('');
  return {
    ...entry,
    options: entry.options.map(({ label }, place) => ({ label, lines: remarks[place].lines })),
    stated: answer ? [{ source: 'solution', answer }] : [],
  };
}
