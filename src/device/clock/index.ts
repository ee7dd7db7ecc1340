import { getCalendars, getLocales } from 'expo-localization';

import type { Region } from '@/models/format';
import { MINUTE, momentAt } from '@/models/time';

import type { Clock } from './types';

const LETTER_REGIONS = ['US', 'CA', 'MX', 'PH', 'PR', 'CL', 'CO', 'CR', 'DO', 'GT', 'NI', 'PA', 'SV', 'VE', 'BZ'];

let lastZone: string | undefined;

function readZone(): string {
  const zone = getCalendars()[0].timeZone ?? 'UTC';
  // Hermes on iOS refuses a name that the system does not list, until it has been asked for the phone's own zone.
  if (zone !== lastZone) new Intl.DateTimeFormat().resolvedOptions();
  lastZone = zone;
  return zone;
}

function readRegion(): Region {
  const { languageTag, regionCode } = getLocales()[0];
  const sample = new Intl.DateTimeFormat(languageTag, { timeZone: 'UTC' }).format(Date.UTC(2000, 10, 23));
  const onePm = new Intl.DateTimeFormat(languageTag, { timeZone: 'UTC', hour: 'numeric' }).format(
    Date.UTC(2000, 0, 1, 13),
  );
  return {
    // A browser does not tell the system's choice, only the language's.
    hour12: !(getCalendars()[0].uses24hourClock ?? onePm.includes('13')),
    monthFirst: sample.indexOf('11') < sample.indexOf('23'),
    paper: LETTER_REGIONS.includes(regionCode ?? '') ? 'letter' : 'a4',
  };
}

let known: { minute: number; region: Region } | undefined;

export const systemClock: Clock = {
  read: () => momentAt(Date.now(), readZone()),
  // Most parts of a screen ask, and Intl is slow, so an answer serves for its minute.
  region() {
    const minute = Math.floor(Date.now() / MINUTE);
    if (known?.minute !== minute) known = { minute, region: readRegion() };
    return known.region;
  },
};
