import type { Library } from '../../../contract/schemas/libraries';
import { useSession } from '../account/useSession';
import { useLibrariesById } from './useDirectory';

type LibraryToCall = Library & { phone: string };

/**
 * The first library with a phone number among `preferredIds`, the member's own, and then those in the city's system.
 */
export function useLibraryToCall(...preferredIds: string[]): LibraryToCall | undefined {
  const libraries = useLibrariesById();
  const homeLibraryId = useSession().member?.homeLibraryId ?? '';
  const preferred = [...preferredIds, homeLibraryId].map((id) => libraries.get(id));
  const others = [...libraries.values()].filter(({ ownCatalogue }) => !ownCatalogue);
  return [...preferred, ...others].find((library): library is LibraryToCall => Boolean(library?.phone));
}
