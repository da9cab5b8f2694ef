import { pagesNamed } from '../../support/crawling';
import { serveSite } from '../../support/site';
import { addSite, button, cards, expect, expectPresentable, field, problem, region, test } from './fixtures';

test('the editor explains what it refuses, saves every field, and a title stays text', async ({
  page,
  openPanel,
  operator,
}) => {
  const title = '<img src=x onerror=alert(1)> <b>मौसम</b>';
  await openPanel('sites');
  await expect(page.getByText('No sites yet.')).toBeVisible();
  await addSite(page, 'javascript:alert(1)', title);
  await expect(problem(page)).toHaveText([/Enter an http or https address/]);
  await field(page, 'Address').fill('mausam.example.in');
  await field(page, 'Page limit').fill('2.5');
  await button(page, 'Save').click();
  await expect(problem(page)).toHaveText([/Enter a whole number/]);
  await expectPresentable(page);
  await field(page, 'Page limit').fill('50');
  await button(page, 'Save').click();
  await expect(cards(page).getByRole('heading')).toHaveText(title);
  await expect(cards(page).getByRole('link')).toHaveAttribute('href', 'https://mausam.example.in/');

  await button(page, 'Edit').click();
  await expect(field(page, 'Address')).toBeFocused();
  await field(page, 'Category').selectOption('Science');
  await field(page, /^Hours/).fill('0.5');
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  expect((await operator.call('/api/sites')).results).toMatchObject([
    { title, category: 'science', country: 'IN', page_limit: 50, revisit_hours: 0.5 },
  ]);

  await addSite(page, 'http://www.mausam.example.in');
  await expect(problem(page)).toHaveText(['This site is listed already.']);
});

test('on a phone held sideways, the editor scrolls to its buttons', async ({ page, openPanel }) => {
  await page.setViewportSize({ width: 640, height: 300 });
  await openPanel('sites');
  await button(page, 'Add site').click();
  await expect(field(page, 'Address')).toBeFocused();
  await page.getByRole('heading', { name: 'Add site' }).hover();
  await page.mouse.wheel(0, 600);
  await expect(button(page, 'Save')).toBeInViewport();
});

test('the list turns to a new site’s page, and back when that page is emptied', async ({
  page,
  openPanel,
  operator,
}) => {
  for (let n = 1; n <= 20; n++) await operator.call('POST /api/sites', { url: `site${n}.example` });
  await openPanel('sites');
  await expect(cards(page)).toHaveCount(20);
  await addSite(page, 'newest.example');
  await expect(cards(page)).toHaveText([/newest\.example/]);
  await button(page, 'Previous page').click();
  await expect(page.getByText('Page 1 of 2')).toBeVisible();
  await button(page, 'Last page').click();
  await expect(cards(page)).toHaveCount(1);

  await button(page, 'Delete').click();
  await expect(page.getByRole('dialog', { name: 'Delete newest.example?' })).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  expect((await operator.call('/api/sites')).total).toBe(21);
  await button(page, 'Delete').click();
  await button(page, 'Delete site').click();
  await expect(cards(page)).toHaveCount(20);
});

test('all sites start and stop together, with progress and the reason for a failure', async ({
  page,
  openPanel,
  operator,
}) => {
  const sites = {
    Slow: await serveSite({ ...pagesNamed('first', 'second'), '/second': () => {} }),
    Closed: await serveSite({ '/robots.txt': 'User-agent: *\nDisallow: /' }),
  };
  for (const [title, { url }] of Object.entries(sites)) await operator.call('POST /api/sites', { url, title });
  const [slow, closed] = Object.keys(sites).map((name) => page.getByRole('article', { name }));

  await openPanel('sites');
  await expect(cards(page)).toHaveText([/Slow/, /Closed/]);
  await button(page, 'Start all').click();
  await expect(slow).toContainText(/Crawling.*Fetched: \d/, { timeout: 30_000 });
  await expect(slow.getByRole('progressbar')).toBeVisible();
  await slow.getByRole('button', { name: 'Stop' }).click();
  await expect(slow).toContainText('Stopped');
  await expect(closed).toContainText(/Failed.*robots\.txt/);
  await slow.getByRole('button', { name: 'Start' }).click();
  await expect(slow.getByRole('progressbar')).toBeVisible();
  await expectPresentable(page);
  await button(page, 'Stop all').click();
  await expect(region(page, 'Listed sites')).toContainText('Stopped: 2');
  await Promise.all(Object.values(sites).map((site) => site.close()));
});

test('a list that cannot be fetched offers a retry, and one that cannot be renewed stays', async ({
  page,
  openPanel,
  operator,
}) => {
  const refuseOnce = () => page.route('**/api/sites?*', (route) => route.fulfill({ status: 403 }), { times: 1 });
  await operator.call('POST /api/sites', { url: 'kept.example' });
  await page.clock.install();
  await refuseOnce();
  await openPanel('sites');
  await button(page, /^Try Again/).click();
  await expect(cards(page)).toHaveCount(1);

  await refuseOnce();
  await page.clock.fastForward(15_000);
  await expect(button(page, 'Retry')).toBeVisible();
  await expect(cards(page)).toHaveCount(1);
  await page.clock.fastForward(15_000);
  await expect(button(page, 'Retry')).toBeHidden();
});
