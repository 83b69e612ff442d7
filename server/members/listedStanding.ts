import { spokenDate } from '../city/calendar';
import type { MemberRow } from '../db/tables';
import { phrase } from '../phrase';

/** What imported files have said of a member. Each fact has a column of its own, which a file may lack. */
export interface ListedStanding {
  email?: string;
  expiresOn?: string;
  lost?: true;
  /** The reason, if the file gives one. */
  blocked?: string | true;
  /** The day on which a block lifts, if it has one. */
  blockedUntil?: string | true;
}

export type StandingColumns = Pick<MemberRow, 'email' | 'expiresOn' | 'blocked' | 'blockEndsOn' | 'listedAs'>;

const LOST = phrase('blocked.lost');
const RESTRICTED = phrase('blocked.restricted');

function restrictedUntil(date: string, language?: string): string {
  return phrase('blocked.restrictedUntil', { day: spokenDate(date, language), year: date.slice(0, 4) }).in(language);
}

/** A reason that an import made up is stored in English, as staff read it. Any other is shown as written. */
export function blockReasonIn(language: string | undefined, stored?: string, endsOn?: string): string | undefined {
  if (stored === undefined) return undefined;
  if (endsOn && stored === restrictedUntil(endsOn)) return restrictedUntil(endsOn, language);
  return [LOST, RESTRICTED].find((reason) => reason.in() === stored)?.in(language) ?? stored;
}

function blockOf({ lost, blocked, blockedUntil }: ListedStanding): Pick<MemberRow, 'blocked' | 'blockEndsOn'> {
  if (lost) return { blocked: LOST.in(), blockEndsOn: null };
  const blockEndsOn = typeof blockedUntil === 'string' ? blockedUntil : null;
  if (typeof blocked === 'string') return { blocked, blockEndsOn };
  if (!blockEndsOn) return { blocked: blocked || blockedUntil ? RESTRICTED.in() : null, blockEndsOn };
  return { blocked: restrictedUntil(blockEndsOn), blockEndsOn };
}

function columnsOf(listed: ListedStanding): Omit<StandingColumns, 'listedAs'> {
  return { email: listed.email ?? null, expiresOn: listed.expiresOn ?? null, ...blockOf(listed) };
}

/**
 * Applies only the values that differ from the last import's, so that a nightly export undoes no edit made here. An
 * email address or a block that was set here wins even over a changed value. That value is then not recorded, so it
 * is applied once the local one is cleared. In `said`, a key whose value is undefined is an empty cell.
 */
export function withListed(stored: StandingColumns | undefined, said: ListedStanding): StandingColumns {
  const before = JSON.parse(stored?.listedAs ?? '{}') as ListedStanding;
  const listed = { ...before, ...said };
  const [was, now] = [columnsOf(before), columnsOf(listed)];
  const here = stored ?? was;
  const isSetHere = (column: 'email' | 'blocked'): boolean => ![null, was[column], now[column]].includes(here[column]);
  if (isSetHere('email')) listed.email = before.email;
  if (isSetHere('blocked')) {
    Object.assign(listed, { lost: before.lost, blocked: before.blocked, blockedUntil: before.blockedUntil });
  }

  const taken = columnsOf(listed);
  const { email } = taken.email === was.email ? here : taken;
  const { expiresOn } = taken.expiresOn === was.expiresOn ? here : taken;
  const { blocked, blockEndsOn } =
    taken.blocked === was.blocked && taken.blockEndsOn === was.blockEndsOn ? here : taken;
  return { email, expiresOn, blocked, blockEndsOn, listedAs: JSON.stringify(listed, Object.keys(listed).sort()) };
}
