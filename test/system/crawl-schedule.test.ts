import { expect, test, vi } from 'vitest';
import { requestCrawl, stopCrawl } from '../../server/storage/crawls';
import { ensureSite, updateSite } from '../../server/storage/sites';
import { answer, crawling, html, links, pagesNamed } from '../support/crawling';
import { plainPicture } from '../support/pictures';

const served = crawling();
const alone = crawling();
const { db, site, doorbeen } = served;
await doorbeen.serve();

const until = (condition) => vi.waitUntil(condition, { timeout: 120_000 });
const isReleased = (one) => !db.prepare('SELECT lease_owner FROM crawls WHERE site_id = ?').pluck().get(one.row().id);

function start(one, settings = {}) {
  requestCrawl(db, updateSite(db, ensureSite(db, `${one.url}/`), settings).id);
}

/** Makes a stored time long past, and waits for the work that this makes due. */
async function bringForward(one, column) {
  db.prepare(`UPDATE crawls SET ${column} = 1 WHERE site_id = ?`).run(one.row().id);
  await until(() => db.prepare(`SELECT ${column} > 1 FROM crawls WHERE site_id = ?`).pluck().get(one.row().id));
}

/** A site whose page `/held` hangs the first time that it is asked for. */
async function stallingSite(of) {
  const one = await of.site(pagesNamed('a', 'b', 'held', 'c', 'd', 'e', 'f', 'g'));
  one.handlers['/held'] = () => (one.handlers['/held'] = html('held'));
  return { ...one, stalled: () => until(() => one.asked('/held').length && one.stored().length >= 3) };
}

test('new stories enter from a feed between rounds, at the page limit too', async () => {
  const feed = (...days) =>
    `<rss version="2.0"><channel>${days.map((day) => `<item><link>/story-${day}</link><pubDate>2026-03-0${day}</pubDate></item>`).join('')}</channel></rss>`;
  const paper = await site({
    ...pagesNamed('story-1', 'story-2', 'story-3'),
    '/': html('Home', '', '<link rel="alternate" type="application/rss+xml" href="/rss">'),
    '/rss': feed(2, 1),
  });
  start(paper, { pageLimit: 3 });
  await until(() => paper.status().state === 'done');
  const refreshAt = db.prepare('SELECT refresh_at FROM crawls WHERE site_id = ?').pluck().get(paper.row().id);
  expect((refreshAt - paper.status().finishedAt) / 60_000).toBeCloseTo(15, 0);
  expect(paper.status().nextAt - paper.status().finishedAt).toBe(7 * 86_400_000);

  paper.handlers['/rss'] = feed(3, 2, 1);
  await bringForward(paper, 'refresh_at');
  await bringForward(paper, 'refresh_at');
  expect(paper.stored()).toEqual(['/', '/story-2', '/story-3']);
  expect([paper.asked('/').length, paper.asked('/story-1').length]).toEqual([1, 1]);
});

test('pictures that a round left unmeasured are measured between rounds', async () => {
  const album = await site({
    '/': html('Album', '<img src="/fort.png" alt="A fort"><img src="/dot.png" alt="A dot">'),
    '/fort.png': answer(429, { 'retry-after': 0 }),
    '/dot.png': await plainPicture(20, 20).png().toBuffer(),
  });
  start(album);
  await until(() => album.status().state === 'done');
  const widths = () => album.record('/').images.map(({ width }) => width);
  expect(widths()).toEqual([]);

  album.handlers['/fort.png'] = await plainPicture(640, 480).png().toBuffer();
  db.prepare('UPDATE crawls SET refresh_at = refresh_at - 15 * 60000 WHERE site_id = ?').run(album.row().id);
  await until(() => widths()[0]);
  expect([widths(), album.asked('/').length]).toEqual([[640], 1]);
});

test('returns to a quiet page less often than to a lively one, but heeds robots.txt at once', async () => {
  const one = await site(pagesNamed('quiet', 'lively'));
  one.handlers['/lively'] = (_, response) => response.end(html(`Score ${one.requests.length}`, links('/')));
  start(one, { revisitHours: 24 });
  await until(() => one.status().state === 'done');
  for (let round = 0; round < 5; round++) await bringForward(one, 'finished_at');
  expect([one.asked('/lively').length, one.asked('/quiet').length]).toEqual([6, 3]);

  one.handlers['/robots.txt'] = 'User-agent: *\nDisallow: /quiet';
  await bringForward(one, 'finished_at');
  expect(one.stored()).toEqual(['/', '/lively']);
});

test('Stop breaks off the request in flight and outlasts a restart, while another crawl goes on', async () => {
  const [stopped, interrupted] = [await stallingSite(served), await stallingSite(served)];
  start(stopped);
  await stopped.stalled();
  stopCrawl(db, stopped.row().id);
  await until(() => isReleased(stopped) && stopped.asked('/held')[0].socket.destroyed);
  const asked = stopped.requests.length;

  start(interrupted);
  await interrupted.stalled();
  await doorbeen.server.stop('SIGKILL');
  await doorbeen.serve();
  await until(() => interrupted.status().state === 'done');
  expect([interrupted.stored().length, interrupted.asked('/a').length]).toEqual([9, 1]);
  expect([stopped.status().state, stopped.requests.length]).toEqual(['stopped', asked]);

  start(stopped);
  await until(() => stopped.status().state === 'done');
  expect([stopped.stored().length, stopped.asked('/a').length]).toEqual([9, 1]);
});

test('the command waits for a site that the server is crawling, and nothing is fetched twice', async () => {
  const one = await site({ ...pagesNamed('a', 'b', 'c'), '/extra': html('Extra') });
  const isOrdered = () => db.prepare(`SELECT 1 FROM frontier WHERE url LIKE '%/extra'`).get();
  one.handlers['/a'] = (_, response) => until(isOrdered).then(() => response.end(html('a')));
  start(one);
  await until(() => one.asked('/a').length);
  const { stdout } = await served.crawl([{ url: `${one.url}/extra` }]);
  expect(stdout).toContain(`${one.host}: 5 pages`);
  expect(new Set(one.requests.map(({ url }) => url)).size).toBe(one.requests.length);
});

test('an interrupted command says so, and the next one resumes', async () => {
  const one = await stallingSite(alone);
  const command = alone.doorbeen.launch(['crawl', one.url]);
  await one.stalled();
  expect(await command.stop('SIGINT')).toMatchObject({ status: 130, stdout: expect.stringContaining('Interrupted') });
  await alone.crawl([]);
  expect([one.stored().length, one.asked('/a').length]).toEqual([9, 1]);
});
