import { Asset } from 'expo-asset';

import type { Bytes } from '@/crypto/engine';

export async function readAsset(asset: number): Promise<Bytes> {
  const response = await fetch(Asset.fromModule(asset).uri);
  if (!response.ok) throw new Error(`HTTP ${response.status}`);
  return new Uint8Array(await response.arrayBuffer());
}
