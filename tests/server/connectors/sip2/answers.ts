import { type PretendHold, type PretendLibrary, type PretendPatron, TODAY } from '../pretendLibrary';

// What a SIP2 server says about a PretendLibrary. Like the real ones, it gives an account away and renews whatever the PIN.

export interface Behaviour {
  /** `koha` places reservations. Evergreen's `classic` service hangs up on that, and its `newer` one refuses. */
  server: 'koha' | 'classic' | 'newer';
  loansBy: 'barcode' | 'title';
  holdsBy: 'barcode' | 'title';
  /** Whether the first list leaves out the reservations that are not ready. */
  listsReadyOnly: boolean;
  dates: 'iso' | 'sip';
  encoding: string;
  /** Whether it says that it takes hold messages. */
  claimsHolds: boolean;
  /** Whether it says why it will not renew, as Koha does. */
  givesReasons?: boolean;
  /** Koha's HoldCancellationRequestSIP. */
  onlyNotesCancels?: boolean;
}

export const KOHA: Behaviour = {
  server: 'koha',
  loansBy: 'barcode',
  holdsBy: 'barcode',
  listsReadyOnly: true,
  dates: 'sip',
  encoding: 'utf-8',
  claimsHolds: true,
};
export const CLASSIC: Behaviour = {
  server: 'classic',
  loansBy: 'barcode',
  holdsBy: 'title',
  listsReadyOnly: false,
  dates: 'iso',
  encoding: 'ascii',
  claimsHolds: false,
};
export const NEWER: Behaviour = { ...CLASSIC, server: 'newer', loansBy: 'title' };

const NOW = '20270310    120000';
const FIXED_LENGTHS: Record<string, number> = { 93: 2, 99: 8, 63: 31, 17: 18, 29: 38, 15: 19 };
const KOHA_REASONS = {
  blocked: 'Renewals not allowed.',
  limit: 'Item has reached maximum renewals',
  wanted: 'Item unavailable due to outstanding holds',
};

type Fields = Record<string, string | undefined>;

const field = (name: string, value?: string | number | false) =>
  value === undefined || value === false ? '' : `${name}${String(value).replaceAll('|', '&#124;')}|`;
const compact = (date: string) => date.replaceAll('-', '');

/** A field that comes twice counts as its last value, so one that was smuggled in would win. */
export function takeApart(text: string) {
  const code = text.slice(0, 2);
  const end = 2 + (FIXED_LENGTHS[code] ?? 0);
  const pairs = text.slice(end).split('|');
  const fields: Fields = Object.fromEntries(pairs.map((pair) => [pair.slice(0, 2), pair.slice(2)]));
  return { code, fixed: text.slice(2, end), fields };
}

export class Answers {
  constructor(
    private readonly library: PretendLibrary,
    private readonly behaviour: Behaviour,
  ) {}

  /** Undefined where the server hangs up. */
  to({ code, fixed, fields }: ReturnType<typeof takeApart>): string | undefined {
    if (code === '99')
      return `98YYYYNN600003${NOW}2.00AOtown|BXYYYYYYYYYYYNN${this.behaviour.claimsHolds ? 'Y' : 'N'}YY|`;
    if (code === '63') return this.account(fixed.slice(21).indexOf('Y'), fields);
    if (code === '17') return this.item(fields.AB);
    if (code === '29') return this.renew(fields);
    if (code === '15') return fixed[0] === '-' ? this.cancel(fields) : this.place(fields);
    return undefined;
  }

  private patronOf({ AA }: Fields) {
    return this.library.patrons.find(({ cardNo }) => cardNo === AA);
  }

  private titleOf(barcode?: string) {
    return `${this.library.titleOf(this.library.copyOf(barcode)?.recordId)} `;
  }

  private dueField(date?: string) {
    return field('AH', date && (this.behaviour.dates === 'iso' ? `${date} 23:59:59` : `${compact(date)}    235959`));
  }

  /** One with no copy of its own goes by any copy of the title. */
  private barcodeOf(hold: PretendHold) {
    return hold.barcode ?? this.library.copies.find(({ recordId }) => recordId === hold.recordId)?.barcode;
  }

  private listsOf(patron: PretendPatron): [string, (string | undefined)[]][] {
    const { library, behaviour } = this;
    const [loans, holds] = [library.loansOf(patron), library.holdsOf(patron)];
    const named = (some: typeof loans) =>
      some.map(({ barcode }) => (behaviour.loansBy === 'title' ? this.titleOf(barcode) : barcode));
    const held = (some: PretendHold[]) =>
      some.map((hold) => (behaviour.holdsBy === 'title' ? `${library.titleOf(hold.recordId)} ` : this.barcodeOf(hold)));
    return [
      ['AS', held(holds.filter(({ state }) => state === 'ready' || !behaviour.listsReadyOnly))],
      ['AT', named(loans.filter(({ dueDate }) => dueDate < TODAY))],
      ['AU', named(loans)],
      ['AV', []],
      ['BU', []],
      ['CD', held(holds.filter(({ state }) => state !== 'ready'))],
    ];
  }

  private listed(name: string, rows: (string | undefined)[], { BP, BQ }: Fields) {
    const { server } = this.behaviour;
    if (server === 'newer' && (name === 'AT' || name === 'CD')) return '';
    let shown = server === 'koha' ? rows : rows.filter(Boolean);
    if (BP && BQ && server === 'newer') shown = shown.slice(Number(BP) - 1, Number(BQ) - 1);
    else if (BP && BQ && name !== 'AU') shown = [...shown, ...Array(Number(BQ))].slice(Number(BP) - 1, Number(BQ));
    return shown.map((row) => field(name, row ?? '')).join('');
  }

  private account(position: number, fields: Fields) {
    const patron = this.patronOf(fields);
    if (!patron) return `64${'YYYY'.padEnd(14)}001${NOW}${'0'.repeat(24)}AOtown|AA${fields.AA}|AE|BLN|`;
    const isKoha = this.behaviour.server === 'koha';
    const isBlocked = this.library.isBlocked(patron);
    const lists = this.listsOf(patron);
    const asked = lists[position];
    // Koha can be set to take an empty PIN for any card.
    const isRight = fields.AD === patron.pin || (isKoha && fields.AD === '');
    return [
      `64${(isBlocked ? 'YYYY' : '  Y').padEnd(14)}000${NOW}`,
      ...lists.map(([, rows]) => String(rows.length).padStart(4, '0')),
      `AOtown|AA${patron.cardNo}|AE${patron.givenName}  ${patron.familyName}|BHEUR|`,
      field('BV', patron.balance !== 0 && patron.balance.toFixed(2)),
      field('AQ', patron.branch),
      asked ? this.listed(...asked, fields) : '',
      'BLY|',
      field('CQ', fields.AD !== undefined && (isRight ? 'Y' : 'N')),
      field('PA', compact(patron.expiresOn)),
      field('XI', !isKoha && patron.id),
      field('AF', isBlocked && (patron.barred ? 'barred -- a note for staff' : 'blocked')),
    ].join('');
  }

  private item(barcode?: string) {
    const { library, behaviour } = this;
    const copy = library.copyOf(barcode);
    if (!copy) return `18010101${NOW}AB${barcode}|AJ|`;
    const loan = library.loans.find((one) => one.barcode === barcode && !one.returnedAt);
    const hold = library.holds.find((one) => one.barcode === barcode && /ready|inTransit/.test(one.state));
    if (hold?.state === 'ready' && behaviour.server === 'newer') return undefined;
    const heldFor = library.patrons.find(({ id }) => id === hold?.patronId);
    return [
      `18${loan ? '04' : hold ? (hold.state === 'ready' ? '08' : '10') : '03'}0201${NOW}`,
      field('AB', barcode) + field('AJ', this.titleOf(barcode)) + field('AQ', copy.branch) + field('AP', copy.branch),
      this.dueField(loan?.dueDate),
      field('CM', hold?.pickupBy && compact(hold.pickupBy)) + field('CT', hold?.branch),
      field('CY', behaviour.server === 'newer' && heldFor?.cardNo),
    ].join('');
  }

  private renew(fields: Fields) {
    const { library, behaviour } = this;
    const patron = this.patronOf(fields);
    const loan = patron && library.loansOf(patron).find(({ barcode }) => barcode === fields.AB);
    const why = loan && library.whyNotRenewable(loan);
    const about = `${NOW}AOtown|AA${fields.AA}|AB${fields.AB}|${field('AJ', this.titleOf(fields.AB))}`;
    if (!loan || why) {
      const reason = field('AF', behaviour.givesReasons && why && KOHA_REASONS[why]);
      return `300${behaviour.server === 'newer' ? 'YNN' : 'NUN'}${about}AH|${reason}`;
    }
    library.renew(loan);
    return `301YNN${about}${this.dueField(loan.dueDate)}`;
  }

  private held(isDone: boolean, { AA }: Fields) {
    return `16${Number(isDone)}N${NOW}AA${AA}|AOtown|`;
  }

  /** It makes a second reservation of the same title, and takes any branch. */
  private place(fields: Fields) {
    const { library, behaviour } = this;
    if (behaviour.server === 'classic') return undefined;
    const [patron, copy] = [this.patronOf(fields), library.copyOf(fields.AB)];
    if (behaviour.server === 'newer' || !patron || fields.AD !== patron.pin || !copy || copy.hidden)
      return this.held(false, fields);
    if (library.loansOf(patron).some(({ barcode }) => library.copyOf(barcode)?.recordId === copy.recordId))
      return this.held(false, fields);
    library.place(patron, copy.recordId, fields.BS ?? patron.branch);
    return this.held(true, fields);
  }

  private cancel(fields: Fields) {
    const { library, behaviour } = this;
    const [patron, copy] = [this.patronOf(fields), library.copyOf(fields.AB)];
    const hold = patron && library.holdsOf(patron).find(({ recordId }) => recordId === copy?.recordId);
    if (!hold || (fields.AD !== patron.pin && behaviour.server !== 'newer')) return this.held(false, fields);
    if (!behaviour.onlyNotesCancels) library.change(hold, { state: 'cancelled' });
    return this.held(true, fields);
  }
}
