import type { Locator, Page, Route, WebSocketRoute } from '@playwright/test';

/** Handles the window's next call with this method and address, and no other. */
async function onNextCall(
  page: Page,
  method: string,
  url: string,
  handle: (route: Route) => Promise<void>,
) {
  let isUsed = false;
  await page.route(url, route => {
    if (isUsed || route.request().method() !== method) return route.fallback();
    isUsed = true;
    return handle(route);
  });
}

/** The server carries the call out, and its answer is lost. */
export const dropAnswer = (page: Page, method: string, url: string) =>
  onNextCall(page, method, url, async route => {
    await route.fetch();
    await route.abort();
  });

/** The server gets the call twice, as from a proxy that retries, and the window the second answer. */
export const repeatCall = (page: Page, method: string, url: string) =>
  onNextCall(page, method, url, async route => {
    await route.fetch();
    await route.fulfill({ response: await route.fetch() });
  });

/** The call gets a 500, and never reaches the server. */
export const failCall = (page: Page, method: string, url: string) =>
  onNextCall(page, method, url, route => route.fulfill({ status: 500 }));

/** The server carries the call out (`served`), and its answer waits for `release` or `drop`. */
export async function delayAnswer(page: Page, method: string, url: string) {
  let onServed: () => void;
  let decide: (isDelivered: boolean) => void;
  const served = new Promise<void>(resolve => (onServed = resolve));
  const decision = new Promise<boolean>(resolve => (decide = resolve));
  await onNextCall(page, method, url, async route => {
    const response = await route.fetch();
    onServed();
    await ((await decision) ? route.fulfill({ response }) : route.abort());
  });
  return { served, release: () => decide(true), drop: () => decide(false) };
}

/** Cuts a window's socket alone, so that the device goes on thinking that it is online. */
export function flakySocket() {
  let link: WebSocketRoute | undefined;
  let mended: Promise<void> | undefined;
  let onMended: () => void;
  return {
    /** For `openWindow`. */
    prepare: (page: Page) =>
      page.routeWebSocket(/socket\.io/, async route => {
        await mended;
        link = route;
        route.connectToServer();
      }),
    cut: () => {
      mended = new Promise(resolve => (onMended = resolve));
      return link?.close();
    },
    mend: () => onMended(),
  };
}

/** Two taps on one spot. The second lands on whatever the first has put there. */
export async function doubleTap(target: Locator) {
  await target.click({ trial: true });
  const { x, y, width, height } = (await target.boundingBox())!;
  await target
    .page()
    .mouse.dblclick(x + width / 2, y + height / 2, { delay: 30 });
}
