import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Reservation } from '../../../contract/schemas/circulation';
import { Button } from '../../components/Button';
import { space } from '../../components/theme';
import { useBusy } from '../../components/useBusy';
import { usePauses } from '../../hooks/account/usePauses';
import type { Owned } from '../../utils/account/cards';
import { t } from '../../utils/app/language';
import { AwayDialog } from './AwayDialog';

interface AwayButtonsProps {
  /** Those that can be paused or resumed. */
  pausable: Owned<Reservation>[];
  offline: boolean;
  now: number;
}

/** Pauses or resumes every card's reservations at once. */
export function AwayButtons({ pausable, offline, now }: AwayButtonsProps): ReactElement {
  const { resume } = usePauses();
  const [asking, setAsking] = useState(false);
  const resumes = pausable.filter(({ paused }) => paused).map((reservation) => ({ reservation, until: null }));
  const [resuming, resumeAll] = useBusy(() => resume(resumes, t('pause.resumed', { count: resumes.length })));

  return (
    <>
      {pausable.length > 0 && (
        <View style={styles.buttons}>
          <Button
            variant="outlined"
            icon="calendar-blank-outline"
            label={t('away.away')}
            onPress={() => setAsking(true)}
            disabled={offline}
            style={styles.button}
          />
          {(resumes.length > 1 || resuming) && (
            <Button
              variant="tonal"
              icon="play"
              label={t('pause.resumeAll')}
              onPress={resumeAll}
              busy={resuming}
              disabled={offline}
              style={styles.button}
            />
          )}
        </View>
      )}
      {asking && <AwayDialog now={now} onClose={() => setAsking(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm, marginBottom: space.lg },
  button: { flexGrow: 1 },
});
