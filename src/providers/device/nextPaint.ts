/** A phone draws on a thread of its own, so there is nothing to wait for. */
export function nextPaint(): Promise<void> | undefined {
  return undefined;
}
