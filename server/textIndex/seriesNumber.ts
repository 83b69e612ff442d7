import type { Series } from '../../contract/schemas/catalogue';
import { fold } from './folding';
import { numberAt } from './numbers';

/** The numbers in a volume's label, the most important first: "v. 2, pt. 1" has two, and "Book Two" has one. */
export function volumeNumbers(label: Series['number']): number[] {
  // A "v" that something follows means volume, and not five.
  const words =
    fold(String(label ?? ''))
      .replace(/\bv\b(?=\W*\w)/, '')
      .match(/\d+(?:\.\d+)?|\p{L}+/gu) ?? [];
  const numbers: number[] = [];
  for (let at = 0; at < words.length; at++) {
    const found = words[at]?.includes('.') ? { value: Number(words[at]), length: 1 } : numberAt(words, at);
    if (found) numbers.push(found.value);
    at += (found?.length ?? 1) - 1;
  }
  return numbers;
}
