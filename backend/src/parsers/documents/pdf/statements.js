/** Code is often set in the face of the text round it, where only its words give it away. */

// In letters.
const LONGEST_OPENING = 60;

const STATEMENT = new RegExp(
  `^(?:${[
    // `if (`, `} else {`, `#include`, `// Step 1`
    String.raw`(?:if|for|while|switch|catch) ?\(|(?:else|do|try) ?(?:[{:]|$)|else if|[{}]$|\} ?[a-z;]`,
    String.raw`#include|#define|\/[/*] ?\p{L}`,
    // `int *p =`, `def area(`, `return n;`
    String.raw`(?:int|long|float|double|char|bool|void|[sS]tring|var|const|def|class|return)[ *&]+\w+ ?[=;(:[{]`,
    // `public static`, `for n in`, `WHERE age`
    String.raw`(?:public|private) (?:static|class|void|int)|for \w+ in \w+[(:]|(?:SELECT|FROM|WHERE) `,
    // `push(`, `a[i] +=`, `cout <<`, `break;`
    String.raw`[a-zA-Z_][\w.[\]]*(?:\(| ?(?:[-+*/:]?=|<<|>>|\+\+))|(?:break|continue|return);`,
  ].join('|')})`,
  'u'
);
// An address, or a place such as `//1` that a sentence names, is none.
const COMMENT = /(?:^|[\s;{})])(?:\/\/ ?|# )\p{L}|\*\/$/u;
const CODE_SIGN = /\w\(|[;{}]$/;

const opensStatement = ({ text }) => STATEMENT.test(text.slice(0, LONGEST_OPENING));

/** Whether a line of code starts here, however full the line before is. */
export function startsCodeLine(line, before) {
  if (COMMENT.test(before.text))
    return opensStatement(line) || CODE_SIGN.test(line.text) || COMMENT.test(line.text);
  if (!opensStatement(line)) return false;
  const isAfterStem = /[.?]$/.test(before.text) && /[;{>]$/.test(line.text);
  return isAfterStem || before.text.endsWith(');') || (opensStatement(before) && !before.wrapped);
}
