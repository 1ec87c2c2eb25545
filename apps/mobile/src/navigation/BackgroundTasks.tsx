import type { ReactElement } from 'react';
import { useDeviceLocationRefresh } from '../hooks/background/useDeviceLocationRefresh';
import { useNotificationOpening } from '../hooks/background/useNotificationOpening';
import { usePendingPaymentOutcome } from '../hooks/background/usePendingPaymentOutcome';
import { usePlannedTimeConversion } from '../hooks/background/usePlannedTimeConversion';
import { usePremiumExpiry } from '../hooks/background/usePremiumExpiry';
import { usePushTokenSync } from '../hooks/background/usePushTokenSync';
import { usePurchaseListener } from '../hooks/background/usePurchaseListener';
import { useReceiptRetry } from '../hooks/background/useReceiptRetry';
import { useReconnect } from '../hooks/background/useReconnect';
import { useSystemAppearance } from '../hooks/background/useSystemAppearance';
import { useTokenRevocationRetry } from '../hooks/background/useTokenRevocationRetry';
import { useUnconfirmedDeletionReset } from '../hooks/background/useUnconfirmedDeletionReset';
import { useUnitsSync } from '../hooks/background/useUnitsSync';
import { useAccount } from '../hooks/queries/useAccount';
import { OfflinePrefetch } from './OfflinePrefetch';

/** The work that continues on every screen. As its own component, it re-renders no navigator. */
export function BackgroundTasks(): ReactElement {
  useAccount();
  useDeviceLocationRefresh();
  useNotificationOpening();
  usePendingPaymentOutcome();
  usePlannedTimeConversion();
  usePremiumExpiry();
  usePushTokenSync();
  usePurchaseListener();
  useReceiptRetry();
  useReconnect();
  useSystemAppearance();
  useTokenRevocationRetry();
  useUnconfirmedDeletionReset();
  useUnitsSync();
  return <OfflinePrefetch />;
}
