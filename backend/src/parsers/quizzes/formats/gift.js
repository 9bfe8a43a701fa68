import { countOf } from '@quizgauge/common/collections.js';
import { excerpt, notice } from '../phrases.js';
import { OUTCOME_CODE, readTag, takeTags } from '../tags.js';
import { htmlText } from './htmlText.js';
import { withoutOwnLabels } from './ownLabels.js';
import { weightedKey } from './weightedKey.js';

const ESCAPED = '~=#{}:\\n';
// Unicode keeps these for a program's own use, so no question has them.
const HIDDEN = 0xfde0;
// In the general feedback: `Chapter 2 | CO1 | L2`
const OUTCOME_FIELD = new RegExp(String.raw`(?<=\| )${OUTCOME_CODE}(?= \||\s*$)`, 'gu');
// `=a ~b` and `=a #yes ~b #no`, but not `=a (~1)` or `=a #by ~1`
const TWO_OPTIONS = /^.\s*[^#~\s][^#~]*(?:(?<!\()~|#[^#~]*~[^#]*#)/;
const MOST_WRAPPED_LINES = 3;

const hideEscapes = (text) =>
  text.replace(/\\([~=#{}:\\n])/g, (_, sign) =>
    String.fromCharCode(HIDDEN + ESCAPED.indexOf(sign))
  );

function shown(typed, inherited) {
  const [, format = inherited, rest] = /^(?:\[(html|moodle|plain|markdown)\])?(.*)$/s.exec(
    typed.trim()
  );
  const text = rest.replace(/[\uFDE0-\uFDE7]/g, (sign) =>
    ESCAPED[sign.charCodeAt(0) - HIDDEN].replace('n', '\n')
  );
  return { format, text: format === 'html' ? htmlText(text) : text.trim() };
}

/** Empty lines part the items. Comments are dropped, but may hold `[tag:CLO1]`. */
function itemsOf(text) {
  const items = [];
  let item = null;
  for (const [index, typed] of text.split(/\r\n|[\r\n]/).entries()) {
    const line = typed.trim();
    if (!line) item = null;
    if (!line || line.startsWith('$CATEGORY:')) continue;
    if (!item || (line.startsWith('::') && item.text)) items.push((item = { text: '', clos: [] }));
    if (line.startsWith('//')) {
      for (const [, tag] of line.matchAll(/\[tag:([^\]]{1,80})\]/g))
        item.clos.push(...(readTag(tag)?.clos ?? []));
      continue;
    }
    item.line ??= index + 1;
    item.text += `${hideEscapes(typed)}\n`;
  }
  return items.filter((found) => found.text);
}

/** Where options have a line each, an = or a ~ within one is a sign that was not escaped. */
function optionsIn(answers) {
  const lines = answers.split(/\n[ \t]*(?=[=~])/);
  const opening = (sign) => countOf(lines, (line) => line.startsWith(sign));
  if (lines.length < 2 || (opening('=') === 0 && opening('~%') < 2))
    return answers.split(/(?=[=~])/);
  const isWrapped = countOf(lines, (line) => TWO_OPTIONS.test(line)) >= lines.length - 1;
  return isWrapped && lines.length <= MOST_WRAPPED_LINES
    ? lines.flatMap((line) => line.split(/(?=~)/))
    : lines;
}

function choicesOf(typed) {
  // Moodle also takes `~=` for the right option.
  const answers = /^[ \t]*=/m.test(typed) ? typed : typed.replaceAll('~=', '=');
  const verdict = /^(?:(T|TRUE)|F|FALSE)\s*(?:#|$)/i.exec(answers);
  if (verdict)
    return [
      { text: 'True', weight: verdict[1] ? 100 : 0 },
      { text: 'False', weight: verdict[1] ? 0 : 100 },
    ];
  // Without a wrong option it is a short answer or a matching question; `#` opens a number.
  if (!answers.includes('~') || !/^[=~]/.test(answers)) return null;
  return optionsIn(answers).map((answer) => {
    const [, sign, weight, text] = /^(.)\s*(?:%(-?[\d.]+)%)?([^#]*)/.exec(answer);
    return { text, weight: Number(weight ?? (sign === '=' ? 100 : 0)) };
  });
}

function readItem({ text: typed, line, clos }) {
  const [, title = '', body] = /^(?:::(.*?)::)?(.*)$/s.exec(typed.trim());
  const [open, close] = [body.indexOf('{'), body.indexOf('}')];
  const skipped = (name) => ({
    skipped: notice(name, { line, text: excerpt(shown(body).text) }),
    isDescription: open < 0 && close < 0,
  });
  if (close < open || (open < 0 && close >= 0)) return skipped('brokenQuestion');
  const [answers, feedback = ''] = body.slice(open + 1, close).split('####');
  const choices = open >= 0 && choicesOf(answers.trim());
  if (!choices || choices.length < 2) return skipped('otherTypeAtLine');

  const after = body.slice(close + 1);
  const stem = shown(body.slice(0, open) + (after.trim() ? `____${after}` : '') || title);
  const tags = takeTags(stem.text);
  const weights = choices.map(({ weight }) => weight);
  return {
    question: {
      ...tags,
      clos: [
        ...new Set([
          ...clos,
          ...takeTags(title).clos,
          ...tags.clos,
          ...(feedback.match(OUTCOME_FIELD) ?? []),
        ]),
      ],
      options: choices.map(({ text }) => shown(text, stem.format).text),
      ...weightedKey(
        weights,
        weights.some((weight) => weight >= 100)
      ),
    },
  };
}

export function readGift(text) {
  const items = itemsOf(text).map(readItem);
  const questions = items
    .filter(({ isDescription }) => !isDescription)
    .flatMap(({ question }, at) => (question ? { ...question, position: at + 1 } : []));
  return {
    format: 'gift',
    versions: [{ code: '', questions: withoutOwnLabels(questions) }],
    notices: items.flatMap(({ skipped }) => skipped ?? []),
  };
}
