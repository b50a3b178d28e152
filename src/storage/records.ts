import { createSerialQueue } from '@/util/serial-queue';
import { createSignal } from '@/util/signal';

import { applyToDisk, applyToMap, readDisk, settleStaged, stageOnDisk, type Changes } from './disk';
import { followOtherTabs } from './other-tabs';
import { PendingWrites, type Change } from './pending-writes';

export type { Change };

/** Every record's text in memory, with the disk kept in step behind it. */
class RecordStore {
  private texts = new Map<string, string>();
  private pending = new PendingWrites();
  private isLoaded = false;
  private firstLoad: Promise<void> | null = null;
  private hasStaged = false;
  private readonly enqueue = createSerialQueue();
  private readonly invalidated = createSignal<readonly string[]>();
  private readonly changed = createSignal();
  private readonly saveFailed = createSignal<unknown>();

  /** For caches of decoded records. All of them hear before any listener to changes does. */
  readonly onRecordsInvalidated = this.invalidated.subscribe;
  readonly onRecordsChanged = this.changed.subscribe;
  readonly onSaveFailed = this.saveFailed.subscribe;

  constructor() {
    followOtherTabs((changes) => this.applyUnlessPending([...changes]));
  }

  /** Reads all records into memory, so that playback never waits for storage. */
  loadRecords = async (): Promise<void> => {
    const before = [...this.texts.keys()];
    this.pending = new PendingWrites();
    ({ texts: this.texts, hasStaged: this.hasStaged } = await this.enqueue(readDisk));
    this.isLoaded = true;
    this.notify([...before, ...this.texts.keys()]);
  };

  /** One load for all who start the app: a screen, or the widget. A failed one can be tried again. */
  loadRecordsOnce = (): Promise<void> =>
    (this.firstLoad ??= this.loadRecords().catch((error: unknown) => {
      this.firstLoad = null;
      throw error;
    }));

  areRecordsLoaded = (): boolean => this.isLoaded;

  readRecord = (key: string): string | undefined => this.texts.get(key);

  recordKeys = (prefix: string): string[] =>
    [...this.texts.keys()].filter((key) => key.startsWith(prefix));

  /**
   * Changes memory now and the disk soon. What fails to save is tried again with the next write.
   * `atomic` changes reach the disk together or not at all, and no later write gets there first.
   */
  writeRecords = (changes: readonly Change[], { atomic = false } = {}): void => {
    if (changes.length === 0) return;
    this.pending.add(changes, atomic);
    this.apply(changes);
    this.saveRecords().catch(this.saveFailed.emit);
  };

  /** Resolves when every earlier write is on disk. */
  saveRecords = (): Promise<void> => this.enqueue(() => this.flush());

  /** All or nothing, in memory too: if it rejects, nothing has changed and nothing is retried. */
  commitRecords = (changes: readonly Change[]): Promise<void> =>
    this.enqueue(async () => {
      await this.flush();
      await this.commit(new Map(changes), () => this.applyUnlessPending(changes));
    });

  /** A pending write is newer, and lands on disk after these. */
  private applyUnlessPending(changes: readonly Change[]): void {
    this.apply(changes.filter(([key]) => !this.pending.has(key)));
  }

  private apply(changes: readonly Change[]): void {
    applyToMap(this.texts, new Map(changes));
    this.notify(changes.map(([key]) => key));
  }

  private notify(keys: readonly string[]): void {
    this.invalidated.emit(keys);
    this.changed.emit();
  }

  private async flush(): Promise<void> {
    await this.settle();
    // These go first: on a full disk they are what makes room for the rest.
    await this.save(this.pending.removals());
    const batch = this.pending.all();
    if (this.pending.isAtomic) await this.commit(batch, () => this.pending.markSaved(batch));
    else await this.save(batch);
  }

  private async save(batch: Changes): Promise<void> {
    await applyToDisk(batch);
    this.pending.markSaved(batch);
  }

  private async commit(batch: Changes, onCommitted: () => void): Promise<void> {
    this.hasStaged = true;
    try {
      await stageOnDisk(batch);
      onCommitted();
    } finally {
      // If this fails too, the next write or start finishes it.
      await this.settle().catch(() => undefined);
    }
  }

  private async settle(): Promise<void> {
    if (this.hasStaged) await settleStaged();
    this.hasStaged = false;
  }
}

export const {
  onRecordsInvalidated,
  onRecordsChanged,
  onSaveFailed,
  loadRecords,
  loadRecordsOnce,
  areRecordsLoaded,
  readRecord,
  recordKeys,
  writeRecords,
  saveRecords,
  commitRecords,
} = new RecordStore();
