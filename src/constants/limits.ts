export const LIMITS = {
  nameLength: 100,
  noteLength: 5000,
  activeMedications: 50,
  taperSteps: 30,
  timesPerDay: 24,
  supplyUnits: 10_000,
  restoreBytes: 50 * 1024 * 1024,
} as const;

export const SPACING_CHOICES_MIN = [5, 10, 15] as const;

export const NOTE_TOO_LONG = 'Use 5,000 characters or fewer.';
