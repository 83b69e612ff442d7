import type { Profile } from '../../../contract/schemas/members';
import { t } from '../app/language';

/** Stands for a card on this device, wherever its number must not go. A card that is added again gets a new one. */
export type CardId = string;

/** Part of the argument of each personal query and write. */
export interface ForCard {
  card: CardId;
}

export interface HeldCard extends ForCard {
  member: Profile;
  /** Whether personal calls can be made. The card stays after its session has ended. */
  signedIn: boolean;
  /** The name to show with what is this card's. An only card has none. */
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

/** The params that turn a screen to this card. An only card needs none. */
export function addressOf({ card, holder }: Pick<HeldCard, 'card' | 'holder'>): ForCard | undefined {
  return holder === undefined ? undefined : { card };
}

/** Namesakes are told apart by the ends of their numbers. */
export function holderName({ name, cardNo }: Profile, household: readonly Profile[]): string | undefined {
  if (household.length < 2) return undefined;
  return household.filter((member) => member.name === name).length > 1 ? `${name} (…${cardNo.slice(-4)})` : name;
}

/** What belongs to some of the cards, after their holders' names. */
export function theirs(holders: readonly string[], what: string): string {
  return holders.length > 0 ? t('cards.theirs', { holders, what }) : what;
}
