import type { FieldValues, UseFormReturn } from 'react-hook-form';

import { useOffline } from '../remote/useOffline';

/**
 * A form's submit handler, which does nothing while offline, already submitting or `blocked`. Disabling the button is
 * not enough, because the keyboard's Enter key submits too.
 */
export function useSubmit<Values extends FieldValues>(
  { handleSubmit, formState: { isSubmitting } }: UseFormReturn<Values>,
  send: (values: Values) => Promise<void>,
  { blocked = false } = {},
): () => void {
  const offline = useOffline();
  return () => {
    if (!offline && !isSubmitting && !blocked) void handleSubmit(send)();
  };
}
