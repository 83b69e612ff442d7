import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { isNever } from '../../../contract/rules/standing';
import type { City } from '../../../contract/schemas/city';
import type { Profile } from '../../../contract/schemas/members';
import { formatFullDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { fixedColors, radius, space, useColors } from '../theme';
import { CardCode, type CodeKind } from './CardCode';
import { CardNumber } from './CardNumber';

const WIDEST = 440;
const EDGE = 1;

interface MembershipCardProps {
  member: Profile;
  city?: City;
  kind: CodeKind;
  /** Without a session the card is not shown as valid, since the library may have deleted it. */
  signedIn: boolean;
  /** Shown in place of the dates when the card is expired or blocked. */
  problem?: string;
}

/** The panel with the code is white in both colour schemes, so that scanners can read it. */
export function MembershipCard({ member, city, kind, signedIn, problem }: MembershipCardProps): ReactElement {
  const colors = useColors();
  const width = Math.min(WIDEST, Math.floor(useWindowDimensions().width) - 2 * space.gutter);
  const confirmedOn = formatFullDate(member.cardValidAsOf);
  return (
    <View style={[styles.card, { width, backgroundColor: colors.band, borderColor: colors.band }]}>
      <View style={styles.head}>
        <View style={styles.issuer}>
          <Icon name="book-open-page-variant-outline" size={20} color={fixedColors.gilt} />
          <Text variant="label" style={styles.city}>
            {city?.name ?? t('card.cardOf')}
          </Text>
        </View>
        <Text variant="title" tone="onBand">
          {member.name}
        </Text>
      </View>
      <View style={styles.panel}>
        <CardCode cardNo={member.cardNo} kind={kind} settings={city} room={width - 2 * EDGE} />
        <CardNumber cardNo={member.cardNo} room={width - 2 * space.sm} />
      </View>
      {problem ? (
        <View style={[styles.foot, styles.problem, { backgroundColor: colors.dangerWash }]}>
          <Icon name="alert-circle-outline" size={20} color={colors.danger} />
          <Text variant="strong" style={styles.words}>
            {problem}
          </Text>
        </View>
      ) : (
        <View style={[styles.foot, styles.dates]}>
          <Text variant="secondary" tone="onBand">
            {signedIn ? t('card.validAsOf', { date: confirmedOn }) : t('card.unconfirmed', { date: confirmedOn })}
          </Text>
          {member.expiresOn !== undefined && !isNever(member.expiresOn) && (
            <Text variant="secondary" tone="onBand">
              {t('card.expires', { date: formatFullDate(member.expiresOn) })}
            </Text>
          )}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { alignSelf: 'center', borderRadius: radius.card, borderWidth: EDGE, overflow: 'hidden' },
  head: { gap: space.md, padding: space.lg, borderBottomWidth: 2, borderColor: fixedColors.gilt },
  issuer: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  city: { flex: 1, color: fixedColors.gilt, letterSpacing: 0.5 },
  panel: { backgroundColor: fixedColors.codePaper, paddingBottom: space.xl },
  foot: { paddingHorizontal: space.lg, paddingVertical: space.md, flexDirection: 'row', columnGap: space.sm },
  problem: { alignItems: 'center' },
  words: { flex: 1 },
  dates: { flexWrap: 'wrap', justifyContent: 'space-between' },
});
