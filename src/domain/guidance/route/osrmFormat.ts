import { z } from 'zod';

import { latitude, longitude } from '../routingProvider';

const location = z.tuple([longitude, latitude]).transform(([lng, lat]) => ({ lat, lng }));
const amount = z.number().nonnegative();
const bearing = z.number().min(0).max(360);
const MAX_NAME_LENGTH = 120;
const name = z
  .string()
  .nullish()
  .transform((text) => text?.trim().slice(0, MAX_NAME_LENGTH) ?? '');

const lane = z.object({
  indications: z.array(z.string()),
  valid: z.boolean(),
  valid_indication: z.string().optional(),
});

const intersection = z.object({
  location,
  bearings: z.array(z.number()).default([]),
  in: z.number().optional(),
  out: z.number().optional(),
  lanes: z.array(lane).optional(),
});

const step = z.object({
  distance: amount,
  duration: amount,
  name,
  ref: name,
  destinations: name,
  exits: name,
  rotary_name: name,
  mode: z.string().optional(),
  driving_side: z.string().optional(),
  intersections: z.array(intersection).default([]),
  maneuver: z.object({
    type: z.string(),
    modifier: z.string().nullish(),
    location,
    bearing_before: bearing.optional(),
    bearing_after: bearing.optional(),
    exit: z.int().nonnegative().nullish(),
  }),
});

/** What guidance reads of a reply from OSRM, or from Valhalla in OSRM's format. */
export const osrmReply = z.object({
  waypoints: z.array(z.object({ distance: amount.optional() })).default([]),
  routes: z.array(
    z.object({
      geometry: z.string(),
      distance: amount,
      duration: amount,
      legs: z.array(z.object({ steps: z.array(step).min(2) })).min(1),
    }),
  ),
});

export type OsrmStep = z.infer<typeof step>;
export type OsrmLane = z.infer<typeof lane>;
