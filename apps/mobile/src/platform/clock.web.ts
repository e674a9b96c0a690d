let isOf24Hours: boolean | undefined;

/** react-native-localize looks for "pm" in a formatted time, and so misses the "p.m." of Mexico and Canada. */
export function uses24HourClock(): boolean {
  isOf24Hours ??= !new Intl.DateTimeFormat(navigator.language, {
    hour: 'numeric',
  }).resolvedOptions().hour12;
  return isOf24Hours;
}
