import { randomUUID } from 'node:crypto';
import { afterAll } from 'vitest';
import { change, push } from '../support/plans';
import { startTestServer } from '../support/server';
import { upload, type Options, type TestFile } from './files';

export const server = await startTestServer();
afterAll(() => server.close());

export async function emptyPlan() {
  const owner = await server.signUp();
  const planId = randomUUID();
  await push(owner, change(planId, 'plan', planId, 0, { name: 'Empty' }));
  const post =
    (route: string) =>
    (file: TestFile, options?: Options, { token } = owner) =>
      upload(`${server.url}/plans/${planId}/${route}`, token, file, options);
  return { owner, planId, preview: post('import/preview'), importFile: post('import') };
}

/** Changes with anything that an import writes. */
export const storedRows = async () =>
  (
    await server.pool.query(`SELECT (SELECT count(*) FROM stands) AS stands,
      (SELECT count(*) FROM changes) AS changes, (SELECT count(*) FROM users) AS users,
      (SELECT sum(counter) FROM plans) AS counters`)
  ).rows;
