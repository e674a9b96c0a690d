import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useLanguage } from '@item-sharing/shared/contexts';
import type { Language } from '@item-sharing/shared/rules';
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

const formats = new Map<string, Intl.DateTimeFormat>();

/** A format is slow to make, and every row of a list asks for one. */
function format(
  date: Date,
  language: Language,
  options: Intl.DateTimeFormatOptions,
): string {
  const key = JSON.stringify([language, options, date.getTimezoneOffset()]);
  const made = formats.get(key) ?? new Intl.DateTimeFormat(language, options);
  formats.set(key, made);
  return made.format(date);
}

export function useChatTimes(): ChatTimes {
  const { t } = useTranslation();
  const language = useLanguage();
  return useMemo(() => {
    const clock = (iso: string): string =>
      format(new Date(iso), language, {
        hour: 'numeric',
        minute: '2-digit',
        hourCycle: uses24HourClock() ? 'h23' : 'h12',
      });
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
      return format(date, language, {
        day: 'numeric',
        month: 'short',
        year: date.getFullYear() === now.getFullYear() ? undefined : 'numeric',
      });
    };
    return {
      clock,
      day,
      brief: iso => (isSameDay(iso, new Date()) ? clock(iso) : day(iso)),
    };
  }, [language, t]);
}
