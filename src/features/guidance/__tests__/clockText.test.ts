import { clockText } from '../clockText';

const { DateTimeFormat } = Intl;
const NOON_UTC = Date.parse('2027-01-06T12:00:00Z');

/** A formatter keeps the zone that the phone was in when it was built. */
function enterZone(timeZone: string) {
  jest
    .spyOn(Intl, 'DateTimeFormat')
    .mockImplementation((_locale, options) => new DateTimeFormat('en-GB', { ...options, timeZone }));
}

test("the arrival time follows the phone's clock into another time zone", () => {
  enterZone('Europe/Helsinki');
  expect(clockText(NOON_UTC, 1800)).toBe('14:30');
  enterZone('Europe/Stockholm');
  expect(clockText(NOON_UTC + 60_000, 1740)).toBe('13:30');
});
