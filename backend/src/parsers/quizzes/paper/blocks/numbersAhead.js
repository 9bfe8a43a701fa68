import { isFirm } from '../landmarks/openers.js';
import { findAhead, nextStart } from './rows.js';

// What the rows after a number say of it. Each takes a `Candidate` of `questionNumbers.js`.

/** Options come after it, before any number with a better claim to them. */
export function ownsNextOptions({ rows, at, number, faint, expected }) {
  const options = findAhead(rows, at, (row) => row.opensOptions);
  const isRival = ({ opener }) =>
    opener?.sure ||
    (faint ? opener?.number === number : isFirm(opener) && opener.number === expected);
  return options !== undefined && options < (findAhead(rows, at + 1, isRival) ?? Infinity);
}

/** Its options follow it, and then the next number and that one's options. */
export function opensRun({ rows, at, number }) {
  const options = nextStart(rows, at);
  const next = nextStart(rows, options);
  return (
    rows[next]?.opener?.number === number + 1 &&
    rows[next].opener.faint &&
    [options, nextStart(rows, next)].every((index) => rows[index]?.opener === null)
  );
}

/** A bare `3.` has a `Câu 3` still to come. */
export const comesAgainWithWord = ({ rows, at, number }) =>
  rows[findAhead(rows, at, ({ opener }) => opener?.sure)]?.opener.number === number;

/** Where the next options start, and where the first number after them stands. */
function lookAhead({ rows, at, number, expected }) {
  const options = findAhead(rows, at, (row) => row.opensOptions);
  if (options === undefined) return {};
  const isNext = ({ opener }) => isFirm(opener) || [expected, number + 1].includes(opener?.number);
  return { options, next: findAhead(rows, options + 1, isNext) };
}

export const numberAfterOptions = (candidate) =>
  candidate.rows[lookAhead(candidate).next]?.opener.number;

/** No other number comes before its options, and the next, with its own, comes after them. */
export function ownsFirstSet(candidate) {
  const { rows, at, number } = candidate;
  const { options, next } = lookAhead(candidate);
  const second = rows[next]?.opener;
  return (
    second?.number === number + 1 &&
    !second.sure &&
    nextStart(rows, at) === options &&
    Boolean(rows[nextStart(rows, next)]?.opensOptions)
  );
}
