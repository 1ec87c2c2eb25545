import { faBell } from '@fortawesome/free-solid-svg-icons/faBell';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { InfoRow } from '../../components/InfoRow';
import { PremiumBadge } from '../../components/PremiumBadge';
import { useIsPremium } from '../../hooks/queries/useAccount';
import { useRequirePremium } from '../../hooks/useRequirePremium';
import { RowCard } from './RowCard';

export function NotificationsCard(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isPremium = useIsPremium();
  const requirePremium = useRequirePremium();
  return (
    <RowCard
      title={t('settings.notifications.title')}
      badge={!isPremium && <PremiumBadge />}
    >
      <InfoRow
        icon={faBell}
        tone="premium"
        text={t('settings.notifications.topics')}
        caption={t('settings.notifications.topicsHint')}
        onPress={() =>
          requirePremium('topics', () => navigation.navigate('Topics'))
        }
      />
    </RowCard>
  );
}
