import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/Banner';
import { space } from '../../components/theme';
import { CardScope } from '../../hooks/account/useSession';
import { useStandingNews } from '../../hooks/account/useStandingNews';
import { useOpenLink } from '../../hooks/content/useOpenLink';
import { useCity } from '../../hooks/libraries/useDirectory';
import type { Owned } from '../../utils/account/cards';
import type { StandingNews } from '../../utils/account/standing';
import { joinSentences } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { CallNote } from '../CallNote';

function Note({ kind, headline, reason, holder }: Owned<StandingNews>): ReactElement {
  const payUrl = useCity().data?.payUrl;
  const openLink = useOpenLink();
  if (reason !== undefined) {
    return <CallNote tone={kind === 'unusable' ? 'danger' : 'soon'} message={joinSentences(headline, reason)} />;
  }
  if (kind !== 'owing' || !payUrl) return <Banner tone="quiet" icon="cash" message={headline} />;
  const pay = {
    label: t('standing.pay'),
    accessibilityLabel: holder && t('standing.payFor', { holder }),
    onPress: () => openLink(payUrl),
  };
  return <Banner tone="quiet" icon="cash" message={headline} action={{ ...pay, icon: 'open-in-new' }} />;
}

/** For each card on the device: why it cannot be used, that it expires soon, and its balance. */
export function StandingNote(): ReactElement | null {
  const notes = useStandingNews();
  if (notes.length === 0) return null;
  return (
    <View style={styles.notes}>
      {notes.map((news) => (
        <CardScope key={news.card + news.kind} value={news.card}>
          <Note {...news} />
        </CardScope>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ notes: { gap: space.sm, marginBottom: space.lg } });
