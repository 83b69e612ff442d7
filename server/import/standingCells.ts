import { MAX_LENGTH } from '../../contract/rules/limits';
import { isNever } from '../../contract/rules/standing';
import { EmailAddress } from '../../contract/schemas/members';
import type { ListedStanding } from '../members/listedStanding';
import { shortened } from '../plainText';
import { Refusal } from '../refusal';
import { plainIdentifier } from './csv/cells';
import { type DateCells, singleDate } from './csv/dateCells';
import type { Row } from './csv/table';
import type { ImportReport } from './report';

type StandingField = keyof ListedStanding;

export const STANDING_SPELLINGS: Record<StandingField, string> = {
  email: 'email address, primary email, mail',
  expiresOn:
    'date expiry, expiry, expiry date, expires, expire date, expiration, expiration date, card expiry, ' +
    'card expires, membership expiry, membership expires, valid until',
  lost: 'card lost, lost card',
  blocked: 'block reason, blocked reason, barred, restricted, suspended',
  blockedUntil: 'debarred, debarred until, barred until, restricted until, suspended until',
};

export const STANDING_DATES = ['expiresOn', 'blockedUntil'] as const;

const YES = /^(?:yes|y|true|t|1|x)$/i;
const NO = /^(?:no|n|false|f|0|none|never)$/i;

type CellReaders = { [Field in StandingField]: (text: string) => ListedStanding[Field] };

function readersOf<Field extends string>(
  row: Row<Field | StandingField>,
  dates: DateCells<Field | StandingField>,
): CellReaders {
  return {
    email(text) {
      const { data } = EmailAddress.safeParse(text.replace(/^[^<>@]*<(.*)>$/, '$1').replace(/^mailto:/i, ''));
      if (data === undefined) throw row.fault('email', 'is not one email address.');
      return data;
    },
    expiresOn() {
      const date = singleDate(dates, row, 'expiresOn');
      return date && isNever(date) ? undefined : date;
    },
    lost(text) {
      if (YES.test(text) || /^lost$/i.test(text)) return true;
      throw row.fault('lost', 'is neither yes nor no.');
    },
    blocked(text) {
      if (YES.test(text)) return true;
      if (/\p{L}/u.test(text)) return shortened(text, MAX_LENGTH.note);
      throw row.fault('blocked', 'is not yes, no or a reason. If it is a date, use --map blockedUntil=COLUMN.');
    },
    blockedUntil(text) {
      if (YES.test(text) || /^indefinite(?:ly)?$/i.test(text)) return true;
      const date = singleDate(dates, row, 'blockedUntil');
      return date && isNever(date) ? true : date;
    },
  };
}

/** Leaves out a field that has no column. One that cannot be read is left out with a warning. */
export function standingIn<Field extends string>(
  row: Row<Field | StandingField>,
  dates: DateCells<Field | StandingField>,
  report: ImportReport,
): ListedStanding {
  const readers = readersOf(row, dates);
  const said: ListedStanding = {};
  for (const field of Object.keys(readers) as StandingField[]) {
    if (!row.has(field)) continue;
    try {
      const text = plainIdentifier(row.text(field) ?? 'no');
      Object.assign(said, { [field]: NO.test(text) ? undefined : readers[field](text) });
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      report.warn(field, row.at, `${error.message} The member's ${field} stays as it was.`);
    }
  }
  return said;
}
