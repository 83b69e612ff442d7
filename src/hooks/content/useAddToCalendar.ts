import type { LibraryEvent } from '../../../contract/schemas/content';
import { addToCalendar } from '../../providers/device/calendar';
import { openAppSettings } from '../../providers/device/links';
import { calendarStrings as strings } from '../../utils/strings/calendar';
import { commonStrings } from '../../utils/strings/common';
import { useToast } from '../app/useToast';

/** Hands an event to the member's calendar, and says what came of it when that is known. */
export function useAddToCalendar(): (event: LibraryEvent, location?: string) => Promise<void> {
  const toast = useToast();
  return async (event, location) => {
    const outcome = await addToCalendar({ ...event, location }).catch(() => 'failed' as const);
    if (outcome === 'refused') toast(strings.refused, { label: commonStrings.openSettings, onPress: openAppSettings });
    else if (outcome !== 'handedOver') toast(strings[outcome]);
  };
}
