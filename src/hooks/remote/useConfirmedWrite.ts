import { useState } from 'react';

import type { Outcome } from '../../utils/remote/remote';
import { errorMessage } from '../../utils/strings/common';

export interface ConfirmedWrite {
  ask: () => void;
  /** The props of a `ConfirmDialog`, while it should be open. */
  dialog?: { onConfirm: () => void; onDismiss: () => void; busy: boolean; error?: string };
}

/** A write behind a confirmation. The dialog stays open on a failure, unless Sign-in is about to open beneath it. */
export function useConfirmedWrite(write: () => Promise<Outcome<unknown>>, onDone?: () => void): ConfirmedWrite {
  const [open, setOpen] = useState<{ busy: boolean; error?: string }>();

  async function confirm(): Promise<void> {
    setOpen({ busy: true });
    const outcome = await write();
    const error = outcome.ok || outcome.error.kind === 'unauthorized' ? undefined : errorMessage(outcome.error);
    setOpen(error === undefined ? undefined : { busy: false, error });
    if (outcome.ok) onDone?.();
  }

  return {
    ask: () => setOpen({ busy: false }),
    dialog: open && { ...open, onConfirm: () => void confirm(), onDismiss: () => setOpen(undefined) },
  };
}
