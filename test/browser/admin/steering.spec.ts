import { answer, html, links, pagesNamed } from '../../support/crawling';
import { OPERATOR } from '../../support/instance';
import { serveSite } from '../../support/site';
import {
  addSite,
  button,
  cards,
  expect,
  expectPresentable,
  field,
  link,
  problem,
  region,
  storeToken,
  test as adminTest,
} from './fixtures';

const test = adminTest.extend({
  /** A crawled site with one page that is not found, one that nothing links to, and a link to another host. */
  crawledSite: async ({ operator }, use) => {
    const site = await serveSite({
      ...pagesNamed('fine', 'lost'),
      '/fine': html('Fine', links('http://rail.localhost/')),
      '/lost': answer(404),
      '/unlinked': html('Unlinked'),
    });
    const { id } = await operator.call('POST /api/sites', { url: site.url });
    const waitUntilIndexed = (pages) =>
      expect
        .poll(() => operator.call(`/api/sites/${id}`), { timeout: 30_000 })
        .toMatchObject({ pages, crawl: { state: 'done' } });
    await operator.call(`POST /api/crawl/start/${id}`);
    await waitUntilIndexed(2);
    await use({ ...site, waitUntilIndexed });
    await site.close();
  },
});

test('a failed address is listed with its reason, and retried', async ({ page, openPanel, crawledSite }) => {
  await openPanel('sites');
  await button(page, 'Addresses').click();
  const rows = page.getByRole('dialog').getByRole('listitem');
  await expect(rows).toHaveText([/\/lost.*It answers 404 Not Found/]);
  await field(page, 'Show').selectOption('all');
  await expect(rows).toHaveCount(3);
  await expectPresentable(page);
  crawledSite.handlers['/lost'] = html('Found');
  await button(page, 'Retry the errors').click();
  await crawledSite.waitUntilIndexed(3);
});

test('an address is checked, and then crawled', async ({ page, openPanel, crawledSite }) => {
  await openPanel('sites');
  await field(page, 'Address to check').fill(`${crawledSite.url}/unlinked`);
  await button(page, 'Check').click();
  await expect(region(page, 'Check an address')).toContainText(/not in the index.*with the title: Unlinked/);
  await expectPresentable(page);
  await button(page, 'Crawl it now').click();
  await crawledSite.waitUntilIndexed(3);
});

test('a linked host is added as a site', async ({ page, openPanel, crawledSite }) => {
  await openPanel('sites');
  await region(page, 'Most linked hosts').getByRole('button', { name: 'Add' }).click();
  await button(page, 'Save').click();
  await expect(cards(page).getByRole('link')).toHaveText([`${crawledSite.url}/`, 'http://rail.localhost/']);
  await expect(region(page, 'Most linked hosts')).toContainText('no other host');
});

test('a domain rule is added through the site dialog, and removed', async ({ page, openPanel }) => {
  await openPanel('sites');
  await addSite(page, '*.localhost');
  await expect(region(page, 'Whole domains')).toContainText('Sites added: 0 of at most 1,000');
  await button(page, 'Remove rule').click();
  await expect(region(page, 'Whole domains')).toContainText('No domain rules yet.');
});

test('an invalid domain rule is explained', async ({ page, openPanel }) => {
  await openPanel('sites');
  await field(page, /^Rule/).fill('localhost');
  await button(page, 'Add rule').click();
  await expect(problem(page)).toHaveText([/Enter \*\. and then a domain/]);
});

test('the list of sites is searched', async ({ page, openPanel, operator }) => {
  for (const url of ['rail.example', 'bus.example']) await operator.call('POST /api/sites', { url });
  await openPanel('sites');
  await field(page, 'Search by host or title').fill('RAIL');
  await expect(cards(page)).toHaveText([/rail\.example/]);
  await field(page, 'Search by host or title').fill('ferry');
  await expect(page.getByText('No site matches your search.')).toBeVisible();
});

test('saving a site keeps another operator’s change to another field', async ({ page, openPanel, operator }) => {
  const { id } = await operator.call('POST /api/sites', { url: 'rail.example' });
  await openPanel('sites');
  await button(page, 'Edit').click();
  await expect(field(page, 'Address')).toBeFocused();
  await operator.call(`PUT /api/sites/${id}`, { page_limit: 77 });
  await field(page, /^Title/).fill('Railways');
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  expect(await operator.call(`/api/sites/${id}`)).toMatchObject({ title: 'Railways', page_limit: 77 });
});

test('a deletion that has been sent cannot be cancelled', async ({ page, openPanel, operator }) => {
  await operator.call('POST /api/sites', { url: 'rail.example' });
  await openPanel('sites');
  const heldRoute = new Promise((resolve) => page.route('**/api/sites/*', resolve));
  await button(page, 'Delete').click();
  await button(page, 'Delete site').click();
  await expect(button(page, 'Cancel')).toBeDisabled();
  await button(page, 'Cancel').click({ force: true });
  await page.keyboard.press('Escape');
  await (await heldRoute).continue();
  await expect(page.getByText('Site deleted')).toBeVisible();
});

test('a session that expires while the panel is open is announced', async ({ page, doorbeen }) => {
  const { token } = (await doorbeen.call('POST /api/auth/login', { body: OPERATOR })).body.data;
  await storeToken(page, token);
  await page.clock.install();
  await page.goto('/admin?panel=sites');
  await expect(page.getByText('No sites yet.')).toBeVisible();
  await doorbeen.call('POST /api/auth/logout', { token });
  await page.clock.fastForward(15_000);
  await expect(page).toHaveURL('/login');
  await expect(page.getByText('You need to sign in to access this feature.')).toBeVisible();
});

test('the dashboard says that a stored session has expired', async ({ page }) => {
  await storeToken(page, 'expired');
  await page.goto('/admin');
  await expect(page.getByText('Your session has expired.')).toBeVisible();
  await expect(link(page, 'Sign in again')).toHaveAttribute('href', '/login');
});
