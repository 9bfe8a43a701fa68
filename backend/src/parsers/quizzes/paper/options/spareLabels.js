import { commonest } from '@quizgauge/common/collections.js';
import { isChoice } from '../entries.js';

/**
 * A list that was typed one line too far ends in a label with nothing after it. Drops that label
 * where the paper's questions have one option fewer.
 * @param {import('../entries.js').Entry[]} entries
 */
export function withoutSpareLabels(entries) {
  const usual = commonest(entries.filter(isChoice).map(({ options }) => options.length));
  return entries.map((entry) => {
    const { options } = entry;
    const isSpare =
      options?.length === usual + 1 && options.findIndex(({ lines }) => !lines[0]) === usual;
    return isSpare ? { ...entry, options: options.slice(0, usual) } : entry;
  });
}
