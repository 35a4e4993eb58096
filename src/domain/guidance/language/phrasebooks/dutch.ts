import type { Phrasebook } from '../phrasebook';

export const DUTCH: Phrasebook = {
  name: 'Nederlands',
  decimalMark: ',',
  metres: 'meter',
  feet: 'voet',
  kilometres: { one: '1 kilometer', many: 'kilometer' },
  miles: { one: '1 mijl', many: 'mijl' },
  quarterMiles: ['een kwart mijl', 'een halve mijl', 'driekwart mijl'],

  ordinalMark: 'e',
  corrections: [
    [/afslag (\d+)e\b/, 'de $1e afslag'],
    [/^Ga (?=scherpe bocht)/, 'Neem een '],
  ],
  roundaboutEntry: /^Ga .+? op en (?=neem )/,
  carTrain: 'Neem de autotrein',
  arrive: 'Aankomst op uw bestemming',
  arriveAtStop: 'Aankomst bij uw tussenstop',
  onTheLeft: 'aan de linkerkant',
  onTheRight: 'aan de rechterkant',

  inDistance: (distance, instruction) => `Over ${distance}, ${instruction}`,
  then: 'Daarna',
  continueFor: (distance) => `Blijf de weg ${distance} volgen`,
  arrived: 'U hebt uw bestemming bereikt',
  arrivedAtStop: 'U hebt uw tussenstop bereikt',
  roadEndsShort: (distance) => `De weg eindigt op ${distance} van uw bestemming`,
  roadEndsHere: (distance) => `De weg eindigt hier, op ${distance} van uw bestemming`,
  routeIsAway: (distance) => `De route ligt op ${distance} afstand`,
  rerouting: 'De route wordt opnieuw berekend',
  rerouteFailed: 'Geen nieuwe route gevonden',
  headForRoute: 'Rijd naar de route op de kaart',
  gpsLost: 'GPS-signaal verloren',

  offRoute: 'Route verlaten',
  wrongWay: 'Foute richting',
  noGps: 'Geen GPS',
  turnRound: 'Keer om waar dat veilig kan',
  findingRoute: 'Nieuwe route zoeken',
  noNewRoute: 'Nog geen nieuwe route',
  arrivalTime: 'Aankomst',
};
