import { type ReactElement, type ReactNode, useState } from 'react';

import { t } from '../../utils/app/language';
import { Chip } from '../Chip';
import { ChoiceDialog } from '../ChoiceDialog';

export interface ChoiceChipProps<Value> {
  title: string;
  options: readonly { value: Value; label: string }[];
  /** Undefined when nothing is chosen, and the chip then shows its title. */
  value: Value;
  onChange: (value: Value) => void;
  /** For a choice that always has a value, such as an order, and so should not look like a filter in force. */
  plain?: boolean;
  /** Shown beneath the options. */
  children?: ReactNode;
}

/** Shows one choice among several, and opens the list of them. */
export function ChoiceChip<Value>({ plain, ...props }: ChoiceChipProps<Value>): ReactElement {
  const { title, options, value } = props;
  const [open, setOpen] = useState(false);
  const label = options.find((option) => option.value === value)?.label ?? title;
  const chosen = value !== undefined;
  return (
    <>
      <Chip
        role="button"
        plain={plain}
        label={chosen ? label : title}
        accessibilityLabel={t('filters.choice', { filter: title, chosen: label })}
        selected={chosen}
        onPress={() => setOpen(true)}
      />
      {open && <ChoiceDialog {...props} onClose={() => setOpen(false)} />}
    </>
  );
}
