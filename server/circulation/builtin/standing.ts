import type { Queries } from '../../db/database';
import { readProfile } from '../../members/members';
import type { Refusal } from '../../refusal';
import { standingRefusal } from '../refusals';

/** For a card that has expired or is blocked. */
export async function cardRefusal(queries: Queries, now: Date, cardNo: string): Promise<Refusal | undefined> {
  const profile = await readProfile(queries, now, cardNo);
  return standingRefusal(profile, profile.cardValidAsOf);
}

export async function refuseUnusableCard(queries: Queries, now: Date, cardNo: string): Promise<void> {
  const refusal = await cardRefusal(queries, now, cardNo);
  if (refusal) throw refusal;
}
