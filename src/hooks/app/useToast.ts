import { use } from 'react';

import { type ShowToast, ToastContext } from '../../providers/ToastProvider';

export function useToast(): ShowToast {
  return use(ToastContext);
}
