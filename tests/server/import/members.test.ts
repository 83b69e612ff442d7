import { describe, expect, test } from 'vitest';

import { PASSWORD } from '../support/testCity';
import { csv, openImportCity, skip } from './importCity';

describe('members', () => {
  const signInStatus = async (city, cardNo: string, password: string) =>
    (await city.guest.call('POST', '/session', { cardNo, password })).status;

  test('keep their zeros and their exact password, and nobody gets a default one', async () => {
    const city = await openImportCity();
    const file = csv(
      'cardnumber,firstname,surname,branchcode,PIN',
      '001234,Ada,Reader,CENTRAL,0042',
      '="000777",Bo,Chen,RV, two words ',
      '2 0000 00000 0006,Cy,Open,hilltop,',
      '001235,Di,Hashed,hilltop,$2a$08$abcdefghijklmnopqrstuvwxyz',
    );
    expect(await city.load('members', file, { branch: [['RV', 'riverside']] })).toMatchObject({
      imported: 4,
      skipped: [],
      warnings: [skip('line 5', 'hash'), { ...skip('line 4', 'cannot sign in'), count: 2 }],
    });
    expect(await (await city.signIn('001234', '0042')).get('/me')).toMatchObject({
      name: 'Ada Reader',
      homeLibraryId: 'central',
    });
    expect(await (await city.signIn('000777', ' two words ')).get('/me')).toMatchObject({ homeLibraryId: 'riverside' });
    const rows = await city.database.read
      .selectFrom('members')
      .select('cardNo')
      .where('passwordHash', 'is', null)
      .execute();
    expect(rows.map(({ cardNo }) => cardNo).sort()).toEqual(['001235', '20000000000006']);
  });

  test("load once the city's cardFormat allows their cards, which the message names", async () => {
    const city = await openImportCity();
    const cards = ['d210003', '2100000000004X', '42', '6337000000000006'];
    const file = csv('cardnumber,surname,branchcode,password', ...cards.map((card) => `${card},Sample,central,1234`));
    expect((await city.load('members', file)).skipped).toEqual(
      cards.map((_, at) => skip(`line ${at + 2}`, 'cardFormat')),
    );
    await city.staff.put('/staff/city', { cardFormat: { minLength: 2, maxLength: 16, letters: true } });
    expect(await city.load('members', file)).toMatchObject({ imported: 4, skipped: [] });
    for (const card of cards) expect(await signInStatus(city, card, '1234')).toBe(200);
    await city.addItem('a');
    expect(await city.load('loans', csv('card,barcode', 'D210003,a-1'))).toMatchObject({ imported: 1 });
  });

  test.each([
    'gdyb21LQTcIANtvYMT7QVQ',
    '81dc9bdb52d04dc20036dbd8313ed055',
    '{SHA}cRDtpNCeBiql5KOQsKVyrA0sAiA=',
    'pbkdf2_sha256$260000$saltsalt$c2FsdHNhbHRzYWx0',
  ])('never get the hash %s as their password', async (hash) => {
    const city = await openImportCity();
    const { warnings } = await city.load('members', csv('card,name,library,password', `210008,Kit,central,${hash}`));
    expect(await signInStatus(city, '210008', hash)).toBe(401);
    expect(warnings).toContainEqual(expect.objectContaining(skip('line 2', 'hash')));
  });

  test('stay deleted until staff add them again', async () => {
    const city = await openImportCity();
    const file = csv('card,name,library,pin', '200001,Ann,central,1234');
    await city.load('members', file);
    await city.staff.delete('/staff/members/200001');
    for (const again of [file, `${file}200002,Bo,central,1234\n`]) {
      expect((await city.load('members', again)).skipped).toEqual([skip('line 2', 'Staff deleted')]);
      expect(await signInStatus(city, '200001', '1234')).toBe(401);
    }
    await city.staff.put('/staff/members/200001', { name: 'Ann', homeLibraryId: 'central' });
    expect(await city.load('members', file)).toMatchObject({ imported: 1, skipped: [] });
  });

  test('keep their home library when the file has no column for it', async () => {
    const city = await openImportCity();
    const ada = await city.addMember('001234');
    await city.load('members', csv('card,name', '001234,Ada Married'), { branch: [['*', 'hilltop']] });
    expect(await ada.get('/me')).toMatchObject({ name: 'Ada Married', homeLibraryId: 'central' });
  });

  test('never have their password overwritten or their sign-in ended, but may get a first one', async () => {
    const city = await openImportCity();
    const ada = await city.addMember('001234');
    await city.staff.put('/staff/members/001235', { name: 'Bo', homeLibraryId: 'central' });
    const file = csv(
      'card,name,library,password',
      '001234,Ada Married,hilltop,from the file',
      '001235,Bo,central,first one',
    );
    await city.load('members', file);
    expect(await ada.get('/me')).toMatchObject({ name: 'Ada Married', homeLibraryId: 'hilltop' });
    expect(await signInStatus(city, '001234', 'from the file')).toBe(401);
    await city.signIn('001234', PASSWORD);
    await city.signIn('001235', 'first one');
    const before = await city.contents();
    await city.load('members', file);
    expect(await city.contents()).toEqual(before);
  });

  test('are skipped one by one, in a dry run alike, and no message shows a password', async () => {
    const city = await openImportCity();
    const file = csv(
      'card,name,library,pin',
      '1234,Short,central,9911',
      '2E+13,Rounded,central,9911',
      '001234,Ada,central,9911',
      '001234,Twin,central,9911',
      '001235,Lost,XY,9911',
      '001236,Brief,central,991',
      '001237,,central,9911',
    );
    const before = await city.contents();
    const dryRun = await city.load('members', file, { dryRun: true });
    expect(await city.contents()).toEqual(before);
    expect(dryRun.skipped).toEqual([
      skip('line 2', 'lost leading zeros'),
      skip('line 3', 'scientific notation'),
      skip('line 5', 'also on line 4'),
      skip('line 6', '--branch XY=LIBRARY_ID'),
      skip('line 7', 'password does not have 4'),
      skip('line 8', 'name cell is empty'),
    ]);
    expect(JSON.stringify(dryRun)).not.toContain('991');
    expect(await city.load('members', file)).toEqual(dryRun);
  });
});
