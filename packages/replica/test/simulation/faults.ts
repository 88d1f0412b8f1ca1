import { auditServer } from './promises';
import { marksIn } from './witness';

const YEAR_MS = 365 * 24 * 3_600_000;

export function lose({ chance, network }) {
  const packet = chance.pick([...network.requests, ...network.replies]);
  if (packet) network.lose(packet);
}

export function double({ chance, network }) {
  const packet = chance.pick([...network.requests, ...network.replies]);
  if (packet) network.double(packet);
}

/** Everything on the wire reaches the servers at the same moment. */
export async function stampede({ network, concurrent }) {
  const packets = [...network.requests];
  if (concurrent) await network.serve(...packets);
  else for (const packet of packets) await network.serve(packet);
}

export async function restartDevice(world, device) {
  await device.restart();
  world.run(device);
}

// It costs as much as a whole schedule.
export const restartServer = ({ chance, cluster }) => chance.maybe(0.2) && cluster.restartServer();

export const changeConnection = (_world, device) => device.replica.connectionChanged();

export function setWrongClock({ chance, wrongClocks }, device) {
  const error = (chance.below(40) - 20) * YEAR_MS;
  if (wrongClocks) device.clockError = error;
}

export async function backUp(world) {
  const { cluster, witness } = world;
  const { roles, appliedIds } = witness;
  world.backup = { putBack: await cluster.backUp(), known: structuredClone({ roles, appliedIds }) };
}

export async function restore(world) {
  const { backup, witness, network, devices } = world;
  await auditServer(world);
  witness.pastEpochs.add(await world.cluster.epoch());
  for (const device of devices) {
    if (device.replica.plans().length === 0) device.held.clear();
    for (const { ref, record } of device.shown()) {
      for (const mark of marksIn(record)) device.held.set(mark, ref);
    }
  }
  await backup.putBack();
  network.serverChanged();
  Object.assign(witness, structuredClone(backup.known));
  world.count('restores');
  world.tell('The server is restored');
}
