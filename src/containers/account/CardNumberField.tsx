import type { ReactElement } from 'react';
import type { FieldPath, FieldValues } from 'react-hook-form';

import {
  type CardFormat,
  cardNumberRule,
  parseCardNumber,
  WIDEST_CARD_FORMAT,
} from '../../../contract/rules/cardNumber';
import { MAX_LENGTH } from '../../../contract/rules/limits';
import { FormField, type FormFieldProps } from '../../components/FormField';
import { useCity } from '../../hooks/libraries/useDirectory';
import { signInStrings as strings } from '../../utils/strings/signIn';

/** Until the city's format is known, the backend is left to judge any number that some city could have. */
function cardFault(typed: string, format: CardFormat | undefined): string | undefined {
  if (parseCardNumber(typed, format ?? WIDEST_CARD_FORMAT) !== undefined) return undefined;
  return format ? cardNumberRule(format) : strings.cardUnlike;
}

/** Takes its keypad and its rule from the city's card format. */
export function CardNumberField<Values extends FieldValues, Name extends FieldPath<Values>>(
  props: Omit<FormFieldProps<Values, Name>, 'label'>,
): ReactElement {
  const format = useCity().data?.cardFormat;
  return (
    <FormField
      {...props}
      rules={{ required: strings.cardRequired, validate: (typed) => cardFault(typed, format) }}
      label={strings.cardNumber}
      hint={strings.cardHint(format?.letters)}
      inputMode={format?.letters === false ? 'numeric' : 'text'}
      autoCapitalize="characters"
      autoCorrect={false}
      autoComplete="username"
      maxLength={MAX_LENGTH.id}
    />
  );
}
