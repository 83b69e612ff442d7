import type { ReactElement, ReactNode } from 'react';

import type { Remote } from '../utils/remote/remote';
import { RemoteStatus, type RemoteStatusProps } from './RemoteStatus';

interface RemoteViewProps<Data> extends RemoteStatusProps {
  remote: Remote<Data>;
  children: (data: Data) => ReactNode;
}

/** Shows one remote value in each of its states. It does not scroll: put it in a `Screen`. */
export function RemoteView<Data>({ children, ...status }: RemoteViewProps<Data>): ReactElement {
  const { data } = status.remote;
  return (
    <>
      <RemoteStatus {...status} />
      {data !== undefined && children(data)}
    </>
  );
}
