import type { Page } from '@playwright/test';
import { expect, test } from './support';
import { alertOf, socketOpens, thread, twoInAChat } from './support/chat';
import { button, shown } from './support/controls';
import { setInFront } from './support/discover';
import { sendMessage } from './support/safety';

test('the manifest describes an app whose icons load with no network', async ({
  api,
  openWindow,
}) => {
  const tom = await api.createAccount('Tom', { theme: 'dark' });
  const page = await openWindow(tom, { serviceWorkers: 'allow' });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await page.context().setOffline(true);
  await page.goto('/app/');
  await expect(page.getByRole('tab', { name: 'Chats' })).toBeVisible();

  const chromium = await page.context().newCDPSession(page);
  const { url, errors, data } = await chromium.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  const manifest = JSON.parse(data!);
  expect(manifest).toMatchObject({ display: 'standalone', start_url: '/app/' });
  for (const { src, sizes } of manifest.icons) {
    const drawn = await page.evaluate(async address => {
      const icon = await createImageBitmap(await (await fetch(address)).blob());
      return `${icon.width}x${icon.height}`;
    }, new URL(src, url).href);
    expect(drawn).toBe(sizes);
  }
  await expect(page.locator('meta[name=theme-color]').last()).toHaveAttribute(
    'content',
    '#000000',
  );
});

/** The headless shell has no notifications. These replace each other by tag, as a browser's do. */
const withNotifications = (page: Page) =>
  page.addInitScript(() => {
    if (!('Notification' in window)) return;
    const tray = new Map();
    Object.defineProperty(Notification, 'permission', {
      get: () => sessionStorage.getItem('permission') ?? 'default',
    });
    Notification.requestPermission = async () => {
      sessionStorage.setItem('permission', 'granted');
      return 'granted';
    };
    Object.assign(ServiceWorkerRegistration.prototype, {
      showNotification: async (title: string, options: NotificationOptions) =>
        void tray.set(options.tag, {
          title,
          ...options,
          close: () => tray.delete(options.tag),
        }),
      getNotifications: async ({ tag }: GetNotificationOptions = {}) =>
        [...tray.values()].filter(each => !tag || each.tag === tag),
    });
  });

const notifications = (page: Page) =>
  page.evaluate(async () =>
    (await (await navigator.serviceWorker.ready).getNotifications()).map(
      ({ title, body, data }) => ({ title, body, data }),
    ),
  );

test('a background tab counts unread messages, and notifies once allowed and under the toggles', async ({
  api,
  openWindow,
  server,
}) => {
  const { giver, seeker, item, id } = await twoInAChat(api);
  const page = await openWindow(seeker, {
    path: 'settings',
    serviceWorkers: 'allow',
    prepare: withNotifications,
  });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await Promise.all([socketOpens(page), page.reload()]);

  await setInFront(page, false);
  await sendMessage(server, giver, id, 'Hello');
  await expect(page).toHaveTitle(/^\(1\) .*Settings.* · Local Item Sharing$/);
  await expect(alertOf(page)).toBeVisible();
  expect(await notifications(page)).toEqual([]);

  await setInFront(page, true);
  await button(page, 'Allow notifications').click();
  await expect(shown(page, /^Your browser also shows them/)).toBeVisible();
  await setInFront(page, false);
  await sendMessage(server, giver, id, 'Come at six');
  await expect
    .poll(() => notifications(page))
    .toMatchObject([
      {
        title: expect.stringMatching(/^New message from .?Marie/),
        body: 'Come at six',
        data: { href: `/app/chats/${id}` },
      },
    ]);

  // Only a real tap may focus a tab, so the worker's attempt is left to fail.
  const [{ data }] = await notifications(page);
  await page
    .context()
    .serviceWorkers()[0]
    .evaluate(
      data =>
        dispatchEvent(
          Object.assign(new Event('notificationclick'), {
            notification: { data, close() {} },
            waitUntil: (work: Promise<void>) => work.catch(() => {}),
          }),
        ),
      data,
    );
  await expect(thread(page).getByText('Come at six')).toBeVisible();
  await setInFront(page, true);
  await expect.poll(() => notifications(page)).toEqual([]);
  await expect(page).toHaveTitle(/^[^(]/);

  // An open chat that is out of sight is not being read.
  await setInFront(page, false);
  await api.call(seeker, 'PATCH', '/me', { notifyMessages: false });
  await sendMessage(server, giver, id, 'Or seven');
  await expect(page).toHaveTitle(/^\(1\) /);
  expect(await notifications(page)).toEqual([]);
  await api.reserve(giver, item, seeker);
  await expect
    .poll(() => notifications(page))
    .toMatchObject([
      { body: 'Oak chair', data: { href: `/app/items/${item.id}` } },
    ]);
});
