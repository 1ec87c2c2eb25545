import {
  MINUTE_MS,
  type PurchaseReceipt,
  type ReceiptStatus,
} from '@cityvane/shared';
import { acquireCheckoutLock } from '../../db/repositories/checkout-lock.repository';
import { listClaims, saveClaim } from '../../db/repositories/claim.repository';
import {
  findPurchaseOwnerId,
  listPurchases,
  markPurchaseCancelled,
  summarizePurchases,
} from '../../db/repositories/purchase.repository';
import type {
  AppDependencies,
  CoreDependencies,
} from '../../types/dependency.types';
import { ApiError } from '../../utils/api-error';
import {
  isRenewing,
  requiresStoreCancellation,
} from '../../utils/subscription.utils';
import { callProvider } from './billing-provider.service';
import { syncSubscription } from './billing-sync.service';
import {
  runInUserTransaction,
  type AuthenticatedUser,
} from './session.service';

/** Each claim costs one provider call per check. */
const MAX_CLAIM_COUNT = 20;

/** Frees the checkout if the phone that started it never reports the result. */
const CHECKOUT_LOCK_DURATION_MS = 15 * MINUTE_MS;

function requireBillingProvider({ billingProvider }: AppDependencies): void {
  if (!billingProvider) {
    throw new ApiError(
      503,
      'billing_unavailable',
      'This server has no billing provider',
    );
  }
}

/** Reserves the account's checkout for the calling session, so that two phones cannot both pay. */
export async function startCheckout(
  dependencies: AppDependencies,
  { id: userId, sessionTokenHash }: AuthenticatedUser,
): Promise<void> {
  const { database, clock } = dependencies;
  requireBillingProvider(dependencies);
  const now = clock.getCurrentTime();
  const expiresAt = new Date(now.getTime() + CHECKOUT_LOCK_DURATION_MS);
  const isAcquired = await runInUserTransaction(database, userId, transaction =>
    acquireCheckoutLock(
      transaction,
      { userId, sessionTokenHash, expiresAt },
      now,
    ),
  );
  if (!isAcquired) {
    throw new ApiError(
      409,
      'checkout_in_progress',
      'Another session of this account has started a checkout',
    );
  }
}

function recordClaim(
  { database, clock }: CoreDependencies,
  userId: string,
  receipt: PurchaseReceipt,
): Promise<void> {
  return runInUserTransaction(database, userId, async transaction => {
    await saveClaim(transaction, userId, receipt, clock.getCurrentTime());
    if ((await listClaims(transaction, userId)).length > MAX_CLAIM_COUNT) {
      throw new ApiError(
        409,
        'too_many_receipts',
        `An account can have at most ${MAX_CLAIM_COUNT} unconfirmed receipts`,
      );
    }
  });
}

/** Records a purchased or restored receipt as a claim, and asks the provider to confirm it. */
export async function submitReceipt(
  dependencies: AppDependencies,
  userId: string,
  receipt: PurchaseReceipt,
): Promise<ReceiptStatus> {
  const { database } = dependencies;
  requireBillingProvider(dependencies);
  await recordClaim(dependencies, userId, receipt);
  const checkedClaims = await syncSubscription(dependencies, userId);
  const checkedClaim = checkedClaims.find(
    claim => claim.receipt === receipt.providerRef,
  );
  // The claim is missing if a concurrent request has confirmed it.
  const purchase = checkedClaim
    ? checkedClaim.result
    : await callProvider(dependencies, 'verifyReceipt', receipt.providerRef);
  if (purchase === null || purchase === 'failed') {
    return 'unconfirmed';
  }
  const ownerId = await findPurchaseOwnerId(database, purchase.providerRef);
  if (ownerId !== null && ownerId !== userId) {
    throw new ApiError(
      409,
      'receipt_in_use',
      'providerRef belongs to another account',
    );
  }
  // A queued cancellation can complete between the provider's answer and the change of owner.
  await syncSubscription(dependencies, userId);
  return 'confirmed';
}

async function cancelPurchase(
  dependencies: AppDependencies,
  providerRef: string,
): Promise<void> {
  requireBillingProvider(dependencies);
  const result = await callProvider(
    dependencies,
    'cancelSubscription',
    providerRef,
  );
  if (result === 'failed') {
    throw new ApiError(
      503,
      'billing_unavailable',
      'The billing provider did not confirm the cancellation',
    );
  }
  await markPurchaseCancelled(dependencies.database, providerRef);
}

/** Stops each renewal that the server can stop, and keeps the paid periods. Throws 409 if one remains. */
export async function cancelSubscription(
  dependencies: AppDependencies,
  userId: string,
): Promise<void> {
  const { database } = dependencies;
  await syncSubscription(dependencies, userId);
  const purchases = await listPurchases(database, userId);
  await Promise.all(
    purchases
      .filter(purchase => isRenewing(purchase) && purchase.canServerCancel)
      .map(purchase => cancelPurchase(dependencies, purchase.providerRef)),
  );
  await summarizePurchases(database, userId);
  if (purchases.some(requiresStoreCancellation)) {
    throw new ApiError(
      409,
      'store_cancellation_required',
      'A purchase of this account can only be cancelled in its store',
    );
  }
}
