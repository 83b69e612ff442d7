import type { ReactElement } from 'react';

import { Icon } from '../../components/Icon';
import { IconButton } from '../../components/IconButton';
import { Row } from '../../components/Row';
import { Section } from '../../components/Section';
import { Text } from '../../components/Text';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useRecentQueries } from '../../hooks/search/useRecentQueries';
import { t } from '../../utils/app/language';
import { describeChoices } from '../../utils/search/describeSearch';
import { repeatWith, type SearchTerms } from '../../utils/search/searchTerms';

interface RecentSearchesProps {
  /** What is chosen on the form. */
  chosen: SearchTerms;
  onChoose: (terms: SearchTerms) => void;
}

/** Each row says how it will be searched. */
export function RecentSearches({ chosen, onChoose }: RecentSearchesProps): ReactElement | null {
  const { queries, forget, forgetAll } = useRecentQueries();
  const libraries = useLibrariesById();
  if (queries.length === 0) return null;

  return (
    <Section
      title={t('search.recent')}
      action={{ label: t('search.forgetAll'), accessibilityLabel: t('search.forgetAllInFull'), onPress: forgetAll }}
    >
      {queries.map((earlier) => {
        const terms = repeatWith(earlier, chosen);
        const text = terms.query;
        const how = describeChoices(terms, libraries);
        return (
          <Row
            key={text}
            leading={<Icon name="history" />}
            onPress={() => onChoose(terms)}
            trailing={
              <IconButton icon="close" tone="quiet" label={t('search.forget', { text })} onPress={() => forget(text)} />
            }
          >
            <Text>{text}</Text>
            {how !== '' && (
              <Text variant="secondary" tone="quiet">
                {how}
              </Text>
            )}
          </Row>
        );
      })}
    </Section>
  );
}
