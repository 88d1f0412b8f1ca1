import { randomUUID } from 'node:crypto';
import { change, push } from '../support/plans';
import { upload, type Options, type TestFile } from './files';

export async function emptyPlan(server) {
  const owner = await server.signUp();
  const planId = randomUUID();
  await push(owner, change(planId, 'plan', planId, 0, { name: 'Empty' }));
  const post =
    (route: string) =>
    (file: TestFile, options?: Options, { token } = owner) =>
      upload(`${server.url}/plans/${planId}/${route}`, token, file, options);
  return { owner, planId, preview: post('import/preview'), importFile: post('import') };
}
