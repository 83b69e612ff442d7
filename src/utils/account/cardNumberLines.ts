export const CARD_GROUP = 4;

/**
 * Breaks a card number between its groups into lines of even length, given how many groups a line has room for.
 * The shorter lines come first, so that the last few characters never stand alone.
 */
export function cardNumberLines(cardNo: string, room: number): string[] {
  if (cardNo.length / CARD_GROUP <= room) return [cardNo];
  const groups = Math.ceil(cardNo.length / CARD_GROUP);
  const lines = Math.ceil(groups / Math.max(1, Math.floor(room)));
  const startOf = (line: number): number => Math.floor((line * groups) / lines) * CARD_GROUP;
  return Array.from({ length: lines }, (_, line) => cardNo.slice(startOf(line), startOf(line + 1)));
}
