import { screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { icsFile } from '../../src/utils/content/calendarEntry';
import { calendar } from './standIns/calendar';
import { otherApps } from './standIns/otherApps';
import { launchApp, tap } from './support/app';
import { openCity } from './support/city';

const EVENT = {
  title: 'Story time',
  body: 'Songs and picture books.',
  startsAt: '2027-03-13T10:30:00.000Z',
  endsAt: '2027-03-13T11:15:00.000Z',
};

async function addEvent(systemVersion = '17.0') {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(systemVersion);
  const city = await openCity();
  await city.call('PUT', '/staff/events/story', { ...EVENT, libraryId: 'central', place: "Children's room" });
  await launchApp({ path: '/events/story' });
  await screen.findAllByText(/Central Library/);
  await tap('Add to calendar');
}

test("the system's form opens filled in, with no prompt, and only iOS can say that it was saved", async () => {
  await addEvent();
  await waitFor(() => expect(calendar.forms).toHaveLength(1));
  expect(calendar.forms[0]).toEqual({
    title: EVENT.title,
    notes: EVENT.body,
    location: expect.stringMatching(/Children's room.*Central Library/),
    startDate: new Date(EVENT.startsAt),
    endDate: new Date(EVENT.endsAt),
  });
  expect(calendar.prompts).toBe(0);
  await screen.findByRole('button', { name: 'Add to calendar', disabled: false });
  await waitFor(() => expect(screen.queryAllByText(/^Added/)).toHaveLength(Platform.OS === 'ios' ? 1 : 0));
});

test('iOS 16 alone needs permission, and a refusal leads to Settings', async () => {
  calendar.grantsAccess = false;
  await addEvent('16.7');
  if (Platform.OS === 'ios') await tap('Open settings');
  const expected = Platform.OS === 'ios' ? { forms: 0, opened: ['settings'] } : { forms: 1, opened: [] };
  await waitFor(() => expect({ forms: calendar.forms.length, opened: otherApps.opened }).toEqual(expected));
});

test('a phone with no calendar app says so', async () => {
  calendar.installed = false;
  await addEvent();
  await screen.findByText('No calendar could be opened on this device.');
});

test("a browser's file keeps staff's text as text, in lines of at most 75 octets", () => {
  const title = 'Tea; cake, and C:\\books\r\nEND:VEVENT';
  const body = `${'long '.repeat(40)}${'도서관📚'.repeat(30)}`;
  const file = icsFile({ ...EVENT, id: 'story', title, body }, 'library.example', Date.parse('2027-03-10T12:00:00Z'));

  expect(file.split('\r\n').filter((line) => Buffer.byteLength(line) > 75)).toEqual([]);
  expect(Buffer.from(file).toString().replaceAll('\r\n ', '').split('\r\n')).toEqual([
    'BEGIN:VCALENDAR',
    'VERSION:2.0',
    'PRODID:-//Library Account//EN',
    'BEGIN:VEVENT',
    'UID:story@library.example',
    'DTSTAMP:20270310T120000Z',
    'DTSTART:20270313T103000Z',
    'DTEND:20270313T111500Z',
    'SUMMARY:Tea\\; cake\\, and C:\\\\books\\nEND:VEVENT',
    `DESCRIPTION:${body}`,
    'END:VEVENT',
    'END:VCALENDAR',
    '',
  ]);
});
