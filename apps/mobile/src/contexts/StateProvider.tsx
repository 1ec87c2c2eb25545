import { QueryClientProvider } from '@tanstack/react-query';
import {
  useEffect,
  useState,
  type PropsWithChildren,
  type ReactElement,
} from 'react';
import { Provider } from 'react-redux';
import { createQueryClient } from '../services/query-client';
import { createQueryPersistence } from '../services/query-persistence';
import { discardDataWithoutSession } from '../store/session.thunks';
import { createAppStore } from '../store/store';
import { persistStore, restoreStore } from '../store/store.persistence';
import { useDependencies } from './DependenciesContext';

/** Provides the Redux store and the query cache, once their stored state is loaded. */
export function StateProvider({ children }: PropsWithChildren): ReactElement {
  const dependencies = useDependencies();
  const [queryClient] = useState(createQueryClient);
  const [store] = useState(() => createAppStore({ dependencies, queryClient }));
  const [{ restoreStartupQueries, completeRestore }] = useState(() =>
    createQueryPersistence(queryClient, dependencies.cacheStorage),
  );
  const [isRestored, setRestored] = useState(false);
  const [isReady, setReady] = useState(false);

  useEffect(() => {
    Promise.allSettled([
      restoreStore(store, dependencies),
      restoreStartupQueries(),
    ]).then(() => setRestored(true));
  }, [dependencies, restoreStartupQueries, store]);

  useEffect(() => {
    if (isRestored) {
      const unsubscribe = persistStore(store, dependencies.cacheStorage);
      store.dispatch(discardDataWithoutSession()).then(() => setReady(true));
      return unsubscribe;
    }
  }, [dependencies, isRestored, store]);

  useEffect(() => {
    if (isReady) {
      const { token } = store.getState().session;
      const subscription = completeRestore(
        () => token !== null && token === store.getState().session.token,
      );
      return () => {
        subscription.then(unsubscribe => unsubscribe());
      };
    }
  }, [completeRestore, isReady, store]);

  return (
    <Provider store={store}>
      <QueryClientProvider client={queryClient}>
        {isReady && children}
      </QueryClientProvider>
    </Provider>
  );
}
