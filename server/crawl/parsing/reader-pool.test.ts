import { expect, onTestFinished, test } from 'vitest';
import { ReaderPool, ReadingFailed } from './reader-pool';

test.each(['loopForever', 'exhaustMemory'])(
  '%s fails alone, and the tasks that shared its worker succeed',
  async (fault) => {
    const workerUrl = new URL('../../../test/faults/faulty-tasks.js', import.meta.url);
    const pool = new ReaderPool(workerUrl, { timeoutMs: 5000, heapMb: 32 });
    onTestFinished(() => pool.close());
    const runTask = (name, input) => pool.run(name, input, new AbortController().signal);
    const numbers = Array.from({ length: 8 }, (_, index) => index);
    const failure = runTask(fault, undefined).catch((error) => error);
    expect(await Promise.all(numbers.map((number) => runTask('echoInput', number)))).toEqual(numbers);
    expect(await failure).toBeInstanceOf(ReadingFailed);
  },
);
