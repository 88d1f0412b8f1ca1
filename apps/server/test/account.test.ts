import { expect, onTestFinished, test } from 'vitest';
import { seedNorthLot } from '../../../dev/demoPlan';
import { EDITOR, OWNER, tokenFor } from '../../../dev/testLogins';
import { apiClient } from '../../../e2e/support/api';
import { deleteExpired } from '../src/housekeeping';
import { visitLogin } from './support/login';
import { startTestServer } from './support/server';

async function sharedPlan() {
  const server = await startTestServer();
  onTestFinished(server.close);
  const { id: planId } = await seedNorthLot(server);
  const as = async (email: string) => apiClient(server.url, await tokenFor(server.pool, email));
  return { server, planId, as, owner: await as(OWNER), editor: await as(EDITOR) };
}

test("deleting an owner's account removes its tokens, and its plan from every member", async () => {
  const { as, owner, editor } = await sharedPlan();
  const otherDevice = await as(OWNER);
  expect((await owner.request('DELETE', '/account')).status).toBe(204);
  expect((await otherDevice.request('GET', '/account')).status).toBe(401);
  expect(await editor.plans()).toEqual([]);
  expect(await (await as(OWNER)).plans()).toEqual([]);
});

test("deleting an editor's account keeps their work, with no name and no access", async () => {
  const { planId, as, owner, editor } = await sharedPlan();
  const { entityId } = await editor.editStand(planId, '12', { ageYears: 97 });
  expect((await editor.request('DELETE', '/account')).status).toBe(204);

  expect((await owner.stand(planId, '12')).ageYears).toBe(97);
  const history = await owner.request('GET', `/plans/${planId}/history/${entityId}`);
  expect(history.body.entries[0]).toMatchObject({ values: { ageYears: 97 }, userName: null });
  const members = await owner.request('GET', `/plans/${planId}/members`);
  expect(JSON.stringify(members.body)).not.toContain(EDITOR);
  expect(await (await as(EDITOR)).plans()).toEqual([]);
});

test('housekeeping deletes only what has expired', async () => {
  const { server } = await sharedPlan();
  await visitLogin(server).askForCode(OWNER);
  const kept = async () => {
    await deleteExpired(server.pool);
    const { rows } = await server.pool.query(`SELECT EXISTS (TABLE sessions) AS sessions,
      EXISTS (TABLE login_attempts) AS attempts, EXISTS (TABLE rate_limits) AS counts`);
    return Object.values(rows[0]);
  };
  expect(await kept()).toEqual([true, true, true]);
  await server.pool.query(`UPDATE sessions SET expires_at = 'epoch';
    UPDATE login_attempts SET expires_at = 'epoch'; UPDATE rate_limits SET expire = 0`);
  expect(await kept()).toEqual([false, false, false]);
});
