import { describeHoursToday } from '../../src/utils/home/hoursToday';

const USUAL = { open: '10:00', close: '18:00' };

// 10 March 2027 is a Wednesday, when Dublin's clocks agree with UTC.
test.each([
  ['09:00', {}, 'Closed now · Today 10:00–18:00'],
  ['10:00', {}, 'Open now · Today 10:00–18:00'],
  ['18:00', {}, 'Closed · opens tomorrow 10:00'],
  ['12:00', { 3: null }, 'Closed · opens tomorrow 10:00'],
  ['12:00', { 3: undefined }, 'Hours not listed'],
  ['12:00', { 3: { open: '00:00', close: '24:00' }, 4: { open: '00:00', close: '24:00' } }, 'Open 24 hours'],
  [
    '13:30',
    { 3: { ...USUAL, breaks: [{ start: '13:00', end: '14:00' }] } },
    'Closed now · Today 10:00–13:00, 14:00–18:00',
  ],
  ['00:30', { 2: { open: '09:00', close: '01:00' } }, 'Open until 01:00 · Today 10:00–18:00'],
])('at %s, with %j, Home says "%s"', (time, changes, words) => {
  const library = { hours: { 3: USUAL, 4: USUAL, ...changes }, closedDates: [] };
  expect(describeHoursToday(library, 'Europe/Dublin', Date.parse(`2027-03-10T${time}Z`))).toBe(words);
});

test('a closed date has no hours, and the day is the city’s', () => {
  const library = { hours: { 3: USUAL, 4: USUAL }, closedDates: ['2027-03-10'] };
  const noonInAuckland = Date.parse('2027-03-09T23:00Z');
  expect(describeHoursToday(library, 'Pacific/Auckland', noonInAuckland)).toBe('Closed · opens tomorrow 10:00');
});
