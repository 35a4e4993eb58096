// Stands in for expo-audio, as the factory of jest.mock('expo-audio').
// It has the faults of the real players: a slow start at any phase, rates heard late, and 40 tracks at most.
import { Platform } from 'react-native';

import { seededRandom } from '@/lib/random';

const LOAD_MS = 80;
const MOST_TRACKS = 40;
const random = seededRandom(7);

export const device = {
  players: new Set(),
  mode: null,
  rateDelayMs: 500,
  created: 0,
  /** While set, iOS won't activate the session. */
  interrupted: false,
  /** As when Bluetooth drops on iOS, or an interruption begins. */
  pauseAll: () => device.players.forEach((player) => player.pause()),
  /** As iOS does after an interruption. */
  resumeAllAtNormalRate: () => device.players.forEach((player) => player.resumeAtNormalRate()),
  sounding: () => [...device.players].filter((player) => player.playing && player.volume > 0),
  hasFocus: false,
  isMusicDucked: () =>
    Platform.OS === 'android' ? device.hasFocus : device.mode?.interruptionMode === 'duckOthers',
};

class FakePlayer {
  volume = 1;
  shouldCorrectPitch = true;
  playbackRate = 1;
  rateChanges = 0;
  #loop = false;
  #isStarted = false;
  #listeners = new Set();

  constructor(source) {
    if (device.players.size === MOST_TRACKS) throw new Error('AudioTrack init failed');
    device.players.add(this);
    device.created++;
    this.replace(source);
  }

  replace(source) {
    this.source = source;
    this.loadedT = performance.now() + LOAD_MS;
    this.rates = [{ heardT: -Infinity, rate: this.playbackRate }];
    this.startShare = random();
    this.position = null;
    // On iOS a new item corrects its pitch until told a rate, and so does any copy queued before that.
    if (Platform.OS === 'ios') this.itemBends = this.copyBends = false;
  }

  get loop() {
    return this.#loop;
  }

  set loop(loop) {
    if (loop && !this.#loop) this.copyBends = this.itemBends;
    this.#loop = loop;
  }

  get playing() {
    return this.#isStarted && performance.now() >= this.loadedT;
  }

  /** What the rate does to the pitch just now. */
  get heardRate() {
    if (!this.itemBends || (this.#loop && !this.copyBends)) return 1;
    return this.rates.findLast(({ heardT }) => heardT <= performance.now()).rate;
  }

  setPlaybackRate(rate) {
    this.playbackRate = Math.fround(Math.min(2, Math.max(0.1, rate)));
    this.itemBends = !this.shouldCorrectPitch;
    const isBuffered = performance.now() > this.loadedT - LOAD_MS;
    if (isBuffered) this.rateChanges++;
    this.rates.push({
      heardT: performance.now() + (isBuffered ? device.rateDelayMs : 0),
      rate: this.playbackRate,
    });
  }

  play() {
    if (device.interrupted) throw new Error('Session activation failed');
    this.#isStarted = true;
  }

  resumeAtNormalRate() {
    this.setPlaybackRate(1);
    this.#isStarted = true;
  }

  pause() {
    this.#isStarted = false;
  }

  addListener(_event, listener) {
    this.#listeners.add(listener);
    return { remove: () => this.#listeners.delete(listener) };
  }

  remove() {}

  release() {
    device.players.delete(this);
  }
}

export const createAudioPlayer = (source) => new FakePlayer(source);

export async function setAudioModeAsync(mode) {
  device.mode = mode;
}

/** Stands in for our own module. */
export const AudioFocus =
  Platform.OS === 'android'
    ? { duckOthers: () => (device.hasFocus = true), abandon: () => (device.hasFocus = false) }
    : null;

export async function setIsAudioActiveAsync(isActive) {
  if (!isActive) device.pauseAll();
  if (device.interrupted) throw new Error('Session activation failed');
}
