import { combineSlices, configureStore } from '@reduxjs/toolkit';
import { persistReducer, persistStore } from 'redux-persist';
import createSagaMiddleware from 'redux-saga';
import type { Device } from '../utils/device/types';
import { asFailure } from '../utils/media/failure';
import { formSlice } from './form';
import { listingSlice } from './freeSpace/listing';
import { notesSlice } from './freeSpace/notes';
import { freeSpaceSlice } from './freeSpace/receipts';
import { workSlice } from './freeSpace/work';
import { healthChanged, healthSlice } from './health';
import { jobsSlice } from './jobs';
import { outputsSlice } from './outputs';
import { prefsSlice } from './prefs';
import { batchesSlice } from './queue/batches';
import { queueSlice } from './queue/queue';
import { queueSaga } from './queue/saga';
import { workFoldersSaga } from './queue/workFolders';
import { readingSaga } from './reading';
import { savingSlice } from './sending';
import { sharedArrived, sharedSlice } from './shared';
import { releaseSaga } from './sources';
import { Entries, type Stored } from './storage/entries';
import { selectInHand } from './storage/inHand';
import { recover } from './storage/recovery';
import { toastSlice } from './toast';
import type { Services } from './types';

const REWRITE_MS = 500;

export const reducer = combineSlices(
  jobsSlice,
  prefsSlice,
  formSlice,
  sharedSlice,
  batchesSlice,
  queueSlice,
  outputsSlice,
  savingSlice,
  listingSlice,
  freeSpaceSlice,
  workSlice,
  notesSlice,
  healthSlice,
  toastSlice,
);

export function createStore(device: Device) {
  const entries = new Entries(device.storage, {
    prefs: prefsSlice.getInitialState(),
    freeSpace: freeSpaceSlice.getInitialState(),
    notes: notesSlice.getInitialState(),
  });

  let inHandAtLaunch: Stored['inHand'] = null;

  async function read(): Promise<Omit<Stored, 'inHand'> | undefined> {
    await device.storage.claim(() => store.dispatch(healthChanged({ openElsewhere: true })));
    try {
      const { inHand, damagedJobs, damagedPrefs, ...slices } = await entries.read();
      inHandAtLaunch = inHand;
      store.dispatch(healthChanged({ damagedJobs, damagedPrefs, openElsewhere: false }));
      return slices;
    } catch {
      store.dispatch(healthChanged({ readFailed: true, openElsewhere: false }));
    }
  }

  function toStore(): Stored {
    const state = store.getState();
    const { jobs, prefs, freeSpace, notes, health } = state;
    const inHand = health.launched ? selectInHand(state) : inHandAtLaunch;
    return { jobs, prefs, freeSpace, notes, inHand };
  }

  let rewrite: ReturnType<typeof setTimeout> | undefined;
  async function write(): Promise<void> {
    const writeFailure = await entries.write(toStore).then(
      () => null,
      (error: unknown) => asFailure(error).code,
    );
    store.dispatch(healthChanged({ writeFailure }));
    // The desktop's host is away. What is owed must not wait for the user's next change.
    clearTimeout(rewrite);
    if (writeFailure === 'ENGINE_UNAVAILABLE') {
      rewrite = setTimeout(write, REWRITE_MS);
    }
  }

  const persistence = {
    key: 'state',
    whitelist: ['jobs', 'prefs', 'freeSpace', 'notes'],
    // Entries takes the state as it is, not as one text.
    serialize: false,
    deserialize: false,
    storage: {
      getItem: read,
      setItem: write,
      removeItem: () => Promise.reject(new Error('The stored state is never purged.')),
    },
    // Otherwise a slow read counts as an empty one.
    timeout: 0,
  };

  // redux-persist writes on a timer, which Android pauses in the background, and never retries.
  const services: Services = {
    device,
    discardDamaged: () => entries.discardDamaged(),
    flush: write,
    until: holds =>
      new Promise(resolve => {
        const check = () => holds(store.getState()) && (stop(), resolve());
        const stop = store.subscribe(check);
        check();
      }),
  };

  const sagas = createSagaMiddleware();
  const store = configureStore({
    reducer: persistReducer(persistence, reducer),
    // The development checks walk the whole history at every progress step.
    middleware: defaults =>
      defaults({
        thunk: { extraArgument: services },
        serializableCheck: false,
        immutableCheck: false,
      }).concat(sagas),
  });
  persistStore(store, null, () => store.dispatch(recover(inHandAtLaunch)));
  // What is in hand is drawn from several slices, so redux-persist cannot watch it.
  let inHand: Stored['inHand'] = null;
  store.subscribe(() => {
    const before = inHand;
    inHand = toStore().inHand;
    if (inHand !== before && store.getState().health.launched) {
      write();
    }
  });
  [readingSaga, queueSaga, releaseSaga, workFoldersSaga].forEach(saga => sagas.run(saga, services));
  device.picker.onShared(files => store.dispatch(sharedArrived(files)));
  return store;
}
