import type { Push } from '@item-sharing/shared/schemas';
import type { BackgroundAlerts } from './background-alerts.types';

// Chrome on Android shows notifications only through the service worker. Plain HTTP has no
// worker, and Safari on iOS has no notifications until the app is on the home screen.
const workers =
  'Notification' in window && 'serviceWorker' in navigator
    ? navigator.serviceWorker
    : undefined;

const permission: BackgroundAlerts['permission'] = () =>
  workers ? Notification.permission : 'unsupported';

async function notifier(): Promise<ServiceWorkerRegistration | undefined> {
  if (permission() !== 'granted') return undefined;
  const registration = await workers?.getRegistration();
  return registration?.active ? registration : undefined;
}

export const backgroundAlerts: BackgroundAlerts = {
  permission,
  ask: () => Notification.requestPermission(),

  async show({ message, detail, subject, push, href }) {
    const registration = await notifier();
    const options = {
      body: detail,
      tag: subject,
      renotify: true,
      icon: '/app/icons/192.png',
      badge: '/app/icons/outline.png',
      lang: document.documentElement.lang,
      data: { push, href },
    };
    await registration?.showNotification(message, options);
    return registration !== undefined;
  },

  async withdraw(subject) {
    const shown = await (await notifier())?.getNotifications({ tag: subject });
    shown?.forEach(notification => notification.close());
  },

  onOpen(handler) {
    const open = ({ data }: MessageEvent<{ push: Push }>): void =>
      handler(data.push);
    workers?.addEventListener('message', open);
    return () => workers?.removeEventListener('message', open);
  },
};
