import { expect, expectAccessible, testWithDoorbeen } from '../../support/browser';
import { box, button, cards, search } from './fixtures';

const test = testWithDoorbeen(() => ({
  records: [
    { url: 'https://cloth.example/velvet', title: 'Velvet sarees' },
    { url: 'https://club.example/velvet', title: 'Velvet lounge', adult_label: true },
  ],
}));

const getCheckbox = (page) => page.getByRole('checkbox', { name: 'Leave out adult pages, images and videos' });

async function turnSafeSearchOff(page) {
  await button(page, 'Settings').click();
  await getCheckbox(page).uncheck();
  await button(page, 'Done').click();
}

test('safe search is on by default', async ({ page }) => {
  await search(page, 'velvet');
  await expect(cards(page)).toHaveText([/Velvet sarees/]);
  await button(page, 'Settings').click();
  await expect(getCheckbox(page)).toBeChecked();
  await expectAccessible(page);
});

test('turning safe search off shows adult results, also after a reload', async ({ page }) => {
  await search(page, 'velvet');
  await turnSafeSearchOff(page);
  await expect(cards(page)).toHaveCount(2);
  await page.reload();
  await expect(cards(page)).toHaveCount(2);
});

test('turning safe search off also applies to completions', async ({ page }) => {
  await search(page, 'velvet');
  await turnSafeSearchOff(page);
  await expect(cards(page)).toHaveCount(2);
  await box(page).fill('velvet lou');
  await expect(page.getByRole('option', { name: 'velvet lounge' })).toBeVisible();
});
