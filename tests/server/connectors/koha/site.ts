import type { PretendLibrary } from '../pretendLibrary';

export const PERMISSIONS = [
  'catalogue',
  'borrowers.api_validate_password',
  'borrowers.list_borrowers',
  'borrowers.view_borrower_infos_from_any_libraries',
  'circulate.circulate_remaining_permissions',
  'reserveforothers.place_holds',
  'reserveforothers.modify_holds_priority',
];

/** What one Koha has beyond the pretend library. Tests change it to set the scene. */
export function newSite(library: PretendLibrary) {
  return {
    library,
    /** Those of the API key's patron, who belongs to Central. */
    permissions: new Set(PERMISSIONS),
    preferences: {
      RESTOAuth2ClientCredentials: true,
      RESTPublicAPI: true,
      RESTPublicAnonymousRequests: true,
      RESTdefaultPageSize: 20,
      AllowHoldPolicyOverride: true,
      FailedLoginAttempts: 0,
    },
    tokens: new Set<string>(),
    isLimiting: false,
    ignoresFilters: false,
    /** Those that an older release does not have. */
    unknownEmbeds: [] as string[],
    /** As a library's own code might make it answer every cancellation. */
    onlyRequestsCancellations: false,

    /** More fields for a patron or item, or other values, by id and in the API's names. */
    patronFields: {} as Record<number, object>,
    itemFields: {} as Record<number, object>,
    /** PINs that a directory holds, by patron. Koha's record shows nothing of a change in them. */
    directoryPins: {} as Record<number, string>,
    failedLogins: {} as Record<number, number>,
    /** A reason to refuse a renewal, by loan. `no rule` is a loan that no circulation rule covers. */
    renewalErrors: {} as Record<number, string>,
    /** A reason to refuse every new hold. */
    holdError: undefined as string | undefined,
    closedForPickup: new Set<string>(),

    /** Each as "GET /holds/{id}", with its headers. */
    calls: [] as { route: string; headers: Record<string, unknown> }[],
    /** Awaited before each reply. */
    beforeReply: (async () => undefined) as (route: string) => Promise<unknown>,
  };
}

export type Site = ReturnType<typeof newSite>;
