import fc from 'fast-check';

import type { ObdReading } from '../adapter';
import { StandInAdapter } from '../standInAdapter';
import { bytesOf, Wire } from './wire';

const CAR = { speedKmh: 88, rpm: 2150.25 };
const SET_UP_OR_READ = /^(AT(Z|[ELSH]0|SP0)|01(00|0[CD]1?))\r$/;
const SEEDED = { seed: 8, numRuns: 150 };

function adapterIn(readCar: () => ObdReading | null = () => CAR) {
  const adapter = new StandInAdapter(readCar);
  return (command: string) => adapter.answer(bytesOf(command));
}

/** A good adapter, but for the commands that start with `prefix`. */
function adapterWith(prefix: string, reply: string) {
  const good = adapterIn();
  return (command: string) => (command.startsWith(prefix) ? reply : good(command));
}

test('sets the adapter up, then reads RPM and speed in turn', () => {
  const wire = new Wire(adapterIn()).run(1000);
  expect(wire.sent.slice(0, 10).join('')).toBe(
    'ATZ\rATE0\rATL0\rATS0\rATH0\rATSP0\r0100\r010C1\r010D1\r010C1\r',
  );
  expect(wire.readings).toEqual(Array(6).fill(CAR));
  expect(wire.client.status).toBe('live');
});

test('reads any car, however its replies are cut', () => {
  const car = fc.record({ speedKmh: fc.nat(254), rpm: fc.nat(65_534).map((quarters) => quarters / 4) });
  fc.assert(
    fc.property(car, fc.integer({ min: 1, max: 12 }), (reading, size) => {
      const split = (reply: string) => reply.match(new RegExp(`.{1,${size}}`, 'gs'))!.map(bytesOf);
      const answer = adapterIn(() => reading);
      expect(new Wire(answer, split).run(1000).readings).toEqual(Array(6).fill(reading));
    }),
    SEEDED,
  );
});

test.each([
  ['spaces and an echo', '010D1\r41 0D 32 \r\r>', 50],
  ['lower case, CRLF and a null byte', '41\x000d32\r\n\r\n>', 50],
  ['an 11-bit header and padding', '7E8 03 41 0D 32 AA AA AA AA\r\r>', 50],
  ['a 29-bit header', '18 DA F1 10 03 41 0D 32\r\r>', 50],
  ['a J1850 header and checksum', '41 6B 10 41 0D 32 9C\r\r>', 50],
  ['a KWP2000 header and checksum', '83 F1 11 41 0D 32 05\r\r>', 50],
  ['a second control unit that says 0', '410D32\r410D00\r\r>', 50],
  ['a first control unit that says 0', '410D00\r410D32\r\r>', 50],
  ['a 0, a speed and no prompt', '410D00\r410D32\r', 50],
  ['a refusal, then an answer', '7F0112\r410D32\r\r>', 50],
  ['a late RPM first', '410C0D96\r\r>410D32\r\r>', 50],
  ['no prompt', '410D32\r', 50],
  ['only an RPM', '410C0D96\r\r>', undefined],
  ['a lost digit', '410D3\r\r>', undefined],
  ['two lines run together', '410D410C0D96\r\r>', undefined],
  ['a reported fault', '41 0D 32 <DATA ERROR\r\r>', undefined],
  ['a value off the scale', '410DFF\r\r>', undefined],
])('a speed with %s', (_, reply, speedKmh) => {
  const { readings } = new Wire(adapterWith('010D', reply)).run(3000);
  expect([...new Set(readings.map((reading) => reading.speedKmh))]).toEqual(speedKmh ? [speedKmh] : []);
});

test.each([1, 2, 3])(
  'asks a car with %d control units for as many answers, and reads the one that knows',
  (units) => {
    const good = adapterIn();
    const answer = (command: string) => {
      const reply = good(command);
      const [idle] = /^41..\w+\r/m.exec(reply) ?? [''];
      return idle.replace(/(?<=^41..\w*)\w/g, '0').repeat(units - 1) + reply;
    };
    const split = (reply: string) => reply.split(/(?<=\r)/).map(bytesOf);
    const wire = new Wire(answer, split).run(2000);
    expect(wire.sent.slice(-2).sort()).toEqual([`010C${units}\r`, `010D${units}\r`]);
    expect(wire.readings).toEqual(Array(16).fill(CAR));
  },
);

test.each(['410D00\r410D00\r\r>', '410D00\r'])('a standing car reads 0 from %j', (reply) => {
  expect(new Wire(adapterWith('010D', reply)).run(3000).readings.at(-1)).toEqual({ ...CAR, speedKmh: 0 });
});

test.each(['?\r\r>', 'NO DATA\r\r>', ''])(
  'drops the answer count where the adapter replies %j to it',
  (reply) => {
    const good = adapterIn();
    const wire = new Wire((command) => (/^01..1/.test(command) ? reply : good(command))).run(8000);
    expect(wire.sent.slice(-2).sort()).toEqual(['010C\r', '010D\r']);
    expect(wire.readings.at(-1)).toEqual(CAR);
  },
);

test('a car with no RPM gives its speed at nearly twice the rate, and its RPM once it has one', () => {
  let rpm: number | null = null;
  const wire = new Wire(adapterIn(() => ({ speedKmh: 40, rpm }))).run(5000);
  expect(wire.readings.length).toBeGreaterThan(80);
  expect(wire.readings.at(-1)).toEqual({ speedKmh: 40, rpm: null });
  rpm = 1200;
  expect(wire.run(3000).readings.at(-1)).toEqual({ speedKmh: 40, rpm: 1200 });
});

test('one missed RPM keeps the last', () => {
  const good = adapterIn();
  let asked = 0;
  const wire = new Wire((command) =>
    command.startsWith('010C') && ++asked === 4 ? 'NO DATA\r\r>' : good(command),
  );
  expect(new Set(wire.run(2000).readings.map((reading) => reading.rpm))).toEqual(new Set([CAR.rpm]));
});

test('follows the ignition, and asks a parked car only now and then', () => {
  let car: ObdReading | null = null;
  const wire = new Wire(adapterIn(() => car)).run(10_000);
  expect(wire.client.status).toBe('noCar');
  expect(wire.sent.length).toBeLessThan(15);
  car = CAR;
  expect(wire.run(3000).client.status).toBe('live');
  car = null;
  expect(wire.run(1000).client.status).toBe('noCar');
});

test('waits out a slow protocol search without interrupting it', () => {
  const wire = new Wire(adapterWith('0100', 'SEARCHING...\r')).run(12_000);
  expect(wire.sent.at(-1)).toBe('0100\r');
  wire.client.receive(bytesOf('4100BE3FA813\r\r>'), wire.t);
  expect(wire.run(500).readings.at(-1)).toEqual(CAR);
});

test('asks nothing of the car while the adapter is silent, and goes on without a new search', () => {
  const good = adapterIn();
  const wire = new Wire(good).run(1000);
  const sentBefore = wire.sent.length;
  wire.answer = () => '';
  expect(wire.run(2500).client.status).toBe('live');
  expect(wire.run(1000).client.status).toBe('silent');
  expect(new Set(wire.sent.slice(sentBefore))).toEqual(new Set(['ATE0\r']));
  wire.answer = good;
  expect(wire.run(1300).client.status).toBe('live');
  expect(wire.sent.slice(sentBefore)).not.toContain('ATSP0\r');
});

test('a device that only echoes is no adapter', () => {
  expect(new Wire((command) => command).run(11_000).client.status).toBe('silent');
});

test('noise gives no reading, draws no other command, and is got over', () => {
  const scrap = fc.constantFrom('\r', '>', 'OK', '41', '0C', 'SEARCHING...', 'NO DATA', '?', 'STOPPED', ' ');
  const anyBytes = fc.uint8Array({ maxLength: 300 }).map((bytes) => String.fromCharCode(...bytes));
  const noise = fc.array(fc.oneof(scrap, anyBytes)).map((parts) => parts.join(''));
  fc.assert(
    fc.property(fc.nat(20), fc.array(noise, { minLength: 1, maxLength: 30 }), (goodSteps, replies) => {
      const good = adapterIn();
      const wire = new Wire(good, (reply) => [bytesOf(reply)]).run(50 * goodSteps);
      const readBefore = wire.readings.length;
      let next = 0;
      wire.answer = () => replies[next++ % replies.length];
      expect(wire.run(5000).readings).toHaveLength(readBefore);
      wire.answer = good;
      expect(wire.run(25_000).readings.at(-1)).toEqual(CAR);
      expect(wire.sent.filter((command) => !SET_UP_OR_READ.test(command))).toEqual([]);
    }),
    SEEDED,
  );
});
