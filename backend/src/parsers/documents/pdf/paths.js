/**
 * Tables and underlines are all `level` or upright strokes, and a frame may be `rounded` at its
 * corners. A figure mostly has an `oval` or some `free` line.
 * @typedef {'level' | 'rounded' | 'oval' | 'free'} Form
 *
 * @typedef {{ kind: number, x: number, y: number }} Step A part of a path, and where it ends.
 */

const [MOVE, LINE, CURVE] = [0, 1, 2];
const NUMBERS_AFTER = { [MOVE]: 2, [LINE]: 2, [CURVE]: 6 };
// A pen leaves a curve as many short straight steps.
const FEWEST_IN_FREEHAND = 12;
// In points. A border may be drawn as the area between two outlines.
const THICKEST_BORDER = 2.5;

export const pointAt = ([a, b, c, d, e, f], x, y) => [a * x + c * y + e, b * x + d * y + f];

export function boxOf(matrix, [x1, y1, x2, y2]) {
  const corners = [x1, x2].flatMap((x) => [y1, y2].map((y) => pointAt(matrix, x, y)));
  const [xs, ys] = [0, 1].map((axis) => corners.map((corner) => corner[axis]));
  return {
    left: Math.min(...xs),
    right: Math.max(...xs),
    top: Math.min(...ys),
    bottom: Math.max(...ys),
  };
}

/**
 * @param {ArrayLike<number>} path As pdf.js gives it: each kind of step, and then its numbers.
 * @returns {Step[]}
 */
export function stepsOf(path) {
  const steps = [];
  for (let at = 0; at < path.length; at += 1) {
    const kind = path[at];
    if (!NUMBERS_AFTER[kind]) continue;
    at += NUMBERS_AFTER[kind];
    steps.push({ kind, x: path[at - 1], y: path[at] });
  }
  return steps;
}

/** @returns {number[][]} The bounds of each outline of a path of straight steps. */
export function outlineBounds(steps) {
  const outlines = [];
  for (const { kind, x, y } of steps) {
    const [x1, y1, x2, y2] = (kind !== MOVE && outlines.pop()) || [x, y, x, y];
    outlines.push([Math.min(x1, x), Math.min(y1, y), Math.max(x2, x), Math.max(y2, y)]);
  }
  return outlines.filter(([x1, y1, x2, y2]) => x1 < x2 || y1 < y2);
}

/**
 * @param {Step[]} steps
 * @param {number[]} bounds Of the path, in its own units.
 * @param {import('./pageMarks.js').Box} box The same on the page.
 * @returns {Form}
 */
export function formOf(steps, [x1, y1, x2, y2], box) {
  const [width, height] = [x2 - x1, y2 - y1];
  const point = (width + height) / (box.right - box.left + box.bottom - box.top);
  const border = Math.min(THICKEST_BORDER * point, 0.15 * Math.min(width, height));
  let [curves, straight, aslant, onOval, onEdge] = [0, 0, 0, true, true];
  for (const [at, { kind, x, y }] of steps.entries()) {
    if (kind === MOVE || at === 0) continue;
    const [across, down] = [Math.abs(x - steps[at - 1].x), Math.abs(y - steps[at - 1].y)];
    if (kind === CURVE) curves += 1;
    else if (Math.min(across, down) > 0.1 * Math.max(across, down)) aslant += across + down;
    else straight += across + down;
    const radius = Math.hypot((2 * x - x1 - x2) / width, (2 * y - y1 - y2) / height);
    onOval &&= radius > 0.72 && radius < 1.08;
    onEdge &&= Math.min(x - x1, x2 - x, y - y1, y2 - y) <= border;
  }
  // The borders of a table may be mitred at their ends.
  const isThin = Math.min(width, height) < THICKEST_BORDER * point;
  if (aslant > (onEdge || isThin ? 0.15 * straight : 0)) return 'free';
  if (curves === 0) return 'level';
  if (straight > (width + height) / 2) return onEdge ? 'rounded' : 'free';
  return onOval && curves > 3 ? 'oval' : 'free';
}

export const isSlanted = ({ form }) => form === 'free' || form === 'oval';

/** Whether a path has a second outline, as a ring has. */
export const isHollow = (steps) =>
  steps.filter(({ kind }, at) => kind !== MOVE && steps[at - 1]?.kind === MOVE).length > 1;

/** Whether a path curves most of the way round its middle, as no cross, tick or polygon does. */
export function isLoop(steps, [x1, y1, x2, y2]) {
  if (steps.length < FEWEST_IN_FREEHAND && !steps.some(({ kind }) => kind === CURVE)) return false;
  const bearingOf = ({ x, y }) =>
    Math.atan2((y - y1) / (y2 - y1) - 0.5, (x - x1) / (x2 - x1) - 0.5) / (2 * Math.PI);
  let turns = 0;
  for (const [at, step] of steps.entries()) {
    if (step.kind === MOVE || at === 0) continue;
    const turn = bearingOf(step) - bearingOf(steps[at - 1]);
    turns += turn - Math.round(turn);
  }
  return Math.abs(turns) > 0.75;
}
