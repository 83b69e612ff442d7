import { useNewTitlesQuery } from '../../providers/api/newTitles';
import { slotOf } from '../../providers/store/slots';
import type { NewTitles } from '../../utils/home/newTitles';
import type { Remote } from '../../utils/remote/remote';
import { useSession } from '../account/useSession';
import { useAppSelector } from '../app/useStore';
import { useLibraries } from '../libraries/useDirectory';
import { useRemote } from '../remote/useRemote';

/** What is new and in at the member's library. A guest, or a member whose library is not listed, gets the whole city's. */
export function useNewTitles(): { libraryId: string | undefined; titles: Remote<NewTitles> } {
  const { card, member } = useSession();
  const homeId = member?.homeLibraryId;
  const isListed = useLibraries().data?.items.some(({ id }) => id === homeId) ?? true;
  const libraryId = isListed && homeId ? homeId : undefined;
  const saved = useAppSelector((state) =>
    libraryId ? slotOf(state, card)?.savedPersonal.homeShelf : state.savedPublic.newTitles,
  );
  // A member may have moved to another library since it was saved.
  const titles = useRemote(
    useNewTitlesQuery(libraryId ? { card, libraryId } : {}),
    saved?.data.libraryId === libraryId ? saved : undefined,
  );
  return { libraryId, titles };
}
