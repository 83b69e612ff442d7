import type { ReactElement } from 'react';

import type { Filters } from '../../utils/search/filters';
import { FORMAT_OPTIONS, TYPE_OPTIONS } from '../../utils/search/searchOptions';
import { filterStrings as strings } from '../../utils/strings/search';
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
        title={strings.format}
        options={FORMAT_OPTIONS}
        value={value}
        onChange={(chosen) =>
          onChange(chosen === 'av' ? { type: chosen, format: undefined } : { type: undefined, format: chosen })
        }
      />
      {type !== undefined && value !== 'av' && (
        <ChoiceChip
          title={strings.type}
          options={TYPE_OPTIONS}
          value={type}
          onChange={(chosen) => onChange({ type: chosen })}
        />
      )}
    </>
  );
}
