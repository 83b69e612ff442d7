import type { Feature } from '../../../contract/rules/vocabulary';
import { readCity } from '../../city/city';
import type { Context } from '../../context';
import { readProfile } from '../../members/members';
import { changePassword, signIn } from '../../members/passwords';
import type { Circulation } from '../circulation';
import { setKeepHistory } from './history';
import { listLoans, listPastLoans } from './loans';
import { catchUp } from './passingTime';
import { renew, renewMany } from './renewals';
import { listReservations } from './reservations';
import { cancelReservation, changeReservation, reserve } from './reserving';

const ALWAYS_OFFERED: readonly Feature[] = [
  'renew',
  'reserve',
  'cancel',
  'pause',
  'history',
  'eraseHistory',
  'changePassword',
  'loanRules',
];

/** This backend as the city's circulation system. */
export function builtinCirculation(context: Context): Circulation {
  const { database, now } = context;
  return {
    hasDesk: true,
    features: async () =>
      (await readCity(database.read)).transfers ? [...ALWAYS_OFFERED, 'changePickup'] : ALWAYS_OFFERED,
    catchUp: () => catchUp(context),

    signIn: (credentials, origin) => signIn(context, credentials, origin),
    owns: ({ credentialsFor }) => credentialsFor === undefined,
    profile: ({ cardNo, language }) => readProfile(database.read, now(), cardNo, language),
    changePassword: (session, address, change) => changePassword(context, session, address, change),
    async setKeepHistory({ cardNo }, keepHistory) {
      await database.write((transaction) => setKeepHistory(transaction, cardNo, keepHistory));
      if (!keepHistory) await database.dropErased();
    },

    loans: ({ cardNo }) => listLoans(database.read, now(), cardNo),
    history: ({ cardNo }, page) => listPastLoans(database.read, now(), cardNo, page),
    renew: ({ cardNo }, id, renewCount) =>
      database.write((transaction) => renew(transaction, now(), cardNo, id, renewCount)),
    renewMany: (asker, input) => database.write((transaction) => renewMany(transaction, now(), asker, input)),

    reservations: ({ cardNo }) => listReservations(database.read, now(), cardNo),
    reserve: ({ cardNo }, input) => database.write((transaction) => reserve(transaction, now(), cardNo, input)),
    cancel: ({ cardNo }, id) => database.write((transaction) => cancelReservation(transaction, now(), cardNo, id)),
    changeReservation: ({ cardNo }, id, change) =>
      database.write((transaction) => changeReservation(transaction, now(), cardNo, id, change)),

    withLiveCopies: async (item) => item,
    copiesAsOf: async () => undefined,
    close: async () => undefined,
  };
}
