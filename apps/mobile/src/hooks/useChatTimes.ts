import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useLanguage } from '@item-sharing/shared/contexts';
import { uses24HourClock } from '../platform/clock';

export function isSameDay(a: string | Date, b: string | Date): boolean {
  return new Date(a).toDateString() === new Date(b).toDateString();
}

export interface ChatTimes {
  /** "18:05" or "6:05 PM", as the device's region has it. */
  clock: (iso: string) => string;
  /** "Today", "Yesterday" or the date. */
  day: (iso: string) => string;
  /** The time for today, else the day. */
  brief: (iso: string) => string;
}

export function useChatTimes(): ChatTimes {
  const { t } = useTranslation();
  const language = useLanguage();
  return useMemo(() => {
    const time = new Intl.DateTimeFormat(language, {
      hour: 'numeric',
      minute: '2-digit',
      hourCycle: uses24HourClock() ? 'h23' : 'h12',
    });
    const thisYear = new Intl.DateTimeFormat(language, {
      day: 'numeric',
      month: 'short',
    });
    const otherYear = new Intl.DateTimeFormat(language, {
      day: 'numeric',
      month: 'short',
      year: 'numeric',
    });

    const clock = (iso: string): string => time.format(new Date(iso));
    const day = (iso: string): string => {
      const date = new Date(iso);
      const now = new Date();
      if (isSameDay(date, now)) return t('chat.today');
      if (
        isSameDay(
          date,
          new Date(now.getFullYear(), now.getMonth(), now.getDate() - 1),
        )
      )
        return t('chat.yesterday');
      return (
        date.getFullYear() === now.getFullYear() ? thisYear : otherYear
      ).format(date);
    };
    return {
      clock,
      day,
      brief: iso => (isSameDay(iso, new Date()) ? clock(iso) : day(iso)),
    };
  }, [language, t]);
}
