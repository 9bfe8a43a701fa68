import { OPTION_LETTERS } from '@quizgauge/common/marks.js';
import { headsQuestions } from '../landmarks/ranges.js';
import { blockLabels } from './blockLabels.js';

// "E. coli"
const SPECIES = /^[A-Z]\. \p{Ll}{3}/u;
// What follows the `a)` of `a) True b) False`.
const TWO_VERDICTS = /^\W*(?:true|yes|đúng)\W+b\W+(?:false|no|sai)\W*$/iu;

/** Each letter once, but not in order. */
const isShuffled = (places) =>
  places.some((place, at) => place !== at) && places.toSorted().every((place, at) => place === at);

const sameLook = (a, b) =>
  Boolean(a.bold) === Boolean(b.bold) && (a.colour ?? null) === (b.colour ?? null);

/** Finds the runs of labels A, B, C… among a block's lines. */
class GroupFinder {
  constructor(lines) {
    this.lines = lines;
    this.labels = blockLabels(lines);
  }

  /** The indexes of the next few labels that stand apart. */
  #apartAfter(index, count) {
    const found = [];
    const stop = Math.min(this.labels.length, index + 60);
    for (let at = index + 1; at < stop && found.length < count; at += 1) {
      if (this.labels[at].apart) found.push(at);
    }
    return found;
  }

  #hasText(label, next) {
    if (next?.line === label.line + 1 && !next.first && next.stop === ')') return true;
    const stop = next?.line === label.line ? next.start : label.end + 200;
    return /\S/.test(this.lines[label.line].text.slice(label.end, stop));
  }

  /** Rows with A and C, and B and D, need no wide gap between their two columns. */
  #inTightColumns(start) {
    const fits = (count) => {
      const labels = this.labels.slice(start, start + count);
      const isInPlace = (label, at) => {
        const [row, column] = [Math.floor(at / 2), at % 2];
        return (
          label.place === row + column * Math.ceil(count / 2) &&
          label.line === labels[0].line + row &&
          label.lower === labels[0].lower &&
          this.#hasText(label)
        );
      };
      return labels.length === count && labels.every(isInPlace);
    };
    const length = [4, 5, 6].find(fits);
    return length && Array.from({ length }, (_, step) => start + step);
  }

  /** Options laid out down the columns read A C B D. */
  #inColumns(start) {
    const run = [start, ...this.#apartAfter(start, 5)];
    const isSpecies = ({ line, place }, at) =>
      place > at && at > 1 && SPECIES.test(this.lines[line].text);
    const isInColumns = (labels) =>
      labels[0].place === 0 &&
      isShuffled(labels.map(({ place }) => place)) &&
      (labels[1].place > 1 || !labels.some(isSpecies));
    return [6, 5, 4]
      .map((count) => run.slice(0, count))
      .find((group) => isInColumns(group.map((at) => this.labels[at])));
  }

  /** In `8.10⁻⁸ C. C. 3,6` the first `C.` is a unit, but in `Hegel C. C. Marx` the second is a name. */
  #pastUnit(at) {
    const [label, twin] = this.labels.slice(at, at + 2);
    const before = this.lines[label.line].text.slice(Math.max(0, label.start - 9), label.start);
    const isTwin =
      twin?.line === label.line && twin.place === label.place && !this.#hasText(label, twin);
    return isTwin && /\p{N}\s*$/u.test(before) && this.#hasText(twin, this.labels[at + 2])
      ? at + 1
      : at;
  }

  /** A label with only a space before it has to leave no option empty. */
  #withinText(group, stop) {
    const { labels } = this;
    const [first, last] = [labels[group[0]], labels[group.at(-1)]];
    const allApart = group.length >= 4 && group.every((at) => labels[at].apart);
    const reach = Math.max(3, last.line - first.line);
    const fitting = [];
    for (let at = group.at(-1) + 1; at < stop; at += 1) {
      const label = labels[at];
      if (label.place !== group.length || label.line > last.line + reach) continue;
      const twin =
        labels[at + 1]?.place >= label.place && labels[at + 1].stop === label.stop
          ? labels[at + 1]
          : undefined;
      const below = this.lines[label.line + 1];
      const goesOn = !twin && below && (below.wrapped || !first.apart) && group.length < 4;
      if (!this.#hasText(last, label) || !(this.#hasText(label, twin) || goesOn)) continue;
      if (label.lower !== first.lower && label.line !== last.line) continue;
      const standsOut = label.style.bold && !this.lines[label.line].styles[label.start - 2]?.bold;
      const endsRow = label.brackets && label.brackets === last.brackets && !last.first;
      if (!allApart || standsOut || endsRow) fitting.push(at);
    }
    return (
      fitting.find(
        (at) =>
          labels[at].lower === first.lower &&
          labels[at].stop === first.stop &&
          sameLook(labels[at].style, first.style)
      ) ?? fitting[0]
    );
  }

  /** A slip such as a, b, b, d, where Word's own labels and typed ones are mixed. */
  #isMislabelled(group, at, following) {
    const [label, last] = [this.labels[at], this.labels[group.at(-1)]];
    const between = this.lines.slice(last.line + 1, label.line);
    if (between.some((line) => !line.wrapped) || !this.#hasText(label, this.labels[following]))
      return false;
    if (label.lower !== last.lower || label.place > Math.max(group.length, last.place + 1) + 1)
      return false;
    // After a whole set, a letter out of turn opens a heading or belongs to a formula.
    const isLike = label.first && sameLook(label.style, last.style) && label.place >= last.place;
    if (group.length >= 4 && (!isLike || this.lines[label.line].afterGap)) return false;
    return (
      label.place > 0 ||
      (group.length === 1 && last.line > 0 && this.#apartAfter(at, 3).length === 2) ||
      (group.length === 2 &&
        (last.line === this.labels[group[0]].line || this.#apartAfter(at, 2).length === 1)) ||
      (group.length < 4 && this.labels[following]?.place !== 1 && !this.lines[label.line].afterGap)
    );
  }

  /** After a) to d) and a gap, or in the next passage, `E.` is no fifth option. */
  #opensHeading(group, at) {
    const { lower, line } = this.labels[at];
    const isUnlike = group.every((other) => this.labels[other].lower !== lower);
    const between = this.lines.slice(this.labels[group.at(-1)].line + 1, line);
    return (
      group.length >= 4 && ((isUnlike && this.lines[line].afterGap) || between.some(headsQuestions))
    );
  }

  #next(group) {
    const [apart, following] = this.#apartAfter(group.at(-1), 2);
    if (this.labels[apart]?.place === group.length)
      return this.#opensHeading(group, apart) ? undefined : apart;
    const stop = apart ?? Math.min(this.labels.length, group.at(-1) + 60);
    const within = this.#withinText(group, stop);
    if (within !== undefined || apart === undefined) return within;
    if (this.#isMislabelled(group, apart, following)) return apart;
    // An option may wrap onto a line that opens with "E. coli".
    const resumes = this.labels[apart].place > 0 && this.labels[following]?.place === group.length;
    return resumes ? following : undefined;
  }

  #groupFrom(start) {
    const { apart, lower, line, end } = this.labels[start];
    if (!apart && this.labels[this.#apartAfter(start, 1)[0]]?.place === 0) return null;
    const inColumns = this.#inColumns(start) ?? this.#inTightColumns(start);
    if (inColumns) return inColumns;
    const group = [start];
    for (let at = this.#next(group); at !== undefined; at = this.#next(group)) {
      if (group.push(this.#pastUnit(at)) === OPTION_LETTERS.length) break;
    }
    const isPair = apart || !lower || TWO_VERDICTS.test(this.lines[line].text.slice(end, end + 30));
    return group.length >= (isPair ? 2 : 3) ? group : null;
  }

  find() {
    const groups = [];
    for (let at = 0; at < this.labels.length; at += 1) {
      const { place, apart, line } = this.labels[at];
      // The last option may name the others: "Cả a), b) và c)".
      const inOption = !apart && line === groups.at(-1)?.at(-1).line;
      // The first label may be the slip: C, B, C, D.
      const following =
        apart &&
        this.#apartAfter(at, 3)
          .map((next) => this.labels[next].place)
          .join('');
      const group = (place === 0 || following === '123') && !inOption && this.#groupFrom(at);
      if (!group) continue;
      groups.push(group.map((index) => this.labels[index]));
      at = group.at(-1);
    }
    return groups;
  }
}

/** @returns {import('./labels.js').Label[][]} Each set of options, with its labels in reading order. */
export const optionGroups = (lines) => new GroupFinder(lines).find();
