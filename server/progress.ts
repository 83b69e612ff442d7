export interface Progress {
  start(label: string, total: number): void;
  advance(amount: number): void;
}
