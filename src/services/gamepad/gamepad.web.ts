import { keyCodeAt } from '@/domain/gamepad/buttons';
import type { GamepadListener } from '@/domain/gamepad/pressDetector';
import type { Stop } from '@/lib/signal';

/** Browsers send no event for a button. */
const POLL_MS = 12;
const EVENTS = ['gamepadconnected', 'gamepaddisconnected'];

/** Firefox has no gamepads on a page that isn't secure. */
const connectedPads = (): Gamepad[] => (navigator.getGamepads?.() ?? []).filter((pad) => pad !== null);

/** Chromium adds "(STANDARD GAMEPAD Vendor: 045e Product: 02fd)", and Firefox starts with "045e-02fd-". */
const nameOf = ({ id }: Gamepad): string =>
  id.replace(/^[\da-f]{1,4}-[\da-f]{1,4}-|\s*\([^()]*(GAMEPAD|Vendor:)[^()]*\)$/g, '') || 'Controller';

export function watchGamepads(listener: GamepadListener): Stop {
  const lastValues = new Map<number, number[]>();
  let timer: ReturnType<typeof setInterval> | undefined;

  function poll(): void {
    for (const pad of connectedPads()) {
      const before = lastValues.get(pad.index);
      const values = pad.buttons.map(({ value, pressed }) => value || Number(pressed));
      lastValues.set(pad.index, values);
      values.forEach((value, index) => {
        if (value === (before?.[index] ?? 0)) return;
        listener.onButton({ deviceName: nameOf(pad), keyCode: keyCodeAt(index), value, analog: true });
      });
    }
  }

  function takeStock(): void {
    const pads = connectedPads();
    lastValues.clear();
    clearInterval(timer);
    if (pads.length > 0) timer = setInterval(poll, POLL_MS);
    listener.onGamepads(pads.map(nameOf));
  }

  EVENTS.forEach((event) => window.addEventListener(event, takeStock));
  takeStock();
  return () => {
    clearInterval(timer);
    EVENTS.forEach((event) => window.removeEventListener(event, takeStock));
  };
}

/** A browser gives the buttons no meaning of its own. */
export function claimButtons(): void {}
