import { NoContent } from '../../../contract/schemas/common';
import {
  Credentials,
  Member,
  PasswordChange,
  Profile,
  ProfileChange,
  SignInHeaders,
} from '../../../contract/schemas/members';
import { KnownLanguage } from '../../city/offeredLanguages';
import { setLanguage } from '../../members/members';
import { endSession } from '../../members/sessions';
import { askerOf, sessionOf } from '../access';
import type { Routes } from '../api';
import { replyLanguage } from '../language';
import { clientAddress, originOf } from '../origin';
import { changeEmailSettings } from './alerts';

export const memberRoutes: Routes = (api, context) => {
  const { database, circulation } = context;

  api.post(
    '/session',
    { schema: { summary: 'Sign in', headers: SignInHeaders, body: Credentials, response: { 200: Member } } },
    (request, reply) => circulation.signIn(request.body, { ...originOf(request), language: replyLanguage(reply) }),
  );

  api.delete('/session', { schema: { summary: 'Sign out', response: { 204: NoContent } } }, async (request, reply) => {
    await database.write((transaction) => endSession(transaction, sessionOf(request)));
    return reply.status(204).send();
  });

  api.get('/me', { schema: { summary: 'The signed-in member', response: { 200: Profile } } }, (_request, reply) =>
    circulation.profile(askerOf(reply)),
  );

  api.patch(
    '/me',
    {
      schema: {
        summary: 'Change the email address, email alerts, the language, or whether loan history is kept',
        body: ProfileChange.safeExtend({ language: KnownLanguage.optional().describe('Of emails and pushes') }),
        response: { 200: Profile },
      },
    },
    async (request, reply) => {
      await changeEmailSettings(context, request, request.body);
      const session = askerOf(reply);
      const { keepHistory, language } = request.body;
      if (keepHistory !== undefined) await circulation.setKeepHistory(session, keepHistory);
      if (language) await database.write((transaction) => setLanguage(transaction, session.cardNo, language));
      return circulation.profile(session);
    },
  );

  api.put(
    '/me/password',
    {
      schema: {
        summary: 'Change the password and end other sign-ins',
        body: PasswordChange,
        response: { 204: NoContent },
      },
    },
    async (request, reply) => {
      await circulation.changePassword(sessionOf(request), clientAddress(request), request.body);
      return reply.status(204).send();
    },
  );
};
