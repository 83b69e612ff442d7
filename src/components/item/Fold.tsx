import { type ReactElement, type ReactNode, useState } from 'react';

import { FoldToggle } from './FoldToggle';

interface FoldProps {
  label: string;
  note?: string;
  children: ReactNode;
}

/** A collapsible section. It opens beneath its toggle, so nothing above moves and a screen reader reaches it next. */
export function Fold({ children, ...words }: FoldProps): ReactElement {
  const [open, setOpen] = useState(false);
  return (
    <>
      <FoldToggle {...words} open={open} onChange={setOpen} />
      {open && children}
    </>
  );
}
