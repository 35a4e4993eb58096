import { z } from 'zod';

import { Fault } from '@/lib/fault';

import type { LatLng } from '../geo/geo';
import type { RouteState } from './route/route';

export const latitude = z.number().min(-90).max(90);
export const longitude = z.number().min(-180).max(180);
export const placeSchema = z.object({
  label: z.string().min(1),
  lat: latitude,
  lng: longitude,
  /** In the driver's words, such as "Bus stop". */
  kind: z.string().optional(),
});

export type Place = z.infer<typeof placeSchema>;

/** What can be found nearby, by OpenStreetMap's values of `amenity`. */
export const NEARBY_AMENITIES = ['fuel', 'charging_station', 'parking'] as const;
export type Amenity = (typeof NEARBY_AMENITIES)[number];

/** OSRM's names for these classes of road. */
export const AVOIDABLES = ['toll', 'motorway', 'ferry'] as const;
export type Avoidable = (typeof AVOIDABLES)[number];

/** A stock Valhalla takes 20 places, the start and the destination among them. */
export const MAX_STOPS = 18;

export const journeySchema = z.object({
  to: placeSchema,
  /** Those still to visit, in order. */
  stops: z.array(placeSchema),
  avoid: z.array(z.enum(AVOIDABLES)),
});

export type Journey = z.infer<typeof journeySchema>;
export type RouteOptions = Partial<Omit<Journey, 'to'>>;

/** A journey may call at one place twice, so only the first call goes. */
export function withoutStop(journey: Journey, stop: Place): Journey {
  const first = journey.stops.indexOf(stop);
  return { ...journey, stops: journey.stops.filter((_, index) => index !== first) };
}

export interface Origin extends LatLng {
  /** Keeps a route from starting with a U-turn. Null at rest. */
  headingDeg: number | null;
}

export interface RoutingProvider {
  search(query: string, nearLatLng: LatLng | null, signal?: AbortSignal, language?: string): Promise<Place[]>;
  route(from: Origin, to: Place, signal?: AbortSignal, options?: RouteOptions): Promise<RouteState>;
  /** The best route, then up to two others. A journey with stops has only one. */
  routes(from: Origin, journey: Journey, signal?: AbortSignal): Promise<RouteState[]>;
  /** The handiest first. */
  nearby(amenity: Amenity, car: Origin, signal?: AbortSignal, language?: string): Promise<Place[]>;
}

export const TIMEOUT_MS = 8000;
export const MAX_REPLY_MB = 16;

/** A failure with a headline, and its cause or what to do about it. */
export class RoutingFault extends Fault {
  constructor(
    message: string,
    readonly detail: string,
  ) {
    super('routing', message);
  }
}

/** No connection, no answer in time, or a refused call. */
export class Unavailable extends RoutingFault {
  constructor(detail: string) {
    super('No connection, routing unavailable', detail);
  }
}

export const badReply = (detail: string): RoutingFault =>
  new RoutingFault("Couldn't read the server's reply", detail);
