import { itemAt, lerp } from '@/lib/math';

/** In px from the view's top left. */
export interface Spot {
  x: number;
  y: number;
}

/** A name's place beside its street. */
export interface Berth {
  /** On the street, level with the middle of the name. */
  at: Spot;
  /** The street's direction in radians, clockwise from the x axis. The name lies on its left. */
  angle: number;
}

interface NameSize {
  widthPx: number;
  textPx: number;
}

export interface ViewSize {
  width: number;
  height: number;
}

/** Where names may go. */
export interface NameRoom extends ViewSize {
  /** False under a rim, the car or the speed. */
  isClear: (spot: Spot) => boolean;
  /** The route and other names. */
  taken: Spot[];
}

const STEP_PX = 6;
/** A name may run past the end of a short street, as long as this much of it is alongside. */
const ALONGSIDE = 0.6;
// In text heights.
const BESIDE = 1;
const CLEARANCE = 0.8;
const BEND = 0.7;
/** A steeper name can't be read at a glance. One that shows already may tilt a little more, as the map swings. */
const STEEPEST_NEW = Math.PI / 4;
const STEEPEST_KEPT = Math.PI / 3.6;

/** Spots at even steps along a line, in one run for each time that it crosses the view. */
export function runsInView(line: readonly Spot[], { width, height }: ViewSize): Spot[][] {
  let run: Spot[] = [];
  const runs = [run];
  let dueAt = 0;
  for (let index = 1; index < line.length; index++) {
    const from = itemAt(line, index - 1);
    const to = itemAt(line, index);
    const length = Math.hypot(to.x - from.x, to.y - from.y);
    for (; dueAt < length; dueAt += STEP_PX) {
      const x = lerp(from.x, to.x, dueAt / length);
      const y = lerp(from.y, to.y, dueAt / length);
      if (x >= 0 && x <= width && y >= 0 && y <= height) run.push({ x, y });
      else if (run.length > 0) runs.push((run = []));
    }
    dueAt -= length;
  }
  return runs.filter(({ length }) => length > 0);
}

export function middleOf({ at, angle }: Berth, textPx: number): Spot {
  return { x: at.x + Math.sin(angle) * textPx * BESIDE, y: at.y - Math.cos(angle) * textPx * BESIDE };
}

/** Spots along the middle of a name, from end to end. */
export function footprint(berth: Berth, { widthPx, textPx }: NameSize): Spot[] {
  const { x, y } = middleOf(berth, textPx);
  const steps = Math.max(1, Math.ceil(widthPx / STEP_PX));
  return Array.from({ length: steps + 1 }, (_, step) => {
    const along = (step / steps - 0.5) * widthPx;
    return { x: x + Math.cos(berth.angle) * along, y: y + Math.sin(berth.angle) * along };
  });
}

function isCrowded({ x, y }: Spot, others: Spot[], textPx: number): boolean {
  const clearance = (textPx * CLEARANCE) ** 2;
  return others.some((other) => (other.x - x) ** 2 + (other.y - y) ** 2 <= clearance);
}

const tiltOf = (angle: number): number => Math.abs(readingAngle(angle));

export function fits(berth: Berth, size: NameSize, { isClear, taken }: NameRoom): boolean {
  return (
    tiltOf(berth.angle) <= STEEPEST_KEPT &&
    footprint(berth, size).every((spot) => isClear(spot) && !isCrowded(spot, taken, size.textPx))
  );
}

function berthsAlong(
  run: Spot[],
  { widthPx, textPx }: NameSize,
  room: NameRoom,
): { berth: Berth; cost: number }[] {
  const reach = Math.ceil(widthPx / 2 / STEP_PX);
  return run.flatMap((at, index) => {
    const stretch = run.slice(Math.max(0, index - reach), index + reach + 1);
    const alongside = (stretch.length - 1) / (2 * reach);
    const from = itemAt(stretch, 0);
    const to = itemAt(stretch, stretch.length - 1);
    const angle = Math.atan2(to.y - from.y, to.x - from.x);
    const bendPx = Math.max(
      ...stretch.map(({ x, y }) => Math.abs((x - at.x) * Math.sin(angle) - (y - at.y) * Math.cos(angle))),
    );
    if (alongside < ALONGSIDE || bendPx > BEND * textPx || tiltOf(angle) > STEEPEST_NEW) return [];
    return [angle, angle + Math.PI].map((side) => {
      const { x, y } = middleOf({ at, angle: side }, textPx);
      // A name that starts high and central stays longest in view as the car moves on.
      const cost = (1 - alongside) * widthPx * 2 + bendPx * 8 + y * 0.5 + Math.abs(x - room.width / 2) * 0.3;
      return { berth: { at, angle: side }, cost };
    });
  });
}

/** The best place for a whole, straight name beside one of a street's runs; null where there is none. */
export function findBerth(runs: readonly Spot[][], size: NameSize, room: NameRoom): Berth | null {
  const street = runs.flat();
  const berths = runs
    .flatMap((run) => berthsAlong(run, size, room))
    .sort((a, b) => a.cost - b.cost)
    .map(({ berth }) => berth);
  // Beside one half of a dual carriageway is on top of the other.
  const isOffStreet = (berth: Berth): boolean =>
    !isCrowded(middleOf(berth, size.textPx), street, size.textPx);
  return (
    berths.find((berth) => fits(berth, size, room) && isOffStreet(berth)) ??
    berths.find((berth) => fits(berth, size, room)) ??
    null
  );
}

/** The angle to write at so that text is never upside down. */
export function readingAngle(angle: number): number {
  return angle - Math.PI * Math.round(angle / Math.PI);
}
