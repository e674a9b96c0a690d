import type { Push } from '@item-sharing/shared/schemas';

interface BackgroundAlert {
  message: string;
  detail?: string;
  /** The id of its chat or item. A later alert about the same one replaces it. */
  subject: string;
  push: Push;
  /** The address to open if the app has been closed meanwhile. */
  href?: string;
}

/** The system's own notifications, for an app that is open but out of sight. */
export interface BackgroundAlerts {
  permission(): 'default' | 'granted' | 'denied' | 'unsupported';
  ask(): Promise<unknown>;
  /** False when the system will not show it. */
  show(alert: BackgroundAlert): Promise<boolean>;
  /** Those about one subject, or else all. */
  withdraw(subject?: string): Promise<void>;
  /** Returns the function that removes the handler. */
  onOpen(handler: (push: Push) => void): () => void;
}
