import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { FormChoiceField, FormTextField } from '@/components/common/FormFields';
import { MEASURES } from '@/models/typed-supply';

import type { FormProps } from './form-types';

export function SupplyFields({ form: { control } }: FormProps): ReactElement {
  const isDrop = useWatch({ control, name: 'type' }) === 'drop';
  return (
    <>
      <FormTextField
        control={control}
        name="supply"
        label={isDrop ? 'Bottle size' : 'Number in the pack'}
        hint="Optional. With it, you are warned before it runs out."
        keypad="decimal"
      />
      {isDrop && <FormChoiceField control={control} name="measure" label="Counted in" options={MEASURES} />}
    </>
  );
}
