import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { RADII, type Tone } from '../constants/theme.constants';
import { useAppTheme } from '../contexts/ThemeContext';
import { useIsLargeText } from '../hooks/useIsLargeText';
import type { CityEvent } from '../types/response.types';
import { getLocalEnd, getLocalStart } from '../utils/event-time.utils';
import { formatDate } from '../utils/time.utils';
import { AppText } from './AppText';
import { DATE_TILE_SIZE, DateTile } from './DateTile';

interface EventTileProps {
  event: CityEvent;
  hasStarted: boolean;
  tone: Tone;
}

/** The event's image above its date, else the date alone. Large text leaves no room for both. */
export function EventTile({
  event,
  hasStarted,
  tone,
}: EventTileProps): ReactElement {
  const { t } = useTranslation();
  const { colors } = useAppTheme();
  const isLargeText = useIsLargeText();
  const [failedUrl, setFailedUrl] = useState<string | null>(null);
  const { imageUrl, isOngoing } = event;

  if (imageUrl === null || imageUrl === failedUrl || isLargeText) {
    return isOngoing && hasStarted ? (
      <DateTile
        date={getLocalEnd(event)}
        tone={tone}
        caption={t('events.time.until')}
      />
    ) : (
      <DateTile date={getLocalStart(event)} tone={tone} />
    );
  }
  return (
    <View style={[styles.tile, { backgroundColor: colors[`${tone}Tint`] }]}>
      <Image
        // A recycled card would show the previous event's image until this one loads.
        key={imageUrl}
        testID="event-thumbnail"
        source={{ uri: imageUrl }}
        resizeMethod="resize"
        onError={() => setFailedUrl(imageUrl)}
        style={styles.image}
      />
      {!isOngoing && (
        <AppText variant="badge" color={tone} style={styles.date}>
          {formatDate(getLocalStart(event), 'date')}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  tile: { ...DATE_TILE_SIZE, overflow: 'hidden', borderRadius: RADII.image },
  image: { flex: 1 },
  date: { paddingVertical: 2, textAlign: 'center' },
});
