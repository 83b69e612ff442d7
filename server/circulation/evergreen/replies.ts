import { z } from 'zod';

import type { JsonReply } from '../connected/askJson';
import { SystemAway } from '../connected/connector';

// What all of Evergreen's replies have in common.

/** A string in some replies and a number in others. */
export const Id = z.union([z.int(), z.string().regex(/^-?\d+$/)]).transform(String);

export const Instant = z.iso.datetime({ offset: true });

/** These are names from Evergreen's source, so they may go into a log. */
const Code = z.string().regex(/^[\w.]{1,80}$/);

/** Evergreen's word for an outcome, good or bad. It may come with any status. */
export const Event = z.object({ textcode: Code, ilsperm: Code.nullish() });

const Errors = z.object({ errors: z.array(z.object({ message: z.string(), path: z.string() })) });

export function eventIn({ body }: JsonReply): z.infer<typeof Event> | undefined {
  return Event.safeParse(body).data;
}

/** Why a call was rejected without being carried out. All three are a 401, so only the message tells them apart. */
export function barrierIn({ status, body }: JsonReply): 'rate' | 'token' | 'permission' | undefined {
  if (status === 429) return 'rate';
  const message = status === 401 ? Errors.safeParse(body).data?.errors[0]?.message : undefined;
  if (message === 'Rate limit exceeded') return 'rate';
  if (message === 'Invalid session') return 'token';
  return message === 'Permission denied' ? 'permission' : undefined;
}

/** On a route that returns a list, Evergreen's response validation turns a denied permission into a 500. */
export function isListDenied({ status, body }: JsonReply): boolean {
  return status === 500 && Errors.safeParse(body).data?.errors[0]?.path === '/body';
}

export function unexpected(reply: JsonReply, what: string): SystemAway {
  const event = eventIn(reply);
  if (event?.ilsperm) return new SystemAway(`It does not give ${what}. Grant the permission ${event.ilsperm}.`);
  const said = event?.textcode ?? `HTTP ${reply.status}`;
  return new SystemAway(`Its reply (${said}) is not ${what}. Check the address, and the log of its REST server.`);
}

export function read<Shape extends z.ZodType>(reply: JsonReply, shape: Shape, what: string): z.output<Shape> {
  const parsed = shape.safeParse(reply.body);
  if (reply.status === 200 && parsed.success) return parsed.data;
  throw unexpected(reply, what);
}
