import { type ReactElement, type ReactNode, useState } from 'react';

import { ChoiceDialog } from '../components/ChoiceDialog';
import { useLanguage } from '../hooks/app/useLanguage';
import { useToast } from '../hooks/app/useToast';
import { currentLanguage, t } from '../utils/app/language';

/** `children` draws the control that opens it. A city with one language gets none. */
export function LanguagePicker({ children }: { children: (open: () => void) => ReactNode }): ReactElement | null {
  const { offered, choose } = useLanguage();
  const toast = useToast();
  const [isOpen, setOpen] = useState(false);
  if (offered.length < 2) return null;

  const change = async (code: string): Promise<void> => {
    if (!(await choose(code))) toast(t('language.failed'));
  };
  return (
    <>
      {children(() => setOpen(true))}
      {isOpen && (
        <ChoiceDialog
          title={t('language.title')}
          options={offered.map(({ code, name }) => ({ value: code, label: name, lang: code }))}
          value={currentLanguage().code}
          onChange={change}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
