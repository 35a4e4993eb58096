import type * as Phone from './readPickedText';

export const readPickedText: typeof Phone.readPickedText = async ({ file }, onText) => {
  await file
    ?.stream()
    .pipeThrough(new TextDecoderStream())
    .pipeTo(new WritableStream({ write: onText }));
};
