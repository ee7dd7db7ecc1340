import * as z from 'zod';

import { LIMITS, NOTE_TOO_LONG } from '@/constants/limits';

/** ISO 8601 text in an export, milliseconds everywhere else. */
export const instant = z.codec(z.iso.datetime({ offset: true }), z.int(), {
  decode: (text) => Date.parse(text),
  encode: (ms) => new Date(ms).toISOString(),
});

export const id = z.string().min(1).max(200);

export const localDate = z.iso
  .date('Choose a date.')
  .refine((date) => date >= '1900' && date < '2200', 'Choose a year from 1900 to 2199.');

export const clockTime = z.string('Choose a time.').regex(/^([01]\d|2[0-3]):[0-5]\d$/, 'Choose a time.');

export const clockTimes = z
  .array(clockTime)
  .max(LIMITS.timesPerDay, `A day can have up to ${LIMITS.timesPerDay} times.`)
  .refine((times) => new Set(times).size === times.length, 'Two of the times are the same.');

export const shortText = z.string().trim().max(LIMITS.nameLength, `Use ${LIMITS.nameLength} characters or fewer.`);
export const longText = z.string().trim().max(LIMITS.noteLength, NOTE_TOO_LONG);

export function numberInRange(min: number, max: number, unit = '', whole = false): z.ZodNumber {
  const message = `Enter a ${whole ? 'whole ' : ''}number from ${min} to ${max}${unit && ` ${unit}`}.`;
  const number = z.number(message).min(min, message).max(max, message);
  return whole ? number.int(message) : number;
}
