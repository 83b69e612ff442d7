import { z } from 'zod';

import type { JsonReply } from '../connected/askJson';
import type { SystemLoan, SystemTitle } from '../connected/connector';
import { refusalIn } from './events';
import type { Locale } from './locale';
import { Id, Instant, read } from './replies';

const Circ = z.object({
  id: Id,
  usr: Id,
  target_copy: Id,
  circ_lib: Id,
  xact_start: Instant,
  due_date: Instant,
  renewal_remaining: z.int(),
  /** A renewal closes the loan's `circ`, and opens a new one that points back to it. */
  parent_circ: Id.nullish(),
  checkin_time: Instant.nullish(),
  stop_fines: z.string().nullish(),
});

export const Checkout = z.object({
  circ: Circ,
  copy: z.object({ barcode: z.string(), dummy_title: z.string().nullish() }),
  record: z.object({ doc_id: Id.nullish(), title: z.string().nullish() }).nullish(),
});
export type Checkout = z.infer<typeof Checkout>;

const Renewed = z.object({
  errors: z.literal(0),
  result: z.tuple([z.object({ payload: z.object({ circ: Circ }) })], z.unknown()),
});

/** A copy that was lent without being catalogued belongs to this record, and has its own title. */
const NO_RECORD = '-1';

export function titleOf({ copy, record }: Checkout): SystemTitle {
  const isCatalogued = record?.doc_id !== NO_RECORD;
  return {
    title: ((isCatalogued && record?.title) || copy.dummy_title || copy.barcode).trim(),
    barcode: copy.barcode,
    recordNumber: (isCatalogued && record?.doc_id) || undefined,
  };
}

/** Evergreen says neither when a renewed loan began nor how often it has been renewed. */
function termsOf(circ: z.infer<typeof Circ>, locale: Locale): Omit<SystemLoan, 'title'> {
  return {
    id: circ.target_copy,
    handle: circ.id,
    branch: locale.branchOf(circ.circ_lib),
    loanedAt: circ.parent_circ ? undefined : locale.dateOf(circ.xact_start),
    dueDate: locale.dateOf(circ.due_date),
    renewalsLeft: Math.max(0, circ.renewal_remaining),
    block: circ.renewal_remaining > 0 ? undefined : 'noRenewalsLeft',
  };
}

export function readLoans(reply: JsonReply, locale: Locale): SystemLoan[] {
  return read(reply, z.array(Checkout), 'a list of loans').map((checkout) => ({
    ...titleOf(checkout),
    ...termsOf(checkout.circ, locale),
  }));
}

export function readRenewal(reply: JsonReply, loan: SystemLoan, locale: Locale): SystemLoan {
  if (reply.status !== 200) throw refusalIn(reply, 'not_renewable');
  return { ...loan, ...termsOf(read(reply, Renewed, 'a renewed loan').result[0].payload.circ, locale) };
}
