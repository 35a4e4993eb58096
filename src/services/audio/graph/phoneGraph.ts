import { SAMPLE_RATE_HZ } from '@/domain/engines/profile';

import { assetFile } from '../../files/assetFile';
import type { OnFailure, SoundOutput } from '../output';
import { soundAsset } from '../soundAsset';
import type { Decode } from './bufferStore';
import { GraphOutput } from './graphOutput';

export async function openPhoneGraph(onFailure: OnFailure): Promise<SoundOutput> {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- loading it installs its native half
  const library = require('react-native-audio-api') as typeof import('react-native-audio-api');
  // Left to itself, it would set a session category that stops the driver's music.
  library.AudioManager.disableSessionManagement();
  const decode: Decode = async (file) => {
    // From a file it decodes natively, while Android's bundled assets would pass through JavaScript as base64.
    const { uri } = await assetFile(soundAsset(file));
    const buffer = await library.decodeAudioData(uri, SAMPLE_RATE_HZ);
    return buffer.getChannelData(0);
  };

  const context = new library.AudioContext();
  try {
    await context.resume();
    // It follows the standard in all that the graph uses, under types of its own.
    return new GraphOutput(context as unknown as AudioContext, decode, onFailure);
  } catch (error) {
    await context.close();
    throw error;
  }
}
