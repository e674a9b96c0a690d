/** Runs tasks one after another, whether they succeed or fail. */
export class Turns {
  private last: Promise<unknown> = Promise.resolve();

  take(task: () => Promise<void>): Promise<void> {
    const turn = this.last.then(task);
    this.last = Promise.allSettled([turn]);
    return turn;
  }
}
