import { startServer } from '../server';
import { readSettings } from '../settings';

/** Resolves at Ctrl+C or SIGTERM, in place of the sudden exit that they would cause. */
export const stopRequested = () =>
  new Promise<NodeJS.Signals>((resolve) => process.on('SIGINT', resolve).on('SIGTERM', resolve));

export async function serve(): Promise<void> {
  const { url, context, close } = await startServer(readSettings(process.env));
  context.log.info({ url, publicUrl: context.publicUrl }, 'listening');
  context.log.info({ signal: await stopRequested() }, 'stopping');
  await close();
}
