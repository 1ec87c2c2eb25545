import { getDistanceM } from '@cityvane/shared';
import { faStoreSlash } from '@fortawesome/free-solid-svg-icons/faStoreSlash';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { PlaceRow, usePlaceTileSize } from '../../components/PlaceRow';
import { RADII, SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useOpenPlace } from '../../hooks/useOpenPlace';
import { useReferenceTime } from '../../hooks/useReferenceTime';
import { useSearchPoint } from '../../hooks/useSearchPoint';
import type { SavedPlace } from '../../types/response.types';

interface SavedPlaceRowProps {
  savedPlace: SavedPlace;
  isCached: boolean;
  hasDistance: boolean;
  removeButton: ReactElement;
}

export function SavedPlaceRow({
  savedPlace,
  isCached,
  hasDistance,
  removeButton,
}: SavedPlaceRowProps): ReactElement {
  const { t } = useTranslation();
  const tileSize = usePlaceTileSize();
  const styles = useStyles();
  const point = useSearchPoint();
  const referenceTime = useReferenceTime();
  const openPlace = useOpenPlace();
  const { name, place } = savedPlace;
  const trailing = <View style={styles.removeButton}>{removeButton}</View>;

  if (place) {
    return (
      <PlaceRow
        place={{
          ...place,
          distanceM: point && hasDistance ? getDistanceM(point, place) : null,
        }}
        referenceTime={referenceTime}
        isCached={isCached}
        onPress={openPlace}
        trailing={trailing}
      />
    );
  }
  return (
    <View style={styles.unlistedRow}>
      <View
        style={[styles.unlistedTile, { width: tileSize, height: tileSize }]}
      >
        <Icon icon={faStoreSlash} size={24} color="textMuted" />
      </View>
      <View accessible style={styles.texts}>
        <AppText variant="rowTitle" color="textMuted">
          {name}
        </AppText>
        <AppText color="textMuted">{t('saved.notListed')}</AppText>
      </View>
      {trailing}
    </View>
  );
}

const useStyles = createThemedStyles(colors => ({
  // Aligns the icon, not its touch target, with the gutter.
  removeButton: { marginRight: -SPACING.md },
  unlistedRow: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: SPACING.gutter,
  },
  unlistedTile: {
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.image,
    backgroundColor: colors.surface,
  },
  texts: { flex: 1 },
}));
