import { countOf } from '@quizgauge/common/collections.js';
import { IMPORT_LIMITS } from '@quizgauge/common/limits.js';
import { PasswordException, PDFParse } from 'pdf-parse';
import { getDocument, VerbosityLevel } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { Refusal } from '../../refusal.js';
import { withoutBackground } from './background.js';
import { withButtonsAsBubbles } from './buttons.js';
import { joinPages } from './joinPages.js';
import { pageLines } from './pageLines.js';
import { pageMarks } from './pageMarks.js';
import { isSlanted } from './paths.js';

const READER_MARKS = ['Highlight', 'Underline', 'Squiggly', 'Ink', 'Circle', 'Square', 'FreeText'];
const FEW_ACCENTS = 10;
const FEW_LETTERS = 80;

// The libraries take over the bytes they are given, so each gets a copy.
const source = (bytes) => ({
  data: new Uint8Array(bytes),
  verbosity: VerbosityLevel.ERRORS,
  isEvalSupported: false,
});

/** Refuses early, before any page is drawn: decoding a scan's pictures takes long. */
async function checkReadable(bytes) {
  const parser = new PDFParse(source(bytes));
  try {
    const { total, text } = await parser.getText({ first: 1, pageJoiner: '' });
    if (total > IMPORT_LIMITS.pdfPages) {
      const params = { pages: total, limit: IMPORT_LIMITS.pdfPages };
      throw new Refusal('documents:refusal.tooManyPages', params);
    }
    if (!text.trim() && !(await parser.getText({ pageJoiner: '' })).text.trim()) {
      throw new Refusal('documents:refusal.scanned');
    }
  } finally {
    await parser.destroy();
  }
}

/** A scan, to which the app may add a line of its own, or a page whose letters are only outlines. */
const isPictureOfText = ({ glyphs, images, shapes }, height) =>
  glyphs.length < FEW_LETTERS &&
  (images.some((box) => box.bottom - box.top > height / 2) ||
    countOf(shapes, isSlanted) > FEW_LETTERS);

async function readPage(page, marks, neighbours) {
  const annotations = await page.getAnnotations();
  const { height } = page.getViewport({ scale: 1 });
  const own = withoutBackground(withButtonsAsBubbles(marks, neighbours), neighbours);
  const read = pageLines(own, neighbours);
  page.cleanup();
  return {
    lines: read.map((line) => ({ ...line, page: page.pageNumber })),
    height,
    annotated: annotations.some(({ subtype }) => READER_MARKS.includes(subtype)),
    recognised: countOf(marks.glyphs, (glyph) => glyph.recognised) > marks.glyphs.length / 2,
    // Word saves the accents of some fonts as spaces of no width, and spoils their letters.
    misspelt:
      countOf(marks.glyphs, ({ text, left, right }) => text === ' ' && left === right) >
        FEW_ACCENTS && /[Ạ-ỹ]/.test(read.map(({ text }) => text).join()),
    scanned: isPictureOfText(marks, height),
  };
}

async function readPages(bytes) {
  await checkReadable(bytes);
  const task = getDocument({ ...source(bytes), fontExtraProperties: true });
  try {
    const pdf = await task.promise;
    const pages = [];
    const marksOf = async (number) =>
      number <= pdf.numPages && pageMarks(await pdf.getPage(number));
    let [before, marks] = [null, await marksOf(1)];
    for (let number = 1; marks; number += 1) {
      const after = await marksOf(number + 1);
      pages.push(await readPage(await pdf.getPage(number), marks, [before, after].filter(Boolean)));
      [before, marks] = [marks, after];
    }
    return pages;
  } finally {
    await task.destroy();
  }
}

export async function pdfLines(bytes) {
  const pages = await readPages(bytes).catch((error) => {
    if (error instanceof Refusal) throw error;
    const cause = error instanceof PasswordException ? 'password' : 'damaged';
    throw Object.assign(new Refusal(`documents:refusal.${cause}`), { cause: error });
  });
  if (pages.every((page) => page.scanned)) throw new Refusal('documents:refusal.scanned');

  const notices = ['scanned', 'recognised', 'misspelt', 'annotated'].flatMap((trait) => {
    const numbers = pages.flatMap((page, index) => (page[trait] ? index + 1 : []));
    const params = { pages: numbers.join(', '), count: numbers.length };
    return numbers.length > 0 ? { key: `documents:notice.${trait}Pages`, params } : [];
  });
  return { lines: joinPages(pages), notices };
}
