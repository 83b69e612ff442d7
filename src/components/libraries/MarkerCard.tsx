import type { ReactElement, Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Library } from '../../../contract/schemas/libraries';
import { t } from '../../utils/app/language';
import { type AtDistance, formatDistance } from '../../utils/libraries/distance';
import { Button } from '../Button';
import { Text } from '../Text';
import { radius, space, useColors } from '../theme';
import { Touchable } from '../Touchable';
import { OpenNow } from './OpenNow';
import { RankDisc } from './RankDisc';

interface MarkerCardProps extends AtDistance<Library> {
  ref: Ref<View>;
  rank: number;
  timeZone: string;
  now: number;
  selected: boolean;
  onPress: () => void;
  onDetails: () => void;
}

/** One of the map's libraries, numbered like its pin. */
export function MarkerCard(props: MarkerCardProps): ReactElement {
  const { library, km, rank, timeZone, now, selected, onPress, onDetails, ref } = props;
  const colors = useColors();
  const surface = selected ? [styles.selected, { backgroundColor: colors.accentWash }] : styles.ruled;

  return (
    <View role="listitem" ref={ref} style={[styles.card, surface, { borderColor: colors.hairline }]}>
      <Touchable onPress={onPress} style={styles.main}>
        <RankDisc rank={rank} />
        <View style={styles.lines}>
          <Text variant="strong">{library.name}</Text>
          <Text variant="secondary" tone="quiet">
            {formatDistance(km)} · <OpenNow library={library} timeZone={timeZone} now={now} />
          </Text>
        </View>
      </Touchable>
      <Button
        variant={selected ? 'filled' : 'text'}
        label={t('map.details')}
        accessibilityLabel={t('map.detailsOf', { name: library.name })}
        onPress={onDetails}
        style={styles.details}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: space.sm,
    paddingVertical: space.sm,
  },
  ruled: { borderBottomWidth: 1 },
  selected: { marginHorizontal: -space.sm, paddingHorizontal: space.sm, borderRadius: radius.card },
  main: { flexGrow: 1, flexBasis: 190, minHeight: 52, flexDirection: 'row', alignItems: 'center', gap: space.md },
  lines: { flex: 1, gap: 2 },
  details: { paddingHorizontal: space.md },
});
