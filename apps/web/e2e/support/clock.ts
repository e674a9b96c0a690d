import { expect, type Page, type Request } from '@playwright/test';
import { test as base } from './fixtures';

const openRequests = new WeakMap<Page, Set<Request>>();

async function takeOverClock(page: Page) {
  const open = new Set<Request>();
  openRequests.set(page, open);
  page
    .on('request', request => {
      // Leaving a page drops its requests without an event.
      if (request.isNavigationRequest()) open.clear();
      open.add(request);
    })
    .on('requestfinished', request => open.delete(request))
    .on('requestfailed', request => open.delete(request));
  await page.clock.install();
}

/** A test whose windows can `letSecondsPass`. Their clocks otherwise run as usual. */
export const testWithClock = base.extend({
  openWindow: ({ openWindow }, provide) =>
    provide((account, options = {}) =>
      openWindow(account, {
        ...options,
        async prepare(page) {
          await takeOverClock(page);
          await options.prepare?.(page);
        },
      }),
    ),
});

/** Fires the window's timers without the wait, and lets the server answer after each second. */
export async function letSecondsPass(page: Page, seconds: number) {
  for (let second = 0; second < seconds; second++) {
    await page.clock.runFor(1000);
    await expect.poll(() => openRequests.get(page)?.size).toBe(0);
  }
}
