import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { Suspense } from 'react';
import { Button } from 'react-bootstrap';
import { useTranslation } from 'react-i18next';
import RequestButton from '../parserRequests/RequestButton.jsx';
import ErrorAlert from '../ui/ErrorAlert.jsx';
import ColumnMapper from './ColumnMapper.jsx';
import EncodingChoice from './EncodingChoice.jsx';
import Worksheets from './Worksheets.jsx';

/** The kind that a file seems to be, by the cause of its refusal. */
const LIKELY_KIND = {
  'tables:isRoster': 'roster',
  'tables:isResults': 'results',
  'tables:isKey': 'key',
  'tables:isDocument': 'quiz',
  'documents:refusal.onlyKey': 'key',
};

/** Causes that no parser would get past: the file is locked, over a limit, or has no text. */
const NOT_THE_FORMAT = [
  'documents:refusal.password',
  'documents:refusal.tooManyPages',
  'documents:refusal.tooLong',
  'documents:refusal.scanned',
  'tables:passwordProtected',
  'tables:unpackedTooLarge',
  'tables:tooManyRows',
  'tables:emptyFile',
];

/** Why a file was not read, with the ways to try it again. */
export default function RefusedFile({ file, kind, choices, error, onRetry }) {
  const { t } = useTranslation('imports');
  const cause = error.reason?.key;
  const likelyKind = LIKELY_KIND[cause];
  const layout = error.data?.layout;
  const canBeSent = file.size > 0 && file.size <= IMPORT_LIMITS.fileBytes;
  const mayBeNewFormat =
    error.status === 400 && !likelyKind && !NOT_THE_FORMAT.includes(cause) && canBeSent;
  const correct = (changes) => onRetry({ choices: { ...choices, ...changes } });
  const reading = { kind, layout, choices, correct };

  return (
    <div className="mb-3">
      <ErrorAlert error={error}>
        <div className="small text-break">{t('refused.nothingSaved', { name: file.name })}</div>
        {likelyKind && (
          <Button variant="plain" className="mt-2" onClick={() => onRetry({ kind: likelyKind })}>
            {t(`refused.importAs.${likelyKind}`)}
          </Button>
        )}
        {(error.status === 0 || error.status >= 500) && (
          <Button variant="plain" className="mt-2" onClick={() => onRetry()}>
            {t('app:tryAgain')}
          </Button>
        )}
        {mayBeNewFormat && (
          <Suspense>
            <RequestButton file={file} className="mt-2" />
          </Suspense>
        )}
      </ErrorAlert>
      {(cause === 'tables:garbledText' || choices.encoding) && (
        <EncodingChoice {...reading} className="mb-3" />
      )}
      {layout && <Worksheets {...reading} />}
      {layout?.columns.length > 0 && <ColumnMapper {...reading} />}
    </div>
  );
}
