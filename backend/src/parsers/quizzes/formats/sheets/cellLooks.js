// SheetJS reads no fonts or pictures, so these come from the .xlsx itself.
import { posix } from 'node:path';
import { utils } from '@e965/xlsx';
import { strFromU8, unzipSync } from 'fflate';
import { hueOf } from '../../../documents/styledText.js';
import { isOn } from '../../../documents/word/formatting.js';
import {
  attributeOf,
  childAt,
  childrenOf,
  descendantsOf,
  parseXml,
  valueAt,
} from '../../../documents/xml.js';
import { WIDEST_TABLE } from '../tableColumns.js';

const FILLED_CELL = /<c (?:[^<>]{0,100} )?r="([A-Z]{1,2})(\d{1,4})"[^<>/]{0,100}>/g;
const PICTURE_CELL = /<c r="([A-Z]{1,2})(\d{1,4})"[^<>]{0,100} vm="/g;
// Black and white, in a theme and in the old palette.
const NEUTRAL = { theme: ['0', '1'], indexed: ['0', '1', '8', '9', '63', '64', '65'] };
// An image, a chart, a group of shapes, or a box with words or an equation in it.
const DRAWN = ['blip', 'graphicFrame', 'grpSp', 't'];

function colourOf(colour, nameOf) {
  const rgb = attributeOf(colour, 'rgb')?.slice(-6);
  if (rgb) return nameOf(rgb);
  const [kind, neutral] = Object.entries(NEUTRAL).find(([name]) => attributeOf(colour, name)) ?? [];
  return kind && !neutral.includes(attributeOf(colour, kind))
    ? kind + attributeOf(colour, kind)
    : null;
}

function lookOf(font, fill) {
  const has = (name) => Boolean(childAt(font, name)) && isOn(valueAt(font, name));
  const pattern = childAt(fill, 'patternFill');
  const shade =
    attributeOf(pattern, 'patternType') === 'solid' ? childAt(pattern, 'fgColor') : null;
  return {
    bold: has('b'),
    italic: has('i'),
    underline: has('u'),
    colour: colourOf(childAt(font, 'color'), hueOf),
    // A fill may be too pale to have a hue. Only greys are no mark.
    highlight: colourOf(shade, (rgb) => (/^(..)\1\1$/.test(rgb) ? null : rgb)),
  };
}

function looksIn(styles) {
  const [fonts, fills, formats] = ['fonts', 'fills', 'cellXfs'].map((name) =>
    childrenOf(childAt(styles, name))
  );
  return formats.map((format) =>
    lookOf(fonts[attributeOf(format, 'fontId')], fills[attributeOf(format, 'fillId')])
  );
}

function looksOfCells(worksheet, looks) {
  const rows = [];
  for (const [tag, letters, row] of worksheet.matchAll(FILLED_CELL)) {
    const column = utils.decode_col(letters);
    if (column < WIDEST_TABLE)
      (rows[row - 1] ??= [])[column] = looks[/ s="(\d+)"/.exec(tag)?.[1] ?? 0];
  }
  return rows;
}

/** The cell under the top left corner of each picture. */
const anchorsIn = (drawing) =>
  descendantsOf(drawing, 'from')
    .filter(({ parentNode }) => DRAWN.some((name) => descendantsOf(parentNode, name).length > 0))
    .map((from) => ['row', 'col'].map((name) => parseInt(childAt(from, name)?.textContent, 10)));

function picturesOf(worksheet, drawing) {
  // Excel's "Place in Cell" makes the picture the cell's value.
  const placed = [...worksheet.matchAll(PICTURE_CELL)].map(([, letters, row]) => [
    row - 1,
    utils.decode_col(letters),
  ]);
  return [...placed, ...(drawing ? anchorsIn(parseXml(drawing)) : [])]
    .filter(([row, column]) => row >= 0 && column >= 0 && column < WIDEST_TABLE)
    .map(([row, column]) => ({ row, column }));
}

/**
 * Gives each worksheet its `pictures` and the `looks` of its cells, as a Style for each row and
 * column. Those of any other kind of workbook, or of one whose styles are damaged, stay without.
 * @param {import('../../../tables/readTables.js').Table[]} tables
 */
export function withCellLooks(tables, bytes) {
  try {
    const files = unzipSync(bytes, { filter: ({ name }) => /^xl\/.*\.(?:xml|rels)$/.test(name) });
    const fileAt = (name) => files[`xl/${name.replace(/^(?:\/xl|\.\.)\//, '')}`];
    const part = (name) => strFromU8(fileAt(name));
    const linksOf = (name) => {
      const list = posix.join(posix.dirname(name), '_rels', `${posix.basename(name)}.rels`);
      return fileAt(list) ? childrenOf(parseXml(part(list))) : [];
    };
    const looks = looksIn(parseXml(part('styles.xml')));
    const sheets = childrenOf(childAt(parseXml(part('workbook.xml')), 'sheets'));
    const links = linksOf('workbook.xml');
    return tables.map((table) => {
      const sheet = sheets.find((found) => attributeOf(found, 'name').normalize() === table.name);
      const link = links.find((found) => attributeOf(found, 'Id') === attributeOf(sheet, 'id'));
      const worksheet = attributeOf(link, 'Target');
      const drawing = linksOf(worksheet).find((found) =>
        /\/drawing$/.test(attributeOf(found, 'Type'))
      );
      const target = attributeOf(drawing, 'Target');
      const cells = part(worksheet);
      return {
        ...table,
        looks: looksOfCells(cells, looks),
        pictures: picturesOf(cells, target && fileAt(target) && part(target)),
      };
    });
  } catch {
    return tables;
  }
}
