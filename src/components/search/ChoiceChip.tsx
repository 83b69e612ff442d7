import { type ReactElement, useState } from 'react';

import { Chip } from '../Chip';
import { ChoiceDialog } from '../ChoiceDialog';

interface ChoiceChipProps<Value> {
  title: string;
  options: readonly { value: Value; label: string }[];
  /** Undefined when nothing is chosen, and the chip then shows its title. */
  value: Value;
  onChange: (value: Value) => void;
}

/** Shows one choice among several, and opens the list of them. */
export function ChoiceChip<Value>(props: ChoiceChipProps<Value>): ReactElement {
  const { title, options, value } = props;
  const [open, setOpen] = useState(false);
  const label = options.find((option) => option.value === value)?.label ?? title;
  const chosen = value !== undefined;
  return (
    <>
      <Chip
        role="button"
        label={chosen ? label : title}
        accessibilityLabel={`${title}: ${label}`}
        selected={chosen}
        onPress={() => setOpen(true)}
      />
      {open && <ChoiceDialog {...props} onClose={() => setOpen(false)} />}
    </>
  );
}
