import { SystemAway, type SystemLoan } from '../connected/connector';
import { type RefusalCode, refused } from '../refusals';
import type { Conversation } from './conversation';
import { cardRefusal } from './standing';
import { isSendable } from './wire';

/** Koha's words. Evergreen gives no reason. */
const REASONS: [RegExp, RefusalCode][] = [
  [/maximum renewals|\btoo_many\b/, 'no_renewals_left'],
  [/outstanding holds|\bon_reserve\b/, 'someone_waiting'],
  [/too_soon\b/, 'too_soon'],
];

/** A row that cannot be read fails the whole list: a member who saw the rest would miss a due date. */
async function readLoan(sip: Conversation, barcode: string): Promise<SystemLoan> {
  const item = isSendable(barcode, sip.options.encoding) ? await sip.item(barcode) : undefined;
  if (!item) {
    throw new SystemAway(
      'It lists a loan by something other than a barcode that it knows, so there is no due date to show. ' +
        'Have the SIP account list loans by barcode: on Evergreen, set msg64_summary_datatype to barcode.',
    );
  }
  const { title, branch, dueDate } = item;
  if (!dueDate) {
    throw new SystemAway(
      'It gives a loan no due date that can be read. Have it send YYYYMMDD or YYYY-MM-DD (field AH).',
    );
  }
  return { id: barcode, barcode, title, branch, dueDate };
}

export async function listLoans(sip: Conversation): Promise<SystemLoan[]> {
  const account = await sip.account('loans');
  const barcodes = account.rows('loans');
  if (barcodes.length < (account.count('loans') ?? 0)) {
    throw new SystemAway('It lists fewer loans than it counts. Have the SIP account send the whole list (field AU).');
  }
  const loans = await sip.each([...new Set(barcodes)], (barcode) => readLoan(sip, barcode));

  // SIP2 does not say whether overdue loans are among the charged ones. On Evergreen and Koha they are.
  if (loans.filter(({ dueDate }) => dueDate <= sip.clock.today).length < (account.count('overdue') ?? 0)) {
    const others = (await sip.account('overdue')).rows('overdue').filter((barcode) => !barcodes.includes(barcode));
    loans.push(...(await sip.each(others, (barcode) => readLoan(sip, barcode))));
  }
  const canRenew = account.server.takesRenewals && !account.has('noRenewals');
  return canRenew ? loans : loans.map((loan) => ({ ...loan, block: 'other' }));
}

export async function renewLoan(sip: Conversation, loan: SystemLoan): Promise<SystemLoan> {
  const { isDone, remarks, dueDate } = await sip.renew(loan.id, (account) => {
    if (account.has('noRenewals')) throw cardRefusal(account, sip.clock.today);
    if (!account.server.takesRenewals) throw refused('not_renewable');
  });
  if (!isDone) throw refused(REASONS.find(([words]) => words.test(remarks))?.[1] ?? 'not_renewable');
  if (dueDate) return { ...loan, dueDate, block: undefined };
  return readLoan(sip, loan.id).catch(() => {
    throw new SystemAway('It renewed a loan, and gave no due date.');
  });
}
