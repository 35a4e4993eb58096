import { madeRoute } from '../../../../../tools/simulators/madeRoute';
import { shownDistance, spokenDistance } from '../../prompts/distanceWords';
import { wordPrompt } from '../../prompts/sentences';
import { TURN_ANGLES_DEG, type Maneuver, type Turn } from '../../route/route';
import { instructionFor } from '../instruction';
import { languageFor, languageOnPhone, LANGUAGES, PHRASEBOOKS } from '../languages';

const ACTIONS =
  'depart,turn,new name,merge,on ramp,off ramp,fork,end of road,continue,roundabout,rotary,roundabout turn,' +
  'notification,exit roundabout,exit rotary,ferry,train,stop,arrive,road end';
const SIGNS = [
  {},
  { name: 'X1' },
  { destinations: 'X2' },
  { exits: '7' },
  { destinations: 'X2', exits: '7' },
  { rotary_name: 'X3' },
];
const FOREIGN = LANGUAGES.filter((language) => language !== 'en');

const base = madeRoute([{ headingDeg: 0, metres: 100 }]).maneuvers[0]!;
const maneuver = (action: string, turn: Turn, signage = {}, exit: number | null = null): Maneuver => ({
  ...base,
  action,
  turn,
  signage: { ...base.signage, ...signage },
  roundabout: /ro(und|tary)/.test(action) ? { exit, angleDeg: 0 } : null,
});
const EVERY_MANEUVER = ACTIONS.split(',').flatMap((action) =>
  (Object.keys(TURN_ANGLES_DEG) as Turn[]).flatMap((turn) =>
    SIGNS.flatMap((signage) => [null, 2, 12].map((exit) => maneuver(action, turn, signage, exit))),
  ),
);

test.each(FOREIGN)('every instruction in %s is whole, and has no English in it', (language) => {
  const english =
    /\b(the|turn|take|exit|onto|towards|left|right|straight|keep|enter|head|your|ramp|\d+th)\b/i;
  const texts = new Set(EVERY_MANEUVER.map((each) => instructionFor(each, language)));
  expect(
    [...texts].filter((text) => english.test(text) || /[{}/]|undefined|null| {2}|^\P{Lu}|\s$/u.test(text)),
  ).toEqual([]);
});

test.each(LANGUAGES)('no name or number in %s is run into a word', (language) => {
  const texts = EVERY_MANEUVER.map((each) => instructionFor(each, language));
  expect(texts.filter((text) => /\p{L}(X\d|7)/u.test(text))).toEqual([]);
});

test.each([
  ['es', 'continue', 'left', 'Gira a la izquierda en X1'],
  ['es', 'new name', 'right', 'Continúa a la derecha en X1'],
  ['es', 'end of road', 'sharp left', 'Gira cerrada a la izquierda en X1'],
  ['it', 'merge', 'right', 'Immettiti a destra in X1'],
  ['pl', 'depart', 'straight', 'Kieruj się na północ na X1'],
  ['pl', 'on ramp', 'left', 'Skorzystaj z wjazdu po lewej na X1'],
  ['pl', 'off ramp', 'left', 'Skorzystaj ze zjazdu po lewej na X1'],
  ['fr', 'on ramp', 'right', 'Prendre la bretelle à droite sur X1'],
  ['nl', 'on ramp', 'straight', 'Neem de oprit naar X1'],
  ['pt-PT', 'turn', 'sharp left', 'Vire acentuadamente à esquerda para X1'],
  ['pt-BR', 'turn', 'sharp left', 'Faça uma curva fechada à esquerda em X1'],
  ['de', 'turn', 'uturn', 'Wenden auf X1'],
] as const)("the library's slip in %s is mended: %s, %s", (language, action, turn, text) => {
  expect(instructionFor(maneuver(action, turn, { name: 'X1' }), language)).toBe(text);
});

test.each(FOREIGN)('none of our own phrases in %s is left in English', (language) => {
  const textOf = (phrase: unknown) =>
    typeof phrase === 'function' ? phrase('', '') : JSON.stringify(phrase);
  const shared = Object.entries(PHRASEBOOKS[language]).filter(
    ([key, phrase]) => textOf(phrase) === textOf(Object(PHRASEBOOKS.en)[key]) && !(phrase instanceof RegExp),
  );
  expect(shared).toEqual([]);
});

test.each(LANGUAGES)("the banner's roundabout in %s loses its entry and keeps its street", (language) => {
  const instruction = instructionFor(maneuver('roundabout', 'right', { name: 'X1' }, 2), language);
  const short = instruction.replace(PHRASEBOOKS[language].roundaboutEntry, '');
  expect(short.length).toBeLessThan(instruction.length);
  expect(short).toMatch(/(2|zweite|seconde|deuxième).*X1$/);
});

test.each([
  ['de', 'In 1,5 Kilometern Ausfahrt nehmen. Danach links abbiegen auf Ring.'],
  ['es', 'A 1,5 kilómetros, toma la salida. Luego gira a la izquierda en Ring.'],
  ['fi', '1,5 kilometrin päästä aja erkanemiskaistalle. Sitten käänny vasempaan tielle Ring.'],
] as const)('a prompt in %s', (language, text) => {
  const sentences = [
    { says: 'maneuver', maneuver: maneuver('off ramp', 'slight right'), inM: 1500 },
    { says: 'then', maneuver: maneuver('turn', 'left', { name: 'Ring' }) },
  ] as const;
  expect(wordPrompt(sentences, { language, unit: 'kmh' })).toBe(text);
});

test('distances take the plurals and the decimal mark of the language', () => {
  expect([1, 1.5, 2, 5, 12, 22].map((km) => spokenDistance(km * 1000, 'kmh', 'pl'))).toEqual([
    'jeden kilometr',
    '1,5 kilometra',
    '2 kilometry',
    '5 kilometrów',
    '12 kilometrów',
    '22 kilometry',
  ]);
  expect(spokenDistance(800, 'mph', 'de')).toBe('einer halben Meile');
  expect(shownDistance(1400, 'kmh', 'sv')).toBe('1,4 km');
});

test('a tag is read as phones and people write it', () => {
  const tags = ['de-AT', ' DE ', 'pt', 'pt_br', 'pt-AO', 'es-419', 'ja-JP', 'constructor', ''];
  expect(tags.map(languageFor)).toEqual(['de', 'de', 'pt-PT', 'pt-BR', 'pt-PT', 'es', null, null, null]);
});

test("the phone's language needs a voice, unless its voices are not known", () => {
  expect(languageOnPhone('fi-FI', ['en-US', 'fi-FI'])).toBe('fi');
  expect(languageOnPhone('fi-FI', ['en-US', 'fil-PH'])).toBe('en');
  expect(languageOnPhone('fi-FI', [])).toBe('fi');
  expect(languageOnPhone('ja-JP', ['ja-JP'])).toBe('en');
});

test("the app's bundle has the library's sentences for each language, and no others", () => {
  const { supportedCodes } = jest.requireActual('../../../../../tools/assets/shippedInstructions');
  expect([...supportedCodes].sort()).toEqual([...LANGUAGES].sort());
});
