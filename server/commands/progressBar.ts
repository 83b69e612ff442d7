import { SingleBar } from 'cli-progress';

import type { Progress } from '../progress';

/** Draws on stderr if that is a terminal. With `inLogs`, it otherwise writes a line there every few seconds. */
export class ProgressBar implements Progress {
  private readonly bar: SingleBar;

  constructor({ inLogs = false } = {}) {
    this.bar = new SingleBar({
      format: '{bar} {percentage}% | {eta_formatted} left | {label}',
      barCompleteChar: '█',
      barIncompleteChar: '░',
      etaBuffer: 2000,
      clearOnComplete: true,
      linewrap: true,
      noTTYOutput: inLogs,
      notTTYSchedule: 5000,
    });
  }

  start(label: string, total: number): void {
    this.bar.stop();
    this.bar.start(total, 0, { label });
  }

  advance(amount: number): void {
    this.bar.increment(amount);
  }

  stop(): void {
    this.bar.stop();
  }
}
