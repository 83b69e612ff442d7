import xor from 'lodash/xor';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { ChoiceRow } from '../../components/ChoiceRow';
import { Dialog } from '../../components/Dialog';
import { RemoteView } from '../../components/RemoteView';
import { useLibraries, useLibrariesById } from '../../hooks/libraries/useDirectory';
import { t } from '../../utils/app/language';
import { describeLibrarySet } from '../../utils/search/describeSearch';

interface LibraryFilterProps {
  /** None means all. */
  libraryIds: string[];
  onChange: (libraryIds: string[]) => void;
}

export function LibraryFilter({ libraryIds, onChange }: LibraryFilterProps): ReactElement {
  const libraries = useLibraries();
  const label = describeLibrarySet(libraryIds, useLibrariesById());
  // Present while the dialog is open.
  const [ticked, setTicked] = useState<string[]>();
  const close = (): void => setTicked(undefined);

  return (
    <>
      <Chip
        role="button"
        label={label}
        accessibilityLabel={t('filters.choice', { filter: t('filters.libraries'), chosen: label })}
        selected={libraryIds.length > 0}
        onPress={() => setTicked(libraryIds)}
      />
      {ticked && (
        <Dialog
          title={t('filters.libraries')}
          onDismiss={close}
          actions={
            <>
              <Button variant="text" label={t('common.dismiss')} onPress={close} />
              <Button
                label={t('common.done')}
                onPress={() => {
                  close();
                  onChange(ticked);
                }}
              />
            </>
          }
        >
          <View>
            <ChoiceRow label={t('filters.allLibraries')} checked={ticked.length === 0} onPress={() => setTicked([])} />
            <RemoteView remote={libraries} compact>
              {({ items }) =>
                items.map(({ id, name }) => (
                  <ChoiceRow
                    key={id}
                    label={name}
                    checked={ticked.includes(id)}
                    onPress={() => setTicked(xor(ticked, [id]))}
                  />
                ))
              }
            </RemoteView>
          </View>
        </Dialog>
      )}
    </>
  );
}
