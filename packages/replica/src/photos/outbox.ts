import type { PhotoRef } from '@tallmo/domain/notes/photos';
import { Signal } from '../signal';
import type { Database } from '../storage/database';
import { MirroredShelf } from '../storage/shelf';

export interface UnsentPhoto extends PhotoRef {
  /** `held` until the server has its note, so that records always go first. */
  state: 'held' | 'queued' | 'refused';
  /** Why it was refused. */
  reason?: string;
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

  put({ planId, key }: PhotoRef, state: UnsentPhoto['state'], reason?: string): Promise<void> {
    return this.db.write((tx) => this.shelf.put(tx, [[key, { planId, key, state, reason }]]));
  }

  async remove(photo: PhotoRef): Promise<void> {
    await this.db.write((tx) => this.shelf.remove(tx, photo.key));
    this.left.send(photo);
  }
}
