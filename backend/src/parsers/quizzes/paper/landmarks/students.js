const FIELD = String.raw`(?:^|\t)\s{0,9}`;
const NAME = new RegExp(
  String.raw`${FIELD}(?:(?:Student )?Name|Họ (?:và )?tên) ?: {0,9}\p{Lu}\p{Ll}+ \p{Lu}`,
  'u'
);
const ID = new RegExp(
  String.raw`${FIELD}(?:(?:Student )?ID|Roll No\.?|MSSV) ?: {0,9}[A-Z]{0,4}\d{5}`,
  'u'
);

/** A student has filled in their name and ID, so the options that are marked are their picks. */
export const isSignedByStudent = (cover) =>
  [NAME, ID].every((field) => cover.some(({ text }) => field.test(text)));
