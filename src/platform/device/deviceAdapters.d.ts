import type { Adapters } from '@/services/device/adapters';

export function createDeviceAdapters(): Adapters;
