import type { ChipProps } from '@/components/common';
import type { SlotState } from '@/constants/vocabulary';
import type { DoseSlot } from '@/models/entities';
import type { OpenDose } from '@/models/open-doses';
import type { Instant } from '@/models/time';

const CHIPS: Record<SlotState | 'dueNow' | 'overtaken', ChipProps> = {
  dueNow: { label: 'Due now', icon: 'time-outline', tone: 'info' },
  overtaken: { label: 'Not logged', icon: 'ellipse-outline', tone: 'neutral' },
  due: { label: 'Due', icon: 'time-outline', tone: 'info' },
  taken: { label: 'Taken', icon: 'checkmark', tone: 'success' },
  snoozed: { label: 'Snoozed', icon: 'alarm-outline', tone: 'info' },
  skipped: { label: 'Skipped', icon: 'play-skip-forward-outline', tone: 'neutral' },
  missed: { label: 'Missed', icon: 'remove-circle-outline', tone: 'notice' },
};

export function doseChip(slot: DoseSlot, open: OpenDose | null | undefined, now: Instant): ChipProps {
  if (open?.overtaken) return CHIPS.overtaken;
  return open && open.readyAt <= now ? CHIPS.dueNow : CHIPS[slot.state];
}
