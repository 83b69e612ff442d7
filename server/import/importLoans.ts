import { CheckoutInput } from '../../contract/schemas/circulation';
import { lend } from '../circulation/desk';
import type { Queries } from '../db/database';
import { quoted } from '../plainText';
import { Refusal } from '../refusal';
import { cardNumber, checked, identifier, wholeNumber } from './csv/cells';
import { type DateCells, dateCells } from './csv/dateCells';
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
  renewCount: number;
}

function loanIn(row: Row<LoanField>, dates: DateCells<LoanField>): IncomingLoan {
  if (!/^(no|n|false|0|0000-00-00.*)$/i.test(row.text('returnedAt') ?? 'no')) {
    throw row.fault(
      'returnedAt',
      'says that the loan has ended, and only current loans are imported. If it is the due date, use --map dueDate=COLUMN.',
    );
  }
  const [loanedAt, dueDate] = (['loanedAt', 'dueDate'] as const).map((field) => {
    const [date, another] = dates(row, field);
    if (another) throw row.fault(field, 'holds more than one date.');
    return date;
  });
  const barcode = identifier(row, 'barcode') ?? row.required('barcode');
  const checkout = checked(CheckoutInput, { cardNo: cardNumber(row), barcode, loanedAt, dueDate });
  return { at: row.at, checkout, renewCount: wholeNumber(row, 'renewCount') ?? 0 };
}

/** Whether the row stands for a loan that has since ended here, which running the import again must not reopen. */
async function wasReturnedHere(
  queries: Queries,
  { cardNo, barcode, loanedAt, dueDate }: CheckoutInput,
): Promise<boolean> {
  const ended = await queries
    .selectFrom('copies')
    .innerJoin('items', 'items.key', 'copies.itemKey')
    .innerJoin('loans', (join) => join.onRef('loans.itemId', '=', 'items.id').on('loans.cardNo', '=', cardNo))
    .select(['loans.loanedAt', 'loans.dueDate'])
    .where('barcode', '=', barcode)
    .where('returnedAt', 'is not', null)
    .execute();
  // A renewal here moves the due date later than the file's.
  return ended.some((loan) => (loanedAt ? loan.loanedAt === loanedAt : !dueDate || loan.dueDate >= dueDate));
}

/** The desk knows which card and copy it scanned; a file's reader has to be told. */
function withValues(error: unknown, { cardNo, barcode }: CheckoutInput): unknown {
  if (!(error instanceof Refusal)) return error;
  const fix = error.kind === 'notFound' ? ' Import the members and the catalogue first, with their leading zeros.' : '';
  return badRow(`Card ${cardNo}, barcode ${quoted(barcode)}: ${error.message}${fix}`);
}

export async function importLoans(run: ImportRun, files: readonly InputFile[]): Promise<void> {
  for (const table of await openTables(run, files, LOAN_COLUMNS)) {
    const dates = await dateCells(table, ['loanedAt', 'dueDate']);
    for await (const loans of table.read((row) => loanIn(row, dates), ROWS_PER_BATCH)) {
      await saveRows(run, loans, async (transaction, { at, checkout, renewCount }) => {
        if (await wasReturnedHere(transaction, checkout)) {
          return run.report.warn('returned', at, 'This loan has since been returned here, so it is not made again.');
        }
        await lend(transaction, run.context.now(), checkout, { renewCount }).catch((error: unknown) => {
          throw withValues(error, checkout);
        });
      });
    }
  }
}
