import type { Language } from '../rules';

const STYLES = {
  date: { day: 'numeric', month: 'short', year: 'numeric' },
  day: { day: 'numeric', month: 'short' },
  month: { month: 'long', year: 'numeric' },
  monthInitial: { month: 'narrow' },
  time12: { hour: 'numeric', minute: '2-digit', hourCycle: 'h12' },
  time24: { hour: 'numeric', minute: '2-digit', hourCycle: 'h23' },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

export type DateFormat = (
  date: string | Date,
  style: keyof typeof STYLES,
) => string;

/** A formatter is slow to make, and every row of a list asks for one. */
const formatters = new Map<string, Intl.DateTimeFormat>();

/** Writes dates in the app's language, and in the way of the device's region if the device has that language: "9 Jan" in en-GB. */
export function dateFormat(
  language: Language,
  deviceLocales: () => { languageCode: string; languageTag: string }[],
): DateFormat {
  return (value, style) => {
    const date = new Date(value);
    const locale =
      deviceLocales().find(({ languageCode }) => languageCode === language)
        ?.languageTag ?? language;
    // A formatter keeps the time zone in which it was made.
    const key = `${locale} ${style} ${date.getTimezoneOffset()}`;
    const formatter =
      formatters.get(key) ?? new Intl.DateTimeFormat(locale, STYLES[style]);
    formatters.set(key, formatter);
    return formatter.format(date);
  };
}
