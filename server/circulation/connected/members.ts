import { MAX_LENGTH } from '../../../contract/rules/limits';
import { minorDigits } from '../../../contract/rules/money';
import type { Credentials, Member, Profile } from '../../../contract/schemas/members';
import { dateIn } from '../../city/calendar';
import { readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import { findMember, putMembers } from '../../members/members';
import { admit, type Origin } from '../../members/signIn';
import { plainText, shortened } from '../../plainText';
import { conflict } from '../../refusal';
import type { Standing } from './connector';
import type { Link, MemberRequest } from './link';
import { libraryOf } from './matching';

async function toProfile({ context }: Link, cardNo: string, standing: Standing, language: string): Promise<Profile> {
  const { read } = context.database;
  const [{ timeZone, currency }, libraries, member] = await Promise.all([
    readCity(read),
    listLibraries(read),
    findMember(read, cardNo),
  ]);
  const { name, branch, expiresOn, blocked, balance } = standing;
  return {
    cardNo,
    name: shortened(plainText(name), MAX_LENGTH.name),
    homeLibraryId: libraryOf(libraries, branch)?.id ?? '',
    cardValidAsOf: dateIn(timeZone, context.now()),
    keepHistory: true,
    expiresOn,
    blocked: blocked?.in(language),
    balance: balance ? Math.round(balance * 10 ** minorDigits(currency)) : undefined,
    language: member?.language ?? undefined,
  };
}

/** The member gets a row here, with no password, which their sessions, purchase requests and messages refer to. */
export function signIn(link: Link, { cardNo, password }: Credentials, origin: Origin): Promise<Member> {
  return admit(link.context, cardNo, origin, async () => {
    // Some systems can be set to accept a blank PIN for any card.
    if (!password.trim()) return undefined;
    const signal = link.deadline();
    const accepted = await link.ask(signal, (connector) => connector.signIn(cardNo, password, signal));
    if (!accepted) return undefined;
    const profile = await toProfile(link, cardNo, accepted.standing, origin.language);
    return async (transaction) => {
      const homeLibraryId = profile.homeLibraryId || (await listLibraries(transaction))[0]?.id;
      if (!homeLibraryId) throw conflict('no_libraries');
      await putMembers(transaction, [{ cardNo, name: profile.name, homeLibraryId }]);
      return { profile, credentials: { system: link.name, text: accepted.credentials } };
    };
  });
}

export async function readStanding(link: Link, request: MemberRequest): Promise<Standing> {
  const { patron, signal } = request;
  const [standing] = await link.readOwn(request, 'standing', (connector) => connector.standing(patron, signal));
  return standing;
}

export async function readProfile(link: Link, request: MemberRequest): Promise<Profile> {
  return toProfile(link, request.patron.cardNo, await readStanding(link, request), request.session.language);
}
