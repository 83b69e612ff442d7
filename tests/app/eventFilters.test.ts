import { dayChoices, eventFiltersAt, keyOfDays } from '../../src/utils/content/eventFilters';

test('an address keeps only the filters that make sense', () => {
  expect(eventFiltersAt({ libraryId: ' ', from: '2027-02-30', to: 'soon', audience: 'cats' })).toBeUndefined();
  expect(eventFiltersAt({ libraryId: ['a', 'b'], from: null, audience: 'teens' } as never)).toEqual({
    audience: 'teens',
  });
  expect(eventFiltersAt({ from: '2027-03-12', to: '2027-03-11' })).toEqual({ from: '2027-03-12' });
});

test.each(['08', '12', '13', '14'])(
  'on %s March the weekend is the 13th and 14th, and no two choices are the same',
  (day) => {
    const choices = dayChoices(`2027-03-${day}`, {});
    expect(choices).toContainEqual({ label: 'This weekend', from: '2027-03-13', to: '2027-03-14' });
    expect(new Set(choices.map(keyOfDays)).size).toBe(choices.length);
  },
);

test.each([
  [{ from: '2027-06-01', to: '2027-06-03' }, 'Tue 1 Jun to Thu 3 Jun'],
  [{ from: '2028-06-01' }, 'From Thu 1 Jun 2028'],
  [{ to: '2027-06-01' }, 'Until Tue 1 Jun'],
])('the days %j of a link are offered too', (days, label) => {
  expect(dayChoices('2027-03-10', days)[0]).toEqual({ ...days, label });
});
