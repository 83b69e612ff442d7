import { isAscii, isUtf8 } from 'node:buffer';

import { decodeMarc8, ESCAPE } from './marc8';

/** Turns one ISO 2709 record into text. Bytes that cannot be read become U+FFFD. */
export type RecordDecoder = (bytes: Buffer) => string;

/** Unreadable bytes, and everyday accents that found no letter to join: what Latin-1 looks like when read as MARC-8. */
const MISREADINGS = /\ufffd|[ -~][\u0300-\u030c\u0315]/g;
const UTF8_SEQUENCE = /[\xc2-\xdf][\x80-\xbf]|[\xe0-\xef][\x80-\xbf]{2}/;

function readsAsMarc8(bytes: Buffer, text: string): boolean {
  const raw = bytes.toString('latin1');
  const highBytes = raw.replace(/[^\x80-\xff]/g, '');
  // Against the leader's word it takes more: damaged UTF-8 stays UTF-8, and Latin-1's é is also a plausible caron.
  if (raw[9] === 'a' && (UTF8_SEQUENCE.test(raw) || /^\xe9+$/.test(highBytes))) return false;
  return 2 * (text.normalize().match(MISREADINGS)?.length ?? 0) < highBytes.length;
}

/** Leaders misstate the encoding in both directions, so the bytes decide. MARC-8 accents are never valid UTF-8. */
export const decodeRecord: RecordDecoder = (bytes) => {
  if (isAscii(bytes)) return bytes.includes(ESCAPE) ? decodeMarc8(bytes) : bytes.toString('latin1');
  if (isUtf8(bytes)) return bytes.toString();
  const text = decodeMarc8(bytes);
  return bytes.includes(ESCAPE) || readsAsMarc8(bytes, text) ? text : bytes.toString();
};
