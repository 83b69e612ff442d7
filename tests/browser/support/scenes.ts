import { expect, type Page } from '@playwright/test';

import { ALERT_SCENES } from './alertScenes';
import { containing, openAs, settle, startingWith, submitSignIn, text } from './app';
import type { BackOffice } from './backOffice';
import { HOUSEHOLD_SCENES } from './householdScenes';
import { ITEM_SCENES } from './itemScenes';
import { RESERVATION_SCENES } from './reservationScenes';
import { STANDING_SCENES } from './standingScenes';
import { goesOffline, opens, picks, sees, seesDialog, seesToast, type Step, taps, types } from './steps';
import { asMaya, asNewcomer, located } from './visitors';

const seesTitles: Step = (page) =>
  expect(text(page, 'browse.total').or(text(page, 'browse.atLeast')).first()).toBeVisible();

const asBorrower: Step = async (page, staff) => {
  const member = await staff.addMember({ name: 'Leila Varga' });
  await staff.lend(member, 'The Salt Orchard', { dueIn: 2 });
  await staff.lend(member, 'Walking the Alder Valley', { dueIn: 9, libraryId: 'riverside' });
  await staff.lend(member, 'A Winter of Lanterns', { dueIn: -2 });
  await staff.sendMessage(member, 'We found your gloves');
  await openAs(page, member);
};

/** Nothing on the member's list is in, and the catalogue has lost one of its titles. */
const withLostTitles =
  (path: string): Step =>
  async (page, staff) => {
    const member = await staff.addMember();
    for (const title of ['The Glass Ferry', 'A Field Guide to Fog', 'Letters from the Weir']) {
      const { id } = await staff.addItem(title, [{ libraryId: 'central', status: 'onLoan' }]);
      await staff.callAs(member, 'PUT', `/me/list/${id}`);
      if (title.includes('Fog')) await staff.call('DELETE', `/staff/items/${id}`);
    }
    await openAs(page, member, path);
  };

/** Every screen and dialog of the demo city, and how to reach it. None changes what another shows. */
export const SCENES: Record<string, Step[]> = {
  'home-guest': [opens('/'), sees('Rhyme time')],
  home: [asMaya('/'), sees('home.overdue', { count: 1 })],
  'home-suggestions': [opens('/'), types('search.label', 'harry potter'), sees('Goblet of Fire')],
  'home-closest': [opens('/'), types('search.label', 'hungry caterp'), sees('closest.heading')],
  'home-offline': [asMaya('/'), sees('home.overdue', { count: 1 }), goesOffline, sees('common.savedOffline')],
  'home-empty-shelf': [
    (page) =>
      page.route('**/api/browse?*', (route) =>
        route.fulfill({ json: { items: [], page: 1, total: 0, totalIsCapped: false } }),
      ),
    asNewcomer('/'),
    sees('homeShelf.empty'),
  ],
  'home-shelf-failed': [
    (page) => page.route('**/api/browse?*', (route) => route.abort()),
    asNewcomer('/'),
    sees('errors.unreachable'),
  ],
  language: [opens('/'), sees('Rhyme time'), taps('language.title'), seesDialog],
  'sign-in': [opens('/sign-in'), sees('signIn.intro')],
  'sign-in-errors': [opens('/sign-in'), taps('signIn.signIn'), sees('signIn.passwordRequired')],
  'sign-in-refused': [
    opens('/sign-in'),
    (page) => submitSignIn(page, { cardNo: String(Date.now()), password: 'wrong' }),
    (page) => expect(page.getByRole('alert')).toBeVisible(),
  ],
  search: [
    opens('/search'),
    types('search.label', 'dune'),
    (page) => page.keyboard.press('Enter'),
    sees('Dune Messiah'),
    taps('common.back'),
    sees('search.recent'),
  ],
  'search-libraries': [opens('/search'), taps('filters.libraries'), seesDialog],
  'search-offline': [opens('/search'), sees('search.field'), goesOffline, sees('search.offline')],
  results: [opens('/results?query=penguin+classics'), sees('results.total')],
  'results-format': [opens('/results?query=dune'), sees('Dune Messiah'), taps('filters.format'), seesDialog],
  'results-choices': [
    opens('/results?query=dune&field=title&mode=startsWith&availableOnly=true'),
    sees('Dune Messiah'),
  ],
  'results-member': [asMaya('/results?query=the+hobbit'), sees('Tolkien')],
  'results-closest': [asMaya('/results?query=hobit'), sees('closest.heading')],
  'results-hits-and-closest': [asMaya('/results?query=the+war'), sees('closest.heading')],
  'results-closest-foot': [asMaya('/results?query=hungry+caterp'), sees('requests.requestPurchase')],
  'results-none': [asMaya('/results?query=zzqx'), sees('results.emptyTitle')],
  browse: [asMaya('/browse'), seesTitles],
  'browse-unfolded': [asMaya('/browse?subject=Dinosaurs'), taps('filters.more'), sees('filters.availableNow')],
  'browse-filtered': [
    asMaya('/browse?libraryIds=riverside&availableOnly=true&language=es&audience=children'),
    seesTitles,
  ],
  'browse-series': [opens('/browse?series=Discworld'), sees('series.number', { number: '2' })],
  'browse-language': [opens('/browse'), seesTitles, taps('filters.language'), seesDialog],
  'browse-sort': [opens('/browse?author=Frank+Herbert'), sees('Dune Messiah'), taps('filters.sort'), seesDialog],
  'browse-none': [asMaya('/browse?series=Discworld&format=music'), sees('browse.emptyTitle')],
  'browse-unknown': [opens('/browse?author=Herbert'), sees('browse.searchInstead')],
  ...ITEM_SCENES,
  scan: [opens('/scan'), sees('scan.typeInstead')],
  regional: [located, opens('/regional'), taps('regional.nearest'), sees('regional.ticked', { count: 3, total: 23 })],
  'regional-refused': [opens('/regional'), sees('location.refused.browserSettings')],
  nearby: [located, opens('/nearby'), sees('map.nearYou'), sees(startingWith('map.member'))],
  'nearby-refused': [opens('/nearby'), sees('location.refused.browserSettings'), sees(startingWith('map.cityHall'))],
  guide: [opens('/guide'), sees('guide.openCount')],
  'guide-detail': [opens('/guide/millbrook'), sees('guide.hours')],
  'guide-no-hours': [opens('/guide/ivybridge-community'), sees('hours.notListed')],
  notices: [opens('/notices'), sees('notices.pinned')],
  notice: [opens('/notices/1'), sees('number 4 bus')],
  events: [opens('/events'), sees('signupStates.full')],
  event: [opens('/events'), taps('Trace your family'), sees('events.addToCalendar')],
  'events-filtered': [opens('/events?libraryId=riverside&audience=teens'), sees('Draw your own manga')],
  'events-library': [asMaya('/events'), sees('signupStates.full'), taps('eventFilters.library'), seesDialog],
  'events-day': [opens('/events'), taps('eventFilters.day'), seesDialog],
  'events-audience': [opens('/events'), taps('eventFilters.audience'), seesDialog],
  'events-none': [
    opens('/events?libraryId=college-green&from=2099-06-01&to=2099-06-03'),
    sees('eventFilters.emptyTitle'),
  ],
  'events-filtered-offline': [
    opens('/events'),
    sees('signupStates.full'),
    goesOffline,
    taps('eventFilters.audience'),
    picks('audiences.teens'),
    sees('eventFilters.onlyAllSaved'),
  ],
  'for-later': [asMaya('/for-later'), sees('forLater.private')],
  'for-later-on-shelf': [asMaya('/for-later?availableOnly=true'), sees('forLater.private')],
  'for-later-offline': [asMaya('/for-later'), sees('forLater.private'), goesOffline, sees('forLater.wasHere')],
  'for-later-empty': [asNewcomer('/for-later'), sees('forLater.emptyTitle')],
  'for-later-none-in': [withLostTitles('/for-later?availableOnly=true'), sees('forLater.noneInTitle')],
  'for-later-removed': [
    withLostTitles('/for-later'),
    taps('forLater.remove', { title: 'The Glass Ferry' }),
    seesToast('forLater.removed'),
  ],
  'item-saved': [
    asNewcomer('/results?query=orbital'),
    taps('Orbital'),
    taps('forLater.save'),
    seesToast('forLater.added'),
  ],
  'my-library': [asMaya('/my-library'), sees('loans.onLoan', { count: 6 })],
  'my-library-offline': [
    asMaya('/my-library'),
    sees('loans.onLoan', { count: 6 }),
    goesOffline,
    sees('common.savedOffline'),
  ],
  'renew-all': [asBorrower, taps('screens.MyLibrary'), taps('loans.renewAll'), seesDialog],
  'renew-all-done': [
    asBorrower,
    taps('screens.MyLibrary'),
    taps('loans.renewAll'),
    taps('loans.confirmRenewal', { count: 1 }),
    seesToast('loans.renewAllTitle', { count: 1, asked: 1 }),
  ],
  history: [asMaya('/history'), sees('history.returned')],
  reservations: [asMaya('/reservations'), sees('reservations.groups.ready')],
  'reservations-cancel': [asMaya('/reservations'), taps('reservations.cancelName'), seesDialog],
  ...RESERVATION_SCENES,
  requests: [asMaya('/requests'), sees('requestStates.submitted')],
  'requests-errors': [
    asMaya('/requests'),
    types('requests.isbn', '123'),
    taps('requests.submit'),
    sees('requests.titleRequired'),
  ],
  'requests-library': [asMaya('/requests'), taps('requests.library'), seesDialog],
  'requests-discard': [asMaya('/requests'), types('requests.title', 'Stoner'), taps('common.back'), seesDialog],
  messages: [asMaya('/messages'), sees('Welcome')],
  'messages-hidden': [asBorrower, taps('screens.Messages'), taps('messages.hideTitle'), seesToast('messages.hidden')],
  'messages-restore': [
    asBorrower,
    taps('screens.Messages'),
    taps('messages.hideTitle'),
    picks('messages.hiddenList'),
    sees('messages.restore'),
  ],
  message: [asMaya('/messages'), taps('Welcome'), sees('Your card works')],
  ...STANDING_SCENES,
  ...HOUSEHOLD_SCENES,
  card: [asMaya('/card'), sees('card.validAsOf')],
  'card-qr': [asMaya('/card'), picks('card.qr')],
  'e-resources': [asMaya('/e-resources'), sees('Pageturner')],
  'settings-guest': [opens('/settings'), sees('settings.guestTitle')],
  settings: [asMaya('/settings'), sees('settings.myData')],
  'settings-erase': [asMaya('/settings'), picks(containing('settings.keepHistory'), 'switch'), seesDialog],
  password: [asMaya('/settings/password'), sees('password.repeat')],
  ...ALERT_SCENES,
  'not-found': [opens('/no-such-page'), sees('common.notFoundTitle')],
};

export async function enact(steps: Step[], page: Page, staff: BackOffice) {
  for (const step of steps) await step(page, staff);
  await page.mouse.move(0, 0);
  await settle(page);
}
