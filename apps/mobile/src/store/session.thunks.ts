import { clearPlaceStore } from '../services/place-store';
import { createAccountQueryKey } from '../services/query-client';
import { removeStoredQueries } from '../services/query-persistence';
import type { Account, Session } from '../types/response.types';
import { clearHistory } from './history.slice';
import {
  resetPremiumOptions,
  restoreRadius,
  suspendPremiumOptions,
} from './search.slice';
import { setToken } from './session.slice';
import type { AppThunk } from './store';

export function startSession({ token, account }: Session): AppThunk {
  return async (dispatch, _getState, { dependencies, queryClient }) => {
    await dependencies.tokenStorage.saveToken(token);
    queryClient.setQueryData(createAccountQueryKey(), account);
    dispatch(setToken(token));
    if (account.isPremium) {
      dispatch(restoreRadius());
    }
  };
}

/** Caches the account from a mutation's response, unless its session has ended since the request. */
export function cacheAccount(account: Account): AppThunk {
  return async (_dispatch, getState, { queryClient }) => {
    // A request that started before the mutation would restore the old state.
    await queryClient.cancelQueries({ queryKey: createAccountQueryKey() });
    const sessionAccount =
      queryClient.getQueryData<Account>(createAccountQueryKey()) ?? account;
    if (getState().session.token !== null && sessionAccount.id === account.id) {
      queryClient.setQueryData(createAccountQueryKey(), account);
    }
  };
}

/** Reloads the account after a 403. If that fails, the 403 overrides the cached account. */
export function handleForbiddenResponse(): AppThunk {
  return async (dispatch, _getState, { queryClient }) => {
    dispatch(resetPremiumOptions());
    await queryClient.invalidateQueries({ queryKey: createAccountQueryKey() });
    if (
      queryClient.getQueryState(createAccountQueryKey())?.status === 'error'
    ) {
      queryClient.setQueryData<Account>(
        createAccountQueryKey(),
        account => account && { ...account, isPremium: false },
      );
    }
  };
}

/** Removes the token and everything that was fetched with it. */
export function endSession(): AppThunk {
  return async (dispatch, _getState, { dependencies, queryClient }) => {
    queryClient.clear();
    dispatch(setToken(null));
    dispatch(suspendPremiumOptions());
    dispatch(clearHistory());
    await Promise.all([
      dependencies.tokenStorage.deleteToken(),
      // A storage failure must not prevent the token's revocation. The next launch removes the rows.
      Promise.allSettled([
        removeStoredQueries(dependencies.cacheStorage),
        clearPlaceStore(dependencies.cacheStorage),
      ]),
    ]);
  };
}

/** The keychain and the cache are separate stores, so an account's data can outlive its token. */
export function discardDataWithoutSession(): AppThunk {
  return async (dispatch, getState, { dependencies, queryClient }) => {
    if (getState().session.token !== null) {
      return;
    }
    // The first frame does not wait for this.
    clearPlaceStore(dependencies.cacheStorage).catch(() => null);
    if (queryClient.getQueryData(createAccountQueryKey())) {
      queryClient.clear();
      dispatch(suspendPremiumOptions());
      dispatch(clearHistory());
    }
  };
}
