import { systemClock } from '@/device/clock';

const mockPhone = { timeZone: 'Europe/London', uses24hourClock: null, languageTag: 'en-GB', regionCode: 'GB' };
jest.mock('expo-localization', () => ({ getCalendars: () => [mockPhone], getLocales: () => [mockPhone] }));

afterEach(() => jest.restoreAllMocks());

test("a zone that Hermes on iOS knows only as the phone's own is read", () => {
  const RealFormat = Intl.DateTimeFormat;
  const known = new Set(['UTC', 'Europe/London']);
  jest.spyOn(Date, 'now').mockReturnValue(Date.UTC(2027, 1, 1, 12));
  jest.spyOn(Intl, 'DateTimeFormat').mockImplementation((locale, options) => {
    if (!options?.timeZone) known.add(mockPhone.timeZone);
    else if (!known.has(options.timeZone)) throw new RangeError('Incorrect timeZone information provided');
    return new RealFormat(locale, options);
  });

  expect(systemClock.read().time).toBe('12:00');
  mockPhone.timeZone = 'Asia/Kolkata';
  expect(systemClock.read().time).toBe('17:30');
});

let minute = 0;

test.each([
  ['en-GB', 'GB', null, { hour12: false, monthFirst: false, paper: 'a4' }],
  ['en-US', 'US', null, { hour12: true, monthFirst: true, paper: 'letter' }],
  ['en-US', 'US', true, { hour12: false, monthFirst: true, paper: 'letter' }],
])('%s in %s, with the 24-hour setting %s', (languageTag, regionCode, uses24hourClock, region) => {
  jest.spyOn(Date, 'now').mockReturnValue(Date.UTC(2027, 1, 1, 12, ++minute));
  Object.assign(mockPhone, { languageTag, regionCode, uses24hourClock });
  expect(systemClock.region()).toEqual(region);
});
