import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Notice } from '@/components/common';
import { FormChoiceField, FormTextField } from '@/components/common/FormFields';
import { EYE_NAMES, EYES } from '@/constants/vocabulary';
import { nameAndEye } from '@/models/describe';
import type { Course } from '@/models/entities';
import { counted } from '@/models/format';
import { parseTypedNumber } from '@/models/typed-number';

import { DoseWordsField, hasDoseWords } from './DoseWordsField';
import type { FormProps } from './form-types';

const TYPES = [
  { value: 'drop', label: 'Drop' },
  { value: 'supplement', label: 'Supplement' },
  { value: 'other', label: 'Other' },
];
const EYE_OPTIONS = EYES.map((value) => ({ value, label: EYE_NAMES[value] }));
const AMOUNT_LABELS = { drop: 'Drops per eye', supplement: 'Capsules per dose', other: 'Amount per dose' };

export function DoseFields({ form, others }: FormProps & { others: Course[] }): ReactElement {
  const { control } = form;
  const [name, type, eye, typedAmount] = useWatch({ control, name: ['name', 'type', 'eye', 'amount'] });
  const amount = parseTypedNumber(typedAmount);
  const twin = others.find(
    (other) =>
      other.name.toLowerCase() === name.trim().toLowerCase() &&
      (type === 'supplement' || (eye !== null && [eye, other.eye].includes('both')) || other.eye === eye),
  );
  return (
    <>
      <FormChoiceField control={control} name="type" label="Type" options={TYPES} />
      {type !== 'supplement' && (
        <FormChoiceField
          control={control}
          name="eye"
          label="Eye"
          options={EYE_OPTIONS.filter(({ value }) => value !== 'na' || type === 'other')}
        />
      )}
      {twin && (
        <Notice
          message={`Already in your list: ${nameAndEye(twin)}`}
          detail="With this one too, you would be reminded for both."
        />
      )}
      <FormTextField
        control={control}
        name="amount"
        label={AMOUNT_LABELS[type]}
        hint={
          type === 'drop' && eye === 'both' && amount
            ? `Both eyes use ${counted(amount * 2, 'drop')} each time.`
            : undefined
        }
        keypad="decimal"
      />
      {hasDoseWords(form) && <DoseWordsField form={form} />}
    </>
  );
}
