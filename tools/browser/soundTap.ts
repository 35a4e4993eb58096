import type { Page } from '@playwright/test';

import type { AudioClip } from '../mixdown/listen';

interface Tape {
  rateHz: number;
  blocks: Float32Array[];
  length: number;
  /** The audio clock in seconds, where the tape has a sample for every tick. */
  clock(): number;
}

declare const tape: Tape;

function installTap(): void {
  const RECORDER = `registerProcessor('tap', class extends AudioWorkletProcessor {
    block = new Float32Array(2048);
    filled = 0;
    process([input]) {
      if (this.filled === 0) this.startFrame = currentFrame;
      if (input[0]) this.block.set(input[0], this.filled);
      this.filled = (this.filled + 128) % this.block.length;
      if (this.filled === 0) {
        this.port.postMessage([this.startFrame, this.block]);
        this.block.fill(0);
      }
      return true;
    }
  })`;
  const recording: Tape = { rateHz: 1, blocks: [], length: 0, clock: () => 0 };
  Object.assign(window, { tape: recording });

  async function record(node: AudioNode, context: AudioContext): Promise<void> {
    Object.assign(recording, { rateHz: context.sampleRate, clock: () => context.currentTime });
    await context.audioWorklet.addModule(
      URL.createObjectURL(new Blob([RECORDER], { type: 'text/javascript' })),
    );
    const recorder = new AudioWorkletNode(context, 'tap', { numberOfOutputs: 0 });
    recorder.port.onmessage = ({ data: [startFrame, block] }: MessageEvent<[number, Float32Array]>) => {
      if (recording.length === 0) recording.blocks.push(new Float32Array((recording.length = startFrame)));
      recording.blocks.push(block);
      recording.length += block.length;
    };
    node.connect(recorder);
  }

  AudioNode.prototype.connect = new Proxy(AudioNode.prototype.connect, {
    apply(connect, node: AudioNode, targets: unknown[]) {
      if (targets[0] instanceof AudioDestinationNode) void record(node, node.context as AudioContext);
      return Reflect.apply(connect, node, targets);
    },
  });
}

function readTape([fromS, toS]: number[]): { rateHz: number; base64: string } {
  const { rateHz, blocks, length } = tape;
  const all = new Float32Array(length);
  blocks.reduce((at, block) => (all.set(block, at), at + block.length), 0);
  const bytes = new Uint8Array(all.slice((fromS ?? 0) * rateHz, (toS ?? Infinity) * rateHz).buffer);
  let binary = '';
  for (let at = 0; at < bytes.length; at += 8192)
    binary += String.fromCharCode(...bytes.subarray(at, at + 8192));
  return { rateHz, base64: btoa(binary) };
}

/**
 * Records what the app sends to the speakers, on the audio thread and by its clock, so that a busy computer
 * drops nothing. That clock stops five seconds into a silence, when the app lets the audio hardware sleep.
 */
export class SoundTap {
  private constructor(private readonly page: Page) {}

  /** Call before the app is opened. */
  static async attach(page: Page): Promise<SoundTap> {
    await page.addInitScript(installTap);
    return new SoundTap(page);
  }

  nowS(): Promise<number> {
    return this.page.evaluate(() => tape.clock());
  }

  /** All that has been recorded from that moment on. */
  since(fromS: number): Promise<AudioClip> {
    return this.read([fromS]);
  }

  /** Waits for the next seconds of sound, or for those from `fromS`. */
  async record(seconds: number, fromS?: number): Promise<AudioClip> {
    const startS = fromS ?? (await this.nowS());
    const giveUpAt = Date.now() + 1000 * (20 + 3 * seconds);
    while (await this.page.evaluate((endS) => tape.length < endS * tape.rateHz, startS + seconds)) {
      if (Date.now() > giveUpAt) throw new Error('The app has stopped making sound');
      await new Promise((resolve) => setTimeout(resolve, 50));
    }
    return this.read([startS, startS + seconds]);
  }

  private async read(span: number[]): Promise<AudioClip> {
    const { rateHz, base64 } = await this.page.evaluate(readTape, span);
    return { rateHz, samples: new Float32Array(new Uint8Array(Buffer.from(base64, 'base64')).buffer) };
  }
}
