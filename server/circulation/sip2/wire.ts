import iconv from 'iconv-lite';

import { SystemAway } from '../connected/connector';

// A message is a two-digit code, a part of fixed length, fields that each end in |, perhaps a sequence number (AY) and a
// checksum (AZ), and a CR.

export const END_OF_MESSAGE = 0x0d;
const END_OF_FIELD = 0x7c;

export interface Request {
  /** The code and the fixed part. */
  head: string;
  /** One that is undefined is left out. */
  fields?: Record<string, string | undefined>;
}

export function isUsableEncoding(name: string): boolean {
  return iconv.encodingExists(name) && iconv.encode('AZ9|\r', name).toString('latin1') === 'AZ9|\r';
}

/** SIP2 has no escapes. Bytes are checked, since in some encodings a | is half of another character. */
export function isSendable(text: string, encoding: string): boolean {
  const bytes = iconv.encode(text, encoding);
  return iconv.decode(bytes, encoding) === text && bytes.every((byte) => byte >= 0x20 && byte !== END_OF_FIELD);
}

function checksumOf(bytes: Buffer): string {
  const sum = bytes.reduce((total, byte) => total + byte, 0);
  return (-sum & 0xffff).toString(16).toUpperCase().padStart(4, '0');
}

/** With no `sequence`, there is no checksum either. */
export function writeMessage({ head, fields = {} }: Request, encoding: string, sequence?: number): Buffer {
  const written = Object.entries(fields).map(([name, value]) => {
    if (value === undefined) return '';
    if (isSendable(value, encoding)) return `${name}${value}|`;
    throw new SystemAway(`Field ${name} has a character that SIP2 cannot carry in ${encoding}.`, false);
  });
  const bytes = iconv.encode(`${head}${written.join('')}${sequence === undefined ? '' : `AY${sequence}AZ`}`, encoding);
  return Buffer.concat([bytes, Buffer.from(`${sequence === undefined ? '' : checksumOf(bytes)}\r`)]);
}

export interface Received {
  text: string;
  sequence?: number;
  /** Undefined if it has no checksum. */
  isIntact?: boolean;
}

/** `bytes` are without the CR. */
export function readMessage(bytes: Buffer, encoding: string): Received {
  const ending = /(?:AY(\d)|(?<=^96|\|))AZ([\dA-Fa-f]{4})$/.exec(bytes.toString('latin1'));
  if (!ending) return { text: iconv.decode(bytes, encoding) };
  const [, sequence, checksum] = ending;
  return {
    text: iconv.decode(bytes.subarray(0, ending.index), encoding),
    sequence: sequence === undefined ? undefined : Number(sequence),
    isIntact: checksum?.toUpperCase() === checksumOf(bytes.subarray(0, -4)),
  };
}
