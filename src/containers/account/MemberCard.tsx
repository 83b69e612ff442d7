import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { CodeKind } from '../../components/account/CardCode';
import { MembershipCard } from '../../components/account/MembershipCard';
import { Swipeable } from '../../components/account/Swipeable';
import { Button } from '../../components/Button';
import { Chips } from '../../components/Chips';
import { RemoteStatus } from '../../components/RemoteStatus';
import { Screen } from '../../components/Screen';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useProfile } from '../../hooks/account/useAccount';
import { useCardProblem } from '../../hooks/account/useCardProblem';
import { useCards } from '../../hooks/account/useCards';
import { useFullBrightness } from '../../hooks/account/useFullBrightness';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useCity } from '../../hooks/libraries/useDirectory';
import { t } from '../../utils/app/language';
import { SessionEndedNote } from '../SessionEndedNote';
import { CardChooser } from './CardChooser';

const KINDS = ['barcode', 'qr'] as const;

export function MemberCard(): ReactElement {
  const profile = useProfile();
  const navigation = useAppNavigation();
  const { card, signedIn } = useSession();
  const cards = useCards();
  const problem = useCardProblem();
  const city = useCity().data;
  const [kind, setKind] = useState<CodeKind>('barcode');
  useFullBrightness();

  const several = cards.length > 1;
  const turn = (step: number): void => {
    const at = cards.findIndex((held) => held.card === card);
    navigation.setParams({ card: cards.at((at + step) % cards.length)?.card });
  };

  // The status comes last, so that a note appearing never moves the code away from the scanner.
  return (
    <Screen onRefresh={profile.refresh}>
      {profile.data && (
        <Swipeable onSwipe={several ? turn : undefined}>
          <MembershipCard
            member={profile.data}
            city={city}
            kind={kind}
            signedIn={signedIn}
            problem={problem?.headline}
          />
        </Swipeable>
      )}
      <View style={styles.controls}>
        <CardChooser centred />
        <Chips<CodeKind>
          label={t('card.codeKind')}
          hideLabel
          options={KINDS.map((value) => ({ value, label: t(`card.${value}`) }))}
          value={kind}
          onChange={setKind}
        />
        <Text variant="secondary" tone="quiet" style={styles.advice}>
          {t('card.advice')}
        </Text>
      </View>
      <SessionEndedNote />
      <RemoteStatus remote={profile} />
      {several && <Button variant="text" label={t('cards.manage')} onPress={() => navigation.navigate('Cards')} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  controls: { alignItems: 'center', gap: space.sm },
  advice: { textAlign: 'center' },
});
