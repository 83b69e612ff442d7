import truncate from 'lodash/truncate';

import type { Profile } from '../../../contract/schemas/members';
import type { Saved } from '../../utils/remote/remote';

/** Secure storage promises 2,048 bytes an entry. The rest is for the token and the bookkeeping. */
const PROFILE_BYTES = 1750;
const SHORT_TEXT = 80;

/** An entry is JSON inside JSON. */
const storedBytes = (value: unknown): number => new TextEncoder().encode(JSON.stringify(JSON.stringify(value))).length;

const shortened = (text: string): string => truncate(text, { length: SHORT_TEXT, omission: '…' });

/** A profile too long for secure storage is kept with what the card needs. The next reply brings back the rest. */
export function fitProfile(saved: Saved<Profile>): Saved<Profile> {
  if (storedBytes(saved) <= PROFILE_BYTES) return saved;
  const { name, blocked, email, pendingEmail, ...rest } = saved.data;
  return { ...saved, data: { ...rest, name: shortened(name), blocked: blocked && shortened(blocked) } };
}
