import type { MedicationType } from '@/constants/vocabulary';

import { counted } from './format';
import { parseTypedNumber } from './typed-number';

const UNIT_NAMES: Record<MedicationType, string> = { drop: 'drop', supplement: 'capsule', other: 'dose' };
const SPELLED = ['one', 'two', 'three', 'four', 'five'];
const NUMBER = String.raw`(\d+(?:[.,]\d+)?|${SPELLED.join('|')})`;

export const plainDoseText = (amount: number, type: MedicationType): string => counted(amount, UNIT_NAMES[type]);

/** False where the words count the dose, as "1 drop" or "one or two drops" do, and leave out this amount. */
export function wordsAllowAmount(words: string, amount: number, type: MedicationType): boolean {
  const count = new RegExp(
    String.raw`(?:^|[\s(])${NUMBER}(?:\s*(?:-|–|to|or)\s*${NUMBER})?\s*${UNIT_NAMES[type]}s?\b`,
    'g',
  );
  const stated = [...words.toLowerCase().matchAll(count)]
    .flatMap(([, from, to]) => [from!, to ?? from!])
    .map((number) => SPELLED.indexOf(number) + 1 || (parseTypedNumber(number) ?? NaN));
  return stated.length === 0 || (Math.min(...stated) <= amount && amount <= Math.max(...stated));
}
