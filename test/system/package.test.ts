import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { bin, dependencies, files } from '../../package.json';
import { openLedger } from '../../server/storage/database';
import { startDoorbeen } from '../support/instance';

const filesAt = (path) =>
  statSync(path).isDirectory() ? readdirSync(path).flatMap((name) => filesAt(join(path, name))) : [path];
const packed = files.flatMap(filesAt);
const scripts = packed
  .filter((path) => path.endsWith('.js'))
  .map((path) => ({ path, code: readFileSync(path, 'utf8') }));
const inServerCode = (pattern) =>
  scripts.filter(({ path }) => path.includes('server')).flatMap(({ code }) => code.match(pattern) ?? []);

test('the package holds the command and the app, and no data or tooling', () => {
  expect(packed).toEqual(
    expect.arrayContaining([bin.doorbeen, 'dist/client/index.html', 'dist/renderer/server.mjs', 'starter-sites.csv']),
  );
  expect(packed.filter((path) => /^(dev|test|bench)\/|(catalogue|ledger)\.sqlite|\.(jsonl|env)/.test(path))).toEqual(
    [],
  );
});

test("the licences of the app's scripts and fonts travel with it", () => {
  const licences = readFileSync('dist/client/3rdpartylicenses.txt', 'utf8');
  for (const name of ['@angular/core', '@fontsource/noto-sans-tamil', 'material-icons'])
    expect(licences).toContain(`Package: ${name}`);
});

test('no sample, fake or test account is built into it', () => {
  // The bundler heads each module with a comment that gives its path.
  const sourceFolders = new Set(inServerCode(/(?<=^\/\/ )[\w.]+(?=\/\S+\.ts$)/gm));
  expect(sourceFolders).toEqual(new Set(['server', 'contract']));
  expect(scripts.filter(({ code }) => /@doorbeen\.(test|example)/.test(code)).map(({ path }) => path)).toEqual([]);
});

test('the server imports only packages that are installed with it', () => {
  const imported = inServerCode(
    /(?<=(?:^import .*|^} from |\bimport\()")(?!node:)(?:@[\w-]+\/)?\w[\w.-]*(?=[^"\s]*"[;)])/gm,
  );
  expect(imported).toContain('better-sqlite3');
  expect(imported.filter((name) => !(name in dependencies))).toEqual([]);
});

test('a new installation has no operator and no site', async () => {
  const doorbeen = await startDoorbeen();
  onTestFinished(() => doorbeen.close());
  const ledger = openLedger(doorbeen.dataDir);
  expect(ledger.prepare('SELECT * FROM operators').all()).toEqual([]);
  ledger.close();
  expect((await doorbeen.call('/api/crawl/statistics')).body.data).toMatchObject({ sites: 0, pages: 0 });
});

test("the documented global install allows the SQLite driver's install script, as npm 12 requires", () => {
  const [command] = /npm install --global.*/.exec(readFileSync('docs/running.md', 'utf8'));
  expect(command).toContain('--allow-scripts=better-sqlite3');
});
