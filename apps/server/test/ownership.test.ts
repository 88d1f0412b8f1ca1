import { randomUUID } from 'node:crypto';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { bequests, newsOfPlan } from '@tallmo/domain/ownership';
import { expect, test } from 'vitest';
import { importPlanFile } from '../src/import/importPlanFile';
import { change, outcomes, pull, push, revoke, share, sharedPlan, square } from './support/plans';
import { useServer } from './support/useServer';

const server = useServer();

const plansOf = async (user) =>
  (await pull(user)).changes.flatMap(({ id, version, data }) =>
    data ? { id, version, ...data } : [],
  );
const planOf = async (user, id: string) => (await plansOf(user)).find((plan) => plan.id === id);
const rolesOf = async (user) =>
  Object.fromEntries((await plansOf(user)).map(({ name, role }) => [name, role]));
const reasonOf = async (reply) => (await reply).body.error?.reason;
const handOver = (user, planId: string, { email }) =>
  user.request('POST', `/plans/${planId}/owner`, { email });

async function edit(user, planId: string, payload?) {
  const version = (await planOf(user, planId))?.version ?? 0;
  return outcomes(await push(user, change(planId, 'plan', planId, version, payload)))[0];
}

/** An employee has made one plan in the firm, lent it one, given it one and kept one. */
async function firm() {
  const [admin, employee, colleague] = await Promise.all([1, 2, 3].map(() => server.signUp()));
  const orgId = (await admin.request('POST', '/organisations', { name: 'Dalskog' })).body.id;
  const path = `/organisations/${orgId}`;
  for (const { email } of [employee, colleague])
    await admin.request('POST', `${path}/members`, { email });
  const [made, lent, given, own] = [1, 2, 3, 4].map(() => randomUUID());
  await edit(employee, made, { name: 'made', orgId });
  for (const [name, id] of Object.entries({ lent, given, own })) await edit(employee, id, { name });
  await edit(employee, lent, { orgId });
  await edit(employee, given, { orgId, orgOwns: true });
  return { admin, employee, colleague, orgId, path, made, lent, given, own };
}

test.each(['admin', 'employee'])(
  'when the %s ends the employment, the firm keeps its plans and the lent one leaves',
  async (who) => {
    const scene = await firm();
    const { admin, employee, colleague, path, made, lent } = scene;
    await scene[who].request('DELETE', `${path}/members/${employee.email}`);

    expect(await rolesOf(employee)).toEqual({ lent: 'owner', own: 'owner' });
    expect(await rolesOf(admin)).toEqual({ made: 'owner', given: 'owner' });
    expect(await rolesOf(colleague)).toEqual({ made: 'editor', given: 'editor' });
    const toldGone = (id) => expect.objectContaining({ id, deleted: true });
    expect((await pull(employee)).changes).toContainEqual(toldGone(made));
    expect((await pull(colleague)).changes).toContainEqual(toldGone(lent));
    await expect(pull(employee, made)).rejects.toThrow('403');
    expect(outcomes(await push(employee, change(made, 'plan', made, 1)))).toEqual(['not_a_member']);
  },
);

test("removing a member waits for nobody else's plan, and writes rows for them alone", async () => {
  const { admin, employee, colleague, orgId, path } = await firm();
  const ofOthers = async () =>
    (
      await server.pool.query('SELECT FROM past_access WHERE user_id = ANY($1)', [
        [admin.id, employee.id],
      ])
    ).rowCount;
  const before = await ofOthers();
  const writer = await server.pool.connect();
  await writer.query('BEGIN');
  await writer.query('SELECT FROM plans WHERE org_id = $1 FOR NO KEY UPDATE', [orgId]);
  const { status } = await admin.request('DELETE', `${path}/members/${colleague.email}`);
  await writer.query('ROLLBACK');
  writer.release();
  expect([status, await ofOthers(), await rolesOf(colleague)]).toEqual([204, before, {}]);
});

test("only the admin takes the firm's plan out, by any way", async () => {
  const { admin, employee, colleague, made, lent } = await firm();
  const orgId = (await employee.request('POST', '/organisations', { name: 'Mine' })).body.id;
  for (const payload of [
    { orgId: null },
    { orgOwns: false },
    { orgId, orgOwns: true },
    undefined,
  ]) {
    expect(await edit(employee, made, payload)).toBe('admin_takes_plan_out');
  }
  const friend = await server.signUp();
  await share(employee, made, friend, 'editor');
  expect(await reasonOf(handOver(employee, made, friend))).toBe('heir_not_in_organisation');
  expect(await reasonOf(handOver(colleague, made, colleague))).toBe('owner_shares_plan');
  expect(await reasonOf(handOver(admin, lent, admin))).toBe('owner_shares_plan');
  expect(await edit(employee, made, { municipality: 'Falun' })).toBe('applied');
  expect(await edit(employee, lent, { orgId: null })).toBe('applied');

  await handOver(admin, made, admin);
  expect(await edit(admin, made, { orgId: null })).toBe('applied');
  expect(await planOf(admin, made)).toMatchObject({ orgId: null, orgOwns: false });
  expect(await planOf(employee, made)).toBeUndefined();
});

test("the firm's plan that the admin deletes waits in the admin's bin", async () => {
  const { admin, employee, made } = await firm();
  await handOver(employee, made, admin);
  expect(await edit(admin, made)).toBe('applied');
  expect((await employee.request('POST', `/plans/${made}/restore`)).status).toBe(403);
  expect((await admin.request('POST', `/plans/${made}/restore`)).status).toBe(200);
});

test('deleting an account does to its plans what was foretold', async () => {
  const { admin, employee } = await firm();
  const orgId = (await employee.request('POST', '/organisations', { name: 'Solo' })).body.id;
  await edit(employee, randomUUID(), { name: 'solo', orgId });
  const { organisations } = (await employee.request('GET', '/organisations')).body;
  const { passed, erased } = bequests(await plansOf(employee), organisations);
  const names = (plans) => plans.map(({ name }) => name).sort();
  expect([names(passed), names(erased)]).toEqual([
    ['given', 'lent', 'made'],
    ['own', 'solo'],
  ]);
  expect(organisations.map(({ heirName }) => heirName)).toEqual([admin.email, null]);

  const otherDevice = await server.signUp(employee.email);
  await employee.request('DELETE', '/account');
  expect(await rolesOf(admin)).toEqual({ given: 'owner', lent: 'owner', made: 'owner' });
  expect(await reasonOf(otherDevice.request('GET', '/account'))).toBe('account_deleted');
});

test('a plan is handed to a member, everyone has news of it, and its former owner can leave', async () => {
  const { owner, editor, viewer, planId } = await sharedPlan(server);
  const seen = () => Promise.all([owner, editor, viewer].map((user) => planOf(user, planId)));
  const before = await seen();
  const news = async () => (await seen()).map((now, place) => newsOfPlan(before[place], now));
  expect(await reasonOf(handOver(owner, planId, await server.signUp()))).toBe('heir_not_a_member');
  expect(await news()).toEqual([undefined, undefined, undefined]);

  await handOver(owner, planId, viewer);
  expect(await planOf(owner, planId)).toMatchObject({ role: 'editor', ownerName: viewer.email });
  expect(await news()).toEqual(['handedOver', 'handedOver', 'yours']);
  expect((await revoke(owner, planId, owner)).status).toBe(204);
  expect((await news())[0]).toBe('gone');
});

test("a viewer who is in the plan's organisation is shown as the editor that they are", async () => {
  const { employee, colleague, lent } = await firm();
  expect((await share(employee, lent, colleague, 'viewer')).body).toMatchObject({
    role: 'editor',
    invitedAs: 'viewer',
    inOrganisation: true,
  });
  expect(await reasonOf(revoke(colleague, lent, colleague))).toBe('plan_through_organisation');
  await edit(employee, lent, { orgId: null });
  expect((await planOf(colleague, lent)).role).toBe('viewer');
});

test('an organisation is renamed, handed over and deleted', async () => {
  const { admin, employee, colleague, path, made } = await firm();
  await admin.request('PATCH', path, { name: ' Norrskog ' });
  expect((await planOf(colleague, made)).orgName).toBe('Norrskog');

  const pending = { email: 'pending@example.com' };
  await admin.request('POST', `${path}/members`, pending, { 'Accept-Language': 'sv' });
  expect(server.mail.messages.at(-1).text).toContain('organisationen "Norrskog"');
  expect(await reasonOf(admin.request('POST', `${path}/admin`, pending))).toBe('heir_not_a_member');
  await admin.request('POST', `${path}/admin`, { email: colleague.email });
  expect(await reasonOf(admin.request('DELETE', path))).toBe('admin_changes_organisation');

  expect((await colleague.request('DELETE', path)).status).toBe(204);
  expect(await rolesOf(colleague)).toEqual({ made: 'owner', given: 'owner' });
  expect(await rolesOf(employee)).toEqual({ lent: 'owner', own: 'owner' });
  expect(await rolesOf(admin)).toEqual({});
});

test("an import makes the plan the named organisation's", async () => {
  const { admin, employee } = await firm();
  const file = join(server.context.settings.DATA_DIR, 'stands.geojson');
  const features = [{ type: 'Feature', properties: { number: '1' }, geometry: square() }];
  await writeFile(file, JSON.stringify({ type: 'FeatureCollection', features }));
  const into = (organisation: string) =>
    importPlanFile(server.pool, file, { owner: employee.email, name: 'Lot', organisation });
  await expect(into('Other')).rejects.toThrow(/no organisation named "Other".*"Dalskog"/);
  expect(await planOf(admin, (await into(' dalskog')).planId)).toMatchObject({ orgOwns: true });
});

test("an account sees its devices and signs out the others, but nobody else's", async () => {
  const desk = await server.signUp();
  const [phone, tablet] = [await server.signUp(desk.email), await server.signUp(desk.email)];
  const stranger = await server.signUp();
  const statuses = () =>
    Promise.all(
      [desk, phone, tablet, stranger].map(
        async (one) => (await one.request('GET', '/account')).status,
      ),
    );
  const { devices } = (await phone.request('GET', '/account/devices')).body;
  expect(devices.map(({ isThis }) => isThis)).toEqual([true, false, false]);

  await stranger.request('DELETE', `/account/devices/${devices[0].id}`);
  expect(await statuses()).toEqual([200, 200, 200, 200]);
  await desk.request('DELETE', `/account/devices/${devices[0].id}`);
  expect(await statuses()).toEqual([200, 401, 200, 200]);
  await desk.request('DELETE', '/account/devices');
  expect(await statuses()).toEqual([200, 401, 401, 200]);
});
