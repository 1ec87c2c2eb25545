import { useCallback } from 'react';
import { useShowToast } from '../contexts/ToastContext';
import {
  isForbiddenError,
  isUnauthorizedError,
} from '../services/request-error';
import { describeError } from '../utils/error.utils';

/** The returned function reports a failed user action in a toast. */
export function useShowError(
  getMessage = describeError,
): (error: unknown) => void {
  const showToast = useShowToast();
  return useCallback(
    error => {
      // HttpClientProvider has already shown the signed-out message or the Paywall.
      if (!isUnauthorizedError(error) && !isForbiddenError(error)) {
        showToast({ message: getMessage(error) });
      }
    },
    [getMessage, showToast],
  );
}
