import { countOf } from '@quizgauge/common/collections.js';
import { writeAccept } from '@quizgauge/common/keyText.js';
import { writeRanges } from '@quizgauge/common/ranges.js';
import { Col, Row } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import { BsCheckLg } from 'react-icons/bs';
import { useFormat } from '../../../hooks/useFormat.js';
import { usePage } from '../../../hooks/usePage.js';
import { joined } from '../../../utils/joined.js';
import Choice from '../../forms/Choice.jsx';
import Pager from '../../ui/Pager.jsx';
import Tag from '../../ui/Tag.jsx';
import { useVersionName } from '../useVersionName.js';
import Wording from '../Wording.jsx';
import { isUnsettled } from './isUnsettled.js';

const PAGE_SIZE = 10;
const stemOf = (text) => text?.split('\n\n').at(-1).slice(0, 60);

function Side({ item }) {
  const { t } = useTranslation('editor');
  if (item.text || item.options) return <Wording question={item} />;
  return <Tag>{t('question.key', { key: writeAccept(item.accept) || '–' })}</Tag>;
}

function Pair({ version, pair, master, chosen, onCorrect }) {
  const { t } = useTranslation('editor');
  const nameOf = useVersionName();
  const format = useFormat();
  const number = chosen === undefined ? pair.master : chosen;
  const option = (position) => (
    <option key={position} value={position}>
      {joined(t('question.number', { number: position }), stemOf(master.items[position - 1].text))}
    </option>
  );
  const others = master.items.map((_, at) => at + 1).filter((at) => !pair.candidates.includes(at));
  return (
    <li className="paper-row">
      <Row className="g-3">
        <Col md={6}>
          <div className="question-heading">
            <h3 className="h6 mb-0">
              {joined(nameOf(version), t('question.number', { number: pair.position }))}
            </h3>
            {pair.corrected && <Tag>{t('links.corrected')}</Tag>}
            {isUnsettled(pair) && (
              <Tag tone="warning">{t(pair.master ? 'links.doubtful' : 'links.unpaired')}</Tag>
            )}
            {pair.keysAgree === false && <Tag tone="danger">{t('links.keysDisagree')}</Tag>}
            {pair.pointsDiffer && <Tag tone="warning">{t('links.pointsDiffer')}</Tag>}
          </div>
          {pair.pointsDiffer && (
            <p className="small text-body-secondary mb-2">
              {t('links.ownPoints', {
                own: format.typed(pair.item.points),
                other: format.typed(master.items[pair.master - 1].points),
                name: nameOf(master),
              })}
            </p>
          )}
          <Side item={pair.item} />
        </Col>
        <Col md={6}>
          <Choice
            label={t('links.sameAs', { name: nameOf(master) })}
            className="mb-2"
            value={number ?? ''}
            onChange={(value) => onCorrect(Number(value) || null)}
          >
            <option value="">{t('links.noPair')}</option>
            {pair.candidates.length > 0 && (
              <optgroup label={t('links.nearest')}>{pair.candidates.map(option)}</optgroup>
            )}
            {others.map(option)}
          </Choice>
          {master.items[number - 1] && <Side item={master.items[number - 1]} />}
        </Col>
      </Row>
    </li>
  );
}

function VersionSummary({ version }) {
  const { t } = useTranslation('editor');
  const nameOf = useVersionName();
  const { pairs } = version;
  const paired = pairs.filter((pair) => pair.master);
  const doubtful = countOf(pairs, isUnsettled);
  const disagree = countOf(pairs, (pair) => pair.keysAgree === false);
  const unequal = countOf(pairs, (pair) => pair.pointsDiffer);
  const unordered = paired.filter((pair) => !pair.optionOrder).map((pair) => pair.position);
  return (
    <li className="paper-row py-2">
      <div className="question-heading">
        <span className="fw-medium">{nameOf(version)}</span>
        <Tag tone={paired.length === pairs.length ? 'success' : 'warning'}>
          {t('links.paired', { paired: paired.length, total: pairs.length })}
        </Tag>
        {doubtful > 0 && <Tag tone="warning">{t('links.toCheck', { count: doubtful })}</Tag>}
        {disagree > 0 && <Tag tone="danger">{t('links.disagreeing', { count: disagree })}</Tag>}
        {disagree === 0 && pairs.some((pair) => pair.keysAgree) && (
          <Tag tone="success" icon={BsCheckLg}>
            {t('links.keysAgree')}
          </Tag>
        )}
        {unequal > 0 && <Tag tone="warning">{t('links.unequal', { count: unequal })}</Tag>}
      </div>
      {unordered.length > 0 && (
        <p className="small text-body-secondary mb-1">
          {t('links.noOptionOrder', { numbers: writeRanges(unordered) })}
        </p>
      )}
    </li>
  );
}

/**
 * Proposed links: how each version fared, then the pairs that need a look, to correct.
 * @param {{ links: object, corrections?: object, onChange: (corrections: object) => void }} props
 */
export default function LinkPairs({ links: { master, versions }, corrections, onChange }) {
  const doubts = versions.flatMap((version) =>
    version.pairs.filter((pair) => pair.item).map((pair) => ({ version, pair }))
  );
  const { shown, pager } = usePage(doubts, PAGE_SIZE, 'pairs.page');
  function correct(code, position, number) {
    // The latest choice wins a master question that an earlier one had taken.
    const kept = Object.entries(corrections?.[code] ?? {}).filter(([, to]) => !to || to !== number);
    onChange({ ...corrections, [code]: { ...Object.fromEntries(kept), [position]: number } });
  }
  return (
    <>
      <ul className="list-unstyled mb-0">
        {versions.map((version) => (
          <VersionSummary key={version.code} version={version} />
        ))}
        {shown.map(({ version, pair }) => (
          <Pair
            key={`${version.code} ${pair.position}`}
            {...{ version, pair, master }}
            chosen={corrections?.[version.code]?.[pair.position]}
            onCorrect={(number) => correct(version.code, pair.position, number)}
          />
        ))}
      </ul>
      <Pager {...pager} />
    </>
  );
}
