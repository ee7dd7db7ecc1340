import type { ReactElement } from 'react';
import { useFormState, useWatch } from 'react-hook-form';

import { FoldAway } from '@/components/common';
import { FormCheckRow, FormDateField, FormTextField } from '@/components/common/FormFields';

import { DoseWordsField, hasDoseWords } from './DoseWordsField';
import type { FormProps } from './form-types';

const FOLDED = ['doseText', 'startDate', 'endDate', 'unitsPerMl', 'refillLeadDays', 'mealNote', 'notes'] as const;

export function MoreFields({ form }: FormProps): ReactElement {
  const { control, getValues } = form;
  const [type, pattern] = useWatch({ control, name: ['type', 'pattern'] });
  const { errors } = useFormState({ control });
  const holdsWords = getValues(['mealNote', 'endDate']).some(Boolean);
  return (
    <FoldAway title="More options" initiallyOpen={holdsWords} forceOpen={FOLDED.some((name) => errors[name])}>
      {!hasDoseWords(form) && <DoseWordsField form={form} />}
      {type === 'drop' && (
        <FormCheckRow control={control} name="goesLast" label="Goes last" hint="For a gel or an ointment." />
      )}
      {pattern !== 'taper' && (
        <>
          <FormDateField control={control} name="startDate" label="Start date" />
          <FormDateField
            control={control}
            name="endDate"
            label="End date"
            hint="Optional. The last day with doses."
            clearable
          />
        </>
      )}
      {type === 'drop' && <FormTextField control={control} name="unitsPerMl" label="Drops per ml" keypad="decimal" />}
      <FormTextField
        control={control}
        name="refillLeadDays"
        label="Days of warning before it runs out"
        keypad="numeric"
      />
      <FormTextField
        control={control}
        name="mealNote"
        label="Meal note"
        hint="Optional. It is shown with each reminder."
      />
      <FormTextField control={control} name="notes" label="Notes" multiline />
    </FoldAway>
  );
}
