import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

/** Whether a store's screen can be seen, and whether its cache is older than the records. */
export const screenSlice = createSlice({
  name: 'screen',
  initialState: { covered: false, closing: false, missedWrite: false, hidden: false },
  reducers: {
    setCovered(screen, { payload }: PayloadAction<boolean>) {
      screen.covered = payload;
      screen.hidden ||= screen.covered && screen.missedWrite;
    },
    setClosing(screen, { payload }: PayloadAction<boolean>) {
      screen.closing = payload;
    },
    writeMissed(screen) {
      screen.missedWrite = true;
      screen.hidden ||= screen.covered;
    },
    catchUpStarted(screen) {
      screen.missedWrite = false;
    },
    catchUpEnded(screen) {
      screen.hidden &&= screen.missedWrite;
    },
  },
});

export const { setCovered, setClosing, writeMissed, catchUpStarted, catchUpEnded } = screenSlice.actions;
