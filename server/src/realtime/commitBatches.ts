import type { Commit } from "../sync/commit";

const LONGEST_WAIT_MS = 50;

/**
 * Writing to a thousand sockets takes longer than a commit, so one message for each would fall ever
 * further behind. The writes that queued up during a round finish first, and share the next.
 */
export class CommitBatches {
  private readonly waiting = new Map<string, Commit[]>();
  private openWrites = 0;
  /** Until then, the last round's backlog may hold up the next. */
  private patientUntil = 0;
  private timer: NodeJS.Timeout | undefined;

  constructor(private readonly send: (commit: Commit) => void) {}

  /** Marks a write whose commit is worth waiting for. */
  async expect<Result>(write: Promise<Result>): Promise<Result> {
    this.openWrites += 1;
    return write.finally(() => (this.openWrites -= 1));
  }

  add(commit: Commit): void {
    const { eventId } = commit;
    if (!this.waiting.get(eventId)?.push(commit)) this.waiting.set(eventId, [commit]);
    const patience = this.patientUntil - performance.now();
    // Timers count in whole milliseconds.
    if (patience < 1) return this.flush();
    this.timer ??= setTimeout(() => this.flush(), patience).unref();
    setImmediate(() => this.openWrites === 0 && this.flush());
  }

  flush(): void {
    if (this.waiting.size === 0) return;
    clearTimeout(this.timer);
    this.timer = undefined;
    const started = performance.now();
    const batches = [...this.waiting.values()];
    this.waiting.clear();
    for (const commits of batches)
      this.send({
        ...(commits.at(-1) as Commit),
        changes: commits.flatMap(({ changes }) => changes),
      });
    const ended = performance.now();
    this.patientUntil = ended + Math.min(ended - started, LONGEST_WAIT_MS);
  }
}
