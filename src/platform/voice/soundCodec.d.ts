import type { SoundCodec } from '@/services/voice/sound';

export const soundCodec: SoundCodec;
