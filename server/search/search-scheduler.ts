import { FairQueue } from './fair-queue';

export interface Requester {
  address: string;
  hasDisconnected(): boolean;
}

interface WaitingJob {
  requester: Requester;
  /** Resolves the wait with whether the job may run. */
  admit(isAdmitted: boolean): void;
}

/** Limits concurrent searches. Waiting ones are served fairly by address, and dropped once their requester has left. */
export class SearchScheduler {
  private readonly queue: FairQueue<WaitingJob>;
  private runningCount = 0;

  constructor(
    private readonly concurrency: number,
    queueCapacity: number,
  ) {
    this.queue = new FairQueue(queueCapacity);
  }

  /** Resolves to undefined, without running `job`, if the queue has no space for it or `requester` has left. */
  async runJob<Result>(requester: Requester, job: () => Promise<Result>): Promise<Result | undefined> {
    if (this.runningCount < this.concurrency) this.runningCount++;
    else if (!(await this.waitForSlot(requester))) return undefined;
    try {
      return await job();
    } finally {
      this.releaseSlot();
    }
  }

  private waitForSlot(requester: Requester): Promise<boolean> {
    return new Promise((admit) => {
      const dropped = this.queue.enqueue(requester.address, { requester, admit });
      dropped?.admit(false);
    });
  }

  /** Hands the slot to the next job whose requester is still connected. */
  private releaseSlot(): void {
    for (let next = this.queue.dequeue(); next; next = this.queue.dequeue()) {
      const isConnected = !next.requester.hasDisconnected();
      next.admit(isConnected);
      if (isConnected) return;
    }
    this.runningCount--;
  }
}
