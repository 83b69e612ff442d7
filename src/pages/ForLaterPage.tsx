import type { ReactElement } from 'react';

import { ForLaterList } from '../containers/forLater/ForLaterList';
import { MemberGate } from '../containers/MemberGate';
import type { PageProps } from '../hooks/app/useAppNavigation';

export function ForLaterPage({ route, navigation }: PageProps<'ForLater'>): ReactElement {
  return (
    <MemberGate>
      <ForLaterList
        onShelfOnly={route.params?.availableOnly === 'true'}
        onFilter={(onShelfOnly) => navigation.replaceParams(onShelfOnly ? { availableOnly: 'true' } : {})}
      />
    </MemberGate>
  );
}
