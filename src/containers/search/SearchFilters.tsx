import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip } from '../../components/Chip';
import { ChoiceChip } from '../../components/search/ChoiceChip';
import { space } from '../../components/theme';
import { FIELD_OPTIONS, MODE_OPTIONS, TYPE_OPTIONS } from '../../utils/search/searchOptions';
import { DEFAULT_TERMS, type SearchTerms } from '../../utils/search/searchTerms';
import { resultsStrings, searchStrings } from '../../utils/strings/search';
import { LibraryFilter } from './LibraryFilter';

interface SearchFiltersProps {
  terms: SearchTerms;
  onChange: (changes: Partial<SearchTerms>) => void;
  /** Adds the field and the mode, where they are not the usual ones. */
  withMatching?: boolean;
}

export function SearchFilters({ terms, onChange, withMatching }: SearchFiltersProps): ReactElement {
  return (
    <View style={styles.filters}>
      <Chip
        label={resultsStrings.availableNow}
        selected={terms.availableOnly}
        onPress={() => onChange({ availableOnly: !terms.availableOnly })}
      />
      <LibraryFilter libraryIds={terms.libraryIds} onChange={(libraryIds) => onChange({ libraryIds })} />
      <ChoiceChip
        title={resultsStrings.type}
        options={TYPE_OPTIONS}
        value={terms.type}
        onChange={(type) => onChange({ type })}
      />
      {withMatching && terms.field !== DEFAULT_TERMS.field && (
        <ChoiceChip
          title={searchStrings.field}
          options={FIELD_OPTIONS}
          value={terms.field}
          onChange={(field) => onChange({ field })}
        />
      )}
      {withMatching && terms.mode !== DEFAULT_TERMS.mode && (
        <ChoiceChip
          title={searchStrings.mode}
          options={MODE_OPTIONS}
          value={terms.mode}
          onChange={(mode) => onChange({ mode })}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ filters: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm } });
