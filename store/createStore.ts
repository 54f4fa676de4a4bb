import { type Dispatch, configureStore } from '@reduxjs/toolkit';
import createSagaMiddleware from 'redux-saga';
import type { Services } from '@/services/types';
import { createSaver } from './persistence/saver';
import { rootSaga } from './sagas/root';
import { clockAt } from './slices/clock';
import { type Context, rootReducer } from './state';

/** Makes the store and starts loading it. `stop` ends its sagas. */
export function createAppStore(services: Services) {
  const dispatch: Dispatch = (action) => store.dispatch(action);
  const context: Context = {
    ...services,
    saver: createSaver(services.storage, dispatch),
    zoneAtLaunch: services.timeZone(),
  };
  const sagas = createSagaMiddleware();
  const store = configureStore({
    reducer: rootReducer,
    preloadedState: { clock: clockAt(services.now()) },
    // The development checks walk every record on every action.
    middleware: (defaults) =>
      defaults({ thunk: { extraArgument: context }, immutableCheck: false, serializableCheck: false }).concat(
        sagas,
      ),
    devTools: false,
  });
  const running = sagas.run(rootSaga, context);
  void context.saver.load();
  return Object.assign(store, { stop: () => running.cancel() });
}

export type AppStore = ReturnType<typeof createAppStore>;
