import type { ReactElement, ReactNode } from 'react';

import { t } from '../utils/app/language';
import { Button } from './Button';
import { Dialog } from './Dialog';
import { RadioGroup, type RadioGroupProps } from './RadioGroup';

interface ChoiceDialogProps<Value> {
  title: string;
  options: RadioGroupProps<Value>['options'];
  value: Value;
  onChange: (value: Value) => void;
  onClose: () => void;
  /** Shown beneath the options. */
  children?: ReactNode;
}

/** A choice of one among many. Choosing closes it. */
export function ChoiceDialog<Value>(props: ChoiceDialogProps<Value>): ReactElement {
  const { title, options, value, onChange, onClose, children } = props;
  return (
    <Dialog
      title={title}
      onDismiss={onClose}
      actions={<Button variant="text" label={t('common.dismiss')} onPress={onClose} />}
    >
      <RadioGroup
        label={title}
        options={options}
        value={value}
        onChange={(chosen) => {
          onClose();
          onChange(chosen);
        }}
      />
      {children}
    </Dialog>
  );
}
