import { fetch as streamingFetch } from 'expo/fetch';
import { AppState, Platform } from 'react-native';

import type { Adapters } from '@/services/device/adapters';
import { singleTab } from '@/services/device/singleTab';

import { cipher } from './cipher.native';
import { connectivity } from './connectivity.native';
import { files } from './files.native';
import { secrets } from './secrets.native';
import { serverAddress } from './serverAddress';
import { upload } from './upload.native';

export function createDeviceAdapters(): Adapters {
  // Also starts watching the network.
  serverAddress.get();
  return {
    get serverUrl() {
      return serverAddress.get();
    },
    fetch: streamingFetch as typeof fetch,
    upload,
    isSuspending: () => Platform.OS === 'ios' && AppState.currentState === 'background',
    files,
    secrets,
    cipher,
    connectivity,
    tabs: singleTab(),
  };
}
