// Alerts drawn inside the page take no permission. The browser's own are in background-alerts.web.ts.

export function pushAccess(): Promise<{
  isAllowed: boolean;
  token: string;
  platform: null;
}> {
  return Promise.resolve({ isAllowed: true, token: 'page', platform: null });
}

export function allowPush(): Promise<void> {
  return Promise.resolve();
}
