import { groupBy, indexBy } from '@quizgauge/common/collections.js';
import { carryAccept, sameAccept } from '@quizgauge/common/keyText.js';

/**
 * A draft holds only what the lecturer changed, so it can lie over a newer paper too. Versions and
 * items go by their id, or while they are new by a negative number.
 */
export const EMPTY_DRAFT = {
  revision: null,
  lastId: 0,
  itemEdits: {},
  versionEdits: {},
  addedVersions: [],
  /** `{ id, versionId }`, in order. */
  addedItems: [],
  removedVersions: [],
  removedItems: [],
};

const NEW_VERSION = { code: '', aliases: [], sheets: 0, items: [] };
const NEW_ITEM = { kind: 'choice', status: 'scored', points: 1 };

const isSame = (a, b) => JSON.stringify(a) === JSON.stringify(b);
const changedFields = (saved, edits = {}) =>
  Object.fromEntries(Object.entries(edits).filter(([name, value]) => !isSame(saved[name], value)));
const isEmpty = (object) => Object.keys(object).length === 0;

/** The paper's versions with the draft over them. Each version and item has its `changes`. */
export function draftedVersions(paper, draft) {
  const questions = indexBy(paper.questions, ({ id }) => id);
  const addedItems = groupBy(draft.addedItems, ({ versionId }) => versionId);
  const toItem = (versionId) => (item, index) => {
    const saved = {
      ...NEW_ITEM,
      ...item,
      text: item.text ?? '',
      options: item.options ?? [],
      accept: item.key?.accept ?? [],
      cloIds: questions.get(item.questionId)?.cloIds ?? [],
    };
    const changes = changedFields(saved, draft.itemEdits[item.id]);
    return { ...saved, ...changes, changes, versionId, position: index + 1 };
  };
  return [...paper.versions, ...draft.addedVersions.map((id) => ({ ...NEW_VERSION, id }))]
    .filter(({ id }) => !draft.removedVersions.includes(id))
    .map((version) => {
      const changes = changedFields(version, draft.versionEdits[version.id]);
      const items = [...version.items, ...(addedItems.get(version.id) ?? [])]
        .filter(({ id }) => !draft.removedItems.includes(id))
        .map(toItem(version.id));
      return { ...version, ...changes, changes, items };
    });
}

const outlineOf = (versions) => versions.map(({ id, items }) => [id, items.map((item) => item.id)]);

export const isChanged = ({ id, changes }) => id < 0 || !isEmpty(changes);

export const hasChanges = (paper, versions) =>
  !isSame(outlineOf(paper.versions), outlineOf(versions)) ||
  versions.some((version) => isChanged(version) || version.items.some(isChanged));

const toFields = ({ id, changes }) => ({ ...(id > 0 && { id }), ...changes });

/** What the server takes (PAPER_FORM). */
export const toEdit = (versions, revision) => ({
  revision,
  versions: versions.map((version) => ({
    ...toFields(version),
    items: version.items.map(toFields),
  })),
});

const merged = (edits, id, fields) => ({ ...edits, [id]: { ...edits[id], ...fields } });

export const editItem = (draft, id, fields) => ({
  ...draft,
  itemEdits: merged(draft.itemEdits, id, fields),
});

export const editVersion = (draft, id, fields) => ({
  ...draft,
  versionEdits: merged(draft.versionEdits, id, fields),
});

export function addItem(draft, versionId, fields) {
  const id = draft.lastId - 1;
  const addedItems = [...draft.addedItems, { id, versionId }];
  return editItem({ ...draft, lastId: id, addedItems }, id, fields);
}

export function addVersion(draft, fields, length) {
  const id = draft.lastId - 1;
  const added = { ...draft, lastId: id, addedVersions: [...draft.addedVersions, id] };
  return Array.from({ length }).reduce((next) => addItem(next, id), editVersion(added, id, fields));
}

export const removeVersion = (draft, id) => ({
  ...draft,
  removedVersions: [...draft.removedVersions, id],
});

export const removeItems = (draft, items) => ({
  ...draft,
  removedItems: [...draft.removedItems, ...items.map(({ id }) => id)],
});

/** Keys a version's items by their index, and lengthens it as far as they go. */
export function keyItems(draft, version, acceptByIndex) {
  let next = draft;
  for (let index = 0; index <= Math.max(...acceptByIndex.keys()); index += 1) {
    const [item, accept] = [version.items[index], acceptByIndex.get(index)];
    if (!item) next = addItem(next, version.id, accept && { accept });
    else if (accept && takesLetters(item)) next = editItem(next, item.id, { accept });
  }
  return next;
}

export const takesLetters = ({ kind, unordered }) =>
  ['choice', 'other'].includes(kind) && !unordered;

/** The same question in the other versions. */
export const siblingsOf = (versions, item) =>
  versions
    .flatMap(({ items }) => items)
    .filter((other) => item.questionId && other.questionId === item.questionId && other !== item);

/** Edits an item. All but its wording goes to the same question in the other versions too. */
export function editQuestion(draft, versions, item, fields) {
  const { text: _text, options: _options, accept, ...shared } = fields;
  return siblingsOf(versions, item).reduce(
    (next, { id, optionOrder }) => {
      const canCarry = accept && item.optionOrder && optionOrder;
      const key = canCarry && { accept: carryAccept(accept, item.optionOrder, optionOrder) };
      return editItem(next, id, { ...shared, ...key });
    },
    editItem(draft, item.id, fields)
  );
}

/** Gives the linked versions a version's key, each in its own letters. */
export const carryKey = (draft, versions, { items }) =>
  items
    .filter(({ accept }) => accept.length > 0)
    .reduce((next, item) => editQuestion(next, versions, item, { accept: item.accept }), draft);

const questionIdsDiffering = (allItems, areSame) =>
  new Set(
    [...groupBy(allItems, (item) => item.questionId)]
      .filter(([, items]) => items.some((item) => !areSame(item, items[0])))
      .map(([questionId]) => questionId)
  );

/** The linked questions whose versions key different options. */
export function disputedQuestionIds(versions) {
  const keyed = versions.flatMap(({ items }) => items).filter((i) => i.optionOrder && i.accept[0]);
  const inMaster = (item) => carryAccept(item.accept, item.optionOrder, '');
  return questionIdsDiffering(keyed, (a, b) => sameAccept(inMaster(a), inMaster(b)));
}

/** The linked questions that are worth more in one version than in another. */
export const unequalQuestionIds = (versions) =>
  questionIdsDiffering(
    versions.flatMap(({ items }) => items),
    (a, b) => a.points === b.points
  );
