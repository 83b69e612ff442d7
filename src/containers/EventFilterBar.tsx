import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../components/Button';
import { ChoiceChip } from '../components/search/ChoiceChip';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { useSession } from '../hooks/account/useSession';
import { useCityToday } from '../hooks/app/useCityToday';
import { useLibraries } from '../hooks/libraries/useDirectory';
import { joinSentences } from '../utils/app/joinFacts';
import { t } from '../utils/app/language';
import { dayChoices, describeIncluded, type EventFilters, keyOfDays } from '../utils/content/eventFilters';
import { pickupOptions } from '../utils/libraries/pickupOptions';
import { audienceOptions } from '../utils/search/searchOptions';

interface EventFilterBarProps {
  filters: EventFilters | undefined;
  onChange: (filters: EventFilters) => void;
  /** How many events the filters leave, once that is known. */
  total?: number;
}

export function EventFilterBar({ filters, onChange, total }: EventFilterBarProps): ReactElement {
  const directory = useLibraries().data?.items;
  const libraries = pickupOptions(directory ?? [], useSession().member?.homeLibraryId);
  const libraryId = filters?.libraryId;
  if (directory && libraryId && libraries.every(({ value }) => value !== libraryId)) {
    libraries.unshift({ value: libraryId, label: t('eventFilters.unknownLibrary') });
  }
  const days = dayChoices(useCityToday(), filters ?? {});

  return (
    <>
      <View style={styles.bar}>
        <ChoiceChip
          title={t('eventFilters.library')}
          options={[{ value: undefined, label: t('eventFilters.anyLibrary') }, ...libraries]}
          value={libraryId}
          onChange={(chosen) => onChange({ ...filters, libraryId: chosen })}
        />
        <ChoiceChip
          title={t('eventFilters.day')}
          options={days.map((choice) => ({ value: keyOfDays(choice), label: choice.label }))}
          value={keyOfDays(filters ?? {})}
          onChange={(key) => {
            const chosen = days.find((choice) => keyOfDays(choice) === key);
            onChange({ ...filters, from: chosen?.from, to: chosen?.to });
          }}
        />
        <ChoiceChip
          title={t('eventFilters.audience')}
          options={audienceOptions(t('eventFilters.anyAudience'))}
          value={filters?.audience}
          onChange={(audience) => onChange({ ...filters, audience })}
        />
      </View>
      {/* An empty list has its own button to clear the filters. */}
      {filters && total !== 0 && (
        <View style={styles.found}>
          <Text variant="secondary" tone="quiet" aria-live="polite" style={styles.count}>
            {total !== undefined && joinSentences(t('eventFilters.count', { count: total }), describeIncluded(filters))}
          </Text>
          <Button variant="text" label={t('eventFilters.clear')} onPress={() => onChange({})} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  found: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  count: { flexGrow: 1, flexShrink: 1, flexBasis: 180 },
});
