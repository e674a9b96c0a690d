// A browser draws some screens ahead of their tap, in the twin. A phone's transitions hide that time.
export function useDrawsAhead(): boolean {
  return false;
}
