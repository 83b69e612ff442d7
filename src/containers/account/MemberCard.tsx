import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { CodeKind } from '../../components/account/CardCode';
import { MembershipCard } from '../../components/account/MembershipCard';
import { Chips } from '../../components/Chips';
import { RemoteStatus } from '../../components/RemoteStatus';
import { Screen } from '../../components/Screen';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useProfile } from '../../hooks/account/useAccount';
import { useCardProblem } from '../../hooks/account/useCardProblem';
import { useFullBrightness } from '../../hooks/account/useFullBrightness';
import { useSession } from '../../hooks/account/useSession';
import { useCity } from '../../hooks/libraries/useDirectory';
import { cardStrings as strings } from '../../utils/strings/account';
import { SessionEndedNote } from '../SessionEndedNote';

const KINDS = [
  { value: 'barcode', label: strings.barcode },
  { value: 'qr', label: strings.qr },
] as const;

export function MemberCard(): ReactElement {
  const profile = useProfile();
  const { signedIn } = useSession();
  const problem = useCardProblem();
  const city = useCity().data;
  const [kind, setKind] = useState<CodeKind>('barcode');
  useFullBrightness();

  // The status comes last, so that a note appearing never moves the code away from the scanner.
  return (
    <Screen onRefresh={profile.refresh}>
      {profile.data && (
        <MembershipCard
          member={profile.data}
          city={city}
          kind={kind}
          vouchedFor={signedIn}
          problem={problem?.headline}
        />
      )}
      <View style={styles.controls}>
        <Chips<CodeKind> label={strings.codeKind} hideLabel options={KINDS} value={kind} onChange={setKind} />
        <Text variant="secondary" tone="quiet" style={styles.advice}>
          {strings.advice}
        </Text>
      </View>
      <SessionEndedNote />
      <RemoteStatus remote={profile} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  controls: { alignItems: 'center', gap: space.sm },
  advice: { textAlign: 'center' },
});
