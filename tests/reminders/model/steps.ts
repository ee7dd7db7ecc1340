// What can happen to a user and a phone. `pick` chooses among whatever exists when the step is reached.
import fc from 'fast-check';

const ZONES = [
  'America/New_York',
  'America/Los_Angeles',
  'Europe/London',
  'Asia/Kolkata',
  'Australia/Lord_Howe',
  'Pacific/Auckland',
  'Pacific/Honolulu',
];
// Times that collide, straddle midnight, and fall into the hours that a clock change skips or repeats.
const TIMES = '00:00 00:10 01:30 02:30 03:30 08:00 08:03 08:30 09:00 12:00 18:00 20:00 20:05 23:55'.split(' ');
// Ordinary days, and the days before clock changes in those zones.
const STARTS = ['2027-02-01', '2027-03-12', '2027-03-27', '2027-04-02', '2027-10-01', '2027-10-30', '2027-11-05'];

const between = (min: number, max: number) => fc.noBias(fc.integer({ min, max }));
const oneOf = <const Value>(...values: Value[]) => fc.constantFrom(...values);
const rarely = <Value>(value: fc.Arbitrary<Value>) =>
  fc.oneof({ arbitrary: fc.constant(null), weight: 5 }, { arbitrary: value, weight: 1 });

const pick = between(0, 999);
const times = fc.oneof(
  { arbitrary: oneOf<string[]>(['08:00'], ['08:00', '20:00']), weight: 2 },
  { arbitrary: fc.subarray(TIMES, { minLength: 1, maxLength: 5 }), weight: 3 },
);
/** How many calls to the database or the system the process lives for. */
const diesAfter = rarely(fc.oneof(between(0, 25), between(0, 90), between(0, 300)));

const prescription = fc.record({
  name: oneOf('Timolol', 'Latanoprost', 'Prednisolone'),
  eye: oneOf('right', 'right', 'left', 'both', 'na'),
  amount: oneOf(1, 2),
  times,
  asNeeded: oneOf(false, false, false, false, false, true),
  goesLast: oneOf(false, false, false, true),
  startsIn: oneOf(0, 0, 0, -3, 1),
  lasts: rarely(between(1, 20)),
  taper: rarely(
    fc.array(fc.record({ times, days: between(1, 5), everyNDays: oneOf(1, 1, 2) }), { minLength: 1, maxLength: 3 }),
  ),
  supply: oneOf(null, 6, 30, 100),
});

function step<const Kind, Fields extends object>(
  weight: number,
  kind: Kind,
  fields: { [Name in keyof Fields]: fc.Arbitrary<Fields[Name]> },
) {
  return { weight, arbitrary: fc.record(fields).map((values) => ({ kind, ...(values as Fields) })) };
}

const screenSteps = fc.oneof(
  step(6, 'take', { pick, diesAfter, twice: fc.boolean() }),
  step(2, 'take-at', { pick, diesAfter, minutesAgo: between(0, 200) }),
  step(3, 'snooze', { pick, diesAfter, minutes: oneOf(10, 30) }),
  step(2, 'skip', { pick, diesAfter }),
  step(3, 'undo', { pick, diesAfter }),
  step(1, 'as-needed', { pick, diesAfter }),
  step(1, 'add', { pick, diesAfter, prescription }),
  step(3, 'edit', { pick, diesAfter, prescription, timesOnly: fc.boolean() }),
  step(2, 'status', { pick, diesAfter, change: oneOf('stop', 'stop', 'resume', 'resume', 'resume', 'delete') }),
  step(1, 'stop-and-resume', { pick, diesAfter }),
  step(1, 'supply', { pick, diesAfter, units: between(1, 40), newBottle: fc.boolean() }),
  step(1, 'spacing', { pick, diesAfter, minutes: oneOf(5, 10, 15) }),
);

const phoneSteps = fc.oneof(
  step(18, 'wait-for-reminder', { thenSeconds: oneOf(0, 20, 100, 400, 1700) }),
  step(7, 'wait', { seconds: fc.oneof(between(1, 600), between(1, 9000), between(1, 90_000)) }),
  step(1, 'absence', { days: between(2, 40) }),
  step(16, 'press', { pick, diesAfter, button: oneOf('Take', 'Take', 'Take', 'Snooze', 'Snooze', undefined) }),
  step(3, 'press-again', { pick }),
  step(2, 'swipe', { pick }),
  step(4, 'open', { diesAfter }),
  step(3, 'leave', {}),
  step(5, 'close', {}),
  step(1, 'force-stop', {}),
  step(2, 'reboot', { minutes: between(1, 300) }),
  step(2, 'background-task', { diesAfter }),
  step(2, 'permission', { granted: oneOf(true, true, true, false) }),
  step(1, 'exact-alarms', { granted: oneOf(true, true, false) }),
  step(2, 'travel', { zone: oneOf(...ZONES) }),
  step(1, 'set-clock', { minutesOff: oneOf(3, -3, 60, -60, 720, -720, 1440, -1440, 30 * 1440) }),
  step(2, 'correct-clock', {}),
);

const onScreen = screenSteps.map((values) => ({ where: 'screen' as const, ...values }));
const onPhone = phoneSteps.map((values) => ({ where: 'phone' as const, ...values }));

export const lives = fc.record({
  system: oneOf('android', 'ios'),
  nativeModule: oneOf('working', 'working', 'absent', 'throwing'),
  zone: oneOf(...ZONES),
  start: fc.tuple(oneOf(...STARTS), oneOf('00:01', '07:50', '12:30', '23:40')).map((parts) => parts.join(' ')),
  prescriptions: fc.array(prescription, { minLength: 1, maxLength: 4 }),
  steps: fc.array(fc.oneof({ arbitrary: onScreen, weight: 1 }, { arbitrary: onPhone, weight: 2 }), {
    maxLength: 100,
    size: 'max',
  }),
});

type ValueOf<Source> = Source extends fc.Arbitrary<infer Value> ? Value : never;
export type Life = ValueOf<typeof lives>;
export type Prescription = ValueOf<typeof prescription>;
export type ScreenStep = ValueOf<typeof screenSteps>;
export type PhoneStep = ValueOf<typeof phoneSteps>;
