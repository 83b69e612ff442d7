import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '../Icon';
import { Text } from '../Text';
import { space, useColors } from '../theme';
import { Touchable } from '../Touchable';

export interface Tile {
  label: string;
  /** Says what it is, where the label alone does not. */
  hint?: string;
  accessibilityLabel: string;
  icon: IconName;
  /** A number to show on the icon, unless it is 0. */
  count?: number;
  onPress: () => void;
}

const LARGEST_COUNT = 99;

/** Three to a row, ruled like a ledger. With large text, a tile takes the width that its label needs. */
export function TileGrid({ tiles }: { tiles: Tile[] }): ReactElement {
  const colors = useColors();
  return (
    <View style={styles.clip}>
      <View role="navigation" style={styles.grid}>
        {tiles.map(({ label, hint, accessibilityLabel, icon, count = 0, onPress }) => (
          <Touchable
            key={label}
            aria-label={accessibilityLabel}
            onPress={() => onPress()}
            style={[styles.tile, { borderColor: colors.hairline }]}
          >
            <View style={styles.emblem}>
              <Icon name={icon} size={28} color={colors.accent} />
              {count > 0 && (
                <Text variant="caption" tone="onAccent" style={[styles.count, { backgroundColor: colors.accent }]}>
                  {count > LARGEST_COUNT ? `${LARGEST_COUNT}+` : count}
                </Text>
              )}
            </View>
            <Text variant="secondary" style={styles.label}>
              {label}
            </Text>
            {hint !== undefined && (
              <Text variant="caption" tone="quiet" style={[styles.label, styles.hint]}>
                {hint}
              </Text>
            )}
          </Touchable>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // Each tile is ruled on two sides, and the grid's outer rules are pushed out of sight.
  clip: { overflow: 'hidden' },
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginTop: -1, marginStart: -1 },
  tile: {
    flexGrow: 1,
    minWidth: '33.3%',
    maxWidth: '100%',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.xs,
    paddingVertical: space.md + 2,
    borderTopWidth: 1,
    borderStartWidth: 1,
    outlineOffset: -3,
  },
  emblem: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  count: {
    minWidth: 22,
    paddingHorizontal: 6,
    paddingVertical: 3,
    borderRadius: 11,
    overflow: 'hidden',
    fontWeight: '700',
    textAlign: 'center',
  },
  label: { textAlign: 'center' },
  hint: { marginTop: -2 },
});
