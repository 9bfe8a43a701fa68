import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { mkdtemp, rm } from 'node:fs/promises';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { readEnvironment } from '../../backend/src/config/config.js';
import { createDatabase, dropDatabase } from '../../dev/localDatabase.js';
import { startLocalServer } from '../../dev/startLocalServer.js';
import { apiClient } from './client.js';

export const PASSWORD = 'Password1';

const unique = () => randomBytes(5).toString('hex');

/** An empty database of the caller's own, on the server in DATABASE_URL or the stock local one. */
export const createTestDatabase = () =>
  createDatabase(readEnvironment().DATABASE_URL, `quizgauge_test_${unique()}`);

/** A signed-in client for a new verified account: a Max lecturer, unless `fields` differ. */
export async function newUser({ url, parts }, { role = 'lecturer', ...fields } = {}) {
  const user = await parts.authService.createVerifiedAccount({
    email: `${role}-${unique()}@example.edu`,
    name: `Test ${role}`,
    password: PASSWORD,
    subscriptionTier: role === 'lecturer' ? 'max' : 'free',
    role,
    ...fields,
  });
  return { ...apiClient(url, await parts.sessionService.open(user.id)), user };
}

/** The whole app with its stand-ins, on a new database and a free port. */
export async function startTestApp({ env, frontend, prepare } = {}) {
  const databaseUrl = await createTestDatabase();
  const folder = await mkdtemp(join(tmpdir(), 'quizgauge-'));
  const httpServer = createServer();
  await once(httpServer.listen(0, '127.0.0.1'), 'listening');
  const url = `http://127.0.0.1:${httpServer.address().port}`;
  const { parts, routes, stop } = await startLocalServer({
    env: {
      DATABASE_URL: databaseUrl,
      APP_URL: url,
      UPLOAD_DIR: join(folder, 'uploads'),
      LOG_LEVEL: 'error',
      ...env,
    },
    frontend,
    httpServer,
    prepare,
  });

  return {
    url,
    databaseUrl,
    parts,
    routes,
    nobody: apiClient(url),

    newUser: (fields) => newUser({ url, parts }, fields),

    /** A signed-in TA of a lecturer's course, as after a used invitation. */
    async newAssistant(lecturer, courseId) {
      const ta = await this.newUser({ role: 'ta' });
      const place = { lecturerId: lecturer.user.id, email: ta.user.email, userId: ta.user.id };
      const assistantId = await parts.db.insert('assistants', place);
      await parts.db.insert('assistant_courses', { assistantId, courseId });
      return ta;
    },

    /** The mail caught so far, newest first. */
    mail: async () => (await fetch(`${url}/dev/mail.json`)).json(),

    async stop() {
      await stop();
      await Promise.all([dropDatabase(databaseUrl), rm(folder, { recursive: true, force: true })]);
    },
  };
}
