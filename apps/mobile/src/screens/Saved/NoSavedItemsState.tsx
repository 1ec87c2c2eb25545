import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import { faCalendarDays } from '@fortawesome/free-solid-svg-icons/faCalendarDays';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { EmptyState } from '../../components/EmptyState';
import { ScreenScrollView } from '../../components/ScreenScrollView';
import { useIsPremium } from '../../hooks/queries/useAccount';
import { useRequirePremium } from '../../hooks/useRequirePremium';
import { useStartItinerary } from '../../hooks/useStartItinerary';
import type { SavedKind } from '../../utils/saved-list.utils';

const ICON_BY_KIND = {
  places: faBookmark,
  events: faCalendarDays,
  itineraries: faRoute,
};

export function NoSavedItemsState({ kind }: { kind: SavedKind }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isPremium = useIsPremium();
  const requirePremium = useRequirePremium();
  const startItinerary = useStartItinerary();
  const actionByKind = {
    places: () => navigation.navigate('Main', { screen: 'HomeTab' }),
    events: () => navigation.navigate('Main', { screen: 'Events' }),
    itineraries: startItinerary,
  };
  return (
    <ScreenScrollView>
      <EmptyState
        icon={ICON_BY_KIND[kind]}
        title={t(`saved.${kind}.emptyTitle`)}
        message={t(
          isPremium
            ? `saved.${kind}.emptyMessage`
            : `saved.${kind}.freeMessage`,
        )}
      >
        {isPremium ? (
          <AppButton
            label={t(`saved.${kind}.action`)}
            onPress={actionByKind[kind]}
          />
        ) : (
          <AppButton
            label={t('common.seePremium')}
            tone="premium"
            onPress={() => requirePremium('general')}
          />
        )}
      </EmptyState>
    </ScreenScrollView>
  );
}
