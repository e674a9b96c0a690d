import type { Item } from '@item-sharing/shared/schemas';
import { expect, type Page } from '@playwright/test';
import { northOf } from './positions';

export const card = (page: Page, title: string) =>
  page
    .getByTestId('feed')
    .getByRole('button', { name: new RegExp(`^${title}`) });

/** A position at an exact distance from an item's public point, which the server drew at random. */
export const southOfItem = (item: Item, metres: number) =>
  northOf({ lat: item.publicLat, lng: item.publicLng }, -metres);

/** In reading order, which a recycling list does not keep in the page's own. */
export async function expectCards(page: Page, titles: string[]) {
  const shownTitles = () =>
    page
      .getByTestId('feed')
      .getByRole('button')
      .filter({ has: page.locator('img') })
      .evaluateAll(cards =>
        cards
          .map(shown => ({
            box: shown.getBoundingClientRect(),
            text: (shown as HTMLElement).innerText,
          }))
          .sort((a, b) => a.box.top - b.box.top || a.box.left - b.box.left)
          .map(({ text }) => text.split('\n')[0]),
      );
  await expect.poll(shownTitles).toEqual(titles);
}

export async function choosePlace(
  page: Page,
  typed: string,
  result = new RegExp(`^${typed}`),
) {
  await page.getByRole('textbox', { name: 'Search for a place' }).fill(typed);
  await page
    .getByRole('group', { name: 'Places' })
    .getByRole('button', { name: result })
    .first()
    .click();
}

/** Here, Home, a kept place or a recent search, in the sheet or the filters. */
export const originOption = (page: Page, title: string) =>
  page.getByRole('radio', { name: new RegExp(`^${title}`) });

/** Waits until the list has been made from the device's position, so that no request is still to come. */
export async function expectListedFromDevice(page: Page, title: string) {
  const cache = () =>
    page.evaluate(
      () =>
        Object.entries(localStorage).find(([key]) =>
          key.endsWith(':cache'),
        )?.[1],
    );
  await expect.poll(cache).toMatch(new RegExp(`${title}.*"source":"device"`));
}

export function countFeedRequests(page: Page) {
  let count = 0;
  page.on(
    'request',
    request => (count += Number(request.url().includes('/items?'))),
  );
  return () => count;
}

/** Headless Chromium keeps every page visible, so the change is announced by hand. */
export function setInFront(page: Page, isInFront: boolean) {
  return page.evaluate(
    value => {
      Object.defineProperty(document, 'visibilityState', {
        value,
        configurable: true,
      });
      document.dispatchEvent(new Event('visibilitychange', { bubbles: true }));
    },
    isInFront ? 'visible' : 'hidden',
  );
}
