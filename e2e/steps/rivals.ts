import type { Entity, Values } from '@tallmo/domain/records/kinds';
import type { Api, StoredRecord } from '../support/api';
import type { Device } from '../support/device';
import { test as base, EDITOR, expect, OWNER } from '../support/test';
import { tabOf } from './plans';
import { leaveCoverage } from './sync';

export { expect };

const rivalOf = (api: Api, planId: string) => ({
  stand: (number: string) => api.stand(planId, number),
  records: (entity: Entity) => api.records(planId, entity),
  edit: (number: string, fields: Values) => api.editStand(planId, number, fields),
  create: (entity: Entity, payload: Values) => api.push({ entity, planId, payload }),
  /** With no payload, deletes the record. */
  change: (entity: Entity, { id, version }: StoredRecord, payload?: Values) =>
    api.push({
      entity,
      planId,
      entityId: id,
      baseVersion: version,
      ...(payload ? { payload } : { op: 'delete' }),
    }),
  expectStand: (number: string, fields: Values) =>
    expect.poll(() => api.stand(planId, number)).toMatchObject(fields),
});

export const test = base.extend<{
  /** The owner's, at North lot's Stands tab with no coverage. */
  phone: Device;
  /** The editor, who works on the server meanwhile. */
  rival: ReturnType<typeof rivalOf>;
}>({
  phone: async ({ northLot, device }, use) => {
    const phone = await device(OWNER, { at: tabOf(northLot) });
    await leaveCoverage(phone);
    await use(phone);
  },
  rival: async ({ server, northLot }, use) => use(rivalOf(await server.api(EDITOR), northLot.id)),
});
