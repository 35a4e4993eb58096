import { execFileSync } from 'node:child_process';

import which from 'which';

import { fixesAt, times } from '../../speed/__tests__/feeds';
import { gpxFileName, gpxText } from '../gpx';
import { record } from './play';

const { points, ...trip } = record(fixesAt(times(40, 36)));
const withGpsbabel = which.sync('gpsbabel', { nothrow: true }) ? test : test.skip;

withGpsbabel('gpsbabel reads the name and every point', () => {
  const name = 'Fish & <chips> ]]> "🏁"';
  const input = gpxText({ ...trip, name }, points);
  const output = execFileSync('gpsbabel', '-t -i gpx -f - -o geojson -F -'.split(' '), { input });
  const [track] = JSON.parse(output.toString()).features;
  expect(track.properties.name).toBe(name);
  expect(track.geometry.coordinates).toEqual(points.map(({ lat, lng }) => [lng, lat]));
});

test('markup stays text, and what XML cannot hold is left out', () => {
  const text = gpxText({ ...trip, name: '</name>\u0000&🏁\ud83d' }, points);
  expect(text).toContain('<trk><name>&lt;/name&gt;&amp;🏁</name>');
});

test('a point has its place and time, within the range of GPX', () => {
  expect(gpxText(trip, [{ ...points[1]!, lat: 1e-6, lng: 180 }])).toContain(
    '<trkpt lat="0.000001" lon="-180.000000"><time>2027-01-06T08:00:01.000Z</time></trkpt>',
  );
});

test('the file is named after the local start time', () => {
  const startedAt = new Date(2027, 0, 6, 8, 5).toISOString();
  expect(gpxFileName({ ...trip, name: '../up', startedAt })).toBe('trip-2027-01-06-0805.gpx');
});
