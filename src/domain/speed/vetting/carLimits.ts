// From physics: what a road car can do.
export const FASTEST_CAR_MPS = 125;
export const HARDEST_BRAKING_MPS2 = 8;
/** Few cars keep up more than this for seconds on end. */
export const BRISK_MPS2 = 3;
