import type { LockHolder } from './databaseLock';

const LOCK = 'tallmo-database';
const GAVE_WAY_KEY = 'tallmo.gaveWay';
/** After a reload, the page before takes a moment to let go. */
const GRACE_MS = 700;

let held = false;

async function giveWay({ letGo }: LockHolder) {
  const address = location.href;
  sessionStorage.setItem(GAVE_WAY_KEY, 'true');
  // SQLite keeps its files locked for as long as the page lives.
  await letGo().finally(() => {
    history.replaceState(history.state, '', address);
    location.reload();
  });
}

/** Only one tab can open the database. Another waits here until that one closes or gives way. */
export async function lockDatabase(holder: LockHolder): Promise<void> {
  if (held) return;
  const tabs = new BroadcastChannel(LOCK);
  const askOthers = () => tabs.postMessage('Give way');

  // A tab that gave way stays out of the line, or it would cut in when the other reloads.
  if (sessionStorage.getItem(GAVE_WAY_KEY)) {
    await new Promise<void>(holder.onHeldElsewhere);
    sessionStorage.removeItem(GAVE_WAY_KEY);
    askOthers();
  }

  tabs.addEventListener('message', () => void giveWay(holder), { once: true });
  const notice = setTimeout(() => holder.onHeldElsewhere(askOthers), GRACE_MS);
  await new Promise<void>((resolve, reject) => {
    const holdForGood = () => new Promise(() => resolve());
    navigator.locks.request(LOCK, holdForGood).catch(reject);
  })
    .catch((error: unknown) => {
      tabs.close();
      throw error;
    })
    .finally(() => clearTimeout(notice));
  held = true;
  // A browser that is short of space may otherwise drop the database, unsent changes and all.
  void navigator.storage.persist();
}
