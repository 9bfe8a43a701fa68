import { toRoman } from '../romanNumerals.js';
import { attributeOf, childAt, childrenOf, valueAt } from '../xml.js';
import { directFormat } from './formatting.js';

const letter = (count) => String.fromCharCode(65 + ((count + 25) % 26));

function written(count, format = '') {
  if (format === 'none') return '';
  const upper = /Letter/.test(format)
    ? letter(count)
    : /Roman/.test(format)
      ? toRoman(count)
      : count;
  return format.startsWith('lower') ? String(upper).toLowerCase() : String(upper);
}

/** Letters and Roman numerals have no zero. */
const lowestCount = (format) => (/Letter|Roman/.test(format) ? 1 : 0);

const byAttribute = (parent, name, attribute) =>
  new Map(childrenOf(parent, name).map((child) => [attributeOf(child, attribute), child]));

const wholeNumber = (value) => Math.abs(parseInt(value, 10)) || 0;

/** Counts Word's automatic lists, whose labels (`Câu 3.`, `B.`) are nowhere in the text. */
export class Numbering {
  #lists = new Map();

  /** @param {?Element} numbering The root of `numbering.xml`. */
  constructor(numbering) {
    const definitions = byAttribute(numbering, 'abstractNum', 'abstractNumId');
    // Lists of one definition go on from each other, unless one sets its own start.
    const counts = new Map([...definitions.keys()].map((id) => [id, []]));
    for (const [id, list] of byAttribute(numbering, 'num', 'numId')) {
      const definition = valueAt(list, 'abstractNumId');
      this.#lists.set(id, {
        levels: byAttribute(definitions.get(definition), 'lvl', 'ilvl'),
        overrides: byAttribute(list, 'lvlOverride', 'ilvl'),
        counts: counts.get(definition) ?? [],
        started: new Set(),
      });
    }
  }

  /** The label of the next paragraph in a list, with the formatting that the list gives it. */
  next({ id, level = '0' }) {
    const list = this.#lists.get(id);
    const levelAt = (depth) =>
      childAt(list.overrides.get(`${depth}`), 'lvl') ?? list.levels.get(`${depth}`);
    if (!list || !/^\d$/.test(level) || !levelAt(level)) return null;

    const { counts, started } = list;
    const depth = Number(level);
    // A level that overrides another keeps its start, unless it sets one.
    const startOf = (at) =>
      wholeNumber(valueAt(levelAt(at), 'start') ?? valueAt(list.levels.get(`${at}`), 'start')) ||
      lowestCount(valueAt(levelAt(at), 'numFmt'));
    const restart = !started.has(depth) && valueAt(list.overrides.get(level), 'startOverride');
    started.add(depth);
    counts[depth] = restart ? wholeNumber(restart) : (counts[depth] ?? startOf(depth) - 1) + 1;
    counts.length = depth + 1;

    const text = (valueAt(levelAt(depth), 'lvlText') ?? '').replace(/%([1-9])/g, (_field, place) =>
      written(counts[place - 1] ?? startOf(place - 1), valueAt(levelAt(place - 1), 'numFmt'))
    );
    return { text, format: directFormat(levelAt(depth)) };
  }
}
