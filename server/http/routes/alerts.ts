import type { FastifyRequest } from 'fastify';
import { z } from 'zod';

import { LINK_PAGES } from '../../../contract/rules/emailLinks';
import {
  AlertsOffQuery,
  EmailConfirmation,
  PushRegistration,
  ResetConfirmation,
  ResetRequest,
} from '../../../contract/schemas/alerts';
import { NoContent } from '../../../contract/schemas/common';
import type { ProfileChange } from '../../../contract/schemas/members';
import { changeEmail, confirmEmail } from '../../alerts/address';
import { forgetDevice, registerPushToken } from '../../alerts/pushTokens';
import { confirmReset, requestReset } from '../../alerts/resets';
import { setEmailAlerts, turnAlertsOff } from '../../alerts/subscription';
import { notOffered } from '../../circulation/circulation';
import type { AlertChannel } from '../../db/alertTables';
import { sessionOf } from '../access';
import type { Routes } from '../api';
import { namedLanguage } from '../language';
import { clientAddress } from '../origin';
import type { ServingContext } from '../services';

function refuseWithout(channel: AlertChannel, { alertChannels }: ServingContext): void {
  if (!alertChannels.includes(channel)) throw notOffered();
}

/** The part of PATCH /me that is about email. A member can remove an address even while the city sends none. */
export async function changeEmailSettings(
  context: ServingContext,
  request: FastifyRequest,
  { email, password = '', emailAlerts, language = namedLanguage(request) }: ProfileChange,
): Promise<void> {
  if (email === undefined && emailAlerts === undefined) return;
  if (!context.circulation.hasDesk) throw notOffered();
  if (email) refuseWithout('email', context);
  const session = sessionOf(request);
  if (email !== undefined) await changeEmail(context, session, clientAddress(request), { email, password, language });
  if (emailAlerts === undefined) return;
  await context.database.write((transaction) => setEmailAlerts(transaction, session.cardNo, emailAlerts));
}

export const alertRoutes: Routes = (api, context) => {
  const { database, now } = context;

  api.post(
    '/password-resets',
    {
      schema: {
        summary: 'Email a link with which to choose a new password',
        body: ResetRequest,
        response: { 202: z.undefined().describe('For any card, whether or not an email follows') },
      },
    },
    async (request, reply) => {
      refuseWithout('email', context);
      await requestReset(context, { cardNo: request.body.cardNo, language: namedLanguage(request) });
      return reply.status(202).send();
    },
  );

  api.post(
    '/password-resets/confirm',
    {
      schema: {
        summary: "Set a password by a reset's link, and end the card's sign-ins",
        body: ResetConfirmation,
        response: { 204: NoContent },
      },
    },
    async ({ body }, reply) => {
      refuseWithout('email', context);
      await confirmReset(context, body);
      return reply.status(204).send();
    },
  );

  api.post(
    '/email-confirmations',
    { schema: { summary: 'Confirm a new address by its link', body: EmailConfirmation, response: { 204: NoContent } } },
    async ({ body }, reply) => {
      refuseWithout('email', context);
      await database.write((transaction) => confirmEmail(transaction, now(), body.token));
      return reply.status(204).send();
    },
  );

  api.put(
    '/me/push-token',
    {
      schema: { summary: "Push the member's alerts to a device", body: PushRegistration, response: { 204: NoContent } },
    },
    async (request, reply) => {
      refuseWithout('push', context);
      const { token } = request.body;
      await database.write((transaction) => registerPushToken(transaction, now(), sessionOf(request), token));
      return reply.status(204).send();
    },
  );

  // A card that was removed offline has left no sign-in on the device with which to stop its pushes.
  api.post(
    '/push-tokens/forget',
    { schema: { summary: 'Stop all pushes to a device', body: PushRegistration, response: { 204: NoContent } } },
    async ({ body }, reply) => {
      await database.write((transaction) => forgetDevice(transaction, body.token));
      return reply.status(204).send();
    },
  );
};

/** Apart from the others, since a mail program posts a form here (RFC 8058), which says nothing that is needed. */
export const alertsOffRoutes: Routes = (api, { database }) => {
  api.addContentTypeParser('*', { parseAs: 'buffer' }, (_request, _body, done) => done(null));

  api.post(
    '/email-alerts/off',
    {
      schema: {
        summary: "Turn email alerts off by an alert's link",
        querystring: AlertsOffQuery,
        response: { 204: NoContent },
      },
    },
    async ({ query }, reply) => {
      await database.write((transaction) => turnAlertsOff(transaction, query.token));
      return reply.status(204).send();
    },
  );

  // An older mail program opens the address in a browser, and so does a mail scanner. The page asks first.
  api.get('/email-alerts/off', { schema: { hide: true, querystring: AlertsOffQuery } }, ({ query }, reply) =>
    reply.redirect(`/${LINK_PAGES.alertsOff}?${new URLSearchParams(query)}`),
  );
};
