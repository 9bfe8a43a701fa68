import { countOf } from '@quizgauge/common/collections.js';
import { isHabit } from '../habits.js';

const FEWEST_LETTERS = 3;

const isBoxedLetter = ({ boxed, text }) => boxed && /^\s*[A-E]\s*$/.test(text);

/**
 * A marking guide in Word may have each key in a text box beside its question. A box is known only
 * by its anchor, which may slip into the question above, so a letter counts only while there have
 * been just as many letters as questions.
 * @param {import('../blocks/block.js').Block[]} blocks
 */
export function withBoxedKeys(blocks) {
  const asked = blocks.filter(({ hasOptions }) => hasOptions);
  const singles = asked
    .map(({ lines }) => lines.filter(isBoxedLetter))
    .filter(({ length }) => length === 1);
  const letters = new Set(singles.map(([{ text }]) => text.trim()));
  const lettered = countOf(asked, ({ lower }) => !lower);
  if (letters.size < FEWEST_LETTERS || !isHabit(singles.length, lettered)) return blocks;

  // How many more letters than questions there have been.
  let surplus = 0;
  return blocks.map((block) => {
    const boxes = block.lines.filter(isBoxedLetter);
    const isInStep = surplus === 0 && boxes.length === 1;
    surplus += boxes.length - Number(Boolean(block.hasOptions));
    if (!block.hasOptions) return block;
    const lines = block.lines.filter((line) => !isBoxedLetter(line));
    return { ...block, lines, boxedKey: isInStep ? boxes[0].text.trim() : null };
  });
}
