import type { MemberRow } from '../../db/tables';
import { blockOn } from '../../members/members';
import type { Refusal } from '../../refusal';
import { standingRefusal } from '../refusals';

/** For a card that has expired or is blocked. */
export function cardRefusal(member: MemberRow, today: string): Refusal | undefined {
  return standingRefusal({ expiresOn: member.expiresOn ?? undefined, blocked: blockOn(today, member) }, today);
}

export function refuseUnusableCard(member: MemberRow, today: string): void {
  const refusal = cardRefusal(member, today);
  if (refusal) throw refusal;
}
