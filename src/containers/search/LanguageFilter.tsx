import { type ReactElement } from 'react';

import { RemoteStatus } from '../../components/RemoteStatus';
import { ChoiceChip } from '../../components/search/ChoiceChip';
import { Text } from '../../components/Text';
import { useCatalogueLanguages } from '../../hooks/search/useCatalogueLanguages';
import { languageOptions } from '../../utils/search/searchOptions';
import { filterStrings as strings } from '../../utils/strings/search';

interface LanguageFilterProps {
  language: string | undefined;
  onChange: (language: string | undefined) => void;
}

export function LanguageFilter({ language, onChange }: LanguageFilterProps): ReactElement {
  const languages = useCatalogueLanguages();
  const codes = languages.data?.items.map(({ code }) => code);
  return (
    <ChoiceChip
      title={strings.language}
      options={languageOptions(codes ?? [], language)}
      value={language}
      onChange={onChange}
    >
      <RemoteStatus remote={languages} compact />
      {codes?.length === 0 && <Text tone="quiet">{strings.noLanguages}</Text>}
    </ChoiceChip>
  );
}
