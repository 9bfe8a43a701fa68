import { countOf } from '@quizgauge/common/collections.js';
import { writeAccept } from '@quizgauge/common/keyText.js';
import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { writeRanges } from '@quizgauge/common/ranges.js';
import { Button } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import { BsLink45Deg, BsPencil, BsPlusLg, BsTrash, BsUpload } from 'react-icons/bs';
import { Link } from 'react-router-dom';
import { useDialog } from '../../hooks/useDialog.js';
import { joined } from '../../utils/joined.js';
import { importPath } from '../../utils/paths.js';
import Pager from '../ui/Pager.jsx';
import RowMenu from '../ui/RowMenu.jsx';
import Section from '../ui/Section.jsx';
import Tag from '../ui/Tag.jsx';
import KeyCells from './KeyCells.jsx';
import VersionModal from './modals/VersionModal.jsx';
import { carryKey, disputedQuestionIds, removeVersion, takesLetters } from './paperDraft.js';
import { lacksKey } from './questionStates.js';
import { useVersionPage } from './useVersionPage.js';
import { useVersionName } from './useVersionName.js';

const CELL_CHARACTERS = 4;

/** The answers that their cells are too narrow to show whole. */
function LongAnswers({ items }) {
  const { t } = useTranslation('editor');
  const answers = items
    .filter(({ accept }) => writeAccept(accept).length > CELL_CHARACTERS)
    .map(
      ({ position, accept }) =>
        `${t('question.number', { number: position })}: ${writeAccept(accept)}`
    );
  if (answers.length === 0) return null;
  return <p className="small text-body-secondary mt-2 mb-0">{joined(...answers)}</p>;
}

function VersionKey({ version, disputed, draft, open }) {
  const { t } = useTranslation('editor');
  const name = useVersionName()(version);
  const { items, sheets } = version;
  const unkeyed = countOf(items, lacksKey);
  const notes = Object.entries({
    disputed: (item) => disputed.has(item.questionId),
    dropped: (item) => item.status === 'dropped',
    notByLetter: (item) => !takesLetters(item),
    otherType: (item) => item.kind === 'other' && lacksKey(item),
  })
    .map(([note, holds]) => [note, writeRanges(items.filter(holds).map((item) => item.position))])
    .filter(([, numbers]) => numbers);
  const menu = [
    {
      label: t('version.edit'),
      icon: BsPencil,
      onClick: () => open(VersionModal, { draft, version }),
    },
    items.some((item) => item.optionOrder && item.accept[0]) && {
      label: t('version.carryKey'),
      icon: BsLink45Deg,
      onClick: () => draft.change(carryKey, draft.versions, version),
    },
    sheets === 0 && {
      label: t('version.remove'),
      icon: BsTrash,
      danger: true,
      onClick: () => draft.change(removeVersion, version.id),
    },
  ];

  return (
    <div role="group" aria-label={name} className="paper-row">
      <div className="d-flex align-items-center gap-2 mb-1">
        <div className="d-flex flex-wrap align-items-baseline column-gap-2 flex-grow-1 min-w-0">
          <h3 className="h5 mb-0 min-w-0">{name}</h3>
          <span className="small text-body-secondary">
            {joined(
              t('app:count.questions', { count: items.length }),
              sheets > 0 && t('app:count.sheets', { count: sheets })
            )}
          </span>
          {unkeyed > 0 && <Tag tone="warning">{t('key.missing', { count: unkeyed })}</Tag>}
        </div>
        <RowMenu name={name} items={menu} />
      </div>
      <KeyCells version={version} disputed={disputed} change={draft.change} />
      <LongAnswers items={items.filter(takesLetters)} />
      {notes.map(([note, numbers]) => (
        <p key={note} className="small text-body-secondary mt-2 mb-0">
          {t(`key.${note}`, { numbers })}
        </p>
      ))}
    </div>
  );
}

/** Every version's key, to type, paste or import. */
export default function KeyGrid({ quiz, draft }) {
  const { t } = useTranslation('editor');
  const [dialog, open] = useDialog();
  const { versions } = draft;
  const { shown, pager } = useVersionPage(versions);
  const disputed = disputedQuestionIds(versions);
  const showLast = () => pager.onChange(Math.ceil((versions.length + 1) / pager.pageSize));
  const importLink = (
    <Link className="btn btn-sm btn-outline-primary" to={importPath(quiz.classId, 'key', quiz.id)}>
      <BsUpload aria-hidden /> {t('teaching:quiz.add.key')}
    </Link>
  );
  return (
    <Section flush title={t('key.title')} note={t('key.help')} actions={importLink}>
      {shown.map((version) => (
        <VersionKey key={version.id} {...{ version, disputed, draft, open }} />
      ))}
      <Pager {...pager} />
      <div className="paper-row">
        <Button
          variant="plain"
          disabled={versions.length >= IMPORT_LIMITS.versions}
          onClick={() => open(VersionModal, { draft, onDone: showLast })}
        >
          <BsPlusLg aria-hidden /> {t('version.add')}
        </Button>
      </div>
      {dialog}
    </Section>
  );
}
