import { faBookmark as faBookmarkOutline } from '@fortawesome/free-regular-svg-icons/faBookmark';
import { faArrowUpFromBracket } from '@fortawesome/free-solid-svg-icons/faArrowUpFromBracket';
import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import { faDiamondTurnRight } from '@fortawesome/free-solid-svg-icons/faDiamondTurnRight';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { IconButton } from '../../components/IconButton';
import { SPACING } from '../../constants/theme.constants';
import { useDependencies } from '../../contexts/DependenciesContext';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useSetPlaceSaved } from '../../hooks/queries/useSavedPlaces';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import type { PlaceDetail } from '../../types/response.types';
import { toPlaceSubject } from '../../utils/itinerary-stop.utils';
import { getDirectionsUrl, getWebMapUrl } from '../../utils/link.utils';
import { AddToItineraryButton } from '../common/AddToItineraryButton';

export function PlaceActions({ place }: { place: PlaceDetail }): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { system } = useDependencies();
  const { openSystemUrl } = useOpenUrl();
  const showToast = useShowToast();
  const isLargeText = useIsLargeText();
  const mutation = useSetPlaceSaved();
  const isSaved = mutation.isPending
    ? mutation.variables.isSaved
    : place.isSaved;

  function sharePlace(): void {
    const lines = [
      place.name,
      place.englishName,
      place.address,
      getWebMapUrl(place),
    ];
    system
      .shareText({
        title: place.name,
        message: lines.filter(Boolean).join('\n'),
      })
      .catch(() => showToast({ message: t('placeDetail.shareFailed') }));
  }

  return (
    <View style={styles.actions}>
      <AppButton
        label={t('placeDetail.directions')}
        icon={faDiamondTurnRight}
        onPress={() => openSystemUrl(getDirectionsUrl(place, place.name))}
        style={isLargeText ? styles.fullWidth : styles.directions}
      />
      <IconButton
        icon={isSaved ? faBookmark : faBookmarkOutline}
        label={t(isSaved ? 'placeDetail.unsave' : 'placeDetail.save')}
        onPress={() =>
          mutation.mutate({ placeId: place.id, isSaved: !isSaved })
        }
        style={styles.iconButton}
      />
      <IconButton
        icon={faArrowUpFromBracket}
        label={t('placeDetail.share')}
        onPress={sharePlace}
        style={styles.iconButton}
      />
      <AddToItineraryButton
        subject={toPlaceSubject(place)}
        style={styles.fullWidth}
      />
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  directions: { flexGrow: 8 },
  fullWidth: { width: '100%' },
  iconButton: { flexGrow: 1, backgroundColor: colors.accentTint },
}));
