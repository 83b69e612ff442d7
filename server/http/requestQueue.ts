/**
 * Starts one request in each turn of the event loop, in the order of their arrival. Node would start all that have
 * arrived in one long turn, and a write that waits for a lock or a reply would wait a whole turn at each step.
 */
export class RequestQueue {
  private readonly waiting: (() => void)[] = [];
  private isTurnTaken = false;

  add(start: () => void): void {
    this.waiting.push(start);
    if (!this.isTurnTaken) this.startNext();
  }

  get length(): number {
    return this.waiting.length;
  }

  private startNext(): void {
    const start = this.waiting.shift();
    this.isTurnTaken = start !== undefined;
    if (!start) return;
    setImmediate(() => this.startNext());
    start();
  }
}
