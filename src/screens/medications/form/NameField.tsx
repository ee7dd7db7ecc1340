import { type ReactElement, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { announce, PillButton } from '@/components/common';
import { FormTextField } from '@/components/common/FormFields';
import { type DrugSuggestion, suggestDrugs } from '@/models/catalog';

import { AS_TYPED, type FormProps } from './form-types';

const MOST_SUGGESTIONS = 3;

export function NameField({
  form: { control, getValues, setValue },
  autoFocus,
}: FormProps & { autoFocus: boolean }): ReactElement {
  const typed = useWatch({ control, name: 'name' });
  // The name that the catalogue reference belongs to. A strength can be typed after it.
  const [picked, setPicked] = useState(() => getValues('name'));
  const keepsPick = (name: string): boolean => picked !== '' && name.startsWith(picked);
  const suggestions = keepsPick(typed) ? [] : suggestDrugs(typed).slice(0, MOST_SUGGESTIONS);

  const pick = ({ name, drug }: DrugSuggestion): void => {
    setPicked(name);
    setValue('name', name, { ...AS_TYPED, shouldValidate: true });
    setValue('catalogRef', drug.code);
    announce(`Name: ${name}`);
  };
  return (
    <>
      <FormTextField
        control={control}
        name="name"
        label="Name"
        autoFocus={autoFocus}
        onChange={(name) => keepsPick(name) || setValue('catalogRef', null)}
      />
      {suggestions
        .filter(({ name }) => name !== typed.trim())
        .map((suggestion) => (
          <PillButton
            key={suggestion.name}
            label={suggestion.name}
            aria-label={`${suggestion.name}, suggestion`}
            icon="search-outline"
            variant="outline"
            onPress={() => pick(suggestion)}
          />
        ))}
    </>
  );
}
