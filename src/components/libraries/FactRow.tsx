import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '../Text';
import { radius, space, useColors } from '../theme';
import { TEXT_ALIGN } from '../typesetting';

interface FactRowProps {
  label: string;
  value: string;
  /** A quieter line beneath the value. */
  note?: string;
  highlighted?: boolean;
}

/** A ruled line with a name at one end and its value at the other, which a screen reader reads as one. */
export function FactRow({ label, value, note, highlighted }: FactRowProps): ReactElement {
  const colors = useColors();
  const variant = highlighted ? 'strong' : 'body';
  return (
    <View
      accessible
      style={[
        styles.row,
        highlighted ? [styles.highlighted, { backgroundColor: colors.accentWash }] : styles.ruled,
        { borderColor: colors.hairline },
      ]}
    >
      <Text variant={variant}>{label}</Text>
      <Text variant={variant} style={styles.value}>
        {value}
      </Text>
      {note && (
        <Text variant="secondary" tone="quiet" style={styles.note}>
          {note}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.lg, paddingVertical: space.sm },
  ruled: { borderBottomWidth: 1 },
  highlighted: {
    marginTop: -1,
    marginHorizontal: -space.sm,
    paddingHorizontal: space.sm,
    borderRadius: radius.control,
  },
  note: { width: '100%', textAlign: TEXT_ALIGN.end },
  value: { flexGrow: 1, flexShrink: 1, textAlign: TEXT_ALIGN.end, fontVariant: ['tabular-nums'] },
});
