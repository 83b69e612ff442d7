import { type CalendarEntry, type CalendarOutcome, icsFile } from '../../utils/content/calendarEntry';

const MAX_FILE_NAME_LENGTH = 60;
/** Long enough for the browser to have read the file. */
const RELEASE_AFTER_MS = 60_000;

export async function addToCalendar(entry: CalendarEntry): Promise<CalendarOutcome> {
  const file = new Blob([icsFile(entry, location.hostname, Date.now())], { type: 'text/calendar' });
  const link = document.createElement('a');
  link.href = URL.createObjectURL(file);
  link.download = `${entry.title.slice(0, MAX_FILE_NAME_LENGTH)}.ics`;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), RELEASE_AFTER_MS);
  return 'downloaded';
}
