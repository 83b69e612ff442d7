/** A phone has no address bar, so nothing was taken out of the link. */
export function asOpened(path: string): string {
  return path;
}
