// The medication form's values as typed, to and from what is saved. The rules themselves are in medication-input.ts.
import * as z from 'zod';

import { LIMITS } from '@/constants/limits';
import type { Eye, MedicationType } from '@/constants/vocabulary';

import { keepsOldAmount, plainDoseText, type WordedDose } from './dose-words';
import type { Step } from './entities';
import { numberInRange } from './fields';
import { type MedicationInput, medicationInputSchema, scheduleOfInput } from './medication-input';
import type { Schedule } from './schedule';
import { DEFAULT_DROPS_PER_ML, DEFAULT_REFILL_LEAD_DAYS } from './supply';
import { addDays, type ClockTime, daysBetween, type LocalDate } from './time';
import { parseTypedNumber } from './typed-number';
import { readTypedSupply, type TypedSupply, typedSupplyOf } from './typed-supply';

interface StepForm {
  perDay: string;
  times: ClockTime[];
  days: string;
  everyNDays: string;
  untilToldToStop: boolean;
}

export interface MedicationForm extends TypedSupply {
  name: string;
  catalogRef: string | null;
  type: MedicationType;
  eye: Eye | null;
  amount: string;
  /** Blank to have it worded from the amount. */
  doseText: string;
  /** What the form opened with. */
  doseBefore: WordedDose;
  pattern: 'daily' | 'as-needed' | 'taper' | null;
  times: ClockTime[];
  /** A saved medication keeps its daily times until a taper begins. */
  timesBeforeTaper: ClockTime[];
  startDate: LocalDate | null;
  endDate: LocalDate | null;
  taperStartDate: LocalDate | null;
  steps: StepForm[];
  goesLast: boolean;
  unitsPerMl: string;
  refillLeadDays: string;
  mealNote: string;
  notes: string;
}

export const BLANK_STEP: StepForm = { perDay: '', times: [], days: '', everyNDays: '1', untilToldToStop: false };

const numberIn = (text: string): number => parseTypedNumber(text) ?? NaN;

const stepFormOf = ({ times, days, everyNDays }: Step): StepForm => ({
  perDay: String(times.length),
  times,
  days: String(days ?? ''),
  everyNDays: String(everyNDays),
  untilToldToStop: days === null,
});

export function formOfInput(input: Partial<MedicationInput>, today: LocalDate, saved = false): MedicationForm {
  const { type = 'drop', amount = 1, times = [], steps = [], unitsPerMl = DEFAULT_DROPS_PER_ML } = input;
  const tapering = steps.length > 0;
  return {
    name: input.name ?? '',
    catalogRef: input.catalogRef ?? null,
    type,
    eye: input.eye ?? null,
    amount: String(amount),
    doseText: input.doseText === plainDoseText(amount, type) ? '' : (input.doseText ?? ''),
    doseBefore: { amount, doseText: input.doseText ?? '' },
    pattern: tapering ? 'taper' : input.asNeeded ? 'as-needed' : times.length > 0 ? 'daily' : null,
    times,
    timesBeforeTaper: saved ? times : [],
    startDate: input.startDate ?? today,
    endDate: tapering ? null : (input.endDate ?? null),
    taperStartDate: input.taperStartDate ?? today,
    steps: tapering ? steps.map(stepFormOf) : [BLANK_STEP],
    goesLast: input.goesLast ?? false,
    ...typedSupplyOf(input.supplyUnits ?? null, { type, unitsPerMl }),
    unitsPerMl: String(unitsPerMl),
    refillLeadDays: String(input.refillLeadDays ?? DEFAULT_REFILL_LEAD_DAYS),
    mealNote: input.mealNote ?? '',
    notes: input.notes ?? '',
  };
}

/** The same course from today, as when the second eye has its operation. */
export function copyForOtherEye(input: MedicationInput, today: LocalDate): MedicationInput {
  const endDate = input.endDate && addDays(today, daysBetween(input.startDate, input.endDate));
  return { ...input, eye: input.eye === 'right' ? 'left' : 'right', startDate: today, taperStartDate: today, endDate };
}

function scheduleFields(form: MedicationForm): Record<keyof Schedule, unknown> {
  const tapering = form.pattern === 'taper';
  const stepOf = ({ times, days, everyNDays, untilToldToStop }: StepForm, index: number): Step => ({
    times,
    days: untilToldToStop && index === form.steps.length - 1 ? null : numberIn(days),
    everyNDays: numberIn(everyNDays),
  });
  return {
    times: tapering ? form.timesBeforeTaper : form.pattern === 'daily' ? form.times : [],
    asNeeded: form.pattern === 'as-needed',
    startDate: tapering ? (form.startDate ?? form.taperStartDate) : form.startDate,
    endDate: tapering ? null : form.endDate,
    taperStartDate: tapering ? form.taperStartDate : null,
    steps: tapering ? form.steps.map(stepOf) : [],
  };
}

const dosesADay = numberInRange(0, LIMITS.timesPerDay, '', true);

export const typedDosesADay = (text: string): number | undefined => dosesADay.safeParse(numberIn(text)).data;

type Problem = { path: PropertyKey[]; message: string };

function stepProblems({ pattern, steps }: MedicationForm): Problem[] {
  if (pattern !== 'taper') return [];
  return steps.flatMap(({ perDay }, index) =>
    (dosesADay.safeParse(numberIn(perDay)).error?.issues ?? []).map(({ message }) => ({
      path: ['steps', index, 'perDay'],
      message,
    })),
  );
}

/** A list of times has one place for its message, and "how often" is asked before there is a list. */
function placeInForm({ path, message }: Problem, form: MedicationForm): Problem {
  const end = path.indexOf('times');
  if (end < 0) return { path, message };
  if (end === 0) return { path: [form.pattern === 'daily' ? 'times' : 'pattern'], message };
  const isPause = form.steps[Number(path[1])]?.times.length === 0;
  return { path: [...path.slice(0, end), isPause ? 'perDay' : 'times'], message };
}

export const medicationFormSchema = z.custom<MedicationForm>().transform((form, context): MedicationInput => {
  const isDrop = form.type === 'drop';
  const amount = numberIn(form.amount);
  const unitsPerMl = isDrop ? numberIn(form.unitsPerMl) : DEFAULT_DROPS_PER_ML;
  const supply = readTypedSupply(isDrop ? form : { ...form, measure: 'units' }, unitsPerMl || DEFAULT_DROPS_PER_ML, 1);
  const { data, error } = medicationInputSchema.safeParse({
    ...form,
    ...scheduleFields(form),
    eye: form.type === 'supplement' ? 'na' : form.eye,
    amount,
    doseText: form.doseText.trim() || plainDoseText(amount, form.type),
    unitsPerMl,
    supplyUnits: supply.units,
    refillLeadDays: numberIn(form.refillLeadDays),
  });

  const problems: Problem[] = [
    ...stepProblems(form),
    ...(error?.issues ?? []).map((issue) => placeInForm(issue, form)),
  ];
  if (form.pattern === null) problems.push({ path: ['pattern'], message: 'Choose how often, or "As needed".' });
  if (supply.units === null && form.supply.trim() !== '') problems.push({ path: ['supply'], message: supply.message });
  if (keepsOldAmount(form.doseBefore, { amount, doseText: form.doseText })) {
    const message = 'These words still give the old amount. Change them too, or clear them.';
    problems.push({ path: ['doseText'], message });
  }
  for (const problem of problems) context.addIssue({ code: 'custom', ...problem });
  return data ?? z.NEVER;
});

/** The schedule typed so far, once that part is complete, for the form's previews. */
export function scheduleOfForm(form: MedicationForm): Schedule | null {
  const { pattern, times, timesBeforeTaper, startDate, endDate, taperStartDate, steps } = form;
  const anyMedication = formOfInput({ name: '?', eye: 'both' }, '');
  const { data } = medicationFormSchema.safeParse({
    ...anyMedication,
    pattern,
    times,
    timesBeforeTaper,
    startDate,
    endDate,
    taperStartDate,
    steps,
  });
  return data ? scheduleOfInput(data) : null;
}
