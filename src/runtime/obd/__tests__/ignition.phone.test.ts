import { PermissionsAndroid } from 'react-native';

import { ADAPTER, bluetooth } from '@/__tests__/support/blePlx';
import { DEFAULT_ENGINE } from '@/domain/engines/catalog';
import { stopAll } from '@/lib/signal';

import { onFrame, startDrive } from '../../drive/drive';
import { connectAdapter } from '../chooseAdapter';
import { startObd } from '../startObd';

jest.mock('react-native-ble-plx/src/BleModule', () => jest.requireActual('@/__tests__/support/blePlx'));
jest.useFakeTimers();
jest.spyOn(PermissionsAndroid, 'check').mockResolvedValue(true);

test('the engine stops with the ignition, and an electric car then gets the simulated one', async () => {
  let rpm = NaN;
  const stop = stopAll(
    startDrive(),
    await startObd(),
    onFrame(({ engine }) => (rpm = engine.rpm)),
  );
  connectAdapter(ADAPTER);
  const heard = [];
  for (const car of [{ speedKmh: 0, rpm: 820 }, null, { speedKmh: 0, rpm: null }]) {
    bluetooth.car = car;
    await jest.advanceTimersByTimeAsync(10_000);
    heard.push(rpm);
  }
  stop();
  expect(heard).toEqual([820, 0, DEFAULT_ENGINE.idleRpm]);
});
