import { isAscii, isUtf8 } from 'node:buffer';

import { decodeMarc8, ESCAPE } from './marc8';

/** Turns one ISO 2709 record into text. Bytes that cannot be read become U+FFFD. */
export type RecordDecoder = (bytes: Buffer) => string;

/** Position 9 of the leader is "a" for Unicode, and blank for MARC-8. */
const CODING_SCHEME = 9;
const UNICODE = 0x61;

/** Valid UTF-8 is read as that, whatever the leader says. Otherwise only the leader can make it MARC-8. */
export const decodeRecord: RecordDecoder = (bytes) => {
  // MARC-8 writes other scripts in ASCII bytes, after an escape that no text holds.
  const isMarc8 = isAscii(bytes) ? bytes.includes(ESCAPE) : !isUtf8(bytes) && bytes[CODING_SCHEME] !== UNICODE;
  return isMarc8 ? decodeMarc8(bytes) : bytes.toString();
};
