// A stand-in for modules/clip-converter, written from its Swift and Kotlin.
import { EventEmitter } from 'node:events';

import { File } from 'expo-file-system';

import { makeClip } from '../../support/clipFiles';

const events = new EventEmitter();

export const clipConverter = {
  addListener(event: string, listener) {
    events.on(event, listener);
    return { remove: () => void events.off(event, listener) };
  },
  convertAsync: jest.fn(async (_source: string, target: string, { startMs, endMs }) => {
    events.emit('progress', { target, fraction: 0.5 });
    const padding = () => Buffer.from('converted');
    new File(target).write(
      new Uint8Array(await makeClip({ seconds: (endMs - startMs) / 1000, padding })),
    );
  }),
  cancelAsync: jest.fn(async (_target: string) => {}),
};

globalThis.expo.modules.ClipConverter = clipConverter;
