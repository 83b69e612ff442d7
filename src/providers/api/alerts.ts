import type {
  AlertsOffQuery,
  EmailConfirmation,
  ResetConfirmation,
  ResetRequest,
} from '../../../contract/schemas/alerts';
import { api } from './api';
import { shapes } from './shapes';

/** None of these needs a session: an emailed link is followed on any device. */
export const { useRequestResetMutation, useConfirmResetMutation, useConfirmEmailMutation, useStopEmailAlertsMutation } =
  api.injectEndpoints({
    endpoints: (build) => ({
      requestReset: build.mutation<null, ResetRequest>({
        query: (data) => ({ method: 'POST', url: '/password-resets', expects: shapes.nothing, data }),
      }),
      confirmReset: build.mutation<null, ResetConfirmation>({
        query: (data) => ({ method: 'POST', url: '/password-resets/confirm', expects: shapes.nothing, data }),
      }),
      confirmEmail: build.mutation<null, EmailConfirmation>({
        query: (data) => ({ method: 'POST', url: '/email-confirmations', expects: shapes.nothing, data }),
        invalidatesTags: ['Profile'],
      }),
      stopEmailAlerts: build.mutation<null, AlertsOffQuery>({
        query: (params) => ({ method: 'POST', url: '/email-alerts/off', expects: shapes.nothing, params }),
        invalidatesTags: ['Profile'],
      }),
    }),
  });
