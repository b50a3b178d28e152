/** `rows` holds what lists ask for, and lets the urgent through. */
export type Hold = 'none' | 'rows' | 'all';

type Make = (signal: AbortSignal) => Promise<string | null>;

export interface ThumbnailRequest {
  isUrgent: boolean;
  /** Aborted when the picture is no longer wanted. */
  signal?: AbortSignal;
}

interface Task {
  make: Make;
  requests: Map<ThumbnailRequest, (address: string | null) => void>;
}

const isUrgent = (task: Task): boolean => [...task.requests.keys()].some((each) => each.isUrgent);

/** Makes one picture at a time, once for all who ask, and only while somebody still wants it. */
export class ThumbnailQueue {
  private readonly tasks = new Map<string, Task>();
  private running: { task: Task; abort: AbortController } | null = null;
  private hold: Hold = 'none';

  /** Gives null if the picture cannot be made or the caller gives up. */
  enqueue(name: string, make: Make, request: ThumbnailRequest): Promise<string | null> {
    return new Promise((resolve) => {
      if (request.signal?.aborted) return resolve(null);
      const task = this.tasks.get(name) ?? { make, requests: new Map() };
      this.tasks.set(name, task);
      task.requests.set(request, resolve);
      request.signal?.addEventListener('abort', () => {
        task.requests.delete(request);
        if (task.requests.size === 0 && this.tasks.get(name) === task) this.tasks.delete(name);
        resolve(null);
        this.review();
      });
      this.review();
    });
  }

  setHold(hold: Hold): void {
    if (hold === this.hold) return;
    this.hold = hold;
    this.review();
  }

  private mayRun(task: Task): boolean {
    return (
      task.requests.size > 0 && (this.hold === 'none' || (this.hold === 'rows' && isUrgent(task)))
    );
  }

  private review(): void {
    if (!this.running) void this.work();
    else if (!this.mayRun(this.running.task)) this.running.abort.abort();
  }

  private async work(): Promise<void> {
    for (let next = this.next(); next; next = this.next()) {
      const [name, task] = next;
      const abort = new AbortController();
      this.running = { task, abort };
      const address = await task.make(abort.signal).catch(() => null);
      this.running = null;
      // Work that a hold cut short keeps its place.
      if (address === null && abort.signal.aborted) continue;
      const { requests } = this.tasks.get(name) ?? task;
      this.tasks.delete(name);
      requests.forEach((resolve) => resolve(address));
    }
  }

  private next(): [string, Task] | undefined {
    const ready = [...this.tasks].filter(([, task]) => this.mayRun(task));
    return ready.find(([, task]) => isUrgent(task)) ?? ready[0];
  }
}
