import moment from 'moment-timezone';

import type { CopyStatus } from '../../../contract/rules/vocabulary';

export interface TestMember {
  cardNo: string;
  name: string;
  password: string;
}

interface Copy {
  libraryId: string;
  status?: CopyStatus;
  callNo?: string;
}

/** Sets a test's scene through the staff API, as a library's own back office would. */
export class BackOffice {
  private serial = 0;

  constructor(
    private readonly url: string,
    private readonly key: string,
    private readonly timeZone: string,
  ) {}

  async call(method: string, path: string, body?: object, token = this.key) {
    const reply = await fetch(`${this.url}/api${path}`, {
      method,
      headers: { authorization: `Bearer ${token}`, ...(body && { 'content-type': 'application/json' }) },
      body: JSON.stringify(body),
    });
    const text = await reply.text();
    if (!reply.ok) throw new Error(`${method} ${path} answered ${reply.status}: ${text}`);
    return text ? JSON.parse(text) : undefined;
  }

  /** Calls the API as the member, from another device. */
  async callAs({ cardNo, password }: TestMember, method: string, path: string, body?: object) {
    const { token } = await this.call('POST', '/session', { cardNo, password });
    return this.call(method, path, body, token);
  }

  /** The city's date so many days from today. */
  day(days: number) {
    return moment.tz(this.timeZone).add(days, 'days');
  }

  addLibrary(id: string, library: object = {}) {
    return this.call('PUT', `/staff/libraries/${id}`, { name: `Library ${id}`, lat: 52.48, lng: -0.92, ...library });
  }

  /** A change of password ends every other session, even a change to the same one. */
  endSessions(member: TestMember) {
    return this.callAs(member, 'PUT', '/me/password', { current: member.password, next: member.password });
  }

  async addMember({ cardNo = String(70_000_000 + ++this.serial), name = 'Noor Test', homeLibraryId = 'central' } = {}) {
    const password = 'correct horse';
    await this.call('PUT', `/staff/members/${cardNo}`, { name, homeLibraryId, password });
    return { cardNo, name, password };
  }

  async addItem(title: string, copies: Copy[] = [{ libraryId: 'central' }], description: object = {}) {
    const id = `test-${++this.serial}`;
    const holdings = copies.map((copy, at) => ({ barcode: `${id}-${at}`, callNo: 'FIC TES', ...copy }));
    await this.call('PUT', `/staff/items/${id}`, { title, authors: ['Ada Tester'], ...description, holdings });
    return { id, title, barcodes: holdings.map(({ barcode }) => barcode) };
  }

  /** Lends the member the only copy of a new title. */
  async lend({ cardNo }: TestMember, title: string, { dueIn = 10, libraryId = 'central' } = {}) {
    const item = await this.addItem(title, [{ libraryId }]);
    const [barcode] = item.barcodes;
    const [loanedAt, dueDate] = [Math.min(0, dueIn - 21), dueIn].map((days) => this.day(days).format('YYYY-MM-DD'));
    await this.call('POST', '/staff/checkouts', { cardNo, barcode, loanedAt, dueDate });
    return { ...item, barcode };
  }

  checkIn(barcode: string, libraryId?: string) {
    return this.call('POST', '/staff/checkins', { barcode, libraryId });
  }

  sendMessage({ cardNo }: TestMember, title: string, body = 'Please ask at the desk.') {
    return this.call('POST', '/staff/messages', { cardNo, title, body });
  }
}
