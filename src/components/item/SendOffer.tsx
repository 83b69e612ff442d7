import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { t } from '../../utils/app/language';
import { describeCollection } from '../../utils/item/shelfWords';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { space, useColors } from '../theme';

interface SendOfferProps {
  /** The member's own library, if a copy can be sent there. */
  homeName?: string;
  /** The Reserve button. */
  children: ReactNode;
}

/** Offers to send a title that is on the shelf elsewhere to the member's library. */
export function SendOffer({ homeName, children }: SendOfferProps): ReactElement {
  const colors = useColors();
  return (
    <View style={styles.offer}>
      <View style={styles.lead}>
        <Icon name="truck-outline" color={colors.accent} />
        <View style={styles.words}>
          <Text variant="strong">{t('reserve.send')}</Text>
          <Text variant="secondary" tone="quiet">
            {describeCollection(homeName)}
          </Text>
        </View>
      </View>
      <View style={styles.action}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  offer: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  // The words take the spare room beside a short button. A long one wraps, and then fills its own line.
  lead: { flexGrow: 100, flexShrink: 1, flexBasis: 220, flexDirection: 'row', gap: space.md },
  words: { flex: 1 },
  action: { flexGrow: 1, maxWidth: '100%' },
});
