import { setTimeout as sleep } from 'node:timers/promises';

/** Settles like `promise`, but rejects with the reason of `signal` as soon as that fires. */
export function rejectOnAbort<Result>(promise: Promise<Result>, signal: AbortSignal): Promise<Result> {
  return new Promise((resolve, reject) => {
    const onAbort = (): void => reject(signal.reason as Error);
    signal.addEventListener('abort', onAbort);
    void promise.then(resolve, reject).finally(() => signal.removeEventListener('abort', onAbort));
  });
}

/** Resolves with true after `delayMs`, or with false as soon as `signal` fires. */
export const sleepUnlessAborted = (delayMs: number, signal: AbortSignal): Promise<boolean> =>
  sleep(delayMs, true, { signal }).catch(() => false);
