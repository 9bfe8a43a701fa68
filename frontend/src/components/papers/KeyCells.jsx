import { readAccept, writeAccept } from '@quizgauge/common/keyText.js';
import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { useRef, useState } from 'react';
import { flushSync } from 'react-dom';
import { useTranslation } from 'react-i18next';
import { editItem, keyItems, removeItems, takesLetters } from './paperDraft.js';
import { readTypedKey } from './readTypedKey.js';

const JOINERS = ['/', '+'];

const lastLetterOf = (item) => OPTION_LETTERS.at((item?.options.length ?? 0) - 1);

/** One version's key, a cell to a question. Each letter moves on, and a whole key can be pasted. */
export default function KeyCells({ version, disputed, change }) {
  const { t } = useTranslation('editor');
  const grid = useRef(null);
  const lastTyped = useRef(null);
  const [current, setCurrent] = useState(0);
  // An answer that ends in a joiner, as typed: on the way to BC/BCD, the key holds BC/BC as BC.
  const [begun, setBegun] = useState('');
  const [error, setError] = useState(null);
  const { items } = version;
  const room = version.sheets > 0 ? items.length : IMPORT_LIMITS.questions;
  const cells = items.length < room ? [...items, null] : items;

  const inputs = () => [...grid.current.querySelectorAll('input')];
  function focus(index) {
    const input = inputs()[Math.max(0, index)] ?? inputs().at(-1);
    input.focus();
    input.select();
  }

  function faultOf(answers) {
    if (!answers) return t('key.notLetters');
    const count = Math.max(...answers.keys()) + 1;
    if (count > room) return t('key.tooLong', { found: count, expected: room });
    for (const [index, accept] of answers) {
      const last = lastLetterOf(items[index]);
      const isPast = [...accept.join('')].some((letter) => letter > last);
      if (isPast && takesLetters(items[index]))
        return t('key.pastOptions', { number: index + 1, last });
    }
    return null;
  }

  function enter(text, index) {
    if (JOINERS.includes(text)) {
      // The letter before it has already moved on, so this goes back to its cell.
      const before = lastTyped.current ?? { index, text: writeAccept(items[index]?.accept) };
      focus(before.index);
      return setBegun(before.text + text);
    }
    const whole = begun.replace('+', '') + text.toUpperCase();
    const joined = begun && readAccept(whole);
    const answers = joined ? new Map([[index, joined]]) : readTypedKey(text, index);
    const fault = faultOf(answers);
    setError(fault);
    if (fault) return;
    const last = Math.max(...answers.keys());
    flushSync(() => {
      setBegun('');
      change(keyItems, version, answers);
    });
    focus(last + 1);
    lastTyped.current = { index: last, text: joined ? whole : writeAccept(answers.get(last)) };
  }

  function clear(index) {
    const item = items[index];
    if (!item || !takesLetters(item)) return;
    lastTyped.current = null;
    const isJustAdded = item.id < 0 && item === items.at(-1) && !item.text;
    if (isJustAdded) flushSync(() => change(removeItems, [item]));
    else change(editItem, item.id, { accept: [] });
  }

  function onChange({ nativeEvent: { data, inputType }, target }, index) {
    const typed = data ?? target.value;
    if (inputType?.startsWith('delete')) return begun ? setBegun('') : clear(index);
    if (/[^\s,;]/.test(typed)) enter(typed, index);
  }

  function onKeyDown(event, index) {
    const perRow = () => {
      const tops = [...grid.current.children].map((cell) => cell.offsetTop);
      return tops.filter((top) => top === tops[0]).length;
    };
    const goesBack = event.key === 'Backspace' && (!event.target.value || event.target.readOnly);
    const target = {
      ArrowLeft: () => index - 1,
      ArrowRight: () => index + 1,
      ArrowUp: () => index - perRow(),
      ArrowDown: () => index + perRow(),
      Home: () => 0,
      End: () => cells.length - 1,
    }[goesBack ? 'ArrowLeft' : event.key];
    if (!target) return;
    event.preventDefault();
    if (goesBack) clear(index - 1);
    focus(target());
  }

  function onFocus({ target }, index) {
    target.select();
    lastTyped.current = null;
    setCurrent(index);
  }

  function onPaste(event, index) {
    event.preventDefault();
    enter(event.clipboardData.getData('text'), index);
  }

  const classOf = (item) =>
    [
      'key-cell',
      !item && 'is-next',
      item?.changes.accept && 'is-changed',
      item?.status === 'dropped' && 'is-dropped',
      disputed.has(item?.questionId) && 'is-doubtful',
      writeAccept(item?.accept).length > 2 && 'is-long',
    ]
      .filter(Boolean)
      .join(' ');

  return (
    <>
      <div className="key-cells" ref={grid}>
        {cells.map((item, index) => {
          const isLocked = Boolean(item) && !takesLetters(item);
          return (
            <label key={index} className={classOf(item)}>
              <span aria-hidden>{index + 1}</span>
              <input
                aria-label={t(item ? 'question.number' : 'key.next', { number: index + 1 })}
                value={isLocked ? '·' : (index === current && begun) || writeAccept(item?.accept)}
                placeholder={item ? undefined : '+'}
                readOnly={isLocked}
                tabIndex={index === Math.min(current, cells.length - 1) ? 0 : -1}
                autoCapitalize="characters"
                autoComplete="off"
                spellCheck={false}
                onFocus={(event) => onFocus(event, index)}
                onBlur={() => setBegun('')}
                onChange={(event) => onChange(event, index)}
                onKeyDown={(event) => onKeyDown(event, index)}
                onPaste={(event) => onPaste(event, index)}
              />
            </label>
          );
        })}
      </div>
      {error && (
        <div role="alert" className="invalid-feedback d-block">
          {error}
        </div>
      )}
    </>
  );
}
