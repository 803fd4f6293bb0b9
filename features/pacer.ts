/** Lets the interface run, and resolves without needing a timer where timers are frozen. */
export type GiveWay = () => Promise<void>;

export class CancelledError extends Error {}

/** Short enough to fit between two frames' worth of input on a slow phone. */
const SLICE_MS = 24;

/**
 * Keeps long work from holding the JS thread. A hot loop calls `if (pacer.due) await pacer.rest()`,
 * which is also where cancelled work stops.
 */
export class Pacer {
  private restedAt = Date.now();

  constructor(
    private readonly giveWay: GiveWay,
    private readonly signal?: AbortSignal,
  ) {}

  get due(): boolean {
    return this.signal?.aborted || Date.now() - this.restedAt >= SLICE_MS;
  }

  async rest(): Promise<void> {
    await this.giveWay();
    if (this.signal?.aborted) throw new CancelledError();
    this.restedAt = Date.now();
  }
}
