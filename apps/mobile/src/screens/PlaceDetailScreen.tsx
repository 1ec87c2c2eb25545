import { faStoreSlash } from '@fortawesome/free-solid-svg-icons/faStoreSlash';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../components/AppButton';
import { DetailFallback } from '../components/DetailFallback';
import { EmptyState } from '../components/EmptyState';
import { ScreenScrollView } from '../components/ScreenScrollView';
import {
  usePlaceDetail,
  useStoredPlace,
} from '../hooks/queries/usePlaceDetail';
import type { RootScreenProps } from '../navigation/navigation.types';
import { getErrorCode } from '../utils/error.utils';
import { PlannedTimeBar } from './common/PlannedTimeBar';
import { PremiumGate } from './common/PremiumGate';
import { PlacePage } from './PlaceDetail/PlacePage';

type PlaceDetailProps = RootScreenProps<'PlaceDetail'>;

export function PlaceDetailScreen(props: PlaceDetailProps): ReactElement {
  return (
    <PremiumGate feature="placeDetail">
      <PlannedTimeBar />
      <PlaceContent {...props} />
    </PremiumGate>
  );
}

function PlaceContent({ route, navigation }: PlaceDetailProps): ReactElement {
  const { t } = useTranslation();
  const { placeId } = route.params;
  const { data, dataUpdatedAt, error, refetch } = usePlaceDetail(placeId);
  const storedQuery = useStoredPlace(placeId);
  const page = data
    ? { place: data, fetchedAt: dataUpdatedAt }
    : storedQuery.data;

  if (getErrorCode(error) === 'place_not_found') {
    return (
      <ScreenScrollView>
        <EmptyState
          icon={faStoreSlash}
          tone="warning"
          title={t('placeDetail.notFound.title')}
          message={t('placeDetail.notFound.message')}
        >
          <AppButton
            label={t('placeDetail.notFound.action')}
            onPress={navigation.goBack}
          />
        </EmptyState>
      </ScreenScrollView>
    );
  }
  if (!page) {
    return (
      <DetailFallback
        error={storedQuery.isPending ? null : error}
        onRetry={refetch}
      />
    );
  }
  return (
    <PlacePage
      place={page.place}
      isCached={!data || error !== null}
      refetchError={error}
      updatedAt={page.fetchedAt}
    />
  );
}
