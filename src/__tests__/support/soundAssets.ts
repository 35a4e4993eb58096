// Stands in for the index of rendered sounds, so that these tests need no build.
export const SOUND_ASSETS = new Proxy({}, { get: () => 1 });
