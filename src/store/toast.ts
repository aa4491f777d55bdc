import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Toast } from '../utils/text/toasts';

/** What is said for a few seconds at the foot of the screen. */
export const toastSlice = createSlice({
  name: 'toast',
  initialState: [] as Toast[],
  reducers: {
    toastShown: {
      prepare: (...toasts: Toast[]) => ({ payload: toasts }),
      reducer: (shown, { payload }: PayloadAction<Toast[]>) =>
        payload.length > 0 ? payload : shown,
    },
    /** With a code, any other toast stays. */
    toastDismissed: (shown, { payload: code }: PayloadAction<Toast['code'] | undefined>) =>
      !code || shown[0]?.code === code ? [] : shown,
    /** "Couldn't save" on the next screen would seem to be about the next video. */
    screenLeft: shown => (shown.length === 0 || shown[0]?.code === 'sharesWait' ? shown : []),
  },
});

export const { toastShown, toastDismissed, screenLeft } = toastSlice.actions;
