import {
  combineReducers,
  configureStore,
  type Store,
  type ThunkAction,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';

import type { Services } from './services';
import { finalisationSlice } from './slices/finalisation';
import { recordsReducer } from './slices/records';
import { reinspectionSlice } from './slices/reinspection';
import { reportPreviewSlice } from './slices/reportPreview';
import { sessionSlice } from './slices/session';
import { syncReducer } from './slices/sync';

const rootReducer = combineReducers({
  finalisation: finalisationSlice.reducer,
  records: recordsReducer,
  reinspection: reinspectionSlice.reducer,
  reportPreview: reportPreviewSlice.reducer,
  session: sessionSlice.reducer,
  sync: syncReducer,
});

export type RootState = ReturnType<typeof rootReducer>;
export type AppDispatch = ThunkDispatch<RootState, Services, UnknownAction>;
export type AppThunk<Result = Promise<void>> = ThunkAction<
  Result,
  RootState,
  Services,
  UnknownAction
>;
export type AppStore = { dispatch: AppDispatch } & Store<RootState>;

export function createStore(services: Services): AppStore {
  return configureStore({
    reducer: rootReducer,
    middleware: (getDefaultMiddleware) =>
      getDefaultMiddleware({
        thunk: { extraArgument: services },
        // These development checks traverse every record on each action.
        immutableCheck: false,
        serializableCheck: false,
      }),
  });
}
