import type { VideoPlayer, VideoView } from 'expo-video';

import type { ClipDevice } from '@/services/video/clipDevice';

export const drawFrames: ClipDevice['drawFrames'];

/** For a player that is ready. One that lacks the codec plays the sound and reports no error. */
export function showsPicture(player: VideoPlayer, view: VideoView | null): boolean;
