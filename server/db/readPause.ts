/** Holds reads back for a short, bounded time. */
export class ReadPause {
  /** Resolved unless reads are paused. */
  over: Promise<void> = Promise.resolve();

  /** Gives the function that ends the pause early. */
  start(longestMs: number): () => void {
    let end = (): void => undefined;
    this.over = new Promise((resolve) => (end = resolve));
    const timer = setTimeout(end, longestMs);
    return () => {
      clearTimeout(timer);
      end();
    };
  }
}
