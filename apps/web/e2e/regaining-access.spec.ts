import type { Page } from '@playwright/test';
import { expect, expectAccessible, PARIS, test } from './support';
import { delayAnswer, dropAnswer, repeatCall } from './support/bad-link';
import { button, confirm, field, storedText } from './support/controls';
import { signIn } from './support/signing-up';

const EMAIL = 'marie@example.org';
const PASSWORD = 'a long enough password';
const NEW_PASSWORD = 'a brand new password';

const lostCodeNotice = (page: Page) =>
  page.getByText('Your recovery code didn’t arrive');

async function askForCode(page: Page, password: string) {
  await button(page, 'Get a new recovery code').click();
  await field(page, 'Password').fill(password);
  await confirm(page, 'Get code');
}

async function recover(page: Page, code: string, password: string) {
  await button(page, 'Forgot your password?').click();
  await field(page, 'Email').fill(EMAIL);
  await field(page, 'New password').fill(password);
  await field(page, 'Recovery code').fill(code);
  await button(page, 'Set new password').click();
}

test('a sign-up and a recovery whose answers are lost each lead to a new code', async ({
  api,
  openWindow,
}) => {
  const phone = await openWindow(null, {
    permissions: ['clipboard-read', 'clipboard-write'],
  });
  await signIn(phone, `${EMAIL},`, PASSWORD);
  await expect(phone.getByRole('dialog')).toContainText(`uses ${EMAIL} yet`);
  await expect(phone.getByRole('dialog')).toContainText(PASSWORD);
  await dropAnswer(phone, 'POST', '**/auth/signin');
  await confirm(phone, 'Create account');
  await expect(button(phone, /Try again$/)).toBeVisible();
  await phone.reload();
  await signIn(phone, EMAIL, PASSWORD);

  await expect(lostCodeNotice(phone)).toBeVisible();
  await expectAccessible(phone);
  await askForCode(phone, PASSWORD);
  await button(phone, 'Copy').click();
  await expect(button(phone, 'Copied')).toBeVisible();
  const code = await phone.evaluate(() => navigator.clipboard.readText());
  await expect(phone.getByTestId('recovery-code')).toHaveText(code);

  const laptop = await openWindow(null);
  await dropAnswer(laptop, 'POST', '**/auth/recover');
  await recover(laptop, code, NEW_PASSWORD);
  await button(laptop, /Try again$/).click();

  await expect(lostCodeNotice(laptop)).toBeVisible();
  await button(laptop, 'Later, in Settings').click();
  await expect(field(laptop, 'Display name')).toBeVisible();
  await api.signIn({ email: EMAIL, password: NEW_PASSWORD });
});

test('a sign-up that reaches the server twice still leads to a code', async ({
  openWindow,
}) => {
  const page = await openWindow(null);
  await signIn(page, EMAIL, PASSWORD);
  await expect(page.getByRole('dialog')).toBeVisible();
  await repeatCall(page, 'POST', '**/auth/signin');
  await confirm(page, 'Create account');

  await expect(lostCodeNotice(page)).toBeVisible();
});

test('Settings changes the password and the code, whatever becomes of the answers', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const laptop = await openWindow(marie);
  const phone = await openWindow(marie, { path: 'settings' });
  const dialog = phone.getByRole('dialog');

  await button(phone, 'Change password').click();
  await field(phone, 'Current password').fill('not her password');
  await field(phone, 'New password').fill(NEW_PASSWORD);
  await confirm(phone, 'Change');
  await expect(field(phone, 'Current password')).toHaveAccessibleDescription(
    /doesn’t match/,
  );
  await expectAccessible(phone);
  await field(phone, 'Current password').fill(marie.password);
  await dropAnswer(phone, 'POST', '**/me/password');
  await confirm(phone, 'Change');
  await expect(dialog).toContainText('can’t be reached');
  await confirm(phone, 'Change');
  await expect(phone.getByText('Password changed')).toBeVisible();
  await expect(laptop.getByText('Your session has ended.')).toBeVisible();

  const unanswered = await delayAnswer(phone, 'POST', '**/me/recovery-code');
  await askForCode(phone, NEW_PASSWORD);
  await unanswered.served;
  await expect(button(phone, 'Cancel')).toBeDisabled();
  unanswered.drop();
  await expect(dialog).toContainText('may no longer work');
  await phone.reload();
  await expect(lostCodeNotice(phone)).toBeVisible();
  await button(phone, 'Later, in Settings').click();

  await askForCode(phone, NEW_PASSWORD);
  const recoveryCode = await phone.getByTestId('recovery-code').innerText();
  await confirm(phone, 'I’ve saved it');
  await expect.poll(() => storedText(phone)).not.toContain(recoveryCode);
  await api.call(marie, 'POST', '/auth/recover', {
    email: marie.email,
    recoveryCode,
    password: PASSWORD,
  });
});
