import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip } from '../../components/Chip';
import { ChoiceChip } from '../../components/search/ChoiceChip';
import { FormatFilter } from '../../components/search/FormatFilter';
import { space } from '../../components/theme';
import { useSession } from '../../hooks/account/useSession';
import { t } from '../../utils/app/language';
import { type Filters, fitsShortcuts, isOnShelfAt } from '../../utils/search/filters';
import { audienceOptions } from '../../utils/search/searchOptions';
import { LanguageFilter } from './LanguageFilter';
import { LibraryFilter } from './LibraryFilter';

interface FilterChipsProps {
  filters: Filters;
  onChange: (changes: Partial<Filters>) => void;
  /** Shows every filter from the start, for a form. */
  inFull?: boolean;
  /** Further chips. */
  children?: ReactNode;
}

/** A member sees two shortcut chips, with the full filters behind "More filters". An active filter is never hidden. */
export function FilterChips({ filters, onChange, inFull, children }: FilterChipsProps): ReactElement {
  const { libraryIds, availableOnly, language, audience } = filters;
  const ownLibraryId = useSession().member?.homeLibraryId;
  const mayFold = !inFull && ownLibraryId !== undefined && fitsShortcuts(filters, ownLibraryId);
  const [unfolded, setUnfolded] = useState(false);
  // Stays unfolded, or a chip would vanish under the finger that clears it.
  if (!mayFold && !unfolded) setUnfolded(true);
  const onOwnShelf = ownLibraryId !== undefined && isOnShelfAt(filters, ownLibraryId);

  return (
    <View role="group" aria-label={t('filters.filters')} style={styles.chips}>
      {ownLibraryId !== undefined && (
        <Chip
          label={t('filters.onOwnShelf')}
          selected={onOwnShelf}
          onPress={() => onChange({ availableOnly: !onOwnShelf, libraryIds: onOwnShelf ? [] : [ownLibraryId] })}
        />
      )}
      {unfolded ? (
        <>
          <Chip
            label={t('filters.availableNow')}
            selected={availableOnly}
            onPress={() => onChange({ availableOnly: !availableOnly })}
          />
          <LibraryFilter libraryIds={libraryIds} onChange={(chosen) => onChange({ libraryIds: chosen })} />
          <ChoiceChip
            title={t('filters.audience')}
            options={audienceOptions(t('filters.allAudiences'))}
            value={audience}
            onChange={(chosen) => onChange({ audience: chosen })}
          />
        </>
      ) : (
        <Chip
          label={t('audiences.children')}
          selected={audience === 'children'}
          onPress={() => onChange({ audience: audience ? undefined : 'children' })}
        />
      )}
      <FormatFilter filters={filters} onChange={onChange} />
      <LanguageFilter language={language} onChange={(chosen) => onChange({ language: chosen })} />
      {children}
      {mayFold && (
        <Chip
          role="button"
          plain
          label={unfolded ? t('filters.fewer') : t('filters.more')}
          expanded={unfolded}
          onPress={() => setUnfolded(!unfolded)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm } });
