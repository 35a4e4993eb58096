import type { Spot } from '@/domain/map/placeName';
import { clamp } from '@/lib/math';

/** A view that is no wider than this for its height lies in a dial: it is round, and the speed covers its foot. */
const ROUND_ASPECT = 1.5;
/** How far down the road's label ends, in a dial and in a panel of its own. */
const FOOT_SHARE = { round: 0.67, wide: 0.9 };
const ROUND_SHARE = 0.43;
// In text heights. page.css draws the car and the road's label to these sizes.
const CAR_SIZE = 2;
const ROAD_LABEL_HEIGHT = 1.7;
const CAR_REACH = 1.8;
const EDGE_PX = 10;
/** The overview's credit lies along its bottom, and a note may lie along its top. */
const CAPTION_PX = 26;

/** The size of names in px. Lines and marks grow with it. */
export const textPx = (): number => clamp(Math.min(innerWidth, innerHeight) / 17.5, 11, 15);

const isRound = (): boolean => innerWidth <= innerHeight * ROUND_ASPECT;

/** The current road's name lies between the car and the speed. */
export const roadLabelTop = (): number =>
  innerHeight * FOOT_SHARE[isRound() ? 'round' : 'wide'] - textPx() * ROAD_LABEL_HEIGHT;
export const carY = (): number => roadLabelTop() - (textPx() * CAR_SIZE) / 2;

export const roadLabelWidth = (): number =>
  isRound() ? Math.min(innerWidth, innerHeight) * 0.8 : innerWidth - 2 * EDGE_PX;

export function isClearInOverview({ x, y }: Spot): boolean {
  return x > EDGE_PX && x < innerWidth - EDGE_PX && y > CAPTION_PX && y < innerHeight - CAPTION_PX;
}

/** True where neither the rim nor the speed covers the map. */
export function showsInGauge({ x, y }: Spot): boolean {
  if (y > roadLabelTop() - textPx() / 2) return false;
  if (!isRound()) return x > EDGE_PX && x < innerWidth - EDGE_PX && y > EDGE_PX;
  const side = Math.min(innerWidth, innerHeight);
  return Math.hypot(x - innerWidth / 2, y - side / 2) < side * ROUND_SHARE;
}

export function isClearInGauge(spot: Spot): boolean {
  return showsInGauge(spot) && Math.hypot(spot.x - innerWidth / 2, spot.y - carY()) > textPx() * CAR_REACH;
}

export function elementOf(id: 'names' | 'road' | 'car' | 'pointer'): HTMLElement {
  return document.getElementById(id) as HTMLElement;
}
