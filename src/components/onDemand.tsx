import { type ComponentType, type ReactElement, useEffect, useState } from 'react';

/**
 * A component whose code a browser fetches when it is first shown. React.lazy would remember a failure; this tries
 * again next time, and on `retry`.
 */
export function onDemand<Props extends object>(
  download: () => Promise<ComponentType<Props>>,
  Meanwhile: ComponentType<{ retry?: () => void }>,
): ComponentType<Props> {
  return function OnDemand(props: Props): ReactElement {
    const [state, setState] = useState<{ Loaded: ComponentType<Props> } | 'failed' | 'waiting'>('waiting');
    useEffect(() => {
      if (state !== 'waiting') return;
      download().then(
        (Loaded) => setState({ Loaded }),
        () => setState('failed'),
      );
    }, [state]);

    if (typeof state === 'object') return <state.Loaded {...props} />;
    return <Meanwhile retry={state === 'failed' ? () => setState('waiting') : undefined} />;
  };
}
