import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { monthName } from '../../utils/app/dates';
import type { PlacedEvent } from '../../utils/content/events';
import { Row } from '../Row';
import { Text } from '../Text';
import { radius, space, useColors } from '../theme';
import { EventBadges } from './EventBadges';

export function EventRow({ event, onPress }: { event: PlacedEvent; onPress: () => void }): ReactElement {
  const colors = useColors();
  const leaf = (
    // The date is in the row's words too, so this neither grows with the text nor is read out.
    <View aria-hidden style={[styles.leaf, { backgroundColor: colors.accentWash }]}>
      <Text variant="caption" tone="accent" allowFontScaling={false} style={styles.month}>
        {monthName(event.start)}
      </Text>
      <Text variant="strong" tone="accent" allowFontScaling={false} style={styles.day}>
        {event.start.date()}
      </Text>
    </View>
  );

  return (
    <Row leading={leaf} onPress={onPress}>
      <Text variant="strong" shortenTo={3}>
        {event.title}
      </Text>
      <Text variant="secondary" tone="quiet">
        {event.when}
      </Text>
      {event.where !== '' && (
        <Text variant="secondary" tone="quiet" shortenTo={2}>
          {event.where}
        </Text>
      )}
      <View style={styles.badge}>
        <EventBadges event={event} />
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  leaf: {
    width: 52,
    height: 56,
    alignSelf: 'flex-start',
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
  },
  month: { fontWeight: '600', letterSpacing: 0.5, textTransform: 'uppercase' },
  day: { fontSize: 22, lineHeight: 26 },
  badge: { marginTop: space.xs },
});
