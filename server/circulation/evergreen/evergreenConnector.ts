import type { Feature } from '../../../contract/rules/vocabulary';
import type { Context } from '../../context';
import type { SystemAddress } from '../connected/address';
import type { JsonReply } from '../connected/askJson';
import type { Advice, Connector, Patron } from '../connected/connector';
import { Api, type Call } from './api';
import { readCopies } from './copies';
import { History } from './history';
import { changeOfHold, OWN_HOLDS, pauseFields, readChanged, readHolds } from './holds';
import { integratorOf } from './integrator';
import { readLoans, readRenewal } from './loans';
import { type Locale, Locales } from './locale';
import { Members } from './members';
import { reserve } from './reserve';
import { askStanding, currentUser } from './standing';
import { OWN_USER, userByCard } from './users';

const FEATURES: readonly Feature[] = ['renew', 'reserve', 'cancel', 'pause', 'changePickup'];

const ADVICE = {
  refusals: 'Evergreen says the same of a barred card, and of one that is locked after wrong PINs.',
  noIntegrator:
    'Only members whose user name is their card number can sign in, and blocks for fines do not show. ' +
    'Put an API integrator with VIEW_USER in CIRCULATION_URL.',
  limitedIntegrator:
    'The integrator is held to a rate limit, and each sign-in takes one of its calls. ' +
    'Give it 100 a second on the endpoint set "patrons".',
  limitedMembers:
    'Members are held to a rate limit, so Renew all gets through about six loans at a time. ' +
    'Raise the limit on the endpoint set "self".',
};

/** Evergreen's REST API. Members act with their own tokens, so Evergreen's own rules and permissions apply. */
export function evergreenConnector(address: SystemAddress, context: Context): Connector {
  const api = new Api(address);
  const integrator = integratorOf(api, address);
  const members = new Members(api, integrator, context);
  const locales = new Locales(api, context);
  const history = new History(integrator);

  const localeFor = (patron: Patron, signal: AbortSignal): Promise<Locale> =>
    locales.for(members.of(patron).account, signal);
  const send = (patron: Patron, call: Call, signal: AbortSignal): Promise<JsonReply> =>
    members.of(patron).account.call(call, signal);
  const ask = (patron: Patron, call: Call, signal: AbortSignal): Promise<[JsonReply, Locale]> =>
    Promise.all([send(patron, call, signal), localeFor(patron, signal)]);

  return {
    assumedFeatures: FEATURES,
    signInHint: integrator ? ADVICE.refusals : `${ADVICE.refusals} ${ADVICE.noIntegrator}`,
    features: async (signal) => ((await history.whyNotOffered(signal)) ? FEATURES : [...FEATURES, 'history']),

    async signIn(cardNo, pin, signal) {
      const signedIn = await members.signIn(cardNo, pin, signal);
      if (!signedIn) return undefined;
      const { user, credentials } = signedIn;
      const patron = { cardNo, credentials };
      const locale = localeFor(patron, signal);
      return { credentials, standing: await askStanding(members.of(patron), integrator, { user, locale }, signal) };
    },

    standing(patron, signal) {
      const member = members.of(patron);
      const asked = { user: currentUser(member, signal), locale: localeFor(patron, signal) };
      return askStanding(member, integrator, asked, signal);
    },

    loansIgnoreStanding: true,
    loans: async (patron, signal) => readLoans(...(await ask(patron, { route: '/self/checkouts' }, signal))),

    async renew(patron, loan, signal) {
      const locale = await localeFor(patron, signal);
      const call: Call = { method: 'PUT', route: '/self/checkout/:id', ids: [loan.handle ?? ''] };
      return readRenewal(await send(patron, call, signal), loan, locale);
    },

    history: async (patron, page, signal) =>
      history.page(members.of(patron), page, await localeFor(patron, signal), signal),

    reservations: async (patron, signal) => readHolds(...(await ask(patron, OWN_HOLDS, signal))),

    reserve: async (patron, wanted, signal) =>
      reserve(members.of(patron), wanted, await localeFor(patron, signal), { now: context.now(), api, signal }),

    async cancel(patron, { id }, signal) {
      readChanged(await send(patron, { method: 'DELETE', route: '/self/hold/:id', ids: [id] }, signal));
    },

    async change(patron, { id }, { branch, pausedUntil }, signal) {
      const locale = await localeFor(patron, signal);
      const fields = {
        ...(branch !== undefined && { pickup_lib: locale.pickupIdOf(branch) }),
        ...(pausedUntil !== undefined && pauseFields(pausedUntil, locale)),
      };
      readChanged(await send(patron, changeOfHold(id, fields), signal));
    },

    // Guests get the last import's copies: they would all have to share the integrator's one call a second.
    copies: async (recordNumber, patron, signal) =>
      patron && readCopies(...(await ask(patron, { route: '/bib/:id/holdings', ids: [recordNumber] }, signal))),

    async advise(patron, signal) {
      const note = (text: string): Advice => ({ level: 'note', text });
      const advice = [
        !integrator && note(ADVICE.noIntegrator),
        (await integrator?.isLimited(userByCard(patron.cardNo), signal)) && note(ADVICE.limitedIntegrator),
        (await members.of(patron).account.isLimited(OWN_USER, signal)) && note(ADVICE.limitedMembers),
        await history.whyNotOffered(signal),
      ];
      return advice.flatMap((line) => line || []);
    },

    close: async () => undefined,
  };
}
