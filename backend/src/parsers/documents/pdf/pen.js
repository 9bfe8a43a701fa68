import { OPS, Util } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { hueOf } from '../styledText.js';
import { intersection } from './boxes.js';
import { describeFont } from './fonts.js';
import { boxOf, formOf, isHollow, isLoop, outlineBounds, pointAt, stepsOf } from './paths.js';
import { isRule, THICKEST_RULE } from './rules.js';

const IDENTITY = [1, 0, 0, 1, 0, 0];
const EVERYWHERE = { left: -Infinity, right: Infinity, top: -Infinity, bottom: Infinity };
const ONLY_FILLS = [OPS.fill, OPS.eoFill];
const ONLY_STROKES = [OPS.stroke, OPS.closeStroke];
// Word makes a font that has no bold face look bold by also stroking its outline.
const FILL_AND_STROKE = 2;
// What a program recognised in a scan lies unseen over the picture.
const INVISIBLE = 3;
// In points.
const CLIP_SLACK = 6;
const LARGEST_TEXT = 24;
const WHITE = '#ffffff';

const isDark = (colour) => /^#(?:..)*[0-9ab]/.test(colour);

/** Follows a page's drawing operators. Each public method bears the name of the one it handles. */
export class Pen {
  /** @type {import('./pageMarks.js').Marks} */
  marks = { glyphs: [], shapes: [], images: [] };
  order = 0;
  /** @type {import('./boxes.js').Box[]} Wherever the paper is no longer white. */
  grounds = [];
  #saved = [];
  #fontNamed;
  #state = {
    matrix: IDENTITY,
    clip: EVERYWHERE,
    clipping: false,
    ink: '#000000',
    colour: null,
    opacity: 1,
    lineWidth: 1,
    lineMatrix: IDENTITY,
    advance: 0,
    font: describeFont({}),
    size: 0,
    mode: 0,
    leading: 0,
    rise: 0,
    stretch: 1,
    letterSpacing: 0,
    wordSpacing: 0,
  };

  constructor(fontNamed) {
    this.#fontNamed = fontNamed;
  }

  #set(changes) {
    Object.assign(this.#state, changes);
  }

  save = () => this.#saved.push({ ...this.#state });
  restore = () => {
    this.#state = this.#saved.pop() ?? this.#state;
  };
  transform = (...matrix) => this.#set({ matrix: Util.transform(this.#state.matrix, matrix) });
  paintFormXObjectEnd = this.restore;
  setFillRGBColor = (ink) => this.#set({ ink, colour: hueOf(ink) });
  setFillColorN = () => this.#set({ ink: 'pattern', colour: null });
  shadingFill = () => this.grounds.push(this.#state.clip);
  setLineWidth = (lineWidth) => this.#set({ lineWidth });
  setFont = (id, size) => this.#set({ font: this.#fontNamed(id), size });
  setTextRenderingMode = (mode) => this.#set({ mode });
  setGState = (settings) =>
    this.#set({ opacity: new Map(settings).get('ca') ?? this.#state.opacity });
  setCharSpacing = (letterSpacing) => this.#set({ letterSpacing });
  setWordSpacing = (wordSpacing) => this.#set({ wordSpacing });
  setHScale = (percent) => this.#set({ stretch: percent / 100 });
  setLeading = (leading) => this.#set({ leading });
  setTextRise = (rise) => this.#set({ rise });
  setTextMatrix = (lineMatrix) => this.#set({ lineMatrix, advance: 0 });
  beginText = () => this.setTextMatrix(IDENTITY);
  nextLine = () => this.moveText(0, -this.#state.leading);
  paintImageXObject = () => this.#paintImage(false);
  paintInlineImageXObject = this.paintImageXObject;
  paintImageMaskXObject = () => this.#paintImage(true);
  paintSolidColorImageMask = this.paintImageMaskXObject;

  clip = () => this.#set({ clipping: true });
  eoClip = this.clip;

  #clipTo(bounds) {
    const { clip, matrix } = this.#state;
    this.#set({ clip: intersection(clip, boxOf(matrix, bounds)), clipping: false });
  }

  /** A figure cropped from another PDF brings along all the text of its page, unseen. */
  #shows(x, y) {
    const { left, right, top, bottom } = this.#state.clip;
    return Math.max(left - x, x - right, top - y, y - bottom) < CLIP_SLACK;
  }

  /** @returns {?import('./boxes.js').Box} What the clipping leaves of a box. */
  #cropped(box) {
    const seen = intersection(this.#state.clip, box);
    return seen.left <= seen.right && seen.top <= seen.bottom ? seen : null;
  }

  paintFormXObjectBegin(matrix, bounds) {
    this.save();
    if (matrix) this.transform(...matrix);
    if (bounds) this.#clipTo(bounds);
  }

  moveText(x, y) {
    this.setTextMatrix(Util.transform(this.#state.lineMatrix, [1, 0, 0, 1, x, y]));
  }

  setLeadingMoveText(x, y) {
    this.setLeading(-y);
    this.moveText(x, y);
  }

  constructPath(paint, [path], bounds) {
    if (this.#state.clipping && bounds) this.#clipTo(bounds);
    if (paint === OPS.endPath || !path || !bounds) return;
    if (this.#state.opacity === 0 && ONLY_FILLS.includes(paint)) return;
    const { matrix, ink, colour, lineWidth } = this.#state;
    const box = boxOf(matrix, bounds);
    const seen = this.#cropped(box);
    if (!seen) return;
    const filled = !ONLY_STROKES.includes(paint);
    const [[x1, y1, x2, y2], half] = [bounds, lineWidth / 2];
    if (filled ? ink !== WHITE : Math.abs(lineWidth * matrix[0]) > 2 * THICKEST_RULE) {
      this.grounds.push(
        filled ? seen : boxOf(matrix, [x1 - half, y1 - half, x2 + half, y2 + half])
      );
    }
    const steps = stepsOf(path);
    const shape = {
      left: seen.left,
      right: seen.right,
      top: seen.top,
      bottom: seen.bottom,
      order: this.order,
      form: formOf(steps, bounds, box),
      fill: filled ? colour : null,
      dark: filled && isDark(ink),
      outlined: !ONLY_FILLS.includes(paint),
      hollow: isHollow(steps),
      looped: isLoop(steps, bounds),
      blank: ink === WHITE && ONLY_FILLS.includes(paint),
    };
    for (const part of this.#partsOf(shape, steps)) this.marks.shapes.push(part);
  }

  /** Some programs draw all the bars or underlines of a page as one path. */
  #partsOf(shape, steps) {
    if (!shape.hollow || shape.form !== 'level') return [shape];
    const boxes = outlineBounds(steps).map((bounds) => boxOf(this.#state.matrix, bounds));
    if (!boxes.every(isRule)) return [shape];
    return boxes
      .flatMap((box) => this.#cropped(box) ?? [])
      .map((box) => ({ ...shape, ...box, hollow: false, looped: false }));
  }

  #paintImage(isMask) {
    const seen = this.#cropped(boxOf(this.#state.matrix, [0, 0, 1, 1]));
    if (!seen) return;
    const image = { ...seen, order: this.order };
    // Older TeX programs draw their rules as pictures.
    if (isMask && isRule(image)) this.marks.shapes.push({ ...image, form: 'level', dark: true });
    this.marks.images.push(image);
    this.grounds.push(image);
  }

  showText(glyphs) {
    const state = this.#state;
    const { font, size, stretch, colour } = state;
    const matrix = Util.transform(state.matrix, state.lineMatrix);
    // Text at an angle is a watermark or the label of an axis.
    const level = Math.abs(matrix[1]) < 0.1 * Math.abs(matrix[0]);
    const faded = state.opacity > 0 && state.opacity < 0.5;
    const isWatermark = faded && Math.abs(size * matrix[3]) > LARGEST_TEXT;
    for (const glyph of glyphs) {
      if (typeof glyph === 'number') {
        state.advance -= (glyph * size * stretch) / 1000;
        continue;
      }
      const width = glyph.width * font.unit * size * stretch;
      const [left, y] = pointAt(matrix, state.advance, state.rise);
      const spacing = state.letterSpacing + (glyph.isSpace ? state.wordSpacing : 0);
      state.advance += width + spacing * stretch;
      if (!level || isWatermark || !this.#shows(left, y)) continue;
      this.marks.glyphs.push({
        text: font.textOf(glyph),
        left,
        right: left + width * matrix[0],
        y,
        size: Math.abs(size * matrix[3]),
        order: this.order,
        colour,
        white: state.ink === WHITE && state.mode === 0,
        font: font.face.font,
        bold: font.face.bold || state.mode === FILL_AND_STROKE,
        italic: font.face.italic,
        maths: font.face.maths,
        fixedWidth: font.face.fixedWidth,
        slot: 0,
        afterSpace: false,
        spacedLabel: false,
        recognised: state.mode === INVISIBLE || state.opacity === 0,
      });
    }
  }
}
