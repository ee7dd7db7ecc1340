import type { ReactElement } from 'react';
import { useFieldArray } from 'react-hook-form';

import { announce, PillButton, Tile, Text } from '@/components/common';
import { FormDateField } from '@/components/common/FormFields';
import { LIMITS } from '@/constants/limits';
import { spreadTimes } from '@/models/daily-times';
import { BLANK_STEP } from '@/models/medication-form';

import type { FormProps } from './form-types';
import { StepFields } from './StepFields';

export function TaperFields({ form }: FormProps): ReactElement {
  const { fields, append, remove } = useFieldArray({ control: form.control, name: 'steps' });

  // Most sheets go down by one dose at a time, in steps of the same length.
  const addStep = (): void => {
    const { times, days } = form.getValues('steps').at(-1) ?? BLANK_STEP;
    const count = Math.max(0, times.length - 1);
    append(
      { ...BLANK_STEP, days, perDay: count > 0 ? String(count) : '', times: spreadTimes(count) },
      { shouldFocus: false },
    );
    announce(`Step ${fields.length + 1} added`);
  };
  return (
    <>
      <Tile>
        <FormDateField
          control={form.control}
          name="taperStartDate"
          label="First day of the taper"
          hint="Copy the steps from your surgeon's instructions."
        />
      </Tile>
      {fields.map(({ id }, index) => (
        <StepFields
          key={id}
          form={form}
          index={index}
          isLast={index === fields.length - 1}
          onRemove={fields.length > 1 ? () => remove(index) : undefined}
        />
      ))}
      {fields.length < LIMITS.taperSteps ? (
        <PillButton label="Add a step" icon="add" variant="outline" onPress={addStep} />
      ) : (
        <Text color="quiet">A taper can have up to {LIMITS.taperSteps} steps.</Text>
      )}
    </>
  );
}
