import type { BackgroundAlerts } from './background-alerts.types';

/** A phone suspends an app that is out of sight, so no alert reaches it there. */
export const backgroundAlerts: BackgroundAlerts = {
  permission: () => 'unsupported',
  ask: () => Promise.resolve(),
  show: () => Promise.resolve(false),
  withdraw: () => Promise.resolve(),
  onOpen: () => () => undefined,
};
