import { MAX_CARDS } from '../../contract/rules/limits';
import type { Queries } from '../db/database';
import { type Session, sessionEnded } from '../members/sessions';

const DEVICES_A_CARD = 10;

/** For every card on the device. Only the device and Expo know its token, so the token is proof enough. */
export async function forgetDevice(transaction: Queries, token: string): Promise<void> {
  await transaction.deleteFrom('pushTokens').where('token', '=', token).execute();
}

/**
 * Ties a device's token to a sign-in. It replaces the card's earlier sign-in on that device, which a sign-out made
 * offline leaves behind. Past a limit, those registered longest ago go.
 */
export async function registerPushToken(
  transaction: Queries,
  now: Date,
  { cardNo, tokenHash }: Session,
  token: string,
): Promise<void> {
  const session = await transaction
    .selectFrom('sessions')
    .select('cardNo')
    .where('tokenHash', '=', tokenHash)
    .execute();
  if (session.length === 0) throw sessionEnded();

  const others = transaction
    .selectFrom('pushTokens')
    .innerJoin('sessions', 'tokenHash', 'sessionHash')
    .select('sessionHash')
    .where('sessionHash', '!=', tokenHash)
    .orderBy('registeredAt', 'desc');
  const limits = [
    [others.where('token', '=', token).where('cardNo', '=', cardNo), 1],
    [others.where('token', '=', token), MAX_CARDS],
    [others.where('cardNo', '=', cardNo), DEVICES_A_CARD],
  ] as const;
  for (const [tokens, limit] of limits) {
    const surplus = (await tokens.execute()).slice(limit - 1).map(({ sessionHash }) => sessionHash);
    if (surplus.length > 0) await transaction.deleteFrom('pushTokens').where('sessionHash', 'in', surplus).execute();
  }

  const latest = { token, registeredAt: now.toISOString() };
  await transaction
    .insertInto('pushTokens')
    .values({ sessionHash: tokenHash, ...latest })
    .onConflict((clash) => clash.column('sessionHash').doUpdateSet(latest))
    .execute();
}

/** For every card on a device that a push found dead at `sentAt`, unless the device has registered again since. */
export async function dropDeadDevice(transaction: Queries, sessionHash: string | null, sentAt: string): Promise<void> {
  await transaction
    .deleteFrom('pushTokens')
    .where('token', 'in', transaction.selectFrom('pushTokens').select('token').where('sessionHash', '=', sessionHash))
    .where('registeredAt', '<=', sentAt)
    .execute();
}
