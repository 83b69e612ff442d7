import { isDeepStrictEqual } from 'node:util';

import type { CardFormat } from '../../contract/rules/cardNumber';
import { MAX_LENGTH, MIN_PASSWORD_LENGTH } from '../../contract/rules/limits';
import { MemberInput } from '../../contract/schemas/members';
import { readCity } from '../city/city';
import type { Queries } from '../db/database';
import type { MemberRow } from '../db/tables';
import { type ListedStanding, withListed } from '../members/listedStanding';
import { type IncomingRecord, putMembers, setPassword } from '../members/members';
import { removedAmong } from '../members/removedCards';
import { hashPassword } from '../members/secrets';
import { Branches, unknownBranch } from './branches';
import { cardNumber, checked, identifier } from './csv/cells';
import { type DateCells, dateCells } from './csv/dateCells';
import type { Columns } from './csv/header';
import { CARD_NUMBER_SPELLINGS } from './csv/spellings';
import { openTables, type Row } from './csv/table';
import type { InputFile } from './files';
import type { ImportReport } from './report';
import { badRow, type ImportRun } from './run';
import { STANDING_DATES, STANDING_SPELLINGS, standingIn } from './standingCells';

const spellings = {
  cardNo: `${CARD_NUMBER_SPELLINGS}, barcode, membership number, member number`,
  name: 'full name, member name, patron name, borrower name, member, patron, borrower',
  firstName: 'given name, forename, forenames, first',
  lastName: 'surname, family name, last',
  homeLibraryId: 'home library, home branch, library id, library, branch, branch code, branch id, library code',
  password: 'pin, pin code, passcode',
  ...STANDING_SPELLINGS,
};
type MemberField = keyof typeof spellings;

const ROWS_PER_BATCH = 100;

const PASSWORD_HASHES = [
  // bcrypt, Argon2, PBKDF2 and their kin, which name their method.
  /^(?:\$[\w-]+\$|pbkdf2\w*[$:]|\{\w+\}).{20}/i,
  // MD5 and SHA in hexadecimal.
  /^(?:[\da-f]{32}|[\da-f]{40}|[\da-f]{56,})$/i,
  // The same in Base64, which Koha used without its padding before bcrypt.
  /^(?:[\w+/]{21}[AQgw](?:==)?|[\w+/]{27}=|[\w+/]{43}=|[\w+/]{86}==)$/,
];

interface IncomingMember extends Omit<IncomingRecord, 'standing'> {
  at: string;
  standing: ListedStanding;
  /** False if the file has no column for it, so that `homeLibraryId` is only the default library. */
  namesLibrary: boolean;
  password?: string;
  passwordHash?: string;
}

function nameOf(row: Row<MemberField>): string {
  const parts = [...row.all('firstName'), ...row.all('lastName')];
  // Beside a "Surname" column, "Name" is the given name.
  const isGivenName = row.has('lastName') && !row.has('firstName') && !row.text('name')?.includes(parts.join());
  return [...row.all('name'), ...(isGivenName ? parts : [])].join(' ') || parts.join(' ') || row.required('name');
}

/** Never trimmed, and never shown in a message. */
function passwordOf(row: Row<MemberField>, report: ImportReport): string | undefined {
  const password = row
    .verbatim('password')
    .join()
    .replace(/^="(.*)"$/, '$1');
  if (/^(\s*|NULL|\\N|!)$/.test(password)) return undefined;
  if (PASSWORD_HASHES.some((form) => form.test(password))) {
    report.warn('hash', row.at, "The password is another system's hash, which cannot be used, so it is left out.");
    return undefined;
  }
  if (password.length >= MIN_PASSWORD_LENGTH && password.length <= MAX_LENGTH.password) return password;
  throw badRow(
    `The password does not have ${MIN_PASSWORD_LENGTH} to ${MAX_LENGTH.password} characters. ` +
      'A PIN may have lost its leading zeros in a spreadsheet. Correct it, or leave it empty.',
  );
}

function memberIn(
  row: Row<MemberField>,
  dates: DateCells<MemberField>,
  branches: Branches,
  cardFormat: CardFormat,
  report: ImportReport,
): IncomingMember {
  const cardNo = cardNumber(row, cardFormat);
  const name = nameOf(row);
  const branch = identifier(row, 'homeLibraryId') ?? '';
  const homeLibraryId = branches.libraryOf(branch);
  if (homeLibraryId === undefined) {
    const reason = unknownBranch(branch);
    report.warn(reason, row.at, `${reason} ${branches.listing}`);
    throw badRow(reason);
  }
  checked(MemberInput, { name, homeLibraryId });
  return {
    at: row.at,
    cardNo,
    name,
    homeLibraryId,
    namesLibrary: row.has('homeLibraryId'),
    password: passwordOf(row, report),
    standing: standingIn(row, dates, report),
  };
}

async function readStored(queries: Queries, members: readonly IncomingMember[]): Promise<Map<string, MemberRow>> {
  const cardNumbers = members.map(({ cardNo }) => cardNo);
  const rows = await queries.selectFrom('members').selectAll().where('cardNo', 'in', cardNumbers).execute();
  return new Map(rows.map((row) => [row.cardNo, row]));
}

/** Hashing is slow by design, so it runs on all threads and outside the transaction. */
async function hashFirstPasswords({ context, options }: ImportRun, members: readonly IncomingMember[]): Promise<void> {
  if (options.dryRun) return;
  const stored = await readStored(context.database.read, members);
  await Promise.all(
    members.map(async (member) => {
      if (member.password === undefined || stored.get(member.cardNo)?.passwordHash) return;
      member.passwordHash = await hashPassword(member.password);
    }),
  );
}

function whyRemoved(cardNo: string, successor?: string | null): string {
  return successor
    ? `Staff replaced the card ${cardNo} with ${successor}. Give the member that number in the file too.`
    : `Staff deleted the card ${cardNo}. To bring it back, add it with PUT /staff/members/${cardNo}.`;
}

async function saveMembers(
  transaction: Queries,
  report: ImportReport,
  listed: readonly IncomingMember[],
): Promise<number> {
  const stored = await readStored(transaction, listed);
  const removed = await removedAmong(
    transaction,
    listed.map(({ cardNo }) => cardNo),
  );
  const changed: IncomingRecord[] = [];
  const firstPasswords: [cardNo: string, hash: string][] = [];
  for (const { at, cardNo, name, password, passwordHash, ...member } of listed) {
    if (removed.has(cardNo)) {
      report.skip(at, whyRemoved(cardNo, removed.get(cardNo)));
      continue;
    }
    const before = stored.get(cardNo);
    const { homeLibraryId } = member.namesLibrary ? member : (before ?? member);
    const standing = withListed(before, member.standing);
    if (!isDeepStrictEqual(before, { ...before, name, homeLibraryId, ...standing })) {
      changed.push({ cardNo, name, homeLibraryId, standing });
    }
    if (before?.passwordHash) continue;
    if (passwordHash) firstPasswords.push([cardNo, passwordHash]);
    if (password === undefined) {
      report.warn(
        'no password',
        at,
        'The member has no password, and cannot sign in until staff or a reset link set one.',
      );
    }
  }
  await putMembers(transaction, changed);
  for (const [cardNo, hash] of firstPasswords) await setPassword(transaction, cardNo, hash);
  return listed.length - removed.size;
}

export async function importMembers(run: ImportRun, files: readonly InputFile[]): Promise<void> {
  const branches = await Branches.open(run);
  const { cardFormat } = await readCity(run.context.database.read);
  const required: MemberField[][] = [['cardNo'], ['name', 'lastName']];
  if (branches.fallback === undefined) required.push(['homeLibraryId']);
  const columns: Columns<MemberField> = { spellings, required };
  const firstRows = new Map<string, string>();
  const readRow = (row: Row<MemberField>, dates: DateCells<MemberField>): IncomingMember => {
    const member = memberIn(row, dates, branches, cardFormat, run.report);
    const first = firstRows.get(member.cardNo);
    if (first) throw row.fault('cardNo', `is also on ${first}. Each member needs their own.`);
    firstRows.set(member.cardNo, row.at);
    return member;
  };
  for (const table of await openTables(run, files, columns)) {
    const dates = await dateCells(table, STANDING_DATES);
    for await (const members of table.read((row) => readRow(row, dates), ROWS_PER_BATCH)) {
      await hashFirstPasswords(run, members);
      const saved = await run.context.database.write((transaction) => saveMembers(transaction, run.report, members));
      run.report.imported += saved;
    }
  }
}
