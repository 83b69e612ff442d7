import { type ReactElement, type ReactNode, useState } from 'react';

import { FoldToggle } from './FoldToggle';

interface FoldProps {
  label: string;
  note?: string;
  children: ReactNode;
}

/** The rest of a list. It opens beneath its toggle, so nothing above moves and a screen reader meets it next. */
export function Fold({ children, ...words }: FoldProps): ReactElement {
  const [open, setOpen] = useState(false);
  return (
    <>
      <FoldToggle {...words} open={open} onChange={setOpen} />
      {open && children}
    </>
  );
}
