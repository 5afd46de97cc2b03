// The part of `clipTools` that is about sound alone.
export { joinSounds, packRecording, toPortable } from './portableSound';
export { copySound, holdsOnlySound, openSound } from './soundFile';
