import { useEffect, useEffectEvent, useState } from 'react';

import { joinSentences } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { isUnconfirmed } from '../../utils/remote/outcome';
import type { ApiError, Outcome } from '../../utils/remote/remote';

export interface ConfirmedWrite {
  ask: () => void;
  /** The props of a `ConfirmDialog`, while it should be open. Spread them last. */
  dialog?: { onConfirm: () => void; onDismiss: () => void; busy: boolean; error?: string; dismissLabel?: string };
}

interface Write {
  write: () => Promise<Outcome<unknown>>;
  /** Whether the member's data shows the write's result, as it does after a reply that was lost. */
  isDone: boolean;
  onDone?: () => void;
}

/** If the write may have succeeded, the dismiss button says Close and not "Keep it". */
function failureProps(error: ApiError): { error: string; dismissLabel?: string } {
  return isUnconfirmed(error)
    ? { error: joinSentences(errorMessage(error), t('common.unconfirmed')), dismissLabel: t('common.close') }
    : { error: errorMessage(error) };
}

/** A write behind a confirmation. The dialog stays open on a failure, unless Sign-in is about to open beneath it. */
export function useConfirmedWrite({ write, isDone, onDone }: Write): ConfirmedWrite {
  const [open, setOpen] = useState<{ busy: boolean; failure?: ApiError }>();

  function finish(): void {
    setOpen(undefined);
    onDone?.();
  }

  async function confirm(): Promise<void> {
    setOpen({ busy: true });
    const outcome = await write();
    if (outcome.ok) finish();
    else setOpen(outcome.error.kind === 'unauthorized' ? undefined : { busy: false, failure: outcome.error });
  }

  const isAlreadyDone = isDone && open?.busy === false;
  const onAlreadyDone = useEffectEvent(finish);
  useEffect(() => {
    if (isAlreadyDone) onAlreadyDone();
  }, [isAlreadyDone]);

  return {
    ask: () => setOpen({ busy: false }),
    dialog: open && {
      busy: open.busy,
      ...(open.failure && failureProps(open.failure)),
      onConfirm: () => void confirm(),
      onDismiss: () => setOpen(undefined),
    },
  };
}
