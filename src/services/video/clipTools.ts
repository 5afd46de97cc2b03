// All that needs mediabunny, gathered so that `loadClipTools` can fetch it as one piece.
export { openFragmented } from '../media/playback/fragments';
export * from '../voice/soundTools';
export { prepareClip } from './prepareClip';
