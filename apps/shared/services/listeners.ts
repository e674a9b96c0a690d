/** Those who want to hear of a change, in the form that `useSyncExternalStore` takes. */
export class Listeners<News = void> {
  private readonly all = new Set<(news: News) => void>();

  /** Returns the function that removes the listener. */
  readonly subscribe = (listener: (news: News) => void): (() => void) => {
    this.all.add(listener);
    return () => void this.all.delete(listener);
  };

  notify(news: News): void {
    this.all.forEach(listener => listener(news));
  }
}
