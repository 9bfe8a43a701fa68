/** A Map from each key to the values that have it, in their order. */
export function groupBy(values, keyOf) {
  const groups = new Map();
  for (const value of values) {
    const key = keyOf(value);
    if (groups.has(key)) groups.get(key).push(value);
    else groups.set(key, [value]);
  }
  return groups;
}

/** Cuts values into runs, before each one for which `breaks(value, before)` holds. */
export function splitWhere(values, breaks) {
  const runs = [];
  for (const value of values) {
    if (runs.length === 0 || breaks(value, runs.at(-1).at(-1))) runs.push([]);
    runs.at(-1).push(value);
  }
  return runs;
}

export const indexBy = (values, keyOf) => new Map(values.map((value) => [keyOf(value), value]));

export const idsOf = (records) => records.map(({ id }) => id);

export const sumOf = (values, numberOf = (value) => value) =>
  values.reduce((sum, value) => sum + numberOf(value), 0);

export const countOf = (values, holds) => sumOf(values, (value) => (holds(value) ? 1 : 0));

/** The value that occurs most often; the earliest of those that tie. */
export function commonest(values) {
  if (values.every((value) => value === values[0])) return values[0];
  const counts = new Map();
  for (const value of values) counts.set(value, (counts.get(value) ?? 0) + 1);
  return [...counts].reduce((best, entry) => (entry[1] > best[1] ? entry : best))[0];
}

export const meanOf = (values, numberOf) =>
  values.length === 0 ? null : sumOf(values, numberOf) / values.length;

export const pick = (object, fields) =>
  Object.fromEntries(fields.map((field) => [field, object[field]]));

/** The wanted page, counted from 1, or the nearest one that exists. */
export const nearestPage = (wanted, total, pageSize) =>
  Math.max(1, Math.min(wanted || 1, Math.ceil(total / pageSize)));

export function onePage(items, wanted, pageSize) {
  const page = nearestPage(wanted, items.length, pageSize);
  return {
    shown: items.slice((page - 1) * pageSize, page * pageSize),
    paging: { page, pageSize, total: items.length },
  };
}

/** Makes a function that calls `make` once for each key. */
export function remembering(make) {
  const made = new Map();
  return (key) => made.get(key) ?? made.set(key, make(key)).get(key);
}
