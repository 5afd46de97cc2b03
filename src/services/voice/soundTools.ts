// The part of `clipTools` that is about sound alone.
export { packSound } from './packedSound';
