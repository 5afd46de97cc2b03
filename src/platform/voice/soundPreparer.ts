import { soundPreparer } from '@/services/voice/soundPreparer';

import { soundCodec } from './soundCodec';

export { isSoundFile, type SoundIntake } from '@/services/voice/soundPreparer';

export const { openForTrimming, prepareContinued, prepareRecording, prepareSoundFile } =
  soundPreparer(soundCodec);
