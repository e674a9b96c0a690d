import type { Route } from '@playwright/test';
import { expect, expectAccessible, PARIS, photo, test } from './support';
import { button, field, openTab, storedText, shown } from './support/controls';
import { createAccount, signIn, signUp } from './support/signing-up';

test('acceptance check 1: empty start', async ({ openWindow }) => {
  const page = await openWindow(null, { position: PARIS });
  await expect(button(page, 'Sign in')).toBeVisible();
  await expectAccessible(page);

  await signUp(page, 'Marie');

  for (const section of ['Nearby', 'Recent', 'Area', 'All']) {
    await openTab(page, section);
    await expect(
      page.getByRole('tab', {
        name: new RegExp(`^${section}`),
        selected: true,
      }),
    ).toBeVisible();
    await expect(page.getByText('Nothing here yet')).toBeVisible();
  }
  await openTab(page, 'Profile');
  await expect(page.getByText('0 items posted')).toBeVisible();
  await expect(shown(page, 'No badge yet')).toBeVisible();
});

test('with location denied, the profile takes a typed city, a picture and the chosen language', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(null);
  await createAccount(page, ' Marie@Example.org ');
  await button(page, 'Continue').click();
  await expect(page.getByText('Use at least 2 characters.')).toBeVisible();
  await expect(
    page.getByText('Use your position or choose a city.'),
  ).toBeVisible();
  await expectAccessible(page);

  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Add a photo').click();
  await (await chooser).setFiles(await photo());
  await expect(button(page, 'Change photo')).toBeVisible();
  await field(page, 'Display name').fill('Marie');
  await field(page, 'Search for a place').fill('st etienne');
  await button(page, /^Saint-Étienne/)
    .first()
    .click();
  await button(page, 'Continue').click();

  await expect(page.getByText('From Saint-Étienne')).toBeVisible();
  const { user } = await api.signIn({
    email: 'marie@example.org',
    password: 'a long enough password',
  });
  expect(user).toMatchObject({
    displayName: 'Marie',
    homeLabel: 'Saint-Étienne',
    avatarUrl: expect.any(String),
  });
});

test('Welcome opens in the device’s language, and remembers another', async ({
  openWindow,
}) => {
  const page = await openWindow(null, { locale: 'fr-CA' });
  await expect(button(page, 'Se connecter')).toBeVisible();

  await page.getByRole('combobox', { name: 'Langue' }).selectOption('es');
  await expect(button(page, 'Iniciar sesión')).toBeVisible();
  await page.reload();

  await expect(button(page, 'Iniciar sesión')).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'es');
});

test('a refusal shows beside its field, and a retry sends what the form holds by then', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(null);

  await signIn(page, 'marie', marie.password);
  await expect(field(page, 'Email')).toHaveAccessibleDescription(
    /Enter an email address/,
  );
  await signIn(page, marie.email, 'é'.repeat(37));
  await expect(field(page, 'Password')).toHaveAccessibleDescription(/72 bytes/);
  await signIn(page, marie.email, 'not her password');
  await expect(field(page, 'Password')).toHaveAccessibleDescription(
    /doesn’t match/,
  );

  await page.route(
    '**/auth/signin',
    route => route.fulfill({ status: 502, body: 'Bad gateway' }),
    { times: 1 },
  );
  await signIn(page, marie.email, 'a mistyped password');
  await expect(
    page.getByText('Something went wrong on our side.'),
  ).toBeVisible();
  await expect(field(page, 'Email')).toHaveValue(marie.email);
  await field(page, 'Password').fill(marie.password);
  await button(page, /Try again$/).click();
  await expect(page.getByRole('tab', { name: /^Nearby/ })).toBeVisible();
});

test('the recovery code sets a new password, and returns other devices to Welcome', async ({
  openWindow,
}) => {
  const phone = await openWindow(null, { position: PARIS });
  const recoveryCode = await signUp(phone, 'Marie');

  const laptop = await openWindow(null);
  await button(laptop, 'Forgot your password?').click();
  await field(laptop, 'Email').fill('marie@example.org');
  await field(laptop, 'New password').fill('a brand new password');
  await field(laptop, 'Recovery code').fill(` ${recoveryCode.toLowerCase()} `);
  await button(laptop, 'Set new password').click();

  await expect(laptop.getByTestId('recovery-code')).not.toHaveText(
    recoveryCode,
  );
  await expect(
    phone.getByText('Your session has ended. Sign in again.'),
  ).toBeVisible();
  await expect(button(phone, 'Sign in')).toBeVisible();
});

test('theme and language follow the account, and sign-out leaves nothing of it behind', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(marie, { path: 'settings' });
  await page.getByRole('radio', { name: 'Dark' }).click();
  await page.getByRole('combobox', { name: 'Language' }).selectOption('fr');
  await expect
    .poll(() => api.call(marie, 'GET', '/me'))
    .toMatchObject({ theme: 'dark', language: 'fr' });
  await expectAccessible(page);

  const otherDevice = await openWindow(marie, { path: 'settings' });
  await expect(
    otherDevice.getByRole('radio', { name: 'Sombre' }),
  ).toBeChecked();

  await button(page, 'Se déconnecter').click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Se déconnecter' })
    .click();
  await expect(button(page, 'Se connecter')).toBeVisible();
  await expect
    .poll(() => page.evaluate(() => Object.keys(localStorage)))
    .toEqual(['appearance']);
  await expect(page).toHaveURL(/\/app\/$/);
});

test('a language chosen while the theme is being saved is not undone by that answer', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(marie, { path: 'settings' });
  const saves: Route[] = [];
  await page.route('**/me', route =>
    route.request().method() === 'PATCH' ? saves.push(route) : route.fallback(),
  );
  await page.getByRole('radio', { name: 'Dark' }).click();
  await page.getByRole('combobox', { name: 'Language' }).selectOption('fr');

  for (const turn of [0, 1]) {
    await expect.poll(() => saves.length).toBeGreaterThan(turn);
    const answer = page.waitForResponse(
      response => response.request() === saves[turn].request(),
    );
    await saves[turn].continue();
    await (await answer).finished();
  }
  await expect(page.getByRole('radio', { name: 'Sombre' })).toBeChecked();
  // Saves run in turn, so one that nobody asked for would come before this one.
  await page.getByRole('radio', { name: 'Clair' }).click();
  await expect
    .poll(() => saves.map(save => save.request().postDataJSON()))
    .toEqual([{ theme: 'dark' }, { language: 'fr' }, { theme: 'light' }]);
});

test('the recovery code outlasts a reload, and leaves the device once it is saved', async ({
  openWindow,
}) => {
  const page = await openWindow(null);
  await signIn(page, 'marie@example.org', 'a long enough password');
  await button(page, 'Create account').click();
  const code = await page.getByTestId('recovery-code').innerText();

  await page.reload();
  await expect(page.getByTestId('recovery-code')).toHaveText(code);
  await button(page, 'I’ve saved it').click();

  await expect.poll(() => storedText(page)).not.toContain(code);
});

test('Settings asks before dropping a changed name', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(
    await api.createAccount('Marie', { home: PARIS }),
    { path: 'settings' },
  );
  await field(page, 'Display name').fill('Marie-Anne ');

  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await button(page, 'Save').click();
  await expect(page.getByText('Saved', { exact: true })).toBeVisible();
  await button(page, 'Back').click();

  await expect(page).toHaveURL(/discover$/);
});
