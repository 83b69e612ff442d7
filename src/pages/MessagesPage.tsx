import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chips } from '../components/Chips';
import { column, space } from '../components/theme';
import { MemberGate } from '../containers/MemberGate';
import { HiddenMessages } from '../containers/messages/HiddenMessages';
import { Inbox } from '../containers/messages/Inbox';
import { messageStrings as strings } from '../utils/strings/messages';

const LISTS = [
  { value: false, label: strings.inbox },
  { value: true, label: strings.hiddenList },
];

export function MessagesPage(): ReactElement {
  const [hidden, setHidden] = useState(false);
  return (
    <MemberGate>
      <View style={[column, styles.lists]}>
        <Chips label={strings.whichList} hideLabel options={LISTS} value={hidden} onChange={setHidden} />
      </View>
      {hidden ? <HiddenMessages /> : <Inbox />}
    </MemberGate>
  );
}

const styles = StyleSheet.create({ lists: { paddingHorizontal: space.gutter } });
