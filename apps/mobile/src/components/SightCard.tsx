import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { RADII, SPACING } from '../constants/theme.constants';
import { createThemedStyles } from '../contexts/ThemeContext';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { useIsNarrowScreen } from '../hooks/useIsNarrowScreen';
import type { Sight } from '../types/response.types';
import { AppText } from './AppText';
import { SightPicture } from './SightCard/SightPicture';
import { Touchable } from './Touchable';

const CARD_WIDTH = 144;
/** Leaves part of a third card visible, which shows that the row scrolls. */
const NARROW_CARD_WIDTH = 134;
const LARGE_TEXT_CARD_WIDTH = 240;
/** The longest title sets the height of the whole row. */
const TITLE_LINE_COUNT = 2;
const RANK_BADGE_SIZE = 26;

interface SightCardProps {
  /** A place row is accepted too. */
  sight: Sight;
  /** Starts at 1. Without it, the card has no number. */
  rank?: number;
  onPress(placeId: string): void;
}

export const SightCard = memo(function SightCard({
  sight,
  rank,
  onPress,
}: SightCardProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const isLargeText = useIsLargeText();
  const defaultWidth = useIsNarrowScreen() ? NARROW_CARD_WIDTH : CARD_WIDTH;
  const width = isLargeText ? LARGE_TEXT_CARD_WIDTH : defaultWidth;

  const title = sight.englishName ?? sight.name;
  const credit = sight.thumbnail?.credit
    ? t('placeDetail.photos.credit', { credit: sight.thumbnail.credit })
    : null;
  const labelParts = [
    rank && t('guide.sightRank', { rank }),
    title,
    sight.typeLabel,
    credit,
  ];

  return (
    <Touchable
      testID="sight-card"
      label={labelParts.filter(Boolean).join(', ')}
      onPress={() => onPress(sight.id)}
      style={{ width }}
    >
      <SightPicture sight={sight} />
      {rank !== undefined && (
        <View style={styles.rank}>
          <AppText variant="compactLabel">{rank}</AppText>
        </View>
      )}
      <AppText
        variant="label"
        numberOfLines={isLargeText ? undefined : TITLE_LINE_COUNT}
        style={styles.title}
      >
        {title}
      </AppText>
      <AppText variant="caption" color="textMuted">
        {sight.typeLabel}
      </AppText>
      {credit !== null && (
        <AppText variant="credit" color="textMuted" style={styles.credit}>
          {credit}
        </AppText>
      )}
    </Touchable>
  );
});

const useStyles = createThemedStyles(colors => ({
  rank: {
    position: 'absolute',
    top: SPACING.sm,
    start: SPACING.sm,
    alignItems: 'center',
    minWidth: RANK_BADGE_SIZE,
    paddingHorizontal: SPACING.sm,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.chip,
    backgroundColor: colors.background,
  },
  title: { marginTop: SPACING.sm },
  credit: { marginTop: SPACING.xs },
}));
