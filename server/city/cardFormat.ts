import { sql } from 'kysely';

import type { CardFormat } from '../../contract/rules/cardNumber';
import type { Queries } from '../db/database';
import { staffConflict } from '../refusal';

/** Every stored card fits the city's format, so that no member is shut out by a change of settings. */
export async function refuseToStrandMembers(queries: Queries, before: CardFormat, after: CardFormat): Promise<void> {
  const dropsLetters = before.letters && !after.letters;
  if (!dropsLetters && after.minLength <= before.minLength && after.maxLength >= before.maxLength) return;
  const { stranded, example } = await queries
    .selectFrom('members')
    .select(({ fn }) => [fn.countAll().as('stranded'), fn.min('cardNo').as('example')])
    .where(
      sql<boolean>`length("cardNo") not between ${after.minLength} and ${after.maxLength}
        ${dropsLetters ? sql`or lower("cardNo") <> "cardNo"` : sql``}`,
    )
    .executeTakeFirstOrThrow();
  if (Number(stranded) === 0) return;
  throw staffConflict(
    'cards_do_not_fit',
    `This cardFormat does not allow ${stranded} of the members' cards, such as ${example}. ` +
      'Choose one that allows them, or delete those members first.',
  );
}
