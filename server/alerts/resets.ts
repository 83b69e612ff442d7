import type { ResetConfirmation } from '../../contract/schemas/alerts';
import type { Context } from '../context';
import { setPassword } from '../members/members';
import { hashPassword } from '../members/secrets';
import { type LinkRequest, readLink, requestLink } from './links';

/** Says nothing of the outcome, not even that the card has asked too often. */
export async function requestReset({ database, now }: Context, request: LinkRequest): Promise<void> {
  await database.write((transaction) => requestLink(transaction, now(), { ...request, purpose: 'reset' }));
}

export async function confirmReset({ database, now }: Context, { token, password }: ResetConfirmation): Promise<void> {
  // Hashing is slow, so it happens outside the transaction, and only for a valid link.
  await readLink(database.read, now(), 'reset', token);
  const passwordHash = await hashPassword(password);
  await database.write(async (transaction) => {
    const { cardNo } = await readLink(transaction, now(), 'reset', token);
    await setPassword(transaction, cardNo, passwordHash);
  });
}
