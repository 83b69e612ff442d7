import type { List } from '../../../contract/schemas/common';
import type { PurchaseRequestInput } from '../../../contract/schemas/requests';
import {
  type OwnRequest,
  requestsApi,
  useDeleteRequestMutation,
  useRequestsQuery,
  useSubmitRequestMutation,
} from '../../providers/api/requests';
import { AFRESH, settle } from '../../providers/api/settle';
import { isUnconfirmed } from '../../utils/remote/outcome';
import type { ApiError, Outcome, Remote } from '../../utils/remote/remote';
import { useCardArg, useSaved, useSession } from '../account/useSession';
import { useAppDispatch } from '../app/useStore';
import { useRemote } from '../remote/useRemote';

export type { OwnRequest };

export function useRequests(): Remote<List<OwnRequest>> {
  const saved = useSaved((slot) => slot.savedPersonal.requests);
  return useRemote(useRequestsQuery(useCardArg()), saved);
}

interface RequestActions {
  submit: (request: PurchaseRequestInput) => Promise<Outcome<OwnRequest>>;
  remove: (id: string) => Promise<Outcome<null>>;
  /** Refetches the list if the failed write may have gone through anyway. Otherwise undefined. */
  listAfter: (error: ApiError) => Promise<OwnRequest[] | undefined>;
}

export function useRequestActions(): RequestActions {
  const dispatch = useAppDispatch();
  const { card } = useSession();
  const [submit] = useSubmitRequestMutation();
  const [remove] = useDeleteRequestMutation();
  return {
    submit: ({ title, author, publisher, isbn, libraryId, note }) =>
      settle(submit({ card, title, author, publisher, isbn: isbn?.trim(), libraryId, note })),
    remove: (id) => settle(remove({ card, id })),
    async listAfter(error) {
      if (!isUnconfirmed(error)) return undefined;
      const list = await dispatch(requestsApi.endpoints.requests.initiate({ card }, AFRESH));
      return list.isSuccess ? list.data.items : undefined;
    },
  };
}
