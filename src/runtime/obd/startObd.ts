import { obdDeviceSchema } from '@/domain/obd/adapter';
import { stopAll, type Stop } from '@/lib/signal';
import { StoredRecord } from '@/services/storage/storedRecord';
import { adapterRecalled } from '@/store/obdSlice';
import { selectWorksWhileHidden } from '@/store/selectors';
import { runWhile, store, type State } from '@/store/store';

import { keepStored } from '../keepStored';
import { runLink } from './runLink';

/** Polling keeps the car's control units awake and other apps off the adapter, so it stops when unused. */
function wantsLink(state: State): boolean {
  const { adapter, remembered, status } = state.obd;
  // A device that has never answered may be a printer or a lamp: it isn't called again unasked.
  const isWrongDevice = remembered === null && status === 'silent';
  return adapter !== null && !isWrongDevice && (state.drive.inFront || selectWorksWhileHidden(state));
}

export async function startObd(): Promise<Stop> {
  const record = new StoredRecord('obdDevice', {
    schema: obdDeviceSchema.nullable(),
    lossNote: "Your OBD adapter's entry couldn't be read. Connect it again in OBD setup.",
  });
  return stopAll(
    await keepStored(record, (state) => state.obd.remembered, adapterRecalled),
    runWhile(wantsLink, () => {
      const { adapter } = store.getState().obd;
      return adapter ? runLink(adapter) : stopAll();
    }),
  );
}
