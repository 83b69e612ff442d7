import { containing, text } from './app';
import { opens, sees, seesDialog, type Step, taps } from './steps';
import { asMaya, asNewcomer, located } from './visitors';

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

export const ITEM_SCENES: Record<string, Step[]> = {
  item: [located, asMaya('/results?query=the+hobbit&format=book'), taps('The Hobbit'), sees('item.copiesHeading')],
  'item-reserved': [asMaya('/reservations'), taps('Orbital'), sees('reserve.waiting')],
  'item-reserve': [
    asNewcomer('/results?query=orbital'),
    taps('Orbital'),
    taps('reserve.reserveAt', { library: 'Old Town Library' }),
    seesDialog,
  ],
  'item-guest': [opens('/results?query=orbital'), taps('Orbital'), sees('reserve.signIn')],
  'item-ebook': [
    opens('/results?query=step+by+step&type=ebook'),
    (page) => text(page, 'results.readOnline').first().click(),
    sees('online.open'),
  ],
  'item-series': [
    asMaya('/results?query=thursday+murder+club&format=largePrint'),
    taps('The Thursday'),
    sees('about.nextInSeries'),
  ],
  'item-all-copies': [
    opens('/results?query=the+hobbit&format=book'),
    taps('The Hobbit'),
    taps(containing('item.moreLibraries')),
  ],
  'item-link': [opens('/results?query=the+hobbit&format=ebook'), taps('The Hobbit'), sees('online.openTitle')],
  'item-bare': [atTitle({ authors: [] }, [{ libraryId: 'central', status: 'onLoan' }]), sees('item.copiesHeading')],
  'item-long': [atTitle(LONG_RECORD, [{ libraryId: 'central', status: 'onLoan' }]), sees('about.readMore')],
  'item-unfolded': [atTitle(LONG_RECORD), taps('about.moreNames'), taps('about.readMore'), taps('about.moreSubjects')],
  'item-share': [
    (page) => page.addInitScript('delete Navigator.prototype.share; delete Navigator.prototype.clipboard'),
    atTitle({}),
    taps('share.share'),
    seesDialog,
  ],
  'item-not-held': [asMaya('/results?query=intermezzo'), taps('Intermezzo'), sees('item.unheldTitle')],
};
