/** The style of a glyph that stands for a whole formula. */
export const FLATTENED = { math: true, italic: false };

/** In points: how far the parts of a formula may stand from its bar. */
export const REACH = 45;

/** What is prose, and so no formula. */
export const WORD = /\p{Ll}{5}|[à-öù-ưẠ-ỹ]/u;

/** The stroke that makes ≠ of =. */
export const STRUCK = '\u0338';
