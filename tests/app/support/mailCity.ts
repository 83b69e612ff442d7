import { startMailpit } from '../../server/support/mailpit';
import { openCity } from './city';
import { afterThisTest } from './cleanUp';

/** A city that sends its email to a real mail server, and a member with the address given. */
export async function cityWithMail(email?: string) {
  const mailpit = await startMailpit();
  afterThisTest(mailpit.stop);
  const city = await openCity({ env: mailpit.settings });
  const member = await city.addMember();
  if (email) await city.call('PATCH', `/staff/members/${member.cardNo}`, { email });
  return { city, member, mailpit };
}
