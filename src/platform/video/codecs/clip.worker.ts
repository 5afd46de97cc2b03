import { expose } from 'comlink';

import { convertClip } from './convertClip.web';
import { decodeFrames } from './decodeFrames.web';

const api = { convertClip, decodeFrames, wake: (): void => {} };
export type ClipWorker = typeof api;
expose(api);
