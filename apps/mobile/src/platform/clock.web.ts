/** react-native-localize looks for "pm" in a formatted time, and so misses the "p.m." of Mexico and Canada. */
export function uses24HourClock(): boolean {
  const format = new Intl.DateTimeFormat(navigator.language, {
    hour: 'numeric',
  });
  return !format.resolvedOptions().hour12;
}
