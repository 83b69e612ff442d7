import { LRUCache } from 'lru-cache';
import { z } from 'zod';

import type { Context } from '../../context';
import { sessionEnded } from '../../members/sessions';
import { MINUTE_MS } from '../../time';
import type { Patron } from '../connected/connector';
import { Account } from './account';
import type { Api } from './api';
import { PinAttempts } from './pinAttempts';
import { holdsCard, OWN_USER, readFoundUser, readUser, type User, userByCard } from './users';

/** A little longer than an idle token lasts. */
const IDLE_TTL_MS = 10 * MINUTE_MS;

const Credentials = z.object({ userId: z.string(), userName: z.string(), pin: z.string(), token: z.string() });

export interface Member {
  userId: string;
  cardNo: string;
  account: Account;
}

interface SignedIn {
  user: User;
  token: string;
}

/** Evergreen takes "0" for no PIN at all, and its C code would stop reading one at a NUL. */
function canBePin(pin: string): boolean {
  return pin !== '0' && !/\p{Cc}/u.test(pin);
}

/** Signs members in by card, though Evergreen knows them by user name, and keeps each session's token alive. */
export class Members {
  private readonly pinAttempts: PinAttempts;
  private readonly bySession = new LRUCache<string, Member>({
    max: 20_000,
    ttl: IDLE_TTL_MS,
    ttlAutopurge: true,
    updateAgeOnGet: true,
  });

  constructor(
    private readonly api: Api,
    private readonly integrator: Account | undefined,
    { now }: Context,
  ) {
    this.pinAttempts = new PinAttempts(now);
  }

  async signIn(
    cardNo: string,
    pin: string,
    signal: AbortSignal,
  ): Promise<{ user: User; credentials: string } | undefined> {
    const userName = canBePin(pin) ? await this.userNameOf(cardNo, signal) : undefined;
    if (userName === undefined) return undefined;
    const signedIn = await this.pinAttempts.allow(userName, signal, () => this.logIn(userName, cardNo, pin, signal));
    if (!signedIn) return undefined;
    const { user, token } = signedIn;
    return { user, credentials: JSON.stringify({ userId: user.id, userName, pin, token }) };
  }

  of({ cardNo, credentials }: Patron): Member {
    const { userId, userName, pin, token } = Credentials.parse(JSON.parse(credentials));
    const known = this.bySession.get(token);
    if (known) return known;
    // Remembered, so that a changed PIN is not retried by every request while the integrator's look-up fails.
    let isNameRefused = false;
    const account = new Account(this.api, {
      userName,
      token,
      logIn: async (signal) => {
        let signedIn = isNameRefused ? undefined : await this.logIn(userName, cardNo, pin, signal);
        isNameRefused = !signedIn;
        // Members can change their user name in Evergreen's own catalogue.
        const newName = signedIn ? undefined : await this.userNameOf(cardNo, signal);
        if (newName !== undefined && newName !== userName) signedIn = await this.logIn(newName, cardNo, pin, signal);
        return signedIn?.user.id === userId ? signedIn.token : undefined;
      },
      refusal: sessionEnded,
      needs: "members the route's permissions, or take those off the route",
    });
    const member = { userId, cardNo, account };
    this.bySession.set(token, member);
    return member;
  }

  /** With no integrator to ask, the card number has to be the user name. */
  private async userNameOf(cardNo: string, signal: AbortSignal): Promise<string | undefined> {
    if (!this.integrator) return cardNo;
    const user = readFoundUser(await this.integrator.call(userByCard(cardNo), signal));
    return user && holdsCard(user, cardNo) ? user.usrname : undefined;
  }

  private async logIn(
    userName: string,
    cardNo: string,
    pin: string,
    signal: AbortSignal,
  ): Promise<SignedIn | undefined> {
    const token = await this.api.logIn({ userName, password: pin, type: 'opac' }, signal);
    if (token === undefined) return undefined;
    const user = readUser(await this.api.call(userName, token, OWN_USER, signal));
    return holdsCard(user, cardNo) ? { user, token } : undefined;
  }
}
