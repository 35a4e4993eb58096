import { stopAll, type Stop } from '@/lib/signal';

/** A page has no say over other apps' sound. */
export const duckMusic = (): Stop => stopAll();
