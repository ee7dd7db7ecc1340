import { lte, sql } from 'drizzle-orm';

import type { Queries } from './database';
import { remembered } from './remembered';
import { handledPresses, phoneState } from './schema';

export type PhoneState = typeof phoneState.$inferSelect;

const PRESSES_KEPT = 500;

export const selectPhoneState = remembered([phoneState], (queries): Promise<PhoneState | undefined> =>
  queries.select().from(phoneState).get(),
);

export async function storePhoneState(queries: Queries, state: PhoneState): Promise<void> {
  await queries.insert(phoneState).values(state).onConflictDoUpdate({ target: phoneState.row, set: state });
}

/** Records a press, and says whether this is the first time that it has arrived. */
export async function claimPress(queries: Queries, id: string): Promise<boolean> {
  const claimed = await queries.insert(handledPresses).values({ id }).onConflictDoNothing().returning();
  await queries
    .delete(handledPresses)
    .where(lte(sql`rowid`, sql`(select max(rowid) from ${handledPresses}) - ${PRESSES_KEPT}`));
  return claimed.length > 0;
}
