import type { Changes } from './disk';

/** A key with its new text. Null removes the key. */
export type Change = readonly [key: string, text: string | null];

/** What memory has and the disk lacks, in the order in which it must be saved. */
export class PendingWrites {
  private readonly texts = new Map<string, string | null>();
  /** Removals that came with no write, and so need not wait for one. */
  private readonly loneRemovals = new Set<string>();
  private readonly atomicKeys = new Set<string>();

  add(changes: readonly Change[], isAtomic: boolean): void {
    // Ahead of an atomic write to the same key, a removal would hit the record that it replaces.
    const areLone =
      !isAtomic && changes.every(([key, text]) => text === null && !this.atomicKeys.has(key));
    for (const [key, text] of changes) {
      // Goes to the back, so that it reaches the disk after the earlier records that it may name.
      this.texts.delete(key);
      this.texts.set(key, text);
      if (areLone) this.loneRemovals.add(key);
      else this.loneRemovals.delete(key);
      if (isAtomic) this.atomicKeys.add(key);
    }
  }

  has(key: string): boolean {
    return this.texts.has(key);
  }

  get isAtomic(): boolean {
    return this.atomicKeys.size > 0;
  }

  removals(): Changes {
    return new Map([...this.loneRemovals].map((key) => [key, null]));
  }

  all(): Changes {
    return new Map(this.texts);
  }

  /** A key that was written again meanwhile stays pending. */
  markSaved(saved: Changes): void {
    saved.forEach((text, key) => {
      if (this.texts.get(key) !== text) return;
      this.texts.delete(key);
      this.loneRemovals.delete(key);
      this.atomicKeys.delete(key);
    });
  }
}
