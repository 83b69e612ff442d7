import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/Banner';
import { space } from '../../components/theme';
import { useCardProblem } from '../../hooks/account/useCardProblem';
import { useSession } from '../../hooks/account/useSession';
import { useCity } from '../../hooks/libraries/useDirectory';
import { formatMoney } from '../../utils/account/standing';
import { standingStrings as strings } from '../../utils/strings/account';
import { CallNote } from '../CallNote';

/** Why the card cannot be used, and what the member owes. */
export function StandingNote(): ReactElement | null {
  const problem = useCardProblem();
  const balance = useSession().member?.balance ?? 0;
  const currency = useCity().data?.currency;
  if (!problem && balance === 0) return null;

  const sum = formatMoney(Math.abs(balance), currency);
  return (
    <View style={styles.notes}>
      {problem && <CallNote tone="danger" message={strings.problem(problem)} />}
      {balance !== 0 && (
        <Banner tone="quiet" icon="cash" message={balance > 0 ? strings.owes(sum) : strings.inCredit(sum)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ notes: { gap: space.sm, marginBottom: space.lg } });
