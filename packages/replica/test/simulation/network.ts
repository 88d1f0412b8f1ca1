import { request as httpRequest } from 'node:http';
import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import { tellExchange } from './story';

/** A plain request with no compression, since a run makes a million. */
const call = (url: string, token: string, { method, path, body, epoch = '' }) =>
  new Promise((resolve, reject) => {
    const headers = {
      Authorization: `Bearer ${token}`,
      'Content-Type': 'application/json',
      [EPOCH_HEADER]: epoch,
    };
    httpRequest(url + path, { method, headers }, (response) => {
      const reply = {
        status: response.statusCode,
        epoch: response.headers['sync-epoch'],
        body: '',
      };
      response.setEncoding('utf8').on('data', (text) => (reply.body += text));
      response.on('end', () => resolve(reply));
    })
      .on('error', reject)
      .end(body);
  });

/** A wire on which nothing moves until the schedule says so. */
export function createNetwork({ cluster, chance, witness, sabotage, tell, tellsAll }) {
  const requests: any[] = [];
  const replies: any[] = [];
  const take = (list: any[], packet) => list.splice(list.indexOf(packet), 1);
  /** Until something is written, a read that is repeated gets the answer that it got. */
  const answered = new Map<string, unknown>();

  async function replyTo({ device, request }) {
    const url = chance.pick(cluster.urls());
    // Holding the packet back is this wire's way of letting a poll wait.
    const path = request.path.replace(/&?wait=\d+/, '');
    let { body } = request;
    if (sabotage.change && path.startsWith('/sync/push'))
      body = JSON.stringify(JSON.parse(body).map(sabotage.change));
    const key = [device.user.id, path, request.epoch].join();
    const known = request.method === 'GET' && answered.get(key);
    const reply = known || (await call(url, device.user.token, { ...request, path, body }));
    answered.set(key, reply);
    return reply;
  }

  return {
    requests,
    replies,
    serverChanged: () => answered.clear(),
    // An abandoned request stays on the wire, as a real one may.
    transportFor: (device) => (request) => ({
      abort() {},
      reply: new Promise((resolve, reject) => {
        witness.sent(device, request);
        requests.push({ device, request, resolve, reject });
      }),
    }),
    /** They reach the servers at the same moment. */
    async serve(...packets) {
      const writes = packets.some(({ request }) => request.method !== 'GET');
      for (const packet of packets) take(requests, packet);
      if (writes) answered.clear();
      const served = await Promise.all(
        packets.map(async (packet) => ({ ...packet, reply: await replyTo(packet) })),
      );
      if (writes) answered.clear();
      if (tellsAll) for (const packet of served) tellExchange(tell, packet);
      witness.served(served);
      replies.push(...served);
    },
    answer(packet) {
      take(replies, packet);
      tell('   ', packet.device.name, 'hears', packet.request.path.slice(0, 11));
      witness.answered(packet);
      packet.resolve(packet.reply);
    },
    lose(packet) {
      take(packet.reply ? replies : requests, packet);
      packet.reject(new Error('Lost'));
    },
    /** A second copy of the request, whose reply nobody waits for. */
    double({ device, request }) {
      requests.push({ device, request, resolve() {}, reject() {} });
    },
  };
}
