import { readDeviceLocale } from './deviceLocale.web';

test.each([
  ['tr', 'TRY', true],
  ['en', 'USD', false],
  ['en-GB', 'GBP', true],
  ['de', 'EUR', true],
])('a browser set to %s gets %s, and a 24-hour clock: %s', (language, currency, uses24HourClock) => {
  Object.defineProperty(globalThis, 'navigator', {
    value: { language, languages: [language] },
    configurable: true,
  });
  expect(readDeviceLocale()).toMatchObject({ currency, uses24HourClock });
});
