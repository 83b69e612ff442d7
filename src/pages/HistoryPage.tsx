import type { ReactElement } from 'react';

import { HistoryList } from '../containers/account/HistoryList';
import { FeatureGate } from '../containers/FeatureGate';
import { MemberGate } from '../containers/MemberGate';

export function HistoryPage(): ReactElement {
  return (
    <FeatureGate feature="history">
      <MemberGate>
        <HistoryList />
      </MemberGate>
    </FeatureGate>
  );
}
