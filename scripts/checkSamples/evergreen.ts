import assert from 'node:assert/strict';

import { z } from 'zod';

import type { JsonReply } from '../../server/circulation/connected/askJson';
import { SystemAway, type SystemLoan } from '../../server/circulation/connected/connector';
import { readToken } from '../../server/circulation/evergreen/api';
import { readCopies } from '../../server/circulation/evergreen/copies';
import { readCheckout, readTransactions } from '../../server/circulation/evergreen/history';
import { readChanged, readHolds, readPlaced } from '../../server/circulation/evergreen/holds';
import { readLoans, readRenewal } from '../../server/circulation/evergreen/loans';
import { Locale, readBranches } from '../../server/circulation/evergreen/locale';
import { barrierIn } from '../../server/circulation/evergreen/replies';
import { readBalance, readPenaltyIds, standingOf } from '../../server/circulation/evergreen/standing';
import { holdsCard, readFoundUser, readUser } from '../../server/circulation/evergreen/users';
import { Refusal } from '../../server/refusal';
import type { Check, Samples } from './samples';

/** Replies to calls that the connector never makes, by the reason. */
const NEVER_ASKED = {
  'messages include notes for staff alone': [
    'message-public',
    'message-staff-only',
    'messages-self',
    'messages-patron-token',
    'messages-integrator',
    'messages-integrator-view-user',
  ],
  'titles come from the import': [
    'bib',
    'bib-xml',
    'bib-unknown',
    'bib-display-fields',
    'bibs-list',
    'item',
    'item-unknown',
    'items-fresh',
    'items-fresh-maxage',
  ],
  'the flat list of libraries has all that is needed': ['org-tree', 'org-unit'],
  'it takes the PIN in the address': ['verify-card-pin-integrator', 'verify-card-wrong-pin-integrator'],
  'tokens are left to lapse': ['auth-logout'],
  'members do not lend to themselves': ['checkout-self'],
  'it describes the API, and is no reply': ['openapi-subset'],
};

const Recording = z.object({ status: z.int(), body: z.unknown().optional() });

/** What the connector says of a reply that is no answer. */
const AWAY = 'away';

type Reader = (reply: JsonReply, locale: Locale) => unknown;

const LOAN: SystemLoan = { id: '3128', title: 'Histoire du Canada', dueDate: '2027-01-01' };

const all = (expected: unknown, ...names: string[]): Record<string, unknown> =>
  Object.fromEntries(names.map((name) => [name, expected]));

const loans: Reader = (reply, locale) =>
  readLoans(reply, locale).map(
    ({ id, handle, title, recordNumber, barcode, branch, loanedAt, dueDate, renewalsLeft }) =>
      [id, handle, title, recordNumber, barcode, branch, loanedAt, dueDate, renewalsLeft].join('|'),
  );

const holds: Reader = (reply, locale) =>
  readHolds({ ...reply, body: [reply.body].flat() }, locale).map((hold) => {
    const flags = (['inTransit', 'paused', 'canChange'] as const).filter((flag) => hold[flag]);
    return [
      hold.id,
      hold.recordNumber,
      hold.branch,
      hold.state,
      hold.queuePos,
      hold.pickupBy ?? hold.pausedUntil,
      flags,
    ].join('|');
  });

const user: Reader = (reply, locale) => {
  const found = readUser(reply);
  const { name, branch, expiresOn, blocked } = standingOf(found, locale);
  return [found.usrname, name, branch, expiresOn, blocked?.in(), holdsCard(found, '99999391951')].join('|');
};

const LOANS = [
  '3128|560|Histoire du Canada|123|FRE400001058|BR1|2027-01-05|2027-01-12|2',
  '3108|564|Canada et Canadiens|103|FRE400001038|BR1|2027-01-05|2027-01-12|2',
  '3137|565|Le théâtre et les moeurs|132|FRE400001067|BR1|2027-01-05|2027-01-12|2',
  '3117|563|Marie-Anna : la canadienne|112|FRE400001047|BR1||2027-01-12|0',
  '3106|566|Sur mer et sur terre|101|FRE400001036|BR1|2026-12-10|2026-12-24|2',
];
const READY = '292|122|BR1|ready||2027-01-12|';

/** Each reader, and what it makes of each recording: a value, a refusal's code, or AWAY. */
const EXPECTED: readonly (readonly [Reader, Record<string, unknown>])[] = [
  [
    readToken,
    {
      ...all('TOKEN', 'auth-ok', 'auth-username', 'auth-expired-card', 'auth-integrator', 'auth-persist', 'auth-query'),
      ...all(
        undefined,
        'auth-wrong-pin',
        'auth-unknown-card',
        'auth-barred',
        'auth-locked-out',
        'auth-without-type',
        'auth-card-differs-from-username',
      ),
      ...all(AWAY, 'auth-empty-pin', 'error-v1-path'),
    },
  ],
  [
    barrierIn,
    {
      ...all('token', 'error-token-expired', 'error-bad-token', 'error-after-logout'),
      ...all(undefined, 'error-no-token', 'org-units-no-token', 'token-kept-alive'),
      'error-rate-limit': 'rate',
      'pickup-locations': 'permission',
    },
  ],
  [
    user,
    {
      ...all('99999391951|Misty Gillespie|BR4|2030-01-05||true', 'me', 'me-filter-nulls'),
      'rate-limit-other-patron': '99999312358|Jan Copeland|BR1|2030-01-05||false',
    },
  ],
  [
    (reply) => readFoundUser(reply)?.usrname,
    { 'patron-by-card-integrator': 'cora.jones', 'integrator-patron-stock': AWAY },
  ],
  [readBalance, { fines: 2.9, 'fines-over-limit': 25, 'error-bad-state': AWAY }],
  [readPenaltyIds, { penalties: [] }],
  [
    loans,
    {
      checkouts: LOANS,
      // Recorded after the first loan's two renewals.
      'integrator-checkouts-stock': [
        ...LOANS.slice(1),
        '3128|580|Histoire du Canada|123|FRE400001058|BR4||2027-01-12|0',
      ],
    },
  ],
  [
    (reply, locale) => {
      const { id, handle, dueDate, renewalsLeft } = readRenewal(reply, LOAN, locale);
      return [id, handle, dueDate, renewalsLeft].join('|');
    },
    {
      'renew-ok': '3128|579|2027-01-12|1',
      'renew-old-id-again': '3128|580|2027-01-12|0',
      'renew-limit': 'no_renewals_left',
      'renew-needed-for-hold': 'someone_waiting',
      ...all(AWAY, 'renew-someone-elses', 'renew-unknown'),
    },
  ],
  [(reply) => readTransactions(reply).length, { history: 8, 'history-before': 3, 'history-limit': 2 }],
  [readCheckout, { 'checkout-one': AWAY }],
  [
    holds,
    {
      holds: [
        READY,
        '290|100|BR1|waiting|1||canChange',
        '291|126|BR1|waiting|1||canChange',
        '293|220|BR1|waiting|||inTransit',
      ],
      'hold-one': [READY],
      'hold-one-suspended': ['299|115|BR1|waiting|1|2027-03-01|paused,canChange'],
      'error-bad-parameter': AWAY,
    },
  ],
  [
    readPlaced,
    {
      'hold-place-ok': '299',
      'hold-place-bad-pickup': '300',
      'hold-place-expired-card': '301',
      'hold-place-ok-2': '302',
      'hold-place-duplicate': 'already_reserved',
      'hold-place-already-on-loan': 'already_on_loan',
      'hold-place-fines-block': 'card_blocked',
      ...all('not_reservable', 'hold-place-no-copies', 'hold-place-unknown-record'),
      'hold-place-no-pickup': AWAY,
    },
  ],
  [
    readChanged,
    {
      ...all(undefined, 'hold-suspend', 'hold-suspend-t', 'hold-resume', 'hold-resume-f', 'hold-set-email-notify'),
      ...all(undefined, 'hold-change-pickup', 'hold-change-pickup-bad'),
      ...all(undefined, 'hold-cancel-ok', 'hold-cancel-again', 'hold-cancel-shelf', 'hold-cancel-transit'),
      ...all(
        'not_changeable',
        'hold-suspend-shelf',
        'hold-suspend-transit',
        'hold-change-pickup-shelf',
        'hold-change-pickup-transit',
      ),
      ...all(AWAY, 'hold-cancel-someone-elses', 'hold-cancel-unknown'),
    },
  ],
  [
    (reply, locale) => readCopies(reply, locale).map((copy) => Object.values(copy).join('|')),
    {
      ...all(
        [
          'BR1|CZE400001770|CZE 257|Stacks|onLoan',
          'BR4|CZE700001777|CZE 257|Stacks|available',
          'BR4|CZE710001777|CZE 257|Stacks|available',
          'BR5|CZE800001784|CZE 257|Stacks|available',
        ],
        'holdings',
        'holdings-limit',
      ),
      'holdings-unknown': [],
    },
  ],
  [
    (_reply, locale) => ['br2', 'CONS', 'SYS1'].map((code) => outcomeOf(() => locale.pickupIdOf(code))),
    { 'org-units': [5, 'no_pickup_there', 'no_pickup_there'] },
  ],
];

function outcomeOf(read: () => unknown): unknown {
  try {
    return read();
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return error instanceof SystemAway ? AWAY : error.code;
  }
}

/** Holds the Evergreen connector's readers to replies that were recorded from a real one. */
export function evergreenChecks(samples: Samples): Check[] {
  const fileOf = (name: string): string => `evergreen/rest/${name}.json`;
  const replyIn = (name: string): JsonReply => {
    const { status, body } = Recording.parse(JSON.parse(samples.text(fileOf(name))));
    return { status, body, headers: new Headers() };
  };
  const locale = (): Locale => new Locale('America/New_York', readBranches(replyIn('org-units')));
  return [
    ...EXPECTED.flatMap(([reader, expected]) =>
      Object.entries(expected).map(([name, outcome]): Check => [
        fileOf(name),
        () =>
          assert.deepEqual(
            outcomeOf(() => reader(replyIn(name), locale())),
            outcome,
          ),
      ]),
    ),
    ...Object.entries(NEVER_ASKED).map(([reason, names]): Check => [
      `Evergreen's replies that are never asked for, since ${reason}, are still there`,
      () => names.forEach((name) => assert.ok(samples.text(fileOf(name)))),
    ]),
  ];
}
