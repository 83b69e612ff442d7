import { isAllUnspaced } from './words';

const INITIAL = /^\p{L}(\.|$)/u;
const SPACE_BETWEEN_INITIALS = /(?<=(?<!\p{L})\p{L}\.) +(?=\p{L}(?!\p{L}))/gu;
const GENERATION = /,? ((?:jr|sr|ii|iii|iv)\.?)$/i;
const LONGEST_SURNAME_WORDS = 3;

function bothOrders(name: string): string[] {
  const [surname = '', given, ...suffixes] = name.split(',').map((part) => part.trim());
  if (given !== undefined) {
    return [[surname, given, ...suffixes].join(' '), [given, surname, ...suffixes].join(' ')];
  }
  // Nothing says where the surname of "Gabriel García Márquez" starts, so each likely place counts.
  const words = surname.split(/\s+/);
  const orders = [surname];
  for (let at = words.length - 1; at >= Math.max(1, words.length - LONGEST_SURNAME_WORDS); at--) {
    if (at < words.length - 1 && INITIAL.test(words[at] ?? '')) break;
    orders.push([...words.slice(at), ...words.slice(0, at)].join(' '));
  }
  return orders;
}

/**
 * The name as written, then in the other orders in which it may be typed.
 * Commas only mark the order, so they are left out.
 */
export function nameOrders(written: string): string[] {
  // "J.K." is read both as one word and as two, where "J. K." is only ever two.
  const name = written.replace(SPACE_BETWEEN_INITIALS, '');
  const generation = GENERATION.exec(name);
  if (generation) return bothOrders(name.slice(0, generation.index)).map((order) => `${order} ${generation[1]}`);
  // Cataloguers part a Chinese, Japanese or Korean name that readers write as one word.
  const unspaced = isAllUnspaced(name.charAt(0)) ? name.replace(/[\s,]/g, '') : name;
  return unspaced !== name && isAllUnspaced(unspaced) ? [unspaced, ...bothOrders(name)] : bothOrders(name);
}
