import type { VideoPlayer, VideoView } from 'expo-video';

import type { Bytes } from '@/crypto/engine';
import type { FrameRequest } from '@/services/video/frames';

/** Upright JPEGs of a clip, one for each request, or none if this device cannot draw it. */
export function drawFrames(uri: string, requests: FrameRequest[]): Promise<Bytes[]>;

/** For a player that is ready. One that lacks the codec plays the sound and reports no error. */
export function showsPicture(player: VideoPlayer, view: VideoView | null): boolean;
