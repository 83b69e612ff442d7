import type { ReactElement } from 'react';

import { Icon } from '../../components/Icon';
import { IconButton } from '../../components/IconButton';
import { Row } from '../../components/Row';
import { Section } from '../../components/Section';
import { Text } from '../../components/Text';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useRecentQueries } from '../../hooks/search/useRecentQueries';
import { joinFacts } from '../../utils/app/joinFacts';
import { describeLibrarySet, describeMatching } from '../../utils/search/describeSearch';
import { DEFAULT_TERMS, type SearchTerms } from '../../utils/search/searchTerms';
import { searchStrings as strings } from '../../utils/strings/search';

export function RecentSearches({ onChoose }: { onChoose: (terms: SearchTerms) => void }): ReactElement | null {
  const { queries, forget, forgetAll } = useRecentQueries();
  const libraries = useLibrariesById();
  if (queries.length === 0) return null;

  return (
    <Section
      title={strings.recent}
      action={{ label: strings.forgetAll, accessibilityLabel: strings.forgetAllInFull, onPress: forgetAll }}
    >
      {queries.map(({ text, field, mode, libraryIds }) => {
        const where = libraryIds.length > 0 && describeLibrarySet(libraryIds, libraries);
        const how = joinFacts(...describeMatching({ field, mode }), where);
        return (
          <Row
            key={text}
            leading={<Icon name="history" />}
            onPress={() => onChoose({ ...DEFAULT_TERMS, query: text, field, mode, libraryIds })}
            trailing={
              <IconButton icon="close" tone="quiet" label={strings.forget(text)} onPress={() => forget(text)} />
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
