import { countOf, indexBy } from '@quizgauge/common/collections.js';
import { hasText } from '@quizgauge/common/items.js';
import { useState } from 'react';
import { Button, Card } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import { BsKeyboard, BsLink45Deg, BsPencil, BsScissors, BsUpload } from 'react-icons/bs';
import { Link } from 'react-router-dom';
import { useAction } from '../../../hooks/useAction.js';
import { paperApi } from '../../../services/paperApi.js';
import { importPath } from '../../../utils/paths.js';
import { toastWithUndo } from '../../regrades/toastWithUndo.js';
import BusyButton from '../../ui/BusyButton.jsx';
import DataTable from '../../ui/DataTable.jsx';
import EmptyState from '../../ui/EmptyState.jsx';
import Section from '../../ui/Section.jsx';
import Tag from '../../ui/Tag.jsx';
import { disputedQuestionIds, unequalQuestionIds } from '../paperDraft.js';
import { useVersionName } from '../useVersionName.js';
import LinkForm from './LinkForm.jsx';

/** Where each version prints each linked question, and its options. */
function LinkMap({ quiz, versions, questions, onEdit }) {
  const { t } = useTranslation('editor');
  const nameOf = useVersionName();
  const disputed = disputedQuestionIds(versions);
  const unequal = unequalQuestionIds(versions);
  const unlinking = useAction(() => paperApi.unlink(quiz.id), {
    onDone: ({ id }) => id && toastWithUndo(t('links.undone'), id),
  });
  const columnOf = (version) => {
    const itemOf = indexBy(version.items, (item) => item.questionId);
    return {
      key: `v${version.id}`,
      title: nameOf(version),
      value: ({ id }) => itemOf.get(id)?.position,
      render: ({ id }) => (
        <span className="text-nowrap">
          {itemOf.get(id)?.position ?? '–'}{' '}
          <span className="small text-body-secondary">{itemOf.get(id)?.optionOrder}</span>
        </span>
      ),
    };
  };
  const numberColumn = {
    key: 'number',
    title: t('question.one'),
    render: ({ id, number }) => (
      <>
        <strong>{number}</strong>{' '}
        {disputed.has(id) && <Tag tone="danger">{t('links.keysDisagree')}</Tag>}{' '}
        {unequal.has(id) && <Tag tone="warning">{t('links.pointsDiffer')}</Tag>}
      </>
    ),
  };
  return (
    <Section
      flush
      title={t('links.linked', { count: questions.length })}
      note={t('links.mapNote')}
      actions={
        <>
          <Button variant="plain" onClick={onEdit}>
            <BsPencil aria-hidden /> {t('links.again')}
          </Button>
          <BusyButton
            variant="plain"
            icon={BsScissors}
            busy={unlinking.isPending}
            onClick={() => unlinking.mutate()}
          >
            {t('links.unlink')}
          </BusyButton>
        </>
      }
    >
      <DataTable
        bare
        label={t('view.links')}
        rows={questions}
        columns={[numberColumn, ...versions.map(columnOf)]}
      />
    </Section>
  );
}

/** Without wording there is nothing to match. The papers are the easy way, so they come first. */
function NoWording({ quiz, versions, onType }) {
  const { t } = useTranslation('editor');
  return (
    <Card className="mb-4">
      <EmptyState
        icon={BsLink45Deg}
        title={t('links.unlinked', { versions: versions.length })}
        text={t('links.how')}
      >
        <Link className="btn btn-main" to={importPath(quiz.classId, 'quiz', quiz.id)}>
          <BsUpload aria-hidden /> {t('links.attach')}
        </Link>
        <Button variant="plain" onClick={onType}>
          <BsKeyboard aria-hidden /> {t('order.type')}
        </Button>
      </EmptyState>
    </Card>
  );
}

/** The links between a paper's versions, or the way to make them. */
export default function Linking({ quiz, paper, draft }) {
  const { t } = useTranslation(['editor', 'teaching']);
  const [isEditing, setIsEditing] = useState(false);
  const essays = paper.versions.flatMap(({ items }) => items).filter(({ kind }) => kind === 'hand');
  const linked = paper.questions.filter(
    ({ id, itemIds }) => itemIds.length > 1 && !essays.some(({ questionId }) => questionId === id)
  );
  const close = () => setIsEditing(false);

  if (draft.isDirty || paper.versions.length < 2) {
    const cause = draft.isDirty ? 'saveFirst' : 'oneVersion';
    return (
      <Card className="mb-4">
        <EmptyState icon={BsLink45Deg} title={t(`links.${cause}`)} text={t('links.why')}>
          {!draft.isDirty && (
            <Link className="btn btn-main" to={importPath(quiz.classId, 'quiz', quiz.id)}>
              <BsUpload aria-hidden /> {t('links.importAnother')}
            </Link>
          )}
        </EmptyState>
      </Card>
    );
  }
  if (linked.length === 0 && !isEditing && countOf(paper.versions, hasText) < 2)
    return <NoWording quiz={quiz} versions={paper.versions} onType={() => setIsEditing(true)} />;
  return linked.length > 0 && !isEditing ? (
    <LinkMap
      quiz={quiz}
      versions={draft.versions}
      questions={linked}
      onEdit={() => setIsEditing(true)}
    />
  ) : (
    <LinkForm quiz={quiz} paper={paper} onDone={close} onCancel={isEditing && close} />
  );
}
