import { untilAborted } from '../connected/concurrency';
import { beforeWrite, SystemAway, type Wanted } from '../connected/connector';
import { refused } from '../refusals';
import type { Api } from './api';
import { changeOfHold, OWN_HOLDS, readHolds, readPlaced } from './holds';
import type { Locale } from './locale';
import type { Member } from './members';
import { currentUser } from './standing';

/** A new reservation has email off whatever was asked, and nobody would hear that it is ready. */
const EMAIL_ON = { email_notify: 't' };

const ignore = (): undefined => undefined;

async function turnOnEmailIfPlaced(
  { account }: Member,
  recordNumber: string,
  locale: Locale,
  signal: AbortSignal,
): Promise<void> {
  const holds = readHolds(await account.call(OWN_HOLDS, signal), locale);
  const placed = holds.find((hold) => hold.recordNumber === recordNumber);
  if (placed) await account.call(changeOfHold(placed.id, EMAIL_ON), signal);
}

/** Turning email on has a deadline of its own, and the reservation stands even if that fails. */
export async function reserve(
  member: Member,
  { recordNumber, branch }: Wanted,
  locale: Locale,
  { now, api, signal }: { now: Date; api: Api; signal: AbortSignal },
): Promise<void> {
  if (!/^\d+$/.test(recordNumber)) throw refused('not_reservable');
  const body = { bib: Number(recordNumber), pickup_lib: locale.pickupIdOf(branch) };
  // Evergreen takes an expired card's reservation, and then will not lend the copy.
  const user = await beforeWrite(currentUser(member, signal));
  if (new Date(user.expire_date) < now) throw refused('card_expired');

  let id: string;
  try {
    id = readPlaced(await member.account.call({ ...OWN_HOLDS, method: 'POST', body }, signal));
  } catch (error) {
    if (error instanceof SystemAway && error.mayHaveActed) {
      turnOnEmailIfPlaced(member, recordNumber, locale, api.deadline()).catch(ignore);
    }
    throw error;
  }
  await untilAborted(signal, member.account.call(changeOfHold(id, EMAIL_ON), api.deadline())).catch(ignore);
}
