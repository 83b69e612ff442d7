// The same functions on the package's root type-check, and throw.
import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar/legacy';
import { Platform } from 'react-native';

import type { CalendarEntry, CalendarOutcome } from '../../utils/content/calendarEntry';

/** Opens the system's own form, which needs no permission except on iOS 16. */
export async function addToCalendar(entry: CalendarEntry): Promise<CalendarOutcome> {
  const needsPermission = Platform.OS === 'ios' && parseInt(Platform.Version, 10) < 17;
  if (needsPermission && !(await requestCalendarPermissionsAsync()).granted) return 'refused';
  const { action } = await createEventInCalendarAsync({
    title: entry.title,
    notes: entry.body,
    location: entry.location,
    startDate: new Date(entry.startsAt),
    endDate: new Date(entry.endsAt),
  });
  return action === 'saved' ? 'saved' : 'handedOver';
}
