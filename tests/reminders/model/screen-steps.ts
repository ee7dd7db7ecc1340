import assert from 'node:assert/strict';

import type { MedicationInput } from '@/models/medication-input';
import { Refusal } from '@/models/refusal';
import type { Services } from '@/services/context';
import { logAsNeeded, skipDose, snoozeDose, takeDose, takeDoseAt, undoDose } from '@/services/doses';
import { deleteMedication, resumeMedication, stopMedication } from '@/services/medication-status';
import { saveMedication } from '@/services/medications';
import { setSpacing } from '@/services/reminder-status';
import { correctSupply, startNewBottle } from '@/services/supply';

import { drop } from '../../support/medications';
import { dayAfter, HOUR, instantAt, isLogged, isOpen, lastDayOf, MINUTE, timesOn, wallAt } from './oracle';
import type { Slot, Stored, Told } from './oracle';
import type { Prescription, ScreenStep } from './steps';
import type { World } from './world';

export const picked = <Item>(items: Item[], pick: number): Item | undefined => items[pick % items.length];

function inputOf({ startsIn, lasts, taper, supply, ...rest }: Prescription, today: string): MedicationInput {
  const startDate = dayAfter(today, startsIn);
  return drop({
    ...rest,
    type: rest.eye === 'na' ? 'supplement' : 'drop',
    doseText: String(rest.amount),
    startDate,
    endDate: lasts === null ? null : dayAfter(startDate, lasts - 1),
    supplyUnits: supply,
    ...(taper && { steps: taper, taperStartDate: startDate, times: [], asNeeded: false }),
  });
}

interface Tap {
  corrects?(slot: Slot): boolean;
  backdated?: boolean;
  mayBeRefused?: boolean;
  /** Called only if the change was committed. */
  saved?(before: Stored): void;
}

/** A tap on a screen. If the process dies, the change is either committed whole or not at all. */
async function tap(world: World, step: ScreenStep, work: (services: Services) => Promise<unknown>, expected: Tap) {
  const services = await world.phone.running!.openServices();
  let committed = false;
  let refused = false;
  const stopListening = services.db.onChange(() => (committed = true));
  const run = () =>
    work(services).catch((error: unknown) => {
      refused = error instanceof Refusal;
      if (!refused || !expected.mayBeRefused) throw error;
    });
  await world.actAndRefresh(run, {
    ...expected,
    diesAfter: step.diesAfter,
    then({ died, before }) {
      assert(committed || died || refused, 'A tap did nothing.');
      if (committed) expected.saved?.(before);
    },
  });
  stopListening();
}

function slotFor({ stored, clock }: World, { kind, pick }: ScreenStep) {
  const near = stored.slots.filter(({ scheduledAt }) => Math.abs(scheduledAt - clock.now + 12 * HOUR) < 26 * HOUR);
  const likely = near.filter((slot) =>
    kind === 'undo' ? isLogged(slot) : isOpen(slot) && slot.scheduledAt <= clock.now,
  );
  return picked(likely.length > 0 && pick % 5 > 0 ? likely : near, pick);
}

async function onSlot(world: World, step: ScreenStep) {
  const slot = slotFor(world, step);
  if (!slot) return;
  const { id } = slot;
  const { now, zone } = world.clock;
  const corrects = (other: Slot) => other.id === id;
  const after = () => world.stored.slots.find(corrects);
  const becomes = (state: string, actedAt: number | null) => () =>
    assert.deepEqual([after()?.state, after()?.actedAt], [state, actedAt], `${id} was not logged as asked.`);

  if (step.kind === 'take') {
    const take = (services: Services) =>
      Promise.all([id, id].slice(step.twice ? 0 : 1).map((one) => takeDose(services, one)));
    await tap(world, step, take, { corrects, saved: becomes('taken', slot.state === 'taken' ? slot.actedAt : now) });
  } else if (step.kind === 'take-at') {
    const when = wallAt(now - step.minutesAgo * MINUTE, zone);
    const saved = () => assert.equal(after()?.state, 'taken');
    await tap(world, step, (s) => takeDoseAt(s, id, when), { corrects, saved, backdated: true, mayBeRefused: true });
  } else if (step.kind === 'skip') {
    const saved = becomes('skipped', slot.state === 'skipped' ? slot.actedAt : now);
    await tap(world, step, (s) => skipDose(s, id), { corrects, saved, mayBeRefused: Boolean(slot.asNeeded) });
  } else if (step.kind === 'undo') {
    const saved = () => assert(!after() || !isLogged(after()!), `${id} is still logged after Undo.`);
    await tap(world, step, (s) => undoDose(s, id), { corrects, saved });
  } else if (step.kind === 'snooze') {
    const saved = () => {
      assert(now < slot.scheduledAt + 2 * HOUR, 'A snooze began after the two-hour mark.');
      assert.equal(after()?.snoozeUntil, Math.max(now, slot.scheduledAt) + step.minutes * MINUTE);
    };
    await tap(world, step, (s) => snoozeDose(s, id, step.minutes), { saved, mayBeRefused: true });
  }
}

/** An edit neither adds a dose to today nor loses one. */
function checkEditedDay({ stored, clock, today }: World, before: Stored, told: Told, input: MedicationInput) {
  const ofToday = ({ slots }: Stored) =>
    slots.filter(({ medicationId, date, asNeeded }) => medicationId === told.id && date === today && !asNeeded);
  const [was, is] = [ofToday(before), ofToday(stored)];
  const past = was.filter((slot) => !isOpen(slot) || slot.scheduledAt <= clock.now).length;
  const daily = new Set(timesOn(input, today).map((time) => instantAt(today, time, clock.zone))).size;
  assert(is.length <= Math.max(daily, past), 'An edit added a dose to today.');
  if (was.length === timesOn(told.input, today).length)
    assert(is.length >= Math.min(daily, was.length), "An edit lost one of today's doses.");
}

/** A stop that is taken back at once leaves every dose as it was. */
async function stopAndResume(world: World, step: ScreenStep, told: Told) {
  if (told.status !== 'running' || (lastDayOf(told.input) ?? world.today) < world.today) return;
  const own = () => world.stored.slots.filter(({ medicationId }) => medicationId === told.id);
  const before = own();
  const becomes = (status: Told['status']) => ({ saved: () => void (told.status = status) });
  await tap(world, step, (s) => stopMedication(s, told.id), becomes('stopped'));
  await world.lookAtApp();
  await tap(world, { ...step, diesAfter: null }, (s) => resumeMedication(s, told.id), becomes('running'));
  const byId = (slots: Slot[]) => Object.fromEntries(slots.map((slot) => [slot.id, slot]));
  assert.deepEqual(byId(own()), byId(before), 'Stopping and resuming changed a dose.');
}

async function onMedication(world: World, step: ScreenStep) {
  const candidates = world.medications.filter(({ status }) => status !== 'deleted');
  const told = picked(candidates, step.pick);
  if (!told) return;
  const { id } = told;
  const steadyFrom = dayAfter(world.furthestDate);

  if (step.kind === 'edit') {
    const fresh = step.timesOnly
      ? { ...told.input, times: step.prescription.times }
      : inputOf(step.prescription, world.today);
    const input = { ...fresh, supplyUnits: told.input.supplyUnits, ...(fresh.steps.length > 0 && { times: [] }) };
    const saved = (before: Stored) => {
      if (told.status === 'running') checkEditedDay(world, before, told, input);
      Object.assign(told, { input, steadyFrom });
    };
    await tap(world, step, (s) => saveMedication(s, input, id), { saved });
  } else if (step.kind === 'status') {
    const ended = (lastDayOf(told.input) ?? world.today) < world.today;
    const [change, status] = {
      stop: [stopMedication, ended && told.status === 'running' ? 'running' : 'stopped'] as const,
      resume: [resumeMedication, 'running'] as const,
      delete: [deleteMedication, 'deleted'] as const,
    }[step.change];
    const saved = () => void (status !== told.status && Object.assign(told, { status, steadyFrom }));
    await tap(world, step, (s) => change(s, id), { saved, mayBeRefused: ended });
  } else if (step.kind === 'stop-and-resume') {
    await stopAndResume(world, step, told);
  } else if (step.kind === 'supply') {
    const saved = () => {
      told.bottle = { units: step.units, setAt: world.clock.now, drawn: new Map() };
      if (step.newBottle || told.input.supplyUnits === null) told.input.supplyUnits = step.units;
    };
    await tap(world, step, (s) => (step.newBottle ? startNewBottle : correctSupply)(s, id, step.units), { saved });
  } else if (step.kind === 'as-needed') {
    const corrects = (slot: Slot) => slot.medicationId === id && slot.actedAt === world.clock.now;
    await tap(world, step, (s) => logAsNeeded(s, id), { corrects, mayBeRefused: true });
  }
}

export async function runScreenStep(world: World, step: ScreenStep) {
  await world.lookAtApp();
  if (step.kind === 'add') {
    const input = inputOf(step.prescription, world.today);
    const { supplyUnits } = input;
    const saved = () =>
      world.medications.push({
        id: world.stored.medications.find(({ id }) => !world.medications.some((told) => told.id === id))!.id,
        input,
        status: 'running',
        steadyFrom: dayAfter(world.furthestDate),
        bottle: supplyUnits === null ? null : { units: supplyUnits, setAt: world.clock.now, drawn: new Map() },
      });
    await tap(world, step, (s) => saveMedication(s, input), { saved });
  } else if (step.kind === 'spacing') {
    await tap(world, step, (s) => setSpacing(s, step.minutes), {
      saved: () => (world.spacing = step.minutes * MINUTE),
    });
  } else {
    const ofMedication = ['edit', 'status', 'stop-and-resume', 'supply', 'as-needed'].includes(step.kind);
    await (ofMedication ? onMedication : onSlot)(world, step);
  }
}
