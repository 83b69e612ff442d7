import type { CardFormat } from '../../contract/rules/cardNumber';
import { CheckoutInput } from '../../contract/schemas/circulation';
import { lend } from '../circulation/builtin/desk';
import { readCity } from '../city/city';
import type { Queries } from '../db/database';
import { quoted } from '../plainText';
import { Refusal } from '../refusal';
import { cardNumber, checked, identifier, wholeNumber } from './csv/cells';
import { type DateCells, dateCells, singleDate } from './csv/dateCells';
import type { Columns } from './csv/header';
import { BARCODE_SPELLINGS, CARD_NUMBER_SPELLINGS, DUE_DATE_SPELLINGS } from './csv/spellings';
import { openTables, type Row } from './csv/table';
import type { InputFile } from './files';
import { badRow, type ImportRun } from './run';
import { saveRows } from './saveRows';

const spellings = {
  cardNo: `${CARD_NUMBER_SPELLINGS}, membership number, member number`,
  barcode: BARCODE_SPELLINGS,
  loanedAt:
    'loan date, loaned, loaned on, date loaned, issue date, issued, issued on, date issued, checkout date, ' +
    'checked out, checked out on, checkout, borrowed, borrowed on, date borrowed, borrow date, date out, out date',
  dueDate: DUE_DATE_SPELLINGS,
  renewCount: 'renewals, renewal count, renewals count, times renewed',
  returnedAt: 'returned, returned on, date returned, return date, checkin date, checked in',
};
type LoanField = keyof typeof spellings;

const LOAN_COLUMNS: Columns<LoanField> = { spellings, required: [['cardNo'], ['barcode']] };
const ROWS_PER_BATCH = 50;

interface IncomingLoan {
  at: string;
  checkout: CheckoutInput;
  renewCount?: number;
}

function loanIn(row: Row<LoanField>, dates: DateCells<LoanField>, cardFormat: CardFormat): IncomingLoan {
  if (!/^(no|n|false|0|0000-00-00.*)$/i.test(row.text('returnedAt') ?? 'no')) {
    throw row.fault(
      'returnedAt',
      'says that the loan has ended, and only current loans are imported. If it is the due date, use --map dueDate=COLUMN.',
    );
  }
  const [loanedAt, dueDate] = [singleDate(dates, row, 'loanedAt'), singleDate(dates, row, 'dueDate')];
  const barcode = identifier(row, 'barcode') ?? row.required('barcode');
  const checkout = checked(CheckoutInput, { cardNo: cardNumber(row, cardFormat), barcode, loanedAt, dueDate });
  return { at: row.at, checkout, renewCount: wholeNumber(row, 'renewCount') };
}

/** Refuses a row that contradicts a loan or a check-in made here. */
async function refuseDisagreement(queries: Queries, { checkout, renewCount }: IncomingLoan): Promise<void> {
  const stored = await queries
    .selectFrom('copies')
    .leftJoin('loans', 'loans.copyKey', 'copies.key')
    .select(['checkedInOn', 'cardNo', 'loanedAt', 'loans.dueDate', 'renewCount'])
    .where('barcode', '=', checkout.barcode)
    .executeTakeFirst();
  if (stored?.cardNo === checkout.cardNo) {
    const differences = [
      ['loan date', checkout.loanedAt, stored.loanedAt],
      ['due date', checkout.dueDate, stored.dueDate],
      ['number of renewals', renewCount, stored.renewCount],
    ]
      .filter(([, listed, here]) => listed !== undefined && listed !== here)
      .map(([what, listed, here]) => `its ${what} is ${here}, not ${listed}`);
    if (differences.length > 0)
      throw badRow(`This loan is already here and stays as it is: ${differences.join(', and ')}.`);
  } else if (stored?.checkedInOn && !stored.cardNo && (checkout.loanedAt ?? '') <= stored.checkedInOn) {
    throw badRow(
      `The copy was checked in here on ${stored.checkedInOn}, so only a loan with a later loan date is made.`,
    );
  }
}

/** The desk's refusals name no card or barcode, which a report needs. */
function withValues(error: unknown, { cardNo, barcode }: CheckoutInput): unknown {
  if (!(error instanceof Refusal)) return error;
  const fix = error.kind === 'notFound' ? ' Import the members and the catalogue first, with their leading zeros.' : '';
  return badRow(`Card ${cardNo}, barcode ${quoted(barcode)}: ${error.message}${fix}`);
}

export async function importLoans(run: ImportRun, files: readonly InputFile[]): Promise<void> {
  const { cardFormat } = await readCity(run.context.database.read);
  for (const table of await openTables(run, files, LOAN_COLUMNS)) {
    const dates = await dateCells(table, ['loanedAt', 'dueDate']);
    for await (const loans of table.read((row) => loanIn(row, dates, cardFormat), ROWS_PER_BATCH)) {
      await saveRows(run, loans, async (transaction, loan) => {
        try {
          await refuseDisagreement(transaction, loan);
          await lend(transaction, run.context.now(), loan.checkout, { renewCount: loan.renewCount ?? 0 });
        } catch (error) {
          throw withValues(error, loan.checkout);
        }
      });
    }
  }
}
