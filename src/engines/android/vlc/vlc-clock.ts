// A report further back than this is a break in the stream's own timeline, not jitter.
const JITTER_MS = 2000;

// After this long with no newer report, whatever was buffered has been played.
const STALL_MS = 2000;

/** libVLC reports its time two to four times a second. This fills the gaps, and never steps back. */
export class VlcClock {
  private nowMs = 0;
  private rate = 0;
  private estimateMs = 0;
  private reportedMs: number | null = null;
  private unconfirmedMs = 0;
  positionMs = 0;

  /** `canStall` is for streams: a file of slides may go long without a report. */
  constructor(private readonly canStall: boolean) {}

  get hasStalled(): boolean {
    return this.canStall && this.reportedMs !== null && this.unconfirmedMs > STALL_MS;
  }

  /** Call first for every event, with the event's own time. */
  advanceTo(nowMs: number): void {
    if (this.rate > 0 && !this.hasStalled) {
      this.estimateMs += (nowMs - this.nowMs) * this.rate;
      this.unconfirmedMs += nowMs - this.nowMs;
    }
    this.nowMs = nowMs;
    this.positionMs = Math.max(this.positionMs, this.estimateMs);
  }

  /** Zero while the picture stands still. */
  setRate(rate: number): void {
    this.rate = rate;
  }

  /** Null if libVLC does not know its time. */
  correct(reportedMs: number | null): void {
    if (reportedMs === null || reportedMs !== this.reportedMs) this.unconfirmedMs = 0;
    this.reportedMs = reportedMs;
    if (reportedMs === null) return;
    this.estimateMs = reportedMs;
    if (reportedMs < this.positionMs - JITTER_MS) this.positionMs = Math.max(0, reportedMs);
  }

  jumpTo(positionMs: number): void {
    this.positionMs = this.estimateMs = positionMs;
    this.rate = this.unconfirmedMs = 0;
  }
}
