import { expect, type Page } from '@playwright/test';

import { CITY_HALL } from '../../../server/demo/libraries';
import { DEMO_MEMBERS, DEMO_PASSWORD } from '../../../server/demo/members';
import { ALERT_SCENES } from './alertScenes';
import { openAs, settle, submitSignIn, text } from './app';
import type { BackOffice } from './backOffice';
import { HOUSEHOLD_SCENES } from './householdScenes';
import { RESERVATION_SCENES } from './reservationScenes';
import { STANDING_SCENES } from './standingScenes';
import { goesOffline, opens, sees, seesDialog, seesToast, type Step, taps, types } from './steps';

export const MAYA = { ...DEMO_MEMBERS[0], password: DEMO_PASSWORD };

/** 800 metres south of Riverside Library, and nearer to it than to any other. */
export const NEAR_RIVERSIDE = { latitude: CITY_HALL.lat - 1.4 / 111.2, longitude: CITY_HALL.lng - 0.7 / 67.7 };

export async function standAt(page: Page, position = NEAR_RIVERSIDE) {
  await page.context().grantPermissions(['geolocation']);
  await page.context().setGeolocation(position);
}

const asMaya =
  (path: string): Step =>
  (page) =>
    openAs(page, MAYA, path);
const asNewcomer =
  (path: string): Step =>
  async (page, staff) =>
    openAs(page, await staff.addMember(), path);
const located: Step = (page) => standAt(page);

const asBorrower: Step = async (page, staff) => {
  const member = await staff.addMember({ name: 'Leila Varga' });
  await staff.lend(member, 'The Salt Orchard', { dueIn: 2 });
  await staff.lend(member, 'Walking the Alder Valley', { dueIn: 9, libraryId: 'riverside' });
  await staff.lend(member, 'A Winter of Lanterns', { dueIn: -2 });
  await staff.sendMessage(member, 'We found your gloves');
  await openAs(page, member);
};

/** A title that no library holds or that none has in, so that it appears on no other scene's shelf. */
const atTitle =
  (description: object, copies: { libraryId: string; status: 'onLoan' }[] = []): Step =>
  async (page, staff) =>
    page.goto(`/items/${(await staff.addItem('Tidewater', copies, description)).id}`);

const LONG_RECORD = {
  subtitle: 'Letters from the estuary, 1890 to 1914',
  authors: ['Marguerite Featherstonehaugh', 'Bo Lind', 'Oluwaseun Adeyemi-Clarke', 'Ines Vale', 'Tomas Reed'],
  summary: 'Five keepers of a ferry write home about fog, freight and one another. '.repeat(9),
  subjects: [
    'Ferries -- England -- Alder Estuary -- History -- 19th century',
    ...'Letters Fog Tides Freight Bells Eels Mud'.split(' '),
  ],
  series: { name: 'Publications of the Alder Estuary Record Society', number: 'v. 12' },
  contributors: [
    { name: 'Wilhelmina Oyelaran', role: 'writer of introduction' },
    { name: 'Jun Park', role: 'translator' },
  ],
  otherTitles: ['Brieven van de riviermond', 'Letters from the estuary'],
  edition: 'Second, corrected edition',
  language: 'nl',
  url: 'https://archive.example.org/tidewater',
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
  home: [asMaya('/'), sees('1 loan overdue')],
  'home-suggestions': [opens('/'), types('Search', 'harry potter'), sees('Goblet of Fire')],
  'home-closest': [opens('/'), types('Search', 'hungry caterp'), sees('Closest titles')],
  'home-offline': [asMaya('/'), sees('1 loan overdue'), goesOffline, sees('offline')],
  'home-empty-shelf': [
    (page) =>
      page.route('**/api/browse?*', (route) =>
        route.fulfill({ json: { items: [], page: 1, total: 0, totalIsCapped: false } }),
      ),
    asNewcomer('/'),
    sees('Nothing is listed'),
  ],
  'home-shelf-failed': [
    (page) => page.route('**/api/browse?*', (route) => route.abort()),
    asNewcomer('/'),
    sees('did not answer'),
  ],
  'sign-in': [opens('/sign-in'), sees('No card yet')],
  'sign-in-errors': [opens('/sign-in'), taps('Sign in'), sees('Enter your password')],
  'sign-in-refused': [
    opens('/sign-in'),
    (page) => submitSignIn(page, { cardNo: String(Date.now()), password: 'wrong' }),
    (page) => expect(page.getByRole('alert')).toBeVisible(),
  ],
  search: [
    opens('/search'),
    types('Search', 'dune'),
    (page) => page.keyboard.press('Enter'),
    sees('Dune Messiah'),
    taps('Back'),
    sees('Recent searches'),
  ],
  'search-libraries': [opens('/search'), taps('Libraries'), seesDialog],
  'search-offline': [opens('/search'), sees('Look in'), goesOffline, sees('offline')],
  results: [opens('/results?query=penguin+classics'), sees(/\d+ results/)],
  'results-format': [opens('/results?query=dune'), sees('Dune Messiah'), taps('Format'), seesDialog],
  'results-choices': [
    opens('/results?query=dune&field=title&mode=startsWith&availableOnly=true'),
    sees('Dune Messiah'),
  ],
  'results-member': [asMaya('/results?query=the+hobbit'), sees('Tolkien')],
  'results-closest': [asMaya('/results?query=hobit'), sees('Closest titles')],
  'results-hits-and-closest': [asMaya('/results?query=the+war'), sees('Closest titles')],
  'results-closest-foot': [asMaya('/results?query=hungry+caterp'), sees('Request purchase')],
  'results-none': [asMaya('/results?query=zzqx'), sees('No results')],
  browse: [asMaya('/browse'), sees(/\d\+? titles/)],
  'browse-unfolded': [asMaya('/browse?subject=Dinosaurs'), taps('More filters'), sees('Available now')],
  'browse-filtered': [
    asMaya('/browse?libraryIds=riverside&availableOnly=true&language=es&audience=children'),
    sees(/\d titles?/),
  ],
  'browse-series': [opens('/browse?series=Discworld'), sees('No. 2')],
  'browse-language': [opens('/browse'), sees(/\d\+? titles/), taps('Language'), seesDialog],
  'browse-sort': [opens('/browse?author=Frank+Herbert'), sees('Dune Messiah'), taps('Sort'), seesDialog],
  'browse-none': [asMaya('/browse?series=Discworld&format=music'), sees('No titles')],
  'browse-unknown': [opens('/browse?author=Herbert'), sees('Search for it')],
  item: [located, asMaya('/results?query=the+hobbit&format=book'), taps('The Hobbit'), sees('Copies')],
  'item-reserved': [asMaya('/reservations'), taps('Orbital'), sees('You have reserved this')],
  'item-reserve': [asNewcomer('/results?query=orbital'), taps('Orbital'), taps('Reserve at Old Town'), seesDialog],
  'item-guest': [opens('/results?query=orbital'), taps('Orbital'), sees('Sign in to reserve')],
  'item-ebook': [
    opens('/results?query=step+by+step&type=ebook'),
    (page) => text(page, 'Read online').first().click(),
    sees('Open E-resources'),
  ],
  'item-series': [
    asMaya('/results?query=thursday+murder+club&format=largePrint'),
    taps('The Thursday'),
    sees('Next in the series'),
  ],
  'item-all-copies': [opens('/results?query=the+hobbit&format=book'), taps('The Hobbit'), taps(/^\d+ more libraries/)],
  'item-link': [opens('/results?query=the+hobbit&format=ebook'), taps('The Hobbit'), sees('Open this title')],
  'item-bare': [atTitle({ authors: [] }, [{ libraryId: 'central', status: 'onLoan' }]), sees('Copies')],
  'item-long': [atTitle(LONG_RECORD, [{ libraryId: 'central', status: 'onLoan' }]), sees('Read more')],
  'item-unfolded': [atTitle(LONG_RECORD), taps('3 more names'), taps('Read more'), taps('3 more subjects')],
  'item-share': [
    (page) => page.addInitScript('delete Navigator.prototype.share; delete Navigator.prototype.clipboard'),
    atTitle({}),
    taps('Share'),
    seesDialog,
  ],
  'item-not-held': [asMaya('/results?query=intermezzo'), taps('Intermezzo'), sees('No library holds this')],
  scan: [opens('/scan'), sees('Type it instead')],
  regional: [located, opens('/regional'), taps('Tick nearest'), sees('3 of 23')],
  'regional-refused': [opens('/regional'), sees('enable location')],
  nearby: [located, opens('/nearby'), sees('Nearest to you'), sees('You')],
  'nearby-refused': [opens('/nearby'), sees('enable location'), sees(/^City hall$/)],
  guide: [opens('/guide'), sees('open now')],
  'guide-detail': [opens('/guide/millbrook'), sees('Opening hours')],
  'guide-no-hours': [opens('/guide/ivybridge-community'), sees('Hours not listed')],
  notices: [opens('/notices'), sees('Pinned')],
  notice: [opens('/notices/1'), sees('number 4 bus')],
  events: [opens('/events'), sees('Fully booked')],
  event: [opens('/events'), taps('Trace your family'), sees('Add to calendar')],
  'events-filtered': [opens('/events?libraryId=riverside&audience=teens'), sees('Draw your own manga')],
  'events-library': [asMaya('/events'), sees('Fully booked'), taps('Library'), seesDialog],
  'events-day': [opens('/events'), taps('Day'), seesDialog],
  'events-audience': [opens('/events'), taps('Audience'), seesDialog],
  'events-none': [opens('/events?libraryId=college-green&from=2099-06-01&to=2099-06-03'), sees('No events match')],
  'events-filtered-offline': [
    opens('/events'),
    sees('Fully booked'),
    goesOffline,
    taps('Audience'),
    (page) => page.getByRole('radio', { name: 'For teens' }).click(),
    sees('Filters need a connection'),
  ],
  'for-later': [asMaya('/for-later'), sees('Only you')],
  'for-later-on-shelf': [asMaya('/for-later?availableOnly=true'), sees('Only you')],
  'for-later-offline': [asMaya('/for-later'), sees('Only you'), goesOffline, sees('Was in at your library')],
  'for-later-empty': [asNewcomer('/for-later'), sees('Nothing saved yet')],
  'for-later-none-in': [withLostTitles('/for-later?availableOnly=true'), sees('None of them')],
  'for-later-removed': [withLostTitles('/for-later'), taps('Remove The Glass'), seesToast('Removed from For later')],
  'item-saved': [asNewcomer('/results?query=orbital'), taps('Orbital'), taps('Save for later'), seesToast('Saved to')],
  'my-library': [asMaya('/my-library'), sees('6 items on loan')],
  'my-library-offline': [asMaya('/my-library'), sees('6 items on loan'), goesOffline, sees('Last updated')],
  'renew-all': [asBorrower, taps('My Library'), taps('Renew all'), seesDialog],
  'renew-all-done': [asBorrower, taps('My Library'), taps('Renew all'), taps('Confirm'), seesToast('1 of 1 renewed')],
  history: [asMaya('/history'), sees('Returned')],
  reservations: [asMaya('/reservations'), sees('To collect')],
  'reservations-cancel': [asMaya('/reservations'), taps('Cancel'), seesDialog],
  ...RESERVATION_SCENES,
  requests: [asMaya('/requests'), sees('Submitted')],
  'requests-errors': [asMaya('/requests'), types('ISBN', '123'), taps('Submit'), sees('A title is required')],
  'requests-library': [asMaya('/requests'), taps('Library'), seesDialog],
  'requests-discard': [asMaya('/requests'), types('Title', 'Stoner'), taps('Back'), seesDialog],
  messages: [asMaya('/messages'), sees('Ready to collect')],
  'messages-hidden': [asBorrower, taps('Messages'), taps('Hide'), seesToast('Message hidden')],
  'messages-restore': [
    asBorrower,
    taps('Messages'),
    taps('Hide'),
    (page) => page.getByRole('radio', { name: 'Hidden' }).click(),
    sees('Restore'),
  ],
  message: [asMaya('/messages'), taps('Welcome'), sees('Your card works')],
  ...STANDING_SCENES,
  ...HOUSEHOLD_SCENES,
  card: [asMaya('/card'), sees('Valid as of')],
  'card-qr': [asMaya('/card'), (page) => page.getByRole('radio', { name: 'QR' }).click()],
  'e-resources': [asMaya('/e-resources'), sees('Pageturner')],
  'settings-guest': [opens('/settings'), sees('not signed in')],
  settings: [asMaya('/settings'), sees('My data')],
  'settings-erase': [
    asMaya('/settings'),
    (page) => page.getByRole('switch', { name: 'Keep my loan history' }).click(),
    seesDialog,
  ],
  password: [asMaya('/settings/password'), sees('Repeat new password')],
  ...ALERT_SCENES,
  'not-found': [opens('/no-such-page'), sees('nothing at this address')],
};

export async function enact(steps: Step[], page: Page, staff: BackOffice) {
  for (const step of steps) await step(page, staff);
  await page.mouse.move(0, 0);
  await settle(page);
}
