import { countOf, pick, sumOf } from '@quizgauge/common/collections.js';
import { certaintyOf, readReliability, THRESHOLDS } from '@quizgauge/common/readings.js';
import { harderVersions } from './versionGaps.js';

const LEVELS = ['hold', 'review', 'note'];
const ABOUT_RELEASING = ['hold', 'review', 'ready'];
const MINOR_FLAGS = ['reversed', 'tooHard', 'weak', 'tooEasy', 'idleOptions'];

const phrase = (name, params) => ({ key: `findings:${name}`, params });

/** @returns {import('./shapes.js').Finding} */
function finding(
  type,
  level,
  params,
  { questions = [], sheets, codes, suggestion = null, itemIds } = {}
) {
  const [title, evidence, advice] = ['title', 'evidence', 'advice'].map((part) =>
    phrase(`${type}.${part}`, params)
  );
  return {
    type,
    level,
    where: codes ? phrase('version', { code: codes.join(', ') }) : null,
    title,
    evidence,
    advice,
    questions: questions.map((question) => pick(question, ['id', 'number', 'version'])),
    suggestion,
    itemIds,
    indicative: sheets !== undefined && certaintyOf(sheets) !== 'firm',
  };
}

/** One finding for all these questions, or none without any. */
const together = (type, level, questions, more) =>
  questions.length > 0
    ? finding(type, level, { count: questions.length }, { questions, ...more })
    : [];

/** A finding for each option set with this kind of doubt, the strongest first. */
function keyFindings({ questions, versions }, type, level, doubt) {
  return questions
    .flatMap((question) =>
      question.optionSets.filter((set) => set[doubt]).map((set) => ({ question, set }))
    )
    .sort((a, b) => b.set[doubt].strength - a.set[doubt].strength)
    .map(({ question, set }) => {
      const { response, suggestion } = set[doubt];
      const option = set.options.find((one) => one.response === response);
      const accepted = set.options.filter((one) => one.accepted);
      const params = {
        number: question.number,
        key: set.key,
        option: response,
        optionTop: option.upper,
        optionBottom: option.lower,
        keyTop: sumOf(accepted, ({ upper }) => upper),
        keyShare: sumOf(accepted, ({ share }) => share),
      };
      const codes = set.versions.length < versions.length ? set.versions : null;
      return finding(type, level, params, {
        questions: [question],
        itemIds: set.itemIds,
        sheets: set.sheets,
        codes,
        suggestion,
      });
    });
}

function reliabilityFindings({ summary, versions }) {
  const tests = summary.alpha === null ? versions : [summary];
  const low = tests.filter(
    ({ sheets, alpha }) => certaintyOf(sheets) !== 'none' && readReliability(alpha) === 'low'
  );
  return low.map(({ alpha, sem, sheets, code }) =>
    finding('lowReliability', 'note', { alpha, sem }, { sheets, codes: code ? [code] : null })
  );
}

/** What does not pool. An essay is one question in all versions, so it is no sign of linking. */
function linkFinding({ summary: { sheets }, versions, questions }) {
  if (!questions.some(({ kind, positions }) => kind !== 'hand' && positions.length > 1))
    return finding('unlinked', 'note', { count: versions.length, sheets });

  const counted = questions.filter((question) => question.sheets > 0);
  const apart = counted.filter(({ positions }) => positions.length < versions.length);
  if (apart.length === 0) return null;
  const count = counted.length - apart.length;
  return {
    ...together('partlyLinked', 'note', apart),
    evidence: phrase(`partlyLinked.${count > 0 ? 'evidence' : 'onlyTotals'}`, { count }),
  };
}

/** Says so where a check could not be made, so that silence is not taken for a clean bill. */
function limitFindings(analysis) {
  const { linked, questions } = analysis;
  const counted = questions.filter(({ sheets, kind }) => sheets > 0 && kind !== 'hand');
  const few = countOf(counted, ({ sheets }) => certaintyOf(sheets) === 'none');
  const pointsOnly = countOf(counted, ({ optionSets }) => optionSets.length === 0);
  const fewest = THRESHOLDS.sheetsForVerdicts;
  return [
    !linked && linkFinding(analysis),
    few > 0 && few < counted.length && finding('fewSheets', 'note', { count: few, fewest }),
    pointsOnly > 0 && finding('pointsOnly', 'note', { count: pointsOnly }),
  ].filter(Boolean);
}

/** One finding for the serious ones that a single version's view does not show. */
function leftOutOf(shown, ofAllVersions) {
  const subjectOf = ({ type, title, questions }) =>
    [type, title.params.code, ...questions.map(({ id }) => id)].sort().join();
  const subjects = new Set(shown.map(subjectOf));
  const hidden = ofAllVersions.filter(
    (one) => one.level !== 'note' && !subjects.has(subjectOf(one))
  );
  return hidden.length > 0 ? finding('elsewhere', hidden[0].level, { count: hidden.length }) : [];
}

/**
 * What the lecturer should know, worst first.
 * @param {Omit<import('./shapes.js').Analysis, 'findings' | 'verdict'>} analysis
 * @returns {import('./shapes.js').Finding[]}
 */
export function findingsOf(analysis, { conflicts, unmarked, ofAllVersions }) {
  const { questions, summary, versions } = analysis;
  const flagged = (flag) => questions.filter(({ flags }) => flags.includes(flag));
  const unkeyed = questions.filter(({ status }) => status === 'unkeyed');
  const harder = certaintyOf(summary.sheets) === 'none' ? [] : harderVersions(versions);

  const findings = [
    together('unkeyed', 'hold', unkeyed),
    keyFindings(analysis, 'wrongKey', 'hold', 'betterKey'),
    together('keysDiffer', 'hold', flagged('keysDiffer')),
    unmarked > 0 ? finding('unmarked', 'hold', { count: unmarked }) : [],
    conflicts > 0 ? finding('conflicts', 'hold', { count: conflicts }) : [],
    harder.map(({ code, meanShare, othersShare, sheets }) =>
      finding('harderVersion', 'review', { code, meanShare, othersShare }, { sheets })
    ),
    ofAllVersions.filter(
      ({ type, title }) => type === 'harderVersion' && title.params.code === analysis.version
    ),
    keyFindings(analysis, 'ambiguous', 'review', 'rival'),
    reliabilityFindings(analysis),
    MINOR_FLAGS.flatMap((flag) => {
      const sheets = Math.min(...flagged(flag).map((question) => question.sheets));
      return together(flag, 'note', flagged(flag), { sheets });
    }),
    summary.sheets > 0 ? limitFindings(analysis) : [],
  ].flat();
  return findings
    .concat(leftOutOf(findings, ofAllVersions))
    .sort((a, b) => LEVELS.indexOf(a.level) - LEVELS.indexOf(b.level));
}

/** Whether the grades can go out, or, once they are out, whether they can stand. */
export function verdictOf({ summary, questions }, findings, isReleased) {
  const titlesOf = (level) =>
    isReleased && ABOUT_RELEASING.includes(level) ? 'releasedVerdict' : 'verdict';
  const verdict = (level, text, params) => ({
    level,
    title: phrase(`${titlesOf(level)}.${level}`, params),
    text: phrase(`verdictText.${text}`, params),
  });
  for (const level of ['hold', 'review']) {
    const count = countOf(findings, (one) => one.level === level);
    if (count > 0) return verdict(level, level, { count });
  }
  if (summary.sheets === 0) return verdict('empty', 'empty');

  const sets = questions.flatMap(({ optionSets }) => optionSets);
  if (sets.length === 0) return verdict('unchecked', 'pointsOnly');
  const certainty = certaintyOf(
    sets.reduce((fewest, { sheets }) => Math.min(fewest, sheets), Infinity)
  );
  return certainty === 'none'
    ? verdict('unchecked', 'fewSheets', { fewest: THRESHOLDS.sheetsForVerdicts })
    : verdict('ready', certainty, { fewest: THRESHOLDS.sheetsForFirmVerdicts });
}
