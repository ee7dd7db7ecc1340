import type { MedicationType } from '@/constants/vocabulary';

import { counted } from './format';
import { parseTypedNumber } from './typed-number';

const UNIT_NAMES: Record<MedicationType, string> = { drop: 'drop', supplement: 'capsule', other: 'dose' };
const SPELLED = ['one', 'two', 'three', 'four', 'five'];

export interface WordedDose {
  amount: number;
  doseText: string;
}

export const plainDoseText = (amount: number, type: MedicationType): string => counted(amount, UNIT_NAMES[type]);

/** The amount was changed, and words that were left alone give the old one and not the new. */
export function keepsOldAmount(before: WordedDose, { amount, doseText }: WordedDose): boolean {
  const numbers = (doseText.toLowerCase().match(/\d+(?:[.,]\d+)?|[a-z]+/g) ?? []).map(
    (word) => SPELLED.indexOf(word) + 1 || parseTypedNumber(word),
  );
  return doseText.trim() === before.doseText && numbers.includes(before.amount) && !numbers.includes(amount);
}
