import { listen as listenAsEvergreen } from '../../server/connectors/evergreen/standIn';
import type { PretendLibrary, PretendPatron } from '../../server/connectors/pretendLibrary';
import { CLASSIC } from '../../server/connectors/sip2/answers';
import { listen as listenAsSip2 } from '../../server/connectors/sip2/listen';

/** Stand-ins for a city's own system: one that offers the most, and one that offers the least. */
export const SYSTEMS = {
  full: (library: PretendLibrary) => listenAsEvergreen(library),
  bare: (library: PretendLibrary) => listenAsSip2(library, CLASSIC),
};

/** The pretend library's branches. */
export const BRANCHES = {
  central: { name: 'Central Library', lat: 53.35, lng: -6.26, phone: '01 555 0100' },
  riverside: { name: 'Riverside', lat: 53.34, lng: -6.3, phone: '01 555 0200' },
  hilltop: { name: 'Hilltop', lat: 53.37, lng: -6.28 },
};

export const asMember = ({ cardNo, pin, givenName }: PretendPatron) => ({ cardNo, password: pin, name: givenName });
