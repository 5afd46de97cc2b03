import type { Bytes } from '@/crypto/engine';

/** The bytes of a file that is bundled with the app. */
export function readAsset(asset: number): Promise<Bytes>;
