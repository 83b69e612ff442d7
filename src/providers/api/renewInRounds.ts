import type { Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import { errorMessage } from '../../utils/remote/errorMessage';
import type { ApiError } from '../../utils/remote/remote';

type Send = (input: RenewalsInput) => Promise<{ data?: unknown; error?: ApiError }>;
type Result = { data: Renewals; error?: undefined } | { error: ApiError };

/** A slow system leaves some loans `not_tried`. They are sent again for as long as each round settles some. */
export async function renewInRounds(loans: RenewalsInput['loans'], send: Send): Promise<Result> {
  const reply = await send({ loans });
  if (reply.error) return { error: reply.error };
  const round = reply.data as Renewals;
  const left = loans.filter((loan) => round.refused.some(({ id, code }) => id === loan.id && code === 'not_tried'));
  if (left.length === 0 || left.length === loans.length) return { data: round };

  const next = await renewInRounds(left, send);
  if (next.error?.kind === 'unauthorized') return next;
  const rest = next.error
    ? { renewed: [], refused: left.map(({ id }) => ({ id, code: 'not_renewed', message: errorMessage(next.error) })) }
    : next.data;
  const refused = round.refused.filter(({ code }) => code !== 'not_tried');
  return { data: { renewed: [...round.renewed, ...rest.renewed], refused: [...refused, ...rest.refused] } };
}
