import assert from 'node:assert/strict';
import { groupBy } from '@tallmo/domain/lists';
import { pull } from '../../../../apps/server/test/support/plans';
import { marksIn } from './witness';

/** Each record's applied changes, with the marks that it held before each. */
async function readPast({ cluster }) {
  const { rows: records } = await cluster.pool.query(
    `SELECT id, version, json_build_object('comment', comment, 'siteIndex', site_index, 'devClass', dev_class) AS now FROM stands
     UNION ALL SELECT id, version, json_build_object('comment', comment) FROM operations
     UNION ALL SELECT id, version, json_build_object('title', title, 'text', text) FROM notes
     UNION ALL SELECT id, version, json_build_object('municipality', municipality) FROM plans`,
  );
  const log = await cluster.pool.query(
    "SELECT * FROM changes WHERE status = 'applied' ORDER BY seq DESC",
  );
  const byRecord = groupBy<any, string>(log.rows, (row) => row.entity_id);
  return records.map(({ id, version, now }) => {
    let state = now;
    const changes = byRecord.get(id)!.map((row, index, newestFirst) => {
      const wrote = marksIn(row.op === 'create' ? state : row.new_values);
      state = row.op === 'create' ? {} : { ...state, ...row.old_values };
      // Deleting what is deleted already takes nothing from anyone.
      const isIdle = row.op === 'delete' && newestFirst[index + 1].op === 'delete';
      return { ...row, wrote, found: isIdle ? [] : marksIn(state) };
    });
    return { id, version, changes: changes.reverse() };
  });
}

/** Promises 1 to 3. Call once nothing but failed changes is waiting. */
export async function assertEditsKept(world) {
  const { witness, devices } = world;
  const past = await readPast(world);
  const changes = past.flatMap((record) => record.changes);
  const applied = changes.flatMap((change) => change.wrote);
  const waiting = devices.flatMap((device) => device.replica.waiting());
  const inSight = waiting.flatMap((change) => marksIn(change.values));

  for (const [mark, { excused }] of witness.edits) {
    assert.ok(
      excused || applied.includes(mark) || inSight.includes(mark),
      `Promise 1: ${mark} was lost`,
    );
  }
  for (const { id, excused } of witness.deletes.values()) {
    const record = past.find((candidate) => candidate.id === id);
    const happened = !record || record.changes.some((change) => change.op === 'delete');
    const isWaiting = waiting.some((change) => change.ref.id === id);
    assert.ok(excused || happened || isWaiting, `Promise 1: the delete of ${id} was lost`);
  }

  assert.equal(new Set(applied).size, applied.length, 'Promise 2: an edit was applied twice');
  for (const record of past) {
    assert.equal(record.version, record.changes.length, 'Promise 2: versions and changes differ');
  }

  for (const change of changes.filter(({ entity }) => entity !== 'note')) {
    const acts =
      change.op === 'delete'
        ? [witness.deleteByChange.get(change.id)]
        : change.wrote.map((mark) => witness.edits.get(mark));
    for (const act of acts) {
      // Whoever restores a record has chosen to take it as it was when deleted.
      if (change.op === 'restore') act.saw.push(...change.found);
      const unseen = change.found.find((mark) => !witness.knew(act, mark));
      assert.ok(!unseen, `Promise 3: ${change.op} [${change.wrote}] was made unaware of ${unseen}`);
    }
  }
}

/** Promise 4. Call with every queue empty. */
export async function assertConverged({ cluster, planId, devices, witness }) {
  const { changes } = await pull(cluster.users[0], planId);
  const deleted = changes.filter((entry) => entry.deleted).map((entry) => entry.id);
  const live = changes.filter(({ data }) => data && !deleted.includes(data.standId));
  const records = live.map(({ id, version, data }) => [id, { ...data, id, version }]);

  for (const { replica, view, user, name } of devices) {
    const plans = replica.plans().map((entry) => {
      const { role, standCount, areaHa, records, standsPulled, syncedAt, ...plan } = entry;
      return plan;
    });
    const reopened = await replica.openPlan(planId);
    for (const shown of [view, reopened]) {
      const held = [
        ...plans,
        ...shown.list('stand').map((stand) => ({ ...stand, geometry: shown.boundary(stand.id) })),
        ...shown.list('operation'),
        ...shown.list('note'),
      ];
      assert.deepEqual(
        { [`Promise 4 on ${name}`]: Object.fromEntries(held.map((record) => [record.id, record])) },
        { [`Promise 4 on ${name}`]: Object.fromEntries(witness.roles.get(user.id) ? records : []) },
      );
    }
  }
}
