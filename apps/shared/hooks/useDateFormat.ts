import { getLocales } from 'react-native-localize';
import { useLanguage } from '../contexts';
import { dateFormat, type DateFormat } from '../locales/dates';

/** Every date and time on a screen is written by this. */
export function useDateFormat(): DateFormat {
  return dateFormat(useLanguage(), getLocales);
}
