import type { LocalDate } from '@/models/time';
import type { Services } from '@/services/context';

import { useLive } from './use-live';
import { useServices } from './use-services';

const readDate = async ({ clock }: Services): Promise<LocalDate> => clock.read().date;

/** For words such as "yesterday" on a screen that stays mounted. Unchanged records do not draw it again. */
export function useToday(): LocalDate {
  const { clock } = useServices();
  return useLive(readDate).data ?? clock.read().date;
}
