import type { BackfireDesign, SuperchargerDesign, TurboDesign } from './addonDesign';

export const SUPERCHARGER_ROOTS: SuperchargerDesign = {
  id: 'supercharger-roots',
  name: 'Roots blower',
  kind: 'supercharger',
  character: 'Low, gritty whine',
  premium: false,
  driveRatio: 1.8,
  pocketsPerTurn: 6,
  portOpening: 0.3,
  gearTeeth: 23,
  caseLengthM: 0.38,
};

export const SUPERCHARGER_SCREW: SuperchargerDesign = {
  id: 'supercharger-screw',
  name: 'Twin-screw',
  kind: 'supercharger',
  character: 'High, piercing scream',
  premium: true,
  driveRatio: 3.6,
  pocketsPerTurn: 5,
  portOpening: 0.5,
  gearTeeth: 17,
  caseLengthM: 0.24,
};

export const TURBO_STREET: TurboDesign = {
  id: 'turbo-street',
  name: 'Street turbo',
  kind: 'turbo',
  character: 'Quick whistle and a sharp blow-off',
  premium: false,
  shaftRpm: 160_000,
  boostBar: 1,
  spoolS: 0.45,
  chargeVolumeL: 8,
  inletDuctM: 0.35,
  ventDiameterMm: 20,
};

export const TURBO_BIG: TurboDesign = {
  id: 'turbo-big',
  name: 'Big turbo',
  kind: 'turbo',
  character: 'Slow to spool, flutters on a lift',
  premium: true,
  shaftRpm: 115_000,
  boostBar: 2,
  spoolS: 1,
  chargeVolumeL: 14,
  inletDuctM: 0.25,
  ventDiameterMm: 0,
};

export const BACKFIRE_SPORT: BackfireDesign = {
  id: 'backfire-sport',
  name: 'Pops and burbles',
  kind: 'backfire',
  character: 'Round pops through a sports muffler',
  premium: false,
  chargeL: 0.8,
  pipeM: 2.2,
  packingHz: 2600,
};

export const BACKFIRE_RACE: BackfireDesign = {
  id: 'backfire-race',
  name: 'Open pipe',
  kind: 'backfire',
  character: 'Gunshot bangs and hard crackle',
  premium: true,
  chargeL: 1.6,
  pipeM: 1.1,
  packingHz: 7500,
};
