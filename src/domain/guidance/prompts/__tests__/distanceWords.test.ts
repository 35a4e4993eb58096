import { shownDistance, spokenDistance } from '../distanceWords';

test.each([
  [123, 'kmh', '120 m', '100 metres'],
  [996, 'kmh', '1.0 km', '1 kilometre'],
  [1400, 'kmh', '1.4 km', '1.5 kilometres'],
  [12_400, 'kmh', '12.4 km', '12 kilometres'],
  [2, 'mph', '10 ft', '10 feet'],
  [110, 'mph', '350 ft', '350 feet'],
  [305, 'mph', '0.2 mi', '1000 feet'],
  [800, 'mph', '0.5 mi', 'half a mile'],
  [1500, 'mph', '0.9 mi', '1 mile'],
] as const)('%i m in %s shows as %s and is spoken as %s', (metres, unit, shown, spoken) => {
  expect([shownDistance(metres, unit), spokenDistance(metres, unit, 'en')]).toEqual([shown, spoken]);
});
