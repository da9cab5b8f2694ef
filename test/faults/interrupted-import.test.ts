import { availableParallelism } from 'node:os';
import { expect, test } from 'vitest';
import { createInstance } from '../support/importing';
import { assertSound, storedUrls } from './soundness';

/** Each of these blank runs fills one batch, which makes a long import out of few pages. */
const BLANK_LINES = '\n'.repeat(50_000);
/** More batches than an import keeps in flight. */
const PAGE_COUNT = 12 + 2 * availableParallelism();

const createLine = (index) => JSON.stringify({ url: `https://farm.example/${index}`, title: 'Wheat', language: 'en' });

/** Starts an import of a file and of standard input, which stays open, and sends SIGTERM after the first batch. */
async function interruptImport(instance) {
  const lines = Array.from({ length: PAGE_COUNT }, (_, index) => createLine(index) + BLANK_LINES);
  const path = instance.file('pages.jsonl', `{bad line}\n${lines.join('')}`);
  const command = instance.launch(['import', path, '-']);
  await expect.poll(() => command.output.stderr, { timeout: 120_000, interval: 5 }).toContain('line 1:');
  return { path, outcome: await command.stop('SIGTERM') };
}

test('SIGTERM ends an import with its summary and advice', async () => {
  const { outcome } = await interruptImport(createInstance());
  expect(outcome).toMatchObject({
    status: 1,
    stdout: expect.stringMatching(/^Imported [1-9]/),
    stderr: expect.stringContaining('Run the same command again'),
  });
});

test('an interrupted import resumes without reading its stored records again', async () => {
  const instance = createInstance();
  const { path } = await interruptImport(instance);
  const missingCount = PAGE_COUNT - storedUrls(instance.dataDir).length;
  const { stdout } = await instance.run(['import', path]);
  expect(stdout).toContain(`${missingCount} new, 0 replaced, 0 unchanged`);
  assertSound(instance.dataDir);
});

test('a file that changed after the interruption is read from its start', async () => {
  const instance = createInstance();
  await interruptImport(instance);
  const { stdout } = await instance.run(['import', instance.file('pages.jsonl', createLine('other'))]);
  expect(stdout).toContain('1 new');
});
