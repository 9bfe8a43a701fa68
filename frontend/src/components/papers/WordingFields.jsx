import { readAccept, sameAccept, writeAccept } from '@quizgauge/common/keyText.js';
import { TEXT_LIMITS } from '@quizgauge/common/limits.js';
import { lettersUpTo, OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { useId } from 'react';
import { Button, Form } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import { BsDashLg, BsPlusLg } from 'react-icons/bs';
import AcceptedAnswers from './AcceptedAnswers.jsx';

const USUAL_OPTIONS = 4;
const FEWEST_OPTIONS = 2;

const toAccept = (letters, needsAll) => (needsAll && letters[0] ? [letters.join('')] : letters);

// Each accepted answer changes by itself, so that a key such as BC/BCD keeps its alternates.
const withLetter = (accept, letter) =>
  accept.map((letters) => [...letters, letter].sort().join(''));
const withoutLetter = (accept, letter) => readAccept(writeAccept(accept).replaceAll(letter, ''));

/**
 * The fields for a question's text, options and right answers.
 * @param {{ question: { text: string, options: string[], accept: string[], kind?: string,
 *   unordered?: boolean }, onChange: (fields: object) => void,
 *   onCursor?: (cursor: ?{ place: number, at: number }) => void }} props `onCursor` hears where
 *   the cursor is in an option, and null when it goes to the text.
 */
export default function WordingFields({ question, onChange, onCursor }) {
  const { t } = useTranslation('editor');
  const id = useId();
  const { text, accept, kind, unordered } = question;
  const right = [...new Set(accept.join(''))].sort();
  const needsAll = accept.some((letters) => letters.length > 1);
  const blanks = Math.max(USUAL_OPTIONS, lettersUpTo(accept).length);
  const options = question.options.length > 0 ? question.options : Array(blanks).fill('');

  function toggle(letter) {
    if (right.includes(letter)) return onChange({ accept: withoutLetter(accept, letter) });
    onChange({ accept: needsAll ? withLetter(accept, letter) : [...accept, letter].sort() });
  }
  const removeLast = () =>
    onChange({
      options: options.slice(0, -1),
      accept: withoutLetter(accept, OPTION_LETTERS[options.length - 1]),
    });

  return (
    <>
      <Form.Group controlId={`${id}-text`} className="mb-3">
        <Form.Label>{t('question.text')}</Form.Label>
        <Form.Control
          as="textarea"
          rows={3}
          className="growing-field"
          maxLength={TEXT_LIMITS.questionText}
          value={text}
          onFocus={() => onCursor?.(null)}
          onChange={({ target }) => onChange({ text: target.value })}
        />
      </Form.Group>
      {!['hand', 'points'].includes(kind) && (
        <fieldset className="mb-3">
          <legend className="form-label fs-6">{t('question.options')}</legend>
          {options.map((option, place) => {
            const letter = OPTION_LETTERS[place];
            return (
              <div key={letter} className="option-field">
                <Form.Check
                  id={`${id}-${letter}`}
                  label={letter}
                  aria-label={t('question.isRight', { letter })}
                  checked={right.includes(letter)}
                  onChange={() => toggle(letter)}
                />
                <Form.Control
                  as="textarea"
                  rows={1}
                  className="growing-field"
                  aria-label={t('question.option', { letter })}
                  maxLength={TEXT_LIMITS.questionText}
                  readOnly={unordered}
                  value={option}
                  onSelect={({ target }) => onCursor?.({ place, at: target.selectionStart })}
                  onChange={({ target }) =>
                    onChange({ options: options.with(place, target.value) })
                  }
                />
              </div>
            );
          })}
          {right.length > 1 && (
            <div className="mb-2">
              {[false, true].map((all) => (
                <Form.Check
                  key={all}
                  inline
                  type="radio"
                  id={`${id}-${all}`}
                  name={`${id}-rule`}
                  label={t(all ? 'question.needsAll' : 'question.anyOne')}
                  checked={sameAccept(accept, toAccept(right, all))}
                  onChange={() => onChange({ accept: toAccept(right, all) })}
                />
              ))}
              <AcceptedAnswers accept={accept} />
            </div>
          )}
          {unordered ? (
            <Form.Text as="div">{t('question.fromResults')}</Form.Text>
          ) : (
            <div className="d-flex flex-wrap gap-2">
              <Button
                variant="plain"
                size="sm"
                disabled={options.length === OPTION_LETTERS.length}
                onClick={() => onChange({ options: [...options, ''] })}
              >
                <BsPlusLg aria-hidden /> {t('question.addOption')}
              </Button>
              <Button
                variant="plain"
                size="sm"
                disabled={options.length <= FEWEST_OPTIONS}
                onClick={removeLast}
              >
                <BsDashLg aria-hidden /> {t('question.removeOption')}
              </Button>
            </div>
          )}
        </fieldset>
      )}
    </>
  );
}
