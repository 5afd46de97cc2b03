import { createDeviceAdapters } from '@/platform/device/deviceAdapters';
import { Client } from '@/services/client';

let client: Client | undefined;

/** The app's one client. Background tasks use it too, with no screen mounted. */
export function getClient(): Client {
  return (client ??= new Client(createDeviceAdapters()));
}
