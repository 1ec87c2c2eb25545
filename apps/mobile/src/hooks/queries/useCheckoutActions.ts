import { AccountSchema, type PlanId } from '@cityvane/shared';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { isNotFoundError } from '../../services/request-error';
import { addUnsentReceipts } from '../../store/receipt.slice';
import { cacheAccount } from '../../store/session.thunks';
import { useAppStore } from '../../store/store.hooks';
import type { Billing } from '../../types/billing.types';
import type { Account } from '../../types/response.types';
import {
  getAccountOutcome,
  isStillPending,
  type CheckoutOutcome,
} from '../../utils/checkout.utils';
import { getErrorCode } from '../../utils/error.utils';
import { useReceipts } from './useReceipts';

interface CheckoutActions {
  purchasePlan(billing: Billing, planId: PlanId): Promise<CheckoutOutcome>;
  restorePurchase(billing: Billing): Promise<CheckoutOutcome>;
  /** Resolves to null if the account has neither Premium nor a pending payment. */
  checkStatus(): Promise<CheckoutOutcome | null>;
}

/** The request sequences of `useCheckout`. They need a signed-in user. */
export function useCheckoutActions(): CheckoutActions {
  const httpClient = useHttpClient();
  const { clock } = useDependencies();
  const { dispatch, getState } = useAppStore();
  const { submitReceipt, submitUnsentReceipt, recordPendingPayment } =
    useReceipts();

  async function syncAccount(): Promise<Account> {
    // A refetch of the account query could be cancelled, and would then resolve to the cached account.
    const account = await httpClient.requestData('/me', AccountSchema);
    await dispatch(cacheAccount(account));
    return (await submitUnsentReceipt()) ?? account;
  }

  /** Locks the checkout against other phones, unless the returned account must not be charged. */
  async function startCheckout(): Promise<Account> {
    const account = await syncAccount();
    if (getAccountOutcome(account)) {
      return account;
    }
    try {
      const lockedAccount = await httpClient.requestData(
        '/me/checkout',
        AccountSchema,
        { method: 'POST' },
      );
      await dispatch(cacheAccount(lockedAccount));
      return lockedAccount;
    } catch (error) {
      // Server 1.0.0 has no checkout lock.
      if (isNotFoundError(error)) {
        return account;
      }
      throw error;
    }
  }

  function releaseCheckout(): void {
    // If this fails, the lock expires.
    httpClient
      .sendRequest('/me/checkout', { method: 'DELETE' })
      .catch(() => null);
  }

  async function submitPurchase(): Promise<CheckoutOutcome> {
    try {
      const account = await submitUnsentReceipt();
      return account ? (getAccountOutcome(account) ?? 'expired') : 'unsent';
    } catch (error) {
      return getErrorCode(error) === 'receipt_in_use'
        ? 'receiptInUse'
        : 'unsent';
    }
  }

  async function purchasePlan(
    billing: Billing,
    planId: PlanId,
  ): Promise<CheckoutOutcome> {
    const account = await startCheckout();
    const existingOutcome = getAccountOutcome(account);
    if (existingOutcome) {
      return existingOutcome;
    }
    const pendingSince = getState().pendingPayments[account.id];
    if (isStillPending(pendingSince, clock.getCurrentTime())) {
      return 'pending';
    }
    const result = await billing
      .purchase(planId)
      .catch(() => ({ status: 'paymentFailed' }) as const);
    if (result.status === 'cancelled' || result.status === 'paymentFailed') {
      releaseCheckout();
      return result.status;
    }
    if (result.receipt === null) {
      recordPendingPayment(account.id);
      return 'pending';
    }
    dispatch(addUnsentReceipts({ [account.id]: result.receipt }));
    return submitPurchase();
  }

  async function restorePurchase(billing: Billing): Promise<CheckoutOutcome> {
    if ((await syncAccount()).isPremium) {
      return 'activated';
    }
    const result = await billing
      .restore()
      .catch(() => 'storeUnreachable' as const);
    if (result === null || result === 'storeUnreachable') {
      return result ?? 'nothingToRestore';
    }
    return getAccountOutcome(await submitReceipt(result)) ?? 'expired';
  }

  async function checkStatus(): Promise<CheckoutOutcome | null> {
    return getAccountOutcome(await syncAccount());
  }

  return { purchasePlan, restorePurchase, checkStatus };
}
