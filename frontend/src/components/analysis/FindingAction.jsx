import { Button } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';
import { conflictsPath, quizPath } from '../../utils/paths.js';
import KeepKeyButton from './KeepKeyButton.jsx';
import { useLinkTo } from '../../hooks/useLinkTo.js';

/** The buttons that settle a finding, where it has any. */
export default function FindingAction({ quiz, analysis, finding, onRegrade, variant = 'plain' }) {
  const { t } = useTranslation('analysis');
  const linkTo = useLinkTo();
  const { type, suggestion, questions, title } = finding;
  const label = () => t(`action.${type}`, { replace: title.params });

  if (suggestion) {
    return (
      <>
        <KeepKeyButton quiz={quiz} finding={finding} />
        <Button
          size="sm"
          variant={variant}
          onClick={() => onRegrade({ questionId: questions[0].id, suggestion })}
        >
          {label()}
        </Button>
      </>
    );
  }

  const withConflicts = analysis.classes.filter(({ openConflicts }) => openConflicts > 0);
  const troubled = withConflicts.find(({ quizId }) => quizId === quiz.id) ?? withConflicts[0];
  const to = {
    unkeyed: quizPath(quiz, 'paper'),
    keysDiffer: quizPath(quiz, 'paper', { view: 'links' }),
    unlinked: quizPath(quiz, 'paper', { view: 'links' }),
    partlyLinked: quizPath(quiz, 'paper', { view: 'links' }),
    unmarked: quizPath(quiz, 'grades'),
    conflicts: troubled && conflictsPath({ id: troubled.quizId, classId: troubled.classId }),
    harderVersion: !analysis.version && linkTo({ version: title.params.code }),
    elsewhere: linkTo({ version: null }),
  }[type];
  return (
    to && (
      <Link to={to} className={`btn btn-sm btn-${variant}`}>
        {label()}
      </Link>
    )
  );
}
