import { spawn, spawnSync } from 'node:child_process';
import { hash } from 'node:crypto';
import { once } from 'node:events';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { afterEach, beforeEach, expect, onTestFinished, test } from 'vitest';
import { BUILT_COMMAND } from '../../scripts/support/doorbeen';
import { openCatalogue, openLedger } from '../../server/storage/database';
import { Instance } from '../support/instance';
import { inventedRecords } from '../support/pages';
import { assertSound } from './soundness';

let doorbeen;
beforeEach(() => void (doorbeen = new Instance({ PORT: '0' })));
afterEach(() => doorbeen.close());

/** A limit on the size of files stands in for a full disk, which only root could set up. */
const withFileSizeLimit = (blockCount, args) => [
  ...['-c', `ulimit -f ${blockCount} && exec "$@"`, 'sh'],
  ...[process.execPath, BUILT_COMMAND, ...args],
];
const getEnvironment = () => ({ PATH: process.env.PATH, ...doorbeen.settings });
const runOnFullDisk = (...args) =>
  spawnSync('sh', withFileSizeLimit(200, args), { env: getEnvironment(), encoding: 'utf8' });

test('a full disk gives a clear error and loses nothing, and searches go on', async () => {
  await doorbeen.import(inventedRecords(0, 50));
  await doorbeen.serve();
  const clearError = { status: 1, stderr: expect.stringMatching(/^The disk .* Free some space and try again\.$/m) };
  expect(runOnFullDisk('import', doorbeen.recordsFile(inventedRecords(0, 500, 1)))).toMatchObject(clearError);
  expect((await doorbeen.call('/api/search?q=monsoon')).body.data.total).toBe(50);
  assertSound(doorbeen.dataDir);

  const copy = join(doorbeen.scratchDirectory, 'backup');
  expect(runOnFullDisk('backup', copy)).toMatchObject(clearError);
  expect(readdirSync(copy)).toEqual([]);
});

test.each([
  ['catalogue', openCatalogue],
  ['ledger', openLedger],
])('a %s from a newer version is refused, and the folder is left untouched', async (_, open) => {
  open(doorbeen.dataDir).exec('PRAGMA user_version = 999').close();
  const contents = () =>
    readdirSync(doorbeen.dataDir).map((name) => [name, hash('sha1', readFileSync(join(doorbeen.dataDir, name)))]);
  const before = contents();
  for (const args of [['serve'], ['import', doorbeen.recordsFile(inventedRecords(0, 1))]])
    expect(await doorbeen.run(args)).toMatchObject({ status: 1, stderr: expect.stringContaining('newer Doorbeen') });
  expect(contents()).toEqual(before);
});

test('a backup of a folder with no data is an error, not an empty copy', async () => {
  const { status, stderr } = await doorbeen.run(['backup', join(doorbeen.scratchDirectory, 'backup')]);
  expect([status, stderr]).toEqual([1, expect.stringContaining('holds no Doorbeen data')]);
});

test('the server starts on a full disk, and answers searches', async () => {
  await doorbeen.import(inventedRecords(0, 50));
  // 16 blocks allow an in-place write of a database's first page, but not the 32 kB WAL index.
  const server = spawn('sh', withFileSizeLimit(16, ['serve']), { env: getEnvironment() });
  onTestFinished(() => void server.kill('SIGKILL'));
  const [greeting] = await Promise.race([once(server.stdout, 'data'), once(server, 'exit')]);
  const response = await fetch(`${/http:\S+/.exec(greeting)}/api/search?q=monsoon`);
  expect((await response.json()).data.total).toBe(50);
});
