import { useMemo } from 'react';
import { useDependencies } from '../../contexts/DependenciesContext';
import { createHttpClient, type HttpClient } from '../../services/http-client';
import { useAppStore } from '../../store/store.hooks';

function ignoreEvent(): void {}

/** For requests that the user did not cause. A failure shows neither a toast nor the Paywall. */
export function useSilentHttpClient(): HttpClient {
  const { apiBaseUrl } = useDependencies();
  const store = useAppStore();
  return useMemo(
    () =>
      createHttpClient({
        baseUrl: apiBaseUrl,
        getToken: () => store.getState().session.token,
        onResponse: ignoreEvent,
        onUnauthorized: ignoreEvent,
        onPremiumRequired: ignoreEvent,
        onNoResponse: ignoreEvent,
      }),
    [apiBaseUrl, store],
  );
}
