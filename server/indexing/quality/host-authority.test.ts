import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { listRatedSites } from '../../storage/site-ratings';
import { ensureSeedSite } from '../../storage/sites';
import { updateSiteRatings } from './site-ratings';

const getUrl = (name) => `https://${name}.example/page`;
const createPage = (name, ...targetNames) => ({
  url: getUrl(name),
  title: 'Links',
  links: targetNames.map((targetName) => ({ url: getUrl(targetName) })),
});
const createNames = (count, suffix) => Array.from({ length: count }, (_, index) => `host${index}${suffix}`);
const FARM_NAMES = createNames(50, '.farm');

/** Stores `pages` in an index whose operator has named `seed.example`. */
function openSeededEngine(pages) {
  const engine = openEngine(pages);
  ensureSeedSite(engine.db, 'https://seed.example/');
  return engine;
}

/** Returns the authority of each site, by its host without `.example`. */
async function rateSites({ db }) {
  await updateSiteRatings(db);
  return Object.fromEntries(listRatedSites(db).map(({ host, authority }) => [host.replace('.example', ''), authority]));
}

test('authority falls with the number of links from a seed', async () => {
  const pages = [createPage('seed', 'near'), createPage('near', 'far'), createPage('far'), createPage('unlinked')];
  const { seed, near, far, unlinked } = await rateSites(openSeededEngine(pages));
  expect(seed).toBeGreaterThan(near);
  expect(near).toBeGreaterThan(far);
  expect(far).toBeGreaterThan(unlinked);
});

test('a link counts for its host whatever its scheme, www prefix and path', async () => {
  const seedPage = { ...createPage('seed'), links: [{ url: 'http://www.near.example/not-indexed' }] };
  const { near } = await rateSites(openSeededEngine([seedPage, createPage('near')]));
  expect(near).toBeGreaterThan(0);
});

test('a farm of subdomains creates no authority, for itself or for a customer', async () => {
  const farm = FARM_NAMES.map((name) => createPage(name, 'customer', ...FARM_NAMES));
  const authorities = await rateSites(openEngine([...farm, createPage('customer')]));
  expect(Math.max(...Object.values(authorities))).toBe(0);
});

test('a farm that a seed links to passes on as much as one site', async () => {
  const { customer, friend } = await rateSites(
    openSeededEngine([
      createPage('seed', 'single', ...FARM_NAMES),
      ...FARM_NAMES.map((name) => createPage(name, 'customer', ...FARM_NAMES)),
      createPage('single', 'friend'),
      createPage('customer'),
      createPage('friend'),
    ]),
  );
  expect(customer).toBe(friend);
});

test('without seeds, links from many domains give authority', async () => {
  const referrers = createNames(50, '').map((name) => createPage(name, 'popular'));
  const { popular } = await rateSites(openEngine([...referrers, createPage('popular')]));
  expect(popular).toBeGreaterThan(0);
});

test('a site keeps its authority until the last link to it is removed', async () => {
  const secondPage = { ...createPage('seed', 'near'), url: 'https://seed.example/second' };
  const engine = openSeededEngine([createPage('seed', 'near'), secondPage, createPage('near')]);
  engine.store([createPage('seed')]);
  expect((await rateSites(engine)).near).toBeGreaterThan(0);
  engine.writer.write(() => engine.writer.remove(secondPage.url));
  expect((await rateSites(engine)).near).toBe(0);
});

test('maintenance counts the links of pages from before the upgrade', async () => {
  const engine = openSeededEngine([createPage('seed', 'near'), createPage('near')]);
  engine.db.exec('DELETE FROM site_links; INSERT INTO uncounted_link_pages SELECT id FROM pages');
  await engine.writer.runMaintenance();
  expect((await rateSites(engine)).near).toBeGreaterThan(0);
});

const createOffer = (name) => ({ url: getUrl(name), title: 'Solar pumps', text: name });
const getFirstUrl = ({ search }) => search('solar pumps').results[0].site_data_link;

test.each(['first', 'second'])('of two equal pages, the %s ranks first if a seed links to its site', async (name) => {
  const seedPage = { ...createPage('seed'), links: [{ url: `https://${name}.example/about` }] };
  const engine = openSeededEngine([createOffer('first'), createOffer('second'), seedPage]);
  await updateSiteRatings(engine.db);
  expect(getFirstUrl(engine)).toBe(getUrl(name));
});

test('links to a page from two domains outweigh those from fifty subdomains of one', async () => {
  const engine = openEngine([
    createOffer('customer'),
    createOffer('honest'),
    ...FARM_NAMES.map((name) => createPage(name, 'customer')),
    ...createNames(2, '').map((name) => createPage(name, 'honest')),
  ]);
  await engine.writer.runMaintenance();
  expect(getFirstUrl(engine)).toBe(getUrl('honest'));
});
