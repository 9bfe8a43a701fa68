import { EQUATION, PICTURE } from '../placeholders.js';
import { attributeOf, childAt, childrenOf, descendantsOf } from '../xml.js';

// In points. Anything thinner is a ruled line.
const THINNEST_PICTURE = 5.7;
const TALLEST_LINE = 36;
const NARROWEST_PAGE = 400;
const POINTS_IN = { pt: 1, in: 72, cm: 28.35, mm: 2.835, emu: 1 / 12_700 };

const OVAL = /^(?:ellipse|oval|flowChartConnector|donut)$/;
const BOX = /^(?:round)?rect$/i;

const firstIn = (drawing, name) => descendantsOf(drawing, name)[0];
const holds = (drawing, ...names) => names.some((name) => firstIn(drawing, name));

export const equationIn = (drawing) =>
  descendantsOf(drawing, 'OLEObject').find((object) =>
    /equation|math/i.test(attributeOf(object, 'ProgID'))
  );

export const floats = (drawing) =>
  childrenOf(drawing).some(
    (child) => child.localName === 'anchor' || /position:absolute/.test(attributeOf(child, 'style'))
  );

function drawingMlShape(drawing) {
  const [place] = childrenOf(drawing);
  const look = childAt(place, 'graphic', 'graphicData', 'wsp', 'spPr');
  const side = (name) => attributeOf(childAt(place, 'extent'), name) * POINTS_IN.emu;
  return {
    form: attributeOf(childAt(look, 'prstGeom'), 'prst'),
    width: side('cx'),
    height: side('cy'),
    filled: !childAt(look, 'noFill'),
    outlined: !childAt(look, 'ln', 'noFill'),
    behind: attributeOf(place, 'behindDoc') === '1',
    hidden: attributeOf(childAt(place, 'docPr'), 'hidden') === '1',
  };
}

const inPoints = (length = '') => parseFloat(length) * (POINTS_IN[length.slice(-2)] ?? 1);

/** A file that was once a `.doc` or a web page keeps its shapes in VML. */
function vmlShape(drawing) {
  const shape = childrenOf(drawing).find((child) => attributeOf(child, 'style'));
  const setting = (name) => attributeOf(shape, name) ?? '';
  const rules = setting('style').split(';');
  const style = new Map(rules.map((rule) => rule.trim().split(':')));
  const [from, to] = ['from', 'to'].map((end) => setting(end).split(',').map(inPoints));
  const side = (name, axis) =>
    style.has(name) ? inPoints(style.get(name)) : Math.abs(to[axis] - from[axis]);
  return {
    form: shape?.localName,
    width: side('width', 0),
    height: side('height', 1),
    filled: !setting('filled').startsWith('f'),
    outlined: !setting('stroked').startsWith('f'),
    behind: style.get('z-index') < 0,
    hidden: style.get('visibility') === 'hidden',
  };
}

function shapeOf(drawing) {
  const shape = drawing.localName === 'drawing' ? drawingMlShape(drawing) : vmlShape(drawing);
  const text = firstIn(drawing, 'txbxContent')?.textContent.trim();
  const isEmpty = !text && !holds(drawing, 'blip', 'imagedata');
  // A tall blank in the text is where a pasted picture failed to load.
  const keepsRoom = !floats(drawing) && shape.height > TALLEST_LINE;
  return {
    ...shape,
    isUnseen: shape.hidden || (isEmpty && !shape.filled && !shape.outlined && !keepsRoom),
    surroundsText: isEmpty && floats(drawing) && (!shape.filled || shape.behind),
  };
}

/** Which label it is drawn round shows only once the page is laid out. */
export function isRing(drawing) {
  const { surroundsText, form, height } = shapeOf(drawing);
  return surroundsText && OVAL.test(form) && height > THINNEST_PICTURE && height < TALLEST_LINE;
}

function isOrnament(drawing) {
  const { isUnseen, surroundsText, form, width, height } = shapeOf(drawing);
  const isRule = width < THINNEST_PICTURE || height < THINNEST_PICTURE;
  // A box of any other size may be the figure that a question asks about.
  const isFrame =
    surroundsText && BOX.test(form) && (height < TALLEST_LINE || width > NARROWEST_PAGE);
  return isUnseen || isRule || isFrame;
}

/** The placeholder for a drawing, or nothing if it shows nothing that a question could need. */
export function standInFor(drawing) {
  if (equationIn(drawing)) return EQUATION;
  // A pasted web page brings along its radio buttons, and wider fields that it did not show.
  if (holds(drawing, 'control')) return shapeOf(drawing).width < TALLEST_LINE ? '○ ' : '';
  return isRing(drawing) || isOrnament(drawing) ? '' : PICTURE;
}
