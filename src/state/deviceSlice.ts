import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { SessionState } from '@/services/account/session';

export interface DeviceState {
  session: SessionState;
  isOnline: boolean;
  /** The capsules opened on this device, the latest first. */
  viewedCapsuleIds: string[];
}

const initialState: DeviceState = {
  session: { status: 'loading', account: null },
  isOnline: true,
  viewedCapsuleIds: [],
};

/** What the client knows, mirrored for the screens. It holds no keys and is never persisted. */
export const deviceSlice = createSlice({
  name: 'device',
  initialState,
  reducers: {
    mirrored: (state, { payload }: PayloadAction<Partial<DeviceState>>) => ({
      ...state,
      ...payload,
    }),
  },
});

export const { mirrored } = deviceSlice.actions;
