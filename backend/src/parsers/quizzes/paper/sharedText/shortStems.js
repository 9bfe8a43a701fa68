import { isDirections } from '../landmarks/directions.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';

// `Step 1`, `II`, `Adrenal cortex`; but not `A byte is` or `Why not?`
const TERM = /^(?:[^\s?:…_]{1,30}(?: |$)){1,3}$(?<! is| are| là|\.\.)/u;
const VERB = anyOf(
  'match|put|arrange|order|identify|label|name|classify|translate|give|choose|select|find',
  'for each|nối|ghép|sắp xếp|xác định|phân loại|dịch|tìm'
);
const TASK = new RegExp(
  String.raw`(?:^\s{0,40}|[.:] )(?:please |hãy )?${VERB} (?!your\b|away\b)|\?\s{0,9}$`,
  'iu'
);
// In characters.
const LONGEST_TASK = 400;

const isTerm = ({ lines }) => TERM.test(plainText(lines));

/** The first few questions, if each only names something and so asks nothing by itself. */
export function leadingTerms(questions) {
  const end = questions.findIndex((question) => !isTerm(question));
  const terms = end < 0 ? questions : questions.slice(0, end);
  return terms.length > 1 ? terms : [];
}

export const setsTaskForTerms = (text) =>
  text.length < LONGEST_TASK && TASK.test(text.split('\n')[0]) && !isDirections(text);
