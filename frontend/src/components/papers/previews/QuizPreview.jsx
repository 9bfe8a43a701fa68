import { countOf, sumOf } from '@quizgauge/common/collections.js';
import { Button } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import { BsPlusLg } from 'react-icons/bs';
import { useDialog } from '../../../hooks/useDialog.js';
import { useFormat } from '../../../hooks/useFormat.js';
import { usePage } from '../../../hooks/usePage.js';
import { useUrlState } from '../../../hooks/useUrlState.js';
import Pager from '../../ui/Pager.jsx';
import Section from '../../ui/Section.jsx';
import { isUnsettled } from '../links/isUnsettled.js';
import CorrectQuestionModal from '../modals/CorrectQuestionModal.jsx';
import { useVersionName } from '../useVersionName.js';
import VersionSelect, { chosenVersion } from '../VersionSelect.jsx';
import PaperPreviewFrame from './PaperPreviewFrame.jsx';
import { openFlags, questionEdits } from './questionEdits.js';
import ReadQuestion from './ReadQuestion.jsx';

const NO_KEY = 'documents:flag.noKey';

/** Some questions to correct. If they are the whole of a `version`, more can be added at its end. */
function Questions({
  questions,
  version,
  pageSize,
  pageName,
  namesVersions,
  preview,
  correct,
  ...section
}) {
  const { t } = useTranslation('editor');
  const nameOf = useVersionName();
  const [dialog, open] = useDialog();
  const { shown, pager } = usePage(questions, pageSize, pageName);
  const { edit, add, nextOf } = questionEdits(preview, correct);
  const typeIn = (place) =>
    open(CorrectQuestionModal, { name: t('question.add'), onEdit: (fields) => add(place, fields) });
  return (
    <Section flush {...section}>
      <ol className="list-unstyled mb-0">
        {shown.map((question) => (
          <ReadQuestion
            key={`${question.code} ${question.number}`}
            question={question}
            versionName={namesVersions && nameOf(question)}
            open={open}
            hasNext={Boolean(nextOf(question))}
            onEdit={(fields, forNext) => edit(question, fields, forNext)}
            onFillGap={() => typeIn(question)}
          />
        ))}
      </ol>
      {version && shown.at(-1) === questions.at(-1) && (
        <div className="paper-row">
          <Button variant="plain" onClick={() => typeIn({ code: version.code })}>
            <BsPlusLg aria-hidden /> {t('question.add')}
          </Button>
        </div>
      )}
      <Pager {...pager} />
      {dialog}
    </Section>
  );
}

/** What a paper would do, with its questions to correct, the doubtful ones first. */
export default function QuizPreview(parts) {
  const { t } = useTranslation('editor');
  const format = useFormat();
  const [params, update] = useUrlState();
  const { versions, notices, choices, links } = parts.preview;
  // A paper without any key says so once, and not at each question.
  const hasNoKeys = notices.some(({ key }) => key === 'documents:notice.noKeys');
  const questions = versions.flatMap(({ code, items }) =>
    items.map((item) => ({
      ...item,
      ...choices.edits?.[code]?.[item.number],
      text: item.text,
      options: item.options,
      code,
      flags: item.flags.filter(({ key }) => !(hasNoKeys && key === NO_KEY)),
    }))
  );
  const hadNoKey = ({ keySource }) => !keySource || keySource === 'lecturer';
  const doubtful = questions
    .filter(({ flags, gapsBefore }) => flags.length > 0 || gapsBefore > 0)
    .sort((a, b) => hadNoKey(b) - hadNoKey(a));
  // A settled question stays in the list, where it can be changed again, but no longer counts.
  const toCheck = countOf(doubtful, (one) => openFlags(one).length > 0 || one.gapsBefore > 0);
  const linking = links && choices.link !== false ? links.versions : [];
  const pairsToCheck = sumOf(linking, ({ pairs }) => countOf(pairs, isUnsettled));
  // An empty place is a question too, and the file gives it no key.
  const unkeyed =
    countOf(questions, ({ accept, leftOut }) => !leftOut && accept.length === 0) +
    sumOf(questions, ({ gapsBefore }) => gapsBefore);
  const chosen = chosenVersion(versions, params.version);

  return (
    <PaperPreviewFrame
      {...parts}
      tiles={[
        { label: t('preview.unkeyed'), value: format.number(unkeyed) },
        { label: t('preview.doubtful'), value: format.number(toCheck + pairsToCheck) },
      ]}
      doubts={
        doubtful.length > 0 && (
          <Questions
            {...parts}
            title={t('preview.doubts', { count: toCheck })}
            note={t('preview.doubtsNote')}
            questions={doubtful}
            namesVersions={versions.length > 1}
            pageSize={5}
            pageName="doubts.page"
          />
        )
      }
    >
      <Questions
        {...parts}
        title={t('preview.all')}
        actions={
          <VersionSelect
            versions={versions}
            value={chosen.code}
            onChange={(version) => update({ version, page: null })}
          />
        }
        questions={questions.filter((question) => question.code === chosen.code)}
        version={chosen}
        pageSize={20}
      />
    </PaperPreviewFrame>
  );
}
