import type { Page } from '@playwright/test';

export const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true });

export const field = (page: Page, name: string) =>
  page.getByRole('textbox', { name, exact: true });

export const openTab = (page: Page, name: string) =>
  page.getByRole('tab', { name: new RegExp(`^${name}`) }).click();

export const storedText = (page: Page) =>
  page.evaluate(() => JSON.stringify({ ...localStorage }));

export async function addPhotos(
  page: Page,
  ...files: { name: string; mimeType: string; buffer: Buffer }[]
) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose photos').click();
  await (await chooser).setFiles(files);
}

export async function say(page: Page, text: string) {
  await field(page, 'Message').fill(text);
  await field(page, 'Message').press('Control+Enter');
}

/** Connecting refetches what has failed, which would race a test's own tap on "Try again". */
export const holdSocket = (page: Page) =>
  page.routeWebSocket(/socket\.io/, () => undefined);

/** Taps a button of the open dialog. */
export const confirm = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('button', { name, exact: true }).click();

/** Leaves out the screens that lie under the top one. */
export const shown = (page: Page, text: string | RegExp) =>
  page.getByText(text).filter({ visible: true });
