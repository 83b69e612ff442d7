import type { ReactElement } from 'react';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { languageName } from '../../utils/app/languageNames';
import { isOnline } from '../../utils/item/online';
import { describeFormat } from '../../utils/search/describeTitle';
import { Row } from '../Row';
import { Availability } from '../search/Availability';
import { Section } from '../Section';
import { Text } from '../Text';
import { Fold } from './Fold';

const AT_FIRST = 3;

interface OtherEditionsProps {
  editions: SearchRow[];
  /** The language of the title on screen. Editions in another language are labelled with theirs. */
  language: string | undefined;
  onOpen: (id: string) => void;
}

/** They share a title and an author, so each row leads with its format. */
export function OtherEditions({ editions, language, onOpen }: OtherEditionsProps): ReactElement {
  const rows = editions.map((row) => {
    const otherLanguage = row.language !== undefined && row.language !== language && languageName(row.language);
    const facts = joinFacts(row.subtitle, row.edition, row.publisher, row.year);
    return (
      <Row key={row.id} onPress={() => onOpen(row.id)}>
        <Text variant="strong">{joinFacts(describeFormat(row), otherLanguage)}</Text>
        {facts !== '' && (
          <Text variant="secondary" tone="quiet" shortenTo={2}>
            {facts}
          </Text>
        )}
        <Availability available={row.availableCopies} total={row.totalCopies} online={isOnline(row)} />
      </Row>
    );
  });
  const rest = rows.length > AT_FIRST + 1 ? rows.splice(AT_FIRST) : [];
  return (
    <Section title={t('about.otherEditions')}>
      {rows}
      {rest.length > 0 && <Fold label={t('about.moreEditions', { count: rest.length })}>{rest}</Fold>}
    </Section>
  );
}
