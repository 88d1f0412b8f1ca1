const LOCK = 'tallmo-database';
/** After a reload, the page before takes a moment to let go. */
const GRACE_MS = 700;

let held = false;

/** Only one tab can open the database. A second one waits here until the first closes. */
export async function lockDatabase(onHeldElsewhere: () => void): Promise<void> {
  if (held) return;
  const notice = setTimeout(onHeldElsewhere, GRACE_MS);
  await new Promise<void>((resolve, reject) => {
    const holdForGood = () => new Promise(() => resolve());
    navigator.locks.request(LOCK, holdForGood).catch(reject);
  }).finally(() => clearTimeout(notice));
  held = true;
  // A browser that is short of space may otherwise drop the database, unsent changes and all.
  void navigator.storage.persist();
}
