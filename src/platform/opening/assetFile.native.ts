import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';

import type { Bytes } from '@/crypto/engine';

export async function readAsset(asset: number): Promise<Bytes> {
  // On Android this copies it out of the app's package.
  const { localUri, uri } = await Asset.fromModule(asset).downloadAsync();
  return new File(localUri ?? uri).bytes();
}
