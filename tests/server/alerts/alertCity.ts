import { onTestFinished } from 'vitest';

import { alertJobs } from '../../../server/alerts/jobs';
import { startMailpit } from '../support/mailpit';
import { openTestCity, PASSWORD, type TestCity } from '../support/testCity';

export const MINUTE = 60_000;

export async function openMailpit(flags?: string[]) {
  const mailpit = await startMailpit(flags);
  onTestFinished(mailpit.stop);
  return mailpit;
}

/** Adds what tests of alerts do in a city. Its app does not listen, so nothing is sent until `sendDue`. */
export function withAlerts<City extends TestCity>(city: City) {
  const { staff, context } = city;
  const logged: object[] = [];
  const note = (fields: object) => void logged.push(fields);
  let books = 0;

  /** Does the server's background work until there is no more to do now. */
  async function sendDue(settings = city.settings) {
    for (const { takeTurn } of alertJobs(context, settings, '', { warn: note, error: note })) {
      while ((await takeTurn(new AbortController().signal)) === 'busy');
    }
  }

  async function addMemberWith(cardNo: string, email?: string, name = 'Ada Reader') {
    await staff.put(`/staff/members/${cardNo}`, { name, homeLibraryId: 'central', password: PASSWORD, email });
    return city.signIn(cardNo);
  }

  /** Lends a new book to someone else and has the member reserve it. Returns the barcode that makes it ready. */
  async function reserveBook(member: Awaited<ReturnType<typeof addMemberWith>>, title = 'Orbital') {
    const id = `book${++books}`;
    await city.addItem(id, { title });
    await staff.put('/staff/members/900000', { name: 'Lender', homeLibraryId: 'central' });
    await staff.post('/staff/checkouts', { cardNo: '900000', barcode: `${id}-1` });
    await member.post('/me/reservations', { itemId: id, libraryId: 'central' });
    return `${id}-1`;
  }

  async function makeReady(...book: Parameters<typeof reserveBook>) {
    const barcode = await reserveBook(...book);
    await staff.post('/staff/checkins', { barcode });
    return barcode;
  }

  const outbox = () => city.database.read.selectFrom('outbox').selectAll().execute();
  return { ...city, logged, sendDue, addMemberWith, reserveBook, makeReady, outbox };
}

/** A city that sends its email to a real mail server. `delivered` sends what is due, and gives what is new there. */
export async function openMailCity(flags?: string[]) {
  const mailpit = await openMailpit(flags);
  const city = withAlerts(await openTestCity({ env: mailpit.settings }));
  const seen = new Set<string>();
  async function delivered() {
    await city.sendDue();
    const fresh = (await mailpit.mail()).filter(({ headers }) => !seen.has(headers['Message-Id'][0]));
    for (const { headers } of fresh) seen.add(headers['Message-Id'][0]);
    return fresh;
  }
  return { ...city, mailpit, delivered };
}
