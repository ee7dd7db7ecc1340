import { eq } from 'drizzle-orm';

import { type ConditionCode, CONDITIONS } from '@/constants/vocabulary';
import type { Settings } from '@/models/entities';

import type { Queries } from './database';
import { remembered } from './remembered';
import { conditions, settings } from './schema';

const DEFAULTS: Settings = {
  disclaimerAcceptedAt: null,
  onboardedAt: null,
  weatherEnabled: false,
  weatherTriedAt: null,
  theme: 'system',
  defaultSpacingMin: 5,
  patientName: null,
  birthDate: null,
  lastExportAt: null,
};

export const selectSettings = remembered([settings], async (queries): Promise<Settings> => {
  const { row: _row, ...stored } = (await queries.select().from(settings).get()) ?? { row: 1, ...DEFAULTS };
  return stored;
});

export async function storeSettings(queries: Queries, change: Partial<Settings>): Promise<void> {
  await queries
    .insert(settings)
    .values({ row: 1, ...DEFAULTS, ...change })
    .onConflictDoUpdate({ target: settings.row, set: change });
}

export const selectConditions = remembered([conditions], async (queries): Promise<ConditionCode[]> => {
  const rows = await queries.select().from(conditions).where(eq(conditions.selected, true));
  return CONDITIONS.filter((code) => rows.some((row) => row.code === code));
});

export async function storeConditions(queries: Queries, selected: readonly ConditionCode[]): Promise<void> {
  await queries.delete(conditions);
  await queries.insert(conditions).values(CONDITIONS.map((code) => ({ code, selected: selected.includes(code) })));
}
