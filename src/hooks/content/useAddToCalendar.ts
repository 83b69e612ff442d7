import type { LibraryEvent } from '../../../contract/schemas/content';
import { addToCalendar } from '../../providers/device/calendar';
import { openAppSettings } from '../../providers/device/links';
import { t } from '../../utils/app/language';
import { useToast } from '../app/useToast';

/** Hands an event to the member's calendar, and says what came of it when that is known. */
export function useAddToCalendar(): (event: LibraryEvent, location?: string) => Promise<void> {
  const toast = useToast();
  return async (event, location) => {
    const outcome = await addToCalendar({ ...event, location }).catch(() => 'failed' as const);
    if (outcome === 'refused')
      toast(t('calendar.refused'), { label: t('common.openSettings'), onPress: openAppSettings });
    else if (outcome !== 'handedOver') toast(t(`calendar.${outcome}`));
  };
}
