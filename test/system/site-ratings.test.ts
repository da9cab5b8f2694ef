import { expect, onTestFinished, test } from 'vitest';
import { openCatalogue } from '../../server/storage/database';
import { listRatedSites } from '../../server/storage/site-ratings';
import { createInstance } from '../support/importing';
import { inventedText } from '../support/pages';
import { serveSite } from '../support/site';

const PAGES = ['linked', 'unlinked'].map((name) => ({ url: `https://${name}.example/`, title: name }));

function listHostsWithAuthority({ dataDir }) {
  const db = openCatalogue(dataDir);
  const sites = listRatedSites(db);
  db.close();
  return sites.flatMap(({ host, authority }) => (authority > 0 ? host : [])).sort();
}

test('after an import, a listed site and the hosts that it links to have authority', async () => {
  const doorbeen = createInstance();
  await doorbeen.run(['sites', 'import', doorbeen.file('sites.txt', 'portal.example\n')]);
  await doorbeen.import([
    ...PAGES,
    { url: 'https://portal.example/', title: 'Portal', links: [{ url: PAGES[0].url }] },
  ]);
  expect(listHostsWithAuthority(doorbeen)).toEqual(['linked.example', 'portal.example']);
});

test('after a crawl, the crawled site and the hosts that it links to have authority', async () => {
  const site = await serveSite({
    '/': `<title>Portal</title><main><p>${inventedText(1)} <a href="${PAGES[0].url}">Partner</a></p></main>`,
  });
  onTestFinished(() => site.close());
  const doorbeen = createInstance();
  await doorbeen.import(PAGES);
  await doorbeen.run(['crawl', site.url]);
  expect(listHostsWithAuthority(doorbeen)).toEqual([new URL(site.url).host, 'linked.example']);
});
