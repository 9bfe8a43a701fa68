import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { useTranslation } from 'react-i18next';
import { BsCheckCircleFill } from 'react-icons/bs';
import AcceptedAnswers from './AcceptedAnswers.jsx';
import './papers.css';

const PLACEHOLDER = /(\[(?:picture|equation|hình|công thức|\?)\])/;

/** Plain text, with what stands for a picture or an equation marked. */
const marked = (text) =>
  text.split(PLACEHOLDER).map((part, at) => (at % 2 ? <mark key={at}>{part}</mark> : part));

/** A question as it is printed, with its right answers ticked. */
export default function Wording({ question: { text, options, accept, unordered } }) {
  const { t } = useTranslation('editor');
  const isRight = (place) => accept.join('').includes(OPTION_LETTERS[place]);
  return (
    <>
      {text && <p className="question-text">{marked(text)}</p>}
      {options?.length > 0 && (
        <ul className="question-options">
          {options.map((option, place) => (
            <li key={place} className={isRight(place) ? 'is-right' : undefined}>
              {!unordered && <span className="fw-semibold">{OPTION_LETTERS[place]}.</span>}
              <span className="min-w-0 flex-grow-1">{marked(option)}</span>
              {isRight(place) && <BsCheckCircleFill role="img" aria-label={t('question.right')} />}
            </li>
          ))}
        </ul>
      )}
      {options?.length > 0 && !unordered && <AcceptedAnswers accept={accept} />}
    </>
  );
}
