import type { Position } from '../../../contract/schemas/common';

/** The first number in what staff typed, as in "+44 (0)20 7946 0000 ext. 12". Undefined if there is none. */
export function phoneUrl(phone: string): string | undefined {
  // A slash may follow an area code (030/1234) or separate two numbers. Only the first kind is removed.
  const joined = phone.replace(/^(\D*(?:\d[\s()-]*){2,6})\//, '$1');
  const written = /\+?[\d(][\d\s().\-\u2010-\u2013]{2,}/.exec(joined)?.[0] ?? '';
  // After a country code, "(0)" is the prefix that only a call from inside the country needs.
  const number = written.replace(/^(\+\d+\s*)\(0\)/, '$1').replace(/[^+\d]/g, '');
  return number.length >= 3 ? `tel:${number}` : undefined;
}

/** Links that give directions, best first. They name only the destination, so the member's position is not in them. */
export function directionsUrls({ lat, lng, name }: Position & { name: string }, platform: string): string[] {
  const place = `${lat},${lng}`;
  const web = `https://www.google.com/maps/dir/?api=1&destination=${place}`;
  if (platform === 'ios') return [`https://maps.apple.com/?daddr=${place}`];
  // A bracket in the name would end the geo: label early.
  if (platform === 'android') return [`geo:0,0?q=${place}(${encodeURIComponent(name.replace(/[()]/g, ''))})`, web];
  return [web];
}
