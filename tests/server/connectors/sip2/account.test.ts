import { describe, expect, test } from 'vitest';

import { CLASSIC, NEWER } from './answers';
import { AWAY, openSipCity } from './sipCity';

const renewal = (barcode: string) => ['POST', `/me/loans/${barcode}/renew`, { renewCount: 0 }] as const;

describe('signing in', () => {
  test('a PIN that would add a field or a message is never sent', async () => {
    const { trySignIn, library, heard } = await openSipCity({}, '&encoding=shift_jis');
    const { pin } = library.ann;
    // In Shift JIS the second byte of ポ is a |, and ñ would become ?.
    for (const typed of [`x|AD${pin}`, `x\r2300${pin}`, `${pin}\n`, `ポAD${pin}`, 'ñ'])
      expect((await trySignIn(typed)).status, typed).toBe(401);
    expect(heard('63')).toEqual([]);
  });

  test.each([
    ['does not say whether the PIN is right', 'CQY|', ''],
    ['does not say whether the card is known', 'BLY|', ''],
    ['is about another card', 'AA29000001', 'AA29000002'],
    ['is cut short', /(?<=^64.{20}).*/, ''],
  ])('a reply that %s is neither a yes nor a no', async (_, from, to) => {
    const { trySignIn, signInAs, standIn } = await openSipCity();
    const ann = await signInAs();
    standIn.rewrite = (text) => text.replace(from, to);
    expect([await trySignIn(), await ann.call('GET', '/me/loans')]).toMatchObject([AWAY, AWAY]);
  });

  test.each(['/me', '/me/loans', '/me/reservations'])('a changed PIN ends the session at %s', async (path) => {
    const { signInAs, library } = await openSipCity();
    const ann = await signInAs();
    library.ann.pin = 'changed';
    expect((await ann.call('GET', path)).status).toBe(401);
  });

  test('a changed PIN renews nothing from a list in hand, although the server would', async () => {
    const { signInAs, library } = await openSipCity();
    const ann = await signInAs();
    await ann.get('/me/loans');
    library.ann.pin = 'changed';
    expect([(await ann.call(...renewal('B101'))).status, library.writes]).toEqual([401, []]);
  });
});

describe('standing', () => {
  test("a barred card sees that it is, without staff's note, and is offered no renewal", async () => {
    const { signInAs, library, heard } = await openSipCity();
    const di = await signInAs(library.barred);
    expect((await di.get('/me')).blocked).toBe('Please ask at your library.');
    const [loan] = (await di.get('/me/loans')).items;
    expect([loan.renewable, (await di.call(...renewal(loan.id))).body.code]).toEqual([false, 'card_blocked']);
    expect(heard('29')).toEqual([]);
  });

  test.each([
    ['Y         Y   ', '', 'You owe more than the library allows.'],
    ['Y     Y       ', '', 'You have too many overdue loans.'],
    ['YYYYY         ', '', 'This card is reported lost.'],
    ['YYYY          ', 'AFGreetings from Koha. PATRON EXPIRED|', 'Your card has expired.'],
    ['  Y           ', '', undefined],
  ])('the flags "%s" give a reason', async (flags, remarks, blocked) => {
    const { signInAs, standIn } = await openSipCity();
    standIn.rewrite = (text) => text.replace(/^64.{14}/, `64${flags}`).replace(/PA\d+\|/, remarks);
    expect((await (await signInAs()).get('/me')).blocked).toBe(blocked);
  });
});

describe('text', () => {
  test.each([
    ['utf-8', 'Ann Brûlé'],
    ['cp850', 'Ann Brûlé'],
    ['latin1', 'Ann Brûlé'],
    ['ascii', 'Ann Brule'],
  ])('in %s passes its checksums, and is composed', async (encoding, name) => {
    const { signInAs, library } = await openSipCity({ encoding }, `&encoding=${encoding}`);
    if (encoding !== 'ascii') library.ann.pin = 'mañana 7';
    expect((await (await signInAs()).get('/me')).name).toBe(name);
  });

  test('a name that ASCII has made question marks of keeps what can be read', async () => {
    const { signInAs, library, advice } = await openSipCity(CLASSIC);
    library.ann.givenName = '川崎 Aiko';
    expect((await (await signInAs()).get('/me')).name).toBe('Aiko Brule');
    expect(await advice()).toMatch(/note: .*UTF-8/);
  });

  test('check-connection notices the wrong encoding', async () => {
    expect(await (await openSipCity({ encoding: 'cp850' })).advice()).toMatch(/fix: .*encoding=cp850/);
  });

  test("a | in a title is restored, and the title's last space dropped", async () => {
    const { library, list } = await openSipCity();
    library.lend(library.bo, library.stock('Either|Or', false));
    expect(await list('loans', library.bo)).toContainEqual(expect.objectContaining({ title: 'Either|Or' }));
  });
});

describe('loans', () => {
  test.each([
    ['2027-07-01 23:59:59', '2027-07-01'],
    ['20270701    235959', '2027-07-01'],
    ['20270701', '2027-07-01'],
    ['20270701   Z233000', '2027-07-02'],
    ['01/07/2027', undefined],
    ['20270231', undefined],
    ['', undefined],
  ])('the due date "%s" is read in the city\'s zone, or not at all', async (written, dueDate) => {
    const { signInAs, standIn } = await openSipCity();
    standIn.rewrite = (text) => text.replace(/\|AH[^|]*/, `|AH${written}`);
    const { status, body } = await (await signInAs()).call('GET', '/me/loans');
    expect([status, body.items?.[0].dueDate]).toEqual([dueDate ? 200 : 503, dueDate]);
  });

  test('listed by title, they are not shown, and check-connection names the setting', async () => {
    const { signInAs, library, advice } = await openSipCity(NEWER);
    // Another member's copy.
    library.records[0].title = 'B109';
    expect(await (await signInAs()).call('GET', '/me/loans')).toMatchObject(AWAY);
    expect(await advice()).toMatch(/fix: Loans: .*msg64_summary_datatype to barcode/);
  });

  test('a list that is shorter than its count is not shown, and padding is no loan', async () => {
    const { signInAs, standIn, list } = await openSipCity();
    standIn.rewrite = (text) => text.replace('AUB101|', '');
    expect(await (await signInAs()).call('GET', '/me/loans')).toMatchObject(AWAY);
    standIn.rewrite = (text) => text.replace('AUB101|', 'AUB101|AU|AU|');
    expect(await list('loans')).toHaveLength(5);
  });

  test('overdue ones are found on a server that lists them apart', async () => {
    const { standIn, list } = await openSipCity();
    standIn.rewrite = (text) => text.replace('AUB104|', '').replace('000100010005', '000100010004');
    expect((await list('loans'))[0]).toMatchObject({ id: 'B104', dueDate: '2027-03-01' });
  });

  test("the newer service's refusal, which begins 300Y, is a refusal", async () => {
    const { signInAs, library } = await openSipCity({ ...NEWER, loansBy: 'barcode' });
    const ann = await signInAs();
    expect((await ann.call(...renewal('B103'))).body.code).toBe('not_renewable');
    expect((await ann.call(...renewal('B101'))).body.dueDate).toBe('2027-03-31');
    expect(library.writes).toEqual(['renew B101']);
  });

  test("Koha's reasons are passed on", async () => {
    const ann = await (await openSipCity({ givesReasons: true })).signInAs();
    expect((await ann.call(...renewal('B103'))).body.code).toBe('no_renewals_left');
    expect((await ann.call(...renewal('B106'))).body.code).toBe('someone_waiting');
  });

  test('a renewal with no date in its reply is looked up', async () => {
    const { signInAs, standIn } = await openSipCity();
    standIn.rewrite = (text) => text.replace(/^(301.*)AH[^|]*/, '$1AH');
    expect((await (await signInAs()).call(...renewal('B101'))).body.dueDate).toBe('2027-03-31');
  });

  test('a server that takes no renewals is offered and sent none', async () => {
    const { signInAs, standIn, guest, heard } = await openSipCity();
    standIn.rewrite = (text) => text.replace(/(BX.{14})Y/, '$1N');
    const ann = await signInAs();
    expect((await guest.get('/city')).features).toEqual(['reserve', 'cancel']);
    expect((await ann.get('/me/loans')).items.filter(({ renewable }) => renewable)).toEqual([]);
    expect([(await ann.call(...renewal('B101'))).status, heard('29')]).toEqual([409, []]);
  });
});
