import { expose } from 'comlink';

import { encodeAac } from '../../voice/encodeAac.web';
import { convertClip } from './convertClip.web';
import { decodeFrames } from './decodeFrames.web';

const api = { convertClip, decodeFrames, encodeAac, wake: (): void => {} };
export type ClipWorker = typeof api;
expose(api);
