import type { ReactElement } from 'react';

import { t } from '../../utils/app/language';
import type { Filters } from '../../utils/search/filters';
import { formatOptions, typeOptions } from '../../utils/search/searchOptions';
import { ChoiceChip } from './ChoiceChip';

interface FormatFilterProps {
  filters: Pick<Filters, 'format' | 'type'>;
  onChange: (changes: Pick<Filters, 'format' | 'type'>) => void;
}

/** One list holds the formats and the type `av`. Any other type comes from a link or an old search. */
export function FormatFilter({ filters: { format, type }, onChange }: FormatFilterProps): ReactElement {
  const value = format ?? (type === 'av' ? type : undefined);
  return (
    <>
      <ChoiceChip
        title={t('filters.format')}
        options={formatOptions()}
        value={value}
        onChange={(chosen) =>
          onChange(chosen === 'av' ? { type: chosen, format: undefined } : { type: undefined, format: chosen })
        }
      />
      {type !== undefined && value !== 'av' && (
        <ChoiceChip
          title={t('filters.type')}
          options={typeOptions()}
          value={type}
          onChange={(chosen) => onChange({ type: chosen })}
        />
      )}
    </>
  );
}
