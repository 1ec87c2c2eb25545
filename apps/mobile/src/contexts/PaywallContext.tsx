import {
  createContext,
  useContext,
  useState,
  type Dispatch,
  type PropsWithChildren,
  type ReactElement,
  type SetStateAction,
} from 'react';
import type { PlaceLookup } from '../types/response.types';
import { useRequiredContext } from './useRequiredContext';

/** Selects the Paywall's headline. */
export type PremiumFeature =
  | 'general'
  | 'placeDetail'
  | 'radius'
  | 'explore'
  | 'planAhead'
  | 'itinerary'
  | 'events'
  | 'guide'
  | 'topics';

export interface PaywallRequest {
  feature: PremiumFeature;
  /** The place whose row or card was tapped. */
  place?: PlaceLookup;
  /** Continues the action that opened the Paywall, once the user has Premium. */
  onUnlocked?: () => void;
}

type SetPaywallRequest = Dispatch<SetStateAction<PaywallRequest | null>>;

// Two contexts, so that opening the Paywall re-renders only the Paywall.
const PaywallRequestContext = createContext<PaywallRequest | null>(null);
const SetPaywallRequestContext = createContext<SetPaywallRequest | null>(null);

export function PaywallProvider({ children }: PropsWithChildren): ReactElement {
  const [request, setRequest] = useState<PaywallRequest | null>(null);
  return (
    <SetPaywallRequestContext value={setRequest}>
      <PaywallRequestContext value={request}>{children}</PaywallRequestContext>
    </SetPaywallRequestContext>
  );
}

/** Null while the Paywall is closed. */
export function usePaywallRequest(): PaywallRequest | null {
  return useContext(PaywallRequestContext);
}

export function useSetPaywallRequest(): SetPaywallRequest {
  return useRequiredContext(SetPaywallRequestContext);
}
