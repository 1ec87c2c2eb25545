import { memo, type ReactElement } from 'react';
import { useHasStartupEnded } from '../hooks/background/useHasStartupEnded';
import { useOfflinePrefetch } from '../hooks/background/useOfflinePrefetch';
import { useAccount } from '../hooks/queries/useAccount';

/** Prefetches while an account is signed in, once the first screen has loaded. */
export const OfflinePrefetch = memo(
  function OfflinePrefetch(): ReactElement | null {
    const hasStartupEnded = useHasStartupEnded();
    const { data: account } = useAccount();
    return hasStartupEnded && account ? (
      <AccountPrefetch key={account.id} isPremium={account.isPremium} />
    ) : null;
  },
);

function AccountPrefetch({ isPremium }: { isPremium: boolean }): null {
  useOfflinePrefetch(isPremium);
  return null;
}
