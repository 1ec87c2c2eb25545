import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TabHeader, TabScreen } from '../components/TabScreen';
import { useGuide } from '../hooks/queries/useGuide';
import { useSearchLocation } from '../hooks/useSearchLocation';
import { PremiumGate } from './common/PremiumGate';
import { GuideContent } from './Guide/GuideContent';

export function GuideScreen(): ReactElement {
  const { t } = useTranslation();
  const { location } = useSearchLocation();
  const query = useGuide();
  const cityName = query.data?.cityName ?? location?.cityName;

  return (
    <TabScreen>
      <TabHeader title={t('guide.title')} subtitle={cityName ?? undefined} />
      <PremiumGate feature="guide">
        <GuideContent query={query} location={location} />
      </PremiumGate>
    </TabScreen>
  );
}
