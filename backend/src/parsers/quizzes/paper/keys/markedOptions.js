import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { stylesOf, without } from '../../../documents/styledText.js';
import { EMPTY_BOXES, FILLED_BOXES } from '../options/findLabels.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';

const TICK = anyOf(
  String.raw`[✓✔✅☑]\uFE0F?`,
  // `(correct)`, `[đáp án]`
  String.raw`[([](?:correct(?: answer)?|ans(?:wer)?|đáp án(?: đúng)?)[)\]]`,
  // `<-- answer`
  '(?:<[-=]{1,9}|←) ?(?:correct(?: answer)?|answer)'
);
const LOOSE_STAR = anyOf(
  // `*Paris`, but not `*p = 1;`. After a few words, brackets are no sign of code.
  String.raw`^\* ?(?=[^\s*][^*;=[(]*$|\p{L}+ \p{L}+ \p{L}[^*;=]*$)`,
  // `Paris*`, `Paris (đúng)`
  String.raw`(?<=[^\s*]) ?(?:\*{1,3}|\(\*\)|\((?:đúng|Đ)\))$`
);

/** A sign typed in the right option. A star may also be code, as in `int*`. */
const TYPED_MARKS = {
  tick: new RegExp(`${TICK}$`, 'iu'),
  // `Paris - correct`, `Paris <--`
  remark: /(?<=\S)\s(?:(?:Right|Correct) answer|CORRECT|[-–] ?[Cc]orrect|<[-=]{1,9}|←)\.?$/,
  // `Paris x`, but not `1 + x`
  cross: /(?<=[^\s+–=*/-]) +(?:x|\(x\))$/i,
  // `Paris$`, but not `$x$`
  dollar: /\$$(?<=^[^$]+\$)/,
  looseStar: new RegExp(LOOSE_STAR, 'iu'),
};

const BOX = new RegExp(`[${EMPTY_BOXES}${FILLED_BOXES}]`);
// In brackets after an option, it need not be marked with it.
const LONG_REMARK = / \((?<=\p{L}{2} \()[^()]{30,300}\)\W{0,9}$/gu;
const LOOKS = ['underline', 'colour', 'highlight', 'bold', 'italic'];

export const withoutMark = (text, source) =>
  source in TYPED_MARKS ? text.replace(TYPED_MARKS[source], '').trim() : text;

function visibleStyles(whole) {
  const lines = whole.map((line) => without(line, LONG_REMARK));
  const letters = stylesOf(lines);
  const shown = letters.length > 0 ? letters : stylesOf(lines, /[^\s.\uFFFC\uFDD0]/);
  return shown.filter(({ equation }) => !equation);
}

/** The value that most of an option's letters have for a style, or null. */
function mainValue(styles, name) {
  const marked = styles.filter((style) => style[name]);
  // A highlighter is often drawn over only the first words.
  const opens = name === 'highlight' && styles[0].highlight;
  // Colour or bold that starts only after the first words is a remark or a translation.
  // TeX leaves the italic letters of a formula out of its bold.
  const startsLate =
    !styles[0][name] && (name === 'colour' || (name === 'bold' && !styles[0].italic));
  const share = startsLate ? 0.9 : 0.5;
  return opens || (marked.length > 0 && marked.length >= share * styles.length)
    ? marked[marked.length >> 1][name]
    : null;
}

/** The letters of the options that differ from the rest, which are plain or of one other colour. */
function setApart(values) {
  const known = values.filter((value) => value !== undefined);
  const isMost = (value) => known.filter((other) => other === value).length > known.length / 2;
  const usual = known.includes(null) ? null : known.find(isMost);
  const differs = (value) => usual !== undefined && value !== undefined && value !== usual;
  return values.map((value, place) => (differs(value) ? OPTION_LETTERS[place] : '')).join('');
}

const hasUnderline = ({ lines }) =>
  lines.some(({ styles }) => styles.some(({ underline }) => underline)) &&
  visibleStyles(lines).some(({ underline }) => underline);

export const isPartlyUnderlined = (option) =>
  hasUnderline(option) && visibleStyles(option.lines).some(({ underline }) => !underline);

/** In a pronunciation question every option has some letters underlined. */
export const allPartlyUnderlined = (options) =>
  options.filter(hasUnderline).length >= Math.max(2, options.length - 1) &&
  options.some(isPartlyUnderlined);

/** A black square is only a bullet, unless the other options have empty ones. */
const filledBoxes = (options) =>
  options.every(({ label }) => label.box)
    ? setApart(options.map(({ label }) => label.box === 'filled' || null))
    : '';

/** Where every letter has a ring, only a filled one stands out. */
function ringedLabels(options) {
  const rings = options.map(({ label }) => label.style.ringed || null);
  return setApart(rings.includes(null) ? rings : rings.map((ring) => ring === 'filled' || null));
}

/** In a row of options, the mouse may have gone on from the marked text over the next label. */
function isDraggedOver(letter, marked, options) {
  const labelOf = (name) => options[OPTION_LETTERS.indexOf(name)].label;
  const { line, start } = labelOf(marked[0]);
  const later = options.filter(({ label }) => label.line === line && label.start > start);
  return later[0]?.label === labelOf(letter);
}

function markedBy(name, options, bodies) {
  const labels = (automatic) =>
    setApart(
      options.map(
        ({ label }) => ((automatic || !label.style.automatic) && label.style[name]) || null
      )
    );
  // A remark in red beside every option outweighs the text of only the shortest.
  const isOnAll = ({ colour }) =>
    colour && bodies.every((styles) => styles.some((style) => style.colour === colour));
  const isContent =
    name === 'underline'
      ? allPartlyUnderlined(options)
      : name === 'colour' &&
        bodies.every((styles) => styles.some(({ colour }) => !colour)) &&
        bodies[0].some(isOnAll);
  // An option that is only a picture or an equation has no look to compare.
  const byText = isContent
    ? ''
    : setApart(bodies.map((styles) => styles[0] && mainValue(styles, name)));
  // Labels that are all bold but one show a slip, not a key.
  const byLabel =
    labels(true).length < options.length - 1 || options.length === 2 ? labels(true) : '';
  // A label takes bold from the stem, and an automatic one any look from its paragraph mark, so
  // these count only by themselves.
  if (!byText || !byLabel || name === 'bold') return byText || byLabel;
  const typed = labels(false) === byLabel ? [...byLabel] : [];
  const own = typed.filter((letter) => !isDraggedOver(letter, byText, options));
  return [...new Set([...byText, ...own])].sort().join('');
}

/**
 * The options that each way of marking sets apart, such as `{ underline: 'B' }`.
 * @param {import('../entries.js').Option[]} options
 */
export function markedOptions(options) {
  // An option whose label was not found lies inside another, and its mark would count for that one.
  const holdsAnother = ({ label, lines }) => label.box && lines.some(({ text }) => BOX.test(text));
  if (options.some((option) => !option.label || holdsAnother(option))) return {};
  const styles = new Set(
    options.flatMap(({ label, lines }) => [label.style, ...lines.flatMap((line) => line.styles)])
  );
  const looks = LOOKS.filter((name) => [...styles].some((style) => style[name]));
  const bodies = looks.length > 0 && options.map(({ lines }) => visibleStyles(lines));
  const ends = options.map(({ lines }) => plainText(lines).replace(/(?<=^.{3}).+(?=.{30}$)/s, ''));
  const marks = [
    ['star', setApart(options.map(({ label }) => label.starred || null))],
    ['box', filledBoxes(options)],
    ['ringed', ringedLabels(options)],
    ...Object.entries(TYPED_MARKS).map(([name, mark]) => [
      name,
      setApart(ends.map((text) => mark.test(text) || null)),
    ]),
    ...looks.map((name) => [name, markedBy(name, options, bodies)]),
  ];
  return Object.fromEntries(marks.filter(([, letters]) => letters));
}
