const LABEL = /^\(?[A-Ja-j][.)]\s*(?=\S)/;
const INHERITED = ['colour', 'highlight'];

/**
 * Word gives a list's label the look of its paragraph's end. A PDF does not say which labels were
 * a list's, but one that looks like the end of its line, and unlike its own text, shows it.
 * @param {import('../styledText.js').Line} line
 */
export function withListLabel(line) {
  const { text, styles } = line;
  const end = LABEL.exec(text)?.[0].length;
  const isInherited = (look) =>
    styles[0][look] && styles[0][look] === styles.at(-1)[look] && !styles[end][look];
  if (!end || !INHERITED.some(isInherited)) return line;
  return {
    ...line,
    styles: styles.map((style, at) => (at < end ? { ...style, automatic: true } : style)),
  };
}
