import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import {
  createContext,
  useMemo,
  type Dispatch,
  type SetStateAction,
} from 'react';
import { useRequired } from '../contexts';
import { useWording } from './useWording';
import { isWorthRetrying } from '../services';

export interface ToastContent {
  message: string;
  detail?: string;
  isFailure?: boolean;
  onRetry?: () => void;
  /** Makes the toast a notification, which opens its subject when tapped. */
  link?: { icon: IconDefinition; open: () => void };
}

export const ToastContext = createContext<Dispatch<
  SetStateAction<ToastContent | null>
> | null>(null);

interface Toasts {
  success: (message: string, detail?: string) => void;
  problem: (message: string) => void;
  /** Says why a call failed, and offers `retry` when trying again could help. */
  failure: (error: unknown, retry?: () => void) => void;
  news: (content: Pick<ToastContent, 'message' | 'detail' | 'link'>) => void;
  withdrawNews: () => void;
  dismiss: () => void;
}

export function useToasts(): Toasts {
  const show = useRequired(ToastContext);
  const wording = useWording();
  return useMemo(
    () => ({
      success: (message, detail) => show({ message, detail }),
      problem: message => show({ message, isFailure: true }),
      failure: (error, retry) =>
        show({
          message: wording.failure(error),
          isFailure: true,
          onRetry: isWorthRetrying(error) ? retry : undefined,
        }),
      // A failure that waits for its retry matters more.
      news: content => show(shown => (shown?.onRetry ? shown : content)),
      withdrawNews: () => show(shown => (shown?.link ? null : shown)),
      dismiss: () => show(null),
    }),
    [show, wording],
  );
}
