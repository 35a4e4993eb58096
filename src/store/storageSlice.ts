import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

interface StorageState {
  /** Why each record that is waiting in memory can't be saved, by its key. */
  saveProblems: Record<string, string>;
  /** What was found damaged, until the driver has read it. */
  lossNotes: string[];
}

const initialState: StorageState = { saveProblems: {}, lossNotes: [] };

export const storageSlice = createSlice({
  name: 'storage',
  initialState,
  reducers: {
    saveFailed({ saveProblems }, { payload }: PayloadAction<{ key: string; problem: string }>) {
      saveProblems[payload.key] = payload.problem;
    },
    saveSucceeded(storage, { payload }: PayloadAction<string>) {
      storage.saveProblems = Object.fromEntries(
        Object.entries(storage.saveProblems).filter(([key]) => key !== payload),
      );
    },
    lossFound({ lossNotes }, { payload }: PayloadAction<string>) {
      if (!lossNotes.includes(payload)) lossNotes.push(payload);
    },
    lossesRead(storage) {
      storage.lossNotes = [];
    },
  },
});

export const { saveFailed, saveSucceeded, lossFound, lossesRead } = storageSlice.actions;
