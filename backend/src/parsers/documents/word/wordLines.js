import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { strFromU8, unzipSync } from 'fflate';
import { Refusal } from '../../refusal.js';
import { append, closeGaps, emptyLine, hueOf } from '../styledText.js';
import { attributeOf, childAt, childrenOf, parseXml, valueAt } from '../xml.js';
import { Formatting } from './formatting.js';
import { withHandWrapping } from './handWrapping.js';
import { LARGEST_OBJECT, mathTypeFormula } from './mathType.js';
import { Numbering } from './numbering.js';
import { readParagraph } from './paragraphs.js';

const isNeeded = ({ name, originalSize }) =>
  /^word\/.*\.(?:xml|rels)$/.test(name) ||
  (name.startsWith('word/embeddings/') && originalSize <= LARGEST_OBJECT);

function unzipped(bytes) {
  try {
    return unzipSync(bytes, { filter: isNeeded });
  } catch {
    throw new Refusal('documents:refusal.damaged');
  }
}

function openParts(bytes) {
  const files = unzipped(bytes);
  const file = (name = '') => files[`word/${name.replace(/^\/word\//, '')}`];
  const part = (name) => file(name) && parseXml(strFromU8(file(name)));
  // An object counts each time that it is shown, or a small file could unfold without limit.
  let allowance = IMPORT_LIMITS.unpackedBytes;
  function formulasBy(links) {
    const objects = new Map(
      links.map((link) => [attributeOf(link, 'Id'), file(attributeOf(link, 'Target'))])
    );
    return (id) => {
      const object = id && objects.get(id);
      allowance -= object?.length ?? 0;
      return object && allowance >= 0 ? mathTypeFormula(object) : null;
    };
  }
  return { part, linksOf: (name) => childrenOf(part(`_rels/${name}.rels`)), formulasBy };
}

/** A row reads across: each cell goes on, after a tab, from the last line of the cell before. */
function rowLines(row, context) {
  const lines = [emptyLine()];
  const cells = [];
  let column = Number(valueAt(row, 'trPr', 'gridBefore') ?? 0);
  let afterLongCell = false;
  for (const [index, cell] of childrenOf(row, 'tc').entries()) {
    cells.push(closeGaps(blockLines(cell, context)));
    const [first = emptyLine(), ...rest] = cells[index];
    if (afterLongCell) lines.push(emptyLine());
    else if (index > 0) append(lines.at(-1), '\t');
    first.styles.forEach((style, unit) => append(lines.at(-1), first.text[unit], style, column));
    for (const line of rest) lines.push(line);
    afterLongCell = rest.length > 0;
    column += Number(valueAt(cell, 'tcPr', 'gridSpan') ?? 1);
  }
  const shades = childrenOf(row, 'tc').map((cell) =>
    hueOf(attributeOf(childAt(cell, 'tcPr', 'shd'), 'fill'))
  );
  return lines.map((line) => ({ ...line, cells, shades }));
}

function blockLines(element, context) {
  if (element?.localName === 'tr') return rowLines(element, context);
  if (element?.localName !== 'p') {
    return childrenOf(element).flatMap((child) => blockLines(child, context));
  }
  const { lines, textBoxes } = readParagraph(element, context);
  const boxed = textBoxes.flatMap((box) => blockLines(box, context));
  return [...lines, ...boxed.map((line) => ({ ...line, boxed: true }))];
}

/**
 * @returns {{ lines: import('../styledText.js').Line[],
 *   notices: import('../../shapes.js').Phrase[] }}
 */
export function wordLines(bytes) {
  const { part, linksOf, formulasBy } = openParts(bytes);
  const body = childAt(part('document.xml') ?? part('document2.xml'), 'body');
  if (!body) throw new Refusal('documents:refusal.damaged');
  const links = ['document2.xml', 'document.xml'].flatMap(linksOf);
  let rings = 0;
  const context = {
    formatting: new Formatting(part('styles.xml')),
    numbering: new Numbering(part('numbering.xml')),
    embeddedFormula: formulasBy(links),
    onRing: () => (rings += 1),
  };
  const marginLines = (name) =>
    blockLines(part(name), { ...context, embeddedFormula: formulasBy(linksOf(name)) });
  // The version code often stands in the header or footer alone.
  const margins = new Map(
    links
      .filter((link) => /\/(?:header|footer)$/.test(attributeOf(link, 'Type')))
      .map((link) => [attributeOf(link, 'Id'), marginLines(attributeOf(link, 'Target'))])
  );

  let page = 1;
  const lines = childrenOf(body).flatMap((block) => {
    const section = block.localName === 'sectPr' ? block : childAt(block, 'pPr', 'sectPr');
    const running = childrenOf(section)
      .flatMap((setting) => margins.get(attributeOf(setting, 'id')) ?? [])
      .map((line) => ({ ...line, margin: true }));
    const placed = [...blockLines(block, context), ...running].map((line) => ({ ...line, page }));
    if (section) page += 1;
    return placed;
  });
  const notices = rings > 0 ? [{ key: 'documents:notice.ringsNotRead' }] : [];
  return { lines: withHandWrapping(closeGaps(lines)), notices };
}
