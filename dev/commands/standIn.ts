import { stopRequested } from '@tallmo/server/cli/serve';
import { buildWeb } from '../build/web';
import { freePortFrom, welcome } from '../demo';
import { startStandIn } from '../standIn/server';
import { runCommand } from './runCommand';

await runCommand(async () => {
  await buildWeb();
  const { PORT, HOST } = process.env;
  const standIn = await startStandIn(PORT ? Number(PORT) : await freePortFrom(3100), HOST);
  const inbox = await welcome(standIn.url, standIn.mail);
  console.log(`This is the stand-in, and keeps nothing. Set its switches like this:
  curl -X PUT '${standIn.url}/stand-in?delay=3000'
  curl -X PUT '${standIn.url}/stand-in?offline=true'
  curl -X PUT '${standIn.url}/stand-in?refuse=403'   (or 409)
  curl -X PUT '${standIn.url}/stand-in'              (all off)
`);

  await stopRequested();
  await Promise.all([inbox.close(), standIn.close()]);
});
