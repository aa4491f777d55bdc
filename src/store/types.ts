import type { ThunkAction, ThunkDispatch, UnknownAction } from '@reduxjs/toolkit';
import type { Device } from '../utils/device/types';
import type { reducer } from './createStore';

export type RootState = ReturnType<typeof reducer>;

export interface Services {
  device: Device;
  /** Resolves once every change so far has been written, or `health.writeFailure` says why not. */
  flush(): Promise<void>;
  /** Resolves once the state makes `holds` true. */
  until(holds: (state: RootState) => boolean): Promise<void>;
  discardDamaged(): Promise<void>;
}

/** A thunk that is over by the time `dispatch` returns. */
export type SyncThunk<Result = void> = ThunkAction<Result, RootState, Services, UnknownAction>;
export type Thunk<Result = void> = SyncThunk<Promise<Result>>;
export type AppDispatch = ThunkDispatch<RootState, Services, UnknownAction>;
