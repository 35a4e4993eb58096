import {
  ACTION_NAME,
  actionOf,
  bindingsSchema,
  withBinding,
  type GamepadAction,
} from '@/domain/gamepad/bindings';
import { buttonName } from '@/domain/gamepad/buttons';
import { PressDetector, type ButtonChange } from '@/domain/gamepad/pressDetector';
import { stopAll, type Stop } from '@/lib/signal';
import { claimButtons, watchGamepads } from '@/services/gamepad/gamepad';
import { StoredRecord } from '@/services/storage/storedRecord';
import { gamepadChanged } from '@/store/gamepadSlice';
import { store, watch } from '@/store/store';

import { shiftGear } from '../drive/drive';
import { keepStored } from '../keepStored';
import { showToast } from '../toast';

const CAPTURE_MS = 10_000;
const LOSS_NOTE = "Your controller's buttons couldn't be read. Bind them again in Controller setup.";

function shiftOrExplain(action: GamepadAction): void {
  const { drive, settings } = store.getState();
  if (drive.readout.gear === null) showToast("The revs are your car's own, so there are no gears to shift.");
  else if (settings.transmission === 'auto') showToast('The gearbox is in Auto. Switch to Manual to shift.');
  else shiftGear(action === 'gearUp' ? 'up' : 'down');
}

function handlePress({ keyCode, deviceName }: ButtonChange): void {
  const { bindings, capturing } = store.getState().gamepad;
  const action = actionOf(bindings, keyCode);
  if (capturing === null) {
    if (action) shiftOrExplain(action);
    return;
  }
  const binding = { action: capturing, keyCode, deviceName };
  store.dispatch(gamepadChanged({ bindings: withBinding(bindings, binding), capturing: null }));
  if (action && action !== capturing)
    showToast(
      `${buttonName(keyCode)} is now ${ACTION_NAME[capturing]}. ${ACTION_NAME[action]} needs another button.`,
    );
}

function followGamepads(): Stop {
  let presses = new PressDetector();
  const forgetHeld = (): void => {
    presses = new PressDetector();
  };
  return stopAll(
    // No release is reported from a controller that has gone, or while another app is in front.
    watch((state) => state.drive.inFront, forgetHeld),
    watch((state) => state.gamepad.gamepadName, forgetHeld),
    watchGamepads({
      onGamepads: (names) => store.dispatch(gamepadChanged({ gamepadName: names.join(', ') || null })),
      onButton: (change) => presses.isPress(change) && handlePress(change),
    }),
  );
}

function limitCaptures(): Stop {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const giveUp = (): void => {
    store.dispatch(gamepadChanged({ capturing: null }));
    showToast('No button was pressed. Try again.');
  };
  return stopAll(
    () => clearTimeout(timer),
    watch(
      (state) => state.gamepad.capturing,
      (capturing) => {
        clearTimeout(timer);
        if (capturing) timer = setTimeout(giveUp, CAPTURE_MS);
      },
    ),
  );
}

export async function startGamepad(): Promise<Stop> {
  return stopAll(
    await keepStored(
      new StoredRecord('gamepadBindings', { schema: bindingsSchema, lossNote: LOSS_NOTE }),
      (state) => state.gamepad.bindings,
      (bindings) => gamepadChanged({ bindings }),
    ),
    watch(
      (state) => state.gamepad,
      ({ bindings, capturing }) =>
        claimButtons(
          bindings.map(({ keyCode }) => keyCode),
          capturing !== null,
        ),
    ),
    followGamepads(),
    limitCaptures(),
  );
}
