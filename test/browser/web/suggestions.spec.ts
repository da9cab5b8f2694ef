import { expect, testWithDoorbeen } from '../../support/browser';
import { box, search } from './fixtures';

const TITLES = [
  'Suicide prevention',
  'Why people commit suicide',
  'Narmada tutorial',
  'किसान योजना',
  'Monsoon forecast',
];

const test = testWithDoorbeen((site) => ({
  records: TITLES.map((title, index) => ({ url: `${site.url}/${index}`, title, text: `${title}.` })),
}));

test('the header lists the five phrases and then the completions', async ({ page }) => {
  await search(page, 'narmada');
  await box(page).fill('monsoon f');
  await expect(page.getByRole('option')).toHaveText([
    'monsoon f tutorial',
    'monsoon f guide',
    'how to monsoon f',
    'best monsoon f',
    'monsoon f news',
    'monsoon forecast',
  ]);
});

test('text about self-harm gets no phrases, and completes only to help', async ({ page }) => {
  await search(page, 'narmada');
  await box(page).fill('monsoon');
  await expect(page.getByRole('option').first()).toHaveText('monsoon tutorial');
  await box(page).fill('suicide');
  await expect(page.getByRole('option')).toHaveText(['suicide prevention']);
});

test('a search about self-harm shows numbers to tap above its results', async ({ page }) => {
  await search(page, 'commit suicide');
  await expect(page.getByRole('link', { name: '14416 Tele-MANAS' })).toHaveAttribute('href', 'tel:14416');
  await expect(page.getByRole('main').getByRole('heading', { level: 2 })).toContainText([
    'You are not alone',
    'Why people commit suicide',
  ]);
});

for (const query of ['commit suicide', 'narmada tutorial']) {
  test(`"${query}" gets no local related searches`, async ({ page }) => {
    await search(page, query);
    await expect(page.getByRole('heading', { name: 'Recent searches' })).toBeVisible();
    await expect(page.getByRole('link', { name: `${query} tutorial` })).toHaveCount(0);
  });
}

test('on the images tab the first suggestion searches images', async ({ page }) => {
  await page.goto('/images?q=narmada');
  await box(page).fill('monsoon');
  await expect(page.getByRole('option').first()).toHaveText('Search Images for monsoon');
  await page.getByRole('option').first().click();
  await expect(page).toHaveURL('/images?q=monsoon');
});

test('completions of an earlier text go before the next response arrives', async ({ page }) => {
  await page.goto('/');
  await box(page).fill('monsoon f');
  await expect(page.getByRole('option')).toHaveText(['monsoon forecast']);
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 60_000);
  await page.route('**/api/search/suggestions*', () => undefined);
  await box(page).fill('narmada');
  await page.clock.runFor(1000);
  await expect(page.getByRole('option')).toHaveCount(0);
});

test.describe('in the Hindi interface', () => {
  test.use({ locale: 'hi-IN' });

  test('Hindi text gets its completions and then Hindi phrases', async ({ page }) => {
    await page.goto('/search?q=narmada');
    await box(page).fill('किसान यो');
    await expect(page.getByRole('option')).toHaveText([
      'किसान योजना',
      'किसान यो सीखें',
      'किसान यो की जानकारी',
      'किसान यो कैसे करें',
      'बेहतरीन किसान यो',
      'किसान यो समाचार',
    ]);
  });
});
