import { OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import { NoContent } from '../../../contract/schemas/common';
import { CardParams, MemberAccount, MemberChange, MemberInput, MemberRecord } from '../../../contract/schemas/members';
import { listLoans } from '../../circulation/builtin/loans';
import { listReservations } from '../../circulation/builtin/reservations';
import { refuseWithoutDesk } from '../../circulation/circulation';
import type { Queries } from '../../db/database';
import { changeMember, putMember, readProfile } from '../../members/members';
import { replaceCard } from '../../members/replaceCard';
import { hashPassword } from '../../members/secrets';
import { forgiveCard } from '../../members/throttle';
import { removeMember } from '../../removal/removeMember';
import type { Routes } from '../api';

async function hashIfGiven(password: string | undefined): Promise<string | undefined> {
  return password === undefined ? undefined : hashPassword(password);
}

export const staffMemberRoutes: Routes = (api, { database, now, circulation }) => {
  /** Answers with the member as `write` leaves them. */
  function save(cardNo: string, write: (transaction: Queries) => Promise<void>): Promise<MemberRecord> {
    refuseWithoutDesk(circulation);
    return database.write(async (transaction) => {
      await write(transaction);
      return readProfile(transaction, now(), cardNo);
    });
  }

  api.get(
    '/staff/members/:cardNo',
    {
      schema: {
        summary: 'A member, with their loans and open reservations',
        params: CardParams,
        response: { 200: MemberAccount },
      },
    },
    async ({ params: { cardNo } }) => {
      refuseWithoutDesk(circulation);
      await circulation.catchUp();
      const { read } = database;
      const member = await readProfile(read, now(), cardNo);
      const reservations = (await listReservations(read, now(), cardNo)).filter(({ state }) =>
        OPEN_RESERVATION_STATES.includes(state),
      );
      return { ...member, loans: await listLoans(read, now(), cardNo), reservations };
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
    async ({ params: { cardNo }, body: { password, name, homeLibraryId, ...standing } }) => {
      const passwordHash = await hashIfGiven(password);
      return save(cardNo, async (transaction) => {
        await putMember(transaction, { cardNo, name, homeLibraryId });
        await changeMember(transaction, now(), cardNo, standing, passwordHash);
      });
    },
  );

  api.patch(
    '/staff/members/:cardNo',
    {
      schema: {
        summary: "Change some of a member's fields",
        params: CardParams,
        body: MemberChange,
        response: { 200: MemberRecord },
      },
    },
    async ({ params: { cardNo }, body: { password, ...change } }) => {
      const passwordHash = await hashIfGiven(password);
      return save(cardNo, (transaction) => changeMember(transaction, now(), cardNo, change, passwordHash));
    },
  );

  api.post(
    '/staff/members/:cardNo/replace-card',
    {
      schema: {
        summary: 'Move everything to a new card number',
        params: CardParams,
        body: CardParams,
        response: { 200: MemberRecord },
      },
    },
    ({ params, body }) => save(body.cardNo, (transaction) => replaceCard(transaction, params.cardNo, body.cardNo)),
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
