import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { CalendarDate } from '@visits/domain';

export type Phase = 'starting' | 'ready' | 'other_tab' | 'newer_data' | 'unreadable';
/** `unreachable` is a network that doesn't lead to our server. */
export type Connection = 'online' | 'offline' | 'unreachable';

interface DeviceState {
  phase: Phase;
  connection: Connection;
  /** The last write failed, usually for lack of room. It is being retried. */
  writeFailed: boolean;
  today: CalendarDate;
  hour: number;
}

const initialState: DeviceState = {
  phase: 'starting',
  connection: 'online',
  writeFailed: false,
  today: '',
  hour: 0,
};

export const deviceSlice = createSlice({
  name: 'device',
  initialState,
  reducers: {
    deviceChanged(state, { payload }: PayloadAction<Partial<DeviceState>>) {
      Object.assign(state, payload);
    },
  },
});

export const { deviceChanged } = deviceSlice.actions;
