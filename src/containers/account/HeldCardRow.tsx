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
import { t } from '../../utils/app/language';

/** One of the device's cards. The last card has no Remove button: Sign out removes it. */
export function HeldCardRow({ held, isMain }: { held: HeldCard; isMain: boolean }): ReactElement {
  const { card, member, signedIn, holder } = held;
  const navigation = useAppNavigation();
  const toast = useToast();
  const { remove, makeMain } = useCardActions();
  const [removing, setRemoving] = useState(false);
  const action = (label: string, onPress: () => void): ReactElement => (
    <Button
      variant="text"
      label={label}
      accessibilityLabel={t('cards.controlFor', { name: label, holder })}
      onPress={onPress}
    />
  );

  return (
    <View style={[styles.row, { borderColor: useColors().hairline }]}>
      <View accessible style={styles.words}>
        <Text variant="strong">{member.name}</Text>
        <Inline>
          <Text variant="secondary" tone="quiet">
            {t('cards.ending', { digits: member.cardNo.slice(-4) })}
          </Text>
          {holder && isMain && <Badge tone="accent" label={t('cards.main')} />}
          {!signedIn && <Badge tone="soon" icon="lock-outline" label={t('cards.sessionEnded')} />}
        </Inline>
      </View>
      {holder && (
        <View style={styles.actions}>
          {!signedIn && action(t('signIn.signIn'), () => navigation.navigate('SignIn', { card }))}
          {signedIn && !isMain && action(t('cards.makeMain'), () => makeMain(card))}
          {action(t('cards.remove'), () => setRemoving(true))}
        </View>
      )}
      {removing && (
        <ConfirmDialog
          title={t('cards.removeTitle')}
          message={t('cards.removeBody', { name: holder ?? member.name })}
          dismissLabel={t('cards.keep')}
          onDismiss={() => setRemoving(false)}
          onConfirm={() => {
            remove(card);
            toast(t('cards.removed'));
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
