import { existsSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { createInstance } from '../support/importing';
import { filler } from '../support/engine';
import { zeroDatabasePage } from './damage';
import { withCatalogue } from './soundness';

/** The links are stored as one value that spans several database pages. */
const links = Array.from({ length: 500 }, (_, index) => ({ url: `/${index}`, text: filler(10, index) }));

async function createFilledInstance() {
  const instance = createInstance();
  await instance.import([{ url: 'https://farm.example/', title: 'Monsoon', language: 'en', links }]);
  return instance;
}

const FAILED_AS_DAMAGED = { status: 1, stderr: expect.stringContaining('is damaged') };

test('check passes undamaged data', async () => {
  const instance = await createFilledInstance();
  expect(await instance.run(['check'])).toMatchObject({ status: 0, stdout: expect.stringContaining('no faults') });
});

test.each([
  ['of a table', 'leaf'],
  ['inside a long value, which SQLite does not notice', 'overflow'],
])('check finds a zeroed page %s', async (_, pageType) => {
  const instance = await createFilledInstance();
  zeroDatabasePage(instance.dataDir, 'pages', pageType);
  expect(await instance.run(['check'])).toMatchObject(FAILED_AS_DAMAGED);
});

test('check finds a page that the index lacks', async () => {
  const instance = await createFilledInstance();
  withCatalogue(instance.dataDir, (db) => db.exec('DELETE FROM segments'));
  expect(await instance.run(['check'])).toMatchObject(FAILED_AS_DAMAGED);
});

test('a backup of damaged data fails and leaves no copy', async () => {
  const instance = await createFilledInstance();
  zeroDatabasePage(instance.dataDir, 'pages', 'leaf');
  const outputDirectory = join(instance.scratchDirectory, 'backup');
  expect(await instance.run(['backup', outputDirectory])).toMatchObject(FAILED_AS_DAMAGED);
  expect(readdirSync(outputDirectory)).toEqual([]);
});

test("a backup holds the operator's synonyms", async () => {
  const instance = await createFilledInstance();
  instance.file('data/synonyms.txt', 'tehsil, taluk');
  const outputDirectory = join(instance.scratchDirectory, 'backup');
  await instance.run(['backup', outputDirectory]);
  expect(readdirSync(outputDirectory)).toContain('synonyms.txt');
});

test.each(['check', 'export'])('%s fails on a mistyped data directory, and does not create it', async (command) => {
  const instance = createInstance();
  expect(await instance.run([command])).toMatchObject({
    status: 1,
    stderr: expect.stringContaining('no Doorbeen data'),
  });
  expect(existsSync(instance.dataDir)).toBe(false);
});
