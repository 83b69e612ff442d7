import { type ReactElement } from 'react';

import { RemoteStatus } from '../../components/RemoteStatus';
import { ChoiceChip } from '../../components/search/ChoiceChip';
import { Text } from '../../components/Text';
import { useCatalogueLanguages } from '../../hooks/search/useCatalogueLanguages';
import { t } from '../../utils/app/language';
import { languageOptions } from '../../utils/search/searchOptions';

interface LanguageFilterProps {
  language: string | undefined;
  onChange: (language: string | undefined) => void;
}

export function LanguageFilter({ language, onChange }: LanguageFilterProps): ReactElement {
  const languages = useCatalogueLanguages();
  const codes = languages.data?.items.map(({ code }) => code);
  return (
    <ChoiceChip
      title={t('filters.language')}
      options={languageOptions(codes ?? [], language)}
      value={language}
      onChange={onChange}
    >
      <RemoteStatus remote={languages} compact />
      {codes?.length === 0 && <Text tone="quiet">{t('filters.noLanguages')}</Text>}
    </ChoiceChip>
  );
}
