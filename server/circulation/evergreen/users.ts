import { z } from 'zod';

import type { JsonReply } from '../connected/askJson';
import { SystemAway } from '../connected/connector';
import type { Call } from './api';
import { eventIn, Id, Instant, read } from './replies';

const Name = z.string().nullish();

const User = z.object({
  id: Id,
  usrname: z.string().min(1),
  first_given_name: Name,
  family_name: Name,
  pref_first_given_name: Name,
  pref_family_name: Name,
  home_ou: Id,
  expire_date: Instant,
  active: z.boolean(),
  barred: z.boolean(),
  cards: z.array(z.object({ barcode: z.string(), active: z.boolean() })),
});
export type User = z.infer<typeof User>;

export const OWN_USER: Call = { route: '/self/me' };

export function userByCard(cardNo: string): Call {
  return { route: '/patrons/by_barcode/:card', ids: [cardNo] };
}

export function readUser(reply: JsonReply): User {
  return read(reply, User, "a member's account");
}

/** Undefined only if Evergreen says that it has no such card: a permission that is missing is a 404 too. */
export function readFoundUser(reply: JsonReply): User | undefined {
  if (reply.status !== 404) return readUser(reply);
  if (eventIn(reply)?.textcode === 'ACTOR_USER_NOT_FOUND') return undefined;
  throw new SystemAway("It does not give a card's account. Grant the integrator VIEW_USER for every member's library.");
}

/** A user name may be a card that was lost and replaced, or someone else's. */
export function holdsCard({ cards }: User, cardNo: string): boolean {
  return cards.some(({ barcode, active }) => active && barcode.toLowerCase() === cardNo.toLowerCase());
}
