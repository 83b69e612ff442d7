/** Resolves once the browser has painted its next frame. A hidden tab paints none, so it does not wait. */
export function nextPaint(): Promise<void> | undefined {
  if (document.hidden) return undefined;
  return new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
}
