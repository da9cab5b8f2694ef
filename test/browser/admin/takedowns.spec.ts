import { button, expect, expectPresentable, field, problem, region, test } from './fixtures';

const createRecord = (path) => ({ url: `https://court.example/${path}`, title: 'Sealed order', text: `Order ${path}` });
const getRows = (page) => region(page, 'Take-downs').getByRole('listitem');
const countResults = async (doorbeen) => (await doorbeen.call('/api/search?q=sealed')).body.data.total;

async function submitUrl(page, url) {
  await field(page, 'Address to take down').fill(url);
  await button(page, 'Take down').click();
}

test.afterEach(async ({ operator }) => {
  for (const { url } of (await operator.call('/api/takedowns')).results)
    await operator.call(`DELETE /api/takedowns?url=${encodeURIComponent(url)}`);
});

test('a page is taken down, listed, and restored by Undo', async ({ page, openPanel, doorbeen }) => {
  const record = createRecord('order?case=7&year=2025');
  await doorbeen.import([record]);
  await openPanel('sites');
  await submitUrl(page, record.url);
  await expect(getRows(page)).toContainText(record.url);
  expect(await countResults(doorbeen)).toBe(0);

  await button(page, 'Undo').click();
  await expect(getRows(page)).toHaveText('No address has been taken down.');
  expect(await countResults(doorbeen)).toBe(1);
});

test('a URL that is not http or https is refused', async ({ page, openPanel }) => {
  await openPanel('sites');
  await submitUrl(page, 'javascript:alert(1)');
  await expect(problem(page)).toHaveText([/Enter an http or https address/]);
});

test('a prefix is taken down only after its count is shown and confirmed', async ({ page, openPanel, doorbeen }) => {
  await doorbeen.import(['tags/bail', 'tags/tax', 'about'].map(createRecord));
  await openPanel('sites');
  await submitUrl(page, 'court.example/tags/*');
  await expect(page.getByRole('dialog')).toContainText('Pages: 2');
  await expectPresentable(page);
  expect(await countResults(doorbeen)).toBe(3);

  await button(page, 'Take down all').click();
  await expect(getRows(page)).toContainText('https://court.example/tags/*');
  expect(await countResults(doorbeen)).toBe(1);
});

test('a double click on Undo lifts one take-down', async ({ page, openPanel, operator }) => {
  for (const path of ['a', 'b', 'c']) await operator.call('POST /api/takedowns', { url: createRecord(path).url });
  await page.setViewportSize({ width: 1366, height: 1400 });
  await openPanel('sites');
  await button(page, 'Undo').first().dblclick({ delay: 100 });
  await expect(getRows(page)).toHaveCount(2);
  expect((await operator.call('/api/takedowns')).total).toBe(2);
});
