import { underOwnName, withPreset, withSaved } from '../savedPlaces';

const FLAT = { label: 'Oak Avenue 12, Leeds', lat: 53.8, lng: -1.5 };
const GYM = { label: 'Pulse, Leeds', lat: 53.9, lng: -1.6 };

test('a new Home replaces the old one, and a place has one name', () => {
  const moved = withPreset(withPreset([], 'Home', FLAT), 'Home', GYM);
  expect(moved).toEqual([{ name: 'Home', place: GYM }]);
  expect(withPreset(moved, 'Work', GYM)).toEqual([{ name: 'Work', place: GYM }]);
});

test('a typed name never replaces another place', () => {
  const saved = withSaved([], ' home ', FLAT);
  expect(saved).toEqual([{ name: 'Home', place: FLAT }]);
  expect(() => withSaved(saved, 'HOME', GYM)).toThrow('Another saved place');
  expect(() => withSaved(saved, '  ', GYM)).toThrow('Give it a name');
});

test("a saved place goes by the driver's name, which renaming doesn't pile up", () => {
  const home = underOwnName(withPreset([], 'Home', FLAT), FLAT);
  expect(home.label).toBe('Home, Oak Avenue 12, Leeds');
  const renamed = withSaved(withPreset([], 'Home', FLAT), 'Mum', home);
  expect(underOwnName(renamed, home).label).toBe('Mum, Oak Avenue 12, Leeds');
  expect(underOwnName(withSaved([], 'Pulse', GYM), GYM)).toEqual(GYM);
});
