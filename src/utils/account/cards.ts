import type { Profile } from '../../../contract/schemas/members';
import { t } from '../app/language';

/** A local id for a card, used where its number must not appear. Adding the card again gives it a new id. */
export type CardId = string;

/** Part of the argument of each personal query and write. */
export interface ForCard {
  card: CardId;
}

export interface HeldCard extends ForCard {
  member: Profile;
  /** Whether personal calls can be made. The card stays after its session has ended. */
  signedIn: boolean;
  /** The member's name, to label this card's rows. Undefined when the device has only one card. */
  holder?: string;
}

/** A row of the household's list, and whose it is. */
export type Owned<Row> = Row & Pick<HeldCard, 'card' | 'holder'>;

/** A city's own system may give two members' rows the same id. */
export function rowKey({ id, card = '' }: { id: string; card?: CardId }): string {
  return `${card}/${id}`;
}

/** The card that a query's argument or an address names. */
export function cardIn(value: unknown): CardId | undefined {
  const card: unknown = (value as Partial<ForCard> | null | undefined)?.card;
  return typeof card === 'string' ? card : undefined;
}

/** The route params that open a screen for this card. None are needed when the device has only one. */
export function addressOf({ card, holder }: Pick<HeldCard, 'card' | 'holder'>): ForCard | undefined {
  return holder === undefined ? undefined : { card };
}

/** Members with the same name are told apart by the last four characters of their card numbers. */
export function holderName({ name, cardNo }: Profile, household: readonly Profile[]): string | undefined {
  if (household.length < 2) return undefined;
  return household.filter((member) => member.name === name).length > 1 ? `${name} (…${cardNo.slice(-4)})` : name;
}

/** Prefixes a text with the names of its card holders, if there are any: "Maya: Middlemarch". */
export function theirs(holders: readonly string[], what: string): string {
  return holders.length > 0 ? t('cards.theirs', { holders, what }) : what;
}
