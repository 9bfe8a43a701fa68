import { countOf } from '@quizgauge/common/collections.js';
import { wording } from './wording.js';

const STOCK_WORDS = new Set(
  `true false yes no not given right wrong correct incorrect all none both neither either only and or
  nor of the these above is are statement figure zero one two three four five six always sometimes
  never increase increases decrease decreases unchanged stays remains same
  đúng sai có không cả tất đều chỉ và hoặc các ý đáp án trên hình một hai ba bốn năm sáu tăng giảm
  đổi thay`.split(/\s+/)
);
const COUNTER = /^(\d|10|[a-z]|[ivx]{2,4})$/;

const isStock = (option) =>
  !wording(option) ||
  option
    .toLowerCase()
    .split(/[\s;()&]|[.,](?!\d)/)
    .every((word) => !word || STOCK_WORDS.has(word) || COUNTER.test(word));

/** Whether unrelated questions would have these options too: True and False, or 1, 2, 3 and 4. */
export const areStockOptions = (options) => countOf(options, isStock) * 2 >= options.length;
