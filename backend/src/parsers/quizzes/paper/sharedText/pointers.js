import { hasPicture } from '../../../documents/placeholders.js';
import { anyOf } from '../patterns.js';
import { plainText } from '../plainText.js';

// How a text speaks of a figure, a table or a case that has no name.

const DRAWN = anyOf(
  String.raw`\b(?:figure|diagram|graph|picture|image|(?:box|scatter)?plot|(?:flow)?chart|histogram|pedigree|circuit)s?`,
  'hình(?: vẽ| ảnh)?|sơ đồ|biểu đồ|đồ thị'
);
const THING = anyOf(
  DRAWN,
  'tables?|code|program|passage|data|output|information|scenario|situation|experiment|results',
  'bảng|đoạn(?: mã| lệnh| code| văn| trích)?|chương trình|dữ (?:liệu|kiện)|số liệu|thông tin|tình huống'
);
// `the table shown above`, `hình vẽ trên`
const above = (thing) =>
  new RegExp(
    `${thing} (?:shown |given |as |ở |nêu )?(?:above|trên)|(?:above|preceding|previous) ${thing}`,
    'iu'
  );
const THING_ABOVE = above(THING);
const PICTURE_ABOVE = above(DRAWN);
// `the following Java code`, `bảng dưới đây`; but `which of the following graphs` are the options.
const THING_BELOW = new RegExp(
  String.raw`(?<!(?:which|one) of the )following (?:\S{1,12} )?${THING}|${THING} (?:shown |given |như )?(?:below|sau|dưới)`,
  'iu'
);
const NAMES_PICTURE = new RegExp(
  anyOf(
    String.raw`\b(?:the|this|following) ${DRAWN}\b`,
    '(?<!mô |màn |cấu |tình |loại )hình (?:vẽ|bên|dưới|sau|trên|minh)|(?:như|trong|ở|cho|sát) hình',
    'sơ đồ|biểu đồ|đồ thị'
  ),
  'iu'
);
const POINTS_ON = /below|following|shown|sau|dưới|bên|(?:cho|trong|ở) (?:hình|bảng)/iu;
const AT_THE_OPTIONS = /(?:which|one) of the following|nào (?:sau|dưới)|sau (?:khi|đó)/giu;

// Further in, a text may be speaking of a part of itself.
const openingOf = (lines) => plainText(lines).split('\n')[0].slice(0, 200);

export const pointsBack = ({ lines }) =>
  THING_ABOVE.test(openingOf(lines)) && !lines.some(hasPicture);

export const namesPictureAbove = (lines) => PICTURE_ABOVE.test(plainText(lines));

/** Its opening words say that a table, code or the like comes next. */
export const announces = (lines) => THING_BELOW.test(openingOf(lines));

export const namesPicture = (lines) => NAMES_PICTURE.test(plainText(lines));

export const pointsOn = (lines) => POINTS_ON.test(plainText(lines).replace(AT_THE_OPTIONS, ''));

/** Nothing in its words calls for more than its options. */
export const standsAlone = (lines) => !namesPicture(lines) && !pointsOn(lines);
