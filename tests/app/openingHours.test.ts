import { openStatus } from '../../src/utils/libraries/openingHours';
import { describeDayHours, describeOpenStatus } from '../../src/utils/libraries/openingWords';
import { setDeviceZone } from './support/clock';

// 12 March 2027 is a Friday. New York's clocks go forward on Sunday the 14th, and back on Sunday 7 November.
const ZONE = 'America/New_York';

const daily = (open, close, breaks?) =>
  Object.fromEntries([0, 1, 2, 3, 4, 5, 6].map((day) => [day, { open, close, breaks }]));

function said(hours, instant, closedDates = []) {
  const now = Date.parse(instant);
  return describeOpenStatus(openStatus({ hours, closedDates }, ZONE, now), ZONE, now);
}

describe.each(['America/New_York', 'Pacific/Auckland'])('with the phone in %s', (deviceZone) => {
  beforeEach(() => setDeviceZone(deviceZone));

  test.each([
    ['02:30', 'Closed · opens at 11:00'],
    ['10:59', 'Closed · opens at 11:00'],
    ['11:00', 'Open until 19:00'],
    ['18:59', 'Open until 19:00'],
    ['19:00', 'Closed · opens tomorrow 11:00'],
  ])('11:00–19:00 at %s is "%s"', (time, words) => {
    expect(said(daily('11:00', '19:00'), `2027-03-12T${time}-05:00`)).toBe(words);
  });

  test('a closed date is closed whatever the weekday, by the date in the city', () => {
    const hours = daily('11:00', '19:00');
    expect(said(hours, '2027-03-12T18:00-05:00', ['2027-03-12'])).toBe('Closed · opens tomorrow 11:00');
    expect(said(hours, '2027-03-12T18:00-05:00', ['2027-03-13'])).toBe('Open until 19:00');
  });
});

test('00:00–24:00 is open at 03:00, and closes only for a closed day', () => {
  const hours = daily('00:00', '24:00');
  expect(said(hours, '2027-03-12T03:00-05:00')).toBe('Open 24 hours');
  expect(openStatus({ hours, closedDates: [] }, ZONE, Date.now())).toEqual({ state: 'open' });
  expect(said(hours, '2027-03-12T03:00-05:00', ['2027-03-13'])).toBe('Open until midnight');
});

test('Friday 09:00–01:00 is open on Saturday at 00:30', () => {
  const hours = { ...daily('09:00', '17:00'), 5: { open: '09:00', close: '01:00' }, 6: null };
  expect(said(hours, '2027-03-12T00:30-05:00')).toBe('Closed · opens at 09:00');
  expect(said(hours, '2027-03-12T23:00-05:00')).toBe('Open until 01:00');
  expect(said(hours, '2027-03-13T00:30-05:00')).toBe('Open until 01:00');
  expect(said(hours, '2027-03-13T01:00-05:00')).toBe('Closed · opens tomorrow 09:00');
  expect(said(hours, '2027-03-13T00:30-05:00', ['2027-03-12'])).toMatch(/^Closed/);
  expect(said(hours, '2027-03-12T23:00-05:00', ['2027-03-13'])).toBe('Open until midnight');
});

test('a break closes the library, before midnight or after', () => {
  const lunch = daily('09:00', '17:00', [{ start: '12:30', end: '13:30' }]);
  expect(said(lunch, '2027-03-12T12:29-05:00')).toBe('Open until 12:30');
  expect(said(lunch, '2027-03-12T12:30-05:00')).toBe('Closed · opens at 13:30');
  expect(said(lunch, '2027-03-12T13:30-05:00')).toBe('Open until 17:00');
  const night = daily('18:00', '04:00', [{ start: '01:00', end: '02:00' }]);
  expect(said(night, '2027-03-12T01:30-05:00')).toBe('Closed · opens at 02:00');
});

test('hours that are not listed are never called closed, nor skipped over', () => {
  expect(said(undefined, '2027-03-12T12:00-05:00')).toBe('Hours not listed');
  const weekdays = { 1: { open: '09:00', close: '17:00' }, 5: { open: '09:00', close: '17:00' } };
  expect(said(weekdays, '2027-03-13T12:00-05:00')).toBe('Hours not listed');
  expect(said(weekdays, '2027-03-12T18:00-05:00')).toBe('Closed');
  expect(said({ ...weekdays, 6: null, 0: null }, '2027-03-12T18:00-05:00')).toBe('Closed · opens Mon 09:00');
});

test('a long closure gives the date of reopening', () => {
  const closed = [12, 13, 14, 15, 16, 17, 18, 19].map((day) => `2027-03-${day}`);
  expect(said(daily('09:00', '17:00'), '2027-03-12T12:00-05:00', closed)).toBe('Closed · opens Sat 20 Mar 09:00');
});

test.each([
  ['2027-03-13T20:00-05:00', '2027-03-14T09:00-04:00'],
  ['2027-11-06T20:00-04:00', '2027-11-07T09:00-05:00'],
])('the clocks changing after %s do not move the opening', (now, opening) => {
  const timetable = { hours: daily('09:00', '17:00'), closedDates: [] };
  expect(openStatus(timetable, ZONE, Date.parse(now))).toEqual({ state: 'closed', opensAt: Date.parse(opening) });
});

test.each([
  [{ open: '09:00', close: '17:00', breaks: [{ start: '12:30', end: '13:30' }] }, ['09:00–12:30', '13:30–17:00']],
  [{ open: '09:00', close: '01:00' }, ['09:00–01:00']],
  [{ open: '00:00', close: '24:00' }, ['Open 24 hours']],
  [null, ['Closed']],
  [undefined, ['Hours not listed']],
])('the weekday %j reads %j', (day, lines) => {
  expect(describeDayHours(day)).toEqual(lines);
});
