/**
 * Lets the running jobs finish before any new one starts, once in each `intervalMs`.
 * The threads of a process share one read lock on a database file, so searches that always overlap would never
 * release it, and Litestream could never update a replica.
 */
export class DrainBarrier {
  private readonly runningJobs = new Set<Promise<unknown>>();
  private drained: Promise<unknown> = Promise.resolve();
  private nextDrainTime = 0;

  constructor(private readonly intervalMs: number) {}

  async runJob<Result>(job: () => Promise<Result>): Promise<Result> {
    if (performance.now() >= this.nextDrainTime) {
      this.nextDrainTime = performance.now() + this.intervalMs;
      this.drained = Promise.allSettled(this.runningJobs);
    }
    await this.drained;
    const runningJob = job();
    this.runningJobs.add(runningJob);
    return runningJob.finally(() => this.runningJobs.delete(runningJob));
  }
}
