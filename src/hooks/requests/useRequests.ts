import type { List } from '../../../contract/schemas/common';
import type { PurchaseRequestInput } from '../../../contract/schemas/requests';
import {
  type OwnRequest,
  useDeleteRequestMutation,
  useRequestsQuery,
  useSubmitRequestMutation,
} from '../../providers/api/requests';
import { settle } from '../../providers/api/settle';
import type { Outcome, Remote } from '../../utils/remote/remote';
import { useMemberOnly } from '../account/useSession';
import { useAppSelector } from '../app/useStore';
import { useRemote } from '../remote/useRemote';

export type { OwnRequest };

export function useRequests(): Remote<List<OwnRequest>> {
  const saved = useAppSelector((state) => state.savedPersonal.requests);
  return useRemote(useRequestsQuery(undefined, useMemberOnly()), saved);
}

export interface RequestActions {
  submit: (request: PurchaseRequestInput) => Promise<Outcome<OwnRequest>>;
  remove: (id: string) => Promise<Outcome<null>>;
}

export function useRequestActions(): RequestActions {
  const [submit] = useSubmitRequestMutation();
  const [remove] = useDeleteRequestMutation();
  return {
    submit: ({ title, author, publisher, isbn, libraryId, note }) =>
      settle(submit({ title, author, publisher, isbn: isbn?.trim(), libraryId, note })),
    remove: (id) => settle(remove(id)),
  };
}
