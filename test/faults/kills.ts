import assert from 'node:assert/strict';
import { existsSync, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { mustRunDoorbeen, type Launched } from '../../scripts/support/doorbeen';
import { requestCrawl } from '../../server/storage/crawls';
import { CATALOGUE_FILE } from '../../server/storage/database';
import { CATALOGUE_MIGRATIONS } from '../../server/storage/migrations';
import { ensureSite, listSites } from '../../server/storage/sites';
import { Instance } from '../support/instance';
import { inventedRecords, seededRandom, serveInventedSite } from '../support/pages';
import { assertSound, storedUrls, withCatalogue } from './soundness';

type Random = () => number;

const SITE_PAGES = 40;
const IMPORTED_PAGES = 800;

async function until(condition: () => unknown) {
  const deadline = Date.now() + 40_000;
  while (!(await condition())) {
    assert.ok(Date.now() < deadline, `Gave up waiting for ${condition}`);
    await sleep(1);
  }
}

const hasEnded = (command: Launched) => command.process.exitCode !== null;

function isBeingWritten({ dataDir }: Instance) {
  try {
    withCatalogue(dataDir, (db) => db.exec('PRAGMA busy_timeout = 0; BEGIN IMMEDIATE'));
    return false;
  } catch (error) {
    assert.equal(error.code, 'SQLITE_BUSY');
    return true;
  }
}

/** Tells whether the kill came before the command's own end. */
const kill = async (command: Launched) => (await command.stop('SIGKILL')).status === null;

/** Kills `command`. The data must then be sound, and hold every page that a reader could see just before. */
async function killAndCheck({ dataDir }: Instance, command: Launched) {
  const seen = storedUrls(dataDir);
  const interrupted = await kill(command);
  assertSound(dataDir);
  const kept = new Set(storedUrls(dataDir));
  assert.deepEqual(
    seen.filter((url) => !kept.has(url)),
    [],
  );
  return interrupted;
}

const duringCrawl = (by: 'crawl' | 'serve') => async (doorbeen: Instance, random: Random) => {
  const site = await serveInventedSite(SITE_PAGES);
  try {
    if (by === 'serve') withCatalogue(doorbeen.dataDir, (db) => requestCrawl(db, ensureSite(db, `${site.url}/`).id));
    const command = by === 'serve' ? (await doorbeen.serve()).server! : doorbeen.launch(['crawl', site.url]);
    const requests = 1 + random() * (SITE_PAGES - 1);
    await until(() => site.requests.length >= requests);
    await sleep(random() * 20);
    const interrupted = await killAndCheck(doorbeen, command);

    await (by === 'serve' ? doorbeen.serve() : mustRunDoorbeen(['crawl', site.url], doorbeen.settings));
    await until(() => storedUrls(doorbeen.dataDir).length >= SITE_PAGES);
    assert.deepEqual(storedUrls(doorbeen.dataDir), site.pageUrls.sort());
    return interrupted;
  } finally {
    await site.close();
  }
};

/** The second import replaces half of the first one's pages and adds as many. */
async function duringImport(doorbeen: Instance, random: Random) {
  const started = performance.now();
  const first = inventedRecords(0, IMPORTED_PAGES);
  await doorbeen.import(first);
  const duration = performance.now() - started;

  const second = inventedRecords(IMPORTED_PAGES / 2, IMPORTED_PAGES * 1.5, 1);
  const args = ['import', doorbeen.recordsFile(second)];
  const command = doorbeen.launch(args);
  await until(() => isBeingWritten(doorbeen) || hasEnded(command));
  await sleep((random() * duration) / 4);
  const interrupted = await killAndCheck(doorbeen, command);

  // The file is unchanged, so this run resumes from the committed position.
  await mustRunDoorbeen(args, doorbeen.settings);
  const { stdout } = await mustRunDoorbeen(['export'], doorbeen.settings);
  const texts = (records) => new Map(records.map(({ url, text }) => [url, text]));
  assert.deepEqual(
    texts(
      stdout
        .trim()
        .split('\n')
        .map((line) => JSON.parse(line)),
    ),
    texts([...first, ...second]),
  );
  return interrupted;
}

async function duringMigration(doorbeen: Instance, random: Random) {
  const file = join(doorbeen.dataDir, CATALOGUE_FILE);
  mkdirSync(doorbeen.dataDir);
  const old = new Sqlite(file).exec(`${CATALOGUE_MIGRATIONS[0]}; PRAGMA user_version = 1`);
  old.exec(`INSERT INTO sites (host, url) VALUES ('old.example', 'https://old.example/')`).close();

  const command = doorbeen.launch(['export']);
  // The log appears as the migrations begin, and they take a few milliseconds.
  await until(() => existsSync(`${file}-wal`) || hasEnded(command));
  await sleep(random() * 4);
  const interrupted = await kill(command);

  await mustRunDoorbeen(['export'], doorbeen.settings);
  assert.equal(withCatalogue(doorbeen.dataDir, listSites)[0].host, 'old.example');
  return interrupted;
}

/** An upgrade that changes text analysis or the index format makes the server index every page again. */
async function duringReindexing(doorbeen: Instance, random: Random) {
  const count = (query) => withCatalogue(doorbeen.dataDir, (db) => db.prepare(query).pluck().get() as number);
  await doorbeen.import(inventedRecords(0, IMPORTED_PAGES));
  const versionColumn = random() < 0.5 ? 'analysis_version' : 'format_version';
  withCatalogue(doorbeen.dataDir, (db) => db.exec(`UPDATE index_state SET ${versionColumn} = 0`));

  const { server } = await doorbeen.serve();
  const left = random() * IMPORTED_PAGES;
  await until(
    () => count(`SELECT ${versionColumn} FROM index_state`) && count('SELECT count(*) FROM stale_pages') <= left,
  );
  await sleep(random() * 20);
  const interrupted = await killAndCheck(doorbeen, server!);

  await doorbeen.serve();
  await until(async () => (await doorbeen.call('/api/search?q=monsoon')).body.data?.total === IMPORTED_PAGES);
  return interrupted;
}

const SCENES = Object.entries({
  'a crawl': duringCrawl('crawl'),
  "the server's crawl": duringCrawl('serve'),
  'an import': duringImport,
  'a migration': duringMigration,
  reindexing: duringReindexing,
});

/** A kill whose scene and moment follow from `seed`. `run` throws if data suffers or the work does not resume. */
export function seededKill(seed: number) {
  const [scene, play] = SCENES[seed % SCENES.length];
  async function run() {
    const doorbeen = new Instance({ DOORBEEN_CRAWL_DELAY_MS: '10' });
    try {
      const interrupted = await play(doorbeen, seededRandom(seed));
      await doorbeen.server?.stop();
      assertSound(doorbeen.dataDir);
      return { interrupted };
    } finally {
      await doorbeen.close();
    }
  }
  return { scene, run };
}
