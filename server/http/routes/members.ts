import { NoContent } from '../../../contract/schemas/common';
import {
  CardParams,
  Credentials,
  Member,
  MemberInput,
  MemberRecord,
  PasswordChange,
  Profile,
  ProfileChange,
  SignInHeaders,
} from '../../../contract/schemas/members';
import { refuseWithoutDesk } from '../../circulation/circulation';
import { putMember } from '../../members/members';
import { hashPassword } from '../../members/secrets';
import { endSession } from '../../members/sessions';
import { forgiveCard } from '../../members/throttle';
import { removeMember } from '../../removal/removeMember';
import { sessionOf } from '../access';
import type { Routes } from '../api';
import { clientAddress, originOf } from '../origin';

export const memberRoutes: Routes = (api, context) => {
  const { database, circulation } = context;

  api.post(
    '/session',
    { schema: { summary: 'Sign in', headers: SignInHeaders, body: Credentials, response: { 200: Member } } },
    (request) => circulation.signIn(request.body, originOf(request)),
  );

  api.delete('/session', { schema: { summary: 'Sign out', response: { 204: NoContent } } }, async (request, reply) => {
    await database.write((transaction) => endSession(transaction, sessionOf(request)));
    return reply.status(204).send();
  });

  api.get('/me', { schema: { summary: 'The signed-in member', response: { 200: Profile } } }, (request) =>
    circulation.profile(sessionOf(request)),
  );

  api.patch(
    '/me',
    {
      schema: {
        summary: 'Keep loan history, or erase it and keep none',
        body: ProfileChange,
        response: { 200: Profile },
      },
    },
    async (request) => {
      const { keepHistory } = request.body;
      if (keepHistory !== undefined) await circulation.setKeepHistory(sessionOf(request), keepHistory);
      return circulation.profile(sessionOf(request));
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

  api.put(
    '/staff/members/:cardNo',
    {
      schema: {
        summary: 'Add or update a member',
        params: CardParams,
        body: MemberInput,
        response: { 200: MemberRecord },
      },
    },
    async ({ params, body: { password, ...details } }) => {
      refuseWithoutDesk(circulation);
      const member = { cardNo: params.cardNo, ...details };
      const passwordHash = password === undefined ? undefined : await hashPassword(password);
      await database.write((transaction) => putMember(transaction, member, passwordHash));
      return member;
    },
  );

  api.post(
    '/staff/members/:cardNo/unlock',
    { schema: { summary: "Forget a card's wrong tries", params: CardParams, response: { 204: NoContent } } },
    async ({ params }, reply) => {
      await database.write((transaction) => forgiveCard(transaction, params.cardNo, []));
      return reply.status(204).send();
    },
  );

  api.delete(
    '/staff/members/:cardNo',
    { schema: { summary: 'Delete a member and their data', params: CardParams, response: { 204: NoContent } } },
    async ({ params }, reply) => {
      await database.write((transaction) => removeMember(transaction, params.cardNo));
      await database.dropErased();
      return reply.status(204).send();
    },
  );
};
