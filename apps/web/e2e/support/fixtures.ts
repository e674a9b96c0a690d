import {
  test as base,
  expect,
  type BrowserContext,
  type BrowserContextOptions,
  type Page,
} from '@playwright/test';
import { Api, type Neighbour } from './api';
import { asGeolocation, type Position } from './positions';
import { launchServer, type Server } from './server';

interface WindowOptions extends BrowserContextOptions {
  /** Grants the location permission. Without it, location is denied. */
  position?: Position;
  /** Under /app/. */
  path?: string;
  /** Runs before the first load, to add routes or scripts. */
  prepare?: (page: Page) => Promise<unknown>;
}

interface Fixtures {
  server: Server;
  api: Api;
  /** What any window or frame did wrong. The test fails unless it ends empty. */
  faults: string[];
  /** A separate browser profile, signed in as the account if there is one. */
  openWindow: (
    account?: Neighbour | null,
    options?: WindowOptions,
  ) => Promise<Page>;
}

/** Notes uncaught errors, and stops any request to another origin, from frames too. */
async function watchForFaults(
  context: BrowserContext,
  origin: string,
  faults: string[],
) {
  context.on('weberror', fault =>
    faults.push(`Uncaught: ${fault.error().stack ?? fault.error()}`),
  );
  // A request that the page's own policy stops never reaches the route below.
  context.on('console', message => {
    if (message.text().includes('Content Security Policy'))
      faults.push(`Refused by the page's policy: ${message.text()}`);
  });
  await context.route(
    url => url.protocol.startsWith('http') && url.origin !== origin,
    route => {
      faults.push(`Request to another origin: ${route.request().url()}`);
      return route.abort();
    },
  );
}

/** Stores a session before the app's first script. `storageState` would open two more pages to do it. */
async function signInOnLoad(page: Page, api: Api, account: Neighbour) {
  const { accessToken, refreshToken, user } = await api.signIn(account);
  return page.addInitScript(
    session => {
      if (window === top) localStorage.setItem('session', session);
    },
    JSON.stringify({ accessToken, refreshToken, accountId: user.id }),
  );
}

export const test = base.extend<Fixtures>({
  server: async ({}, provide) => {
    const server = await launchServer();
    await provide(server);
    await server.stop();
  },

  baseURL: ({ server }, provide) => provide(server.url),

  api: ({ request }, provide) => provide(new Api(request)),

  faults: async ({}, provide) => {
    const faults: string[] = [];
    await provide(faults);
    expect(faults).toEqual([]);
  },

  openWindow: async ({ browser, server, api, faults }, provide) => {
    const contexts: BrowserContext[] = [];

    await provide(
      async (account, { position, path = '', prepare, ...options } = {}) => {
        const context = await browser.newContext({
          permissions: position ? ['geolocation'] : [],
          geolocation: position && asGeolocation(position),
          ...options,
        });
        contexts.push(context);
        await watchForFaults(context, server.url, faults);
        const page = await context.newPage();
        const signIn = account && (await signInOnLoad(page, api, account));
        await prepare?.(page);
        await page.goto(`/app/${path}`);
        await signIn?.dispose();
        return page;
      },
    );

    await Promise.all(contexts.map(context => context.close()));
  },
});

export function moveTo(page: Page, position: Position) {
  return page.context().setGeolocation(asGeolocation(position));
}
