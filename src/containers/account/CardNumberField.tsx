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
import { t } from '../../utils/app/language';

/** Until the city's format has loaded, accepts any number that some city could use. */
function cardFault(typed: string, format: CardFormat | undefined): string | undefined {
  if (parseCardNumber(typed, format ?? WIDEST_CARD_FORMAT) !== undefined) return undefined;
  if (!format) return t('signIn.cardUnlike');
  const { name, values } = cardNumberRule(format);
  return t(`signIn.${name}`, values);
}

/** Takes its keypad and its rule from the city's card format. */
export function CardNumberField<Values extends FieldValues, Name extends FieldPath<Values>>(
  props: Omit<FormFieldProps<Values, Name>, 'label'>,
): ReactElement {
  const format = useCity().data?.cardFormat;
  return (
    <FormField
      {...props}
      rules={{ required: t('signIn.cardRequired'), validate: (typed) => cardFault(typed, format) }}
      label={t('signIn.cardNumber')}
      hint={t(format?.letters ? 'signIn.cardHintLetters' : 'signIn.cardHint')}
      inputMode={format?.letters === false ? 'numeric' : 'text'}
      autoCapitalize="characters"
      autoCorrect={false}
      autoComplete="username"
      maxLength={MAX_LENGTH.id}
    />
  );
}
