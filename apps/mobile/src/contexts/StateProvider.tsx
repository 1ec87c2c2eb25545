import { useIsRestoring } from '@tanstack/react-query';
import { PersistQueryClientProvider } from '@tanstack/react-query-persist-client';
import {
  useEffect,
  useLayoutEffect,
  useState,
  type PropsWithChildren,
  type ReactElement,
  type ReactNode,
} from 'react';
import { Provider } from 'react-redux';
import { createQueryClient } from '../services/query-client';
import {
  createQueryPersistence,
  type QueryPersistence,
} from '../services/query-persistence';
import { discardDataWithoutSession } from '../store/session.thunks';
import { createAppStore } from '../store/store';
import { useAppStore } from '../store/store.hooks';
import { persistStore, restoreStore } from '../store/store.persistence';
import { useDependencies } from './DependenciesContext';

type RestoreGateProps = PropsWithChildren<
  Pick<QueryPersistence, 'completeRestore'>
>;

/** Renders its children once the stored state is loaded, so that their first frame has it. */
function RestoreGate({
  completeRestore,
  children,
}: RestoreGateProps): ReactNode {
  const dependencies = useDependencies();
  const store = useAppStore();
  const isRestoringQueries = useIsRestoring();
  const [isStoreRestored, setStoreRestored] = useState(false);
  const [isReady, setReady] = useState(false);

  useEffect(() => {
    restoreStore(store, dependencies).then(() => setStoreRestored(true));
  }, [store, dependencies]);

  // A layout effect subscribes before the children's effects dispatch.
  useLayoutEffect(
    () =>
      isStoreRestored
        ? persistStore(store, dependencies.cacheStorage)
        : undefined,
    [isStoreRestored, store, dependencies],
  );

  useEffect(() => {
    if (isStoreRestored && !isRestoringQueries) {
      store.dispatch(discardDataWithoutSession()).then(() => setReady(true));
    }
  }, [isRestoringQueries, isStoreRestored, store]);

  useEffect(() => {
    if (isReady) {
      const { token } = store.getState().session;
      completeRestore(
        () => token !== null && token === store.getState().session.token,
      );
    }
  }, [completeRestore, isReady, store]);

  return isReady ? children : null;
}

/** Provides the Redux store and the query cache. */
export function StateProvider({ children }: PropsWithChildren): ReactElement {
  const dependencies = useDependencies();
  const [queryClient] = useState(createQueryClient);
  const [store] = useState(() => createAppStore({ dependencies, queryClient }));
  const [{ persistOptions, completeRestore }] = useState(() =>
    createQueryPersistence(queryClient, dependencies.cacheStorage),
  );

  return (
    <Provider store={store}>
      <PersistQueryClientProvider
        client={queryClient}
        persistOptions={persistOptions}
      >
        <RestoreGate completeRestore={completeRestore}>{children}</RestoreGate>
      </PersistQueryClientProvider>
    </Provider>
  );
}
