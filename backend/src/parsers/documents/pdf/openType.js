/** The few facts that are read from an embedded font itself. */

const [BOLD_BIT, ITALIC_BIT] = [1, 2];
const FAMILY_NAME = 1;

function tableOf(bytes, tag) {
  for (let table = 0; table < bytes.readUInt16BE(4); table += 1) {
    const entry = 12 + 16 * table;
    if (bytes.toString('latin1', entry, entry + 4) !== tag) continue;
    const start = bytes.readUInt32BE(entry + 8);
    return bytes.subarray(start, start + bytes.readUInt32BE(entry + 12));
  }
  return Buffer.alloc(0);
}

const numberAt = (table, at) => (at + 2 <= table.length ? table.readUInt16BE(at) : 0);

function familyIn(names) {
  for (let record = 0; record < numberAt(names, 2); record += 1) {
    const [kind, length, offset] = [6, 8, 10].map((at) => numberAt(names, 6 + 12 * record + at));
    const start = numberAt(names, 4) + offset;
    if (kind === FAMILY_NAME) {
      return names.toString('latin1', start, start + length).replaceAll('\0', '');
    }
  }
  return '';
}

/** pdf.js gives each font a table of characters in format 4: four lists, with a place for each range. */
function glyphNumberIn(cmap, code) {
  const table = cmap.subarray(numberAt(cmap, 10));
  const length = numberAt(table, 6);
  for (let range = 0; range < length; range += 2) {
    if (numberAt(table, 14 + range) < code) continue;
    const placeIn = (list) => 16 + list * length + range;
    const [start, shift, offset] = [1, 2, 3].map((list) => numberAt(table, placeIn(list)));
    if (!(code >= start)) break;
    const number = offset ? numberAt(table, placeIn(3) + offset + 2 * (code - start)) : code;
    return (number + shift) % 0x10000;
  }
  return 0;
}

/** @returns {number[]} The left, bottom, right and top of a character's outline. */
function boundsIn(bytes, character) {
  const [cmap, head, places, outlines] = ['cmap', 'head', 'loca', 'glyf'].map((tag) =>
    tableOf(bytes, tag)
  );
  const number = glyphNumberIn(cmap, character.charCodeAt(0));
  const hasLongPlaces = numberAt(head, 50) > 0;
  const start = hasLongPlaces
    ? 0x10000 * numberAt(places, 4 * number) + numberAt(places, 4 * number + 2)
    : 2 * numberAt(places, 2 * number);
  return [...Int16Array.from([2, 4, 6, 8], (at) => numberAt(outlines, start + at))];
}

/** @param {Uint8Array} data */
export function readOpenType(data) {
  const bytes = Buffer.from(data.buffer, data.byteOffset, data.byteLength);
  const macStyle = numberAt(tableOf(bytes, 'head'), 44);
  return {
    family: familyIn(tableOf(bytes, 'name')),
    bold: Boolean(macStyle & BOLD_BIT),
    italic: Boolean(macStyle & ITALIC_BIT),
    boundsOf: ({ fontChar = '' }) => boundsIn(bytes, fontChar),
  };
}
