/** A first look at how a row opens, which helps to tell a page's text from what stands beside it. */

// In letters.
const LONGEST_OPENING = 12;
const SHORTEST_STEM = 12;
// In rows.
const LONGEST_OPTIONS = 6;

const LABEL = /^[*○●□■☐]?\(?[A-Ja-j][.)]/;
const NUMBER = /^(?:(?:câu(?:hỏi)?|question|bài|q)\.?\d|\d{1,3}[.)/:](?!\d))/i;
const ANSWER = /^(?:ans|key|solution|đápán|chọn|lờigiải|hướngdẫn)/i;
const CAPTION = /^(?:fig(?:ure|\.)|hình(?:vẽ)?)\d/i;

/** With no spaces. */
export const lettersOf = (glyphs) => glyphs.map(({ text }) => text).join('');
const startOf = ({ glyphs }) => lettersOf(glyphs.slice(0, LONGEST_OPENING)).normalize('NFC');

export const opensQuestion = (row) => NUMBER.test(startOf(row));
export const opensOption = (row) =>
  LABEL.test(startOf(row)) || Boolean(row.glyphs[0].ringed || row.glyphs[0].bubble);
export const opensFirstOption = (row) => opensOption(row) && /^\W*a/i.test(startOf(row));

export const opensAnswer = (row) => ANSWER.test(startOf(row));
export const opensCaption = (row) => CAPTION.test(startOf(row));

export const isStem = (row) => opensQuestion(row) && row.glyphs.length >= SHORTEST_STEM;

export const isBareLabel = (span) =>
  span.glyphs.length < 5 && opensOption(span) && /^\W*[A-J]\W*$/i.test(lettersOf(span.glyphs));

/**
 * What stands beside a question's stem or options belongs after its stem.
 * @param {import('./rows.js').Row[]} beside Those of `rows` that are level with it.
 */
export function endOfStem(beside, rows) {
  const middle = rows.indexOf(beside[(beside.length - 1) >> 1]);
  const before = rows.slice(0, middle + 1);
  const [question, options] = [opensQuestion, opensFirstOption].map((opens) =>
    before.findLastIndex(opens)
  );
  const isAmongOptions = options > question && options > 0 && middle - options < LONGEST_OPTIONS;
  if (beside.some(opensOption) && isAmongOptions) return rows[options - 1];
  let last = middle;
  const goesOn = (row) => beside.includes(row) && !opensOption(row) && !opensQuestion(row);
  while (goesOn(rows[last + 1])) last += 1;
  return rows[last];
}
