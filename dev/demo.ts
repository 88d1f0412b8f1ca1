import { layerLoads } from '@tallmo/server/layers/loaded';
import { startServer } from '@tallmo/server/server';
import { readSettings } from '@tallmo/server/settings';
import getPort, { portNumbers } from 'get-port';
import { loadDemoLayers, NORTH_LOT, ownerHasPlan, seedNorthLot } from './demoPlan';
import { startMailCatcher, type MailCatcher } from './mail/catcher';
import { startInbox } from './mail/inbox';
import { startMapServices } from './mapServices';
import { EDITOR, OWNER, VIEWER } from './testLogins';

export const freePortFrom = async (first: number) =>
  getPort({ host: '127.0.0.1', port: portNumbers(first, first + 50) });

/** A real source must not inherit the stand-in's attribution, zoom or leave to copy. */
function unnamed(standIns: Record<string, string>, env: NodeJS.ProcessEnv) {
  const named = Object.keys(standIns).filter((name) => env[name]);
  return Object.fromEntries(
    Object.entries(standIns).filter(([name]) => !named.some((source) => name.startsWith(source))),
  );
}

/** The real server with North lot. A stand-in takes the place of each service that `env` omits. */
export async function startDemo(env: NodeJS.ProcessEnv) {
  const [mail, maps] = await Promise.all([startMailCatcher(), startMapServices()]);
  const server = await startServer(
    readSettings({ LOG_LEVEL: 'warn', SMTP_URL: mail.url, ...unnamed(maps.settings, env), ...env }),
  );
  if (!(await ownerHasPlan(server.context.pool, NORTH_LOT))) await seedNorthLot(server.context);
  if ((await layerLoads(server.context.pool)).size === 0) await loadDemoLayers(server.context.pool);
  return {
    ...server,
    mail,
    async close() {
      await server.close();
      await Promise.all([mail.close(), maps.close()]);
    },
  };
}

/** Says how to sign in, and from then on shows each code. Gives the inbox, to be closed. */
export async function welcome(url: string, mail: MailCatcher) {
  const inbox = await startInbox(mail.messages, await freePortFrom(1080));
  console.log(`
Tallmo is at ${url}

Choose Sign in, and give one of these addresses:
  ${OWNER}    owns North lot
  ${EDITOR}   can edit it
  ${VIEWER}   can read it and write notes

The code appears here, and in the inbox at ${inbox.url}
Ctrl+C stops the server.
`);
  mail.events.on('mail', ({ to, code, subject }) => {
    console.log(code ? `Code for ${to}: ${code}` : `Mail to ${to}: ${subject}`);
  });
  return inbox;
}
