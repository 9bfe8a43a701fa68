import { EQUATION } from '../placeholders.js';
import { append, emptyLine, withPlainSpaces } from '../styledText.js';
import { asPrivateUse, inScript, isSymbolFont, withoutPrivateUse } from '../symbols.js';
import { attributeOf, childAt, childrenOf, descendantsOf } from '../xml.js';
import { equationIn, floats, isRing, standInFor } from './drawings.js';
import { equationFormula } from './equations.js';
import { isFlattened, onOneLine } from './formula.js';

const SIGNS = new Map([
  ['tab', '\t'],
  ['ptab', '\t'],
  ['noBreakHyphen', '-'],
]);
// Settings, tracked deletions, and the copy of a drawing that is kept for old versions of Word.
const UNSEEN = new Set(['pPr', 'rPr', 'sdtPr', 'del', 'moveFrom', 'Fallback']);
const DRAWINGS = new Set(['drawing', 'pict', 'object']);

function shownText(typed, { font = '' }) {
  const spaced = withPlainSpaces(typed);
  return withoutPrivateUse(isSymbolFont(font) ? asPrivateUse(spaced) : spaced, font);
}

/** How a formula is written depends on the text that touches it: 2½, ½mv². */
function lineOf(parts) {
  const line = emptyLine();
  const texts = parts.map(({ text, script, formula }) => {
    if (formula) return onOneLine(formula);
    return script ? inScript(text, script) : text;
  });
  let before = '';
  for (const [at, { format, formula }] of parts.entries()) {
    const after = texts.slice(at + 1, at + 3).join('');
    const text = formula ? onOneLine(formula, before, after) : texts[at];
    append(line, text, format);
    before = (before + text).slice(-2);
  }
  return line;
}

/**
 * The lines of one paragraph, and the text boxes that are anchored in it.
 * @returns {{ lines: import('../styledText.js').Line[], textBoxes: Element[] }}
 */
export function readParagraph(paragraph, { formatting, numbering, embeddedFormula, onRing }) {
  const { format: inherited, list } = formatting.ofParagraph(paragraph);
  const lines = [[]];
  const textBoxes = [];
  let floating = '';
  // Word shows only a field's result.
  let inFieldCode = false;
  const add = (text, format) => text && lines.at(-1).push({ text, format });
  const addFormula = (formula) =>
    lines.at(-1).push({ formula, format: { equation: true, math: isFlattened(formula) } });

  // Word may split one exponent into several runs.
  function addTyped(text, format) {
    const last = lines.at(-1).at(-1);
    if (format.script && format.script === last?.script) last.text += text;
    else if (text) lines.at(-1).push({ text, format, script: format.script });
  }

  function addDrawing(drawing) {
    if (inFieldCode) return;
    if (isRing(drawing)) onRing();
    const boxes = descendantsOf(drawing, 'txbxContent');
    // Several boxes in one drawing are the labels of a diagram.
    if (boxes.length === 1 && descendantsOf(drawing, 'blip').length === 0) textBoxes.push(boxes[0]);
    else if (floats(drawing)) floating += standInFor(drawing);
    else {
      const formula = boxes.length === 0 && embeddedFormula(attributeOf(equationIn(drawing), 'id'));
      if (formula) addFormula(formula);
      else add(standInFor(drawing));
    }
  }

  function visit(element, format) {
    const name = element.localName;
    if (UNSEEN.has(name) || format.hidden) return;
    if (name === 't') addTyped(shownText(element.textContent, format), format);
    else if (SIGNS.has(name)) add(SIGNS.get(name), format);
    else if (name === 'br' || name === 'cr') lines.push([]);
    else if (name === 'oMath') addFormula(equationFormula(element));
    else if (name === 'instrText') add(/^\s*eq\b/i.test(element.textContent) ? EQUATION : '');
    else if (name === 'fldChar') inFieldCode = attributeOf(element, 'fldCharType') === 'begin';
    else if (DRAWINGS.has(name)) addDrawing(element);
    else if (name === 'sym') {
      const letter = String.fromCharCode(0xf000 | parseInt(attributeOf(element, 'char'), 16));
      add(withoutPrivateUse(letter, attributeOf(element, 'font')), format);
    } else {
      const inner = name === 'r' ? formatting.ofRun(element, inherited) : format;
      for (const child of childrenOf(element)) visit(child, inner);
    }
  }

  // A section break inside a list is a paragraph of that list, but Word gives it no number.
  const isBreak = childAt(paragraph, 'pPr', 'sectPr') && !descendantsOf(paragraph, 'r')[0];
  const label = !isBreak && numbering.next(list);
  if (label) {
    // A label looks like its paragraph mark, except where its list says otherwise.
    const mark = formatting.ofRun(childAt(paragraph, 'pPr'), inherited);
    const format = { ...mark, underline: false, ...label.format, automatic: true };
    add(`${withoutPrivateUse(withPlainSpaces(label.text), format.font)} `, format);
  }
  visit(paragraph, {});
  // A floating picture's anchor often comes before the number, which has to open the line.
  add(floating, { floating: true });
  return { lines: lines.map(lineOf), textBoxes };
}
