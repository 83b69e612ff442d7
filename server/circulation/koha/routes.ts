export interface Route {
  method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  /** Under /api/v1. */
  path: string;
  /** The status of success. */
  gives: number;
  /** What the API key's patron needs in Koha. A route with none is called anonymously. */
  permission?: string;
  embed?: string;
  /** Set for a list. Paging needs an order that has no ties. */
  order?: string;
}

const CIRCULATE = 'circulate: circulate_remaining_permissions';
const PLACE_HOLDS = 'reserveforothers: place_holds';

/** Every call that is made to Koha. None is sent with `x-koha-override`, so Koha's own rules always apply. */
export const ROUTES = {
  checkPin: {
    method: 'POST',
    path: '/auth/password/validation',
    gives: 201,
    permission: 'borrowers: api_validate_password (or all of borrowers, in a release that lacks it)',
  },
  // Only the list gives the balance without the rights to edit patrons and their charges.
  patrons: {
    method: 'GET',
    path: '/patrons',
    gives: 200,
    permission: 'borrowers: list_borrowers',
    embed: 'account_balance',
    order: 'patron_id',
  },

  checkouts: {
    method: 'GET',
    path: '/checkouts',
    gives: 200,
    permission: CIRCULATE,
    embed: 'item,item.biblio',
    order: 'checkout_id',
  },
  title: { method: 'GET', path: '/biblios/{id}', gives: 200, permission: 'catalogue' },
  renewability: { method: 'GET', path: '/checkouts/{id}/allows_renewal', gives: 200, permission: CIRCULATE },
  renew: { method: 'POST', path: '/checkouts/{id}/renewal', gives: 201, permission: CIRCULATE },

  holds: { method: 'GET', path: '/holds', gives: 200, permission: PLACE_HOLDS, embed: 'biblio', order: 'hold_id' },
  placeHold: { method: 'POST', path: '/holds', gives: 201, permission: 'reserveforothers (all of it)' },
  cancelHold: { method: 'DELETE', path: '/holds/{id}', gives: 204, permission: PLACE_HOLDS },
  pauseHold: { method: 'POST', path: '/holds/{id}/suspension', gives: 201, permission: PLACE_HOLDS },
  resumeHold: { method: 'DELETE', path: '/holds/{id}/suspension', gives: 204, permission: PLACE_HOLDS },
  moveHold: { method: 'PUT', path: '/holds/{id}/pickup_location', gives: 200, permission: PLACE_HOLDS },
  pickupsOfHold: {
    method: 'GET',
    path: '/holds/{id}/pickup_locations',
    gives: 200,
    permission: PLACE_HOLDS,
    order: 'library_id',
  },
  pickupsOfTitle: {
    method: 'GET',
    path: '/biblios/{id}/pickup_locations',
    gives: 200,
    permission: PLACE_HOLDS,
    order: 'library_id',
  },

  publicItems: { method: 'GET', path: '/public/biblios/{id}/items', gives: 200, embed: '+strings', order: 'item_id' },
  staffItems: {
    method: 'GET',
    path: '/biblios/{id}/items',
    gives: 200,
    permission: 'catalogue',
    embed: 'first_hold,transfer',
    order: 'item_id',
  },
} as const satisfies Record<string, Route>;
