import noop from 'lodash/noop';
import type { ReactElement, ReactNode } from 'react';

import { t } from '../utils/app/language';
import { Banner } from './Banner';
import { Button } from './Button';
import { Dialog } from './Dialog';
import { RadioGroup, type RadioGroupProps } from './RadioGroup';
import { Text } from './Text';

export interface ConfirmDialogProps {
  title: string;
  message: string;
  /** Details beneath the message. */
  children?: ReactNode;
  /** Something to choose before confirming. */
  choice?: RadioGroupProps<string>;
  onConfirm: () => void;
  onDismiss: () => void;
  dismissLabel?: string;
  busy?: boolean;
  /** Why the last Confirm failed. */
  error?: string;
}

/** Asks before an action. Open for as long as it is rendered. */
export function ConfirmDialog(props: ConfirmDialogProps): ReactElement {
  const {
    title,
    message,
    children,
    choice,
    onConfirm,
    onDismiss,
    dismissLabel = t('common.dismiss'),
    busy,
    error,
  } = props;
  return (
    <Dialog
      title={title}
      onDismiss={busy ? noop : onDismiss}
      showEnd={error !== undefined}
      actions={
        <>
          <Button variant="text" label={dismissLabel} onPress={onDismiss} disabled={busy} />
          <Button label={t('common.confirm')} onPress={onConfirm} busy={busy} />
        </>
      }
    >
      <Text>{message}</Text>
      {children}
      {choice && <RadioGroup {...choice} onChange={busy ? noop : choice.onChange} />}
      {error && <Banner tone="danger" message={error} />}
    </Dialog>
  );
}
