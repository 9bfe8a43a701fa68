import { useTranslation } from 'react-i18next';

/** Spells out a key of several letters, as ticks do not tell “either” from “both”. */
export default function AcceptedAnswers({ accept }) {
  const { t } = useTranslation('editor');
  if (accept.join('').length < 2) return null;
  const answers = accept.map((letters) => [...letters].join('+'));
  return (
    <p className="small text-body-secondary my-1">
      {t(answers.length > 1 ? 'question.acceptsAny' : 'question.acceptsAll', { answers })}
    </p>
  );
}
