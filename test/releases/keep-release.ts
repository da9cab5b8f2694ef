/** Writes a small data folder with the built Doorbeen, for later versions to open: npx tsx test/releases/keep-release.ts */
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { version } from '../../package.json';
import { CATALOGUE_FILE, LEDGER_FILE, openLedger } from '../../server/storage/database';
import { Instance } from '../support/instance';
import { serveInventedSite } from '../support/pages';
import { holdingsOf } from './holdings';

const STORY = {
  url: 'https://kheti.example/yojana',
  title: 'किसान योजना',
  text: 'किसानों के लिए आवेदन शुरू हो गए हैं।',
  description: 'नई योजना की जानकारी',
  kind: 'news',
  category: 'business',
  published: '2026-08-23',
  site_title: 'खेती',
  author: 'संवाददाता',
  images: [{ url: '/gehun.jpg', alt: 'गेहूं का खेत', width: 800, height: 600 }],
  videos: [{ url: '/tractor.mp4', title: 'A tractor at work', duration: 90 }],
  links: [{ url: 'https://forms.example/form.pdf', text: 'subsidy form' }],
};
const FORM = { url: 'https://forms.example/form.pdf', title: 'Form 7', kind: 'document' };
const WITHDRAWN = { url: 'https://forms.example/old', title: 'A withdrawn notice' };

const doorbeen = new Instance();
await doorbeen.import([STORY, WITHDRAWN, { ...FORM, text: 'The first edition.' }]);
const site = await serveInventedSite(4);
await doorbeen.run(['crawl', site.url, '--max-pages', '2']);
await site.close();
await doorbeen.import([{ ...FORM, text: 'The second edition.' }]);

await doorbeen.serve();
const token = await doorbeen.signIn();
// A stopped site is never fetched again, whoever has its port by then.
await doorbeen.call('POST /api/crawl/stop', { token });
await doorbeen.call('PUT /api/sites/1', { token, body: { title: 'Kheti', country: 'IN', revisit_hours: 24 } });
await doorbeen.call('POST /api/takedowns', { token, body: { url: WITHDRAWN.url } });
await doorbeen.call('POST /api/visits', { body: { page_id: 1 } });
await doorbeen.call('POST /api/errors/report', { body: { error: 'A screen crashed' } });
// Reports expire, and this one must not.
openLedger(doorbeen.dataDir).exec(`UPDATE reports SET received_at = '2999-01-01T00:00:00.000Z'`).close();

const folder = join(import.meta.dirname, version);
mkdirSync(folder, { recursive: true });
writeFileSync(join(folder, 'holdings.json'), JSON.stringify(await holdingsOf(doorbeen)));
await doorbeen.server!.stop();
const copy = join(doorbeen.scratchDirectory, 'copy');
await doorbeen.run(['backup', copy]);
for (const file of [CATALOGUE_FILE, LEDGER_FILE])
  writeFileSync(join(folder, `${file}.gz`), gzipSync(readFileSync(join(copy, file))));
await doorbeen.close();
