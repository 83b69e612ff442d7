import type { Advice } from '../connected/connector';
import type { Conversation } from './conversation';
import { readHoldRows } from './holdLists';
import { listReservations } from './reservations';

export async function advise(sip: Conversation): Promise<Advice[]> {
  const { account, mixed } = await readHoldRows(sip);
  const reservations = await listReservations(sip);
  const { server, isEvergreen } = account;
  const { institution = server.institution, mayReserve, encoding } = sip.options;
  const texts = [account.name, ...reservations.map(({ title }) => title)].join(' ');
  const cases: [applies: boolean, level: Advice['level'], text: string][] = [
    [
      isEvergreen && server.takesHolds && mayReserve,
      'fix',
      'This Evergreen says that it takes reservations over SIP2, and it cannot. Add reserve=false to the address.',
    ],
    [
      texts.includes('\ufffd'),
      'fix',
      `Its text is not ${encoding}. Add the SIP account's own encoding to the address, such as encoding=cp850.`,
    ],
    [
      /\?\?|\[\?]/.test(texts),
      'note',
      "It sends ? for letters outside ASCII. Set the SIP account's encoding to UTF-8.",
    ],
    [
      server.institution !== '' && institution !== server.institution,
      'note',
      "The address names another institution than the SIP account's own. Leave it out to use the account's.",
    ],
    [!server.takesRenewals, 'note', 'It takes no renewals over SIP2. Allow the SIP account message 29.'],
    [
      !server.takesHolds,
      'note',
      "It takes no new reservations over SIP2, so members get the library's phone number instead.",
    ],
    [
      reservations.length > 0 && reservations.every(({ barcode }) => !barcode),
      'note',
      'It lists reservations by title, so they cannot be cancelled and show no pickup library or date. ' +
        'Have the SIP account list them by barcode: on Evergreen, set msg64_hold_datatype to barcode.',
    ],
    [
      mixed !== undefined,
      'note',
      'It does not list the unready reservations (field CD), so a ready one can show as waiting. ' +
        'On Evergreen, set msg64_hold_datatype to barcode and leave msg64_hold_items_available off.',
    ],
    [
      !account.expiresOn,
      'note',
      'It sends no expiry date for the card (field PA), so members are not warned before theirs expires.',
    ],
  ];
  return cases.filter(([applies]) => applies).map(([, level, text]) => ({ level, text }));
}
