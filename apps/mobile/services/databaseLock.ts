export interface LockHolder {
  /** `takeOver` asks the other copy to let go. */
  onHeldElsewhere(takeOver: () => void): void;
  /** Closes the database, for another copy that has asked for it. */
  letGo(): Promise<void>;
}

/** Resolves when this copy of the app may open the database. A phone runs only one. */
export async function lockDatabase(_holder: LockHolder): Promise<void> {}
