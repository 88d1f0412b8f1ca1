import { phrase } from '@tallmo/domain/language';
import { PHOTO_KEY, type PhotoRef } from '@tallmo/domain/notes/photos';
import type { Refused } from '@tallmo/domain/refusals';
import type { ErrorReply } from '@tallmo/domain/sync/wire';
import { Signal } from '../signal';
import type { Database } from '../storage/database';
import { MirroredShelf } from '../storage/shelf';
import { photoPath, type PhotoPorts } from './ports';

export interface UnsentPhoto extends PhotoRef {
  /** `held` until the server has its note, so that records always go first. */
  state: 'held' | 'queued' | 'refused';
  /** Why it was refused, in English. */
  reason?: string;
  /** The same as the server gave it, to be worded in any language. */
  refusal?: Refused;
}

/** The photos that only this device has. */
export class Outbox {
  /** A photo has been sent, or is no longer wanted. */
  readonly left = new Signal<PhotoRef>();

  private constructor(
    private readonly db: Database,
    private readonly shelf: MirroredShelf<UnsentPhoto>,
  ) {}

  static async load(db: Database): Promise<Outbox> {
    return new Outbox(db, await db.read((sql) => MirroredShelf.load(sql, 'photos')));
  }

  get changed() {
    return this.shelf.changed;
  }

  all(): UnsentPhoto[] {
    return [...this.shelf.all.values()];
  }

  get(key: string): UnsentPhoto | undefined {
    return this.shelf.get(key);
  }

  put(
    { planId, key }: PhotoRef,
    state: UnsentPhoto['state'],
    why?: Pick<UnsentPhoto, 'reason' | 'refusal'>,
  ): Promise<void> {
    return this.db.write((tx) => this.shelf.put(tx, [[key, { planId, key, state, ...why }]]));
  }

  async remove(photo: PhotoRef): Promise<void> {
    await this.db.write((tx) => this.shelf.remove(tx, photo.key));
    this.left.send(photo);
  }
}

const PASSING_FAULTS = [401, 408, 429];

/** Whether the photo's fate is settled. If not, it is worth another try. */
async function send(outbox: Outbox, ports: PhotoPorts, photo: PhotoRef): Promise<boolean> {
  const path = photoPath(photo, 'full');
  if (!(await ports.files.exists(path))) {
    await outbox.put(photo, 'refused', { reason: phrase('Its file is no longer on this device.') });
    return true;
  }
  const { status, body } = await ports.upload(photo, path);
  // A hotel's login page has neither the key nor an error of ours.
  const { key, error } = Object(body) as Partial<PhotoRef & ErrorReply>;
  if (status === 200 && key === photo.key) await outbox.remove(photo);
  else if (error?.message && status < 500 && !PASSING_FAULTS.includes(status)) {
    // Its note may have been deleted here while it was on its way.
    if (outbox.get(photo.key))
      await outbox.put(photo, 'refused', { reason: error.message, refusal: error });
  } else return false;
  return true;
}

/**
 * Sends one photo at a time, to leave the link to the records. One that the server chokes on does
 * not stop the others. Gives whether all were settled, and rejects when no answer comes.
 */
export async function sendQueued(outbox: Outbox, ports: PhotoPorts): Promise<boolean> {
  let settled = true;
  for (const { key } of outbox.all()) {
    const photo = outbox.get(key);
    if (photo?.state === 'queued' && !(await send(outbox, ports, photo))) settled = false;
  }
  return settled;
}

/** Queues again what a restored server has lost and this device still has. */
export async function queueAwaited(outbox: Outbox, ports: PhotoPorts): Promise<void> {
  for (const photo of await ports.awaited()) {
    const isHere =
      PHOTO_KEY.test(photo.key) && (await ports.files.exists(photoPath(photo, 'full')));
    if (isHere) await outbox.put(photo, 'queued');
  }
}
