import fc from 'fast-check';
import { expect, test } from 'vitest';

import { csv, openImportCity } from './importCity';

// Another system changes its own catalogue and exports it in every way, while this one's desk works. The checks know
// only what each file said and what the desk did; they share no rule with the importer.

const LIBRARIES = ['central', 'riverside'];
const CARDS = ['100001', '100002', '100003'];
const [TITLES, COPIES] = [3, 8];
const COLUMNS = ['author', 'year', 'library', 'callNo', 'status'] as const;
const STATUSES = ['available', 'onLoan', 'inProcess'];

const copy = fc.nat(COPIES - 1);
const card = fc.nat(CARDS.length - 1);
const kind = <Kind extends string>(name: Kind) => fc.constant(name);
const step = fc.oneof(
  { weight: 4, arbitrary: fc.record({ kind: kind('change'), copy, status: fc.constantFrom(...STATUSES, 'weeded') }) },
  { weight: 2, arbitrary: fc.record({ kind: kind('whole'), complete: fc.boolean() }) },
  { weight: 1, arbitrary: fc.record({ kind: kind('partial'), copies: fc.uniqueArray(copy, { minLength: 1 }) }) },
  {
    weight: 1,
    arbitrary: fc.record({ kind: kind('narrow'), columns: fc.subarray([...COLUMNS]), complete: fc.boolean() }),
  },
  { weight: 2, arbitrary: fc.record({ kind: kind('again'), back: fc.nat(4) }) },
  { weight: 1, arbitrary: fc.record({ kind: kind('oldLoans') }) },
  { weight: 4, arbitrary: fc.record({ kind: kind('lend'), copy, card }) },
  { weight: 3, arbitrary: fc.record({ kind: kind('return'), copy }) },
  { weight: 5, arbitrary: fc.record({ kind: kind('reserve'), copy, card }) },
  { weight: 1, arbitrary: fc.record({ kind: kind('wait') }) },
);

type City = Awaited<ReturnType<typeof openImportCity>>;
type Row = Record<string, string>;
interface Export {
  rows: Row[];
  text: string;
  complete: boolean;
}

class Story {
  /** The other system's copies. */
  private readonly elsewhere: Row[];
  private readonly exports: Export[] = [];
  private readonly loanRows: string[] = [];
  /** By barcode: the status that a file last gave the copy for the first time, and whether the desk has touched it. */
  private readonly lastSaid = new Map<string, string>();
  private readonly handled = new Set<string>();

  constructor(
    private readonly city: City,
    private readonly members: Awaited<ReturnType<City['addMember']>>[],
    private readonly name: string,
    private readonly seen: Set<string>,
  ) {
    this.elsewhere = Array.from({ length: COPIES }, (_, at) => ({
      id: `${at % TITLES}`,
      title: `${name} volume ${at % TITLES}`,
      barcode: `${name}-${at}`,
      author: 'Ada Quill',
      year: '1999',
      library: LIBRARIES[at % 2],
      callNo: `F ${at}`,
      status: STATUSES[at % 3],
    }));
  }

  private async stored() {
    const { read } = this.city.database;
    const copies = await read
      .selectFrom('copies')
      .innerJoin('items', 'items.key', 'itemKey')
      .select(['copies.key', 'barcode', 'libraryId', 'callNo', 'status', 'dueDate', 'errand', 'id', 'authors', 'year'])
      .where('source', '=', `import:${this.name}`)
      .orderBy('barcode')
      .execute();
    const rowsOf = (table: 'loans' | 'reservations' | 'messages') =>
      read.selectFrom(table).selectAll().where('title', 'like', `%${this.name} %`).orderBy('sequence').execute();
    return {
      copies,
      loans: await rowsOf('loans'),
      reservations: await rowsOf('reservations'),
      messages: await rowsOf('messages'),
    };
  }

  private exportOf(rows: Row[], columns: readonly string[], complete: boolean): Export {
    const header = ['id', 'title', 'barcode', ...columns];
    const held = rows
      .filter(({ status }) => status !== 'weeded')
      .map((row) => Object.fromEntries(header.map((name) => [name, row[name]])));
    const text = csv(
      `Export ${this.name} ${this.exports.length}`,
      header.join(),
      ...held.map((row) => Object.values(row).join()),
    );
    return { rows: held, text, complete };
  }

  private async import(file: Export) {
    const isRepeat = this.exports.includes(file);
    this.exports.push(file);
    const before = await this.stored();
    await this.city.load('catalog', file.text, { source: this.name, complete: file.complete, force: file.complete });
    const { copies, ...deskWork } = await this.stored();
    expect({ copies: before.copies, ...deskWork }, 'loans, reservations and messages').toEqual(before);

    const inUse = new Set([...before.loans, ...before.reservations].map(({ copyKey }) => copyKey));
    for (const old of before.copies) {
      const row = file.rows.find(({ barcode }) => barcode === old.barcode);
      const now = copies.find(({ barcode }) => barcode === old.barcode);
      if (!now) {
        expect([file.complete, row, inUse.has(old.key)], `${old.barcode} was lost`).toEqual([true, undefined, false]);
        this.handled.delete(old.barcode);
        this.seen.add('removed');
        continue;
      }
      const { status, dueDate, errand, ...fields } = old;
      expect(now).toMatchObject(fields);
      const [was, is] = [old, now].map((one) => (one.errand === 'pull' ? 'available' : one.status));
      const isHandled = this.handled.has(old.barcode);
      const hasNews = row?.status && !isRepeat && row.status !== this.lastSaid.get(old.barcode);
      if (inUse.has(old.key)) expect(now).toEqual(old);
      else if (!row?.status || (isHandled && !hasNews)) expect(is, `the state of ${old.barcode}`).toBe(was);
      else expect(is, `the state of ${old.barcode}`).toBe(row.status);
      if (isHandled && row?.status && row.status !== is) this.seen.add('the desk stood');
    }
    for (const { barcode, library, status } of file.rows) {
      if (library) expect(copies.map((one) => one.barcode)).toContain(barcode);
      const isNew = !before.copies.some((one) => one.barcode === barcode);
      if (isNew) this.lastSaid.set(barcode, status ?? 'available');
      else if (status && !(isRepeat && this.handled.has(barcode))) this.lastSaid.set(barcode, status);
    }
  }

  async play(next) {
    const { city, elsewhere } = this;
    const barcode = elsewhere[next.copy]?.barcode;
    const member = this.members[next.card];
    const before = await this.stored();
    const stored = before.copies.find((one) => one.barcode === barcode);
    if (next.kind === 'change') elsewhere[next.copy].status = next.status;
    if (next.kind === 'whole') await this.import(this.exportOf(elsewhere, COLUMNS, next.complete));
    if (next.kind === 'partial')
      await this.import(
        this.exportOf(
          next.copies.map((at) => elsewhere[at]),
          COLUMNS,
          false,
        ),
      );
    if (next.kind === 'narrow') await this.importNarrow(next, before.copies);
    if (next.kind === 'again')
      await this.importAgain(this.exports.at(-1 - next.back) ?? this.exports[0], before.copies);
    if (next.kind === 'oldLoans') {
      await city.load('loans', csv('card,barcode,loanedAt', ...this.loanRows));
      expect((await this.stored()).loans, 'no loan returns').toEqual(before.loans);
    }
    if (next.kind === 'lend') {
      const { status, body } = await city.staff.call('POST', '/staff/checkouts', { cardNo: member.cardNo, barcode });
      if (status === 201) this.loanRows.push(`${member.cardNo},${barcode},${body.loanedAt}`);
    }
    if (next.kind === 'return') await city.staff.call('POST', '/staff/checkins', { barcode });
    if (next.kind === 'reserve' && stored) {
      await member.call('POST', '/me/reservations', { itemId: stored.id, libraryId: stored.libraryId });
    }
    if (next.kind === 'wait') {
      city.clock.advanceDays(8);
      await city.staff.get('/staff/reservations');
    }
    await this.noteDeskWork(
      next.kind === 'return' && stored ? barcode : undefined,
      'card' in next || next.kind === 'wait',
      before,
    );
  }

  /** A copy that such a file brings back would rightly lack its fields, so it lists only those that are stored. */
  private importNarrow({ columns, complete }, stored: { barcode: string }[]) {
    const rows = this.elsewhere.filter((row) => stored.some(({ barcode }) => barcode === row.barcode));
    return this.import(this.exportOf(rows, columns, complete));
  }

  private async importAgain(file: Export, stored: { barcode: string }[]) {
    const isSafe = (row: Row) =>
      Object.keys(row).length === 3 + COLUMNS.length || stored.some(({ barcode }) => barcode === row.barcode);
    if (file.rows.every(isSafe)) await this.import(file);
  }

  private async noteDeskWork(scanned: string | undefined, wasDesk: boolean, before) {
    const { copies, reservations } = await this.stored();
    for (const now of copies) {
      const old = before.copies.find(({ barcode }) => barcode === now.barcode);
      if (now.barcode === scanned || now.errand || (wasDesk && old?.status !== now.status))
        this.handled.add(now.barcode);
      if (now.errand) this.seen.add(now.errand);
    }
    for (const { state, itemId, libraryId } of reservations) {
      this.seen.add(state);
      if (state !== 'waiting') continue;
      const here = copies.filter((one) => one.id === itemId && one.libraryId === libraryId);
      expect(here, 'a queue keeps a copy to wait for').not.toEqual([]);
      const waiting = reservations.filter(
        (one) => one.state === state && one.itemId === itemId && one.libraryId === libraryId,
      );
      const pulled = here.filter(({ errand }) => errand === 'pull');
      if (pulled.length < waiting.length) expect(here.filter(({ status }) => status === 'available')).toEqual([]);
    }
  }
}

test('imports of every kind, among the work of the desk, lose nothing and undo nothing', async () => {
  const city = await openImportCity({
    libraries: { central: { name: 'C', lat: 1, lng: 1, loanLimit: 1000 }, riverside: { name: 'R', lat: 1, lng: 1 } },
  });
  for (const cardNo of CARDS) await city.addMember(cardNo);
  await (await city.signIn(CARDS[0])).patch('/me', { keepHistory: false });
  const seen = new Set<string>();
  let run = 0;

  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 40, maxLength: 50 }), async (steps) => {
      city.clock.now = new Date('2027-03-10T12:00:00Z');
      const members = await Promise.all(CARDS.map((cardNo) => city.signIn(cardNo)));
      const story = new Story(city, members, `run${run++}`, seen);
      for (const next of [{ kind: 'whole', complete: false }, ...steps]) await story.play(next);
    }),
    { seed: 20270105, numRuns: 16 },
  );
  expect([...seen]).toEqual(
    expect.arrayContaining(['removed', 'the desk stood', 'pull', 'reshelve', 'ready', 'collected']),
  );
  expect(await city.indexFaults()).toEqual([]);
});
