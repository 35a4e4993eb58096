import type { LatLng } from '../../geo/geo';

/** Clockwise from straight ahead. */
export const TURN_ANGLES_DEG = {
  straight: 0,
  'slight right': 45,
  right: 90,
  'sharp right': 135,
  uturn: 180,
  'sharp left': -135,
  left: -90,
  'slight left': -45,
} as const;

export type Turn = keyof typeof TURN_ANGLES_DEG;
export type DrivingSide = 'left' | 'right';

export interface Lane {
  /** The arrow that serves the route, or else the lane's first. */
  turn: Turn;
  usable: boolean;
}

export interface Roundabout {
  exit: number | null;
  /** The way out, clockwise from the way in. */
  angleDeg: number;
}

export interface Maneuver {
  instruction: string;
  /** Where on the polyline it happens. */
  offsetIndex: number;
  /** OSRM's maneuver type, or "ferry", or "stop" between two legs. */
  action: string;
  /** The road that it leads onto; empty where that has no name. */
  streetName: string;
  turn: Turn;
  drivingSide: DrivingSide;
  /** From left to right; empty where unknown. */
  lanes: Lane[];
  /** Set both on entering and on leaving one. */
  roundabout: Roundabout | null;
  /** The time from here to the next maneuver. */
  durationS: number;
}

/** A junction on the route, with the directions of the roads that the route doesn't take. */
export interface Junction extends LatLng {
  sideBearingsDeg: number[];
}

export interface RouteState {
  polyline: LatLng[];
  /** The first is the departure and the last the arrival. */
  maneuvers: Maneuver[];
  junctions: Junction[];
  lengthM: number;
  durationS: number;
  destLabel: string;
}

export const leavesRoundabout = (action: string): boolean =>
  action === 'exit roundabout' || action === 'exit rotary';
