import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { Inline } from '../../components/Inline';
import { Text } from '../../components/Text';
import { space, useColors } from '../../components/theme';
import { useCardActions } from '../../hooks/account/useCardActions';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useToast } from '../../hooks/app/useToast';
import type { HeldCard } from '../../utils/account/cards';
import { cardsStrings as strings } from '../../utils/strings/cards';
import { signInStrings } from '../../utils/strings/signIn';

/** One of the device's cards. An only card is removed by Sign out. */
export function HeldCardRow({ held, isMain }: { held: HeldCard; isMain: boolean }): ReactElement {
  const { card, member, signedIn, holder } = held;
  const navigation = useAppNavigation();
  const toast = useToast();
  const { remove, makeMain } = useCardActions();
  const [removing, setRemoving] = useState(false);
  const action = (label: string, onPress: () => void): ReactElement => (
    <Button variant="text" label={label} accessibilityLabel={strings.controlFor(label, holder)} onPress={onPress} />
  );

  return (
    <View style={[styles.row, { borderColor: useColors().hairline }]}>
      <View accessible style={styles.words}>
        <Text variant="strong">{member.name}</Text>
        <Inline>
          <Text variant="secondary" tone="quiet">
            {strings.ending(member.cardNo)}
          </Text>
          {holder && isMain && <Badge tone="accent" label={strings.main} />}
          {!signedIn && <Badge tone="soon" icon="lock-outline" label={strings.sessionEnded} />}
        </Inline>
      </View>
      {holder && (
        <View style={styles.actions}>
          {!signedIn && action(signInStrings.signIn, () => navigation.navigate('SignIn', { card }))}
          {signedIn && !isMain && action(strings.makeMain, () => makeMain(card))}
          {action(strings.remove, () => setRemoving(true))}
        </View>
      )}
      {removing && (
        <ConfirmDialog
          title={strings.removeTitle}
          message={strings.removeBody(holder ?? member.name)}
          dismissLabel={strings.keep}
          onDismiss={() => setRemoving(false)}
          onConfirm={() => {
            remove(card);
            toast(strings.removed);
          }}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingVertical: space.md,
    borderBottomWidth: 1,
  },
  actions: { flexShrink: 1, flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.sm },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 160, gap: 2 },
});
