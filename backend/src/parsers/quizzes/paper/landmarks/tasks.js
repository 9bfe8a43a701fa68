import { anyOf } from '../patterns.js';

const VERB = anyOf(
  'Briefly|Calculate|Compare|Compute|Construct|Convert|Define|Derive|Describe|Determine',
  'Differentiate|Discuss|Draw|Estimate|Evaluate|Explain|Find|Give|Graph|Identify|Interpret',
  'Justify|List|Mention|Name|Outline|Plot|Prove|Show|Sketch|Solve|State|Write',
  'Chứng minh|Cho biết|Giải|Hãy|Lập|Nêu|Phân tích|So sánh|Tìm(?! kiếm)',
  // With only a word or two after it, `Tính` names a quality: `Tính bí mật`.
  String.raw`Tính(?! chất|(?: \p{Ll}+){1,4}$)`,
  'Trình bày|Vẽ|Viết|Xác định'
);
const COMMAND = new RegExp(String.raw`(?:^|[.?)\]:]\s)${VERB}[ .]`, 'u');
const QUESTION = /\p{L}.{12}\?(?!\S)/u;
const ASKS_PAIRS = /(?:^|[.:]\s)(?:Match |(?:Nối|Ghép|Hãy (?:nối|ghép)) .{0,80}(?:cột|bảng))/u;
// `__B__ oak`, and `__A__ elm` on the next line
const FILLED_PAIRS = /^(?=.*__[A-J]__).*\n.*__[A-J]__/m;

/** One of its sentences opens as an essay does: `Explain…`, `Tính…`. */
export const givesCommand = (text) => COMMAND.test(text);

export const setsTask = (text) => givesCommand(text) || QUESTION.test(text);

export const asksPairs = (stem) => ASKS_PAIRS.test(stem) || FILLED_PAIRS.test(stem);
