import { z } from 'zod';

import type { CopyStatus } from '../../../contract/rules/vocabulary';
import type { JsonReply } from '../connected/askJson';
import type { SystemCopy } from '../connected/connector';
import type { Locale } from './locale';
import { Id, read } from './replies';

const Label = z.object({ label: z.string() });

const Copy = z.object({
  barcode: z.string(),
  circ_lib: Id,
  ref: z.boolean(),
  circulate: z.boolean(),
  opac_visible: z.boolean(),
  call_number: Label.extend({ prefix: Label, suffix: Label }),
  location: z.object({ name: z.string(), circulate: z.boolean(), opac_visible: z.boolean() }),
  status: z.object({ id: Id, is_available: z.boolean(), opac_visible: z.boolean() }),
});

/** By id, since libraries rename and translate them. */
const STATUSES: Partial<Record<string, CopyStatus>> = { 1: 'onLoan', 8: 'reserved', 15: 'reserved' };

function statusOf({ status, ref, circulate, location }: z.infer<typeof Copy>): CopyStatus {
  if (!status.is_available) return STATUSES[status.id] ?? 'inProcess';
  return ref || !circulate || !location.circulate ? 'referenceOnly' : 'available';
}

export function readCopies(reply: JsonReply, locale: Locale): SystemCopy[] {
  return read(reply, z.array(Copy), 'a list of copies').flatMap((copy) => {
    const { barcode, location, status } = copy;
    const { prefix, label, suffix } = copy.call_number;
    const branch = locale.branchOf(copy.circ_lib);
    if (!branch || !copy.opac_visible || !location.opac_visible || !status.opac_visible) return [];
    const callNo = [prefix.label, label, suffix.label].filter(Boolean).join(' ');
    return { branch, barcode, callNo, location: location.name, status: statusOf(copy) };
  });
}
