import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chips } from '../components/Chips';
import { column, space } from '../components/theme';
import { MemberGate } from '../containers/MemberGate';
import { HiddenMessages } from '../containers/messages/HiddenMessages';
import { Inbox } from '../containers/messages/Inbox';
import { t } from '../utils/app/language';

export function MessagesPage(): ReactElement {
  const [hidden, setHidden] = useState(false);
  const lists = [
    { value: false, label: t('messages.inbox') },
    { value: true, label: t('messages.hiddenList') },
  ];
  return (
    <MemberGate>
      <View style={[column, styles.lists]}>
        <Chips label={t('messages.whichList')} hideLabel options={lists} value={hidden} onChange={setHidden} />
      </View>
      {hidden ? <HiddenMessages /> : <Inbox />}
    </MemberGate>
  );
}

const styles = StyleSheet.create({ lists: { paddingHorizontal: space.gutter } });
