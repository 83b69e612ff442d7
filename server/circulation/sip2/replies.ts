import { plainText } from '../../plainText';
import { SystemAway } from '../connected/connector';
import { readDate } from './dates';

export function unreadable(): SystemAway {
  return new SystemAway('Its reply is not the SIP2 that was asked for. Check the port, and whether it speaks TLS.');
}

class Fields {
  private readonly fields: string[];

  constructor(text: string) {
    this.fields = text.split('|');
  }

  /** Servers write a | in a value as &#124;. */
  all(name: string): string[] {
    const named = this.fields.filter((field) => field.startsWith(name));
    return named.map((field) => plainText(field.slice(2).replaceAll('&#124;', '|')));
  }

  /** Undefined if it is missing or empty. */
  get(name: string): string | undefined {
    return this.all(name)[0] || undefined;
  }
}

/** Splits a reply into the groups of its fixed part, and its fields. */
function split(text: string, fixedPart: RegExp): [string[], Fields] {
  const fixed = fixedPart.exec(text);
  if (!fixed) throw unreadable();
  return [fixed.slice(1), new Fields(text.slice(fixed[0].length))];
}

export function readLogin(text: string): boolean {
  return split(text, /^94([01])\|?$/)[0][0] === '1';
}

export interface ServerStatus {
  isOnline: boolean;
  institution: string;
  takesHolds: boolean;
  takesRenewals: boolean;
}

export function readStatus(text: string): ServerStatus {
  const [[online], fields] = split(text, /^98([YN])[YN]{5}[\d ]{6}[^|]{18}\d\.\d\d/);
  const supported = fields.get('BX') ?? '';
  return {
    isOnline: online === 'Y',
    institution: fields.get('AO') ?? '',
    takesHolds: supported[13] === 'Y',
    takesRenewals: supported[14] !== 'N',
  };
}

/** Each list's place in a request's summary and among a reply's counts, and its field. */
export const LISTS = {
  holds: { position: 0, field: 'AS' },
  overdue: { position: 1, field: 'AT' },
  loans: { position: 2, field: 'AU' },
  unreadyHolds: { position: 5, field: 'CD' },
} as const;
export type ListName = keyof typeof LISTS;

/** Places among a patron's status flags. The third, for recalls, is set on healthy cards too. */
const FLAGS = { noLoans: [0], noRenewals: [1], noHolds: [3], lostCard: [4], overdues: [6], debts: [10, 11] };

export interface Account {
  cardNo: string;
  /** Servers send the whole account whatever the PIN, so nothing else here counts unless this is `accepted`. */
  verdict: 'accepted' | 'refused' | 'unchecked';
  name: string;
  branch?: string;
  expiresOn?: string;
  balance?: number;
  /** Can hold staff's notes, so it is never shown. */
  remarks: string;
  /** Both of Evergreen's services add the patron's row id, in a field that is not SIP2's. */
  isEvergreen: boolean;
  has(flag: keyof typeof FLAGS): boolean;
  /** Undefined if the server does not count that list. */
  count(list: ListName): number | undefined;
  /** Without the empty fields that pad it. */
  rows(list: ListName): string[];
}

export function readAccount(text: string, timeZone: string): Account {
  const [[flags = '', counts = ''], fields] = split(text, /^64([YN ]{14})[^|]{21}([\d ]{24})/);
  const [cardNo, isCard, isPin, owed] = ['AA', 'BL', 'CQ', 'BV'].map((name) => fields.get(name));
  if (!cardNo || (isCard !== 'Y' && isCard !== 'N')) throw unreadable();
  return {
    cardNo,
    verdict: isCard === 'N' || isPin === 'N' ? 'refused' : isPin === 'Y' ? 'accepted' : 'unchecked',
    name: fields.get('AE') ?? '',
    branch: fields.get('AQ'),
    expiresOn: readDate(fields.get('PA'), timeZone),
    balance: owed && /^-?\d*\.?\d+$/.test(owed) ? Number(owed) : undefined,
    remarks: fields.all('AF').join(' '),
    isEvergreen: fields.get('XI') !== undefined,
    has: (flag) => FLAGS[flag].some((at) => flags[at] === 'Y'),
    count: (list) => {
      const count = counts.slice(LISTS[list].position * 4).slice(0, 4);
      return count.trim() ? Number(count) : undefined;
    },
    rows: (list) => fields.all(LISTS[list].field).filter(Boolean),
  };
}

export interface Item {
  barcode: string;
  title: string;
  /** Where it is, or was lent. */
  branch?: string;
  dueDate?: string;
  isOnHoldShelf: boolean;
  /** These two are of whichever member the copy is set aside for. */
  pickupBranch?: string;
  pickupBy?: string;
}

/** Undefined if the system has no such copy. */
export function readItem(text: string, timeZone: string): Item | undefined {
  const [[status], fields] = split(text, /^18(\d\d)\d{4}[^|]{18}/);
  const [barcode, title, due] = ['AB', 'AJ', 'AH'].map((name) => fields.get(name));
  if (!barcode) throw unreadable();
  if (!title && !due) return undefined;
  return {
    barcode,
    title: title ?? barcode,
    branch: fields.get('AP') ?? fields.get('AQ'),
    dueDate: readDate(due, timeZone),
    isOnHoldShelf: status === '08',
    pickupBranch: fields.get('CT'),
    pickupBy: readDate(fields.get('CM'), timeZone),
  };
}

export interface Outcome {
  isDone: boolean;
  remarks: string;
}

/** Only the first digit counts: Evergreen's newer service follows a refusal's 0 with "renewal ok". */
export function readRenewal(text: string, timeZone: string): Outcome & { dueDate?: string } {
  const [[done], fields] = split(text, /^30([01])[YNU]{3}[^|]{18}/);
  return { isDone: done === '1', remarks: fields.all('AF').join(' '), dueDate: readDate(fields.get('AH'), timeZone) };
}

export function readHold(text: string): Outcome {
  const [[done], fields] = split(text, /^16([01])[YN][^|]{18}/);
  return { isDone: done === '1', remarks: fields.all('AF').join(' ') };
}
