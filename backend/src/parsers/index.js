async function readPaper(bytes, options) {
  const { readQuiz } = await import('./quizzes/readQuiz.js');
  return readQuiz(bytes, options).catch(async (error) => {
    throw await (await import('./otherKinds.js')).refusalAsPaper(error, bytes, options);
  });
}

// Each reader loads on demand: a CSV import should not pay for the PDF libraries.
const READERS = {
  roster: async () => (await import('./rosters/readRoster.js')).readRoster,
  results: async () => (await import('./results/readResults.js')).readResults,
  key: async () => (await import('./keys/readKey.js')).readKey,
  quiz: async () => readPaper,
};

/**
 * Reads a file as one kind of import, or throws a Refusal. The results are in `shapes.js`.
 * @param {'roster' | 'results' | 'key' | 'quiz'} kind
 * @param {Buffer} bytes
 * @param {import('./shapes.js').ReadOptions} [options]
 */
export async function parseFile(kind, bytes, options = {}) {
  const read = await READERS[kind]();
  return read(bytes, options);
}
