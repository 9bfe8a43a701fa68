import { useId } from 'react';
import { Card } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import {
  BsCheckCircleFill,
  BsExclamationOctagonFill,
  BsExclamationTriangleFill,
  BsInfoCircleFill,
} from 'react-icons/bs';
import { Link } from 'react-router-dom';
import { quizPath } from '../../utils/paths.js';
import { say } from '../../utils/phrases.js';
import FindingRow from './FindingRow.jsx';

const MOST_SHOWN = 4;
const MOST_NOTES_SHOWN = 3;
const ABOUT_LINKING = ['unlinked', 'partlyLinked'];

/** However many keys are in doubt, each other kind of thing that holds the grades up still shows. */
const urgentToShow = (urgent) =>
  urgent.filter(
    ({ type, level }, at) =>
      at < MOST_SHOWN || (level === 'hold' && at === urgent.findIndex((one) => one.type === type))
  );

/**
 * Notes wait their turn behind what is urgent. Linking sharpens every other finding, so it is never
 * folded away; idle options are in nearly every paper, so they always are.
 */
function notesToShow(notes, isAnyUrgent) {
  const unlinked = notes.filter(({ type }) => ABOUT_LINKING.includes(type));
  const others = notes.filter(({ type }) => ![...ABOUT_LINKING, 'idleOptions'].includes(type));
  return isAnyUrgent ? unlinked : [...unlinked, ...others].slice(0, MOST_NOTES_SHOWN);
}

const VERDICT_LOOKS = {
  hold: ['danger', BsExclamationOctagonFill],
  review: ['warning', BsExclamationTriangleFill],
  unchecked: ['primary', BsInfoCircleFill],
  ready: ['success', BsCheckCircleFill],
};

/** Whether the grades can go out, what stands in the way, and then the lesser things. */
export default function Findings(props) {
  const { t } = useTranslation('analysis');
  const titleId = useId();
  const { verdict, findings } = props.analysis;
  const [tone, Icon] = VERDICT_LOOKS[verdict.level];
  const isReleased = props.quiz.releaseLevel !== 'none';
  const urgent = findings.filter(({ level }) => level !== 'note');
  const notes = findings.filter(({ level }) => level === 'note');
  const shownUrgent = urgentToShow(urgent);
  const foldedUrgent = urgent.filter((finding) => !shownUrgent.includes(finding));
  const shownNotes = notesToShow(notes, urgent.length > 0);
  const foldedNotes = notes.filter((note) => !shownNotes.includes(note));

  const list = (some) =>
    some.length > 0 && (
      <ul className="list-unstyled mb-0">
        {some.map((finding) => (
          <FindingRow
            key={findings.indexOf(finding)}
            finding={finding}
            isFirst={finding === urgent[0]}
            {...props}
          />
        ))}
      </ul>
    );
  const folded = (some, name) =>
    some.length > 0 && (
      <details>
        <summary className="finding-fold">{t(name, { count: some.length })}</summary>
        {list(some)}
      </details>
    );

  return (
    <Card as="section" aria-labelledby={titleId} className="mb-4 overflow-hidden">
      <Card.Body
        className={`d-flex flex-wrap align-items-center gap-3 bg-${tone}-subtle text-${tone}-emphasis`}
      >
        <div className="finding-text d-flex align-items-center gap-3">
          <Icon aria-hidden size={28} className="flex-shrink-0" />
          <div aria-live="polite">
            <h2 id={titleId} className="mb-0">
              {say(verdict.title)}
            </h2>
            <div>
              {say(verdict.text)} {isReleased && t('released')}
            </div>
          </div>
        </div>
        {urgent.length === 0 && (
          <Link to={quizPath(props.quiz, 'grades')} className="btn btn-plain">
            {t('action.grades')}
          </Link>
        )}
      </Card.Body>
      {list(shownUrgent)}
      {folded(foldedUrgent, 'moreFindings')}
      {list(shownNotes)}
      {folded(foldedNotes, urgent.length > 0 ? 'notes' : 'otherNotes')}
    </Card>
  );
}
