import { pino } from 'pino';
import { createApp } from './app';
import { openDatabase } from './db/open';
import { startHousekeeping } from './housekeeping';
import { listen } from './http/listen';
import { createMailer } from './mail/mailer';
import type { Settings } from './settings';
import { openChangeSignals } from './sync/changeSignals';

export async function startServer(settings: Settings, log = pino({ level: settings.LOG_LEVEL })) {
  const pool = await openDatabase(settings);
  const signals = await openChangeSignals(settings, log);
  const listener = await listen(settings.PORT, settings.HOST).catch((cause: Error) => {
    throw new Error(`Can't listen where HOST and PORT say: ${cause.message}`, { cause });
  });

  const publicUrl = settings.PUBLIC_URL ?? listener.url;
  const context = { settings, pool, log, signals, publicUrl, mailer: createMailer(settings, log) };
  listener.http.on('request', createApp(context));
  const stopHousekeeping = startHousekeeping(context);

  async function close() {
    stopHousekeeping();
    await Promise.all([listener.close(), signals.close()]);
    await pool.end();
  }
  return { url: listener.url, context, close };
}
