import { useTranslation } from '@item-sharing/shared/contexts';
import { useDateFormat } from '@item-sharing/shared/hooks';
import { uses24HourClock } from '../platform/clock';

export function isSameDay(a: string | Date, b: string | Date): boolean {
  return new Date(a).toDateString() === new Date(b).toDateString();
}

interface ChatTimes {
  /** "18:05" or "6:05 PM", as the device's region has it. */
  clock: (iso: string) => string;
  /** "Today", "Yesterday" or the date. */
  day: (iso: string) => string;
  /** The time for today, else the day. */
  brief: (iso: string) => string;
}

export function useChatTimes(): ChatTimes {
  const { t } = useTranslation();
  const format = useDateFormat();
  const clock = (iso: string): string =>
    format(iso, uses24HourClock() ? 'time24' : 'time12');
  const day = (iso: string): string => {
    const now = new Date();
    const year = now.getFullYear();
    if (isSameDay(iso, now)) return t('chat.today');
    if (isSameDay(iso, new Date(year, now.getMonth(), now.getDate() - 1)))
      return t('chat.yesterday');
    return format(iso, new Date(iso).getFullYear() === year ? 'day' : 'date');
  };
  return {
    clock,
    day,
    brief: iso => (isSameDay(iso, new Date()) ? clock(iso) : day(iso)),
  };
}
