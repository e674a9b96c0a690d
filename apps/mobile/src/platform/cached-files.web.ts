/** A page cannot reach the browser's cache. The server's answer to a sign-out empties it. */
export function removeCachedFiles(): Promise<void> {
  return Promise.resolve();
}
