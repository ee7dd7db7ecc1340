import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { FormTextField } from '@/components/common/FormFields';
import { plainDoseText } from '@/models/dose-words';
import { parseTypedNumber } from '@/models/typed-number';

import type { FormProps } from './form-types';

/** Reminders give these words in place of the amount, so saved ones stand beside it. Otherwise the field folds away. */
export const hasDoseWords = ({ formState }: FormProps['form']): boolean => !!formState.defaultValues?.doseText;

export function DoseWordsField({ form: { control } }: FormProps): ReactElement {
  const [type, amount] = useWatch({ control, name: ['type', 'amount'] });
  return (
    <FormTextField
      control={control}
      name="doseText"
      label="Dose in your own words"
      hint={`Optional. Left blank, reminders say “${plainDoseText(parseTypedNumber(amount) || 1, type)}”.`}
    />
  );
}
