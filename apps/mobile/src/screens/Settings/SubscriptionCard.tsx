import { faCrown } from '@fortawesome/free-solid-svg-icons/faCrown';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { CheckoutBanner } from '../../components/CheckoutBanner';
import { InfoRow } from '../../components/InfoRow';
import { SPACING } from '../../constants/theme.constants';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useAccount, useIsSignedIn } from '../../hooks/queries/useAccount';
import { useCheckout } from '../../hooks/queries/useCheckout';
import { useRequirePremium } from '../../hooks/useRequirePremium';
import type { Subscription } from '../../types/response.types';
import { describeSubscription } from '../../utils/subscription.utils';
import { isKeyOf } from '../../utils/type-guard.utils';
import { UnconfirmedPaymentButton } from '../common/UnconfirmedPaymentButton';
import { CancelSubscriptionButton } from './CancelSubscriptionButton';

const NO_SUBSCRIPTION: Subscription = {
  plan: null,
  status: 'none',
  currentPeriodEnd: null,
};

const STATUS_TONES = {
  pending: 'warning',
  active: 'success',
  cancelled: 'warning',
  expired: 'danger',
} as const;

export function SubscriptionCard(): ReactElement | null {
  const { t } = useTranslation();
  const isSignedIn = useIsSignedIn();
  const { data: account } = useAccount();
  if (isSignedIn && !account) {
    return null;
  }

  const subscription = account?.subscription ?? NO_SUBSCRIPTION;
  const { status } = subscription;
  const { name, detail } = describeSubscription(
    subscription,
    account?.billing.isUnverified ?? false,
  );
  return (
    <Card
      title={t('settings.subscription.title')}
      badge={
        isKeyOf(STATUS_TONES, status) && (
          <Badge
            label={t(`settings.subscription.statuses.${status}`)}
            tone={STATUS_TONES[status]}
          />
        )
      }
      style={styles.card}
    >
      <InfoRow icon={faCrown} tone="premium" text={name} caption={detail} />
      {account?.isPremium ? (
        <CancelSubscriptionButton account={account} />
      ) : (
        <PurchaseActions key={account?.id} />
      )}
    </Card>
  );
}

function PurchaseActions(): ReactElement {
  const { t } = useTranslation();
  const { billing } = useDependencies();
  const isSignedIn = useIsSignedIn();
  const requirePremium = useRequirePremium();
  const checkout = useCheckout();
  const { notice, isBusy, isAwaitingConfirmation, restorePurchase } = checkout;
  return (
    <View style={styles.actions}>
      {notice && <CheckoutBanner {...notice} />}
      {isAwaitingConfirmation ? (
        <UnconfirmedPaymentButton checkout={checkout} />
      ) : (
        <AppButton
          label={t('common.seePremium')}
          tone="premium"
          onPress={() => requirePremium('general')}
        />
      )}
      {billing && isSignedIn && !isAwaitingConfirmation && (
        <AppButton
          label={t('paywall.restore')}
          variant="tinted"
          tone="premium"
          isBusy={isBusy}
          onPress={restorePurchase}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { paddingBottom: SPACING.sm },
  actions: { gap: SPACING.sm, paddingVertical: SPACING.sm },
});
