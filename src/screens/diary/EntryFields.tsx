import type { ReactElement } from 'react';
import { type Control, useController, useWatch } from 'react-hook-form';

import { CheckList } from '@/components/common';
import { FormChoiceField, FormTextField } from '@/components/common/FormFields';
import {
  DIARY_KIND_NAMES,
  EYE_NAMES,
  GLUCOSE_UNITS,
  PLACE_NAMES,
  PLACES,
  SYMPTOM_NAMES,
  SYMPTOMS,
} from '@/constants/vocabulary';
import { type NumberField, type Range, RANGES } from '@/models/diary';
import type { DiaryForm } from '@/models/diary-form';
import type { DiaryInput } from '@/models/diary-input';

interface Bound {
  control: Control<DiaryForm, unknown, DiaryInput>;
  onChange: () => void;
}

const NOT_STATED = { value: null, label: 'Not stated' };
const PLACE_OPTIONS = [...PLACES.map((value) => ({ value, label: PLACE_NAMES[value] })), NOT_STATED];
const EYE_OPTIONS = [
  ...(['right', 'left', 'both'] as const).map((value) => ({ value, label: EYE_NAMES[value] })),
  NOT_STATED,
];
const UNIT_OPTIONS = GLUCOSE_UNITS.map((value) => ({ value, label: value }));
const SYMPTOM_OPTIONS = SYMPTOMS.map((value) => ({ value, label: SYMPTOM_NAMES[value] }));

type ReadingProps = Bound & { name: NumberField; label: string; hint?: string } & Partial<
    Pick<Range, 'unit' | 'whole'>
  >;

function Reading({ label, unit, whole, ...field }: ReadingProps): ReactElement {
  return (
    <FormTextField {...field} label={unit ? `${label} (${unit})` : label} keypad={whole ? 'numeric' : 'decimal'} />
  );
}

function BloodSugar(bound: Bound): ReactElement {
  const unit = useWatch({ control: bound.control, name: 'unit' });
  return (
    <>
      <FormChoiceField {...bound} name="unit" label="Unit" hint="As your meter shows it" options={UNIT_OPTIONS} />
      <Reading {...bound} name="value" label={DIARY_KIND_NAMES.glucose} unit={unit ?? undefined} />
    </>
  );
}

/** Its error is shown beside Save, because under so long a list it would be out of sight. */
function Symptoms({ control }: Bound): ReactElement {
  const { value, onChange } = useController({ control, name: 'symptoms' }).field;
  return <CheckList label="What you noticed" options={SYMPTOM_OPTIONS} value={value} onChange={onChange} />;
}

function KindFields({ kind, ...bound }: Bound & Pick<DiaryForm, 'kind'>): ReactElement | null {
  const reading = (name: NumberField, label: string, { unit, whole }: Range, hint?: string): ReactElement => (
    <Reading {...bound} {...{ name, label, unit, whole, hint }} />
  );
  switch (kind) {
    case 'iop':
      return (
        <>
          {reading('right', EYE_NAMES.right, RANGES.iop, 'Leave an eye blank if it was not measured')}
          {reading('left', EYE_NAMES.left, RANGES.iop)}
          <FormChoiceField {...bound} name="place" label="Where it was measured" options={PLACE_OPTIONS} />
        </>
      );
    case 'bp':
      return (
        <>
          {reading('systolic', 'Systolic', RANGES.systolic, 'The top number')}
          {reading('diastolic', 'Diastolic', RANGES.diastolic, 'The bottom number')}
        </>
      );
    case 'pulse':
      return reading('value', DIARY_KIND_NAMES.pulse, RANGES.pulse, 'Beats per minute');
    case 'glucose':
      return <BloodSugar {...bound} />;
    case 'dryness':
      return reading('value', DIARY_KIND_NAMES.dryness, RANGES.dryness, '0 is not dry at all, 10 is as dry as can be');
    case 'hydration':
      return reading('value', DIARY_KIND_NAMES.hydration, RANGES.hydration, 'Glasses of water that day');
    case 'symptoms':
      return (
        <>
          <Symptoms {...bound} />
          <FormChoiceField {...bound} name="eye" label="Which eye" options={EYE_OPTIONS} />
        </>
      );
    case 'note':
      return null;
  }
}

/** The fields of the entry's kind. A restored reading can carry a note too, which stays editable. */
export function EntryFields({ start, ...bound }: Bound & { start: DiaryForm }): ReactElement {
  return (
    <>
      <KindFields {...bound} kind={start.kind} />
      {(start.kind === 'note' || start.text !== '') && <FormTextField {...bound} name="text" label="Note" multiline />}
    </>
  );
}
