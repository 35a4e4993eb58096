import { osmBytes, streetsAt, tempFile } from '../../osm/__tests__/osmFixture';
import { BUNDLED_EXTRACT } from '../../routing/routingHandler';
import { localEnv } from '../webBuild';

// With a map host of the owner's, no cells are cut.
beforeAll(() => jest.replaceProperty(process, 'env', { ...process.env, MAPS_URL: 'https://maps.example' }));

test("a build for the owner's area puts the demo car on a main road there, and back", () => {
  const town = streetsAt({ lat: 42.5, lng: 1.5 }, ['Back Lane', 'Way Out', 'High Street']);
  town.ways![1]!.tags = { highway: 'primary', oneway: 'yes' };
  town.ways![2]!.tags = { highway: 'primary' };
  const [west, east] = town.nodes!.slice(4).map(({ lat, lng }) => ({
    lat: expect.closeTo(lat, 6),
    lng: expect.closeTo(lng, 6),
  }));
  expect(JSON.parse(localEnv(tempFile(osmBytes(town))).DEMO_LAP!)).toEqual({
    area: 'Test town',
    line: [west, east, west],
  });
  expect(localEnv(BUNDLED_EXTRACT).DEMO_LAP).toBeUndefined();
});
