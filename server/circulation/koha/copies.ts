import { z } from 'zod';

import type { CopyStatus } from '../../../contract/rules/vocabulary';
import type { SystemCopy } from '../connected/connector';
import { type Koha, NoSuchRecord } from './api';
import { Day, isRecordNumber, optional, Text } from './fields';
import { ROUTES } from './routes';

const PublicItem = z.object({
  item_id: z.int(),
  external_id: Text,
  home_library_id: Text,
  holding_library_id: Text,
  callnumber: Text,
  location: Text,
  _strings: optional(z.object({ location: optional(z.object({ str: Text })) })),
  // Despite its name, the due date.
  checked_out_date: optional(Day),
  not_for_loan_status: z.int(),
  effective_not_for_loan_status: optional(z.int()),
  damaged_status: z.int(),
  lost_status: z.int(),
  withdrawn: z.int(),
});
type PublicItem = z.infer<typeof PublicItem>;

const StaffItem = z.object({
  item_id: z.int(),
  first_hold: optional(z.object({ status: Text })),
  transfer: optional(z.object({})),
});
type StaffItem = z.infer<typeof StaffItem>;

/** The same rules as for an imported Koha copy, plus holds and transfers, which the export lacks. */
function statusOf(item: PublicItem, { first_hold: hold, transfer }: StaffItem): CopyStatus {
  const notForLoan = item.effective_not_for_loan_status ?? item.not_for_loan_status;
  if (item.checked_out_date) return 'onLoan';
  if (hold?.status) return 'reserved';
  if (notForLoan > 0) return 'referenceOnly';
  return notForLoan < 0 || item.damaged_status || transfer ? 'inProcess' : 'available';
}

/** The public list says which copies may be shown. Only the staff list says which are on the hold shelf or in transit. */
export async function listCopies(koha: Koha, id: string, signal: AbortSignal): Promise<SystemCopy[] | undefined> {
  if (!isRecordNumber(id)) return undefined;
  const [shown, all] = await Promise.all([
    koha.list(ROUTES.publicItems, PublicItem, { id, signal }),
    koha.list(ROUTES.staffItems, StaffItem, { id, signal }),
  ]).catch((error): [PublicItem[], StaffItem[]] => {
    if (error instanceof NoSuchRecord) return [[], []];
    throw error;
  });
  const staffItems = new Map(all.map((item) => [item.item_id, item]));
  return shown.flatMap((item) => {
    const branch = item.holding_library_id ?? item.home_library_id;
    const staffItem = staffItems.get(item.item_id);
    if (!branch || !staffItem || item.lost_status || item.withdrawn) return [];
    return {
      branch,
      barcode: item.external_id,
      callNo: item.callnumber,
      location: item._strings?.location?.str ?? item.location,
      status: statusOf(item, staffItem),
      dueDate: item.checked_out_date,
    };
  });
}
