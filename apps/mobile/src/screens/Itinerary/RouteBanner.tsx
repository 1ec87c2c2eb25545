import { faExpand } from '@fortawesome/free-solid-svg-icons/faExpand';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  FULL_BLEED_STYLE,
  HEADER_OVERLAP,
} from '../../components/DetailBanner';
import { Icon } from '../../components/Icon';
import { Touchable } from '../../components/Touchable';
import { RADII, SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useIsShortScreen } from '../../hooks/useIsShortScreen';
import type { ItineraryDraft } from '../../types/itinerary.types';
import { getOuterStops } from '../../utils/itinerary-draft.utils';
import { ForecastBadge } from '../common/ForecastBadge';
import { RouteMap } from '../common/RouteMap';

export function useRouteBannerHeight(): number {
  return useIsShortScreen() ? 216 : 288;
}

/** Not interactive, so that a drag scrolls the page. A tap opens the full map. */
export function RouteBanner({
  draft,
}: {
  draft: ItineraryDraft;
}): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const height = useRouteBannerHeight();
  const showToast = useShowToast();

  function openMap(): void {
    // The map has a copy of the draft, which an Undo would not change.
    showToast(null);
    navigation.navigate('ItineraryMap', { draft });
  }

  return (
    <Touchable
      label={t('itinerary.map.open')}
      onPress={openMap}
      style={[styles.banner, { height }]}
    >
      <View aria-hidden style={[StyleSheet.absoluteFill, styles.map]}>
        <RouteMap
          draft={draft}
          isInteractive={false}
          insets={{ top: SPACING.lg, bottom: HEADER_OVERLAP }}
        />
      </View>
      <View style={styles.overlay}>
        <View style={styles.expandIcon}>
          <Icon icon={faExpand} color="accent" />
        </View>
        <ForecastBadge
          request={draft.request}
          utcOffsetMinutes={
            getOuterStops(draft.stops).firstStop.utcOffsetMinutes
          }
        />
      </View>
    </Touchable>
  );
}

const useStyles = createThemedStyles(colors => ({
  banner: {
    ...FULL_BLEED_STYLE,
    overflow: 'hidden',
    backgroundColor: colors.mapLand,
  },
  map: { pointerEvents: 'none' },
  overlay: {
    flexDirection: 'row-reverse',
    flexWrap: 'wrap',
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    padding: SPACING.sm,
  },
  expandIcon: {
    padding: SPACING.sm,
    borderRadius: RADII.button,
    backgroundColor: colors.card,
    boxShadow: `0 2px 8px ${colors.shadow}`,
  },
}));
