import { OPERATOR } from '../../support/instance';
import {
  button,
  cards,
  expect,
  expectPresentable,
  field,
  heading,
  problem,
  region,
  search,
  signIn,
  storedToken,
  storeToken,
  test,
  addSite,
} from './fixtures';

for (const [address, token] of [
  ['/admin', undefined],
  ['/administrator?panel=analytics', 'stale'],
]) {
  test(`with ${token ?? 'no'} token, ${address} is a static page whose buttons do nothing`, async ({ page }) => {
    const calls = [];
    page.on('request', (request) => request.url().includes('/api/') && calls.push(new URL(request.url()).pathname));
    if (token) await storeToken(page, token);
    await page.goto(address);
    await expect(heading(page)).toHaveText('Admin Dashboard');
    await expect(page.getByText('Loading…')).toBeHidden();
    const before = await page.getByRole('main').innerHTML();
    for (const name of ['Open Settings', 'Manage Sites', 'View Analytics']) await button(page, name).click();
    await expect(page.getByRole('heading', { level: 2 })).toHaveText(['Settings', 'Sites', 'Analytics']);
    expect(await page.getByRole('main').innerHTML()).toBe(before);
    await expect(page).toHaveURL(address);
    expect(calls).toEqual(token ? ['/api/crawl/statistics'] : []);
  });
}

test('a stale token does not stop a search', async ({ page, doorbeen }) => {
  await doorbeen.import([{ url: 'https://kerala.example/', title: 'Backwaters', text: 'By boat from Alappuzha.' }]);
  await storeToken(page, 'stale');
  await search(page, 'backwaters');
  await expect(cards(page)).toHaveCount(1);
  await expect(page).toHaveURL('/search?q=backwaters');
});

test('signing in explains each refusal, keeps the token, and signing out ends it', async ({ page, doorbeen }) => {
  await page.goto('/login');
  await button(page, 'Sign In').click();
  await expect(problem(page)).toHaveText(['Enter your email.', 'Enter your password.']);
  await expect(field(page, 'Email')).toBeFocused();

  await signIn(page, { ...OPERATOR, password: 'not the password' });
  await expect(problem(page)).toHaveText(['The email or the password is wrong.']);
  await expect(field(page, 'Email')).toHaveValue(OPERATOR.email);
  expect(await storedToken(page)).toBeNull();
  await expectPresentable(page);

  await page.route('**/api/auth/login', (route) => route.fulfill({ status: 429 }), { times: 1 });
  await signIn(page);
  await expect(problem(page)).toHaveText([/Too many attempts/]);

  await signIn(page);
  await button(page, 'Open Settings').click();
  await expect(region(page, 'Your account')).toContainText(OPERATOR.email);
  const token = await storedToken(page);
  expect((await doorbeen.call('/api/auth/me', { token })).status).toBe(200);

  await button(page, 'Sign out').click();
  await expect(page).toHaveURL('/login');
  expect(await storedToken(page)).toBeNull();
  expect((await doorbeen.call('/api/auth/me', { token })).status).toBe(401);
});

test('a wrong password is no error to report, but a failure of the server is', async ({ page }) => {
  const reported = page.waitForRequest('**/api/errors/batch-report');
  await page.goto('/login');
  await signIn(page, { email: 'nobody@doorbeen.test', password: 'not the password' });
  await expect(problem(page)).toHaveText(['The email or the password is wrong.']);
  await page.route('**/api/auth/login', (route) => route.fulfill({ status: 500 }));
  await signIn(page);
  expect((await reported).postDataJSON().errors).toMatchObject([{ statusCode: 500 }]);
});

test('a token that ends while a dialog is open is removed, and the operator is asked to sign in', async ({
  page,
  doorbeen,
}) => {
  const { token } = (await doorbeen.call('POST /api/auth/login', { body: OPERATOR })).body.data;
  await storeToken(page, token);
  await page.goto('/admin?panel=sites');
  await expect(page.getByText('No address has been taken down.')).toBeVisible();
  await doorbeen.call('POST /api/auth/logout', { token });
  await addSite(page, 'late.example');
  await expect(page).toHaveURL('/login');
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByText('You need to sign in to access this feature.')).toBeVisible();
  expect(await storedToken(page)).toBeNull();
});

test('an operator reads the settings and adds another, who can sign in', async ({ page, openPanel, doorbeen }) => {
  const colleague = { email: 'colleague@doorbeen.test', password: 'another long password' };
  const add = async ({ email, password }) => {
    await field(page, 'Email').fill(email);
    await field(page, /^Password/).fill(password);
    await button(page, 'Add operator').click();
  };
  await openPanel('settings');
  await expect(region(page, 'Settings in force')).toContainText(/DOORBEEN_FEEDBACK_EMAIL.*feedback@doorbeen\.test/);
  await add({ ...colleague, password: 'short' });
  await expect(problem(page)).toHaveText(['Use at least 10 characters.']);
  await expectPresentable(page);
  await add(OPERATOR);
  await expect(problem(page)).toHaveText(['An operator has this email already.']);
  await add(colleague);
  await expect(field(page, /^Password/)).toHaveValue('');
  await expect(problem(page)).toHaveCount(0);
  expect((await doorbeen.call('POST /api/auth/login', { body: colleague })).status).toBe(200);
});
