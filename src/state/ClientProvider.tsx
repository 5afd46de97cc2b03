import { type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { Provider } from 'react-redux';

import { sweepTempFiles } from '@/platform/media/tempFiles';

import { getClient } from './client';
import { mirrorClient } from './mirrorClient';
import { store } from './store';

let hasLaunched = false;

async function launch(): Promise<void> {
  const client = getClient();
  if (!hasLaunched) {
    hasLaunched = true;
    mirrorClient(client);
    AppState.addEventListener('change', (state) => state === 'active' && client.wake());
    sweepTempFiles();
  }
  await client.start();
}

/** Starts the client. If that fails, as with a locked keychain, the error boundary offers a retry. */
export function ClientProvider({ children }: { children: ReactNode }): ReactNode {
  const [failed, setFailed] = useState<{ error: unknown }>();
  useEffect(() => {
    launch().catch((error: unknown) => setFailed({ error }));
  }, []);
  if (failed) throw failed.error;
  return <Provider store={store}>{children}</Provider>;
}
