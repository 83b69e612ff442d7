import { countOf } from './common';

export const homeStrings = {
  guestGreeting: 'Your public libraries',
  greeting: (name: string) => `Hello, ${name}`,
  cardForMember: 'Show it at the desk',
  cardForGuest: 'Sign in to show it here',
  regionalTile: 'Regional\nSearch',
  guideHint: 'Opening hours',
  requestsHint: 'Ask us to buy',
  explained: (name: string, hint: string) => `${name}: ${hint}`,
  unread: (name: string, count: number) => `${name}, ${count} unread`,
  overdue: (count: number) => `${countOf(count, 'loan')} overdue`,
  dueSoon: (count: number, days: number) => {
    const when = ['today', 'tomorrow'][days] ?? `in ${days} days`;
    return count === 1 ? `1 loan due ${when}` : `${count} loans due soon, the first ${when}`;
  },
  ready: (count: number, lastDay: string | undefined) =>
    `${count} to collect${lastDay === undefined ? '' : `${count === 1 ? '' : ', the first'} by ${lastDay}`}`,
  andMore: (title: string, others: number) => (others === 0 ? title : `${title} and ${others} more`),
} as const;

export const shelfStrings = {
  heading: 'New on the shelf',
  seeAll: 'See all',
  seeAllName: 'See all that is new on the shelf',
  openNow: 'Open now',
  closedNow: 'Closed now',
  today: (hours: string[]) => `Today ${hours.join(', ')}`,
  empty: 'Nothing is listed on the shelf just now. Browse shows the whole catalogue.',
} as const;
