import { hash as fastHash, randomBytes } from 'node:crypto';

import { hash, verify } from '@node-rs/argon2';

/** 256 random bits. Hex, so that a command line never takes one for a flag. */
export function newSecret(): string {
  return randomBytes(32).toString('hex');
}

/** A fast hash is enough for a random secret, which cannot be guessed from a list. */
export function digest(secret: string): string {
  return fastHash('sha256', secret, 'base64url');
}

/** Argon2id with the library's defaults: 19 MiB and two passes. */
export function hashPassword(password: string): Promise<string> {
  return hash(password);
}

let decoyHash: Promise<string> | undefined;

/** Takes as long without a hash as with one, so that timing does not tell which cards exist. */
export async function passwordMatches(passwordHash: string | undefined, password: string): Promise<boolean> {
  const decoy = await (decoyHash ??= hashPassword(newSecret()));
  return verify(passwordHash ?? decoy, password);
}
