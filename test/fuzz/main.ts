import { fork } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync, statSync } from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import { Argument, program } from 'commander';
import pLimit from 'p-limit';
import * as targets from './targets';

const HANG_TIMEOUT_MS = 30_000;

program
  .description(
    'Checks that no parser throws an unexpected error, hangs, or takes time that grows faster than its input.',
  )
  .addArgument(new Argument('[targets...]', 'by default, all').choices(Object.keys(targets)))
  .option('--seconds <n>', 'the time for each target', '20')
  .option('--seed <n>', 'repeats an earlier run', String(Date.now() % 1e6))
  .option('--jobs <n>', 'targets to run at once', String(availableParallelism()))
  .parse();
const { seconds, seed, jobs } = program.opts();

/** Returns whether the target passed. After a hang or a crash, its last input is left on disk. */
async function fuzzTarget(name) {
  const scratchDirectory = mkdtempSync(join(tmpdir(), 'doorbeen-fuzz-'));
  const inputPath = join(scratchDirectory, 'input.json');
  const child = fork(new URL('./run-target.ts', import.meta.url), [name, seconds, seed, inputPath, scratchDirectory]);
  const watchdog = setInterval(() => {
    const startedAt = statSync(inputPath, { throwIfNoEntry: false })?.mtimeMs;
    if (startedAt && Date.now() - startedAt > HANG_TIMEOUT_MS) child.kill('SIGKILL');
  }, 1000);
  const [status, signal] = await once(child, 'exit');
  clearInterval(watchdog);
  if (signal)
    console.error(`${name}: ${signal === 'SIGKILL' ? 'hung' : 'crashed'} on the input in line 1 of ${inputPath}`);
  else rmSync(scratchDirectory, { recursive: true });
  return status === 0;
}

console.log(`Seed ${seed}`);
const names = program.args.length ? program.args : Object.keys(targets);
const limit = pLimit(Number(jobs));
const passedCount = (await Promise.all(names.map((name) => limit(fuzzTarget, name)))).filter(Boolean).length;
console.log(`${passedCount} passed, ${names.length - passedCount} failed`);
if (passedCount < names.length) process.exitCode = 1;
