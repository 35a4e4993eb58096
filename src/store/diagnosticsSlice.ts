import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

/** `kept`: a drive's recording waits to be shared or deleted. */
export type RecordingStatus = 'none' | 'running' | 'kept';

export const diagnosticsSlice = createSlice({
  name: 'diagnostics',
  initialState: { recording: 'none' as RecordingStatus },
  reducers: {
    recordingChanged: (_diagnostics, { payload }: PayloadAction<RecordingStatus>) => ({ recording: payload }),
  },
});

export const { recordingChanged } = diagnosticsSlice.actions;
