import { NOT_RESPONDING, obdDeviceSchema } from '@/domain/obd/adapter';
import { stopAll, type Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { adapterRecalled } from '@/store/obdSlice';
import { selectWorksWhileHidden } from '@/store/selectors';
import { runWhile, store, type State } from '@/store/store';

import { onFrame, onRestart } from '../drive/drive';
import { keepStored } from '../keepStored';
import { showToast } from '../toast';
import { runLink } from './runLink';

/** Polling keeps the car's control units awake and other apps off the adapter, so it stops when unused. */
function wantsLink(state: State): boolean {
  const { adapter, remembered, status } = state.obd;
  // A device that has never answered may be a printer or a lamp: it isn't called again unasked.
  const isWrongDevice = remembered === null && status === 'silent';
  return adapter !== null && !isWrongDevice && (state.drive.inFront || selectWorksWhileHidden(state));
}

export async function startObd(): Promise<Stop> {
  let expectsReadings = false;
  const expectNoMore = (): void => {
    expectsReadings = false;
  };

  const record = new StoredRecord('obdDevice', { schema: obdDeviceSchema.nullable() });
  return stopAll(
    await keepStored(record, (state) => state.obd.remembered, adapterRecalled),
    runWhile(wantsLink, () => {
      const { adapter } = store.getState().obd;
      return adapter ? stopAll(runLink(adapter), expectNoMore) : stopAll();
    }),
    onRestart(expectNoMore),
    onFrame(({ speed, obd }) => {
      if (speed.source === 'obd') {
        expectsReadings ||= obd.length > 0;
      } else if (expectsReadings) {
        expectNoMore();
        showToast(`${NOT_RESPONDING}. Using GPS.`);
      }
    }),
  );
}
