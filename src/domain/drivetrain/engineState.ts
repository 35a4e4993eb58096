import { clamp } from '@/lib/math';

export interface EngineState {
  /** 0 with the ignition off. */
  rpm: number;
  /** From 1; null while the RPM is the car's own, where the dashboard shows D. */
  gear: number | null;
  /** The driver's foot: 0 lifted, `CRUISE_PEDAL` to hold a speed, 1 flat out. */
  pedal: number;
  /** 0 with the throttle shut, 1 wide open. It is the pedal, but for cuts and blips. */
  load: number;
  /** The foot has surely lifted. That can be known later than `pedal` shows it, and a bang waits for it. */
  liftOff: boolean;
  limiter: boolean;
  lugging: boolean;
}

export const CRUISE_PEDAL = 0.25;
/** Faster than a walk, so that a phone carried away from the car doesn't keep its engine running. */
export const DRIVING_KMH = 8;

/** How hard the engine sounds, from 0 up to a cruise to 1. Most driving is gentle, so half the pedal is most of it. */
export function effortOf(pedal: number): number {
  const beyondCruise = clamp((pedal - CRUISE_PEDAL) / (1 - CRUISE_PEDAL), 0, 1);
  return beyondCruise * (2 - beyondCruise);
}

/** An engine that simply runs, with its throttle where the pedal is. */
export function engineAt(rpm: number, gear: number | null, pedal: number): EngineState {
  return { rpm, gear, pedal, load: pedal, liftOff: false, limiter: false, lugging: false };
}

/** `limiter` marks the moment that the limiter cuts in. */
export type DrivetrainEffect = { type: 'shift'; gear: number } | { type: 'limiter' };
