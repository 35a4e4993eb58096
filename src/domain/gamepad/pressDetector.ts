export interface ButtonChange {
  deviceName: string;
  keyCode: number;
  /** From 0, released, to 1. */
  value: number;
  /** False for a key, which reports each press and release exactly once. */
  analog: boolean;
}

export interface GamepadListener {
  /** The names of all that are connected. */
  onGamepads(names: string[]): void;
  onButton(change: ButtonChange): void;
}

/** Far apart, so that a finger that trembles on a trigger shifts once. */
const PRESSED_FROM = 0.5;
const RELEASED_BELOW = 0.25;

/** Turns changes into presses. Many triggers report as both a key and an axis, and still count once. */
export class PressDetector {
  private readonly heldKeys = new Set<string>();
  private readonly heldAxes = new Set<string>();

  isPress({ deviceName, keyCode, value, analog }: ButtonChange): boolean {
    const button = `${keyCode} ${deviceName}`;
    // A key's own past is left out, so that a release that never came costs no later press.
    const wasHeld = this.heldAxes.has(button) || (analog && this.heldKeys.has(button));
    const held = analog ? this.heldAxes : this.heldKeys;
    if (value >= PRESSED_FROM) held.add(button);
    else if (value < RELEASED_BELOW) held.delete(button);
    return value >= PRESSED_FROM && !wasHeld;
  }
}
